import { lazy, memoizeLines } from '../text/memoize';
import { readQuantity, type Quantity, type Reading } from './figure-readings';
import {
  QUALIFIERS_AFTER,
  QUALIFIERS_BEFORE,
  quantityWords,
  type Qualifier,
} from './languages/en/figure-words';
import { namedFormLength } from './number-names';
import { isDigits, piecesOf, textAt, type Piece } from './numerals';

/** A quantity, in digits or words. Dates, versions and names such as S3 or 401(k) are not figures. */
export interface Figure extends Quantity {
  /** The span holds the qualifier and the unit ("over $2 million"), but not the thing counted. */
  start: number;
  end: number;
  /** `vague` is for "hundreds" and "dozens". */
  qualifier: Qualifier | 'vague';
}

/** In characters: a phone number. */
const LONGEST_NAMED_FORM = 16;
/** In pieces: a figure opens with its number or just before it, as in "$5", "a dozen" and "Rs. 400". */
const LONGEST_LEAD = 2;

const quantityWord = lazy(() => new RegExp(`\\b(?:${quantityWords().join('|')})s?(?![a-z])`, 'i'));
const quantityWordSet = lazy(() => new Set(quantityWords().flatMap((word) => [word, `${word}s`])));

const mayHoldFigure = (text: string): boolean => /\d/.test(text) || quantityWord().test(text);

function nextNumber(pieces: Piece[], from: number): number {
  const isNumber = (word: string) => isDigits(word) || quantityWordSet().has(word);
  let index = from;
  while (index < pieces.length && !isNumber(textAt(pieces, index))) index++;
  return index;
}

function phraseOf(pieces: Piece[], start: number, end: number): string {
  let phrase = textAt(pieces, start);
  for (let index = start + 1; index < end; index++) phrase += ` ${textAt(pieces, index)}`;
  return phrase;
}

/** Widens a reading to take in its qualifier. Pieces before `floor` belong to the figure before. */
function qualify(pieces: Piece[], index: number, reading: Reading, floor: number): Figure {
  const { next, vague, ...quantity } = reading;
  let [first, last] = [index, next - 1];
  let qualifier: Qualifier | undefined;
  for (let start = Math.max(floor, index - 3); start < index && !qualifier; start += 1) {
    qualifier = QUALIFIERS_BEFORE.get(phraseOf(pieces, start, index));
    if (qualifier) first = start;
  }
  for (const end of [next + 1, next + 2]) {
    const after = end <= pieces.length ? QUALIFIERS_AFTER.get(phraseOf(pieces, next, end)) : undefined;
    const isSum = textAt(pieces, next) === '+' && !pieces[next]?.joined;
    if (after && !isSum) [qualifier, last] = [qualifier ?? after, end - 1];
  }
  if (pieces.slice(index, next).some((piece) => piece.text === '+')) qualifier ??= 'atLeast';
  return {
    start: pieces[first]?.start ?? 0,
    end: pieces[last]?.end ?? 0,
    ...quantity,
    qualifier: vague ? 'vague' : (qualifier ?? 'exact'),
  };
}

/** The first reading at or after the piece `from`, and the piece that it opens at. */
function nextReading(
  text: string,
  pieces: Piece[],
  from: number,
): { index: number; reading: Reading } | undefined {
  let namedUpTo = 0;
  let number = -1;
  for (let index = from; index < pieces.length; index++) {
    if (number < index) number = nextNumber(pieces, index);
    if (number === pieces.length) return undefined;
    const { text: written, start } = pieces[index] as Piece;
    if (start < namedUpTo || number - index > LONGEST_LEAD) continue;
    const nameLength = isDigits(written) ? namedFormLength(text.slice(start, start + LONGEST_NAMED_FORM)) : 0;
    namedUpTo = start + nameLength;
    const reading = nameLength === 0 && readQuantity(pieces, index);
    if (reading) return { index, reading };
  }
  return undefined;
}

/** The figures of a text, in order. Their spans never overlap. */
export function findFigures(text: string): Figure[] {
  if (!mayHoldFigure(text)) return [];
  const pieces = piecesOf(text);
  const figures: Figure[] = [];
  let from = 0;
  for (let found = nextReading(text, pieces, from); found; found = nextReading(text, pieces, from)) {
    const figure = qualify(pieces, found.index, found.reading, from);
    figures.push(figure);
    while ((pieces[from]?.start ?? Infinity) < figure.end) from++;
  }
  return figures;
}

/** An edit changes one line, so the rest are remembered. */
export const hasFigure = memoizeLines(
  (text) => mayHoldFigure(text) && nextReading(text, piecesOf(text), 0) !== undefined,
);
