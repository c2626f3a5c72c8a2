import type { Box } from '@honest-resume/core/pages';
import type { PDFPageProxy } from 'unpdf/pdfjs';
import { commandsOf, loadPdfJs, type Matrix } from './pdf-js';

/** A straight line on the page, in points from the top left corner. */
export interface Rule {
  left: number;
  right: number;
  top: number;
  bottom: number;
}

interface Drawing {
  /** The visible rules, whether stroked as lines or filled as thin bars. */
  rules: Rule[];
  /** Whether there is a picture, or shapes enough to be letters. */
  mayShowText: boolean;
  pictures: Box[];
  /** Even a blank page has a few commands, unless they could not be unpacked. */
  hasCommands: boolean;
}

interface Pen {
  matrix: Matrix;
  stroke: string;
  fill: string;
}

type Point = [x: number, y: number];

/** In points. */
const THICKEST_RULE = 3;
/** More than this is a drawing. */
const MOST_RULES = 3000;
/** In points. A picture is a unit square, scaled up to its size; nothing else is scaled this much. */
const SMALLEST_PICTURE = 50;
/** In numbers, over all of a page's paths. A background or a frame takes a few dozen, and one outlined letter a hundred. */
const LONGEST_PLAIN_PATHS = 1000;
const MOST_PICTURES = 100;
const WHITE = '#ffffff';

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

function rulesIn(path: ArrayLike<number>, matrix: Matrix, paint: 'stroke' | 'fill'): Rule[] {
  const shapes = figuresOf(path, matrix).flatMap((sides) => (paint === 'stroke' ? sides : [sides.flat()]));
  return shapes.map(boundsOf).filter(isRule).slice(0, MOST_RULES);
}

const placesPicture = ([a, b, c, d]: Matrix): boolean =>
  Math.max(Math.hypot(a, b), Math.hypot(c, d)) > SMALLEST_PICTURE;

function unitSquare([a, b, c, d, e, f]: Matrix): Box {
  const [x, y] = [e + Math.min(0, a) + Math.min(0, c), f + Math.min(0, b) + Math.min(0, d)];
  return { x, y, width: Math.abs(a) + Math.abs(c), height: Math.abs(b) + Math.abs(d) };
}

/** What a page draws besides its text. This is costly to ask for. */
export async function drawingOf(page: PDFPageProxy, viewport: Matrix): Promise<Drawing> {
  const { OPS, Util } = await loadPdfJs();
  const { fnArray, argsArray } = await commandsOf(page);
  const strokes = [OPS.stroke, OPS.closeStroke, OPS.fillStroke, OPS.eoFillStroke, OPS.closeFillStroke];
  const fills = [OPS.fill, OPS.eoFill];
  const rules: Rule[] = [];
  const saved: Pen[] = [];
  let pen: Pen = { matrix: viewport, stroke: '', fill: '' };
  let pathLength = 0;
  // Pictures are never loaded, so only the place made for one shows, or a pattern that may hold one.
  const pictures: Box[] = [];
  const hasPattern = fnArray.includes(OPS.setFillColorN);

  const transform = (by: Matrix) => {
    pen = { ...pen, matrix: Util.transform(pen.matrix, by) as Matrix };
    if (placesPicture(pen.matrix) && pictures.length < MOST_PICTURES) pictures.push(unitSquare(pen.matrix));
  };
  const draw = (paint: number, path: ArrayLike<number>) => {
    pathLength += path.length;
    if (strokes.includes(paint) && pen.stroke !== WHITE) rules.push(...rulesIn(path, pen.matrix, 'stroke'));
    else if (fills.includes(paint) && pen.fill !== WHITE) rules.push(...rulesIn(path, pen.matrix, 'fill'));
  };

  for (let i = 0; i < fnArray.length && rules.length < MOST_RULES; i++) {
    const args = argsArray[i];
    switch (fnArray[i]) {
      case OPS.save:
      case OPS.paintFormXObjectBegin:
        saved.push(pen);
        if (args?.[0]) transform(args[0]);
        break;
      case OPS.restore:
      case OPS.paintFormXObjectEnd:
        pen = saved.pop() ?? pen;
        break;
      case OPS.transform:
        transform(args);
        break;
      case OPS.setStrokeRGBColor:
        pen = { ...pen, stroke: args[0] };
        break;
      case OPS.setFillRGBColor:
        pen = { ...pen, fill: args[0] };
        break;
      case OPS.constructPath:
        draw(args[0], args[1][0] ?? []);
    }
  }
  const mayShowText = hasPattern || pictures.length > 0 || pathLength > LONGEST_PLAIN_PATHS;
  return { rules, pictures, mayShowText, hasCommands: fnArray.length > 0 };
}
