import type { FontId } from '../../designs';

/** In these scripts a letter has no one glyph, so words are shaped whole. */
export const SHAPED: FontId[] = ['arabic', 'hebrew', 'devanagari'];

export const takesRoom = (character: string): boolean => !/[\p{Mn}\p{Cf}]/u.test(character);

/** Each letter keeps a glyph of its own: joined or swapped glyphs read back as other text. A function, because fontkit adds to what it is given. */
export const plainLetters = () => ({
  liga: false,
  clig: false,
  calt: false,
  ccmp: false,
  locl: false,
  mark: false,
  mkmk: false,
});
