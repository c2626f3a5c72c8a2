import { today } from '@/platform/clock';
import type { AgendaRow } from '@/storage/agenda';
import { CalendarIcon } from '@/ui/icons';
import { Tag } from '@/ui/tag';
import { dueLabel, followUpOf } from './follow-ups';

export function FollowUpTag({ application }: { application: AgendaRow }) {
  const [day, now] = [followUpOf(application), today()];
  return (
    day && <Tag icon={CalendarIcon} label={dueLabel(day, now)} tone={day <= now ? 'attention' : 'muted'} />
  );
}
