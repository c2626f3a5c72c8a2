import { findPeriods, mayHoldDate, type EntryDates, type Period } from '../../resume';
import { memoizeLines } from '../../text';

/** In characters: a range of two dates in full, with a word beside it. */
export const LONGEST_DATE = 45;

const NONE: readonly Period[] = [];
const readPeriods = memoizeLines((text): readonly Period[] => findPeriods(text));

/** Where the dates of a text are. Their months may be missing, since only the whole document tells 03/04 from 04/03. */
export const periodsOf = (text: string): readonly Period[] => (mayHoldDate(text) ? readPeriods(text) : NONE);

export const hasDate = (text: string): boolean => periodsOf(text).length > 0;
export const hasRange = (text: string): boolean => periodsOf(text).some(({ isRange }) => isRange);

export const shareOf = ({ start, end }: Period, text: string): number => (end - start) / text.length;

export const isMostlyDate = (text: string): boolean =>
  text.length < LONGEST_DATE && periodsOf(text).some((period) => shareOf(period, text) > 1 / 3);

/** "2019 –", "2019 to". */
export const awaitsEnd = (text: string): boolean => /(?:[-–—]| to)$/.test(text);

export const runsForward = ({ startDate, endDate }: EntryDates): boolean =>
  !startDate || !endDate || startDate.slice(0, 4) <= endDate;
