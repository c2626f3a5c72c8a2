import { describe, expect, it } from 'vitest';
import { skillsOf } from '../../resume';
import { parsePages } from '../parse-pages';
import { at, BOLD, column, HEADING, NAME, outline, page } from '../testing/fixtures';

const TOP = [at(40, 50, 'Ilse Maravich', NAME), at(40, 70, 'ilse@example.com')];
const JOBS = [
  'Potter | Kiln Lane | 2021 | 2024',
  '- Threw bowls for two cafes',
  'Cashier | Sorrel Market | 2019 | 2021',
  '- Balanced the till',
];
const jobsAt = (x: number, y: number) =>
  column(x, y, [
    ['Experience', HEADING],
    ['Potter, Kiln Lane, 2021 - 2024', BOLD],
    '• Threw bowls for two cafes',
    ['Cashier, Sorrel Market, 2019 - 2021', BOLD],
    '• Balanced the till',
  ]);
const skillsAt = (x: number, y: number) => column(x, y, [['Skills', HEADING], 'Glazing', 'Pricing', 'Dutch']);
const byRow = (runs: ReturnType<typeof column>) =>
  runs.sort((a, b) => a.y + a.height - b.y - b.height || a.x - b.x);

describe('columns', () => {
  it.each([
    ['on the right', [...jobsAt(40, 110), ...skillsAt(420, 110)]],
    ['on the left', [...skillsAt(40, 110), ...jobsAt(220, 110)]],
    ['drawn row by row', byRow([...jobsAt(40, 110), ...skillsAt(420, 110)])],
  ])('a sidebar %s is not read into the jobs', (_, runs) => {
    const parsed = parsePages([page(TOP, runs)]);
    expect(outline(parsed)).toEqual(JOBS);
    expect(skillsOf(parsed.resume).map(({ text }) => text)).toEqual(['Glazing', 'Pricing', 'Dutch']);
    expect(parsed.layout).toEqual({ checked: true, columns: true, textInImages: false, pageCount: 1 });
  });

  it.each([
    ['left margin, level with the heading', 40, 110, 220],
    ['left margin, level with the first job', 40, 124, 220],
    ['right margin', 460, 110, 40],
  ])('contact details in the %s are not read into the jobs', (_, x, y, jobsX) => {
    const contact = column(x, y, ['Reno, NV', '(775) 555-0142', 'ilse@example.com']);
    const parsed = parsePages([page(at(40, 50, 'Ilse Maravich', NAME), contact, jobsAt(jobsX, 110))]);
    expect(outline(parsed)).toEqual(JOBS);
    expect(parsed.resume.contact).toMatchObject({
      fullName: 'Ilse Maravich',
      location: 'Reno, NV',
      phone: '(775) 555-0142',
      email: 'ilse@example.com',
    });
  });

  it('contact details opposite the name, above the first heading, are no column', () => {
    const contact = column(460, 50, ['Reno, NV', '(775) 555-0142', 'ilse@example.com']);
    const parsed = parsePages([page(at(40, 50, 'Ilse Maravich', NAME), contact, jobsAt(40, 110))]);
    expect(outline(parsed)).toEqual(JOBS);
    expect(parsed.layout.columns).toBe(false);
  });

  it('the main column runs on past the sidebar to the next page', () => {
    const parsed = parsePages([
      page(TOP, jobsAt(40, 110), skillsAt(420, 110)),
      page(at(40, 120, '• Trained a new starter')),
    ]);
    expect(outline(parsed)).toEqual([...JOBS, '- Trained a new starter']);
  });

  it.each([
    [
      'dates on the right',
      [
        column(40, 110, [
          ['Experience', HEADING],
          ['Potter', BOLD],
          'Kiln Lane',
          '• Threw bowls for two cafes',
          ['Cashier', BOLD],
          'Sorrel Market',
          '• Balanced the till',
        ]),
        column(500, 124, ['2021 - 2024', 'Reno, NV', '', '2019 - 2021', 'Elko, NV']),
      ],
    ],
    [
      'dates and employers in the left margin',
      [
        column(40, 110, [
          ['Experience', HEADING],
          '2021 - 2024',
          'Kiln Lane',
          '',
          '2019 - 2021',
          'Sorrel Market',
        ]),
        column(160, 124, [
          ['Potter', BOLD],
          '• Threw bowls for two cafes',
          '',
          ['Cashier', BOLD],
          '• Balanced the till',
        ]),
      ],
    ],
    [
      'headings on a rail',
      [
        column(40, 124, [['Work', HEADING], ['Experience', HEADING], '', '', '', ['Skills', HEADING]]),
        jobsAt(160, 110).slice(1),
        at(160, 194, 'Glazing, Pricing'),
      ],
    ],
    [
      'a grid of skills',
      [jobsAt(40, 110), skillsAt(40, 200), column(300, 214, ['Leadership', 'Training', 'Displays'])],
    ],
  ])('%s are no columns', (_, runs) => {
    const parsed = parsePages([page(TOP, ...runs)]);
    expect(outline(parsed)).toEqual(JOBS);
    expect(parsed.layout.columns).toBe(false);
  });

  it('jobs side by side are read one after the other', () => {
    const parsed = parsePages([
      page(
        TOP,
        column(40, 110, [
          ['Experience', HEADING],
          ['Potter, Kiln Lane', BOLD],
          '2021 - 2024',
          '• Threw bowls for two cafes',
        ]),
        column(320, 124, [['Cashier, Sorrel Market', BOLD], '2019 - 2021', '• Balanced the till']),
      ),
    ]);
    expect([outline(parsed), parsed.layout.columns]).toEqual([JOBS, true]);
  });
});

