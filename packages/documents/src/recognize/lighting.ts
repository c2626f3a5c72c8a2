import { blankGray, type Gray } from './gray';

/** The ground changes slowly, so it is measured in square cells of this many pixels. */
const CELL = 4;
/** How far a cell looks for its ground, as a share of the picture: farther than any letter is thick. */
const REACH = 0.009;
/** Contrast is never taken to be less than this share of the ground, so grain and show-through stay faint. */
const LEAST_CONTRAST = 0.35;
/** Nor less than this many gray levels. */
const LEAST_LEVELS = 40;
/** The shares of the nearby contrast at which ink starts to show, and at which it is black. */
const [FAINT, SOLID] = [0.15, 0.8];

function cellsOf({ width, height, pixels }: Gray): Record<'light' | 'dark' | 'sample', Gray> {
  const blank = () => blankGray(Math.ceil(width / CELL), Math.ceil(height / CELL));
  const [light, dark, sample] = [blank(), blank(), blank()];
  dark.pixels.fill(255);
  for (let y = 0; y < height; y++) {
    const row = Math.floor(y / CELL) * light.width;
    for (let x = 0; x < width; x++) {
      const cell = row + Math.floor(x / CELL);
      const pixel = pixels[y * width + x]!;
      if (pixel > light.pixels[cell]!) light.pixels[cell] = pixel;
      if (pixel < dark.pixels[cell]!) dark.pixels[cell] = pixel;
      sample.pixels[cell] = pixel;
    }
  }
  return { light, dark, sample };
}

type Summary = 'lightest' | 'darkest' | 'mean';

/** Sums up each pixel's neighbors along its row, and swaps rows and columns. The window slides, one in and one out. */
function sweep({ width, height, pixels }: Gray, reach: number, summary: Summary): Gray {
  const swept = blankGray(height, width);
  const line = new Uint8ClampedArray(width);
  for (let y = 0; y < height; y++) {
    const row = pixels.subarray(y * width, (y + 1) * width);
    if (summary === 'mean') slideMean(row, reach, line);
    else slideExtreme(row, reach, summary === 'lightest' ? 1 : -1, line);
    for (let x = 0; x < width; x++) swept.pixels[x * height + y] = line[x]!;
  }
  return swept;
}

function slideMean(row: Uint8ClampedArray, reach: number, means: Uint8ClampedArray): void {
  for (let x = -reach, total = 0; x < row.length; x++) {
    if (x + reach < row.length) total += row[x + reach]!;
    if (x > reach) total -= row[x - reach - 1]!;
    if (x >= 0) means[x] = total / (Math.min(row.length - 1, x + reach) - Math.max(0, x - reach) + 1);
  }
}

/** The window is searched again only once its extreme has left it. */
function slideExtreme(
  row: Uint8ClampedArray,
  reach: number,
  sign: number,
  extremes: Uint8ClampedArray,
): void {
  for (let x = 0, best = 0, next = 0; x < row.length; x++) {
    if (best < x - reach) best = next = x - reach;
    for (; next <= x + reach && next < row.length; next++)
      if (sign * row[next]! >= sign * row[best]!) best = next;
    extremes[x] = row[best]!;
  }
}

const around = (cells: Gray, reach: number, summary: Summary): Gray =>
  sweep(sweep(cells, reach, summary), reach, summary);

/**
 * Makes black ink on white paper of whatever was there: shadows, the desk and colored panels go, and light
 * text on a dark panel is inverted. The ground is the picture with all that is thin closed over.
 */
export function evenOut(picture: Gray): Gray {
  const { width, height, pixels } = picture;
  const reach = Math.ceil((REACH * Math.max(width, height)) / CELL);
  const { light, dark, sample } = cellsOf(picture);
  const lightInReach = around(light, reach, 'lightest');
  // One cell farther back than out, or the cells across an edge would draw it as a line.
  const paper = around(lightInReach, reach + 1, 'darkest').pixels;
  const panel = around(around(dark, reach, 'darkest'), reach + 1, 'lightest').pixels;
  // Contrast is taken close by, or gray text would fade beside a black line.
  const lightest = around(light, 2, 'lightest');
  const darkest = around(dark, 2, 'darkest');
  const usual = around(sample, 2 * reach, 'mean').pixels;

  // In each cell, a pixel's ink is its distance from the ground times a gain, which is negative on a panel.
  const ground = new Uint8Array(usual.length);
  const gain = new Float32Array(usual.length);
  for (let cell = 0; cell < usual.length; cell++) {
    const high = paper[cell]!;
    const low = panel[cell]!;
    const peak = lightInReach.pixels[cell]!;
    const isPanel = low < 0.75 * peak && usual[cell]! - low < 0.6 * (peak - usual[cell]!);
    const contrast = isPanel ? lightest.pixels[cell]! - low : high - darkest.pixels[cell]!;
    ground[cell] = isPanel ? low : high;
    gain[cell] = (isPanel ? -1 : 1) / Math.max(contrast, LEAST_CONTRAST * peak, LEAST_LEVELS);
  }

  const even = blankGray(width, height);
  for (let y = 0; y < height; y++) {
    const row = Math.floor(y / CELL) * light.width;
    for (let x = 0; x < width; x++) {
      const cell = row + Math.floor(x / CELL);
      const ink = (ground[cell]! - pixels[y * width + x]!) * gain[cell]!;
      even.pixels[y * width + x] = (255 * (SOLID - ink)) / (SOLID - FAINT);
    }
  }
  return even;
}
