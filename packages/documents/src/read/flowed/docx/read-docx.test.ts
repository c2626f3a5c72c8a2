import { InputError } from '@honest-resume/core/errors';
import { skillsOf } from '@honest-resume/core/resume';
import { resumeSchema } from '@honest-resume/core/schemas';
import fc from 'fast-check';
import { expect, it } from 'vitest';
import { bullet, heading, paragraph, parseFile, run, table, textBox, wordOf } from '../../testing/files';

const TOP = paragraph('Ilse Maravich') + paragraph('ilse@example.com');
const POTTER =
  paragraph('Potter') + paragraph('Kiln & Lane') + paragraph('2021 - 2024') + bullet('Threw bowls');
const CASHIER =
  paragraph('Cashier') + paragraph('Sorrel Market') + paragraph('2019 - 2021') + bullet('Balanced the till');
const JOBS = heading('Experience') + POTTER + CASHIER;
const SKILL_LIST = paragraph('Glazing') + paragraph('Pricing') + paragraph('Dutch');
const SKILLS = heading('Skills') + SKILL_LIST;

it.each([
  ['one column', TOP + JOBS + SKILLS, false],
  [
    'dates after a tab',
    TOP +
      heading('Experience') +
      paragraph('Potter, Kiln & Lane\t2021 - 2024') +
      bullet('Threw bowls') +
      CASHIER +
      SKILLS,
    false,
  ],
  ['a sidebar in a table', TOP + table([3000, 7000], [[SKILLS, JOBS]]), true],
  [
    'a sidebar whose headings have a row of their own',
    TOP +
      table(
        [7000, 3000],
        [
          [heading('Experience'), heading('Skills')],
          [POTTER + CASHIER, SKILL_LIST],
        ],
      ),
    true,
  ],
  [
    'a sidebar in a merged cell',
    TOP +
      table(
        [3000, 7000],
        [
          [`<w:tcPr><w:vMerge w:val="restart"/></w:tcPr>${SKILLS}`, heading('Experience') + POTTER],
          ['<w:tcPr><w:vMerge/></w:tcPr>', CASHIER],
        ],
      ),
    true,
  ],
  [
    'a sidebar in a text box anchored mid-job',
    TOP + heading('Experience') + POTTER + textBox(SKILLS) + CASHIER,
    true,
  ],
  [
    'headings in text boxes',
    TOP + textBox(heading('Experience')) + POTTER + CASHIER + textBox(heading('Skills')) + SKILL_LIST,
    false,
  ],
  ['newspaper columns', `${TOP + JOBS + SKILLS}<w:sectPr><w:cols w:num="2"/></w:sectPr>`, true],
  [
    'headings on a rail',
    TOP +
      table(
        [2000, 8000],
        [
          [heading('Experience'), POTTER + CASHIER],
          [heading('Skills'), SKILL_LIST],
        ],
      ),
    false,
  ],
  [
    'dates in a column of their own',
    TOP +
      heading('Experience') +
      table(
        [2000, 8000],
        [
          [paragraph('2021 - 2024'), paragraph('Potter, Kiln & Lane') + bullet('Threw bowls')],
          [paragraph('2019 - 2021'), paragraph('Cashier, Sorrel Market') + bullet('Balanced the till')],
        ],
      ) +
      SKILLS,
    false,
  ],
  [
    'a table with a row of column names',
    TOP +
      heading('Experience') +
      table(
        [2000, 2500, 2000, 3500],
        [
          ['Position', 'Employer', 'Dates', 'Duties'],
          ['Potter', 'Kiln & Lane', '2021 - 2024', 'Threw bowls'],
          ['Cashier', 'Sorrel Market', '2019 - 2021', 'Balanced the till'],
        ].map((cells) => cells.map((text) => paragraph(text))),
      ) +
      SKILLS,
    true,
  ],
])('reads %s', async (_, body, columns) => {
  const { roles, resume, layout } = await parseFile(wordOf(body));
  expect(roles).toEqual([
    'Potter | Kiln & Lane | 2021 | 2024 | Threw bowls',
    'Cashier | Sorrel Market | 2019 | 2021 | Balanced the till',
  ]);
  expect(skillsOf(resume).map(({ text }) => text)).toEqual(['Glazing', 'Pricing', 'Dutch']);
  expect([resume.contact.fullName, layout.columns]).toEqual(['Ilse Maravich', columns]);
});

it('finds the contact details in the page header', async () => {
  const { resume } = await parseFile(wordOf(JOBS, { 'word/header1.xml': `<w:hdr>${TOP}</w:hdr>` }));
  expect(resume.contact).toMatchObject({ fullName: 'Ilse Maravich', email: 'ilse@example.com' });
});

it('reads what the page shows: split runs joined, insertions in, deletions and hidden text out', async () => {
  const edited = `<w:p>${run('Thr')}${run('ew ', '<w:i/>')}<w:del>${run('plates')}</w:del><w:ins>${run('bowls')}</w:ins>${run(' secret', '<w:vanish/>')}</w:p>`;
  expect((await parseFile(wordOf(edited))).readingOrder).toEqual(['Threw bowls']);
});

it('gives a sound resume or a calm message for any nesting and any damage', async () => {
  const { block } = fc.letrec<{ block: string }>((tie) => ({
    block: fc.oneof(
      { maxDepth: 3 },
      fc.constantFrom(
        TOP,
        JOBS,
        SKILLS,
        '<w:p/>',
        '<w:tr/>',
        '</w:tc>',
        '<w:tcPr><w:gridSpan w:val="99999"/></w:tcPr>',
        paragraph('x', '<w:ind w:left="-1e9"/><w:spacing w:before="x"/>'),
      ),
      tie('block').map(textBox),
      fc
        .array(fc.array(tie('block'), { maxLength: 3 }), { maxLength: 3 })
        .map((rows) => table([0, 10], rows)),
    ),
  }));
  const damage = fc.array(fc.tuple(fc.nat(), fc.nat(255)), { maxLength: 2 });
  await fc.assert(
    fc.asyncProperty(fc.array(block, { maxLength: 4 }), damage, async (blocks, changes) => {
      const bytes = wordOf(blocks.join(''));
      for (const [at, value] of changes) bytes[at % bytes.length] = value;
      await parseFile(bytes).then(
        ({ resume }) => resumeSchema.parse(resume),
        (error) => expect(error).toBeInstanceOf(InputError),
      );
    }),
    { seed: 6, numRuns: 200 },
  );
});

it.each([
  ['a large picture may show text', 400, true],
  ['a portrait does not', 150, false],
])('%s', async (_, points, mayShowText) => {
  const size = `cx="${points * 12_700}" cy="${points * 12_700}"`;
  const picture = `<w:p><w:r><w:drawing><wp:inline><wp:extent ${size}/><a:blip/></wp:inline></w:drawing></w:r></w:p>`;
  const { layout, marks } = await parseFile(wordOf(TOP + JOBS + picture));
  expect([layout.textInImages, marks.some(({ message }) => message.includes('picture'))]).toEqual([
    mayShowText,
    mayShowText,
  ]);
});

it('keeps white words that may stand on a dark ground', async () => {
  const white = `<w:p>${run('Ilse Maravich', '<w:color w:val="FFFFFF"/>')}</w:p>`;
  for (const body of [table([9000], [[white]]), textBox(white), `<w:p><wp:anchor/></w:p>${white}`])
    expect((await parseFile(wordOf(body + JOBS))).resume.contact.fullName).toBe('Ilse Maravich');
});
