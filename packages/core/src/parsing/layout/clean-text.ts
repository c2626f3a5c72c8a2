import { repairMisdecoded } from '../../text';

// A font may give no letters for a ligature. The letters around the hole tell which one it was.
/** O_ce, e_cient, tra_c, a_liate. */
const FFI = { before: /(?:^|\P{L})(?:o|e|su|tra|di|a|coe|ine)$/iu, after: /^(?:c|li|nit|rm|da)/ };
/** O_er, e_ort, sta_, kicko_. */
const FF = {
  before: /(?:^|\P{L})(?:o|e|di|a|su|co|bu|sta|tari|sheri)$|(?:kick|hand|trade|pay|sign)-?o$/iu,
  after: /^(?:$|\P{L}|e|or|ai|s|b)/u,
};
/** Work_ow, _eet, con_ict; but certi_ed. */
const FL = { notBefore: /(?:i|[^n]ti)$/, after: /^(?:[aouy]|e[extcd]|i(?:ct|ght|p))/ };

/** So_ware, Microso_; and opera_on, ac_ve, marke_ng. */
const FT = /(?:^|\P{L})(?:so|microso|dra|shi|swi|aircra)$/iu;
const TI = { before: /\p{L}{2}$/u, after: /^(?:on|v[ei]|ng|cs|al)/ };

function guessLigature(before: string, after: string): string {
  if (FT.test(before)) return 'ft';
  if (FFI.before.test(before) && FFI.after.test(after))
    return /^c/.test(after) || /a$/i.test(before) ? 'ffi' : 'fi';
  if (/sta$/i.test(before) && /^ng/.test(after)) return 'ffi';
  if (TI.before.test(before) && TI.after.test(after)) return 'ti';
  if (FF.before.test(before) && FF.after.test(after)) return 'ff';
  return FL.after.test(after) && !FL.notBefore.test(before) ? 'fl' : 'fi';
}

export const fillLigatureHoles = (text: string): string =>
  text.includes('\0')
    ? text
        .replace(/(?<=\p{L})\0|\0(?=\p{Ll})/gu, (_, at: number) =>
          guessLigature(text.slice(Math.max(0, at - 12), at), text.slice(at + 1, at + 6)),
        )
        .replaceAll('\0', '')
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
  /[´¨ˆ˜ˇ˘˚¸]/.test(text)
    ? text.replace(/ ?([´¨ˆ˜ˇ˘˚¸]) ?([aeiouyıcnszrg])/gi, (whole, accent: string, letter: string) =>
        accent === '´' && letter === 's'
          ? whole
          : `${letter === 'ı' ? 'i' : letter}${ACCENTS[accent]}`.normalize('NFC'),
      )
    : text;

export const withAcuteAccent = (text: string): string =>
  text.replace(/./u, '$&\u0301').replace('ı', 'i').normalize('NFC');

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
