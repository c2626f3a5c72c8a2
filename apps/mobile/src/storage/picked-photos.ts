import { eq, sql, getTableColumns } from 'drizzle-orm';
import { selectBlob } from './select-blob';
import type { Database } from './database';
import { pickedPhotos } from './schema';

export type PickedPhoto = typeof pickedPhotos.$inferSelect;

export const listPickedPhotos = async (db: Database): Promise<PickedPhoto[]> =>
  db
    .select({ ...getTableColumns(pickedPhotos), bytes: selectBlob(pickedPhotos.bytes) })
    .from(pickedPhotos)
    .orderBy(pickedPhotos.position);

export async function appendPickedPhoto(db: Database, photo: Omit<PickedPhoto, 'position'>): Promise<void> {
  const position = sql`(SELECT coalesce(max(position), 0) + 1 FROM ${pickedPhotos})`;
  await db.insert(pickedPhotos).values({ ...photo, position });
}

export async function replacePickedPhoto(
  db: Database,
  id: string,
  photo: Omit<PickedPhoto, 'position'>,
): Promise<void> {
  await db.update(pickedPhotos).set(photo).where(eq(pickedPhotos.id, id));
}

export async function swapPickedPhotos(db: Database, a: PickedPhoto, b: PickedPhoto): Promise<void> {
  const move = ({ id }: PickedPhoto, { position }: PickedPhoto) =>
    db.update(pickedPhotos).set({ position }).where(eq(pickedPhotos.id, id));
  await db.batch([move(a, b), move(b, a)]);
}

export async function removePickedPhoto(db: Database, id: string): Promise<void> {
  await db.delete(pickedPhotos).where(eq(pickedPhotos.id, id));
}

export async function clearPickedPhotos(db: Database): Promise<void> {
  await db.delete(pickedPhotos);
}
