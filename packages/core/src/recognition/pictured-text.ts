import { isCenteredIn, withRunsAdded, type Box, type Page, type RecognizedPicture } from '../pages';
import type { Steps } from '../steps';
import { medianOf } from './averages';
import { pageFromPicture, type SeenPage, type SeenRun } from './page-from-picture';
import { lettersIn } from './words';

/** The words inside a page's pictures, set where they stand on that page. `drawn` is of the whole page. */
export function* picturedText(
  drawn: RecognizedPicture,
  { width, height, pictures = [], runs }: Page,
): Steps<SeenPage> {
  const scale = width / drawn.width;
  const words = drawn.words.filter(({ x, y }) => {
    const center = { x: x * scale, y: y * scale, width: 0, height: 0 };
    const isIn = (box: Box) => isCenteredIn(center, box);
    return pictures.some(isIn) && !runs.some(isIn);
  });
  const { runs: seen } = yield* pageFromPicture({ ...drawn, words });
  const median = (valueOf: (run: SeenRun) => number) => medianOf(seen, valueOf, lettersIn);
  const zoom = median((run) => (run.seen.width * scale) / run.width);
  const left = median((run) => run.seen.x * scale - (run.x + run.width / 2) * zoom);
  const top = median((run) => run.seen.y * scale - (run.y + run.height / 2) * zoom);
  const placed = seen.map((run) => ({
    ...run,
    ...{ x: left + run.x * zoom, y: top + run.y * zoom },
    ...{ width: run.width * zoom, height: run.height * zoom, fontSize: run.fontSize * zoom },
  }));
  return { origin: 'recognition', width, height, runs: placed };
}

/** Pictures that held no words were no text in images. */
export const withPicturedText = (page: Page, { runs }: SeenPage): Page =>
  runs.length > 0
    ? { ...page, runs: withRunsAdded(page.runs, runs), picturesRead: true }
    : { ...page, pictures: [] };
