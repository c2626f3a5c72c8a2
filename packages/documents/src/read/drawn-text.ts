// pdf.js's text loses some of what a page draws. The drawing commands have it all, but cost several times as much to read.
import type { TextRun } from '@honest-resume/core/pages';
import type { PDFPageProxy } from 'unpdf/pdfjs';
import { commandsOf } from './pdf-js';

/** In characters: how much that is drawn may be missing from the text between two runs. */
const FARTHEST_SKIP = 200;
const SOFT_HYPHEN = '\u00ad';
const UNSEEN = /[\s\u00ad]/g;

/** Letters with a space after nearly each, and enough of them to hide two words: "M A R Y A N N". */
const isLetterSpaced = (text: string): boolean =>
  /^(?:\S{1,3} ){5}/.test(text) && text.split(' ').length > 0.38 * text.length;

/** Some fonts call their hyphen a soft one, which pdf.js drops. A range then has nothing between its dates. */
const lacksDash = (text: string): boolean =>
  /\b(?:19|20)\d\d +(?:\p{L}{3,9}\.? (?:19|20)\d\d|Present)\b/iu.test(text);

/** The characters that the page draws, with only the spaces that it draws too. */
async function drawnText(page: PDFPageProxy): Promise<string> {
  const { argsArray } = await commandsOf(page);
  const glyphs: unknown[] = argsArray.flatMap((args) => (Array.isArray(args?.[0]) ? args[0] : []));
  const text = glyphs.map((glyph) => (glyph as { unicode?: string } | null)?.unicode ?? '').join('');
  return text.replace(/[\ufb00-\ufb06]/g, (ligature) => ligature.normalize('NFKC'));
}

/** `drawn` holds the same letters as `text`, and whatever is drawn after each. */
export function asDrawn(text: string, drawn: string): string {
  const own = drawn.trimEnd();
  if (own.includes(' ') && text.split(' ').length > 1.5 * own.split(' ').length)
    return text.endsWith(' ') ? `${own} ` : own;
  if (!drawn.includes(SOFT_HYPHEN)) return text;
  const gaps = drawn.split(/[^\s\u00ad]/).slice(1);
  let at = 0;
  return text.replace(/(\S)(\s*)/g, (whole, letter: string, space: string) =>
    gaps[at++]?.includes(SOFT_HYPHEN) ? `${letter}${space}-${space}` : whole,
  );
}

/** Puts back the spaces between tracked words, and lost hyphens, on a page that shows signs of either. */
export async function restoreAsDrawn(runs: TextRun[], page: PDFPageProxy): Promise<TextRun[]> {
  if (!runs.some(({ text }) => isLetterSpaced(text) || lacksDash(text))) return runs;
  const drawn = await drawnText(page);
  const positions = [...drawn.matchAll(/[^\s\u00ad]/g)].map(({ index }) => index);
  const letters = drawn.replace(UNSEEN, '');
  let from = 0;
  return runs.map((run) => {
    const own = run.text.replace(UNSEEN, '');
    // Both lists are in drawing order, so the search never has far to go.
    const at = letters.slice(from, from + own.length + FARTHEST_SKIP).indexOf(own);
    if (at < 0) return run;
    const start = from + at;
    from = start + own.length;
    return { ...run, text: asDrawn(run.text, drawn.slice(positions[start], positions[from])) };
  });
}
