import { sum } from '@honest-resume/core/lists';
import { INK, type Gray } from './gray';

/** Rows of a page. It has more than its own, so that a word on its edge is whole. */
export interface Band extends Gray {
  top: number;
  own: { from: number; to: number };
}

/** In pixels: half of the tallest word, and how far the cut may move to fall between two lines. */
const OVERLAP = 100;
/** In pixels. No stroke is thinner, so a row that shows no ink at this stride has none. */
const STRIDE = 2;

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
    const rows = pixels.slice(top * width, bottom * width);
    // No word lies across a blank row, so what is beyond one need not be read twice.
    if (!inks[own.from]) rows.fill(255, 0, (own.from - top) * width);
    if (!inks[own.to]) rows.fill(255, (own.to - top) * width);
    return { width, height: bottom - top, pixels: rows, top, own };
  });
}
