import type { TextRun } from '@honest-resume/core/pages';
import type { PDFPageProxy } from 'unpdf/pdfjs';
import { commandsOf } from './pdf-js';

/** In characters: how much that is drawn may be missing from the text between two runs. */
const FARTHEST_SKIP = 200;

/** Letters with a space after nearly each, and enough of them to hide two words. */
const isLetterSpaced = (text: string): boolean =>
  /^(?:\S{1,3} ){5}/.test(text) && text.split(' ').length > 0.38 * text.length;

/** The characters that the page draws, with only the spaces that it draws too. */
async function drawnText(page: PDFPageProxy): Promise<string> {
  const { argsArray } = await commandsOf(page);
  const glyphs: unknown[] = argsArray.flatMap((args) => (Array.isArray(args?.[0]) ? args[0] : []));
  return glyphs.map((glyph) => (glyph as { unicode?: string } | null)?.unicode ?? '').join('');
}

/**
 * pdf.js gives tracked text as "M A R Y A N N", with no sign of where a word ends. The drawing commands know,
 * but cost several times as much to read, so only a page with such text asks for them.
 */
export async function restoreWordSpaces(runs: TextRun[], page: PDFPageProxy): Promise<TextRun[]> {
  if (!runs.some(({ text }) => isLetterSpaced(text))) return runs;
  const drawn = await drawnText(page);
  const positions = [...drawn.matchAll(/\S/g)].map(({ index }) => index);
  const letters = drawn.replace(/\s/g, '');
  let from = 0;
  return runs.map((run) => {
    const own = run.text.replace(/\s/g, '');
    // Both lists are in drawing order, so the search never has far to go.
    const at = letters.slice(from, from + own.length + FARTHEST_SKIP).indexOf(own);
    if (at < 0) return run;
    const start = from + at;
    from = start + own.length;
    const text = drawn.slice(positions[start], (positions[from - 1] ?? 0) + 1);
    const hadFalseSpaces = text.includes(' ') && run.text.split(' ').length > 1.5 * text.split(' ').length;
    return hadFalseSpaces ? { ...run, text: run.text.endsWith(' ') ? `${text} ` : text } : run;
  });
}
