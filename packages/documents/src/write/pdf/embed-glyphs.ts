import type { PDFDocument, PDFRef } from '@cantoo/pdf-lib';
import type { FontId, LoadFont } from '../../designs';
import type { Pause } from '../../pace';
import { openTypeface } from './font-shelf';
import { takesRoom } from './letters';
import type { PlacedText } from './page-layout';
import { BLANK_WIDTH, blankCode, embedBlanks, MOST_BLANKS } from './text-layer';
import { plainLetters, SHAPED } from './typeface';

/** A PDF measures glyphs in thousandths of the size. */
export const GLYPH_UNITS = 1000;

interface Glyph {
  subset: PDFRef;
  /** In hexadecimal. */
  code: string;
  /** In `GLYPH_UNITS`. */
  width: number;
}

/** By font, then by character. */
export type Glyphs = Map<FontId, Map<string, Glyph>>;

/**
 * A glyph reads back as one character, yet fonts draw some pairs with the same glyph, such as the ʻ of
 * Hawaiʻi and an opening quote. The second of such a pair goes into a further subset.
 */
async function embed(document: PDFDocument, bytes: Uint8Array, characters: string[], pause: Pause) {
  const glyphs = new Map<string, Glyph>();
  while (glyphs.size < characters.length) {
    const font = await document.embedFont(bytes, { subset: true, features: plainLetters() });
    const taken = new Set<string>();
    for (const character of characters.filter((each) => !glyphs.has(each))) {
      await pause();
      const code = font.encodeText(character).asString();
      if (taken.has(code)) continue;
      taken.add(code);
      glyphs.set(character, {
        subset: font.ref,
        code,
        width: font.widthOfTextAtSize(character, GLYPH_UNITS),
      });
    }
    await pause();
    await font.embed();
  }
  return glyphs;
}

function blanksFor(document: PDFDocument, characters: string[]): Map<string, Glyph> {
  const glyphs = new Map<string, Glyph>();
  for (let start = 0; start < characters.length; start += MOST_BLANKS) {
    const some = characters.slice(start, start + MOST_BLANKS);
    const subset = embedBlanks(document, some);
    some.forEach((character, index) =>
      glyphs.set(character, {
        subset,
        code: blankCode(index),
        width: takesRoom(character) ? BLANK_WIDTH : 0,
      }),
    );
  }
  return glyphs;
}

/** Embeds only the glyphs that these runs use. */
export async function embedGlyphs(
  document: PDFDocument,
  runs: PlacedText[],
  { loadFont, pause }: { loadFont: LoadFont; pause: Pause },
): Promise<Glyphs> {
  const glyphs: Glyphs = new Map();
  for (const id of new Set(runs.map((run) => run.font))) {
    const characters = [...new Set(runs.map((run) => (run.font === id ? run.text : '')).join(''))];
    const { bytes } = await openTypeface(id, loadFont);
    glyphs.set(
      id,
      SHAPED.includes(id) ? blanksFor(document, characters) : await embed(document, bytes, characters, pause),
    );
  }
  return glyphs;
}
