import { DAY_MS } from '@honest-resume/core/allowance';
import { counted } from '@honest-resume/core/lists';
import { timeOn } from '@/platform/clock';
import type { Reminder } from '@/platform/reminders.types';
import type { AgendaRow } from '@/storage/agenda';
import { formatDay } from '@/ui/format';
import { headlineOf } from './wording';

const REMINDER_HOUR = 9;

type Planned = Pick<AgendaRow, 'stage' | 'followUpOn'>;

/** A closed application needs no more from anyone. */
export const followUpOf = ({ stage, followUpOn }: Planned): string | null =>
  stage === 'closed' ? null : followUpOn;

export function reminderFor({ id, title, company, contact }: AgendaRow, day: string): Reminder {
  return {
    id,
    title: `Follow up: ${headlineOf({ title })}`,
    body: [company, contact].filter(Boolean).join(' · '),
    at: timeOn(day, REMINDER_HOUR),
  };
}

export function dueLabel(day: string, today: string): string {
  const days = Math.round((timeOn(day).getTime() - timeOn(today).getTime()) / DAY_MS);
  if (days < 0) return `Follow-up ${counted(-days, 'day')} late`;
  return `Follow up ${['today', 'tomorrow'][days] ?? formatDay(timeOn(day).getTime())}`;
}
