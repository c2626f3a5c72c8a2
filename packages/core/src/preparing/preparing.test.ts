import { describe, expect, it } from 'vitest';
import { withAnswer } from '../evidence';
import { keyTermOf, type Target } from '../posting';
import type { Resume } from '../resume';
import { finish } from '../steps';
import { buildResume, meanings } from '../testing';
import { formAnswerInSteps, interviewNotesFor, notesPagesOf } from '.';

const resume = buildResume({
  roles: [
    {
      title: 'Bookkeeper',
      organization: 'Larkfield Supply',
      startDate: '2022-01',
      bullets: [
        'Run payroll for 45 employees in QuickBooks',
        'Cut late invoices by 30%',
        'Handle AP for the warehouse',
      ],
    },
    {
      title: 'Payroll Clerk',
      organization: 'Company Name',
      startDate: '2019-06',
      endDate: '2022-06',
      bullets: ['Processed weekly payroll for two plants'],
    },
    {
      title: 'Cashier',
      organization: 'Corner Market',
      startDate: '2012-01',
      endDate: '2018-12',
      bullets: ['Terminated unused gift cards each month'],
    },
    { title: 'Payroll Intern', organization: 'Dunmore', startDate: '2010-01', endDate: '2011-12' },
  ],
  certificates: ['Notary Public, expired 2024'],
  skills: ['SQL', 'JavaScript'],
});
const terms = ['payroll', 'SQL', 'Xero', 'Spanish'].map((name) => keyTermOf([name], true));
const target: Target = { source: 'posting', title: 'Bookkeeper', company: 'Fernhill', terms };
const background = { resume, target, today: '2027-01', meanings };

function ask(question: string, of: Resume = resume) {
  const answer = finish(formAnswerInSteps(question, { ...background, resume: of }));
  return { ...answer, text: answer.sentences.map(({ text }) => text).join(' ') };
}

describe('a question from a form', () => {
  it('is answered in the first person, from the lines that bear on it', () => {
    const { text, sentences } = ask('Please describe your experience with payroll and Kronos.');
    expect(text).toContain(
      'As a Bookkeeper at Larkfield Supply, I run payroll for 45 employees in QuickBooks.',
    );
    expect(text).toContain('As a Payroll Clerk, I processed weekly payroll for two plants.');
    expect(text).not.toMatch(/Kronos|invoices/);
    expect(sentences.flatMap(({ sources }) => sources)).toContain('Processed weekly payroll for two plants');
    expect(ask('Describe your experience with payroll and Kronos.').remarks).toEqual([
      'Your resume does not show “Kronos”.',
    ]);
  });

  it('counts only the jobs that show the work, overlaps once, and no internship', () => {
    const [years] = ask('How many years of payroll experience do you have?').sentences;
    expect(years!.text).toBe('I have 7 years of experience in roles that involved payroll.');
    expect(years!.sources[0]).toMatch(/Bookkeeper.*Payroll Clerk.*7 years, with overlaps counted once/);
    expect(years!.sources[1]).toContain('Not counted: Payroll Intern');
    expect(ask('How long have you worked as a bookkeeper?').text).toContain(
      'I have 5 years of experience as a bookkeeper.',
    );
  });

  it('gives no years for a skill that is only listed', () => {
    const { text, remarks } = ask('How many years of SQL?');
    expect(text).toBe('My background includes SQL.');
    expect(remarks[0]).toContain('cannot be counted');
  });

  it.each([
    'Describe your experience with welding.',
    'How many years of Java?',
    'Have you ever been terminated?',
    'Why do you want to do payroll here?',
    'Tell us about a time you made a payroll mistake.',
    'Are you payroll certified?',
    'What is your highest level of education?',
    'Can you work weekends on payroll?',
    '???',
  ])('says nothing for "%s"', (question) => {
    expect(ask(question)).toMatchObject({ text: '', remarks: [expect.any(String)] });
  });

  it('gives no years in a title that was never held', () => {
    expect(ask('How many years as a payroll manager?').text).not.toMatch(/years|manager/);
  });

  it('quotes a credential whole, so that an ended one is not claimed', () => {
    expect(ask('List your licenses.').text).toContain('Notary Public, expired 2024');
  });

  it('asks about a probable line, and states it only after a yes', () => {
    const question = 'Describe your experience with accounts payable.';
    const short = buildResume({ roles: [{ title: 'Clerk', bullets: ['Paid vendor invoices every week'] }] });
    const { text, questions } = ask(question, short);
    expect(text).toBe('');
    expect(ask(question, withAnswer(short, questions[0]!, true)).text).toMatch(/includ\w+ accounts payable/);
    expect(ask(question, withAnswer(short, questions[0]!, false))).toMatchObject({ text: '', questions: [] });
  });
});

describe('interview notes', () => {
  const notes = interviewNotesFor(background);

  it('give a line for each requirement that has one, and every figure', () => {
    expect(notes.stories[0]).toMatchObject({ title: 'Payroll', line: expect.stringContaining('payroll') });
    expect(notes.stories.at(-1)!.prompts).toEqual(['Have one example ready for SQL.']);
    expect(notes.figures.map(({ title }) => title)).toEqual([
      'Cut late invoices by 30%',
      'Run payroll for 45 employees in QuickBooks',
      'Processed weekly payroll for two plants',
    ]);
  });

  it('offer the nearest true thing for a gap, or nothing', () => {
    expect(notes.gaps).toMatchObject([
      { title: 'Xero', say: 'I have worked with QuickBooks.' },
      { title: 'Spanish', say: undefined },
    ]);
  });

  it('keep every note of the user’s on the shortest page, even one whose point is gone', () => {
    const own = { Spanish: 'Evening class', 'A line since removed': 'The audit story' };
    const shortest = notesPagesOf(notes, own)
      .at(-1)!
      .map(({ text }) => text);
    expect(shortest).toEqual(expect.arrayContaining(Object.values(own)));
  });
});
