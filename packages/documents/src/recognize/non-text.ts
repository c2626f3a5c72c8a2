import { INK, type Gray } from './gray';
import { erase, shapesIn, type Bounds, type Shape } from './shapes';

/** In pixels. */
const SMALLEST_LETTER = 8;

const widthOf = ({ x0, x1 }: Bounds) => x1 - x0;
const heightOf = ({ y0, y1 }: Bounds) => y1 - y0;

/** The height of a capital in the running text, near enough: a quarter of all letters are that tall. */
function letterHeight(shapes: Shape[]): number {
  const heights = shapes.map(heightOf).filter((height) => height >= SMALLEST_LETTER);
  return heights.sort((a, b) => a - b)[Math.floor(heights.length * 0.75)] ?? Infinity;
}

/** Row by row, so that the letters that touch an underline stay. */
function eraseUnderlines({ width, pixels }: Gray, letter: number): void {
  const strokes: { start: number; end: number }[] = [];
  for (let at = 0, start = 0; at < pixels.length; at++) {
    if (pixels[at]! < INK) continue;
    if (at - start > 4 * letter) strokes.push({ start, end: at });
    start = at + 1;
  }
  for (const { start, end } of strokes)
    for (const row of [-width, 0, width]) pixels.fill(255, Math.max(0, start + row), Math.max(0, end + row));
}

/** What is left of rules, and frames, portraits and the paper's edge. */
function isDrawing(shape: Shape, letter: number): boolean {
  const [width, height] = [widthOf(shape), heightOf(shape)];
  const isThin = shape.ink.length < 0.3 * letter * (width + height);
  return (
    height > 8 * letter || (isThin && height > 4 * letter) || (width > 2.5 * letter && height < 0.35 * letter)
  );
}

function inkIn({ width, pixels }: Gray, { x0, y0, x1, y1 }: Bounds): number {
  let count = 0;
  for (let y = Math.max(0, Math.round(y0)); y < y1; y++)
    for (let x = Math.max(0, Math.round(x0)); x < Math.min(width, x1); x++)
      if ((pixels[y * width + x] ?? INK) < INK) count++;
  return count;
}

/** Clear of other ink, and level with the middle of the letters beside it, as no period or comma is. */
function standsAlone(page: Gray, { x0, y0, x1, y1 }: Bounds, letter: number): boolean {
  const middle = (y0 + y1) / 2;
  const gap = 0.22 * letter;
  const [top, bottom] = [Math.min(y0 - 3, middle - 0.4 * letter), Math.max(y1 + 3, middle + 0.4 * letter)];
  const around = [
    { x0: x0 - gap, x1: x0 - 2, y0: top, y1: bottom },
    { x0: x1 + 2, x1: x1 + gap, y0: top, y1: bottom },
    { x0, x1, y0: top, y1: y0 - 2 },
    // Far enough down to find the other half of a colon.
    { x0, x1, y0: y1 + 2, y1: y1 + 0.6 * letter },
  ];
  const beside = (from: number, to: number) =>
    inkIn(page, {
      x0: x0 - 1.5 * letter,
      x1: x1 + 5 * letter,
      y0: middle + from * letter,
      y1: middle + to * letter,
    });
  const [above, below] = [beside(-0.35, -0.15), beside(0.15, 0.35)];
  const hasTextAfter = inkIn(page, { x0: x1 + 2, x1: x1 + 5 * letter, y0, y1 }) > 0;
  return (
    around.every((side) => inkIn(page, side) === 0) &&
    hasTextAfter &&
    above > 0.25 * below &&
    below > 0.45 * above
  );
}

/** A blurred small "a" is as round as a large bullet, but lighter somewhere inside. */
function isSolid({ width, pixels }: Gray, shape: Shape): boolean {
  const inset = Math.round(0.2 * heightOf(shape));
  for (let y = shape.y0 + inset; y < shape.y1 - inset; y++)
    for (let x = shape.x0 + inset; x < shape.x1 - inset; x++)
      if (pixels[y * width + x]! > INK / 3) return false;
  return true;
}

function isDot(page: Gray, shape: Shape, letter: number): boolean {
  const [width, height] = [widthOf(shape), heightOf(shape)];
  const isRound =
    Math.max(width, height) <= 1.25 * Math.min(width, height) + 1 && shape.ink.length > 0.62 * width * height;
  if (!isRound || height < 0.13 * letter || height > 0.75 * letter) return false;
  return height < 0.4 * letter || isSolid(page, shape);
}

const isDash = (shape: Shape, letter: number): boolean =>
  heightOf(shape) <= 0.22 * letter && widthOf(shape) >= Math.max(2 * heightOf(shape), 0.25 * letter);

/**
 * Erases what Tesseract would misread as letters and run into the words beside it. Returns the bullet dots
 * among that, and the dashes, which stay, but which Tesseract often passes over.
 */
export function takeOutNonText(page: Gray): { dots: Bounds[]; dashes: Bounds[] } {
  const letter = letterHeight(shapesIn(page));
  eraseUnderlines(page, letter);
  const shapes: Shape[] = [];
  for (const shape of shapesIn(page)) {
    if (isDrawing(shape, letter)) erase(page, shape);
    else shapes.push(shape);
  }
  const dots = shapes.filter((shape) => isDot(page, shape, letter) && standsAlone(page, shape, letter));
  const dashes = shapes.filter((shape) => isDash(shape, letter) && standsAlone(page, shape, letter));
  for (const dot of dots) erase(page, dot);
  return { dots, dashes };
}
