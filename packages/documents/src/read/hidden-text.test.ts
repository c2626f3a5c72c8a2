import { cmyk, grayscale, PDFDocument, PDFName, rgb, TextRenderingMode } from '@cantoo/pdf-lib';
import type { PDFPage, PDFPageDrawTextOptions } from '@cantoo/pdf-lib';
import { applyRepair } from '@honest-resume/core/parsing';
import { bulletsOf } from '@honest-resume/core/resume';
import { createCanvas } from '@napi-rs/canvas';
import { expect, it } from 'vitest';
import { parseFile, pdfOf, type PdfText } from './testing/files';

const RESUME: PdfText[] = [
  [40, 50, 'Ilse Maravich', { size: 20 }],
  [40, 100, 'Experience', { size: 14 }],
  [40, 120, 'Potter, Kiln Lane, 2021 - 2024'],
  [40, 134, '• Threw bowls for two cafes'],
];
const WORDS = 'Kubernetes and Tableau';
const [WHITE, NAVY] = [rgb(1, 1, 1), rgb(0, 0.1, 0.4)];

type Draw = (page: PDFPage) => unknown;

const words =
  (options: PDFPageDrawTextOptions): Draw =>
  (page) =>
    page.drawText(WORDS, { x: 40, y: 600, size: 10, ...options });
const box =
  (color = NAVY, y = 590): Draw =>
  (page) =>
    page.drawRectangle({ x: 0, y, width: 300, height: 30, color });
const picture: Draw = async (page) =>
  page.drawImage(await page.doc.embedPng(createCanvas(1, 1).toDataURL()), { width: 612, height: 792 });
const fadedGroup: Draw = async (page) => {
  const other = (await PDFDocument.create()).addPage([612, 792]);
  words({ opacity: 1 })(other);
  const [group] = await page.doc.embedPdf(await other.doc.save());
  await group.embed();
  const { context } = page.doc;
  context.lookup(group.ref).dict.set(PDFName.of('Group'), context.obj({ S: 'Transparency' }));
  page.drawPage(group, { opacity: 0.01 });
};
const locked: Draw = (page) => page.doc.encrypt({ ownerPassword: 'kiln' });

const read = async (...drawings: Draw[]) =>
  parseFile(
    await pdfOf([RESUME], async (pdf) => {
      for (const draw of drawings) await draw(pdf.getPage(0));
    }),
  );

it.each<[string, Draw[], boolean]>([
  ['white words', [words({ color: WHITE })], true],
  ['nearly white words', [words({ color: grayscale(0.97) })], true],
  ['words in no printer’s ink', [words({ color: cmyk(0, 0, 0, 0) })], true],
  ['transparent words', [words({ opacity: 0 })], true],
  ['words that are not painted', [words({ renderMode: TextRenderingMode.Invisible })], true],
  ['words in a transparent group', [fadedGroup], true],
  ['tiny words', [words({ size: 1 })], true],
  ['white words in a locked file', [words({ color: WHITE }), locked], true],
  ['white words below a banner', [box(NAVY, 700), words({ color: WHITE })], true],
  ['white words on a white card', [box(), box(WHITE), words({ color: WHITE })], true],
  ['transparent words on a banner', [box(), words({ opacity: 0 })], true],
  ['white words on a page of their own', [(page) => words({ color: WHITE })(page.doc.addPage())], true],
  ['gray words', [words({ color: grayscale(0.6) })], false],
  ['white words on a banner', [box(), words({ color: WHITE })], false],
  ['white words on a picture', [picture, words({ color: WHITE })], false],
  ['the words of a searchable scan', [picture, words({ renderMode: TextRenderingMode.Invisible })], false],
])('tells whether %s are hidden', async (_, drawings, areHidden) => {
  const { resume, marks } = await read(...drawings);
  expect({
    isLeftOut: !JSON.stringify(resume).includes('Tableau'),
    isPointedOut: marks.some(({ repair, quote }) => repair?.kind === 'keep' && quote === WORDS),
  }).toEqual({ isLeftOut: areHidden, isPointedOut: areHidden });
});

it('takes white words off the end of a line, and puts them back if asked', async () => {
  const { resume, roles, marks } = await read(words({ color: WHITE, x: 163, y: 792 - 134 }));
  expect(roles).toEqual(['Potter | Kiln Lane | 2021 | 2024 | Threw bowls for two cafes']);
  const { repair } = marks.find(({ quote }) => quote === WORDS);
  expect(bulletsOf(applyRepair(resume, repair, () => 'new'))[0].line.text).toBe(
    `Threw bowls for two cafes ${WORDS}`,
  );
});
