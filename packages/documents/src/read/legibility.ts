// What counts as hidden from the eye, in every kind of file.

/** In points. */
export const SMALLEST_LEGIBLE = 3;

/** A color whose red, green and blue are all this bright, from 0 to 1, cannot be told from the paper. */
export const WHITE = 0xf0 / 0xff;

/** Of `RRGGBB`. */
export const isWhite = (color = ''): boolean => /^#?(?:F[\dA-F]){3}$/i.test(color);

export const hasWords = ({ text }: { text: string }): boolean => /\p{L}{2}/u.test(text);
