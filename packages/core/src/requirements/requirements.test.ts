import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { setAnswer } from '../evidence';
import { readPosting } from '../posting';
import type { Resume } from '../resume';
import { finish } from '../steps';
import { buildResume } from '../testing';
import { answerTo, judgeRequirements, overallVerdict, readRequirements, summaryOf } from '.';

const TODAY = '2026-06';

const job = (title: string, startDate: string, endDate: string, ...bullets: string[]) => ({
  title,
  startDate,
  endDate,
  bullets,
});
const degree = (title: string, organization = 'Alder State University', endDate = '2015') => ({
  title,
  organization,
  startDate: endDate,
  endDate,
});

const PEOPLE = {
  nurse: buildResume({
    contact: { location: 'Austin, TX' },
    roles: [
      job('Registered Nurse', '2021-01', 'present', 'Charted in Epic on a telemetry unit'),
      job('Waiter', '2012-01', '2020-12', 'Served tables'),
    ],
    education: [degree('Associate Degree in Nursing', 'Brazos Community College', '2020')],
    certificates: [
      'RN license, Texas',
      'BLS',
      'ACLS (expired 2024)',
      'CCRN exam scheduled for August',
      'PALS, May 2015 - May 2017',
    ],
    skills: ['Fluent in Spanish'],
  }),
  aide: buildResume({
    roles: [job('Licensed Practical Nurse', '2019-01', 'present', 'Assisted the RN with wound care')],
    education: [degree('Bachelor of Science in Nursing', 'Alder State University', '2028-05')],
    certificates: ['LPN, Ohio'],
  }),
  driver: buildResume({
    roles: [
      job('Truck Driver', '2018-03', 'present', 'Hauled freight across five states'),
      job('Forklift Operator', '2016', '2018', 'Loaded trailers'),
    ],
    education: [degree('High School Diploma', 'Pine High School')],
    certificates: ['Class B CDL', 'Clean driving record'],
  }),
  programmer: buildResume({
    roles: [
      job('Software Engineer', '2022-01', 'present', 'Built services in Python'),
      job('Software Developer', '2017-01', '2021-12', 'Wrote Java for a billing system'),
    ],
    education: [degree('B.S. in Computer Science')],
  }),
  seller: buildResume({
    roles: [
      job(
        'Account Manager',
        '2016-01',
        'present',
        'Worked with the accounting department on renewals',
        'Finished a project to tidy the CRM',
      ),
    ],
    education: [degree('BA, History', 'Larch School of Business')],
    skills: ['MS Office'],
  }),
  blank: buildResume({ skills: ['Excel'] }),
};

const targetOf = (lines: string, title = 'Team Member') =>
  readPosting(
    `${title}\n\nResponsibilities:\n- Keep records in Excel and prepare weekly reports for the team\n- Answer calls and handle scheduling\n\nRequirements:\n${lines}`,
    { title },
  );
const judged = (resume: Resume, lines: string, title?: string) =>
  judgeRequirements(resume, targetOf(lines, title), TODAY);

type Case = [lines: string, person: keyof typeof PEOPLE, expected: string, title?: string];
const table = (cases: Case[]) =>
  test.each(cases)('%j, for the %s: %s', (lines, person, expected, title) => {
    expect(
      judged(PEOPLE[person], lines, title)
        .map(({ kind, verdict }) => `${kind} ${verdict}`)
        .join(', '),
    ).toBe(expected);
  });

describe('years', () =>
  table([
    ['3+ years of nursing experience', 'nurse', 'years met'],
    ['Eight (8) years of nursing experience', 'nurse', 'years notMet'],
    ['Two years of ICU nursing experience', 'nurse', 'years ask'],
    ['At least 2 years of experience as a Registered Nurse', 'nurse', 'years met'],
    ['At least 2 years of experience as a Registered Nurse', 'aide', 'years ask'],
    ['Minimum 1 year of tractor-trailer driving experience', 'programmer', 'years notMet', 'Truck Driver'],
    ['5-7 years of relevant experience', 'driver', 'years met', 'Truck Driver'],
    ['20 years of experience', 'driver', 'years notMet'],
    ['3+ yrs Python', 'programmer', 'years met', 'Backend Engineer'],
    ['6+ years of experience with Python', 'programmer', 'years ask', 'Backend Engineer'],
    ['4 years of experience in Go, Java or Rust', 'programmer', 'years met', 'Backend Engineer'],
    [
      '5+ years of professional software development experience',
      'programmer',
      'years met',
      'Backend Engineer',
    ],
    ['3 years of Java experience within the last 5 years', 'programmer', 'years ask', 'Backend Engineer'],
    [
      '7 years of software engineering experience, including 2 years in a supervisory role',
      'programmer',
      'years met, years ask',
      'Software Engineer',
    ],
    ['3 years of accounting experience', 'seller', 'years ask', 'Accountant'],
    ['3 years of project management experience', 'seller', 'years ask', 'Account Manager'],
    ['Sales experience: 2 years (Required)', 'seller', 'years met', 'Sales Representative'],
    ['2 years of experience', 'blank', 'years ask'],
  ]));

