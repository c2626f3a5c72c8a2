import { createSinglebyteEncoder } from '@exodus/bytes/single-byte.js';
import { FILE_LIMITS } from '@honest-resume/core/pages';
import { strToU8, zipSync } from 'fflate';
import { describe, expect, it } from 'vitest';
import { readDocument } from './read-document';
import { paragraph, parseFile, pdfOf, wordOf } from './testing/files';

const bytesOf = (latin1: string) => new Uint8Array(Buffer.from(latin1, 'latin1'));
const jsonOf = (value: unknown) => strToU8(JSON.stringify(value));

it.each<[string, string, () => Uint8Array | Promise<Uint8Array>]>([
  ['an empty file', 'empty-file', () => new Uint8Array()],
  ['a Word file without text', 'empty-file', () => wordOf('<w:p/>')],
  ['a file over 10 MB', 'file-too-large', () => new Uint8Array(FILE_LIMITS.bytes + 1)],
  ['41 pages', 'too-many-pages', () => pdfOf(Array.from({ length: 41 }, () => []))],
  ['a book in Word', 'too-many-pages', () => wordOf(paragraph('word '.repeat(50_000)))],
  [
    'a zip bomb',
    'unzips-too-large',
    () => zipSync({ 'word/media/a': new Uint8Array(FILE_LIMITS.unzippedBytes + 1) }, { level: 1 }),
  ],
  [
    'a locked PDF',
    'locked-file',
    () => pdfOf([[]], (pdf) => pdf.encrypt({ userPassword: 'a', ownerPassword: 'b' })),
  ],
  ['a PDF cut short', 'damaged-file', async () => (await pdfOf([[[40, 40, 'Ilse']]])).slice(0, 200)],
  ['a Word file cut short', 'damaged-file', () => wordOf(paragraph('Ilse')).slice(0, 200)],
  ['an old Word file cut short', 'damaged-file', () => bytesOf('\xd0\xcf\x11\xe0\0\0')],
  ['a spreadsheet', 'wrong-type', () => zipSync({ 'xl/workbook.xml': strToU8('<workbook/>') })],
  ['a program', 'wrong-type', () => bytesOf('\x7fELF\x02\x01\0\0')],
  ['a drawing', 'wrong-type', () => strToU8('<svg><text>Ilse</text></svg>')],
  ['a Pages file', 'pages-file', () => zipSync({ 'Index/Document.iwa': new Uint8Array(9) })],
  [
    'a link to a Google Doc',
    'google-doc',
    () => jsonOf({ '': 'WARNING', doc_id: '1a', email: 'a@example.com' }),
  ],
  ['JSON cut short', 'invalid-json', () => strToU8('{"basics": {')],
  ['JSON with a comment', 'invalid-json', () => strToU8('// mine\n{"basics": {}}')],
  [
    'JSON with a date that reads two ways',
    'unreadable-date',
    () => jsonOf({ work: [{ startDate: '01/02/2019' }] }),
  ],
  ['a book in JSON', 'too-many-pages', () => jsonOf({ basics: { summary: 'word '.repeat(41_000) } })],
  ['JSON of countless empty jobs', 'too-many-pages', () => jsonOf({ work: Array(100_000).fill({}) })],
  ['JSON of another kind', 'not-json-resume', () => jsonOf({ dependencies: {} })],
  ['JSON with a date in words', 'unreadable-date', () => jsonOf({ work: [{ startDate: 'last spring' }] })],
])('refuses %s', async (_, code, make) => {
  await expect(readDocument(await make())).rejects.toMatchObject({ name: 'InputError', code });
});

it.each(['\x89PNG\r\n', '\xff\xd8\xff\xe0', 'RIFF\0\0\0\0WEBP', '\0\0\0\x18ftypheic'])(
  'knows the picture that starts %j',
  async (start) => {
    expect(await readDocument(bytesOf(start))).toEqual({ kind: 'image' });
  },
);

it('reads text as Notepad saves it', async () => {
  const { resume, roles } = await parseFile(
    strToU8('\ufeffZoë Maravich\r\n\r\nEXPERIENCE\r\nPotter, Kiln Lane, 2021 - 2024\r\n- Threw bowls\r\n'),
  );
  expect([resume.contact.fullName, ...roles]).toEqual([
    'Zoë Maravich',
    'Potter | Kiln Lane | 2021 | 2024 | Threw bowls',
  ]);
});

