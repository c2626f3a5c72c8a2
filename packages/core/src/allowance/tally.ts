import { periodAt } from './periods';

/** Tailored applications in each period, on either plan. */
export const ALLOWANCE = 160;

/** A period, and how much of its allowance is used. */
export interface Tally {
  start: number;
  end: number;
  used: number;
}

export const remainingOf = (tally: Tally): number => Math.max(0, ALLOWANCE - tally.used);

/** Of two records of one allowance, the later period wins, and within a period the higher count. */
export function furtherTally(a: Tally | undefined, b: Tally | undefined): Tally | undefined {
  if (!a || !b) return a ?? b;
  return (a.start - b.start || a.used - b.used) >= 0 ? a : b;
}

/** A period runs to its end whatever is bought in the meantime, so a plan switch refills nothing. */
export function tallyAt(kept: Tally | undefined, purchasedAt: number, time: number): Tally {
  if (kept && time < kept.end) return kept;
  const { start, end } = periodAt(purchasedAt, time);
  return { start: Math.max(start, kept?.end ?? start), end, used: 0 };
}
