import { describe, expect, it } from 'vitest';
import { rolesOf } from '../../resume';
import { outline, parseText } from '../testing/fixtures';

const parseJobs = (jobs: string) =>
  parseText(`Noor Vesterholt\nnoor@example.com\n\nEXPERIENCE\n${jobs}\n\nSKILLS\nBudgets, rotas`);

describe('one job, however its head is written', () => {
  it.each([
    'Line Cook, Tern & Thistle\nMar 2020 - Jun 2022',
    'Tern & Thistle, Line Cook, Mar 2020 - Jun 2022',
    'Line Cook at Tern & Thistle (Mar 2020 – Jun 2022)',
    'Line Cook @ Tern & Thistle | 03/2020 – 06/2022',
    'Tern & Thistle — Line Cook\tMar 2020 - Jun 2022',
    'Tern & Thistle | Duluth, MN | Line Cook | Mar 2020 - Jun 2022',
    'Line Cook, Tern & Thistle, Duluth, MN Mar 2020 - Jun 2022',
    'Line Cook / Tern & Thistle / Duluth, MN\nMar 2020 - Jun 2022',
    'Line Cook Tern & Thistle Mar 2020 - Jun 2022',
    'Line Cook (Tern & Thistle), Mar 2020 - Jun 2022',
    'Line Cook, Tern & Thistle .......... Mar 2020 - Jun 2022',
    '03/2020 to\tLine Cook\n06/2022\tTern & Thistle',
    'Line Cook/Tern & Thistle/Mar 2020 - Jun 2022',
    'Line Cook, Tern & Thistle, Mar 2020 \u00ad Jun 2022',
    'Line Cook, Tern & Thistle, Mar 2020 Jun 2022',
    'Line Cook, Tern & Thistle, 2020 March - 2022 June',
    'Line Cook, Tern & Thistle, Mar’2020 to Jun’2022',
    'Tern & Thistle | Duluth, MN, Line Cook\nMar 2020 - Jun 2022',
    'Company - Tern & Thistle\nRole - Line Cook\nPeriod - Mar 2020 to Jun 2022',
    'From Mar 2020 to Jun 2022 I worked at Tern & Thistle as a Line Cook.',
    'Tern & Thistle logo\nLine Cook\nTern & Thistle · Full-time\nMar 2020 - Jun 2022 · 2 yrs 4 mos',
    'Tern & Thistle Duluth, MN\nLine Cook Mar 2020 - Jun 2022',
    'Tern & Thistle, Duluth, MN — Line Cook\nMar 2020 - Jun 2022',
    'Line Cook\nTern & Thistle / Duluth, MN / Mar 2020 - Jun 2022',
    'Line Cook\nTern & Thistle, New York\nMar 2020 - Jun 2022',
    'Line Cook, Tern & Thistle, Whitby\nMar 2020 - Jun 2022',
    'Line Cook\nTern & Thistle-Two Harbors, MN\nMarch 2020 to June 2022',
    'Tern & Thistle, Whitby\nLine Cook\nMar 2020 - Jun 2022',
    'Tern & Thistle\tWhitby\nLine Cook\tMar 2020 - Jun 2022',
    'Tern & Thistle (a harborside bistro)\nLine Cook, Mar 2020 - Jun 2022',
    'Mar 2020 - Jun 2022\nLine Cook\nTern & Thistle - Duluth, Minnesota',
    'Mar 2020 - Jun 2022: Line Cook - Tern & Thistle',
    'Mar 2020 -      Line Cook\nJun 2022        Tern & Thistle',
    'March 2020\nto\nJune 2022\nLine Cook, Tern & Thistle',
    'Line Cook\nTern & Thistle · Full-time\nMar 2020 - Jun 2022 · 2 yrs 4 mos\nDuluth, Minnesota, United States · On-site',
    'Line Cook - Part-time\nTern & Thistle\nMar 2020 - Jun 2022',
    'Employer: Tern & Thistle\nPosition: Line Cook\nDates: Mar 2020 - Jun 2022\nResponsibilities:',
    'Dates\tMar 2020 - Jun 2022\nOccupation or position held\tLine Cook\nName and address of employer\tTern & Thistle',
    'Worked as a Line Cook at Tern & Thistle from March 2020 to June 2022.',
    '### **Line Cook** | Tern & Thistle\n*Mar 2020 - Jun 2022*',
    '1. Line Cook, Tern & Thistle, Mar 2020 - Jun 2022',
    'Line Cook\n\nTern & Thistle\n\nMar 2020 - Jun 2022\n',
  ])('%j', (head) => {
    expect(outline(parseJobs(`${head}\n• Ran the grill on weekends`))).toEqual([
      'Line Cook | Tern & Thistle | 2020-03 | 2022-06',
      '- Ran the grill on weekends',
    ]);
  });
});

