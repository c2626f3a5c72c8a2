import type { PDFDocument, PDFRef } from '@cantoo/pdf-lib';
import type { FontId, LoadFont } from '../../designs';
import type { PlacedText } from './page-layout';
import { plainLetters } from './typeface';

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
async function embed(document: PDFDocument, bytes: Uint8Array, characters: string[]) {
  const glyphs = new Map<string, Glyph>();
  while (glyphs.size < characters.length) {
    const font = await document.embedFont(bytes, { subset: true, features: plainLetters() });
    const taken = new Set<string>();
    for (const character of characters.filter((each) => !glyphs.has(each))) {
      const code = font.encodeText(character).asString();
      if (taken.has(code)) continue;
      taken.add(code);
      glyphs.set(character, {
        subset: font.ref,
        code,
        width: font.widthOfTextAtSize(character, GLYPH_UNITS),
      });
    }
  }
  return glyphs;
}

/** Embeds only the glyphs that these runs use. */
export async function embedGlyphs(
  document: PDFDocument,
  runs: PlacedText[],
  loadFont: LoadFont,
): Promise<Glyphs> {
  const glyphs: Glyphs = new Map();
  for (const id of new Set(runs.map((run) => run.font))) {
    const characters = new Set(runs.flatMap((run) => (run.font === id ? [...run.text] : [])));
    glyphs.set(id, await embed(document, await loadFont(id), [...characters]));
  }
  return glyphs;
}
