import calendar, { ICalAlarmType } from 'ical-generator';
import type { Reminder } from '@/platform/reminders.types';

const QUARTER_HOUR_MS = 15 * 60_000;

/** The same application gives the same event, so a calendar moves it and does not add another. */
export function writeCalendar({ id, title, body, at }: Reminder): Uint8Array {
  const event = {
    id: `${id}@honest-resume`,
    summary: title,
    description: body,
    start: at,
    end: new Date(at.getTime() + QUARTER_HOUR_MS),
    alarms: [{ type: ICalAlarmType.display, trigger: at }],
  };
  const file = calendar({ prodId: '//Honest Resume//Follow-up//EN', events: [event] });
  return new TextEncoder().encode(file.toString());
}
