import { expect, it } from 'vitest';
import { parsePages } from '../parse-pages';
import { at, BOLD, column, HEADING, NAME, outline, page, parseText } from '../testing/fixtures';

const TOP = 'Noor Vesterholt\nnoor@example.com\n\nEXPERIENCE\n';
const jobsIn = (text: string) => outline(parseText(TOP + text));
const PRINTED_TOP = column(50, 50, [
  ['Noor Vesterholt', NAME],
  '',
  'noor@example.com',
  '',
  ['Experience', HEADING],
  'Baker, Crumb Bakery, 2020 - 2022',
]);

it('parts every head at the mark that parts them all', () =>
  expect(
    jobsIn(
      'Tax Clerk, Orlop Foods Limited, 2020 - 2022\n• Filed the returns.\n\nAudit Junior, Wren & Co. CPA, 2018 - 2020\n• Counted the stock.',
    ),
  ).toContain('Audit Junior | Wren & Co. CPA | 2018 | 2020'));

it('finds a title under a line about the employer', () =>
  expect(
    jobsIn(
      'Quillon, 2018 - 2020\nQuillon is a maker of sails and awnings for the boats of the north coast.\nSAIL MAKER\n• Cut and sewed the canvas.',
    )[0],
  ).toBe('SAIL MAKER | Quillon | 2018 | 2020'));

it('reads jobs that are each a label and a sentence', () =>
  expect(
    jobsIn(
      '• Kitchen Intern, Fennel Bistro: Washed and chopped the vegetables for both services.\n• Sales Intern, Orlop Foods: Called forty shops a week about their standing orders.',
    ),
  ).toEqual([
    'Kitchen Intern | Fennel Bistro | null | null',
    '- Washed and chopped the vegetables for both services.',
    'Sales Intern | Orlop Foods | null | null',
    '- Called forty shops a week about their standing orders.',
  ]));

it.each([
  ['Line Cook (2018 - 2020), Fennel Bistro', 'Line Cook | Fennel Bistro | 2018 | 2020'],
  ['Fennel Bistro, Line Cook\tCollege Park, MD\n2018 - 2020', 'Line Cook | Fennel Bistro | 2018 | 2020'],
])('reads %j', (head, job) => expect(jobsIn(`${head}\n• Ran the grill.`)[0]).toBe(job));

it('takes the letter that a symbol font leaves for a bullet', () =>
  expect(jobsIn('Clerk, Orlop Foods, 2018 - 2020\nl Priced the stock.\nl Swept the floor.').slice(1)).toEqual(
    ['- Priced the stock.', '- Swept the floor.'],
  ));

it('joins a wrapped item of a list, though it holds dates', () => {
  const lines = [
    'Harbor Food Bank Volunteer 2015 - 2019, Whitby Rowing Club Treasurer, Tern Island Bird Count Leader and',
    'North Coast Choir Member',
  ];
  const { resume } = parsePages([page(PRINTED_TOP, column(50, 170, [['Interests', HEADING], ...lines]))]);
  expect(resume.sections.at(-1)?.lines.map(({ text }) => text)).toEqual([lines.join(' ')]);
});

it('keeps centered certificates apart from their issuers', () => {
  const centered = (y: number, text: string) => at(150 - 2.5 * text.length, y, text);
  const lines = [
    'Advanced Food Hygiene Award For Bakers',
    'Quillon Academy',
    '2020',
    'First Aid',
    'Harbor Trust',
    '2019',
  ];
  const parsed = parsePages([
    page(
      PRINTED_TOP,
      at(50, 170, 'Certifications', HEADING),
      lines.map((text, i) => centered(190 + 14 * i + (i > 2 ? 8 : 0), text)),
    ),
  ]);
  expect(outline(parsed, 'certificates')).toEqual([
    'Advanced Food Hygiene Award For Bakers | Quillon Academy | 2020 | 2020',
    'First Aid | Harbor Trust | 2019 | 2019',
  ]);
});

it('reads cards of skills down, though one wraps', () => {
  const small = { fontSize: 8 };
  const { resume } = parsePages([
    page(
      PRINTED_TOP,
      at(50, 170, 'Skills', HEADING),
      column(50, 190, [['Baking', BOLD], 'Advanced', ['Bread, Pastry, Cakes', small]]),
      column(250, 190, [['Office', BOLD], 'Basic', ['Excel, Word, Outlook,', small], ['Xero', small]]),
    ),
  ]);
  const groups = resume.sections.flatMap(({ skillGroups }) => skillGroups);
  expect(groups.map(({ label, skills }) => [label, skills.map(({ text }) => text)])).toEqual([
    ['Baking (Advanced)', ['Bread', 'Pastry', 'Cakes']],
    ['Office (Basic)', ['Excel', 'Word', 'Outlook', 'Xero']],
  ]);
});