it.each([
  ['a line each', ['Kiln loading and firing'], 'Kiln loading and firing'],
  ['one wraps', ['Kiln loading and electric', 'firing'], 'Kiln loading and electric firing'],
  ['one wraps before a name', ['Firing schedules kept in', 'Excel'], 'Firing schedules kept in Excel'],
])('parts the unmarked skills that fill the columns of a grid: %s', (_, lines, skill) => {
  const left = ['Wholesale order handling', 'Studio safety inspections', 'Glaze chemistry and testing'];
  const right = ['Seasonal market stall sales', 'Evening class instruction', 'Clay stock control'];
  const { resume } = parsePages([
    page(
      TOP,
      jobsAt(40, 110),
      at(40, 200, 'Core Strengths', HEADING),
      column(60, 214, [...left, ...lines]),
      column(240, 214, right),
    ),
  ]);
  expect(skillsOf(resume).map(({ text }) => text)).toEqual([...left, skill, ...right]);
});

it('drops running heads and page numbers, and joins a bullet across the break', () => {
  const furniture = (number: number) => [at(40, 25, 'Ilse Maravich, potter'), at(300, 770, `${number} / 2`)];
  const first =
    '• Threw bowls for two cafes and a hotel on the coast, and delivered every order in person by van before the';
  const parsed = parsePages([
    page(furniture(1), TOP, jobsAt(40, 110).slice(0, 2), at(40, 138, first)),
    page(furniture(2), at(50, 100, 'season opened')),
  ]);
  expect(outline(parsed)).toEqual([JOBS[0], `- ${first.slice(2)} season opened`]);
});

it('mends a margin that wraps, and keeps it out of the sentences beside it', () => {
  const margin = column(40, 124, [['University of', BOLD], ['Fennel', BOLD], 'Apr 2021 – Jan', '2024']);
  const text = column(140, 124, [
    ['Potter', BOLD],
    '• Threw bowls for the refectory and',
    'the staff room',
    '• Mixed glazes',
  ]);
  const parsed = parsePages([page(TOP, at(40, 110, 'Experience', HEADING), margin, text)]);
  expect(outline(parsed)).toEqual([
    'Potter | University of Fennel | 2021-04 | 2024-01',
    '- Threw bowls for the refectory and the staff room',
    '- Mixed glazes',
  ]);
});

it('mends the words that a typesetter broke, in heads and bullets', () => {
  const lines = column(40, 110, [
    ['Experience', HEADING],
    'Potter, Fennel Commu-',
    'nity Studio',
    '• Threw bowls for two ca-',
    'fes',
  ]);
  const parsed = parsePages([{ ...page(TOP, lines, at(500, 124, '2021 - 2024')), hyphenates: true }]);
  expect(outline(parsed)).toEqual([
    'Potter | Fennel Community Studio | 2021 | 2024',
    '- Threw bowls for two cafes',
  ]);
});

it('does not take employers for headings when they look alike', () => {
  const lines = column(40, 110, [
    ['Experience', HEADING],
    ['Kiln Lane', HEADING],
    'Potter, 2021 - 2024',
    '• Threw bowls for two cafes',
    ['Sorrel Market', HEADING],
    'Cashier, 2019 - 2021',
    '• Balanced the till',
  ]);
  expect(outline(parsePages([page(TOP, lines, skillsAt(40, 220))]))).toEqual(JOBS);
});