describe('several jobs', () => {
  it.each([
    [
      'two titles under one employer share it',
      'Orlop Marine\nYard Manager\t2022 - Present\n• Run the yard\nRigger\t2019 - 2022\n• Spliced wire\n\nPenhallow Dairy\nPacker\t2017 - 2019\n• Packed cheese',
      [
        'Yard Manager | Orlop Marine | 2022 | present',
        '- Run the yard',
        'Rigger | Orlop Marine | 2019 | 2022',
        '- Spliced wire',
        'Packer | Penhallow Dairy | 2017 | 2019',
        '- Packed cheese',
      ],
    ],
    [
      'an employer with dates of its own is no job',
      'Orlop Marine, Bath, ME\t2019 - 2024\nBuilds and repairs fishing boats.\nYard Manager (2022 - 2024)\n• Ran the yard\nRigger (2019 - 2022)\n• Spliced wire',
      [
        'Yard Manager | Orlop Marine | 2022 | 2024',
        '- Builds and repairs fishing boats.',
        '- Ran the yard',
        'Rigger | Orlop Marine | 2019 | 2022',
        '- Spliced wire',
      ],
    ],
    [
      'titles without dates take their employer’s',
      'Orlop Marine\t2019 - 2024\nYard Manager\n• Ran the yard\n\nPenhallow Dairy\t2017 - 2019\nPacker\n• Packed cheese',
      [
        'Yard Manager | Orlop Marine | 2019 | 2024',
        '- Ran the yard',
        'Packer | Penhallow Dairy | 2017 | 2019',
        '- Packed cheese',
      ],
    ],
    [
      'a profile copied from LinkedIn',
      'Orlop Marine\n5 years 2 months\nYard Manager\nMay 2022 - Present (2 years)\nBath, Maine, United States\nRigger\nMarch 2019 - May 2022 (3 years 2 months)\nBath, Maine\nPenhallow\nPacker\nMay 2017 - March 2019 (1 year 11 months)',
      [
        'Yard Manager | Orlop Marine | 2022-05 | present',
        'Rigger | Orlop Marine | 2019-03 | 2022-05',
        'Packer | Penhallow | 2017-05 | 2019-03',
      ],
    ],
    [
      'five jobs with no blank line between them',
      ['Alder', 'Birch', 'Cedar', 'Damson', 'Elm']
        .map((name, i) => `${name} Works\nWelder Feb ${2020 - i} - Jan ${2021 - i}\n• Welded frames`)
        .join('\n'),
      ['Alder', 'Birch', 'Cedar', 'Damson', 'Elm'].flatMap((name, i) => [
        `Welder | ${name} Works | ${2020 - i}-02 | ${2021 - i}-01`,
        '- Welded frames',
      ]),
    ],
    [
      'a job yet to begin has no end and keeps off the next job’s bullets',
      'Incoming Analyst | Fennel Bank | July 2031\nIntern | Sorrel Trust | Jun 2030 – Aug 2030\n• Checked loan files',
      [
        'Incoming Analyst | Fennel Bank | 2031-07 | null',
        'Intern | Sorrel Trust | 2030-06 | 2030-08',
        '- Checked loan files',
      ],
    ],
    [
      'a title we do not know follows the habit of the others',
      'Orlop\nYard Manager\n2022 - 2024\n• Ran the yard\n\nPenhallow\nAffineur\n2017 - 2019\n• Turned cheese',
      [
        'Yard Manager | Orlop | 2022 | 2024',
        '- Ran the yard',
        'Affineur | Penhallow | 2017 | 2019',
        '- Turned cheese',
      ],
    ],
    [
      'jobs without dates or bullets',
      'Cashier\nSorrel Market\n\nPorter\nFennel Hotel\n\nDriver, Orlop Freight',
      [
        'Cashier | Sorrel Market | null | null',
        'Porter | Fennel Hotel | null | null',
        'Driver | Orlop Freight | null | null',
      ],
    ],
    [
      'a bulleted list of jobs',
      '• Cashier, Sorrel Market, 2019 - 2021\n• Porter, Fennel Hotel, 2017 - 2019',
      ['Cashier | Sorrel Market | 2019 | 2021', 'Porter | Fennel Hotel | 2017 | 2019'],
    ],
    [
      'labels within a job open no section',
      'Cashier, Sorrel Market, 2019 - 2021\n• Ran a till\nKey Achievements:\n• Won Cashier of the Year 2020\nPorter, Fennel Hotel, 2017 - 2019\n• Carried bags',
      [
        'Cashier | Sorrel Market | 2019 | 2021',
        '- Ran a till',
        '- Won Cashier of the Year 2020',
        'Porter | Fennel Hotel | 2017 | 2019',
        '- Carried bags',
      ],
    ],
    [
      'a range within a bullet starts no job',
      'Teacher, Fennel School, 2015 - 2021\n• Head of Year 9, 2018 - 2020\nRaised attendance from 2016 to 2019 by calling every family.',
      [
        'Teacher | Fennel School | 2015 | 2021',
        '- Head of Year 9, 2018 - 2020',
        '- Raised attendance from 2016 to 2019 by calling every family.',
      ],
    ],
    [
      'an employer and a title with only a space between',
      'Orlop Ltd. Yard Manager 2019 - 2021\nClient: Harbor Board',
      ['Yard Manager | Orlop Ltd. | 2019 | 2021', '- Client: Harbor Board'],
    ],
    [
      'jobs typed in lower case',
      'packer\nfennel freight | reno, nv\nMarch 2021 - Present\n• packed orders\n\ncashier at sorrel market\n2019 - 2021\n• ran a till',
      [
        'packer | fennel freight | 2021-03 | present',
        '- packed orders',
        'cashier | sorrel market | 2019 | 2021',
        '- ran a till',
      ],
    ],
    [
      'a firm of many partners',
      'Paralegal\nOrlop, Tern, Quill, Sorrel & Fennel LLP | Reno, NV\n2019 - 2021\n• Drafted motions',
      ['Paralegal | Orlop, Tern, Quill, Sorrel & Fennel LLP | 2019 | 2021', '- Drafted motions'],
    ],
    [
      'undated jobs after a dated one, and a subheading that is none',
      'Cook | Fennel Diner | 2019 - 2021\n• Ran the grill\n\nKitchen Management\n• Ordered stock\nBabysitter | The Quill family\n• Minded twins\n\nFreelance photographer\n• Shot weddings',
      [
        'Cook | Fennel Diner | 2019 | 2021',
        '- Ran the grill',
        '- Kitchen Management',
        '- Ordered stock',
        'Babysitter | The Quill family | null | null',
        '- Minded twins',
        'Freelance photographer |  | null | null',
        '- Shot weddings',
      ],
    ],
    [
      'a head that runs into its bullets',
      'Porter, Fennel Hotel 2017 - 2019 * Ran the Kids Club, the Reading Club and the Lobby Bar each day * Carried bags for guests and kept the lobby in good order',
      [
        'Porter | Fennel Hotel | 2017 | 2019',
        '- Ran the Kids Club, the Reading Club and the Lobby Bar each day',
        '- Carried bags for guests and kept the lobby in good order',
      ],
    ],
    [
      'a dated award starts no job',
      'Teacher, Fennel School, 2015 - 2021\nStar Award, May 2019.\nTaught history.',
      ['Teacher | Fennel School | 2015 | 2021', '- Star Award, May 2019.', '- Taught history.'],
    ],
    [
      'a town we do not know stands where the others do',
      'Teacher, Fennel School – Leeds\n2015 –\nTutor, Nordvik – Ossett\n2013 - 2015',
      ['Teacher | Fennel School | 2015 | present', 'Tutor | Nordvik | 2013 | 2015'],
    ],
    [
      'a head that runs into its description',
      'Porter, Fennel Hotel (2017 - 2019): Carried bags for guests and kept the lobby in good order.',
      ['Porter | Fennel Hotel | 2017 | 2019', '- Carried bags for guests and kept the lobby in good order.'],
    ],
    [
      'a placeholder employer groups nothing',
      'Company Name\nCashier 2019 - 2021\n• Ran a till\nPorter 2017 - 2019\n• Carried bags',
      ['Cashier | Company Name | 2019 | 2021', '- Ran a till', 'Porter |  | 2017 | 2019', '- Carried bags'],
    ],
    [
      'one employer named after each of its titles',
      'Store Manager, Sorrel Market, 2021 - 2023\nCashier, Sorrel Market, 2019 - 2021\n• Ran a till',
      [
        'Store Manager | Sorrel Market | 2021 | 2023',
        'Cashier | Sorrel Market | 2019 | 2021',
        '- Ran a till',
      ],
    ],
    [
      'employers that hold a title’s word, and titles that hold an employer’s',
      'Bank Teller\nBaker & Mason\n2019 - 2021\n\nSchool Nurse\nGeneral Electric\n2017 - 2019\n\nHead of Client Services\nDriver Logistics\n2015 - 2017',
      [
        'Bank Teller | Baker & Mason | 2019 | 2021',
        'School Nurse | General Electric | 2017 | 2019',
        'Head of Client Services | Driver Logistics | 2015 | 2017',
      ],
    ],
  ])('%s', (_, jobs, expected) => expect(outline(parseJobs(jobs))).toEqual(expected));
});

