import { parseDocument } from '@honest-resume/core/parsing';
import { skillsOf } from '@honest-resume/core/resume';
import { degrees, PDFString, rgb, type PDFDocument, type PDFPage } from '@cantoo/pdf-lib';
import { expect, it } from 'vitest';
import { loadAsOnPhone } from '../testing/phone-runtime';
import { readDocument } from './read-document';
import { heading, paragraph, parseFile, pdfOf, wordOf, type PdfText } from './testing/files';

const LARGE = { size: 14 };
const WITH_SIDEBAR: PdfText[] = [
  [40, 50, 'ILSE MARAVICH', { size: 20, tracking: 3 }],
  [40, 100, 'Experience', LARGE],
  [420, 100, 'Skills', LARGE],
  [40, 120, 'Potter, Kiln Lane, 2021 - 2024'],
  [420, 120, 'Glazing'],
  [40, 134, '• Threw bowls for two cafes'],
  [420, 134, 'Shop displays'],
  [40, 148, 'Cashier, Sorrel Market, 2019 - 2021'],
  [420, 148, 'Dutch'],
  [40, 162, '• Balanced the till'],
];

const withLink = () =>
  pdfOf([WITH_SIDEBAR], (pdf) => {
    const link = {
      Type: 'Annot',
      Subtype: 'Link',
      Rect: [0, 0, 9, 9],
      A: { S: 'URI', URI: PDFString.of('mailto:ilse@example.com') },
    };
    pdf.getPage(0).node.addAnnot(pdf.context.register(pdf.context.obj(link)));
  });

it('reads a tracked name, a link, and a sidebar that shares its baselines with the jobs', async () => {
  const { resume, roles, layout } = await parseFile(await withLink());
  expect(resume.contact).toMatchObject({ fullName: 'ILSE MARAVICH', email: 'ilse@example.com' });
  expect(roles).toEqual([
    'Potter | Kiln Lane | 2021 | 2024 | Threw bowls for two cafes',
    'Cashier | Sorrel Market | 2019 | 2021 | Balanced the till',
  ]);
  expect(skillsOf(resume).map(({ text }) => text)).toEqual(['Glazing', 'Shop displays', 'Dutch']);
  expect(layout.columns).toBe(true);
});

it('reads a page that was saved on its side', async () => {
  const turned = await pdfOf([WITH_SIDEBAR], (pdf) => pdf.getPage(0).setRotation(degrees(90)));
  expect((await parseFile(turned)).roles).toEqual((await parseFile(await withLink())).roles);
});

it('leaves the bytes for the caller to store', async () => {
  const bytes = await withLink();
  const { length } = bytes;
  await readDocument(bytes);
  expect(bytes).toHaveLength(length);
});

const PIXEL =
  'iVBORw0KGgoAAAANSUhEUgAAAAEAAAABCAYAAAAfFcSJAAAADUlEQVR42mNk+M9QDwADhgGAWjR9awAAAABJRU5ErkJggg==';
const LETTER_OUTLINE = 'M0 0 C2 9 4 9 6 0 C5 1 4 1 3 1 C2 1 1 1 0 0 Z';

type Draw = (page: PDFPage, pdf: PDFDocument) => unknown;
const scan: Draw = async (page, pdf) =>
  page.drawImage(await pdf.embedPng(PIXEL), { width: 612, height: 792 });
const outlines: Draw = (page) => page.drawSvgPath(LETTER_OUTLINE.repeat(80), { y: 700, color: rgb(0, 0, 0) });
const sidebar: Draw = (page) => page.drawRectangle({ width: 180, height: 792, color: rgb(0.8, 0.9, 1) });

it.each<[string, boolean, PdfText[], Draw?]>([
  ['a picture', true, [], scan],
  ['a picture under spaces', true, [[40, 50, '   ']], scan],
  ['letters drawn as shapes', true, [], outlines],
  ['symbols in place of letters', true, [[40, 50, '!"#$ %&() *+,- 1./']]],
  ['nothing', false, []],
  ['only a sidebar’s background', false, [], sidebar],
])('a page with %s is offered for recognition: %s', async (_, isOffered, texts, draw) => {
  const endingIn = (pages: PdfText[][]) => pdfOf(pages, (pdf) => draw?.(pdf.getPages().at(-1)!, pdf));
  expect(await readDocument(await endingIn([WITH_SIDEBAR, texts]))).toMatchObject({
    unreadablePages: isOffered ? [1] : [],
  });
  await expect(parseFile(await endingIn([texts]))).rejects.toMatchObject({ code: 'no-text' });
});

it('reads the same with only what Hermes and Expo provide', async () => {
  const phone = await loadAsOnPhone(import.meta.dirname);
  const json = new TextEncoder().encode('{"basics": {"name": "Łucja"}}');
  for (const bytes of [await withLink(), wordOf(heading('Skills') + paragraph('Łucja & co')), json]) {
    const document = JSON.parse(JSON.stringify(await phone.exports.readDocument(phone.bytes(bytes))));
    expect(parseDocument(document).resume).toEqual((await parseFile(bytes)).resume);
  }
  await expect(
    phone.exports.readDocument(phone.bytes(new TextEncoder().encode('%PDF-1.7 cut'))),
  ).rejects.toMatchObject({ code: 'damaged-file' });
});
