import { legacyHookDecode } from '@exodus/bytes/encoding-browser.js';
import { FILE_LIMITS } from '@honest-resume/core/pages';
import { fileProblem } from '../../problems';
import { i32, propertiesOf, rangeAt, rangesOf, u16, viewOf, type Properties, type Range } from './binary';
import { CODES, operandOf } from './formats';

export interface Streams {
  main: Uint8Array;
  data: Uint8Array;
  /** One of the structures that the file's head (FIB) points to, by its place in that list. */
  part(index: number): Uint8Array;
  /** The same, with all that follows it. */
  fromPart(index: number): Uint8Array;
}

/** All of a document's text, with the formats that hold at each position in it. */
export interface Characters {
  text: string;
  /** The same object for as long as the format stays the same. */
  runAt(position: number): Range | undefined;
  paragraphAt(position: number): { style: number; properties: Properties };
}

const PARTS = { runs: 12, paragraphs: 13, pieces: 33 };
const PAGE_SIZE = 512;
const ONE_BYTE_EACH = 0x40000000;

/** The text lies in pieces, each of one or two bytes a character. */
function piecesOf({ part }: Streams) {
  const table = part(PARTS.pieces);
  let at = 0;
  while (table[at] === 1) at += 3 + u16(table, at + 1);
  let length = 0;
  return rangesOf(table.subarray(at + 5, at + 5 + i32(table, at + 1)), 8).map(({ start, end, data }) => {
    if (start !== length || end < start) throw fileProblem('damaged-file');
    length = end;
    // Field codes and marks count here too.
    if (length > 2 * FILE_LIMITS.characters) throw fileProblem('too-many-pages');
    const place = i32(data, 2);
    const size = place & ONE_BYTE_EACH ? 1 : 2;
    return { start, end, size, offset: size === 1 ? (place - ONE_BYTE_EACH) / 2 : place };
  });
}

/** Formats lie in pages (FKPs) of ranges of the file. Each range begins with where its properties are, in words. */
function formatRanges(streams: Streams, index: number, entrySize: number): Range[] {
  const numbers = new Set(rangesOf(streams.part(index), 4).map(({ data }) => i32(data, 0)));
  return [...numbers].flatMap((number) => {
    const page = streams.main.subarray(number * PAGE_SIZE, (number + 1) * PAGE_SIZE);
    const count = viewOf(page).getUint8(PAGE_SIZE - 1);
    return rangesOf(page.subarray(0, 4 + count * (4 + entrySize)), entrySize).map((range) => ({
      ...range,
      data: page.subarray(2 * (range.data[0] || PAGE_SIZE)),
    }));
  });
}

function paragraphOf(entry: Uint8Array, { data }: Streams): ReturnType<Characters['paragraphAt']> {
  const [words = 0, moreWords = 0] = entry;
  const own = words > 0 ? entry.subarray(1, 2 * words) : entry.subarray(2, 2 + 2 * moreWords);
  if (own.length < 2) return { style: 0, properties: new Map() };
  const properties = propertiesOf(own.subarray(2));
  const apart = operandOf(properties, CODES.storedApart);
  const list = apart && data.subarray(i32(apart, 0));
  return {
    style: u16(own, 0),
    properties: list ? propertiesOf(list.subarray(2, 2 + u16(list, 0))) : properties,
  };
}

export function charactersOf(streams: Streams): Characters {
  const pieces = piecesOf(streams);
  const runs = formatRanges(streams, PARTS.runs, 1).map((run) => ({
    ...run,
    data: run.data.subarray(1, 1 + (run.data[0] ?? 0)),
  }));
  const paragraphs = formatRanges(streams, PARTS.paragraphs, 13);
  function offsetOf(position: number): number {
    const piece = rangeAt(pieces, position);
    return piece ? piece.offset + (position - piece.start) * piece.size : -1;
  }
  const texts = pieces.map(({ start, end, size, offset }) => {
    const bytes = streams.main.subarray(offset, offset + (end - start) * size);
    if (bytes.length < (end - start) * size) throw fileProblem('damaged-file');
    return legacyHookDecode(bytes, size === 1 ? 'windows-1252' : 'utf-16le').padStart(end - start);
  });
  return {
    text: texts.join(''),
    runAt: (position) => rangeAt(runs, offsetOf(position)),
    paragraphAt: (position) =>
      paragraphOf(rangeAt(paragraphs, offsetOf(position))?.data ?? new Uint8Array(), streams),
  };
}