describe('bullets', () => {
  const bulletsOf = (text: string) =>
    rolesOf(parseJobs(`Clerk, Fennel Bank, 2019 - 2021\n${text}`).resume)[0]?.bullets.map(
      (bullet) => bullet.text,
    );

  it.each(['• ', '- ', '-', '* ', 'o   ', '\uf0b7\t', '➢ ', '1. ', '•\n', ''])('are led by %j', (mark) => {
    expect(bulletsOf(`${mark}Opened accounts\n${mark}Counted cash`)).toEqual([
      'Opened accounts',
      'Counted cash',
    ]);
  });

  it.each([
    [
      '· Certiﬁed the ﬁles that the oﬃce sent over each week and kept the\nbacklog under ten',
      ['Certified the files that the office sent over each week and kept the backlog under ten'],
    ],
    ['- Moved the ledger to\n  Sage', ['Moved the ledger to Sage']],
    [
      '• Wrote the guide that every new member of staff reads on reconcilia-\ntion',
      ['Wrote the guide that every new member of staff reads on reconciliation'],
    ],
    [
      '• Joined the group that planned the new branch as its cross-\nfunctional lead',
      ['Joined the group that planned the new branch as its cross-functional lead'],
    ],
    ['• Kept the clientâ€™s books â€“ all of them', ['Kept the client’s books – all of them']],
    ['• -5% errors\n• .NET upkeep', ['-5% errors', '.NET upkeep']],
  ])('%j', (text, bullets) => expect(bulletsOf(text)).toEqual(bullets));
});

