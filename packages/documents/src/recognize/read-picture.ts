import { sumOf } from '@honest-resume/core/lists';
import { PICTURE_LIMITS, type RecognizedPicture, type RecognizedWord } from '@honest-resume/core/pages';
import type { Worker } from 'tesseract.js';
import { drawGray, type Graphics, type Pose, type Size } from './canvas';
import { findWords } from './find-words';
import { evenOut } from './lighting';
import { takeOutNonText } from './non-text';
import { strokeIn, type Bounds } from './shapes';
import { measureTilt } from './tilt';

/** In pixels. The tilt shows in a small copy. */
const PREVIEW_SIDE = 1200;
/** Text that is the right way up reads better than this, unless the picture is poor. */
const UPRIGHT_CONFIDENCE = 0.6;

interface Tools {
  graphics: Graphics;
  tesseract: Worker;
}

const overlap = (a: Bounds, b: Bounds): boolean => a.x0 < b.x1 && b.x0 < a.x1 && a.y0 < b.y1 && b.y0 < a.y1;

/** By letter, so that specks count for little. */
function confidenceOf(words: RecognizedWord[]): number {
  const letters = sumOf(words, ({ text }) => text.length);
  return sumOf(words, ({ text, confidence }) => (confidence * text.length) / letters);
}

async function readPosed(
  { graphics, tesseract }: Tools,
  picture: Size,
  pose: Pose,
): Promise<RecognizedWord[]> {
  const page = evenOut(drawGray(graphics, picture, pose));
  const { dots, dashes } = takeOutNonText(page);
  const words = await findWords(tesseract, page);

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

/** Scales, levels and cleans a picture, then finds its words. Their boxes are in the picture as it was given. */
export async function readPicture(tools: Tools, picture: Size): Promise<RecognizedPicture> {
  const { width, height } = picture;
  const longSide = Math.max(width, height);
  const preview = drawGray(tools.graphics, picture, { scale: PREVIEW_SIDE / longSide, angle: 0 });
  const angle = measureTilt(evenOut(preview));
  const scale = PICTURE_LIMITS.longSide / longSide;

  const words = await readPosed(tools, picture, { scale, angle });
  if (words.length === 0 || confidenceOf(words) >= UPRIGHT_CONFIDENCE) return { width, height, words };
  const turned = await readPosed(tools, picture, { scale, angle: angle + Math.PI });
  return { width, height, words: confidenceOf(turned) > confidenceOf(words) ? turned : words };
}
