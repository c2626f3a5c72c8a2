import type { ChangeTimes } from './schema';

export interface Timed {
  changedAt: ChangeTimes;
}

/** The edited row, with the time noted for each column that the edit changed. */
export function stamped<Row extends Timed>(before: Row, after: Row, now: number): Row {
  const changed = Object.keys(after).filter((key) => after[key as keyof Row] !== before[key as keyof Row]);
  return { ...after, changedAt: { ...before.changedAt, ...timesOf(changed, now) } };
}

export const timesOf = (columns: readonly string[], time: number): ChangeTimes =>
  Object.fromEntries(columns.map((column) => [column, time]));

export const lastChange = ({ changedAt }: Timed, columns: readonly string[]): number =>
  Math.max(...columns.map((column) => changedAt[column] ?? 0));