describe('degrees', () =>
  table([
    ['BSN required', 'nurse', 'degree notMet'],
    ['ADN or BSN', 'nurse', 'degree met'],
    ['Bachelor’s degree in Nursing', 'aide', 'degree ask'],
    ['High school diploma or GED', 'nurse', 'degree met'],
    ['High school diploma or equivalent', 'blank', 'degree ask'],
    ['Bachelor’s degree', 'driver', 'degree notMet'],
    ['Bachelor’s degree or equivalent work experience', 'driver', 'degree ask'],
    ['BS/MS in Computer Science or a related field', 'programmer', 'degree met'],
    ['Degree in Electrical or Computer Engineering', 'programmer', 'degree notMet'],
    ['Bachelor’s degree in Mathematics, Statistics or a related field', 'programmer', 'degree ask'],
    ['PhD in Computer Science', 'programmer', 'degree notMet'],
    ['Bachelor’s degree in Business', 'seller', 'degree notMet'],
    ['Master’s degree required', 'seller', 'degree notMet'],
  ]));

describe('licenses', () =>
  table([
    ['Current Texas RN license', 'nurse', 'licence met'],
    ['Active RN license in the state of Oregon', 'nurse', 'licence notMet'],
    ['Oregon RN license, or the ability to obtain one', 'nurse', 'licence ask'],
    ['Current RN license', 'aide', 'licence notMet'],
    ['RN or LPN license', 'aide', 'licence met'],
    ['BLS and ACLS certification', 'nurse', 'licence met, licence notMet'],
    ['CPR certification', 'nurse', 'licence met'],
    ['CCRN required', 'nurse', 'licence ask'],
    ['PALS certification required', 'nurse', 'licence ask'],
    ['Valid Class A CDL', 'driver', 'licence notMet'],
    ['Valid driver’s license', 'driver', 'licence met'],
    ['Valid Ohio driver’s license', 'driver', 'licence ask'],
    ['Must hold a current harbor pilotage permit', 'driver', 'licence ask'],
  ]));

describe('conditions', () =>
  table([
    ['Clean driving record', 'driver', 'other met'],
    ['Must be able to lift 50 lbs', 'driver', 'other ask'],
    ['Must be legally authorized to work in the United States', 'nurse', 'other ask'],
    ['Available for nights, weekends and holidays', 'nurse', 'other ask'],
    ['Must live in Texas', 'nurse', 'other met'],
    ['Must live in Texas or be willing to relocate', 'nurse', 'other met'],
    ['Must live in Texas', 'driver', 'other ask'],
    ['Fluent in Spanish', 'nurse', 'other met'],
    ['Must be at least 21 years of age', 'driver', 'other ask'],
  ]));

describe('alternatives and wishes', () =>
  table([
    ['Bachelor’s degree or 4 years of truck driving experience', 'driver', 'years met'],
    ['Bachelor’s degree and 4 years of truck driving experience', 'driver', 'degree notMet, years met'],
    [
      'Master’s with 2 years of experience, or a Bachelor’s with 5 years of experience',
      'programmer',
      'degree met, years met',
      'Software Engineer',
    ],
    [
      '1. A baccalaureate degree and one year of truck driving experience; or\n2. A high school diploma and five years of experience as described in "1" above.',
      'driver',
      'degree met, years met',
    ],
    ['Associate degree required; BSN preferred', 'nurse', 'degree met'],
    ['BLS required, PALS preferred', 'nurse', 'licence met'],
    ['2 years of nursing experience, oncology preferred', 'nurse', 'years met'],
    ['Bachelor’s degree (MBA a plus)', 'programmer', 'degree met'],
    ['Bachelor’s degree or 2 years of experience preferred', 'driver', ''],
    ['Tidy\n\nNice to have:\n- Master’s degree\n- PMP certification', 'driver', ''],
    ['Bachelor’s degree is required with a focus in Marketing preferred', 'seller', 'degree met'],
    ['Ability to report on metrics such as CPC and CPA', 'seller', ''],
    ['Licensed as a Registered Nurse, Physician Assistant, Registered Dietitian', 'nurse', 'licence met'],
    ['One year of experience credit will be given for each 30 college credits', 'driver', ''],
    ['No degree required', 'driver', ''],
    ['A high degree of accuracy in MS Word', 'driver', ''],
    ['We have 25 years of experience in freight', 'driver', ''],
    ['Experience working with RNs and physicians', 'driver', ''],
    ['Tidy\n\nBenefits:\n- 401(k) after 1 year of work\n- Paid CDL training', 'driver', ''],
  ]));

