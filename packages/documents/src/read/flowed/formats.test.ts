import { InputError } from '@honest-resume/core/errors';
import { applyRepair } from '@honest-resume/core/parsing';
import { bulletsOf, skillsOf } from '@honest-resume/core/resume';
import { resumeSchema } from '@honest-resume/core/schemas';
import fc from 'fast-check';
import { strFromU8, strToU8, unzipSync, zipSync } from 'fflate';
import { readFileSync } from 'node:fs';
import { describe, expect, it } from 'vitest';
import { readDocument } from '..';
import { loadAsOnPhone } from '../../testing/phone-runtime';
import { parseFile } from '../testing/files';

/** One made-up resume: written as `.docx`, and saved again in the other formats by LibreOffice. */
const saved = (format: string) =>
  new Uint8Array(readFileSync(new URL(`fixtures/potter.${format}`, import.meta.url)));

const MARKDOWN = `# Zoë Maravich
zoe@example.com | Reno, NV | [LinkedIn](https://linkedin.com/in/zoe-example)

<!-- Ask for more money this time. -->

## Experience
### Potter, Kiln \\& Lane
*2021 – 2024*
- Threw the café’s \`bowls\`
- Taught in Русский and
  filmed a [demo](https://example.org/demo)

### **Cashier**, Sorrel Market
_2019 – 2021_
* Balanced the till

## Skills
| Area | Tools |
|---|---|
| Studio | Glazing, Pricing, Dutch |
`;

const HTML = `<!DOCTYPE html><html><head><title>CV</title><style>p { color: red }</style></head><body>
<h1>Zo&euml; Maravich</h1><p>zoe@example.com | Reno, NV<br>linkedin.com/in/zoe-example<h2>Experience</h2>
<p><b>Potter</b>, Kiln &amp; Lane<br>2021 – 2024<ul><li>Threw the café’s
  bowls<li><p>Taught in Русский<span hidden> secret</span> and filmed a <a href="https://example.org/demo">demo</a></ul>
<table><tr><td><b>Cashier</b>, Sorrel Market<td>2019 – 2021</table><ul><li>Balanced the till</ul>
<h2>Skills</h2>Glazing, Pricing, Dutch<script>alert(1)</script>`;

const WORD_PROCESSORS = ['docx', 'doc', 'rtf', 'odt'];
const FILES = Object.entries({
  ...Object.fromEntries(WORD_PROCESSORS.map((format) => [format, saved(format)])),
  Markdown: strToU8(MARKDOWN),
  HTML: strToU8(HTML),
});

const rtf = (body: string) => strToU8(`{\\rtf1\\ansi ${body}}`, true);
const refusalOf = (bytes: Uint8Array) =>
  readDocument(bytes).then(
    () => 'read',
    ({ code }) => code,
  );

async function isSoundOrRefused(bytes: Uint8Array): Promise<void> {
  await parseFile(bytes).then(
    ({ resume }) => resumeSchema.parse(resume),
    (error) => expect(error).toBeInstanceOf(InputError),
  );
}

it.each(FILES)('reads %s', async (_, bytes) => {
  const { resume, roles } = await parseFile(bytes);
  expect(resume.contact).toMatchObject({
    fullName: 'Zoë Maravich',
    email: 'zoe@example.com',
    links: ['linkedin.com/in/zoe-example'],
  });
  expect(roles).toEqual([
    'Potter | Kiln & Lane | 2021 | 2024 | Threw the café’s bowls | Taught in Русский and filmed a demo',
    'Cashier | Sorrel Market | 2019 | 2021 | Balanced the till',
  ]);
  expect(resume.sections.map(({ kind }) => kind)).toEqual(['experience', 'skills']);
  expect(skillsOf(resume).map(({ text }) => text)).toEqual(['Glazing', 'Pricing', 'Dutch']);
  expect(resume.hyperlinks).toEqual([
    { id: bulletsOf(resume)[1].line.id, label: 'demo', url: 'https://example.org/demo' },
  ]);
});

it('reads them all with only what a phone has', async () => {
  const phone = await loadAsOnPhone(new URL('..', import.meta.url).pathname);
  for (const [, bytes] of FILES)
    expect(JSON.stringify(await phone.exports.readDocument(phone.bytes(bytes)))).toBe(
      JSON.stringify(await readDocument(bytes)),
    );
});

it.each(WORD_PROCESSORS)('points out the white words of %s, which the user may keep', async (format) => {
  const { resume, marks } = await parseFile(saved(format));
  const { repair } = marks.find(({ quote }) => quote === 'salesforce sap')!;
  expect(bulletsOf(applyRepair(resume, repair!, () => 'new'))[0].line.text).toBe(
    'Threw the café’s bowls salesforce sap',
  );
});

describe('RTF', () => {
  it.each([
    ['the code page of the file', "\\ansicpg1251 \\'c7\\'ee\\'ff", 'Зоя'],
    ['that of a font', "{\\fonttbl{\\f1\\fcharset128 Gothic;}}\\f1 \\'97\\'9a\\'97\\'f0", '履歴'],
    ['Unicode without its stand-ins', "\\uc2\\u321\\'3f\\'3fucja {\\uc0\\u272}ang", 'Łucja Đang'],
    ['escapes, and not raw bytes', 'a\\{b\\}\\\\c{\\pict\\bin3 }}{}', 'a{b}\\c'],
    ['no group that it does not know', '{\\*\\novel hidden}shown', 'shown'],
    ['a text box', '{\\shp{\\*\\shpinst{\\sp{\\sn a}{\\sv 1}}{\\shptxt Ilse}}{\\shprslt twice}}', 'Ilse'],
  ])('reads %s', async (_, body, line) => {
    expect((await parseFile(rtf(body))).readingOrder).toEqual([line]);
  });
});

