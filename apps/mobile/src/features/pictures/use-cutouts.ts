import type { Clipping, Clippings } from '@honest-resume/core/recognition';
import { skipToken, useQuery } from '@tanstack/react-query';
import { loadPictures } from '@/on-demand';
import { readPictures } from '@/storage/resumes';
import { useStorage } from '@/storage/storage-context';
import { jpegUri } from './jpeg-uri';

export interface Cutout extends Clipping {
  uri: string;
}

/** Cuts each one out once. Showing a part of the whole picture would keep a copy of it in memory for each. */
async function cutOut(pictures: Uint8Array[], clippings: Clippings): Promise<Map<string, Cutout[]>> {
  const { openPicture } = await loadPictures();
  const cutouts = new Map<string, Cutout[]>();
  for (const [index, picture] of pictures.entries()) {
    const cut = await openPicture(picture);
    const cutOne = async (clipping: Clipping) => ({
      ...clipping,
      uri: await jpegUri(await cut(clipping.crop)),
    });
    // A field's clippings all come from the page that it starts on.
    const fields = Object.entries(clippings).filter(([, [first]]) => first?.picture === index);
    await Promise.all(fields.map(async ([key, all]) => cutouts.set(key, await Promise.all(all.map(cutOne)))));
  }
  return cutouts;
}

/** By field. Undefined until they are ready, and for a resume that was not recognized. */
export function useCutouts(
  sourceId: string,
  clippings: Clippings | undefined,
): Map<string, Cutout[]> | undefined {
  const { db } = useStorage();
  return useQuery({
    queryKey: ['cutouts', sourceId],
    queryFn: clippings ? async () => cutOut(await readPictures(db, sourceId), clippings) : skipToken,
  }).data;
}
