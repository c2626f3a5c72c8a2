import { describe, expect, it } from 'vitest';
import {
  inFirstPerson,
  letterParagraphs,
  paragraphText,
  planLetter,
  reviewLetter,
  type LetterInput,
} from '..';
import { buildResume, meanings, rows } from '../../testing';
import { replyWith, targetOf, TODAY } from '../testing/tailor';

const resume = buildResume({
  roles: [
    { title: 'Career Break', organization: '', startDate: '2025-02', bullets: [] },
    {
      title: 'Payroll Clerk',
      startDate: '2018-01',
      endDate: '2025-01',
      bullets: [
        'Ran payroll for 140 employees in ADP',
        'Cut paycheck errors from 12 a month to 2 by rebuilding the timesheet audit',
        'Trained 5 supervisors on the timekeeping system',
        'Prepared quarterly tax filings for 3 states',
        'Resolved about 20 pay questions a week from staff',
        'Set up direct deposit and garnishments for new employees',
        'Reconciled 6 payroll accounts to the general ledger each month',
        'Watered the office plants',
      ],
    },
  ],
  education: [{ title: 'A.A.S., Accounting', endDate: '2017' }],
  skills: ['Excel'],
});
const target = {
  ...targetOf(['ADP', 'tax filings', 'Excel', 'Workday'], 'Payroll Specialist'),
  company: 'Brightwell Foods',
};
const planWith = (more: Partial<LetterInput> = {}) =>
  planLetter({ resume, target, meanings, today: TODAY, hiddenWords: [], why: '', meetsTurn: false, ...more });
const textOf = (more?: Partial<LetterInput>) => letterParagraphs(planWith(more).letter).join('\n');

describe('a letter with no model', () => {
  it('answers the posting’s needs with the person’s own work, and names no skill that they lack', () => {
    expect(textOf()).toContain('I am applying for the Payroll Specialist position at Brightwell Foods.');
    expect(textOf()).toContain('ran payroll for 140 employees in ADP.');
    expect(textOf()).not.toMatch(/Workday|plants/);
    expect(textOf().split(/\s/).length).toBeGreaterThanOrEqual(150);
  });

  it('tells the employer what they ask only in a sentence of their own', () => {
    expect(textOf()).not.toMatch(/asks? for|calls for|You (mention|need)/);
    const needs = [{ kind: 'duty' as const, text: 'Prepare quarterly tax filings' }];
    expect(textOf({ target: { ...target, needs } })).toContain(
      'You need someone to prepare quarterly tax filings.',
    );
  });

  it.each([
    ['CNA license', true],
    ['CNA license, 2025 - 2028', true],
    ['CNA license 04/02/2018-04/02/2020', false],
    ['CNA (expired)', false],
  ])('takes "%s" for a license still held: %s', (line, isHeld) => {
    const roles = [{ title: 'Aide', bullets: ['Reduced falls on the ward from 9 a month to 2'] }];
    const aide = buildResume({ summary: 'CNA with a calm manner.', roles, certificates: [line] });
    expect(textOf({ resume: aide, target: targetOf(['CNA'], 'Aide') }).includes('CNA')).toBe(isHeld);
  });

  it('gives every sentence about the person its sources', () => {
    const sentences = planWith().letter.paragraphs.flatMap((paragraph) => paragraph.sentences);
    expect(sentences.filter(({ text, sources }) => /\d/.test(text) && sources.length === 0)).toEqual([]);
  });

  it('takes the reason for applying from the user alone, and never sends it', () => {
    const why = 'because my aunt Rosa worked there';
    expect(textOf({ why })).toContain('I am applying because my aunt Rosa worked there.');
    expect(JSON.stringify(planWith({ why }).content)).not.toMatch(
      /aunt|Rosa|Larkfield|Brightwell|Teague|20\d\d/,
    );
  });

  it('speaks of a career break only when asked to', () => {
    expect(planWith().hasTurn).toBe(true);
    expect(textOf()).not.toContain('break');
    expect(textOf({ meetsTurn: true })).toContain('I have been on a career break since Feb 2025');
  });
});

