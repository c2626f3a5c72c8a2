import {
  beginText,
  concatTransformationMatrix,
  drawObject,
  endMarkedContent,
  endText,
  fill,
  mergeUint8Arrays,
  moveText,
  PDFHexString,
  PDFName,
  PDFOperator,
  PDFOperatorNames,
  popGraphicsState,
  pushGraphicsState,
  rectangle,
  setCharacterSqueeze,
  setFillingRgbColor,
  setFontAndSize,
} from '@cantoo/pdf-lib';
import type { PDFPage, PDFRef } from '@cantoo/pdf-lib';
import { addTo, sumOf } from '@honest-resume/core/lists';
import { strToU8, Zlib } from 'fflate';
import type { Pause } from '../../pace';
import { GLYPH_UNITS, type Glyphs } from './embed-glyphs';
import type { Shapes } from './embed-shapes';
import type { PageLayout, PlacedText } from './page-layout';

const toHundredths = (value: number): number => Math.round(value * 100) / 100;

function setColor(color: string): PDFOperator {
  const channel = (at: number) => toHundredths(parseInt(color.slice(at, at + 2), 16) / 255);
  return setFillingRgbColor(channel(1), channel(3), channel(5));
}

interface Embedded {
  glyphs: Glyphs;
  shapes: Shapes;
}

interface Stretch {
  subset: PDFRef;
  /** Glyph codes, with a number wherever kerning or tracking moves the next glyph. */
  parts: (string | number)[];
}

/** pdf-lib's own `drawText` neither kerns nor tracks. */
function stretchesOf({ text, font, advances, size, shapes }: PlacedText, glyphs: Glyphs): Stretch[] {
  const stretches: Stretch[] = [];
  [...text].forEach((character, index) => {
    const glyph = glyphs.get(font)?.get(character);
    if (!glyph) throw new Error('A character was drawn before it was embedded.');
    let stretch = stretches.at(-1);
    if (stretch?.subset !== glyph.subset) {
      stretch = { subset: glyph.subset, parts: [] };
      stretches.push(stretch);
    }
    const { parts } = stretch;
    const unshifted = typeof parts.at(-1) === 'string' ? parts.pop() : '';
    parts.push(unshifted + glyph.code);
    const shift = Math.round(glyph.width - ((advances[index] ?? 0) / size) * GLYPH_UNITS);
    if (shift && !shapes) parts.push(shift);
  });
  return stretches;
}

/** Draws the shaped words, and stretches the blank letters that follow to cover them. */
function* drawShapes(page: PDFPage, run: PlacedText, { glyphs, shapes }: Embedded): Iterable<PDFOperator> {
  const { text, font, width, size } = run;
  yield setColor(run.color);
  for (const { path, x, y } of run.shapes ?? []) {
    const shape = shapes.get(path);
    if (!shape) throw new Error('A shape was drawn before it was embedded.');
    const name = PDFName.of(`S${shape.objectNumber}`);
    const [left, baseline] = [run.x + x * size, page.getHeight() - run.y - y * size];
    page.node.setXObject(name, shape);
    yield pushGraphicsState();
    yield concatTransformationMatrix(size, 0, 0, size, toHundredths(left), toHundredths(baseline));
    yield drawObject(name);
    yield popGraphicsState();
  }
  const natural = sumOf([...text], (character) => glyphs.get(font)?.get(character)?.width ?? 0);
  if (natural > 0) yield setCharacterSqueeze(toHundredths((100 * GLYPH_UNITS * width) / (natural * size)));
}

function* drawRun(page: PDFPage, run: PlacedText, embedded: Embedded): Iterable<PDFOperator> {
  if (run.shapes) yield* drawShapes(page, run, embedded);
  yield beginText();
  yield setColor(run.color);
  yield moveText(toHundredths(run.x), toHundredths(page.getHeight() - run.y));
  for (const { subset, parts } of stretchesOf(run, embedded.glyphs)) {
    const name = PDFName.of(`F${subset.objectNumber}`);
    const spaced = parts.map((part) => (typeof part === 'string' ? PDFHexString.of(part) : part));
    page.node.setFontDictionary(name, subset);
    yield setFontAndSize(name, run.size);
    yield PDFOperator.of(PDFOperatorNames.ShowTextAdjusted, [page.doc.context.obj(spaced)]);
  }
  yield endText();
  if (run.shapes) yield setCharacterSqueeze(100);
}

function byBaseline(runs: PlacedText[]): PlacedText[][] {
  const lines = new Map<number, PlacedText[]>();
  for (const run of runs) addTo(lines, run.y, run);
  return [...lines.values()];
}

/**
 * Text extractors take flush-right dates for a second column and move them away from their job.
 * Declaring the line's text keeps it one line.
 */
function declaredText(line: PlacedText[]): string | undefined {
  const followsGap = line.map((run, index) => {
    const previous = line[index - 1];
    return previous !== undefined && run.x - previous.x - previous.width > run.size;
  });
  // Readers disagree on which way declared text runs, where it holds both.
  if (!followsGap.includes(true) || line.some(({ shapes }) => shapes)) return undefined;
  return line.map((run, index) => (followsGap[index] ? ` ${run.text}` : run.text)).join('');
}

function* drawLayout(page: PDFPage, layout: PageLayout, embedded: Embedded): Iterable<PDFOperator> {
  for (const { x, y, width, height, color } of layout.rules) {
    yield setColor(color);
    yield rectangle(toHundredths(x), toHundredths(layout.height - y - height), toHundredths(width), height);
    yield fill();
  }
  for (const line of byBaseline(layout.runs)) {
    const text = declaredText(line);
    if (text) {
      const properties = `<< /ActualText ${PDFHexString.fromText(text)} >>`;
      yield PDFOperator.of(PDFOperatorNames.BeginMarkedContentSequence, ['/Span', properties]);
    }
    for (const run of line) yield* drawRun(page, run, embedded);
    if (text) yield endMarkedContent();
  }
  if (layout.label.length === 0) return;
  // An artifact is no part of the text, for screen readers and whatever else minds the mark.
  yield PDFOperator.of(PDFOperatorNames.BeginMarkedContent, ['/Artifact']);
  for (const run of layout.label) yield* drawRun(page, run, embedded);
  yield endMarkedContent();
}

/** pdf-lib would compress the whole page in one long step. */
export async function drawPage(
  page: PDFPage,
  layout: PageLayout,
  embedded: Embedded,
  pause: Pause,
): Promise<void> {
  const parts: Uint8Array[] = [];
  const zlib = new Zlib({ level: 3 }, (part) => parts.push(part));
  for (const operator of drawLayout(page, layout, embedded)) {
    zlib.push(strToU8(`${operator}\n`, true));
    await pause();
  }
  zlib.push(new Uint8Array(), true);
  const { context } = page.doc;
  page.node.addContentStream(
    context.register(context.stream(mergeUint8Arrays(parts), { Filter: 'FlateDecode' })),
  );
}
