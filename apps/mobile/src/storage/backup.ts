import { InputError } from '@honest-resume/core/errors';
import { inArray, isNull } from 'drizzle-orm';
import { packBackup, unpackBackup, type BackupTools } from './backup-file';
import type { Database } from './database';
import { insertPacked, packedRow } from './packed-rows';
import { applications, charges, drafts, resumes, sourceFiles, sources } from './schema';

type Work = Awaited<ReturnType<typeof readWork>>;
type ResumeRow = typeof resumes.$inferSelect;

/** How many of each a restore added. */
export interface Restored {
  resumes: number;
  applications: number;
}

/** All that the user made and has not deleted. Settings belong to a device, and stay on it. */
async function readWork(db: Database) {
  const kept = isNull(resumes.deletedAt);
  const resumeIds = db.select({ id: resumes.id }).from(resumes).where(kept);
  const sourceIds = db.select({ id: resumes.sourceId }).from(resumes).where(kept);
  const [sourceRows, files, resumeRows, applicationRows, draftRows, chargeRows] = await db.batch([
    db.select().from(sources).where(inArray(sources.id, sourceIds)),
    db.select().from(sourceFiles).where(inArray(sourceFiles.sourceId, sourceIds)),
    db.select().from(resumes).where(kept),
    db
      .select({ id: applications.id, packed: packedRow(applications) })
      .from(applications)
      .where(inArray(applications.resumeId, resumeIds)),
    db.select().from(drafts).where(inArray(drafts.resumeId, resumeIds)),
    db.select({ packed: packedRow(charges) }).from(charges),
  ]);
  return {
    sources: sourceRows,
    files,
    resumes: resumeRows,
    applications: applicationRows,
    drafts: draftRows,
    charges: chargeRows,
  };
}

const idsOf = (rows: { id: string }[]) => new Set(rows.map(({ id }) => id));
const versionOf = ({ sourceId, content }: ResumeRow) => sourceId + JSON.stringify(content);

/** A resume that has changed since the backup stays as it is, and the backup's version becomes a copy. */
function missingResumes(backedUp: ResumeRow[], here: ResumeRow[], newId: () => string): ResumeRow[] {
  const ids = idsOf(here);
  const versions = new Set(here.map(versionOf));
  return backedUp.flatMap((resume) => {
    if (!ids.has(resume.id)) return [resume];
    return versions.has(versionOf(resume))
      ? []
      : [{ ...resume, id: newId(), name: `${resume.name} (from backup)` }];
  });
}

/** The part of some work that the database lacks, and the resumes in it that were deleted here. */
async function findMissing(db: Database, work: Work, newId: () => string) {
  const [resumesHere, sourcesHere, applicationsHere] = await db.batch([
    db.select().from(resumes),
    db.select({ id: sources.id }).from(sources),
    db.select({ id: applications.id }).from(applications),
  ]);
  const knownSources = idsOf(sourcesHere);
  const knownApplications = idsOf(applicationsHere);
  const backedUp = idsOf(work.resumes);
  const kept = resumesHere.filter(({ id, deletedAt }) => !deletedAt || backedUp.has(id));
  return {
    sources: work.sources.filter(({ id }) => !knownSources.has(id)),
    files: work.files.filter(({ sourceId }) => !knownSources.has(sourceId)),
    resumes: missingResumes(work.resumes, kept, newId),
    deletedIds: kept.filter(({ deletedAt }) => deletedAt).map(({ id }) => id),
    applications: work.applications.filter(({ id }) => !knownApplications.has(id)),
  };
}

/** Adds what the database lacks, in one transaction, and overwrites nothing. So a count of charges can only rise. */
async function addWork(db: Database, work: Work, newId: () => string): Promise<Restored> {
  const missing = await findMissing(db, work, newId);
  await db.batch([
    db.update(resumes).set({ deletedAt: null }).where(inArray(resumes.id, missing.deletedIds)),
    ...missing.sources.map((row) => db.insert(sources).values(row)),
    ...missing.files.map((row) => db.insert(sourceFiles).values(row)),
    ...missing.resumes.map((row) => db.insert(resumes).values(row)),
    ...work.drafts.map((row) => db.insert(drafts).values(row).onConflictDoNothing()),
    insertPacked(db, applications, missing.applications),
    insertPacked(db, charges, work.charges).onConflictDoNothing(),
  ]);
  return {
    resumes: missing.resumes.length + missing.deletedIds.length,
    applications: missing.applications.length,
  };
}

export async function writeBackup(db: Database, tools: BackupTools): Promise<Uint8Array> {
  const work = await readWork(db);
  return packBackup(tools, (backup) => addWork(backup, work, tools.newId));
}

/** @throws InputError, with nothing changed, for a file that is damaged, newer or no backup, or a full disk. */
export async function restoreBackup(db: Database, tools: BackupTools, file: Uint8Array): Promise<Restored> {
  const work = await unpackBackup(tools, file, readWork);
  return addWork(db, work, tools.newId).catch(() => {
    throw new InputError(
      'not-saved',
      'The backup could not be restored. The device may be out of space. Nothing was changed.',
    );
  });
}
