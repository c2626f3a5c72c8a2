import { PDFDocument, StandardFonts } from '@cantoo/pdf-lib';
import { createCanvas, GlobalFonts } from '@napi-rs/canvas';
import { createRequire } from 'node:module';
import { FONT_FILES } from '../../designs';

GlobalFonts.registerFromPath(createRequire(import.meta.url).resolve(FONT_FILES['sans-regular']), 'Printed');

interface Shot {
  /** Clockwise. */
  degrees?: number;
  /** On a dark desk, under a lamp to one side. */
  onDesk?: boolean;
  ink?: string;
  paper?: string;
}

/** A JPEG of printed lines. A tab sets what follows flush right, and "# " marks a heading. */
export function photoOf(
  lines: string[],
  { degrees = 0, onDesk, ink = '#222', paper = 'white' }: Shot = {},
): Buffer {
  const canvas = createCanvas(1900, 1900);
  const context = canvas.getContext('2d');
  context.fillStyle = onDesk ? '#4a3f35' : paper;
  context.fillRect(0, 0, 1900, 1900);
  context.translate(950, 950);
  context.rotate((degrees * Math.PI) / 180);
  context.fillStyle = paper;
  context.fillRect(-650, -800, 1300, 1600);
  context.fillStyle = ink;
  lines.forEach((line, row) => {
    const [left = '', right = ''] = line.replace('# ', '').split('\t');
    context.font = `${line.startsWith('# ') ? (row === 0 ? 44 : 33) : 25}px Printed`;
    context.fillText(left, -550, row * 40 - 680);
    context.fillText(right, 550 - context.measureText(right).width, row * 40 - 680);
  });
  if (onDesk) {
    const shadow = context.createLinearGradient(-600, -600, 600, 0);
    shadow.addColorStop(0, 'rgba(0, 0, 0, 0)');
    shadow.addColorStop(1, 'rgba(0, 0, 0, 0.6)');
    context.fillStyle = shadow;
    context.fillRect(-1500, -1500, 3000, 3000);
  }
  return canvas.toBuffer('image/jpeg', 80);
}

/** Adds what a camera does: an EXIF orientation (6 is "turn clockwise to view"), and where it stood. */
export function withExif(jpeg: Buffer, orientation: number, place: string): Buffer {
  const tiff = Buffer.from(
    `4d4d002a00000008000101120003000000010${orientation.toString(16).padStart(3, '0')}000000000000`,
    'hex',
  );
  const body = Buffer.concat([Buffer.from('Exif\0\0'), tiff, Buffer.from(place)]);
  return Buffer.concat([
    jpeg.subarray(0, 2),
    Buffer.from([0xff, 0xe1, 0, body.length + 2]),
    body,
    jpeg.subarray(2),
  ]);
}

/** Each page has a picture, lines of real text, or both. */
export async function pdfOf(
  pages: { picture?: Buffer; text?: string[]; pictureHeight?: number }[],
): Promise<Buffer> {
  const pdf = await PDFDocument.create();
  const font = await pdf.embedFont(StandardFonts.Helvetica);
  for (const { picture, text = [], pictureHeight = 612 } of pages) {
    const page = pdf.addPage([612, 612]);
    if (picture)
      page.drawImage(await pdf.embedJpg(new Uint8Array(picture)), {
        width: pictureHeight,
        height: pictureHeight,
      });
    text.forEach((line, row) => {
      const size = line.startsWith('# ') ? 14 : 10;
      page.drawText(line.replace('# ', '').replace('\t', ', '), { font, size, x: 50, y: 560 - 16 * row });
    });
  }
  return Buffer.from(await pdf.save());
}
