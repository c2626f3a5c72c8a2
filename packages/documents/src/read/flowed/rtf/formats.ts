import type { Placement, Style } from '../blocks';

export interface CharacterFormat extends Style {
  hidden?: boolean;
  font?: number;
}

export interface ParagraphFormat extends Placement {
  inTable?: boolean;
  isListed?: boolean;
  firstIndent?: number;
  shaded?: boolean;
}

/** Lengths come in twentieths of a point. */
export const pointsOf = (twips = 0): number => twips / 20;

const isFill = (color = ''): boolean => color !== '' && color !== 'FFFFFF';

/** What a control word changes in the look of text, if anything. */
export function characterFormat(
  name: string,
  value: number | undefined,
  colors: string[],
): CharacterFormat | undefined {
  const on = value !== 0;
  switch (name) {
    case 'b':
      return { bold: on };
    case 'i':
      return { italic: on };
    case 'caps':
      return { capitals: on };
    case 'v':
    case 'deleted':
      return { hidden: on };
    case 'f':
      return { font: value };
    case 'fs':
      return { fontSize: Math.abs(value ?? 0) / 2 || undefined };
    case 'cf':
      return { color: colors[value ?? 0]?.replace('000000', '') };
    case 'cb':
    case 'chcbpat':
    case 'highlight':
      return { shaded: isFill(colors[value ?? 0]) };
  }
  return undefined;
}

const ALIGNMENTS = new Map(Object.entries({ ql: 'left', qj: 'left', qc: 'center', qr: 'right' }));

export function paragraphFormat(
  name: string,
  value: number | undefined,
  colors: string[],
): ParagraphFormat | undefined {
  switch (name) {
    case 'li':
      return { indent: pointsOf(value) };
    case 'fi':
      return { firstIndent: pointsOf(value) };
    case 'sb':
      return { spaceBefore: pointsOf(value) };
    case 'sa':
      return { spaceAfter: pointsOf(value) };
    case 'ls':
      return { isListed: value !== 0 };
    case 'ilvl':
      return { listLevel: value };
    case 'intbl':
      return { inTable: true };
    case 'cbpat':
      return { shaded: isFill(colors[value ?? 0]) };
  }
  return ALIGNMENTS.has(name) ? { align: ALIGNMENTS.get(name) } : undefined;
}

const ENCODINGS: Record<number, string> = {
  932: 'shift_jis',
  936: 'gbk',
  949: 'euc-kr',
  950: 'big5',
  874: 'windows-874',
  10000: 'macintosh',
  65001: 'utf-8',
};

export const encodingOf = (codePage: number): string =>
  ENCODINGS[codePage] ?? `windows-${codePage >= 1250 && codePage <= 1258 ? codePage : 1252}`;

/** The character set of Symbol and Wingdings, whose glyphs Word keeps in the private use area. */
export const SYMBOLS = 2;

/** By a font's character set. */
// prettier-ignore
export const CODE_PAGES: Record<number, number> = {
  0: 1252, 77: 10000, 128: 932, 129: 949, 134: 936, 136: 950, 161: 1253, 162: 1254,
  163: 1258, 177: 1255, 178: 1256, 186: 1257, 204: 1251, 222: 874, 238: 1250,
};