it('passes over a stray control code, and a terminal’s colors', async () => {
  const lines = 'Threw bowls for two cafes\n'.repeat(20);
  const document = await readDocument(strToU8(`\x1b[32mIlse\x1b[0m\0\n${lines}`));
  expect(document).toEqual({ kind: 'text', text: `Ilse\n${lines}` });
});

describe('text in other encodings', () => {
  const text = (name: string, line: string) =>
    `${name}\r\n\r\nEXPERIENCE\r\nPotter, Kiln Lane, 2021 - 2024\r\n- ${line}\r\n- Kept the wheels and the kilns in good order\r\n`;
  const western = text('Zoë Maravich', 'Threw the café’s bowls – €9 each');
  const russian =
    'Зоя Маравич\r\nОпыт работы\r\nДелала чашки и тарелки для кафе, учила новых мастеров и вела учёт глины на складе';
  const encoded = (encoding: string, source: string) => createSinglebyteEncoder(encoding)(source);

  it.each([
    ['UTF-16', western, () => Buffer.from(`\ufeff${western}`, 'utf16le')],
    ['UTF-16, big end first', western, () => Buffer.from(`\ufeff${western}`, 'utf16le').swap16()],
    ['Windows-1252', western, () => encoded('windows-1252', western)],
    ['Windows-1251', russian, () => encoded('windows-1251', russian)],
    ['UTF-8 with one accent', text('Zoë', 'Threw bowls'), () => strToU8(text('Zoë', 'Threw bowls'))],
  ])('reads %s', async (_, expected, make) => {
    expect(await readDocument(new Uint8Array(make()))).toEqual({ kind: 'text', text: expected });
  });
});

describe('JSON Resume', () => {
  it('does not count an embedded photo toward its length', async () => {
    const basics = { name: 'Ilse Maravich', image: `data:image/png;base64,${'A'.repeat(500_000)}` };
    expect((await parseFile(jsonOf({ basics }))).resume.contact.fullName).toBe('Ilse Maravich');
  });

  it('keeps every section', async () => {
    const { resume, roles } = await parseFile(
      jsonOf({
        basics: {
          name: 'Ilse Maravich',
          label: 'Potter',
          phone: 5550101,
          location: { city: 'Reno', region: 'NV' },
          profiles: [{ url: 'https://example.com/ilse' }],
        },
        work: [
          {
            name: 'Kiln Lane',
            position: 'Potter',
            startDate: '2021-03-01',
            summary: 'A small studio.',
            highlights: ['Threw bowls'],
          },
          {
            company: 'Sorrel Market',
            position: 'Cashier',
            startDate: 2019,
            endDate: '2021-02',
            highlights: null,
          },
          { name: 'Fennel Hotel', position: 'Porter', startDate: '2031-06', current: false },
        ],
        education: [{ institution: 'Fennel College', studyType: 'BA', area: 'Ceramics' }],
        skills: [{ name: 'Clay', keywords: ['Glazing'] }, { name: 'Pricing' }],
        awards: [{ title: 'Best Teapot', date: '2022-05-01' }],
        languages: [{ language: 'Dutch', fluency: 'Fluent' }],
      }),
    );
    expect(resume.contact).toMatchObject({
      phone: '5550101',
      location: 'Reno, NV',
      links: ['https://example.com/ilse'],
    });
    expect(roles).toEqual([
      'Potter | Kiln Lane | 2021-03 | present | A small studio. | Threw bowls',
      'Cashier | Sorrel Market | 2019 | 2021-02',
      'Porter | Fennel Hotel | 2031-06 | ',
    ]);
    expect(resume.sections.map(({ heading }) => heading)).toEqual([
      'Experience',
      'Education',
      'Skills',
      'Awards',
      'Languages',
    ]);
  });

  it('is read inside a Markdown fence, with the order of day and month taken from its other dates', async () => {
    const work = [{ name: 'Kiln Lane', position: 'Potter', startDate: '01/02/2019', endDate: '20/03/2021' }];
    const { roles } = await parseFile(strToU8(`\`\`\`json\n${JSON.stringify({ work })}\n\`\`\`\n`));
    expect(roles).toEqual(['Potter | Kiln Lane | 2019-02 | 2021-03']);
  });

  it('says where a value has the wrong type', async () => {
    await expect(readDocument(jsonOf({ work: [{ position: {} }] }))).rejects.toThrow('work.0.position');
  });
});
