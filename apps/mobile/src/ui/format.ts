// Making a format costs far more than using it, and lists show many dates.
let dayFormat: Intl.DateTimeFormat | undefined;

export function formatDay(time: number): string {
  dayFormat ??= new Intl.DateTimeFormat(undefined, { day: 'numeric', month: 'short', year: 'numeric' });
  return dayFormat.format(time);
}