it('keeps a job title that opens two pages', () => {
  const job = (year: number) =>
    page(column(40, 40, [['Potter', BOLD], `Kiln Lane, ${year} - ${year + 1}`, '• Taught grades K - 12']));
  const parsed = parsePages([page(TOP, jobsAt(40, 110)), job(2017), job(2015)]);
  expect(outline(parsed).slice(4)).toEqual(
    [2017, 2015].flatMap((year) => [`Potter | Kiln Lane | ${year} | ${year + 1}`, '- Taught grades K - 12']),
  );
});

it('tells drawn bullets from wrapped lines', () => {
  const full =
    'Threw bowls for two cafes and a hotel on the coast, and delivered each order in person by van to the town of';
  const parsed = parsePages([
    page(TOP, jobsAt(40, 110).slice(0, 2), column(56, 138, [full, 'Elko', 'Mixed glazes', 'Fired the kiln'])),
  ]);
  expect(outline(parsed).slice(1)).toEqual([`- ${full} Elko`, '- Mixed glazes', '- Fired the kiln']);
});

it.each([
  ['letter-spacing', [at(40, 100, 'W O R K E X P E R I E N C E', HEADING)], 'WORKEXPERIENCE'],
  ['overprint', [at(40, 100, 'Kiln Lane'), at(40.4, 100, 'Kiln Lane')], 'Kiln Lane'],
  [
    'letters drawn later in another typeface',
    [at(40, 100, 'Nguy'), at(65, 100, 'n Thi'), at(60, 100, 'ễ', { font: 'fallback' })],
    'Nguyễn Thi',
  ],
  ['an icon font', [at(40, 100, 'k', { font: 'icons' }), at(52, 100, 'Reno, NV')], 'Reno, NV'],
  ['private-use icons', [at(40, 100, '\uf0e0', { font: 'icons' }), at(52, 100, 'Reno, NV')], 'Reno, NV'],
  [
    'ligatures without letters',
    [at(40, 100, 'Certi\0ed the o\0ce work\0ow for sta\0')],
    'Certified the office workflow for staff',
  ],
  [
    'rarer ligatures without letters',
    [at(40, 100, 'So\0ware for \0ve marke\0ng and sta\0ng opera\0ons')],
    'Software for five marketing and staffing operations',
  ],
  ['a page number in German', [at(40, 100, 'Koch'), at(40, 400, 'Seite 1 von 2')], 'Koch'],
  ['accents apart from their letters', [at(40, 100, 'Jos´e M¨uller')], 'José Müller'],
])('sees through %s', (_, runs, text) => expect(parsePages([page(runs)]).readingOrder).toEqual([text]));

it('reads recognized text, whose bullets come as stray glyphs', () => {
  const lines = [
    'EXPERIENCE',
    'Potter, Kiln Lane, 2021 - 2024',
    'e Threw bowls for two cafes',
    'Cashier, Sorrel Market, 2019 - 2021',
    '¢ Balanced the till',
  ];
  const parsed = parsePages([{ ...page(column(40, 110, lines)), origin: 'recognition' }]);
  expect([outline(parsed), parsed.layout.textInImages]).toEqual([JOBS, true]);
});

it('points each field at its place on the page', () => {
  const { sources } = parsePages([page(TOP, jobsAt(40, 110))]);
  expect(sources['contact.email']).toEqual({
    page: 0,
    box: { x: 40, y: 62, width: 80, height: 10 },
  });
});

describe('a list of skills', () => {
  const groupsOf = (...runs: Parameters<typeof page>) =>
    parsePages([page(at(40, 100, 'Skills', HEADING), ...runs)]).resume.sections[0]?.skillGroups.map(
      ({ label, skills }) => `${label}: ${skills.map(({ text }) => text).join(' ¦ ')}`,
    );

  it('may touch its label', () =>
    expect(groupsOf(at(40, 120, 'Tools:', BOLD), at(70, 120, 'Sage, Excel'))).toEqual([
      'Tools: Sage ¦ Excel',
    ]));

  it('may wrap under its bullet well short of the margin', () =>
    expect(groupsOf(at(40, 120, '• Tools: Sage, Microsoft'), at(50, 134, 'Excel, Xero'))).toEqual([
      'Tools: Sage ¦ Microsoft Excel ¦ Xero',
    ]));
});

it('finds a heading of the user’s own with no space above it, by its capitals and its typeface', () => {
  const lines = column(40, 100, [
    ['SKILLS', BOLD],
    'Glazing, throwing and firing',
    ['AWARDS', BOLD],
    'Won the county prize for a salt-glazed jug.',
    ['ODDS AND ENDS', BOLD],
    'Keeps bees on the roof of the pottery.',
  ]);
  const { sections } = parsePages([page(lines)]).resume;
  expect(sections.map(({ heading }) => heading)).toEqual(['SKILLS', 'AWARDS', 'ODDS AND ENDS']);
});
