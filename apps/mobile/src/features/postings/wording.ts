import type { ApplicationSummary, ApplicationStage } from '@/storage/applications';

export const STAGES: Record<ApplicationStage, string> = {
  saved: 'Saved',
  applied: 'Applied',
  interview: 'Interview',
  offer: 'Offer',
  closed: 'Closed',
};

export const headlineOf = ({ title }: { title: string }): string => title || 'Untitled posting';

const UNFINISHED = { pending: 'In progress', failed: 'Failed', refused: 'Refused', cancelled: 'Canceled' };

export function standingOf({ status, stage, savedAt, exported }: ApplicationSummary): string {
  if (status === 'untailored') return stage === 'saved' ? 'Not tailored yet' : STAGES[stage];
  if (status !== 'done') return `${UNFINISHED[status]} · Not charged`;
  return savedAt === null && !exported && stage === 'saved' ? 'In review' : STAGES[stage];
}
