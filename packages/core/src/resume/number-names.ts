// Tells the numbers that name something (a date, a version, S3, 401(k)) from those that count something.
import { LABELS, LINKING_WORDS, SET_PHRASE_ENDS, WEAK_LABELS } from './languages/en/figure-words';
import { isMonthName } from './months';
import { isDigits, pastHyphen, textAt, type Piece } from './numerals';

/** The pieces from `first` up to, but not including, `next`. */
interface NumberSpan {
  pieces: Piece[];
  first: number;
  next: number;
}

const DATE_LEADS = ['in', 'since', 'the', 'until', 'during', 'fy', 'spring', 'summer', 'fall', 'winter'];
const NAMED_NUMBERS = ['911', '1099', '1040', '941', '360'];
/** Retirement plans, charities, company filings, phone numbers, 24/7 and the like, from their first digit. */
const NAMED_FORMS =
  /^(?:40[13] ?\(?[kb]\b|\d{3} ?\([a-z]\)|(?:10|8)-[kq]\b|24[/x-]7|1[:-](?:on-)?1\b|\d{3}\)?[ .-]\d{3}[.-]\d{4})/;

const isWord = (text: string) => text.toUpperCase() !== text;
const isYear = (text: string) => /^(?:19[5-9]|20[0-4])\d$/.test(text);
const isMonth = (piece: Piece | undefined) => piece !== undefined && piece.capital && isMonthName(piece.text);

/** Whether one of the next words is a plural, as in "30 new clients". */
function pluralFollows({ pieces, next }: NumberSpan): boolean {
  for (const { text } of pieces.slice(next, next + 3)) {
    if (!isWord(text) || LINKING_WORDS.has(text)) return false;
    if (/[^s]s$|^(?:people|staff|children)$/.test(text)) return true;
  }
  return false;
}

function isDate(span: NumberSpan): boolean {
  const { pieces, first, next } = span;
  const before = textAt(pieces, first - 1);
  if (isMonth(pieces[first - 1]) || isMonth(pieces[next]) || before === "'" || before === '’') return true;
  if (isYear(textAt(pieces, first)) || (next > first + 1 && isYear(textAt(pieces, next - 1)))) {
    const isRound = Number(textAt(pieces, next - 1)) % 50 === 0;
    const counts = textAt(pieces, next) === '+' || (isRound && pluralFollows(span));
    return DATE_LEADS.includes(before) || !counts;
  }
  return ['a.', 'p.'].includes(textAt(pieces, next) + textAt(pieces, next + 1));
}

function isLabeled(span: NumberSpan): boolean {
  const { pieces, first } = span;
  const label = pieces[first - 1];
  if (!label || !isWord(label.text)) return false;
  if (LABELS.has(label.text) && !WEAK_LABELS.has(label.text)) return true;
  const opensSentence = first === 1 || !isWord(textAt(pieces, first - 2));
  const isName =
    label.capital && !opensSentence && !LINKING_WORDS.has(label.text) && !/(?:ed|ing)$/.test(label.text);
  return (isName || WEAK_LABELS.has(label.text)) && !pluralFollows(span);
}

/** For a number with no unit: whether its neighbors show it to be a date, a version or part of a name. */
export function isNameOrDate(span: NumberSpan): boolean {
  const { pieces, first, next } = span;
  const written = textAt(pieces, first);
  const after = pieces[next];
  if (after?.joined && isWord(after.text)) return true;
  if (SET_PHRASE_ENDS.has(textAt(pieces, pastHyphen(pieces, next)))) return true;
  if (!isDigits(written)) return (written === 'one' && next === first + 1) || isLabeled(span);
  const numbersAList = first === 0 && ['.', ')'].includes(textAt(pieces, next));
  if (numbersAList || /^0\d/.test(written)) return true;
  if (NAMED_NUMBERS.includes(written) && (written !== '360' || !pluralFollows(span))) return true;
  return isDate(span) || isLabeled(span);
}

/** Whether a number hangs on what comes before it: S3, COVID-19, the end of a date. */
export function continuesName(pieces: Piece[], index: number): boolean {
  if (!pieces[index]?.joined) return false;
  const before = textAt(pieces, index - 1);
  if (isWord(before)) return true;
  const stem = pieces[index - 1]?.joined ? textAt(pieces, index - 2) : '';
  if (before === '-') return isDigits(stem) || (isWord(stem) && !['top', 'sub', 'to'].includes(stem));
  if (before === '(') return stem === ')';
  return ('/:'.includes(before) && isDigits(stem)) || (before === '.' && stem === 'v');
}

/** The length of the set form, such as 401(k) or a phone number, that the text opens with; 0 for none. */
export const namedFormLength = (text: string): number =>
  NAMED_FORMS.exec(text.toLowerCase())?.[0].length ?? 0;
