import { withSeekingAsLine, type LayoutFacts } from '@honest-resume/core/resume';
import { and, desc, eq, isNotNull, isNull, notInArray } from 'drizzle-orm';
import { selectBlob } from './select-blob';
import type { Database } from './database';
import { resumes, sourceFiles, sources } from './schema';
import { tidied } from './tidy';

type ResumeRow = typeof resumes.$inferSelect;
export type Source = typeof sources.$inferSelect;
export type SourceFile = Omit<typeof sourceFiles.$inferSelect, 'sourceId' | 'position'>;
export type SavedResume = ResumeRow & { layout: LayoutFacts };
export type ResumeSummary = Awaited<ReturnType<typeof listResumes>>[number];

export interface NewResume extends Pick<ResumeRow, 'id' | 'name' | 'content' | 'review' | 'createdAt'> {
  source: Source;
  files: SourceFile[];
}

export async function createResume(db: Database, { source, files, ...resume }: NewResume): Promise<void> {
  const sourceId = source.id;
  await db.batch([
    db.insert(sources).values(source),
    ...files.map((file, position) => db.insert(sourceFiles).values({ ...file, sourceId, position })),
    db.insert(resumes).values({ ...resume, sourceId, updatedAt: resume.createdAt, hiddenWords: [] }),
  ]);
}

export async function listResumes(db: Database) {
  const { id, name, lastScore, updatedAt, deletedAt } = resumes;
  return db
    .select({
      id,
      name,
      lastScore,
      updatedAt,
      deletedAt,
      unreviewed: isNotNull(resumes.review).mapWith(Boolean),
    })
    .from(resumes)
    .orderBy(desc(updatedAt));
}

/** Tidied, since the app may have closed in the middle of an edit. */
export const contentOf = ({ content }: ResumeRow) => tidied(withSeekingAsLine(content));

export async function readResume(db: Database, id: string): Promise<SavedResume | undefined> {
  const row = await db
    .select({ resume: resumes, layout: sources.layout })
    .from(resumes)
    .innerJoin(sources, eq(sources.id, resumes.sourceId))
    .where(and(eq(resumes.id, id), isNull(resumes.deletedAt)))
    .get();
  return row && { ...row.resume, content: contentOf(row.resume), layout: row.layout };
}

export async function writeResume(
  db: Database,
  { id, layout, deletedAt, ...values }: SavedResume,
): Promise<void> {
  await db.update(resumes).set(values).where(eq(resumes.id, id));
}

/** The copy shares the original, which neither can change. */
export async function insertCopy(
  db: Database,
  { layout, name, ...resume }: SavedResume,
  { id, now }: { id: string; now: number },
): Promise<void> {
  await db.insert(resumes).values({ ...resume, id, name: `${name} (copy)`, createdAt: now, updatedAt: now });
}

export async function setDeleted(db: Database, id: string, deletedAt: number | null): Promise<void> {
  await db.update(resumes).set({ deletedAt }).where(eq(resumes.id, id));
}

/** Removes deleted resumes for good, with their drafts and any original that no copy uses. Applications stay. */
export async function purgeDeleted(db: Database): Promise<void> {
  await db.batch([
    db.delete(resumes).where(isNotNull(resumes.deletedAt)),
    db.delete(sources).where(notInArray(sources.id, db.select({ id: resumes.sourceId }).from(resumes))),
  ]);
}

export async function readOriginal(db: Database, sourceId: string) {
  const { name, mimeType, bytes } = sourceFiles;
  const [source, files] = await Promise.all([
    db.select().from(sources).where(eq(sources.id, sourceId)).get(),
    db
      .select({ name, mimeType, bytes: selectBlob(bytes) })
      .from(sourceFiles)
      .where(eq(sourceFiles.sourceId, sourceId))
      .orderBy(sourceFiles.position),
  ]);
  return source && { ...source, files };
}

/** The original's photos, or the pages that were drawn from a scan, in order. */
export async function readPictures(db: Database, sourceId: string): Promise<Uint8Array[]> {
  const rows = await db
    .select({ bytes: selectBlob(sourceFiles.bytes) })
    .from(sourceFiles)
    .where(and(eq(sourceFiles.sourceId, sourceId), eq(sourceFiles.mimeType, 'image/jpeg')))
    .orderBy(sourceFiles.position);
  return rows.map(({ bytes }) => bytes);
}
