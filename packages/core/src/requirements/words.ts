import { isFunctionWord, tokenize, type Token, type WordSet } from '../text';

/** The words of a phrase that carry its meaning. */
export const tellingWords = (phrase: string, empty?: WordSet): Token[] =>
  tokenize(phrase).filter(({ key }) => !isFunctionWord(key) && !/^\d+$/.test(key) && !empty?.has(key));

/** Where a phrase's own words begin and end, inside the marks and the small or `empty` words around it. */
export function boundsOf(phrase: string, empty?: WordSet): [start: number, end: number] {
  const words = tokenize(phrase).filter(
    ({ text, key, gap }) =>
      !empty?.has(key) && (!isFunctionWord(key) || text === text.toUpperCase() || gap === '-'),
  );
  const end = words.at(-1)?.end ?? 0;
  return [words[0]?.start ?? 0, end && phrase[end] === '"' ? end + 1 : end];
}

const ENDING = /(?:ant|ancy|ing|ory|or|erial|er|ement|ion|ure|ural|ician|ical|istry|ist)$/;

/** One word in two forms. "Accounting" and "accountant" are, which "account" and "accounting" are not. */
const areAkin = (a: Token, b: Token): boolean =>
  a.stem === b.stem ||
  (a.key.length > 5 &&
    ENDING.test(a.key) &&
    ENDING.test(b.key) &&
    a.key.replace(ENDING, '') === b.key.replace(ENDING, ''));

export const holdsWord = (tokens: readonly Token[], word: Token): boolean =>
  tokens.some((token) => areAkin(token, word));

/** "A, B or C", cut short where the list is long. */
export function eitherOf(items: string[]): string {
  if (items.length > 4) return `${items.slice(0, 3).join(', ')} or another that it lists`;
  return items.length > 1 ? `${items.slice(0, -1).join(', ')} or ${items.at(-1)}` : (items[0] ?? '');
}

/** At most this many words, with an ellipsis for the rest. */
export function clipped(text: string, most: number): string {
  const cut = tokenize(text)[most];
  return cut ? `${text.slice(0, cut.start).replace(/\W+$/, '')}…` : text;
}

/** The choices of a list. "Civil or mechanical engineering" offers civil engineering too. */
export function choicesIn(list: string): string[] {
  const choices = list
    .split(/\s*(?:,|;|\/|\b(?:and\/)?or\b)\s*/i)
    .map((choice) => choice.replace(/^(?:(?:and|in|an?|the)\s+)+/i, '').trim())
    .filter(Boolean);
  return choices.map((choice, at) => {
    const isAdjective = /^[a-z]+(?:al|il|ic|ary)$/i.test(choice);
    const shared = isAdjective && choices.slice(at + 1).find((next) => next.includes(' '));
    return shared ? `${choice} ${shared.split(' ').at(-1)}` : choice;
  });
}
