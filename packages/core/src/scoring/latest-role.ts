import { rolesOf, type Entry, type Resume } from '../resume';

const yearOf = (date: string) => date.slice(0, 4);

/** Months compare as text, and so does a year against a month of another year. */
const hasBegun = ({ startDate }: Entry, today: string): boolean =>
  startDate === null || startDate === 'present' || startDate <= today;

export const isCurrent = (entry: Entry, today: string): boolean =>
  hasBegun(entry, today) && (entry.endDate === 'present' || (entry.endDate ?? '') > today);

/**
 * The last month in which the person is known to have held a role: its end, or else its start.
 * A year alone counts as its December, at most today.
 */
export function lastMonthOf({ startDate, endDate }: Entry, today: string): string | undefined {
  const date = endDate ?? startDate;
  if (date === null) return undefined;
  if (date === 'present') return today;
  const month = date === yearOf(date) ? `${date}-12` : date;
  return month < today ? month : today;
}

export const monthsBetween = (from: string, to: string): number =>
  12 * (Number(yearOf(to)) - Number(yearOf(from))) + Number(to.slice(5)) - Number(from.slice(5));

/** Of the entries that have begun and have a date, the one held last. */
export function lastHeld(entries: Entry[], today: string): Entry | undefined {
  const order = (entry: Entry) =>
    `${lastMonthOf(entry, today)} ${Number(isCurrent(entry, today))} ${entry.startDate ?? ''}`;
  return entries
    .filter((entry) => hasBegun(entry, today) && lastMonthOf(entry, today))
    .reduce<Entry | undefined>(
      (last, entry) => (last && order(last) >= order(entry) ? last : entry),
      undefined,
    );
}

/** Every current role, or else the one held last. An undated role that is listed first counts as the latest. */
export function latestRoles(resume: Resume, today: string): Entry[] {
  const roles = rolesOf(resume);
  const [first] = roles;
  if (!first) return [];
  const undatedFirst = lastMonthOf(first, today) ? [] : [first];
  const latest = [...undatedFirst, ...roles.filter((role) => isCurrent(role, today))];
  return latest.length > 0 ? latest : [lastHeld(roles, today) ?? first];
}

/** How long ago a role was last held, where its dates tell. */
export function monthsSince(entry: Entry, today: string): number | undefined {
  const last = lastMonthOf(entry, today);
  return last === undefined ? undefined : monthsBetween(last, today);
}
