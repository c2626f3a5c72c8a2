// Reads the quantity that starts at a piece, with its unit.
import {
  CURRENCIES,
  MEASURES,
  MULTIPLE_WORDS,
  ORDINAL_WORDS,
  SCALE_WORDS,
  TIME_UNITS,
} from './languages/en/figure-words';
import { continuesName, isNameOrDate } from './number-names';
import { isDigits, pastHyphen, readFraction, readNumeral, scaled, textAt } from './numerals';
import type { AmountKind, Numeral, Piece } from './numerals';

export interface Quantity {
  /** In full: 2.5M is 2500000, "doubled" is 2 (multiple), and "halved" is 50 (percent). */
  value: number;
  /** The far end of a range (10-15), or the second number of a ratio (4:1, 4.8/5). */
  secondValue?: number;
  unit: 'percent' | 'currency' | 'count' | 'time' | 'multiple' | 'rank' | 'ratio';
  /** Which currency ("$"), length of time ("hour") or attached measure ("gb"). */
  measure?: string;
}

export interface Reading extends Quantity {
  /** The index of the first piece after it. */
  next: number;
  vague?: boolean;
}

type Unit = Pick<Reading, 'unit' | 'measure' | 'next'>;

const RANK_LEADS = ['ranked', 'ranking', 'placed', 'finished', 'rated'];
const RANK_ENDS = ['place', 'prize', 'percentile', 'out', 'largest', 'highest'];
const ORDINAL_ENDS = ['st', 'nd', 'rd', 'th'];
/** What ratings are out of. */
const TOP_MARKS = ['5', '5.0', '4.0', '10', '100'];

function readUnit(pieces: Piece[], index: number): Unit | undefined {
  const at = textAt(pieces, index) === '+' ? index + 1 : pastHyphen(pieces, index);
  const word = textAt(pieces, at);
  const following = textAt(pieces, at + 1);
  const next = at + 1;
  if (word === '%' || word === 'percent' || word === 'pct') return { unit: 'percent', next };
  if (word === 'per' && following === 'cent') return { unit: 'percent', next: next + 1 };
  if (CURRENCIES.has(word) && !isDigits(following))
    return { unit: 'currency', measure: CURRENCIES.get(word), next };
  if (TIME_UNITS.has(word)) return { unit: 'time', measure: TIME_UNITS.get(word), next };
  if (
    word === 'times' ||
    word === 'fold' ||
    ((word === 'x' || word === '×') && pieces[at]?.joined && !isDigits(following))
  )
    return { unit: 'multiple', next };
  if (MEASURES.has(word)) return { unit: 'count', measure: word, next };
  // 1.2s is a time; 5S and the 1990s are not.
  if (word === 's' && pieces[at]?.joined && !pieces[at].capital && !/^\d+0$/.test(textAt(pieces, at - 1)))
    return { unit: 'time', measure: 'second', next };
  return undefined;
}

/** Reads "#1", "ranked 2nd" or "first place". */
function readRank(pieces: Piece[], index: number): Reading | undefined {
  const word = textAt(pieces, index);
  const following = textAt(pieces, index + 1);
  if (word === '#') {
    return /^\d\d?$/.test(following)
      ? { unit: 'rank', value: Number(following), next: index + 2 }
      : undefined;
  }
  const inDigits = isDigits(word) && ORDINAL_ENDS.includes(following);
  const value = inDigits ? Number(word) : ORDINAL_WORDS.get(word);
  if (!value || !Number.isFinite(value)) return undefined;
  const next = index + (inDigits ? 2 : 1);
  const isRank =
    RANK_LEADS.includes(textAt(pieces, index - 1)) ||
    RANK_ENDS.includes(textAt(pieces, pastHyphen(pieces, next)));
  return isRank ? { unit: 'rank', value, next } : undefined;
}

