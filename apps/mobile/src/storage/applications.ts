import type { Target } from '@honest-resume/core/posting';
import type { Tailoring } from '@honest-resume/core/tailoring';
import { and, desc, eq, exists, isNotNull, isNull, or, sql } from 'drizzle-orm';
import { timesOf } from './change-times';
import { insertCharge, type Charge } from './charges';
import type { Database, Queries } from './database';
import { applications, resumes, REVIEW_COLUMNS, versions, type KeptReview } from './schema';
import { keepingReview } from './versions';

export type Application = typeof applications.$inferSelect;
export type ApplicationStage = Application['stage'];
/** An application whose request succeeded. */
export type TailoredApplication = Application & { tailoring: Tailoring };
export type ApplicationSummary = Awaited<ReturnType<typeof listApplications>>[number];
export type NewApplication = Pick<
  Application,
  'id' | 'resumeId' | 'scoreBefore' | 'createdAt' | 'postingText' | 'snapshot'
> & {
  /** Unset keeps the one that the posting has. */
  link?: string;
};

export interface Unsuccessful {
  status: 'failed' | 'refused' | 'cancelled';
  failure: string;
}

export interface TailoringResult {
  tailoring: Tailoring;
  charged: boolean;
  /** Unset for a result that is free, or a posting that is paid for. */
  charge: Charge | undefined;
}

export const isTailored = (application: Application): application is TailoredApplication =>
  application.tailoring !== null;

const isPending = eq(applications.status, 'pending');

/** Takes the place of an earlier try at the posting. An earlier result stays until a new one arrives. */
async function putApplication(db: Database, application: NewApplication, status: 'untailored' | 'pending') {
  const { title, company } = application.snapshot.target;
  const attempt = { ...application, title, company, status, failure: null };
  await db
    .insert(applications)
    .values({ ...attempt, stage: 'saved', note: '', charged: false, decisions: {} })
    .onConflictDoUpdate({ target: applications.id, set: attempt, setWhere: isNull(applications.tailoring) });
}

export const startApplication = (db: Database, application: NewApplication): Promise<void> =>
  putApplication(db, application, 'pending');

/** Keeps a posting without tailoring for it, which is free. One that has a result stays as it is. */
export const savePosting = (db: Database, application: NewApplication): Promise<void> =>
  putApplication(db, application, 'untailored');

/** The statements that give an application another review, and keep the one that it had. */
async function replacingReview(db: Database, id: string, next: Partial<Application>, now: number) {
  const current = await readApplication(db, id);
  if (!current) throw new Error('The application is gone');
  // A corrected title or company stays, unless the new review was made for another.
  const [before, after] = [current.snapshot.target, next.snapshot?.target];
  const renamed = (['title', 'company'] as const).filter((key) => after && after[key] !== before[key]);
  const names = Object.fromEntries(renamed.map((key) => [key, after?.[key]]));
  const changedAt = { ...current.changedAt, ...timesOf([...REVIEW_COLUMNS, ...renamed], now) };
  return [
    db
      .update(applications)
      .set({ ...next, ...names, changedAt })
      .where(eq(applications.id, id)),
    ...(await keepingReview(db, current, now)),
  ] as const;
}

/** Saves the result and its charge in one transaction: both or neither. */
export async function completeApplication(
  db: Database,
  { id, createdAt, ...request }: NewApplication,
  { charge, ...result }: TailoringResult,
): Promise<void> {
  const unreviewed = { decisions: {}, answered: null, savedAt: null, scoreAfter: request.scoreBefore };
  const next = { ...request, ...result, ...unreviewed, status: 'done' as const };
  await db.batch([
    ...(await replacingReview(db, id, next, createdAt)),
    ...(charge ? [insertCharge(db, id, charge)] : []),
  ]);
}

/** Opens a copy of a review for changes. The one that was open stays, as a version. */
export async function startFrom(db: Database, id: string, review: KeptReview, now: number): Promise<void> {
  await db.batch(await replacingReview(db, id, { ...review, savedAt: null }, now));
}

export async function failApplication(db: Database, id: string, outcome: Unsuccessful): Promise<void> {
  await db
    .update(applications)
    .set(outcome)
    .where(and(eq(applications.id, id), isPending));
}

/** At launch no request is running, so any that is pending died with the app. */
export async function failInterrupted(db: Database): Promise<void> {
  await db
    .update(applications)
    .set({ status: 'failed', failure: 'The app closed before the result arrived.' })
    .where(isPending);
}

export const readApplication = async (db: Queries, id: string): Promise<Application | undefined> =>
  db.select().from(applications).where(eq(applications.id, id)).get();

/** What a posting asks for, without the rest of its snapshot. */
export async function readTarget(db: Database, id: string): Promise<Target | undefined> {
  const target = sql<string>`${applications.snapshot} -> '$.target'`;
  const row = await db.select({ target }).from(applications).where(eq(applications.id, id)).get();
  return row && (JSON.parse(row.target) as Target);
}

/** The applications that may be for a posting, results first and then the newest. */
export async function listLikePosting(
  db: Database,
  like: Pick<Application, 'id' | 'title' | 'company' | 'postingText'>,
) {
  const { id, title, company, postingText, createdAt } = applications;
  const sameNames = sql`(lower(${title}), lower(${company})) = (lower(${like.title}), lower(${like.company}))`;
  return db
    .select()
    .from(applications)
    .where(or(eq(id, like.id), eq(postingText, like.postingText), sameNames))
    .orderBy(desc(isNotNull(applications.tailoring)), desc(createdAt));
}

/** What the user tracks can always change; the review only until it is saved. */
export async function writeApplication(db: Database, application: Application): Promise<void> {
  const { id, title, company, link, stage, note, changedAt, decisions, answered, scoreAfter, savedAt } =
    application;
  const { contact, stageDays, followUpOn, interviewNotes } = application;
  const thisOne = eq(applications.id, id);
  await db.batch([
    db
      .update(applications)
      .set({ title, company, link, stage, note, changedAt, contact, stageDays, followUpOn, interviewNotes })
      .where(thisOne),
    db
      .update(applications)
      .set({ decisions, answered, scoreAfter, savedAt })
      .where(and(thisOne, isNull(applications.savedAt))),
    db.update(applications).set({ letter: application.letter }).where(thisOne),
  ]);
}

/** Newest first, for one resume or for all. `resumeName` is null once the resume is deleted. */
export async function listApplications(db: Database, ofResume?: string) {
  const { id, resumeId, title, company, link, status, stage, note } = applications;
  const { scoreBefore, scoreAfter, createdAt, savedAt, contact, stageDays, followUpOn } = applications;
  const exports = db
    .select({ id: versions.id })
    .from(versions)
    .where(and(eq(versions.ownerId, id), isNotNull(versions.resume)));
  return db
    .select({
      ...{ id, resumeId, title, company, status, stage, note, scoreBefore, scoreAfter, createdAt, savedAt },
      ...{ link, contact, stageDays, followUpOn },
      resumeName: resumes.name,
      exported: exists(exports).mapWith(Boolean),
    })
    .from(applications)
    .leftJoin(resumes, and(eq(resumes.id, resumeId), isNull(resumes.deletedAt)))
    .where(ofResume ? eq(resumeId, ofResume) : undefined)
    .orderBy(desc(createdAt));
}

/** Its versions and drafts go with it. Its charge stays. */
export async function deleteApplication(db: Database, id: string): Promise<void> {
  await db.delete(applications).where(eq(applications.id, id));
}
