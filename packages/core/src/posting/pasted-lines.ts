import { withLineBreaks } from './lost-breaks';

export const BULLET = /^\s*(?:[-–—*•·>+#]+|o\s|\(?\d{1,2}[.)]\s|\(?[a-z][.)]\s)\s*/;

/** Pictures that stand for bullets: emoji, keycaps, arrows, and the symbols that Word keeps in private fonts. */
const PICTURES =
  /(?:\d\u20E3|[\u2190-\u21FF\u2300-\u23FF\u25A0-\u27BF\u2B00-\u2BFF\uE000-\uF8FF]|[\uD83C-\uD83E][\uDC00-\uDFFF])+/g;
const INVISIBLE = /[\p{Cf}\uFE00-\uFE0F]/gu;
/** Social networks have no bold, so their posts use Unicode's mathematical letters. */
const STYLED_LETTERS = /(?:\uD835[\uDC00-\uDFFF])+/g;

/** Text in plain letters, with "•" for every picture. Some job boards leak their markup, which goes too. */
const inPlainText = (pasted: string): string =>
  pasted
    .replace(/\r\n?/g, '\n')
    .replace(/<\/?(?:p|div|br|li|ul|ol|h\d) ?\/?>/gi, '\n')
    .replace(/<\/?(?:b|i|u|em|strong|span)>|\*\*/gi, '')
    .replaceAll('&nbsp;', ' ')
    .replaceAll('&amp;', '&')
    .replace(INVISIBLE, '')
    .replace(STYLED_LETTERS, (letters) => letters.normalize('NFKC'))
    .replace(PICTURES, '•')
    .replace(/[^\S\n]+/g, ' ')
    .replace(/ ?\n ?/g, '\n');

/** Joins lines that were wrapped in mid-sentence, as text copied from a PDF or an e-mail is. */
const unwrap = (text: string): string => text.replace(/\n(?=[a-z]{2})(?<=[^\n]{50}[a-z,]\n)/g, ' ');

/** A posting's lines as its writer meant them, whatever copying did to it. Blank lines are kept. */
export const pastedLines = (pasted: string): string[] =>
  withLineBreaks(unwrap(inPlainText(pasted)))
    .split('\n')
    .map((line) => line.trim());
