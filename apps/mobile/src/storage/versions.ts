import type { Letter } from '@honest-resume/core/tailoring';
import type { Printable } from '@honest-resume/documents/write';
import { desc, eq } from 'drizzle-orm';
import { selectBlob } from './select-blob';
import type { Queries } from './database';
import { REVIEW_COLUMNS, versions, type ExportedFile, type KeptReview } from './schema';

export type Version = Awaited<ReturnType<typeof listVersions>>[number];

export const isSame = (a: unknown, b: unknown): boolean => JSON.stringify(a) === JSON.stringify(b);

export const reviewOf = (application: KeptReview): KeptReview =>
  Object.fromEntries(REVIEW_COLUMNS.map((column) => [column, application[column]])) as KeptReview;

/** Newest first, without their bytes. */
export async function listVersions(db: Queries, ownerId: string) {
  const { id, createdAt, file, resume, page, review, letter } = versions;
  return db
    .select({ id, createdAt, file, resume, page, review, letter })
    .from(versions)
    .where(eq(versions.ownerId, ownerId))
    .orderBy(desc(createdAt));
}

export async function readExportedBytes(db: Queries, id: string): Promise<Uint8Array | undefined> {
  const row = await db
    .select({ bytes: selectBlob(versions.bytes) })
    .from(versions)
    .where(eq(versions.id, id))
    .get();
  return row?.bytes ?? undefined;
}

export interface Export {
  ownerId: string;
  createdAt: number;
  file: ExportedFile;
  source: Printable;
  bytes: Uint8Array;
  /** What the user can start another from. */
  review?: KeptReview;
  letter?: Letter;
}

/** The same file exported again is kept once. */
export async function keepExport(db: Queries, { source, review, ...exported }: Export): Promise<void> {
  const kept = await listVersions(db, exported.ownerId);
  if (kept.some(({ file, resume, page }) => isSame(file, exported.file) && isSame(page ?? resume, source)))
    return;
  const printed = 'kind' in source ? { page: source } : { resume: source };
  await db.insert(versions).values({ ...exported, ...printed, review: review && reviewOf(review) });
}

const holdsWork = ({ decisions, answered, savedAt }: KeptReview) =>
  Object.keys(decisions).length > 0 || answered !== null || savedAt !== null;

/** For the batch that replaces a review: the statements that keep it, unless it is untouched or kept already. */
export async function keepingReview(db: Queries, application: KeptReview & { id: string }, now: number) {
  const review = reviewOf(application);
  if (!holdsWork(review)) return [];
  const kept = await listVersions(db, application.id);
  if (kept.some((version) => isSame(version.review, review))) return [];
  return [db.insert(versions).values({ ownerId: application.id, createdAt: review.savedAt ?? now, review })];
}

/** The same for a letter. */
export async function keepingLetter(
  db: Queries,
  { id, letter }: { id: string; letter: Letter | null },
  now: number,
) {
  if (!letter?.isEdited) return [];
  const kept = await listVersions(db, id);
  if (kept.some((version) => isSame(version.letter, letter))) return [];
  return [db.insert(versions).values({ ownerId: id, createdAt: now, letter })];
}
