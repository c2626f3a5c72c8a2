import type { FontId, LoadFont } from '../../designs';
import type { Pause } from '../../pace';
import type { TextStyle } from '../typography';
import { Typeface } from './typeface';

/** The fonts for each script that the designs' own lack. The large ones are loaded only for their own scripts. */
const SCRIPTS: [RegExp, FontId[]][] = [
  [/[\u0590-\u05FF\uFB1D-\uFB4F]/, ['hebrew']],
  [/[\u0600-\u06FF\u0750-\u077F\u0870-\u08FF\uFB50-\uFDFF\uFE70-\uFEFC]/, ['arabic']],
  [/[\u0900-\u097F]|[\u1CD0-\u1CFF]|[\uA830-\uA839]|[\uA8E0-\uA8FF]/, ['devanagari']],
  [/[\u1100-\u11FF\u3130-\u318F\uAC00-\uD7AF]/, ['korean']],
  // Ideographs, kana and their full-width punctuation.
  [/[\u2E80-\u9FFF\uF900-\uFAFF\uFF00-\uFFEF\u{20000}-\u{3FFFF}]/u, ['chinese-japanese', 'korean']],
];
/** Arrows, stars, shapes and the like. */
const SYMBOL = /[\u2000-\u2BFF]/;

/** The fonts that might have a character, best first. */
function candidates(character: string, { family, face }: TextStyle): FontId[] {
  const small: FontId[] = [`${family}-${face}`, `sans-${face}`, 'rare-letters'];
  const own = SCRIPTS.find(([script]) => script.test(character))?.[1];
  return own ?? (SYMBOL.test(character) ? [...small, 'chinese-japanese'] : small);
}

/** Opening and kerning a font is the slow part of a layout, and pages are counted again at each change. */
const opened = new WeakMap<LoadFont, Map<FontId, Typeface>>();

export async function openTypeface(id: FontId, loadFont: LoadFont): Promise<Typeface> {
  const typefaces = opened.get(loadFont) ?? new Map<FontId, Typeface>();
  opened.set(loadFont, typefaces);
  const typeface = typefaces.get(id) ?? new Typeface(id, await loadFont(id));
  typefaces.set(id, typeface);
  return typeface;
}

/** Gives the typeface that sets a character in a style, if any has it. */
export type FontShelf = (character: string, style: TextStyle) => Typeface | undefined;

/** An empty shelf. `stock` loads the fonts that a text needs, and no others. */
export function emptyShelf(loadFont: LoadFont, pause: Pause) {
  const chosen = new Map<string, Typeface | undefined>();
  const keyOf = (character: string, { family, face }: TextStyle) => family + face + character;

  async function choose(character: string, style: TextStyle): Promise<Typeface | undefined> {
    for (const id of candidates(character, style)) {
      await pause();
      const typeface = await openTypeface(id, loadFont);
      if (typeface.has(character)) return typeface;
    }
    return undefined;
  }

  async function stock({ text, style }: { text: string; style: TextStyle }): Promise<void> {
    let before = ' ';
    for (const character of text) {
      const key = keyOf(character, style);
      if (!chosen.has(key)) chosen.set(key, await choose(character, style));
      const typeface = chosen.get(key);
      // The slow part of measuring is done here, where it can pause.
      if (typeface?.lacksKerning(before, character) && typeface === chosen.get(keyOf(before, style))) {
        await pause();
        typeface.kerning(before, character);
      }
      before = character;
    }
  }

  const shelf: FontShelf = (character, style) => chosen.get(keyOf(character, style));
  return { shelf, stock };
}