describe('refuses', () => {
  const changed = (bytes: Uint8Array, change: (file: Buffer) => unknown) => {
    const file = Buffer.from(bytes);
    change(file);
    return new Uint8Array(file);
  };
  const headOf = (file: Buffer) => file.indexOf(Buffer.from([0xec, 0xa5]));
  const odt = (content: string) => zipSync({ ...unzipSync(saved('odt')), 'content.xml': strToU8(content) });

  it.each<[string, string, () => Uint8Array]>([
    [
      'a .doc with a password',
      'locked-file',
      () => changed(saved('doc'), (file) => (file[headOf(file) + 11] |= 1)),
    ],
    [
      'a .docx with a password',
      'locked-file',
      () =>
        changed(saved('doc'), (file) =>
          file.write('EncryptedPackage\0\0\0', file.indexOf('\x05SummaryInformation', 'utf16le'), 'utf16le'),
        ),
    ],
    [
      'Word 95',
      'old-word-format',
      () => changed(saved('doc'), (file) => file.writeUInt16LE(0x68, headOf(file) + 2)),
    ],
    [
      'a .doc whose sectors lead in a circle',
      'damaged-file',
      () => changed(saved('doc'), (file) => file.fill(0, 512, 1024)),
    ],
    ['an .odt with a password', 'locked-file', () => odt('\x8f\x01 scrambled')],
    ['a spreadsheet', 'wrong-type', () => odt('<d><office:body><office:spreadsheet/></office:body></d>')],
    [
      'a book in .odt',
      'too-many-pages',
      () => odt(`<d><body><text><p>${'word '.repeat(50_000)}</p></text></body></d>`),
    ],
    ['a book in RTF', 'too-many-pages', () => rtf('word '.repeat(50_000))],
    ['a book in Markdown', 'too-many-pages', () => strToU8(`# Book\n${'word '.repeat(50_000)}`)],
    ['RTF cut short', 'damaged-file', () => saved('rtf').slice(0, -200)],
    ['RTF nested without end', 'damaged-file', () => rtf('{'.repeat(100_000))],
  ])('%s', async (_, code, make) => {
    expect(await refusalOf(make())).toBe(code);
  });
});

describe('gives a sound resume or a calm message', () => {
  const RUNS = { seed: 16, numRuns: 120 };
  const soupOf = (...parts: string[]) =>
    fc.array(fc.constantFrom(...parts), { maxLength: 60, size: 'max' }).map((all) => all.join(''));

  it('for any damage to a .doc', async () => {
    const file = saved('doc');
    const used = [...file.keys()].filter((at) => file[at] !== 0 && file[at] !== 0xff);
    const damage = fc.array(fc.tuple(fc.constantFrom(...used), fc.nat(255)), { minLength: 1, maxLength: 20 });
    await fc.assert(
      fc.asyncProperty(damage, (changes) => {
        const bytes = file.slice();
        for (const [at, value] of changes) bytes[at] = value;
        return isSoundOrRefused(bytes);
      }),
      RUNS,
    );
  });

  it('for any order of RTF words', async () => {
    const words =
      'par cell row trowd cellx-9 cellx9999 clvmrg intbl pard u-1 uc99 bin2 fs-4 li99999999 ilvl-3 ls1 header field fldinst shptxt colortbl red9 cf1 ansicpg7 *'.split(
        ' ',
      );
    const soup = soupOf('{', '}', '{}', 'Potter 2021 ', "\\'e9", ';', ...words.map((word) => `\\${word} `));
    await fc.assert(
      fc.asyncProperty(soup, (body) => isSoundOrRefused(rtf(body + '}'.repeat(60)))),
      RUNS,
    );
  });

  it('for any shuffle of an .odt', async () => {
    const files = unzipSync(saved('odt'));
    const [head, body] = strFromU8(files['content.xml']).split(/(?<=<office:body>)/);
    const soup = soupOf(
      ...body.split(/(?=<)/),
      '<text:s text:c="1e9"/>',
      '<table:covered-table-cell/>',
      '<draw:frame>',
    );
    await fc.assert(
      fc.asyncProperty(soup, (text) =>
        isSoundOrRefused(
          zipSync({ ...files, 'content.xml': strToU8(`${head}<office:text>${text}`) }, { level: 0 }),
        ),
      ),
      RUNS,
    );
  });

  it('for any shuffle of Markdown and HTML', async () => {
    const soup = soupOf(
      ...MARKDOWN.split(/(?<=\n)|(?=[|*[])/),
      ...HTML.split(/(?=<)/).slice(1),
      '<td colspan=-1>',
      '```',
    );
    await fc.assert(
      fc.asyncProperty(soup, (text) => isSoundOrRefused(strToU8(`# A\n${text}`))),
      RUNS,
    );
  });
});

it.each(['doc', 'rtf', 'odt'])(
  'points out a large picture in a .%s file, and not a portrait',
  async (format) => {
    const file = readFileSync(new URL(`fixtures/pictures.${format}`, import.meta.url));
    const { pages } = await readDocument(new Uint8Array(file));
    const sizes = pages[0].pictures.map(
      ({ width, height }) => `${Math.round(width)} by ${Math.round(height)}`,
    );
    expect(new Set(sizes)).toEqual(new Set(['450 by 300']));
  },
);
