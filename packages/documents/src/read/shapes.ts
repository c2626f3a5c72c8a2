import type { Box } from '@honest-resume/core/pages';

export type Matrix = [number, number, number, number, number, number];
type Point = [x: number, y: number];

/** A straight line on the page, in points from the top left corner. */
export interface Rule {
  left: number;
  right: number;
  top: number;
  bottom: number;
}

/** In points. */
const THICKEST_RULE = 3;
/** More than this is a drawing. */
export const MOST_RULES = 3000;

/** pdf.js flattens a path into steps, each a code and then this many numbers: move, line, two curves, close. */
const STEP_LENGTHS = [2, 2, 6, 4, 0];
const [MOVE, LINE, CLOSE] = [0, 1, 4];

/** The straight sides of each of a path's figures. */
function figuresOf(path: ArrayLike<number>, [a, b, c, d, e, f]: Matrix): Point[][][] {
  const figures: Point[][][] = [];
  let start: Point = [0, 0];
  let from = start;
  for (let i = 0; i < path.length;) {
    const step = path[i] ?? CLOSE;
    i += 1 + (STEP_LENGTHS[step] ?? 0);
    const [x, y] = [path[i - 2] ?? 0, path[i - 1] ?? 0];
    const to: Point = step === CLOSE ? start : [a * x + c * y + e, b * x + d * y + f];
    if (step === MOVE) {
      start = to;
      figures.push([]);
    } else if (step === LINE || step === CLOSE) figures.at(-1)?.push([from, to]);
    from = to;
  }
  return figures;
}

const boundsOf = (points: Point[]): Rule =>
  points.reduce(
    ({ left, right, top, bottom }, [x, y]) => ({
      left: Math.min(left, x),
      right: Math.max(right, x),
      top: Math.min(top, y),
      bottom: Math.max(bottom, y),
    }),
    { left: Infinity, right: -Infinity, top: Infinity, bottom: -Infinity },
  );

/** Thin one way and long the other. */
const isRule = ({ left, right, top, bottom }: Rule): boolean =>
  right - left <= THICKEST_RULE !== bottom - top <= THICKEST_RULE;

export function rulesIn(path: ArrayLike<number>, matrix: Matrix, paint: 'stroke' | 'fill'): Rule[] {
  const shapes = figuresOf(path, matrix).flatMap((sides) => (paint === 'stroke' ? sides : [sides.flat()]));
  return shapes.map(boundsOf).filter(isRule).slice(0, MOST_RULES);
}

/** The box around a rectangle, given by two opposite corners, once the matrix has placed it. */
export function boxOf([x0 = 0, y0 = 0, x1 = 0, y1 = 0]: Iterable<number>, [a, b, c, d, e, f]: Matrix): Box {
  const [across, down] = [Math.abs(x1 - x0), Math.abs(y1 - y0)];
  return {
    x: e + Math.min(a * x0, a * x1) + Math.min(c * y0, c * y1),
    y: f + Math.min(b * x0, b * x1) + Math.min(d * y0, d * y1),
    width: Math.abs(a) * across + Math.abs(c) * down,
    height: Math.abs(b) * across + Math.abs(d) * down,
  };
}

/** Empty where they do not meet. */
export function overlapOf(one: Box, other: Box): Box {
  const [x, y] = [Math.max(one.x, other.x), Math.max(one.y, other.y)];
  const width = Math.max(0, Math.min(one.x + one.width, other.x + other.width) - x);
  return { x, y, width, height: Math.max(0, Math.min(one.y + one.height, other.y + other.height) - y) };
}
