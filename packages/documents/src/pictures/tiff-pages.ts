import { InputError } from '@honest-resume/core/errors';
import { PICTURE_LIMITS } from '@honest-resume/core/pages';

// prettier-ignore
const TAGS = {
  kind: 254, width: 256, height: 257, bits: 258, compression: 259, colors: 262, fillOrder: 266, stripOffsets: 273,
  samples: 277, stripHeight: 278, stripLengths: 279, across: 282, down: 283, planes: 284, faxOptions: 292,
  predictor: 317, palette: 320, tileWidth: 322, tileHeight: 323, tileOffsets: 324, tileLengths: 325, jpegTables: 347,
};

/** Gives the numbers under a tag; none if the page lacks it. */
export type TiffPage = (tag: keyof typeof TAGS) => number[];

/** In bytes, by the type of a tag's values: byte, short, long, fraction, and raw byte. */
const SIZES: Record<number, number> = { 1: 1, 3: 2, 4: 4, 5: 8, 7: 1 };
const MOST_VALUES = 20_000;
const THUMBNAIL = 1;

const tooManyPages = () =>
  new InputError(
    'too-many-photos',
    `This file has more than ${PICTURE_LIMITS.photos} pages. Save only your resume's pages, or save it as a PDF.`,
  );

/** Reading past the end of the file throws a RangeError. */
export function tiffPagesOf(bytes: Uint8Array): TiffPage[] {
  const file = new DataView(bytes.buffer, bytes.byteOffset, bytes.length);
  const littleEndian = bytes[0] === 0x49;
  const short = (at: number) => file.getUint16(at, littleEndian);
  const long = (at: number) => file.getUint32(at, littleEndian);
  function valuesAt(entry: number): number[] {
    const [size = 0, length] = [SIZES[short(entry + 2)], long(entry + 4)];
    if (size === 0 || length > MOST_VALUES) throw new RangeError('A tag cannot be read.');
    const start = size * length > 4 ? long(entry + 8) : entry + 8;
    return Array.from({ length }, (_, index) => {
      const at = start + index * size;
      if (size === 8) return long(at) / long(at + 4);
      return size === 1 ? file.getUint8(at) : (size === 2 ? short : long)(at);
    });
  }

  const pages: TiffPage[] = [];
  for (let at = long(4); at !== 0; at = long(at + 2 + 12 * short(at))) {
    const first = at + 2;
    const entries = new Map(
      Array.from({ length: short(at) }, (_, index) => [short(first + 12 * index), first + 12 * index]),
    );
    const page: TiffPage = (tag) => {
      const entry = entries.get(TAGS[tag]);
      return entry === undefined ? [] : valuesAt(entry);
    };
    // Each page may have a thumbnail. This also ends pages that lead in a circle.
    if (pages.push(page) > 2 * PICTURE_LIMITS.photos) throw tooManyPages();
  }
  const printed = pages.filter((page) => !((page('kind')[0] ?? 0) & THUMBNAIL));
  if (printed.length > PICTURE_LIMITS.photos) throw tooManyPages();
  return printed;
}
