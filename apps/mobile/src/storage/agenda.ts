// What is due and what is in progress. Each query reads an index, so Home is as quick with thousands of applications.
import { and, asc, count, desc, eq, gte, isNotNull, ne } from 'drizzle-orm';
import type { ApplicationStage } from './applications';
import type { Database } from './database';
import { applications } from './schema';

const { id, title, company, contact, stage, stageDays, followUpOn } = applications;
const ROW = { id, title, company, contact, stage, stageDays, followUpOn };
const ROWS_ON_HOME = 3;

/** Furthest along first. */
const IN_PROGRESS = ['offer', 'interview', 'applied'] as const;

export type Agenda = Awaited<ReturnType<typeof readAgenda>>;
export type AgendaRow = Agenda['followUps'][number];

const isToFollowUp = and(isNotNull(followUpOn), ne(stage, 'closed'));

/** Soonest first. */
export const listFollowUps = (db: Database, most: number, from = '') =>
  db
    .select(ROW)
    .from(applications)
    .where(and(isToFollowUp, gte(followUpOn, from)))
    .orderBy(asc(followUpOn))
    .limit(most);

/** Twice as many as Home shows, since some may already be shown as follow-ups. */
const listLatest = (db: Database, at: ApplicationStage) =>
  db
    .select(ROW)
    .from(applications)
    .where(eq(stage, at))
    .orderBy(desc(applications.createdAt))
    .limit(2 * ROWS_ON_HOME);

export async function readAgenda(db: Database) {
  const [followUps, planned, counts] = await Promise.all([
    listFollowUps(db, ROWS_ON_HOME),
    db.$count(applications, isToFollowUp),
    // eslint-disable-next-line no-restricted-properties -- This one is SQL's.
    db.select({ stage, count: count() }).from(applications).groupBy(stage),
  ]);
  const stages = IN_PROGRESS.flatMap((one) => counts.filter((row) => row.stage === one));
  const inProgress = (await Promise.all(stages.map((row) => listLatest(db, row.stage))))
    .flat()
    .filter((row) => !followUps.some((due) => due.id === row.id))
    .slice(0, ROWS_ON_HOME);
  return { followUps, planned, inProgress, stages, hasApplications: counts.length > 0 };
}
