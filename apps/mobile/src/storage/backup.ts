import { InputError } from '@honest-resume/core/errors';
import { eq, inArray, isNotNull, isNull, notInArray, or } from 'drizzle-orm';
import type { BatchItem } from 'drizzle-orm/batch';
import { readApplication } from './applications';
import { packBackup, unpackBackup, type BackupTools } from './backup-file';
import type { Database } from './database';
import { mergeApplication, mergeDraft, mergeResume } from './merge';
import { insertPacked, packedRow } from './packed-rows';
import { contentOf } from './resumes';
import { applications, charges, drafts, resumes, sourceFiles, sources, versions } from './schema';
import { isSame, keepingLetter, keepingReview, reviewOf } from './versions';

type ResumeRow = typeof resumes.$inferSelect;

/** How many of each a restore added, or brought up to date. */
export type Restored = Record<'resumes' | 'applications' | 'versions' | 'drafts', number>;

/** What copying one kind of work takes. */
interface Copying {
  statements: BatchItem<'sqlite'>[];
  count: number;
}

const byId = <Row extends { id: string }>(rows: Row[]) => new Map(rows.map((row) => [row.id, row]));
const isLive = isNull(resumes.deletedAt);
const deletedResumesOf = (db: Database) =>
  db.select({ id: resumes.id }).from(resumes).where(isNotNull(resumes.deletedAt));

async function copyingOriginals(from: Database, to: Database): Promise<Copying['statements']> {
  const known = byId(await to.select({ id: sources.id }).from(sources));
  const used = from.select({ id: resumes.sourceId }).from(resumes).where(isLive);
  const [originals, files] = await from.batch([
    from.select().from(sources).where(inArray(sources.id, used)),
    from.select().from(sourceFiles).where(inArray(sourceFiles.sourceId, used)),
  ]);
  return [
    ...originals.filter(({ id }) => !known.has(id)).map((row) => to.insert(sources).values(row)),
    ...files.filter(({ sourceId }) => !known.has(sourceId)).map((row) => to.insert(sourceFiles).values(row)),
  ];
}

const wordsOf = (resume: ResumeRow) => resume.sourceId + JSON.stringify(contentOf(resume));

/** Of two wordings of a resume, the later keeps its place and the earlier becomes a copy. */
async function copyingResumes(from: Database, to: Database, newId: () => string): Promise<Copying> {
  const here = byId(await to.select().from(resumes));
  const incoming = await from.select().from(resumes).where(isLive);
  const pairs = incoming.map((row) => mergeResume(here.get(row.id) ?? row, row));
  const changed = pairs.map(({ merged }) => merged).filter((row) => !isSame(row, here.get(row.id)));
  const afterwards = [...byId([...here.values(), ...changed]).values()];
  const kept = new Set(afterwards.filter(({ deletedAt }) => !deletedAt).map(wordsOf));
  const copies = pairs
    .filter(({ earlier }) => !kept.has(wordsOf(earlier)))
    .map(({ earlier }) => ({ ...earlier, id: newId(), name: `${earlier.name} (earlier)`, deletedAt: null }));
  const statements = [...changed, ...copies].map((row) =>
    to.insert(resumes).values(row).onConflictDoUpdate({ target: resumes.id, set: row }),
  );
  return { statements, count: statements.length };
}

/** Of two reviews or letters of an application, the later stays open and the earlier becomes a version. */
async function mergingApplication(from: Database, to: Database, id: string): Promise<Copying['statements']> {
  const [here, backedUp] = [await readApplication(to, id), await readApplication(from, id)];
  if (!here || !backedUp) return [];
  const { merged, earlier } = mergeApplication(here, backedUp);
  const isKept =
    isSame(reviewOf(earlier), reviewOf(merged)) || (await keepingReview(from, earlier, 0)).length === 0;
  const replaced = isSame(here.letter, merged.letter) ? backedUp : here;
  const isLetterKept =
    isSame(replaced.letter, merged.letter) || (await keepingLetter(from, replaced, 0)).length === 0;
  return [
    ...(isSame(merged, here) ? [] : [to.update(applications).set(merged).where(eq(applications.id, id))]),
    ...(isKept ? [] : await keepingReview(to, earlier, earlier.changedAt.decisions ?? earlier.createdAt)),
    ...(isLetterKept
      ? []
      : await keepingLetter(to, replaced, replaced.changedAt.letter ?? replaced.createdAt)),
  ];
}

async function copyingApplications(from: Database, to: Database): Promise<Copying> {
  const read = (db: Database) =>
    db.select({ id: applications.id, packed: packedRow(applications) }).from(applications);
  const [incoming, here] = [await read(from), byId(await read(to))];
  const missing = incoming.filter(({ id }) => !here.has(id));
  const differing = incoming.filter(({ id, packed }) => here.has(id) && here.get(id)?.packed !== packed);
  const merges = await Promise.all(differing.map(({ id }) => mergingApplication(from, to, id)));
  return {
    statements: [insertPacked(to, applications, missing), ...merges.flat()],
    count: missing.length + merges.filter((statements) => statements.length > 0).length,
  };
}

async function copyingVersions(from: Database, to: Database): Promise<Copying> {
  const known = byId(await to.select({ id: versions.id }).from(versions));
  const incoming = await from
    .select()
    .from(versions)
    .where(notInArray(versions.ownerId, deletedResumesOf(from)));
  const statements = incoming
    .filter(({ id }) => !known.has(id))
    .map((row) => to.insert(versions).values(row));
  return { statements, count: statements.length };
}

async function copyingDrafts(from: Database, to: Database): Promise<Copying> {
  const here = new Map((await to.select().from(drafts)).map((row) => [row.key, row]));
  const incoming = await from
    .select()
    .from(drafts)
    .where(or(isNull(drafts.ownerId), notInArray(drafts.ownerId, deletedResumesOf(from))));
  const statements = incoming
    .filter((row) => mergeDraft(here.get(row.key) ?? row, row) === row)
    .map((row) => to.insert(drafts).values(row).onConflictDoUpdate({ target: drafts.key, set: row }));
  return { statements, count: statements.length };
}

/**
 * Copies all that the user made and has not deleted, in one transaction. Charges are only added, so their count
 * can only rise. Settings belong to a device, and stay on it.
 */
async function copyWork(from: Database, to: Database, newId: () => string): Promise<Restored> {
  const work = {
    resumes: await copyingResumes(from, to, newId),
    applications: await copyingApplications(from, to),
    versions: await copyingVersions(from, to),
    drafts: await copyingDrafts(from, to),
  };
  const chargeRows = await from.select({ packed: packedRow(charges) }).from(charges);
  await to.batch([
    insertPacked(to, charges, chargeRows).onConflictDoNothing(),
    ...(await copyingOriginals(from, to)),
    ...Object.values(work).flatMap(({ statements }) => statements),
  ]);
  return Object.fromEntries(Object.entries(work).map(([kind, { count }]) => [kind, count])) as Restored;
}

export const writeBackup = (db: Database, tools: BackupTools): Promise<Uint8Array> =>
  packBackup(tools, (backup) => copyWork(db, backup, tools.newId));

/** @throws InputError, with nothing changed, for a file that is damaged, newer or no backup, or a full disk. */
export const restoreBackup = (db: Database, tools: BackupTools, file: Uint8Array): Promise<Restored> =>
  unpackBackup(tools, file, (backup) =>
    copyWork(backup, db, tools.newId).catch(() => {
      throw new InputError(
        'not-saved',
        'The backup could not be restored. The device may be out of space. Nothing was changed.',
      );
    }),
  );
