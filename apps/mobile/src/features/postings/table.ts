import { localDay } from '@honest-resume/core/resume';
import { mapInSteps } from '@honest-resume/core/steps';
import { inTurns } from '@honest-resume/documents/pace';
import { loadSpreadsheet } from '@/on-demand';
import type { ApplicationSummary } from '@/storage/applications';
import { daysUpTo } from '@/storage/stages';
import { followUpOf } from './follow-ups';
import { DATED_STAGES, STAGES } from './wording';

type Column = [heading: string, read: (row: ApplicationSummary) => string | number | null | undefined];

const COLUMNS: Column[] = [
  ['Job title', (row) => row.title],
  ['Company', (row) => row.company],
  ['Stage', (row) => STAGES[row.stage]],
  ['Saved on', (row) => localDay(new Date(row.createdAt))],
  ...DATED_STAGES.map((stage): Column => [`${STAGES[stage]} on`, (row) => daysUpTo(row)[stage]]),
  ['Follow up on', followUpOf],
  ['Contact', (row) => row.contact],
  ['Link', (row) => row.link],
  ['Resume', (row) => row.resumeName],
  ['Score before', (row) => row.scoreBefore],
  ['Score after', (row) => row.scoreAfter],
  ['Note', (row) => row.note],
];

/** The applications as a spreadsheet, under their headings. */
export async function csvOf(applications: ApplicationSummary[]): Promise<Uint8Array> {
  const { writeCsvInSteps } = await loadSpreadsheet();
  const rows = await inTurns(mapInSteps(applications, (row) => COLUMNS.map(([, read]) => read(row) ?? '')));
  return inTurns(writeCsvInSteps([COLUMNS.map(([heading]) => heading), ...rows]));
}
