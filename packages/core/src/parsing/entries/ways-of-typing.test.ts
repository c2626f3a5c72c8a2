import { expect, it } from 'vitest';
import { entriesOf, rolesOf } from '../../resume';
import { outline, parseText } from '../testing/fixtures';

const parseJobs = (jobs: string) => parseText(`Noor Vesterholt\nnoor@example.com\n\nEXPERIENCE\n${jobs}`);

it.each([
  [
    'numbered, with lettered duties',
    '1. Baker at Crumb (2020 - 2022)\n   a) Baked the loaves\n2. Cook at Fennel (2018 - 2020)\n   a) Ran the grill',
  ],
  [
    'under bulleted employers',
    '• Crumb\n  Baker, 2020 - 2022\n    ◦ Baked the loaves\n• Fennel\n  Cook, 2018 - 2020\n    ◦ Ran the grill',
  ],
  [
    'as a bulleted form',
    '• Company: Crumb\n• Position: Baker\n• Duration: 2020 - 2022\n• Baked the loaves\n' +
      '• Company: Fennel\n• Position: Cook\n• Duration: 2018 - 2020\n• Ran the grill',
  ],
  [
    'with the title as the first bullet',
    '2020 - 2022\n• Baker, Crumb\n• Baked the loaves\n\n2018 - 2020\n• Cook, Fennel\n• Ran the grill',
  ],
  [
    'with labels over their bullets',
    'Baker, Crumb, 2020 - 2022\nMajor Achievement\n• Baked the loaves\nCook, Fennel, 2018 - 2020\nKitchen Duties:\n• Ran the grill',
  ],
  [
    'on a government form',
    'Crumb\n4 Mill Road\n2020 - 2022\nHours per week: 40\nBaker\nDuties:\nBaked the loaves\nSupervisor: Ida Roe\n\n' +
      'Fennel\n9 Quay Street\n2018 - 2020\nSalary: 30,000\nCook\nDuties:\nRan the grill',
  ],
  [
    'copied twice over from a profile page',
    'Baker\nBaker\nCrumb\nCrumb\n2020 - 2022 · 2 yrs\nBaked the loaves\nCookCook\nFennelFennel\n2018 - 2020 · 2 yrs\nRan the grill',
  ],
])('reads jobs %s', (_, jobs) =>
  expect(outline(parseJobs(jobs))).toEqual([
    'Baker | Crumb | 2020 | 2022',
    '- Baked the loaves',
    'Cook | Fennel | 2018 | 2020',
    '- Ran the grill',
  ]),
);

it('does not take a title for the end of the line above it', () => {
  const jobs =
    'Baker\nCrumb\n2020 - 2022\nTaught bread classes to students from Ashby College\nCook\nFennel\n2018 - 2020';
  expect(rolesOf(parseJobs(jobs).resume).map(({ title }) => title)).toEqual(['Baker', 'Cook']);
});

it('reads a resume typed without capitals or usual headings', () => {
  const text =
    'Noor Vesterholt\n\nabout me\nearly riser\n\njobs ive had\n\nCrumb - baker - 2020 to now\n' +
    'baked all the bread for the shop and for three cafes nearby\nordered flour\n\nschool\nAshby High School';
  expect(outline(parseText(text))).toEqual([
    'baker | Crumb | 2020 | present',
    '- baked all the bread for the shop and for three cafes nearby',
    '- ordered flour',
  ]);
});

it('keeps a career break apart from the jobs around it', () => {
  const parsed = parseJobs('Parental Leave\n2022 - Present\n\nBaker, Crumb\n2020 - 2022');
  expect(outline(parsed)).toEqual(['Parental Leave |  | 2022 | present', 'Baker | Crumb | 2020 | 2022']);
  expect([rolesOf(parsed.resume).length, parsed.marks]).toEqual([1, []]);
});

it('keeps the dates of an employer that names no title', () =>
  expect(outline(parseJobs('Self employed, 2020 - 2022\nSold bread at markets.\nCook, 2018 - 2020'))[0]).toBe(
    ' | Self employed | 2020 | 2022',
  ));

it('takes the edition of a standard for no date', () =>
  expect(
    rolesOf(parseJobs('Auditor, Crumb, 2020 - 2022\n• Ran audits\nISO 14001-2015 Lead Auditor').resume),
  ).toHaveLength(1));

it('keeps what is written around a date', () => {
  const { resume } = parseJobs(
    'Lifeguard, Ashby Pool, summers 2019, 2020 and 2021\n\nEDUCATION\n' +
      'MA History, Fennel University (expected June 2029)\nBA History, Sorrel College (2025)\nAshby High School, Class of 2021',
  );
  expect(rolesOf(resume)).toMatchObject([
    { organization: 'Ashby Pool', startWritten: 'summers 2019', endDate: '2021' },
  ]);
  expect(entriesOf(resume, 'education')).toMatchObject([
    { organization: 'Fennel University', endDate: '2029-06', endWritten: 'expected June 2029' },
    { organization: 'Sorrel College', startDate: null, endDate: '2025' },
    { organization: 'Ashby High School', endWritten: 'Class of 2021' },
  ]);
});

it('reads forms of projects as projects', () =>
  expect(
    outline(
      parseJobs(
        'Project 1\nProject Name: Menu Rewrite\nClient: Fennel\nStart Date: May 2020\nEnd Date: Jun 2021',
      ),
      'projects',
    ),
  ).toEqual(['Menu Rewrite | Fennel | 2020-05 | 2021-06']));

it('goes on with the jobs after a subheading that names projects', () => {
  const jobs =
    'Baker, Crumb, 2020 - 2022\n• Baked\nBREAD PROJECTS\n• Bred a starter\n• Built an oven\nCook\nFennel, 2018 - 2020';
  expect(rolesOf(parseJobs(jobs).resume).map(({ title }) => title)).toEqual(['Baker', 'Cook']);
});

it('reads the letters that a printer gives for ligatures', () =>
  expect(outline(parseJobs('RecepƟonist, Crumb, 2020 - 2022\n• DraŌed leƩers'))).toEqual([
    'Receptionist | Crumb | 2020 | 2022',
    '- Drafted letters',
  ]));
