import { timeOn } from '@/platform/clock';
import type { ApplicationSummary, ApplicationStage } from '@/storage/applications';
import { formatDay } from '@/ui/format';

export const STAGES: Record<ApplicationStage, string> = {
  saved: 'Saved',
  applied: 'Applied',
  interview: 'Interview',
  offer: 'Offer',
  closed: 'Closed',
};

/** The day of saving is the application's own. */
export const DATED_STAGES = ['applied', 'interview', 'offer', 'closed'] as const;

export function stageAndDayOf({ stage, stageDays }: Pick<ApplicationSummary, 'stage' | 'stageDays'>): string {
  const day = stageDays[stage];
  return day ? `${STAGES[stage]} ${formatDay(timeOn(day).getTime())}` : STAGES[stage];
}

export const headlineOf = ({ title }: { title: string }): string => title || 'Untitled posting';

const UNFINISHED = { pending: 'In progress', failed: 'Failed', refused: 'Refused', cancelled: 'Canceled' };

export function standingOf({ status, stage, savedAt, exported }: ApplicationSummary): string {
  if (status === 'untailored') return stage === 'saved' ? 'Not tailored yet' : STAGES[stage];
  if (status !== 'done') return `${UNFINISHED[status]} · Not charged`;
  return savedAt === null && !exported && stage === 'saved' ? 'In review' : STAGES[stage];
}
