/** A job board's Share button puts a line or two around its link. */
const LONGEST_MESSAGE = 200;

/** The link in a text that is only a link, or a short message with one. */
export function linkIn(text: string): string | undefined {
  const [link, another] = text.match(/\bhttps?:\/\/[^\s<>"]+/gi) ?? [];
  if (!link || another || text.trim().length - link.length > LONGEST_MESSAGE) return undefined;
  return link.replace(link.includes('(') ? /[.,;!?]{1,3}$/ : /[.,;!?)]{1,3}$/, '');
}
