// What is due and what is in progress. Each query reads an index, so Home is as quick with thousands of applications.
import { and, asc, desc, eq, gte, isNotNull, ne } from 'drizzle-orm';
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

async function readStage(db: Database, one: ApplicationStage) {
  const isAt = eq(stage, one);
  const count = await db.$count(applications, isAt);
  // Twice as many, since some may already be shown as follow-ups.
  const latest = db.select(ROW).from(applications).where(isAt).orderBy(desc(applications.createdAt));
  return { stage: one, count, latest: count > 0 ? await latest.limit(2 * ROWS_ON_HOME) : [] };
}

export async function readAgenda(db: Database) {
  const [followUps, planned, ...stages] = await Promise.all([
    listFollowUps(db, ROWS_ON_HOME),
    db.$count(applications, isToFollowUp),
    ...IN_PROGRESS.map((one) => readStage(db, one)),
  ]);
  const inProgress = stages
    .flatMap(({ latest }) => latest)
    .filter((row) => !followUps.some((due) => due.id === row.id))
    .slice(0, ROWS_ON_HOME);
  return { followUps, planned, inProgress, stages: stages.filter(({ count }) => count > 0) };
}
