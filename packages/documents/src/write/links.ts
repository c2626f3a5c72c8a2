/** Stricter than what a resume may print: only what is safe in a `mailto:` link and valid in JSON Resume. */
const EMAIL = /^[\w.+'-]+@[a-z\d-]+(\.[a-z\d-]+)+$/i;
const WEB_ADDRESS = /^(https?:\/\/)?[a-z\d-]+(\.[a-z\d-]+)+(:\d+)?([/?#]\S*)?$/i;
/** In running text "Node.js" is no address, so one needs a scheme, "www." or a well-known ending and a path. */
const PLAINLY_AN_ADDRESS = /^(https?:\/\/|www\.|[a-z\d.-]+\.(com|org|dev|edu|gov)\/)/;
/** As in "Portfolio: example.org". */
const LABEL = /^[a-z ]+: +/i;
/** A percent sign that starts no escape, or a character that a URL cannot hold. */
const NEEDS_ESCAPING = /%(?![\da-f]{2})|[^\w%:/?#@!$&'()*+,;=.~-]/giu;
/** Without the brackets and stops around it. */
const BARE_WORD = /[a-z\d](?:[^\s()<>]*[\p{L}\d/])?/giu;

export const isEmail = (text: string): boolean => EMAIL.test(text);

export const emailLink = (text: string): string | undefined => (isEmail(text) ? `mailto:${text}` : undefined);

export function phoneLink(text: string): string | undefined {
  // "+44 (0)20" is dialed without the zero.
  const number = text.replace('(0)', '').replace(/[\s().–-]/g, '');
  return /^\+?\d{7,15}$/.test(number) ? `tel:${number}` : undefined;
}

/** Only web addresses become links, never `javascript:` or `file:`. */
export function webLink(labeled: string): string | undefined {
  const text = labeled.replace(LABEL, '');
  if (!WEB_ADDRESS.test(text)) return undefined;
  const escaped = text.replace(NEEDS_ESCAPING, encodeURIComponent);
  return /^https?:\/\//i.test(text) ? escaped : `https://${escaped}`;
}

/** Cuts running text into plain stretches and the web addresses between them. */
export function withLinks(text: string): { text: string; link?: string }[] {
  const stretches: { text: string; link?: string }[] = [];
  let end = 0;
  for (const { 0: word, index } of text.matchAll(BARE_WORD)) {
    const link = PLAINLY_AN_ADDRESS.test(word) && webLink(word);
    if (!link) continue;
    stretches.push({ text: text.slice(end, index) }, { text: word, link });
    end = index + word.length;
  }
  return [...stretches, { text: text.slice(end) }].filter((stretch) => stretch.text);
}

interface Stretch {
  text: string;
  link?: string;
}

/** Makes each label a link, where it first stands. */
export function withHyperlinks<T extends Stretch>(
  stretches: T[],
  links: { label: string; url: string }[],
): T[] {
  return links.reduce((all, { label, url }) => {
    const link = webLink(url);
    const holder = all.find((stretch) => !stretch.link && stretch.text.includes(label));
    if (!link || !holder) return all;
    const at = holder.text.indexOf(label);
    const parts = [
      { ...holder, text: holder.text.slice(0, at) },
      { ...holder, text: label, link },
      { ...holder, text: holder.text.slice(at + label.length) },
    ];
    return all.flatMap((stretch) => (stretch === holder ? parts.filter(({ text }) => text) : stretch));
  }, stretches);
}
