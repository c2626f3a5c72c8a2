import { ASCENT, type TextRun } from '@honest-resume/core/pages';
import type { TextItem } from './pdf-js';
import type { Matrix } from './shapes';

/** Counterclockwise, from 0 to 3. */
function quarterTurnsOf({ transform }: TextItem): number {
  const across = transform[0] ?? 1;
  const up = transform[1] ?? 0;
  if (Math.abs(across) >= Math.abs(up)) return across >= 0 ? 0 : 2;
  return up > 0 ? 1 : 3;
}

/** In degrees: the turn of the page at which most of its text reads left to right, whichever way it was saved. */
export function readingRotation(items: TextItem[]): number {
  const lengths = [0, 0, 0, 0];
  for (const item of items) {
    const turns = quarterTurnsOf(item);
    lengths[turns] = (lengths[turns] ?? 0) + item.str.length;
  }
  return 90 * lengths.indexOf(Math.max(...lengths));
}

/** Places the items on a page that `viewport` has turned by `rotation` degrees. */
export function runsOf(items: TextItem[], viewport: Matrix, rotation: number): TextRun[] {
  const [a, b, c, d, e, f] = viewport;
  const runs: TextRun[] = [];
  for (const item of items) {
    const { str: text, transform, width } = item;
    if (!text.trim()) {
      // A space may be narrower than any gap that would tell words apart.
      const last = runs.at(-1);
      if (last && text) last.text += ' ';
      continue;
    }
    const x = transform[4] ?? 0;
    const y = transform[5] ?? 0;
    const fontSize = item.height || 1;
    // A heading that runs up the margin is placed at its top, and takes no width.
    const turn = (90 * quarterTurnsOf(item) - rotation + 360) % 360;
    runs.push({
      text,
      x: a * x + c * y + e,
      y: b * x + d * y + f - (turn === 90 ? width : ASCENT * fontSize),
      width: turn % 180 ? 0 : width,
      height: fontSize,
      fontSize,
      // An id and no more: pdf.js names a font only when asked to draw the page.
      font: item.fontName,
    });
  }
  return runs;
}

/** Enough runs of a page to tell its kind. */
const SAMPLED_RUNS = 24;

/** Whether most of the text is letters. A font without a character map gives symbols in their place. */
export function isLegible(runs: TextRun[]): boolean {
  const step = Math.ceil(runs.length / SAMPLED_RUNS);
  const sample = runs.filter((_, index) => index % step === 0);
  const readsAsWords = ({ text }: TextRun) => /[A-Za-z]{3}/.test(text);
  if (sample.filter(readsAsWords).length > 0.75 * sample.length) return true;
  // Dotted leaders and rules repeat one symbol, and count for nothing.
  const text = runs
    .map((run) => run.text)
    .join('')
    .replace(/\s+|([^\p{L}\p{N}\p{C}])\1{2,}/gu, '');
  const symbols = text.replace(/[\p{L}\p{M}\p{N}]+/gu, '').length;
  return symbols < text.length / 2;
}
