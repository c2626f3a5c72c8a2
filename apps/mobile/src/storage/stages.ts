import { applications, type StageDays } from './schema';

type Staged = Pick<typeof applications.$inferSelect, 'stage' | 'stageDays'>;

const ORDER: string[] = applications.stage.enumValues;

const daysWhere = (days: StageDays, keep: (stage: string, day: string) => boolean): StageDays =>
  Object.fromEntries(Object.entries(days).filter(([stage, day]) => keep(stage, day)));

const isUpTo = (stage: string, last: string) => ORDER.indexOf(stage) <= ORDER.indexOf(last);

export const daysUpTo = ({ stage, stageDays }: Staged): StageDays =>
  daysWhere(stageDays, (reached) => isUpTo(reached, stage));

/** Going back forgets a stage that was chosen today, and keeps older days: either tap may have been a slip. */
export function atStage<Row extends Staged>(row: Row, stage: Row['stage'], today: string): Row {
  const kept = daysWhere(row.stageDays, (reached, day) => isUpTo(reached, stage) || day !== today);
  return { ...row, stage, stageDays: stage === 'saved' ? kept : { [stage]: today, ...kept } };
}
