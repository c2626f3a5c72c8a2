import type { Box } from '@honest-resume/core/pages';
import type { PDFPageProxy } from 'unpdf/pdfjs';
import type { Pause } from '../pace';
import { isWhite, WHITE } from './legibility';
import { loadPdfJs } from './pdf-js';
import { boxOf, MOST_RULES, overlapOf, rulesIn, type Matrix, type Rule } from './shapes';

/** What letters leave on the page. */
export type Ink = 'color' | 'white' | 'none';

/** Something that text may lie on. `art` is a picture, a pattern or a shape that is more than a plain box. */
export interface Ground extends Box {
  kind: 'color' | 'white' | 'art';
}

export interface Drawing {
  /** The visible rules, whether stroked as lines or filled as thin bars. */
  rules: Rule[];
  /** Whether there is a picture, or shapes enough to be letters. */
  mayShowText: boolean;
  pictures: Box[];
  /** Even a blank page has a few commands, unless they could not be unpacked. */
  hasCommands: boolean;
  /** From the bottom up. */
  grounds: Ground[];
  /** The characters that the page draws, with only the spaces that it draws too. */
  text: string;
  /** One for each of those. */
  inks: Ink[];
}

interface Pen {
  matrix: Matrix;
  clip: Box;
  stroke?: string;
  fill?: string;
  opacity: number;
  /** That of the group that is being drawn, which `opacity` includes. */
  groupOpacity: number;
  /** 0 fills letters, 1 outlines them, 2 does both and 3 neither. */
  textMode: number;
}

/** In points. A picture is a unit square, scaled up to its size; nothing else is scaled this much. */
const SMALLEST = { icon: 12, picture: 50 };
const UNIT_SQUARE = [0, 0, 1, 1];
/** In numbers. A box takes about a dozen, and one outlined letter a hundred. */
const LONGEST_PLAIN = { path: 16, page: 1000 };
const MOST_PICTURES = 100;
const PATTERN = 'pattern';

function inkOf({ fill, stroke, opacity, textMode }: Pen): Ink {
  if ((textMode === 1 || textMode === 2) && !isWhite(stroke)) return 'color';
  if (textMode % 2 === 1 || opacity <= 1 - WHITE) return 'none';
  return isWhite(fill) ? 'white' : 'color';
}

/** What a page draws, its annotations aside. This costs several times as much as its text. */
export async function drawingOf(page: PDFPageProxy, viewport: Matrix, pause: Pause): Promise<Drawing> {
  const { AnnotationMode, OPS, Util } = await loadPdfJs();
  await pause();
  const { fnArray, argsArray } = await page.getOperatorList({ annotationMode: AnnotationMode.DISABLE });
  const both = [OPS.fillStroke, OPS.eoFillStroke, OPS.closeFillStroke, OPS.closeEOFillStroke];
  const [strokes, fills] = [
    [OPS.stroke, OPS.closeStroke, ...both],
    [OPS.fill, OPS.eoFill, ...both],
  ];
  const [rules, pictures, grounds, inks]: [Rule[], Box[], Ground[], Ink[]] = [[], [], [], []];
  const saved: Pen[] = [];
  let pen: Pen = {
    matrix: viewport,
    clip: boxOf(page.view, viewport),
    opacity: 1,
    groupOpacity: 1,
    textMode: 0,
  };
  let [text, pathLength] = ['', 0];

  const cover = (box: Box, kind: Ground['kind']) => grounds.push({ ...overlapOf(box, pen.clip), kind });
  // Pictures are never loaded, so only the place made for one shows.
  function transform(by: Matrix): void {
    const [a, b, c, d] = (pen.matrix = Util.transform(pen.matrix, by) as Matrix);
    const size = Math.max(Math.hypot(a, b), Math.hypot(c, d));
    if (size > SMALLEST.icon) cover(boxOf(UNIT_SQUARE, pen.matrix), 'art');
    if (size > SMALLEST.picture && pictures.length < MOST_PICTURES)
      pictures.push(boxOf(UNIT_SQUARE, pen.matrix));
  }
  function draw(paint: number, path: ArrayLike<number>, box: Box): void {
    pathLength += path.length;
    const isLined = strokes.includes(paint) && !isWhite(pen.stroke);
    const filling = fills.includes(paint) ? inkOf({ ...pen, textMode: 0 }) : 'none';
    if ((isLined || filling === 'color') && rules.length < MOST_RULES)
      rules.push(...rulesIn(path, pen.matrix, isLined ? 'stroke' : 'fill'));
    const isPlain = path.length <= LONGEST_PLAIN.path && pen.fill !== PATTERN;
    if (filling === 'color') cover(box, isPlain ? 'color' : 'art');
    else if (filling === 'white' && isPlain && pen.opacity === 1) cover(box, 'white');
  }
  function write(glyphs: { unicode?: string }[]): void {
    text += glyphs.map((glyph) => glyph?.unicode ?? '').join('');
    const ink = inkOf(pen);
    while (inks.length < text.length) inks.push(ink);
  }

  for (const [index, args] of argsArray.entries()) {
    if (index % 500 === 0) await pause();
    switch (fnArray[index]) {
      case OPS.save:
      case OPS.paintFormXObjectBegin:
        saved.push({ ...pen });
        if (fnArray[index - 1] === OPS.beginGroup) pen.groupOpacity = pen.opacity;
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
        pen.stroke = args[0];
        break;
      case OPS.setFillRGBColor:
        pen.fill = args[0];
        break;
      case OPS.setFillColorN:
        pen.fill = PATTERN;
        break;
      case OPS.setGState:
        for (const [key, value] of args[0]) if (key === 'ca') pen.opacity = value * pen.groupOpacity;
        break;
      case OPS.setTextRenderingMode:
        pen.textMode = args[0] % 4;
        break;
      case OPS.shadingFill:
        cover(pen.clip, 'art');
        break;
      case OPS.showText:
        write(args[0]);
        break;
      case OPS.constructPath: {
        const box = boxOf(args[2] ?? [], pen.matrix);
        if ([OPS.clip, OPS.eoClip].includes(fnArray[index - 1] ?? 0)) pen.clip = overlapOf(box, pen.clip);
        draw(args[0], args[1][0] ?? [], box);
      }
    }
  }
  const mayShowText =
    fnArray.includes(OPS.setFillColorN) || pictures.length > 0 || pathLength > LONGEST_PLAIN.page;
  return { rules, pictures, mayShowText, hasCommands: fnArray.length > 0, grounds, text, inks };
}
