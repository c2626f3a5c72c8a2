// A PDF has every compression that a TIFF has, and each system draws PDFs, safely and off a phone's one thread.
// So a TIFF's strips are put into a PDF as they are. (UTIF, which decodes them, never returns from damaged ones.)
import { sumOf } from '@honest-resume/core/lists';
import { requireFittingPicture, unreadablePicture } from '@honest-resume/core/pages';
import { pdfOf, streamOf } from './bare-pdf';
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

function filterOf(page: TiffPage, columns: number, rows: number): string {
  const [compression = COMPRESSION.none] = page('compression');
  const [[predictor = 1], [samples = 1], [bits = 1], [options = 0]] = [
    page('predictor'),
    page('samples'),
    page('bits'),
    page('faxOptions'),
  ];
  const predicted = `/DecodeParms << /Predictor ${predictor} /Colors ${samples} /BitsPerComponent ${bits} /Columns ${columns} >>`;
  const fax = (coding: string) =>
    `/Filter /CCITTFaxDecode /DecodeParms << ${coding} /Columns ${columns} /Rows ${rows} /BlackIs1 true /EndOfBlock false >>`;
  const filters: Record<number, string> = {
    [COMPRESSION.none]: '',
    [COMPRESSION.faxRows]: fax('/K 0 /EncodedByteAlign true'),
    [COMPRESSION.fax3]: fax(`/K ${options & 1} /EndOfLine true`),
    [COMPRESSION.fax4]: fax('/K -1'),
    [COMPRESSION.lzw]: `/Filter /LZWDecode ${predicted}`,
    [COMPRESSION.zip]: `/Filter /FlateDecode ${predicted}`,
    [COMPRESSION.oldZip]: `/Filter /FlateDecode ${predicted}`,
    [COMPRESSION.jpeg]: `/Filter /DCTDecode /DecodeParms << /ColorTransform ${Number(page('colors')[0] === COLORS.yCbCr)} >>`,
    [COMPRESSION.packBits]: '/Filter /RunLengthDecode',
  };
  return filters[compression] ?? unreadablePicture();
}

/** The color space, and how many samples of a pixel it takes. */
function colorsOf(page: TiffPage): { space: string; inks: number } {
  const [colors] = page('colors');
  if (colors === COLORS.palette) {
    const palette = page('palette').map((value) => (value >> 8).toString(16).padStart(2, '0'));
    const count = palette.length / 3;
    const entries = palette
      .slice(0, count)
      .map((red, at) => red + palette[count + at] + palette[2 * count + at]);
    return { space: `[/Indexed /DeviceRGB ${count - 1} <${entries.join('')}>]`, inks: 1 };
  }
  if (colors === COLORS.cmyk) return { space: '/DeviceCMYK', inks: 4 };
  return colors === COLORS.rgb || colors === COLORS.yCbCr
    ? { space: '/DeviceRGB', inks: 3 }
    : { space: '/DeviceGray', inks: 1 };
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
      data: [tables, isReversed ? data.map(reversed) : data],
    };
  });
}

/** A PDF of one page. */
export function tiffAsPdf(page: TiffPage, file: Uint8Array): Uint8Array {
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
  // Transparency is taken for one more ink, which a function then drops.
  const inkNames = Array.from({ length: samples }, (_, index) => `/I${index}`).join(' ');
  const colors = samples === inks ? space : `[/DeviceN [${inkNames}] ${space} 5 0 R]`;
  const inverted = page('colors')[0] === COLORS.whiteIsZero ? `/Decode [${'1 0 '.repeat(samples)}]` : '';
  // A fax's pixels are twice as tall as wide.
  const tallness = Math.round((page('across')[0] ?? 1) / (page('down')[0] ?? 1)) === 2 ? 2 : 1;
  const scale = 792 / Math.max(width, height * tallness);
  const [across, down] = [scale.toFixed(6), (scale * tallness).toFixed(6)];

  const tiles = tilesOf(page, file, { width, height });
  const drawing = tiles.map(
    ({ left, top, columns, rows }, index) =>
      `q ${columns} 0 0 ${rows} ${left} ${height - top - rows} cm /T${index} Do Q`,
  );
  const names = tiles.map((_, index) => `/T${index} ${index + 6} 0 R`).join(' ');
  const box = `[0 0 ${(width * scale).toFixed(2)} ${(height * tallness * scale).toFixed(2)}]`;
  const filters = new Map(
    [tiles[0], tiles.at(-1)].map((tile) => [tile?.rows, filterOf(page, tile?.columns ?? 0, tile?.rows ?? 0)]),
  );
  return pdfOf([
    ['<< /Type /Catalog /Pages 2 0 R >>'],
    ['<< /Type /Pages /Kids [3 0 R] /Count 1 >>'],
    [
      `<< /Type /Page /Parent 2 0 R /MediaBox ${box} /Contents 4 0 R /Resources << /XObject << ${names} >> >> >>`,
    ],
    streamOf('', `${across} 0 0 ${down} 0 0 cm\n${drawing.join('\n')}`),
    streamOf(
      `/FunctionType 4 /Domain [${'0 1 '.repeat(samples)}] /Range [${'0 1 '.repeat(inks)}]`,
      '{ pop }',
    ),
    ...tiles.map(({ columns, rows, data }) =>
      streamOf(
        `/Subtype /Image /Width ${columns} /Height ${rows} /BitsPerComponent ${bits} /ColorSpace ${colors} ${inverted} ${filters.get(rows)}`,
        ...data,
      ),
    ),
  ]);
}
