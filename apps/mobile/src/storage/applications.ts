import type { Tailoring } from '@honest-resume/core/tailoring';
import { and, desc, eq, isNull, ne, or } from 'drizzle-orm';
import { insertCharge, type Charge } from './charges';
import type { Database } from './database';
import { applications, resumes } from './schema';

export type Application = typeof applications.$inferSelect;
export type ApplicationStage = Application['stage'];
/** An application whose request succeeded. */
export type TailoredApplication = Application & { tailoring: Tailoring };
export type ApplicationSummary = Awaited<ReturnType<typeof listApplications>>[number];
export type NewApplication = Pick<
  Application,
  'id' | 'resumeId' | 'scoreBefore' | 'createdAt' | 'fingerprint' | 'postingText' | 'snapshot'
>;

export interface Unsuccessful {
  status: 'failed' | 'refused' | 'cancelled';
  failure: string;
}

export const isTailored = (application: Application): application is TailoredApplication =>
  application.tailoring !== null;

const ofLiveResume = and(eq(resumes.id, applications.resumeId), isNull(resumes.deletedAt));
const isPending = eq(applications.status, 'pending');

/** Takes the place of earlier tries at the same posting that gave no result. */
export async function startApplication(db: Database, application: NewApplication): Promise<void> {
  const { title, company } = application.snapshot.target;
  await db.batch([
    db
      .delete(applications)
      .where(
        and(
          eq(applications.resumeId, application.resumeId),
          ne(applications.status, 'done'),
          or(
            eq(applications.fingerprint, application.fingerprint),
            eq(applications.postingText, application.postingText),
          ),
        ),
      ),
    db.insert(applications).values({
      ...application,
      title,
      company,
      status: 'pending',
      stage: 'saved',
      note: '',
      charged: false,
      decisions: {},
    }),
  ]);
}

/** Saves the result and its charge in one transaction: both or neither. */
export async function completeApplication(
  db: Database,
  id: string,
  { tailoring, charge }: { tailoring: Tailoring; charge: Charge | undefined },
): Promise<void> {
  await db.batch([
    db
      .update(applications)
      .set({ status: 'done', tailoring, charged: !!charge, scoreAfter: applications.scoreBefore })
      .where(eq(applications.id, id)),
    ...(charge ? [insertCharge(db, id, charge)] : []),
  ]);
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

export async function readApplication(db: Database, id: string): Promise<Application | undefined> {
  const row = await db
    .select({ application: applications })
    .from(applications)
    .innerJoin(resumes, ofLiveResume)
    .where(eq(applications.id, id))
    .get();
  return row?.application;
}

/** The latest result for this resume content and posting; failing that, the latest try. */
export async function findAttempt(db: Database, fingerprint: string): Promise<Application | undefined> {
  const row = await db
    .select({ application: applications })
    .from(applications)
    .innerJoin(resumes, ofLiveResume)
    .where(eq(applications.fingerprint, fingerprint))
    .orderBy(desc(eq(applications.status, 'done')), desc(applications.createdAt))
    .limit(1)
    .get();
  return row?.application;
}

/** The stage and the note can always change; the review only until it is saved. */
export async function writeApplication(db: Database, application: Application): Promise<void> {
  const { id, stage, note, decisions, answered, scoreAfter, savedAt } = application;
  const thisOne = eq(applications.id, id);
  await db.batch([
    db.update(applications).set({ stage, note }).where(thisOne),
    db
      .update(applications)
      .set({ decisions, answered, scoreAfter, savedAt })
      .where(and(thisOne, isNull(applications.savedAt))),
  ]);
}

/** Newest first, for one resume or for all. */
export async function listApplications(db: Database, resumeId?: string) {
  const { id, title, company, status, stage, note, scoreBefore, scoreAfter, createdAt, savedAt } =
    applications;
  const owner = { resumeId: applications.resumeId, resumeName: resumes.name };
  return db
    .select({
      id,
      title,
      company,
      status,
      stage,
      note,
      scoreBefore,
      scoreAfter,
      createdAt,
      savedAt,
      ...owner,
    })
    .from(applications)
    .innerJoin(resumes, ofLiveResume)
    .where(resumeId ? eq(applications.resumeId, resumeId) : undefined)
    .orderBy(desc(createdAt));
}

/** Its charge stays. */
export async function deleteApplication(db: Database, id: string): Promise<void> {
  await db.delete(applications).where(eq(applications.id, id));
}
