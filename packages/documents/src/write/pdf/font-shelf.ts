import { InputError } from '@honest-resume/core/errors';
import type { FontId, LoadFont } from '../../designs';
import type { TextStyle } from '../typography';
import { Typeface } from './typeface';

const HANGUL = /[\u1100-\u11FF\u3130-\u318F\uAC00-\uD7AF]/;
/** Ideographs, kana and their full-width punctuation. */
const CHINESE_OR_JAPANESE = /[\u2E80-\u9FFF\uF900-\uFAFF\uFF00-\uFFEF\u{20000}-\u{3FFFF}]/u;
/** Arrows, stars, shapes and the like. */
const SYMBOL = /[\u2000-\u2BFF]/;
const MOST_NAMED = 5;

/** The fonts that might have a character, best first. The large ones are tried only for their own scripts. */
function candidates(character: string, { family, face }: TextStyle): FontId[] {
  if (HANGUL.test(character)) return ['korean'];
  if (CHINESE_OR_JAPANESE.test(character)) return ['chinese-japanese', 'korean'];
  const small: FontId[] = [`${family}-${face}`, `sans-${face}`, 'rare-letters'];
  return SYMBOL.test(character) ? [...small, 'chinese-japanese'] : small;
}

function unprintable(characters: string[]): InputError {
  const named = characters.slice(0, MOST_NAMED).map((character) => {
    const code = (character.codePointAt(0) ?? 0).toString(16).toUpperCase().padStart(4, '0');
    return `${character} (U+${code})`;
  });
  const others = characters.length > named.length ? ` and ${characters.length - named.length} more` : '';
  const them = characters.length > 1 ? 'them' : 'it';
  return new InputError(
    'unprintable-character',
    `The PDF fonts cannot print ${named.join(', ')}${others}. Export as Word to keep ${them}, or remove ${them} and try again.`,
  );
}

interface StyledText {
  text: string;
  style: TextStyle;
}

/** Gives the typeface that sets a character in a style. */
export type FontShelf = (character: string, style: TextStyle) => Typeface;

/** Loads the fonts that these texts need, and no others. */
export async function stockFonts(texts: StyledText[], loadFont: LoadFont): Promise<FontShelf> {
  const loaded = new Map<FontId, Typeface>();
  const chosen = new Map<string, Typeface | undefined>();
  const keyOf = (character: string, { family, face }: TextStyle) => family + face + character;

  async function choose(character: string, style: TextStyle): Promise<Typeface | undefined> {
    for (const id of candidates(character, style)) {
      const typeface = loaded.get(id) ?? new Typeface(id, await loadFont(id));
      loaded.set(id, typeface);
      if (typeface.has(character)) return typeface;
    }
    return undefined;
  }

  const lacking = new Set<string>();
  for (const { text, style } of texts) {
    for (const character of new Set(text)) {
      const key = keyOf(character, style);
      if (!chosen.has(key)) chosen.set(key, await choose(character, style));
      if (!chosen.get(key)) lacking.add(character);
    }
  }
  if (lacking.size) throw unprintable([...lacking]);

  return (character, style) => {
    const typeface = chosen.get(keyOf(character, style));
    if (!typeface) throw new Error('A character was set before its font was loaded.');
    return typeface;
  };
}
