const LIGATURES = /[\uFB00-\uFB06]/g;
/** Control codes, soft hyphens, zero-width spaces, direction overrides and what XML forbids. */
const UNPRINTABLE = /[\p{Cc}\p{Cs}\u00AD\u200B\u202D\u202E\u2060\uFEFF\uFFFE\uFFFF]/gu;

/** One line of plain letters and hyphens, which a keyword search can find. */
export const printable = (text: string): string =>
  text
    .replace(/[\t-\r]/g, ' ')
    .replace(UNPRINTABLE, '')
    .replace(LIGATURES, (ligature) => ligature.normalize('NFKC'))
    .replace(/[\u2010\u2011]/g, '-')
    .replace(/\s+/g, ' ')
    .trim()
    .normalize('NFC');
