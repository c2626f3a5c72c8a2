import type { Letter } from './letters';

/** A line that ends in one of these reads back as a split word; one that starts with a mark, as a new bullet. */
const BAD_END = /[-/]/;
const BAD_START = /[-–—•·*+>|●▪■◦→✓、。，．：；！？）」』]/;

/** Places where a line may end, worst first. */
const QUALITY = { lastResort: 0, insideWord: 1, besideMark: 2, betweenWords: 3, betweenFields: 4 };

const isSeparator = (letter?: Letter) => letter?.span.role === 'separator';
const isGap = (letter?: Letter) => letter?.character === ' ' || isSeparator(letter);

const misleads = (end?: Letter, start?: Letter) =>
  BAD_END.test(end?.character ?? '') || BAD_START.test(start?.character ?? '');

/** How good a place it is for a line to end, just before `letters[index]`. */
function breakQuality(letters: Letter[], index: number): number {
  const [before, here, after] = [letters[index - 1], letters[index], letters[index + 1]];
  if (isGap(before)) return QUALITY.lastResort;
  if (isSeparator(here)) return QUALITY.betweenFields;
  if (isGap(here)) return misleads(before, after) ? QUALITY.besideMark : QUALITY.betweenWords;
  // An accent has no width of its own, and stays with its letter.
  if (!here?.advance || misleads(before, here)) return QUALITY.lastResort;
  // These are written without spaces.
  return here.typeface.id === 'chinese-japanese' ? QUALITY.betweenWords : QUALITY.insideWord;
}

/** The last of the best places. A line takes at least one letter. */
function lineEnd(letters: Letter[], start: number, width: number): number {
  let best = { index: start + 1, quality: QUALITY.lastResort };
  let used = 0;
  for (let index = start; index < letters.length; index++) {
    const quality = breakQuality(letters, index);
    if (index > start && quality >= best.quality) best = { index, quality };
    used += letters[index]?.advance ?? 0;
    if (used > width) return best.index;
  }
  return letters.length;
}

/** Ragged right and never hyphenated, so that every word can be searched for. */
export function breakLines(letters: Letter[], width: number): Letter[][] {
  const lines: Letter[][] = [];
  let start = 0;
  do {
    const end = lineEnd(letters, start, width);
    lines.push(letters.slice(start, end));
    start = end;
    while (isGap(letters[start])) start++;
  } while (start < letters.length);
  return lines;
}
