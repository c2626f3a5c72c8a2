import { repairMisdecoded } from '../../text';
import { isOneOf, type WordList } from '../languages';

/** Each list holds the words that have this ligature, with a _ in its place. Any other word has "fi". */
const LIGATURES: [string, WordList][] = [
  ['ft', 'wordsWithFt'],
  ['ffi', 'wordsWithFfi'],
  ['ti', 'wordsWithTi'],
  ['ff', 'wordsWithFf'],
  ['fl', 'wordsWithFl'],
];

function withLigatures(word: string): string {
  const [first = '', ...rest] = word.split('\0');
  return rest.reduce((before, after) => {
    // "Five" and "finger" do not open with "ti".
    const fits = ([letters, list]: [string, WordList]) =>
      (letters !== 'ti' || before.length > 1) && isOneOf(`${before}_${after}`, list);
    return before + (LIGATURES.find(fits)?.[0] ?? 'fi') + after;
  }, first);
}

/** A font may give no letters for a ligature. The word around the hole tells which one it was. */
export const fillLigatureHoles = (text: string): string =>
  text.includes('\0')
    ? text.replace(/\p{L}{1,20}(?:\0\p{L}*){1,3}|(?:\0\p{Ll}+){1,3}/gu, withLigatures).replaceAll('\0', '')
    : text;

const ACCENTS: Record<string, string> = {
  '´': '\u0301',
  '¨': '\u0308',
  ˆ: '\u0302',
  '˜': '\u0303',
  ˇ: '\u030c',
  '˘': '\u0306',
  '˚': '\u030a',
  '¸': '\u0327',
};

/** TeX prints an accent as a glyph of its own, before its letter. */
export const attachAccents = (text: string): string =>
  text.replace(/ ?([´¨ˆ˜ˇ˘˚¸]) ?([aeiouyıcnszrg])/gi, (whole, accent: string, letter: string) =>
    accent === '´' && letter === 's'
      ? whole
      : `${letter === 'ı' ? 'i' : letter}${ACCENTS[accent]}`.normalize('NFC'),
  );

/** Most text holds only ASCII and common punctuation, and needs none of the mending in this file. */
export const isPlainText = (text: string): boolean => !/[^ -~‘’“”–—•·●]/.test(text);

/** Printed to PDF, Calibri gives these letters for its ligatures. */
const MISTAKEN_LIGATURES: Record<string, string> = { Ɵ: 'ti', Ʃ: 'tt', ƫ: 'tti', ƞ: 'tf', Ō: 'ft' };

/** Plain letters for ligatures and full-width forms, plain spaces, and nothing invisible. */
export function cleanText(text: string): string {
  return (
    repairMisdecoded(text)
      .replace(/[\ufb00-\ufb06\uff01-\uff5e]/g, (char) => char.normalize('NFKC'))
      .replace(/[ƟƩƫƞ]|(?<=\p{Ll})Ō/gu, (char) => MISTAKEN_LIGATURES[char] ?? char)
      // A soft hyphen shows at a line's end, and some programs print one for a dash.
      .replace(/(?<!\p{L})\u00ad|\u00ad(?!\p{Ll})/gu, '-')
      .replace(/[\u00ad\u200b\u200e\u200f\u202a-\u202e\u2060\ufeff]|\ufe0f/g, '')
      .replace(/[\u2010\u2011]/g, '-')
      .replace(/[^\S ]/g, ' ')
      .normalize('NFC')
  );
}

/** Wide tracking reaches us as "S K I L L S", with a few letters still joined where they were kerned. */
export function closeLetterSpacing(text: string): string {
  if (!/^\S{1,3} \S{1,3} \S/.test(text)) return text;
  const chunks = text.split(/ +/);
  const singles = chunks.filter((chunk) => chunk.length === 1 && !/[|•·,/&–-]/.test(chunk)).length;
  if (singles < 3 || singles < 0.6 * chunks.length) return text;
  return text
    .split(/ {2,}/)
    .map((word) => word.replaceAll(' ', ''))
    .join(' ');
}
