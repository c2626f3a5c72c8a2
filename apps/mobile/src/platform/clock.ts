import { localDay, localMonth } from '@honest-resume/core/resume';

export const today = (): string => localDay(new Date());

export const thisMonth = (): string => localMonth(new Date());

/** An hour of a `yyyy-mm-dd` day, by the device's clock. */
export function timeOn(day: string, hour = 12): Date {
  const [year = 0, month = 1, date = 1] = day.split('-').map(Number);
  return new Date(year, month - 1, date, hour);
}

export function daysAfter(day: string, days: number): string {
  const time = timeOn(day);
  time.setDate(time.getDate() + days);
  return localDay(time);
}
