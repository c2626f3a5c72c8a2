import { InputError } from '@honest-resume/core/errors';
import { PICTURE_LIMITS } from '@honest-resume/core/pages';
import { loadPictures } from '@/on-demand';
import { newId } from '@/platform/new-id';
import type { Database } from '@/storage/database';
import { appendPickedPhoto, listPickedPhotos, replacePickedPhoto } from '@/storage/picked-photos';

function notSaved(): never {
  throw new InputError(
    'not-saved',
    'This photo could not be saved. The device may be out of space. Free some, then try again.',
  );
}

/**
 * Keeps as many pages as there is room for, stripped of their metadata, and then says if any were left out.
 * The first takes the place of the photo whose id is `replacing`.
 */
export async function addPhotos(db: Database, files: Uint8Array[], replacing?: string): Promise<void> {
  const [{ pagesOfPicture, plainPhoto }, picked] = await Promise.all([loadPictures(), listPickedPhotos(db)]);
  let [room, replaced] = [PICTURE_LIMITS.photos - picked.length, replacing];
  for (const file of files)
    for (const page of await pagesOfPicture(file)) {
      if (!replaced && room-- <= 0)
        throw new InputError(
          'too-many-photos',
          `Photo takes up to ${PICTURE_LIMITS.photos} pages, so the rest were left out. Remove a page to add another.`,
        );
      const photo = { id: newId(), bytes: await plainPhoto(page) };
      await (replaced ? replacePickedPhoto(db, replaced, photo) : appendPickedPhoto(db, photo)).catch(
        notSaved,
      );
      replaced = undefined;
    }
}
