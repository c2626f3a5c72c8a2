// A PDF has every compression that a TIFF has, and each system draws PDFs, safely and off a phone's one thread.
// So a TIFF's strips are put into a PDF as they are. (UTIF, which decodes them, never returns from damaged ones.)
import {
  concatTransformationMatrix,
  drawObject,
  mergeUint8Arrays,
  PDFDocument,
  PDFHexString,
  PDFName,
  popGraphicsState,
  pushGraphicsState,
  scale,
} from '@cantoo/pdf-lib';
import { sumOf } from '@honest-resume/core/lists';
import { requireFittingPicture, unreadablePicture } from '@honest-resume/core/pages';
import type { TiffPage } from './tiff-pages';

const COMPRESSION = {
  none: 1,
  faxRows: 2,
  fax3: 3,
  fax4: 4,
  lzw: 5,
  jpeg: 7,
  zip: 8,
  oldZip: 32946,
  packBits: 32773,
};
const COLORS = { whiteIsZero: 0, rgb: 2, palette: 3, cmyk: 5, yCbCr: 6 };
const LOW_BIT_FIRST = 2;

function filterOf(page: TiffPage, columns: number, rows: number) {
  const [compression = COMPRESSION.none] = page('compression');
  const [[predictor = 1], [samples = 1], [bits = 1], [options = 0]] = [
    page('predictor'),
    page('samples'),
    page('bits'),
    page('faxOptions'),
  ];
  const predicted = (Filter: string) => ({
    Filter,
    DecodeParms: { Predictor: predictor, Colors: samples, BitsPerComponent: bits, Columns: columns },
  });
  const fax = (coding: object) => ({
    Filter: 'CCITTFaxDecode',
    DecodeParms: { ...coding, Columns: columns, Rows: rows, BlackIs1: true, EndOfBlock: false },
  });
  const filters: Record<number, object> = {
    [COMPRESSION.none]: {},
    [COMPRESSION.faxRows]: fax({ K: 0, EncodedByteAlign: true }),
    [COMPRESSION.fax3]: fax({ K: options & 1, EndOfLine: true }),
    [COMPRESSION.fax4]: fax({ K: -1 }),
    [COMPRESSION.lzw]: predicted('LZWDecode'),
    [COMPRESSION.zip]: predicted('FlateDecode'),
    [COMPRESSION.oldZip]: predicted('FlateDecode'),
    [COMPRESSION.jpeg]: {
      Filter: 'DCTDecode',
      DecodeParms: { ColorTransform: Number(page('colors')[0] === COLORS.yCbCr) },
    },
    [COMPRESSION.packBits]: { Filter: 'RunLengthDecode' },
  };
  return filters[compression] ?? unreadablePicture();
}

/** The color space, and how many samples of a pixel it takes. */
function colorsOf(page: TiffPage) {
  const [colors] = page('colors');
  if (colors === COLORS.palette) {
    const palette = page('palette').map((value) => (value >> 8).toString(16).padStart(2, '0'));
    const count = palette.length / 3;
    const entries = palette
      .slice(0, count)
      .map((red, at) => red + palette[count + at] + palette[2 * count + at]);
    return { space: ['Indexed', 'DeviceRGB', count - 1, PDFHexString.of(entries.join(''))], inks: 1 };
  }
  if (colors === COLORS.cmyk) return { space: 'DeviceCMYK', inks: 4 };
  return colors === COLORS.rgb || colors === COLORS.yCbCr
    ? { space: 'DeviceRGB', inks: 3 }
    : { space: 'DeviceGray', inks: 1 };
}

function reversed(byte: number): number {
  let result = 0;
  for (let bit = 0; bit < 8; bit++) result |= ((byte >> bit) & 1) << (7 - bit);
  return result;
}

/** The parts of the page's picture: strips as wide as it is, or tiles. */
function tilesOf(page: TiffPage, file: Uint8Array, { width, height }: { width: number; height: number }) {
  const isTiled = page('tileOffsets').length > 0;
  const [columns = width] = page('tileWidth');
  const [rows = height] = page(isTiled ? 'tileHeight' : 'stripHeight');
  requireFittingPicture(columns, isTiled ? rows : Math.min(rows, height));
  const [across, lengths] = [Math.ceil(width / columns), page(isTiled ? 'tileLengths' : 'stripLengths')];
  const offsets = page(isTiled ? 'tileOffsets' : 'stripOffsets');
  if (offsets.length !== across * Math.ceil(height / rows) || sumOf(lengths, Number) > file.length)
    unreadablePicture();
  // A JPEG's tables are stored once. Each tile's own start mark gives way to them.
  const tables = new Uint8Array(page('jpegTables').slice(0, -2));
  const isReversed = page('fillOrder')[0] === LOW_BIT_FIRST;
  return offsets.map((offset, index) => {
    const end = offset + (lengths[index] ?? Infinity);
    if (end > file.length) unreadablePicture();
    const data = file.subarray(offset + (tables.length > 0 ? 2 : 0), end);
    const [left, top] = [(index % across) * columns, Math.floor(index / across) * rows];
    return {
      left,
      top,
      columns,
      rows: isTiled ? rows : Math.min(rows, height - top),
      data: mergeUint8Arrays([tables, isReversed ? data.map(reversed) : data]),
    };
  });
}

/** A PDF of one page. */
export async function tiffAsPdf(page: TiffPage, file: Uint8Array): Promise<Uint8Array> {
  const [[width = 0], [height = 0], [bits = 1], [samples = 1]] = [
    page('width'),
    page('height'),
    page('bits'),
    page('samples'),
  ];
  requireFittingPicture(width, height);
  const { space, inks } = colorsOf(page);
  if (bits > 8 || samples < inks || samples > inks + 1 || (samples > 1 && page('planes')[0] === 2))
    unreadablePicture();
  const pdf = await PDFDocument.create({ updateMetadata: false });
  const { context } = pdf;
  const ranges = (length: number, range = [0, 1]) => Array.from({ length }, () => range).flat();
  // Transparency is taken for one more ink, which a function then drops.
  const dropLast = context.stream('{ pop }', {
    FunctionType: 4,
    Domain: ranges(samples),
    Range: ranges(inks),
  });
  const inkNames = Array.from({ length: samples }, (_, index) => `I${index}`);
  const image = {
    Subtype: 'Image',
    BitsPerComponent: bits,
    ColorSpace: samples === inks ? space : ['DeviceN', inkNames, space, context.register(dropLast)],
    ...(page('colors')[0] === COLORS.whiteIsZero && { Decode: ranges(samples, [1, 0]) }),
  };
  // A fax's pixels are twice as tall as wide.
  const tallness = Math.round((page('across')[0] ?? 1) / (page('down')[0] ?? 1)) === 2 ? 2 : 1;
  const zoom = 792 / Math.max(width, height * tallness);
  const sheet = pdf.addPage([width * zoom, height * tallness * zoom]);
  sheet.pushOperators(scale(zoom, zoom * tallness));
  for (const { left, top, columns, rows, data } of tilesOf(page, file, { width, height })) {
    const name = PDFName.of(`T${left}x${top}`);
    const tile = context.stream(data, {
      ...image,
      Width: columns,
      Height: rows,
      ...filterOf(page, columns, rows),
    });
    sheet.node.setXObject(name, context.register(tile));
    sheet.pushOperators(
      pushGraphicsState(),
      concatTransformationMatrix(columns, 0, 0, rows, left, height - top - rows),
      drawObject(name),
      popGraphicsState(),
    );
  }
  return pdf.save({ useObjectStreams: false });
}
