import type { ApplicationStage, ApplicationSummary } from '@/storage/applications';
import { followUpOf } from './follow-ups';
import { STAGES } from './wording';

/** A part of the list: one stage, or all that have a follow-up. */
export type View = 'all' | 'follow-up' | ApplicationStage;

const NAMES: Record<View, string> = { all: 'All', 'follow-up': 'To follow up', ...STAGES };

/** Follow-ups come soonest first. */
export function inView(applications: ApplicationSummary[], view: View): ApplicationSummary[] {
  if (view === 'all') return applications;
  if (view !== 'follow-up') return applications.filter(({ stage }) => stage === view);
  const dated = applications
    .filter(followUpOf)
    .map((row) => ({ row, day: Date.parse(row.followUpOn ?? '') }));
  return dated.sort((a, b) => a.day - b.day).map(({ row }) => row);
}

/** The views that hold anything, each with its label. */
export function viewsOf(applications: ApplicationSummary[]): Partial<Record<View, string>> {
  const sizes = (Object.keys(NAMES) as View[]).map((view) => ({
    view,
    size: inView(applications, view).length,
  }));
  return Object.fromEntries(
    sizes.flatMap(({ view, size }) => (size ? [[view, `${NAMES[view]} (${size.toLocaleString()})`]] : [])),
  );
}