/** Reads the quantities that need no numeral: "doubled", "by half", "hundreds". */
function readQuantityWord(pieces: Piece[], index: number): Reading | undefined {
  const word = textAt(pieces, index);
  const next = index + 1;
  const multiple = textAt(pieces, next) === 'as' && word !== 'twice' ? undefined : MULTIPLE_WORDS.get(word);
  if (multiple) return { unit: 'multiple', value: multiple, next };
  const magnitude = word.endsWith('s') ? SCALE_WORDS.get(word.slice(0, -1)) : undefined;
  if (magnitude) return { unit: 'count', value: magnitude, next, vague: true };
  const fraction = readFraction(pieces, index);
  return fraction && { unit: 'percent', value: fraction.value, next: fraction.next };
}

/** Reads 4:1 and 4.8/5, but not 9:30 or 3/2021. */
function readRatio(pieces: Piece[], index: number): Reading | undefined {
  const [first, mark, second, following] = [0, 1, 2, 3].map((offset) => textAt(pieces, index + offset));
  const isRatio = mark === ':' ? first === '1' || second === '1' : TOP_MARKS.includes(second ?? '');
  const [value, secondValue] = [Number(first), Number(second)];
  if (!isRatio || following === '/' || !Number.isFinite(value + secondValue)) return undefined;
  return mark === '/' && value > secondValue
    ? undefined
    : { unit: 'ratio', value, secondValue, next: index + 3 };
}

/** Reads a numeral, or a range of two such as 10-15 or $2 to $3 million, and the unit after it. */
function readRange(pieces: Piece[], first: number, low: Numeral, kind: AmountKind) {
  const lowUnit = readUnit(pieces, low.next);
  const dash = lowUnit?.unit === 'percent' ? lowUnit.next : low.next;
  const highAt = dash + (kind === 'money' && CURRENCIES.has(textAt(pieces, dash + 1)) ? 2 : 1);
  // "From 10 to 15" is a change, and so two figures.
  const isRange =
    textAt(pieces, dash) === '-' || (textAt(pieces, dash) === 'to' && textAt(pieces, first - 1) !== 'from');
  const high = isRange ? readNumeral(pieces, highAt, kind) : undefined;
  if (!high) return { value: low.value, secondValue: undefined, unit: lowUnit, next: low.next };
  const sharesScale = low.scale === 1 && low.value * high.scale <= high.value;
  const value = sharesScale ? scaled(low.value, high.scale) : low.value;
  return { value, secondValue: high.value, unit: readUnit(pieces, high.next), next: high.next };
}

/** Reads an amount that opens with its currency: $2.5M, Rs. 40,000. */
function readMoney(pieces: Piece[], index: number, currency: string): Reading | undefined {
  const first = index + (textAt(pieces, index + 1) === '.' ? 2 : 1);
  const low = isDigits(textAt(pieces, first)) && readNumeral(pieces, first, 'money');
  if (!low) return undefined;
  const { value, secondValue, unit, next } = readRange(pieces, index, low, 'money');
  return {
    value,
    secondValue,
    unit: 'currency',
    measure: currency,
    next: unit?.unit === 'currency' ? unit.next : next,
  };
}

function readAmount(pieces: Piece[], first: number): Reading | undefined {
  const written = textAt(pieces, first);
  const currency = CURRENCIES.get(written);
  if (currency) return readMoney(pieces, first, currency);
  const low = readNumeral(pieces, first, 'plain');
  if (!low || continuesName(pieces, first)) return undefined;
  const mark = textAt(pieces, low.next);
  const second = pieces[low.next + 1];
  if ((mark === ':' || mark === '/') && second?.joined && isDigits(second.text))
    return readRatio(pieces, first);

  const { value, secondValue, unit, next } = readRange(pieces, first, low, 'plain');
  const isName = (low.scale === 1 || !isDigits(written)) && isNameOrDate({ pieces, first, next });
  const namesYear = isName && unit?.measure === 'year' && /^(?:19|20)\d\d$/.test(written);
  if (unit && !namesYear)
    return { value, secondValue, unit: unit.unit, measure: unit.measure, next: unit.next };
  return isName ? undefined : { value, secondValue, unit: 'count', next };
}

export const readQuantity = (pieces: Piece[], index: number): Reading | undefined =>
  readRank(pieces, index) ?? readQuantityWord(pieces, index) ?? readAmount(pieces, index);
