import { DENOMINATORS, NUMBER_WORDS, SCALE_LETTERS, SCALE_WORDS } from './languages/en/figure-words';

/** A run of digits, a run of letters, or one mark. */
export interface Piece {
  /** In lower case. */
  text: string;
  capital: boolean;
  /** No space parts it from the piece before. */
  joined: boolean;
  start: number;
  end: number;
}

export interface Numeral {
  value: number;
  /** The index of the first piece after it. */
  next: number;
  /** The thousand or million that it ended in; 1 for none. */
  scale: number;
}

export type AmountKind = 'money' | 'plain';

const PIECE = /\d+(?:[.,]\d+|[\u00a0\u2009\u202f]\d{3}(?!\d))*|\p{L}+|\S/gu;
const DASHES = '‐‑‒–—−';

export function piecesOf(text: string): Piece[] {
  const pieces: Piece[] = [];
  let previousEnd = -1;
  for (const written of text.match(PIECE) ?? []) {
    const start = text.indexOf(written, previousEnd);
    const lower = written.toLowerCase();
    pieces.push({
      text: lower.length === 1 && DASHES.includes(lower) ? '-' : lower,
      capital: written[0] !== lower[0],
      joined: start === previousEnd,
      start,
      end: start + written.length,
    });
    previousEnd = start + written.length;
  }
  return pieces;
}

export const textAt = (pieces: Piece[], index: number): string => pieces[index]?.text ?? '';

export const isDigits = (text: string): boolean => text >= '0' && text < ':';

/** Steps over the hyphen of "12-bed" or "twenty-five". */
export const pastHyphen = (pieces: Piece[], index: number): number =>
  textAt(pieces, index) === '-' && pieces[index]?.joined ? index + 1 : index;

/** NaN for a version such as 3.1.4. */
function valueOfDigits(digits: string): number {
  if (/^\d+,\d{1,2}$/.test(digits)) return Number(digits.replace(',', '.'));
  if (/^\d{1,3}(\.\d{3}){2,}$/.test(digits)) return Number(digits.replaceAll('.', ''));
  return Number(digits.replace(/[,\s]/g, ''));
}

/** Rounds away the noise of binary fractions: 1.1 × 1000 is 1100. */
export const scaled = (value: number, scale: number): number => Number((value * scale).toPrecision(15));

function readDigits(pieces: Piece[], index: number, kind: AmountKind): Numeral | undefined {
  const value = valueOfDigits(textAt(pieces, index));
  if (!Number.isFinite(value)) return undefined;
  const at = pastHyphen(pieces, index + 1);
  const suffix = pieces[at];
  // 5M is five million; 5 m and 5mm are lengths unless they are money.
  const takesLetter =
    suffix &&
    at === index + 1 &&
    (kind === 'money' || (suffix.joined && (suffix.capital || suffix.text !== 'mm')));
  const scale =
    SCALE_WORDS.get(textAt(pieces, at).replace(/s$/, '')) ??
    (takesLetter ? SCALE_LETTERS.get(suffix.text) : undefined);
  return scale ? { value: scaled(value, scale), next: at + 1, scale } : { value, next: index + 1, scale: 1 };
}

function readWords(pieces: Piece[], index: number): Numeral | undefined {
  let total = 0;
  let group = 0;
  let scale = 1;
  let next = index;
  /** The next number word must be below this: "twenty five" is one number and "two five" is two. */
  let room = 100;
  let ceiling = Infinity;
  for (let at = index; ; at = pastHyphen(pieces, next)) {
    if (scale >= 100 && textAt(pieces, at) === 'and') at += 1;
    const small = NUMBER_WORDS.get(textAt(pieces, at));
    const large =
      at > index && textAt(pieces, at - 1) === 'and' ? undefined : SCALE_WORDS.get(textAt(pieces, at));
    if (small !== undefined && small < room) {
      group += small;
      room = small >= 20 ? 10 : 0;
      scale = 1;
    } else if (large && (large > 100 ? large < ceiling : group < 100)) {
      group = (group || 1) * large;
      if (large > 100) [total, group, ceiling] = [total + group, 0, large];
      room = large === 12 ? 0 : 100;
      scale = large;
    } else break;
    next = at + 1;
  }
  return next > index ? { value: total + group, next, scale } : undefined;
}

/** Reads the number that starts at a piece: 1,200, 2.5M, twenty-five, a dozen, half a million. */
export function readNumeral(pieces: Piece[], index: number, kind: AmountKind): Numeral | undefined {
  const word = textAt(pieces, index);
  if (isDigits(word)) return readDigits(pieces, index, kind);
  if (word === 'a')
    return SCALE_WORDS.has(textAt(pieces, index + 1)) ? readWords(pieces, index + 1) : undefined;
  if (word !== 'half') return readWords(pieces, index);
  const at = textAt(pieces, index + 1) === 'a' ? index + 2 : pastHyphen(pieces, index + 1);
  const scale = SCALE_WORDS.get(textAt(pieces, at));
  return scale ? { value: scale / 2, next: at + 1, scale } : undefined;
}

/** Reads "halved", "by half", "by a third" or "two-thirds", as a percentage. */
export function readFraction(pieces: Piece[], index: number): Numeral | undefined {
  const word = textAt(pieces, index);
  const before = textAt(pieces, index - 1);
  const isHalf =
    word === 'halved' ||
    word === 'halving' ||
    (word === 'half' &&
      !['first', 'second'].includes(before) &&
      (['by', 'in'].includes(before) || ['of', 'the'].includes(textAt(pieces, index + 1))));
  if (isHalf) return { value: 50, next: index + 1, scale: 1 };

  const numerator = word === 'a' ? 1 : NUMBER_WORDS.get(word);
  if (!numerator) return undefined;
  const at = pastHyphen(pieces, index + 1);
  const denominator = DENOMINATORS.get(textAt(pieces, at).replace(/s$/, ''));
  const isShare = before === 'by' || textAt(pieces, at + 1) === 'of' || (at > index + 1 && word !== 'a');
  if (!denominator || numerator >= denominator || !isShare || textAt(pieces, at + 1) === '-')
    return undefined;
  if (textAt(pieces, at + 1) === 'party') return undefined;
  return { value: Math.round((100 * numerator) / denominator), next: at + 1, scale: 1 };
}
