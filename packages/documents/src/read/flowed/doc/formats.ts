import { defined, type Placement, type Style } from '../blocks';
import type { RowFormat } from '../story';
import { styleSheet } from '../styles';
import { i16, i32, propertiesOf, TABLE_DEFINITION, u16, type Properties } from './binary';

export interface Format extends Style, Placement {
  hidden?: boolean;
  firstIndent?: number;
  /** Counted from 1. */
  list?: number;
}

/** The codes of the properties that are read. Where there are two, Word 97's comes second. */
// prettier-ignore
export const CODES = {
  bold: [0x0835], italic: [0x0836], capitals: [0x083b], hidden: [0x083c], deleted: [0x0800], size: [0x4a43],
  color: [0x6870], paletteColor: [0x2a42], characterStyle: [0x4a30], symbol: [0x6a09], picture: [0x6a03],
  shading: [0xca71, 0xc64d, 0x4866, 0x442d], highlight: [0x2a0c],
  align: [0x2461, 0x2403], indent: [0x845e, 0x840f], firstIndent: [0x8460, 0x8411],
  spaceBefore: [0xa413], spaceAfter: [0xa414], list: [0x460b], listLevel: [0x260a],
  inTable: [0x2416], endsRow: [0x2417], storedApart: [0x6646], columns: [0x500b],
};

export const operandOf = (properties: Properties, codes: number[]): Uint8Array | undefined =>
  codes.map((code) => properties.get(code)).find(Boolean);

const ALIGNMENTS = ['left', 'center', 'right'];
const PALETTE = new Map([
  [0, ''],
  [1, ''],
  [8, 'FFFFFF'],
]);
/** A switch may say "as in the style", or "the opposite". */
const [AS_STYLED, OPPOSITE] = [0x80, 0x81];

const hexOf = (bytes: Uint8Array): string =>
  [...bytes].map((byte) => byte.toString(16).padStart(2, '0')).join('');

/** `base` with these properties applied. */
export function formatOf(properties: Properties, base: Format): Format {
  const read = <T>(codes: number[], value: (operand: Uint8Array) => T) => {
    const operand = operandOf(properties, codes);
    return operand && value(operand);
  };
  const toggle = (name: 'bold' | 'italic' | 'capitals' | 'hidden') =>
    read(CODES[name], ([value]) =>
      value === AS_STYLED ? base[name] : value === OPPOSITE ? !base[name] : value === 1,
    );
  const points = (codes: number[]) => read(codes, (twips) => i16(twips, 0) / 20);
  const own = defined<Format>({
    bold: toggle('bold'),
    italic: toggle('italic'),
    capitals: toggle('capitals'),
    hidden: read(CODES.deleted, ([value]) => value !== 0) || toggle('hidden'),
    fontSize: read(CODES.size, (halves) => u16(halves, 0) / 2 || undefined),
    color:
      read(CODES.color, (rgb) => hexOf(rgb.subarray(0, 3)).replace('000000', '')) ??
      read(CODES.paletteColor, ([index = 0]) => PALETTE.get(index) ?? String(index)),
    shaded: read(CODES.shading, () => true) ?? read(CODES.highlight, ([index]) => index !== 0),
    align: read(CODES.align, ([index = 0]) => ALIGNMENTS[index] ?? 'left'),
    indent: points(CODES.indent),
    firstIndent: points(CODES.firstIndent),
    spaceBefore: points(CODES.spaceBefore),
    spaceAfter: points(CODES.spaceAfter),
    list: read(CODES.list, (id) => i16(id, 0)),
    listLevel: read(CODES.listLevel, ([level]) => level),
  });
  return { ...base, ...own };
}

/** Reads the style sheet (STSH), and gives the format of a style by its number. */
export function stylesOf(sheet: Uint8Array): (index: number) => Format {
  const styles: { basedOn: number; lists: Uint8Array[] }[] = [];
  const headSize = u16(sheet, 4);
  for (let at = 2 + u16(sheet, 0); styles.length < u16(sheet, 2); at += 2 + u16(sheet, at)) {
    const style = sheet.subarray(at + 2, at + 2 + u16(sheet, at));
    const [kind, basedOn] = style.length > 0 ? [u16(style, 2) & 0xf, u16(style, 2) >> 4] : [0, -1];
    const lists: Uint8Array[] = [];
    // After its name, a paragraph style lists its own number and properties, and then those of its characters.
    let next = kind === 1 || kind === 2 ? headSize + 4 + 2 * u16(style, headSize) : Infinity;
    while (next + 2 <= style.length && lists.length < 2) {
      const size = u16(style, next);
      lists.push(style.subarray(next + (kind === 1 && lists.length === 0 ? 4 : 2), next + 2 + size));
      next += 2 + size + (size % 2);
    }
    styles.push({ basedOn, lists });
  }
  return styleSheet<number, (typeof styles)[number], Format>(
    new Map(styles.entries()),
    ({ basedOn, lists }, base) =>
      lists.reduce((format, list) => formatOf(propertiesOf(list), format), base(basedOn)),
  );
}

const CELL_SIZE = 20;

/** The mark that ends a row describes its cells. */
export function rowFormatOf(properties: Properties): RowFormat {
  const definition = properties.get(TABLE_DEFINITION);
  if (!definition) return { edges: [], merged: [], isRuled: false };
  const count = definition[2] ?? 0;
  const edges = Array.from({ length: count + 1 }, (_, index) => i16(definition, 3 + 2 * index));
  const cells = Array.from({ length: count }, (_, index) =>
    definition.subarray(5 + 2 * count + CELL_SIZE * index).subarray(0, CELL_SIZE),
  ).filter(({ length }) => length === CELL_SIZE);
  const second = cells[1];
  return {
    edges,
    merged: cells.flatMap((cell, index) => (((u16(cell, 0) >> 5) & 3) === 1 ? index : [])),
    // Its left border: all ones or all zeros where there is none.
    isRuled: second !== undefined && i32(second, 8) !== -1 && second[9] !== 0,
  };
}
