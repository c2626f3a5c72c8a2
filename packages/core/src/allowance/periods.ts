export const DAY_MS = 24 * 60 * 60 * 1000;

/** One month of the allowance, in milliseconds since 1970. It holds `start` but not `end`. */
export interface Period {
  start: number;
  end: number;
}

/**
 * Counted from the purchase each time, so that a short month does not move later resets:
 * 31 January, 28 February, 31 March. In UTC, so that travel and daylight saving move nothing.
 */
function anniversary(purchasedAt: number, months: number): number {
  const date = new Date(purchasedAt);
  const month = date.getUTCMonth() + months;
  const lastDay = new Date(Date.UTC(date.getUTCFullYear(), month + 1, 0)).getUTCDate();
  return date.setUTCMonth(month, Math.min(date.getUTCDate(), lastDay));
}

const monthsSinceYearZero = (time: number): number =>
  12 * new Date(time).getUTCFullYear() + new Date(time).getUTCMonth();

/** The period that holds `time`; the first one for a time before the purchase. */
export function periodAt(purchasedAt: number, time: number): Period {
  const calendarMonths = monthsSinceYearZero(time) - monthsSinceYearZero(purchasedAt);
  const months = Math.max(
    0,
    anniversary(purchasedAt, calendarMonths) > time ? calendarMonths - 1 : calendarMonths,
  );
  return { start: anniversary(purchasedAt, months), end: anniversary(purchasedAt, months + 1) };
}
