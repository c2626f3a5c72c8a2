import { isFunctionWord, type Token } from '../text';

// The file holds three arrays, with an item for each row: ids in rising order, scales, and signed bytes.

export const WIDTH = 128;
const ROW_BYTES = 4 + 4 + WIDTH;

export interface Table {
  ids: Uint32Array;
  scales: Float32Array;
  values: Int8Array;
}

export function openTable(bytes: Uint8Array): Table {
  const rows = bytes.length / ROW_BYTES;
  if (!Number.isInteger(rows)) throw new Error('The table of meanings is damaged.');
  // A copy starts at offset 0, as the wider arrays need.
  const { buffer } = new Uint8Array(bytes);
  return {
    ids: new Uint32Array(buffer, 0, rows),
    scales: new Float32Array(buffer, 4 * rows, rows),
    values: new Int8Array(buffer, 8 * rows),
  };
}

export const emptyTable = (rows: number): Table => openTable(new Uint8Array(rows * ROW_BYTES));

/** FNV-1a. */
export function idOf(unit: string): number {
  let id = 0x811c9dc5;
  for (let at = 0; at < unit.length; at++) id = Math.imul(id ^ unit.charCodeAt(at), 0x01000193);
  return id >>> 0;
}

export function rowOf({ ids }: Table, id: number): number | undefined {
  let low = 0;
  let high = ids.length;
  while (low < high) {
    const middle = (low + high) >>> 1;
    if ((ids[middle] ?? 0) < id) low = middle + 1;
    else high = middle;
  }
  return ids[low] === id ? low : undefined;
}

export const isTelling = ({ key, text }: Token): boolean => !isFunctionWord(key) || text === 'IT';

export const isStem = (unit: string): boolean => !/[= ]/.test(unit);

/** What can have a row: each word's stem, its own form ("=billing"), and each pair of neighboring stems. */
export function unitsOf(tokens: readonly Token[]): string[] {
  const units: string[] = [];
  let before: string | undefined;
  for (const { key, stem, gap } of tokens.filter(isTelling)) {
    units.push(stem);
    if (key !== stem) units.push(`=${key}`);
    if (before !== undefined && (gap === ' ' || !/[,;:.|]/.test(gap))) units.push(`${before} ${stem}`);
    before = stem;
  }
  return units;
}
