import { sum } from '@honest-resume/core/lists';
import { INK, type Gray } from './gray';

/** Rows of a page. It has more than its own, so that a word on its edge is whole. */
export interface Band extends Gray {
  top: number;
  own: { from: number; to: number };
}

/** In pixels: half of the tallest word, and how far the cut may move to fall between two lines. */
const OVERLAP = 100;
/** Every so many pixels of a row tell enough of its ink. */
const STRIDE = 8;

/** Bands with about as much to read in each, for as many readers at once. */
export function bandsOf({ width, height, pixels }: Gray, count: number): Band[] {
  const inks = Array.from({ length: height }, (_, y) => {
    let ink = 0;
    for (let at = y * width; at < (y + 1) * width; at += STRIDE) if (pixels[at]! < INK) ink++;
    return ink;
  });
  function cutAfter(share: number): number {
    if (share % 1 === 0) return share * height;
    let left = sum(inks) * share;
    const reached = inks.findIndex((ink) => (left -= ink) <= 0);
    const first = Math.max(0, reached - OVERLAP);
    const near = inks.slice(first, reached + OVERLAP);
    return first + near.indexOf(Math.min(...near));
  }
  return Array.from({ length: count }, (_, index) => {
    const own = { from: cutAfter(index / count), to: cutAfter((index + 1) / count) };
    const [top, bottom] = [Math.max(0, own.from - OVERLAP), Math.min(height, own.to + OVERLAP)];
    return { width, height: bottom - top, pixels: pixels.subarray(top * width, bottom * width), top, own };
  });
}
