import { sumOf } from '@honest-resume/core/lists';
import { unreadablePicture, type RecognizedPicture, type RecognizedWord } from '@honest-resume/core/pages';
import type { Worker } from 'tesseract.js';
import { findWords } from './find-words';
import type { PreparedPicture } from './prepare-picture';
import { strokeIn, type Bounds } from './shapes';

/** Text that is the right way up reads better than this, unless the picture is poor. */
const UPRIGHT_CONFIDENCE = 0.6;

export type Prepare = (bytes: Uint8Array, angle?: number) => Promise<PreparedPicture | undefined>;

const overlap = (a: Bounds, b: Bounds): boolean => a.x0 < b.x1 && b.x0 < a.x1 && a.y0 < b.y1 && b.y0 < a.y1;

/** By letter, so that specks count for little. */
function confidenceOf(words: RecognizedWord[]): number {
  const letters = sumOf(words, ({ text }) => text.length);
  return sumOf(words, ({ text, confidence }) => (confidence * text.length) / letters);
}

async function wordsOf(workers: Worker[], prepared: PreparedPicture): Promise<RecognizedWord[]> {
  const { size: picture, pose, page, dots, dashes } = prepared;
  const words = await findWords(workers, page);

  const { scale, angle } = pose;
  function inPicture({ x0, y0, x1, y1 }: Bounds) {
    const [x, y] = [(x0 + x1 - page.width) / 2 / scale, (y0 + y1 - page.height) / 2 / scale];
    return {
      x: picture.width / 2 + x * Math.cos(angle) - y * Math.sin(angle),
      y: picture.height / 2 + x * Math.sin(angle) + y * Math.cos(angle),
      width: (x1 - x0) / scale,
      height: (y1 - y0) / scale,
      angle,
    };
  }
  const missedDashes = dashes.filter((dash) => !words.some(({ bbox }) => overlap(bbox, dash)));
  return [
    ...words.map(({ text, confidence, bbox }) => ({
      ...inPicture(bbox),
      text,
      confidence: confidence / 100,
      stroke: strokeIn(page, bbox) / scale,
    })),
    ...dots.map((dot) => ({ ...inPicture(dot), text: '•', confidence: 1 })),
    ...missedDashes.map((dash) => ({ ...inPicture(dash), text: '–', confidence: 1 })),
  ];
}

/** Finds a picture's words, and prepares it while the workers start. Their boxes are in the picture as it was given. */
export async function readPicture(
  workers: Promise<Worker[]>,
  prepare: Prepare,
  bytes: Uint8Array,
): Promise<RecognizedPicture> {
  const prepared = (await prepare(bytes)) ?? unreadablePicture();
  const { size, pose } = prepared;
  const words = await wordsOf(await workers, prepared);
  if (words.length === 0 || confidenceOf(words) >= UPRIGHT_CONFIDENCE) return { ...size, words };
  const turned = await wordsOf(
    await workers,
    (await prepare(bytes, pose.angle + Math.PI)) ?? unreadablePicture(),
  );
  return { ...size, words: confidenceOf(turned) > confidenceOf(words) ? turned : words };
}
