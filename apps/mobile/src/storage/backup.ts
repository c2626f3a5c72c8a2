import { InputError } from '@honest-resume/core/errors';
import { chunksOf } from '@honest-resume/core/lists';
import { mapInSteps } from '@honest-resume/core/steps';
import { inTurns, pacer } from '@honest-resume/documents/pace';
import { and, eq, inArray, isNotNull, isNull, notInArray, or, type SQL } from 'drizzle-orm';
import type { SQLiteColumn } from 'drizzle-orm/sqlite-core';
import { readApplication } from './applications';
import { packBackup, unpackBackup, type BackupTools } from './backup-file';
import type { Database, Queries } from './database';
import { mergeApplication, mergeDraft, mergeResume } from './merge';
import { copyRows, differingKeys, keysIn, type Ends } from './raw-rows';
import { contentOf } from './resumes';
import { applications, charges, drafts, resumes, sourceFiles, sources, versions } from './schema';
import { isSame, keepingLetter, keepingReview, reviewOf } from './versions';

type ResumeRow = typeof resumes.$inferSelect;
type Copying = Ends & BackupTools;

/** How many of each a restore added, or brought up to date. */
export type Restored = Record<'resumes' | 'applications' | 'versions' | 'drafts', number>;

/** How one table is copied. */
interface Part {
  key: SQLiteColumn;
  where?: SQL;
  /** So many keys' rows are little enough to pass through JavaScript at once. */
  atATime: number;
  countsAs?: keyof Restored;
  /** For the keys that both ends hold. It gives the number of rows that it changed. */
  merge?: (copying: Copying, keys: string[]) => Promise<number>;
}

const isLive = isNull(resumes.deletedAt);
const wordsOf = (resume: ResumeRow) => resume.sourceId + JSON.stringify(contentOf(resume));

/** Of two wordings of a resume, the later keeps its place and the earlier becomes a copy. */
async function mergeResumes({ from, to, newId }: Copying, ids: string[]): Promise<number> {
  let count = 0;
  const replaced: ResumeRow[] = [];
  for (const id of await differingKeys({ from, to }, resumes.id, ids)) {
    const read = (db: Queries) => db.select().from(resumes).where(eq(resumes.id, id)).get();
    const [here, backedUp] = [await read(to), await read(from)];
    if (!here || !backedUp) continue;
    const { merged, earlier } = mergeResume(here, backedUp);
    replaced.push(earlier);
    if (isSame(merged, here)) continue;
    await to.update(resumes).set(merged).where(eq(resumes.id, id));
    count += 1;
  }
  const sourceIds = replaced.map(({ sourceId }) => sourceId);
  const related = await to
    .select()
    .from(resumes)
    .where(and(isLive, inArray(resumes.sourceId, sourceIds)));
  const kept = new Set(await inTurns(mapInSteps(related, wordsOf)));
  const isKept = await inTurns(mapInSteps(replaced, (earlier) => kept.has(wordsOf(earlier))));
  const lost = replaced.filter((_, at) => !isKept[at]);
  for (const row of lost)
    await to.insert(resumes).values({ ...row, id: newId(), name: `${row.name} (earlier)`, deletedAt: null });
  return count + lost.length;
}

/** Of two reviews or letters of an application, the later stays open and the earlier becomes a version. */
async function mergingApplication({ from, to }: Ends, id: string) {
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

async function mergeApplications(ends: Ends, ids: string[]): Promise<number> {
  let count = 0;
  for (const id of await differingKeys(ends, applications.id, ids)) {
    const statements = await mergingApplication(ends, id);
    for (const statement of statements) await statement;
    if (statements.length > 0) count += 1;
  }
  return count;
}

async function mergeDrafts({ from, to }: Ends, keys: string[]): Promise<number> {
  const read = (db: Queries) => db.select().from(drafts).where(inArray(drafts.key, keys));
  const here = new Map((await read(to)).map((row) => [row.key, row]));
  const later = (await read(from)).filter((row) => mergeDraft(here.get(row.key) ?? row, row) === row);
  for (const row of later) await to.update(drafts).set(row).where(eq(drafts.key, row.key));
  return later.length;
}

/** Charges are only added, so their count can only rise. */
const mergeCharges = (ends: Ends, ids: string[]) => copyRows(ends, charges.applicationId, ids).then(() => 0);

/** All that the user made and has not deleted. Settings belong to a device, and stay on it. */
function partsOf(from: Queries): Part[] {
  const used = from.select({ id: resumes.sourceId }).from(resumes).where(isLive);
  const deleted = from.select({ id: resumes.id }).from(resumes).where(isNotNull(resumes.deletedAt));
  const isLiveDraft = or(isNull(drafts.ownerId), notInArray(drafts.ownerId, deleted));
  return [
    { key: sources.id, where: inArray(sources.id, used), atATime: 50 },
    { key: sourceFiles.sourceId, where: inArray(sourceFiles.sourceId, used), atATime: 1 },
    { key: resumes.id, where: isLive, atATime: 500, countsAs: 'resumes', merge: mergeResumes },
    { key: applications.id, atATime: 50, countsAs: 'applications', merge: mergeApplications },
    { key: versions.id, where: notInArray(versions.ownerId, deleted), atATime: 50, countsAs: 'versions' },
    { key: drafts.key, where: isLiveDraft, atATime: 50, countsAs: 'drafts', merge: mergeDrafts },
    { key: charges.applicationId, atATime: 200, merge: mergeCharges },
  ];
}

async function copyParts(copying: Copying): Promise<Restored> {
  const { from, to, onProgress } = copying;
  const pages = [];
  for (const part of partsOf(from)) {
    const all = await keysIn(from, part.key, part.where);
    pages.push(...chunksOf(all, part.atATime).map((keys) => ({ ...part, keys })));
  }
  const restored = { resumes: 0, applications: 0, versions: 0, drafts: 0 };
  const pause = pacer({ onProgress });
  for (const [done, { key, keys, countsAs, merge }] of pages.entries()) {
    await pause(done / pages.length);
    const shared = await keysIn(to, key, inArray(key, keys));
    const missing = keys.filter((each) => !shared.includes(each));
    await copyRows(copying, key, missing);
    const merged = merge && shared.length > 0 ? await merge(copying, shared) : 0;
    if (countsAs) restored[countsAs] += missing.length + merged;
  }
  return restored;
}

/** All or nothing, and as it stood at one moment. */
const copyWork = (source: Database, target: Database, tools: BackupTools): Promise<Restored> =>
  source.exclusively((from) => target.exclusively((to) => copyParts({ ...tools, from, to })));

export const writeBackup = (db: Database, tools: BackupTools): Promise<Uint8Array> =>
  packBackup(tools, (backup) => copyWork(db, backup, tools));

/** @throws InputError, with nothing changed, for a file that is damaged, newer or no backup, or a full disk. */
export const restoreBackup = (db: Database, tools: BackupTools, file: Uint8Array): Promise<Restored> =>
  unpackBackup(tools, file, (backup) =>
    copyWork(backup, db, tools).catch(() => {
      throw new InputError(
        'not-saved',
        'The backup could not be restored. The device may be out of space. Nothing was changed.',
      );
    }),
  );
