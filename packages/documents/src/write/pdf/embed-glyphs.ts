import type { PDFDocument, PDFRef } from '@cantoo/pdf-lib';
import type { FontId } from '../../designs';
import type { Pause } from '../../pace';
import { plainLetters, SHAPED, takesRoom } from './characters';
import type { PlacedText } from './page-layout';
import { BLANK_WIDTH, blankCode, embedBlanks } from './text-layer';
import type { Typeface } from './typeface';

/** A list in a character map holds no more, and a subset is cut and compressed in one step that cannot pause. */
const MOST_IN_SUBSET = 100;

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
async function embed(document: PDFDocument, typeface: Typeface, characters: string[], pause: Pause) {
  const glyphs = new Map<string, Glyph>();
  document.registerFontkit({ create: () => typeface.open() });
  while (glyphs.size < characters.length) {
    const font = await document.embedFont(typeface.bytes, { subset: true, features: plainLetters() });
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

function blanksFor(document: PDFDocument, characters: string[]): [string, Glyph][] {
  const subset = embedBlanks(document, characters);
  return characters.map((character, index) => [
    character,
    { subset, code: blankCode(index), width: takesRoom(character) ? BLANK_WIDTH : 0 },
  ]);
}

/** Embeds only the glyphs that these runs use. */
export async function embedGlyphs(
  document: PDFDocument,
  runs: PlacedText[],
  open: (id: FontId) => Promise<Typeface>,
  pause: Pause,
): Promise<Glyphs> {
  const glyphs: Glyphs = new Map();
  for (const id of new Set(runs.map((run) => run.font))) {
    const waiting = [...new Set(runs.map((run) => (run.font === id ? run.text : '')).join(''))];
    const embedded: [string, Glyph][] = [];
    while (waiting.length > 0) {
      const some = waiting.splice(0, MOST_IN_SUBSET);
      embedded.push(
        ...(SHAPED.includes(id)
          ? blanksFor(document, some)
          : await embed(document, await open(id), some, pause)),
      );
    }
    glyphs.set(id, new Map(embedded));
  }
  return glyphs;
}