describe('a model’s paragraph', () => {
  const plan = planWith();
  const sent = plan.content.bullets[0]!.text;
  const review = (after: string) => reviewLetter(plan, replyWith(['1', after]));

  it.each(['I saved $40,000.', 'I also administered Workday.'])('that adds "%s" is withheld', (lie) => {
    expect(review(`${sent} ${lie}`)).toEqual({ ...plan.letter, withheld: 1 });
  });

  it('in other words is not used until the user says that it is still true', () => {
    const paragraph = review(`${sent} I kept at it.`).paragraphs[1]!;
    expect(paragraphText(paragraph)).not.toContain('kept at it');
    expect(paragraphText({ ...paragraph, accepted: true })).toMatch(/Larkfield Supply.*kept at it/);
  });
});

it.each([
  'Key contributor to the union contract',
  'Work is performed without supervision',
  'Wrote [Number] press releases',
  'We would sand the floors and then we would usually fit the trim',
  'We built 12 decks',
])('leaves "%s" out of a letter', (line) => expect(inFirstPerson(line, true)).toBeUndefined());

it.each(
  rows(`
  Led 12 workshops for staff. | I led 12 workshops for staff
  Prepare invoices for 40 clients | I prepared invoices for 40 clients
  Responsible for a crew of 9 | I was responsible for a crew of 9
  Help train, develop and grow kitchen staff | my job was to help train, develop and grow kitchen staff
  Rebuilt the pick area, cut errors by 20% | I rebuilt the pick area and cut errors by 20%`),
)('tells "%s", of a job that is over, as "%s"', (line, told) => {
  expect(inFirstPerson(line!, true)?.join(' ')).toBe(told);
});

describe('a line that was misread or broken', () => {
  it.each([
    'Ran the help desk for two schools Trained new staff',
    'Filed the claims of 40 clinics Responsible for the archive',
    'Weighed each patient and r ecommended a diet',
    'Led the plant through rapid growth andextensive change',
    'Wash the windows each week..Check the floors',
    'Help customers open accounts,.',
    'Launched a results- based bonus plan',
    'Kept the books (payables and payroll',
    'Count the till and prepares the deposit',
    'Prepared the annual budget; scheduling repairs',
    'Managed/Designed the rules for renewals',
    'Involved in the move to a new warehouse',
    'Prepared of new employee files',
    'Reports built with Tableau for the sales team',
    'Lowered Waste Cost by 2 points to Target Chair of Lakeside Dining Board',
    'Ran reports for the Head of Guest Relations Ensure all rooms are ready',
    'Answered about 4 0 calls a day',
  ])('is not told: %s', (line) => expect(inFirstPerson(line, true)).toBeUndefined());

  const letterFor = (...roles: { title: string; bullets: string[] }[]) =>
    textOf({ resume: buildResume({ roles: roles.map((role) => ({ ...role, organization: '' })) }) });
  const PAYROLL = 'Ran payroll for 140 employees in ADP';

  it('is not told where the next line is the rest of it', () => {
    const bullets = [PAYROLL, 'Prepared quarterly tax filings for 3 western', 'states and mailed the forms'];
    expect(letterFor({ title: 'Payroll Clerk', bullets })).not.toMatch(/western|mailed/);
  });

  it('is told once where two jobs have it', () => {
    const job = { title: 'Payroll Clerk', bullets: [PAYROLL] };
    expect(letterFor(job, job).match(/140/g)).toHaveLength(1);
  });

  it('makes no person of a heading that names none', () => {
    const letter = letterFor({ title: 'Back Office', bullets: [PAYROLL] });
    expect(letter).toContain('In my Back Office work, I ran payroll');
    expect(letter).not.toContain('a Back Office');
  });
});
