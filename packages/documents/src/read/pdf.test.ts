import { parseDocument } from '@honest-resume/core/parsing';
import { skillsOf } from '@honest-resume/core/resume';
import { degrees, PDFName, PDFString, rgb, type PDFDocument, type PDFPage } from '@cantoo/pdf-lib';
import { describe, expect, it } from 'vitest';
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

describe('what lies over or beside a page’s text', () => {
  const JOB: PdfText[] = [
    [40, 40, 'Ilse Maravich', { size: 20 }],
    [40, 80, 'EXPERIENCE'],
    [40, 100, 'Potter, Kiln Lane, 2021 - 2024'],
    [40, 200, 'SKILLS'],
    [40, 220, 'Glazing, Pricing'],
  ];
  const DOT =
    'iVBORw0KGgoAAAANSUhEUgAAAAEAAAABCAYAAAAfFcSJAAAADUlEQVR42mNk+M9QDwADhgGAWjR9awAAAABJRU5ErkJggg==';

  it('reads a filled form field in its place', async () => {
    const form = await pdfOf([JOB], (pdf) => {
      const field = pdf.getForm().createTextField('duties');
      field.enableMultiline();
      field.setText('- Threw bowls\n- Fired the kiln');
      field.addToPage(pdf.getPage(0), { x: 40, y: 792 - 150, width: 400, height: 42 });
      field.setFontSize(10);
    });
    expect((await parseFile(form)).roles).toEqual([
      'Potter | Kiln Lane | 2021 | 2024 | Threw bowls | Fired the kiln',
    ]);
  });

  it('keeps the address behind a word', async () => {
    const linked = await pdfOf([[...JOB.slice(0, 3), [40, 115, '- Filmed a demo of it']]], (pdf) => {
      const link = {
        Subtype: 'Link',
        Rect: [86, 674, 112, 686],
        A: { S: 'URI', URI: PDFString.of('https://example.org/demo') },
      };
      pdf.getPage(0).node.addAnnot(pdf.context.register(pdf.context.obj(link)));
    });
    expect((await parseFile(linked)).resume.hyperlinks).toMatchObject([
      { label: 'demo', url: 'https://example.org/demo' },
    ]);
  });

  it.each([
    ['a large picture under the text may show more', { x: 40, y: 200, width: 500, height: 300 }, true],
    ['a portrait does not', { x: 450, y: 600, width: 120, height: 160 }, false],
    ['nor does a banner behind the name', { x: 0, y: 650, width: 612, height: 142 }, false],
  ])('%s', async (_, box, mayShowText) => {
    const file = await pdfOf([JOB], async (pdf) => pdf.getPage(0).drawImage(await pdf.embedPng(DOT), box));
    expect(await readDocument(file)).toMatchObject({ unreadablePages: mayShowText ? [0] : [] });
    const { layout, roles, marks } = await parseFile(file);
    expect([layout.textInImages, marks.some(({ message }) => /picture on page 1/.test(message))]).toEqual([
      mayShowText,
      mayShowText,
    ]);
    expect(roles).toHaveLength(1);
  });

  it('names a page that cannot be unpacked', async () => {
    const damaged = await pdfOf([JOB, []], (pdf) => {
      const scrambled = pdf.context.stream('scrambled', { Filter: 'FlateDecode' });
      pdf.getPage(1).node.set(PDFName.of('Contents'), pdf.context.register(scrambled));
    });
    const { marks, layout } = await parseFile(damaged);
    expect([marks[0].message, layout.pageCount]).toEqual([
      expect.stringMatching(/^Page 2 could not be read/),
      2,
    ]);
  });
});