test('each quotes the posting and gives its evidence', () => {
  const judgments = judged(PEOPLE.nurse, '- 3+ years of nursing experience\n- BSN');
  expect(judgments).toMatchObject([
    {
      name: '3 years of nursing experience',
      quote: '3+ years of nursing experience',
      evidence: 'Registered Nurse (Jan 2021 – Present): 5 years.',
    },
    {
      name: 'A bachelor’s degree in nursing',
      quote: 'BSN',
      evidence: expect.stringContaining('Associate Degree in Nursing'),
    },
  ]);
  expect(overallVerdict(judgments)).toBe('notMet');
  expect(summaryOf(judgments)).toBe('2 hard requirements: 1 met, 1 not met.');
});

test.each([
  ['2 years + of Java experience', '2 years of Java experience'],
  ['One month of retail experience', '1 month of retail experience'],
  ['3 years of IT experience in a start-up, and', '3 years of IT experience in a start-up'],
  ['18 months of experience must be in payroll', '18 months in payroll'],
  ['Bachelor’s degree in preferably biology', 'A bachelor’s degree in biology'],
  ['Bachelor’s degree in History and desire to learn', 'A bachelor’s degree in History'],
  ['Bachelor’s degree in Design issued by a college', 'A bachelor’s degree in Design'],
  ['Bachelor’s degree in IT or a related field', 'A bachelor’s degree in IT or a related field'],
  ['Must have an accounting degree', 'A bachelor’s degree in accounting'],
])('%j is named %j', (line, name) => expect(judged(PEOPLE.blank, line)).toMatchObject([{ name }]));

test('an answer serves a later posting only where that asks the same', () => {
  const asked = judged(
    PEOPLE.nurse,
    '- Valid driver’s license\n- Must be able to lift 20 lbs\n- Must pass a background check',
  );
  const resume = asked.reduce((old, judgment) => setAnswer(old, answerTo(judgment, true)), PEOPLE.nurse);
  const later = judged(
    resume,
    '- A driving licence is required\n- Must be able to lift 90 lbs\n- Subject to a background check',
  );
  expect(later.map(({ verdict }) => verdict)).toEqual(['met', 'ask', 'met']);
});

test('a license added later outweighs an earlier no', () => {
  const [asked] = judged(PEOPLE.blank, 'BLS required');
  const { answers } = setAnswer(PEOPLE.blank, answerTo(asked!, false));
  expect(judged({ ...PEOPLE.blank, answers }, 'BLS required')[0]?.verdict).toBe('notMet');
  expect(judged({ ...PEOPLE.nurse, answers }, 'BLS required')[0]?.verdict).toBe('met');
});

test('any mix of demands is plain data, and an empty resume meets none of it', () => {
  const words = fc.constantFrom(
    ...'5 years of experience in or and degree BS master’s RN license ( ) , ; preferred Ohio must lift sales'.split(
      ' ',
    ),
  );
  fc.assert(
    fc.property(fc.array(fc.array(words, { maxLength: 25 }), { maxLength: 4 }), (lines) => {
      const requirements = finish(
        readRequirements(lines.map((line, item) => ({ text: line.join(' '), item, heading: 'required' }))),
      );
      expect(JSON.parse(JSON.stringify(requirements))).toEqual(requirements);
      const judgments = judgeRequirements(
        buildResume({ contact: { location: '' } }),
        { title: 'Clerk', requirements },
        TODAY,
      );
      expect(judgments.filter(({ verdict }) => verdict !== 'ask')).toEqual([]);
    }),
    { seed: 1, numRuns: 200 },
  );
});
