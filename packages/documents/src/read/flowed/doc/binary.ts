// The building blocks of Word 97's format, as Microsoft's [MS-DOC] names them. Reading past an end throws a RangeError.

export const viewOf = (bytes: Uint8Array): DataView =>
  new DataView(bytes.buffer, bytes.byteOffset, bytes.length);

export const u16 = (bytes: Uint8Array, at: number): number => viewOf(bytes).getUint16(at, true);
export const i16 = (bytes: Uint8Array, at: number): number => viewOf(bytes).getInt16(at, true);
export const i32 = (bytes: Uint8Array, at: number): number => viewOf(bytes).getInt32(at, true);

export interface Range {
  start: number;
  end: number;
  data: Uint8Array;
}

/** A PLC: positions, and then data of a fixed size for each range between two of them. */
export function rangesOf(plc: Uint8Array, size: number): Range[] {
  const length = Math.max(0, Math.floor((plc.length - 4) / (4 + size)));
  return Array.from({ length }, (_, index) => {
    const at = 4 * (length + 1) + size * index;
    return { start: i32(plc, 4 * index), end: i32(plc, 4 * index + 4), data: plc.subarray(at, at + size) };
  });
}

/** The ranges are in order. */
export function rangeAt<T extends { start: number; end: number }>(
  ranges: T[],
  position: number,
): T | undefined {
  let [low, high] = [0, ranges.length];
  while (low < high) {
    const middle = (low + high) >> 1;
    if ((ranges[middle]?.end ?? 0) <= position) low = middle + 1;
    else high = middle;
  }
  const range = ranges[low];
  return range && range.start <= position ? range : undefined;
}

/** The operand of each property, by its code (sprm). */
export type Properties = Map<number, Uint8Array>;

export const TABLE_DEFINITION = 0xd608;
/** By the top three bits of a code; 0 where the operand begins with its own length. */
const OPERAND_SIZES = [1, 1, 2, 4, 2, 2, 0, 3];

export function propertiesOf(list: Uint8Array): Properties {
  const properties: Properties = new Map();
  for (let at = 0; at + 2 < list.length;) {
    const code = u16(list, at);
    at += 2;
    const declared = (list[at] ?? 0) + 1 + (code === TABLE_DEFINITION ? 256 * (list[at + 1] ?? 0) : 0);
    const size = OPERAND_SIZES[code >> 13] || declared;
    if (at + size <= list.length) properties.set(code, list.subarray(at, at + size));
    at += size;
  }
  return properties;
}