it('keeps a campus in its university’s name', () =>
  expect(
    rolesOf(parseJobs('Tutor\nUniversity of California, Irvine\n2019 - 2021').resume)[0]?.organization,
  ).toBe('University of California, Irvine'));

it('keeps the place, the contract and the link beside the job', () => {
  const [role] = rolesOf(
    parseJobs(
      'Clerk | Fennel Bank | Full-time | Reno, NV\n2019 - 2021\nhttps://fennel.example.com\n• Opened accounts',
    ).resume,
  );
  expect(role?.location).toBe('Reno, NV · Full-time · https://fennel.example.com');
});

it('marks a job where nothing tells the title from the employer', () => {
  const { resume, marks } = parseJobs('Affineur\nPenhallow\n• Turned cheese');
  expect(marks.map(({ key }) => key)).toEqual([`${rolesOf(resume)[0]!.id}.title`]);
});

it('finds jobs and degrees under no heading', () => {
  const parsed = parseText(
    'Noor Vesterholt\nnoor@example.com\n\nCashier\nSorrel Market\n2019 - 2021\n• Ran a till\n\nBA History, Fennel College, 2018',
  );
  expect(outline(parsed)).toEqual(['Cashier | Sorrel Market | 2019 | 2021', '- Ran a till']);
  expect(outline(parsed, 'education')).toEqual(['BA History | Fennel College | null | 2018']);
});
