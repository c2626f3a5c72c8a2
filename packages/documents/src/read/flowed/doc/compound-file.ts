// The container of `.doc` files ([MS-CFB]). The cfb package never returns from one whose chains run in a circle.
import { fileProblem } from '../../problems';
import { i32, u16 } from './binary';

/** Places in the file's head, and in an entry of its directory. */
const HEAD = { sectorShift: 30, tableSectors: 44, directory: 48, smallTable: 60, moreTables: 68, tables: 76 };
const ENTRY = { size: 128, nameLength: 64, left: 68, right: 72, child: 76, start: 116, length: 120 };
const TABLES_IN_HEAD = 109;
/** Streams shorter than this are packed together, in sectors of their own size. */
const SMALL = { below: 4096, sectorSize: 64 };

function joined(parts: Uint8Array[], size: number): Uint8Array {
  const whole = new Uint8Array(parts.length * size);
  parts.forEach((part, index) => whole.set(part, index * size));
  return whole;
}

const numbersIn = (bytes: Uint8Array): number[] =>
  Array.from({ length: bytes.length >> 2 }, (_, index) => i32(bytes, 4 * index));

function sectorsOf(bytes: Uint8Array, size: number) {
  const count = Math.ceil(bytes.length / size);
  function at(index: number): Uint8Array {
    if (index < 0 || index >= count) throw fileProblem('damaged-file');
    return bytes.subarray(index * size, (index + 1) * size);
  }
  function chain(start: number, next: (index: number) => number): Uint8Array[] {
    const sectors: Uint8Array[] = [];
    for (let index = start; index >= 0; index = next(index))
      if (sectors.push(at(index)) > count) throw fileProblem('damaged-file');
    return sectors;
  }
  const read = (start: number, table: Uint8Array) =>
    joined(
      chain(start, (index) => i32(table, 4 * index)),
      size,
    );
  return { count, at, chain, read };
}

/** Gives the streams at the top of the file by name; one that is missing is empty. */
export function openCompoundFile(file: Uint8Array): (name: string) => Uint8Array {
  const size = u16(file, HEAD.sectorShift) === 12 ? 4096 : 512;
  const sectors = sectorsOf(file.subarray(size), size);
  const tableSectors = [
    file.subarray(HEAD.tables, HEAD.tables + 4 * TABLES_IN_HEAD),
    ...sectors
      .chain(i32(file, HEAD.moreTables), (index) => i32(sectors.at(index), size - 4))
      .slice(0, 1 + sectors.count / size)
      .map((sector) => sector.subarray(0, size - 4)),
  ]
    .flatMap(numbersIn)
    .slice(0, Math.min(sectors.count, i32(file, HEAD.tableSectors)));
  const table = joined(tableSectors.map(sectors.at), size);
  const directory = sectorsOf(sectors.read(i32(file, HEAD.directory), table), ENTRY.size);

  const root = directory.at(0);
  const entries = new Map<string, Uint8Array>();
  const siblings = new Set([i32(root, ENTRY.child)]);
  for (const index of siblings) {
    if (index < 0) continue;
    const entry = directory.at(index);
    const letters = entry.subarray(0, u16(entry, ENTRY.nameLength)).filter(Boolean);
    entries.set(String.fromCharCode(...letters), entry);
    siblings.add(i32(entry, ENTRY.left)).add(i32(entry, ENTRY.right));
  }

  return (name) => {
    const entry = entries.get(name);
    const length = entry ? i32(entry, ENTRY.length) : 0;
    if (!entry || length <= 0) return new Uint8Array();
    const start = i32(entry, ENTRY.start);
    if (length >= SMALL.below) return sectors.read(start, table).subarray(0, length);
    const packed = sectorsOf(sectors.read(i32(root, ENTRY.start), table), SMALL.sectorSize);
    return packed.read(start, sectors.read(i32(file, HEAD.smallTable), table)).subarray(0, length);
  };
}
