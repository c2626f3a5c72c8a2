import Tesseract from 'tesseract.js';
import { bandsOf } from './bands';
import { toPgm, type Gray } from './gray';

/** What is left after the first reading is mostly specks, so a word among it must be this certain, of 100. */
const LEFTOVER_CONFIDENCE = 70;
/** In pixels: the soft edge around a word's box. */
const HALO = 3;

async function wordsIn(
  tesseract: Tesseract.Worker,
  page: Gray,
  layout: Tesseract.PSM,
): Promise<Tesseract.Word[]> {
  await tesseract.setParameters({ tessedit_pageseg_mode: layout });
  // Its types ask for Node's Buffer, but any bytes will do.
  const { data } = await tesseract.recognize(toPgm(page) as never, {}, { text: false, blocks: true });
  return (data.blocks ?? [])
    .flatMap(({ paragraphs }) => paragraphs)
    .flatMap(({ lines }) => lines)
    .flatMap(({ words }) => words);
}

function withoutWords({ width, height, pixels }: Gray, words: Tesseract.Word[]): Gray {
  const rest = pixels.slice();
  for (const { bbox } of words) {
    const left = Math.max(0, bbox.x0 - HALO);
    const right = Math.min(width, bbox.x1 + HALO);
    for (let y = Math.max(0, bbox.y0 - HALO); y < bbox.y1 + HALO; y++)
      rest.fill(255, y * width + left, y * width + right);
  }
  return { width, height, pixels: rest };
}

/**
 * Reads the page as scattered text, since Tesseract's own idea of columns merges lines. That passes over
 * a word now and then, so whatever ink it leaves is read again as a block.
 */
async function readTwice(tesseract: Tesseract.Worker, page: Gray): Promise<Tesseract.Word[]> {
  const words = await wordsIn(tesseract, page, Tesseract.PSM.SPARSE_TEXT);
  const leftovers = await wordsIn(tesseract, withoutWords(page, words), Tesseract.PSM.SINGLE_BLOCK);
  return [
    ...words,
    ...leftovers.filter(({ text, confidence }) => confidence >= LEFTOVER_CONFIDENCE && /\w\w/.test(text)),
  ];
}

/** Each worker reads one band of the page. */
export async function findWords(workers: Tesseract.Worker[], page: Gray): Promise<Tesseract.Word[]> {
  const bands = bandsOf(page, workers.length).map(async ({ top, own, ...band }, index) => {
    const words = await readTwice(workers[index]!, band);
    return words
      .map((word) => ({ ...word, bbox: { ...word.bbox, y0: word.bbox.y0 + top, y1: word.bbox.y1 + top } }))
      .filter(({ bbox: { y0, y1 } }) => (y0 + y1) / 2 >= own.from && (y0 + y1) / 2 < own.to);
  });
  return (await Promise.all(bands)).flat();
}
