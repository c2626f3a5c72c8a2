import type { Pages, RecognitionLanguage, RecognizedPicture, Recognizer } from '../pages';
import { parsePagesInSteps } from '../parsing';
import { finish, type Steps } from '../steps';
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
  /** Runs the work that is our own. By default, at once. */
  run?: <Result>(steps: Steps<Result>) => Result | Promise<Result>;
}

/** As a share of a page. A recognizer may report after every word. */
const SMALLEST_PROGRESS = 0.05;

/** English letters are enough to tell it by. */
function* foreignLanguageOf(picture: RecognizedPicture): Steps<RecognitionLanguage | undefined> {
  const { language } = (yield* parsePagesInSteps([yield* pageFromPicture(picture)])).resume;
  return language === 'en' || language === 'other' ? undefined : language;
}

export async function recognizeResume(
  source: PictureSource,
  recognizer: Recognizer,
  { onProgress, signal, run = finish }: Watch = {},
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
    let most = -Infinity;
    const report = (share: number) => {
      if (share < Math.min(1, most + SMALLEST_PROGRESS)) return;
      most = share;
      onProgress?.({ page: done + 1, pages: wanted.length, share: (done + most) / wanted.length });
    };
    report(0);
    const picture = await get();
    pictures.push(picture);
    let seen = await recognizer.recognize(picture, report);
    const language = done === 0 && recognizer.switchTo && (await run(foreignLanguageOf(seen)));
    if (language && !signal?.aborted) {
      recognizer.switchTo?.(language);
      seen = await recognizer.recognize(picture, report);
    }
    const page = 'pdf' in source ? source.pages[index] : undefined;
    sheets[index] = page?.pictures?.length ? { ...seen, over: page } : seen;
  }
  return { parsed: await run(parseRecognized(sheets)), pictures };
}
