import { sumOf } from '@honest-resume/core/lists';
import { isCenteredIn, type Box, type Page } from '@honest-resume/core/pages';

/** As shares of the page: larger than a portrait or a logo, and large enough to be a scan. */
const SMALLEST = { area: 0.11, width: 0.25 };
const WHOLE_PAGE = 0.5;
/** A scan may carry a stamp or a page number as real text. More characters than this make it a background. */
const MOST_STAMPED = 100;

/** The pictures that may show text: large ones, with none of the page's own text on them. */
export function picturesOfText(pictures: Box[], { width, height, runs }: Page): Box[] {
  return pictures.filter((box) => {
    const share = (box.width * box.height) / (width * height);
    if (share < SMALLEST.area || box.width < SMALLEST.width * width) return false;
    const covered = sumOf(runs, (run) => (isCenteredIn(run, box) ? run.text.length : 0));
    return covered <= (share > WHOLE_PAGE ? MOST_STAMPED : 0);
  });
}
