import type { Pages, RecognitionLanguage, RecognizedPicture, Recognizer } from '../pages';
import { parsePages } from '../parsing';
import { pageFromPicture } from './page-from-picture';
import { parseRecognized, type ParsedPictures, type Sheet } from './parse-recognized';

export type PictureSource =
  | { photos: Uint8Array[] }
  /** Only the unreadable pages are recognized. The others keep their text. */
  | { pdf: Uint8Array; pages: Pages; unreadablePages: number[] };

export interface RecognitionProgress {
  /** The picture being read, counted from 1. */
  page: number;
  pages: number;
  /** Of all the work, from 0 to 1. */
  share: number;
}

interface Recognition {
  parsed: ParsedPictures;
  /** What the clippings refer to: the photos, or the pages that were drawn. */
  pictures: Uint8Array[];
}

interface Watch {
  onProgress?: (progress: RecognitionProgress) => void;
  /** Stops it before the next picture. Closing the recognizer stops it within one. */
  signal?: { aborted: boolean };
}

/** English letters are enough to tell it by. */
function foreignLanguageOf(picture: RecognizedPicture): RecognitionLanguage | undefined {
  const { language } = parsePages([pageFromPicture(picture)]).resume;
  return language === 'en' || language === 'other' ? undefined : language;
}

export async function recognizeResume(
  source: PictureSource,
  recognizer: Recognizer,
  { onProgress, signal }: Watch = {},
): Promise<Recognition> {
  const sheets: Sheet[] = 'pdf' in source ? [...source.pages] : [];
  const wanted =
    'pdf' in source
      ? source.unreadablePages.map((index) => ({
          index,
          get: () => recognizer.drawPdfPage(source.pdf, index),
        }))
      : source.photos.map((photo, index) => ({ index, get: () => photo }));

  const pictures: Uint8Array[] = [];
  for (const [done, { index, get }] of wanted.entries()) {
    if (signal?.aborted) throw new Error('Recognition was canceled');
    // A picture may be read more than once, and progress never goes back.
    let most = 0;
    const report = (share: number) => {
      most = Math.max(most, share);
      onProgress?.({ page: done + 1, pages: wanted.length, share: (done + most) / wanted.length });
    };
    report(0);
    const picture = await get();
    pictures.push(picture);
    let seen = await recognizer.recognize(picture, report);
    const language = done === 0 && recognizer.switchTo && foreignLanguageOf(seen);
    if (language && !signal?.aborted) {
      recognizer.switchTo?.(language);
      seen = await recognizer.recognize(picture, report);
    }
    const page = 'pdf' in source ? source.pages[index] : undefined;
    sheets[index] = page?.pictures?.length ? { ...seen, over: page } : seen;
  }
  return { parsed: parseRecognized(sheets), pictures };
}
