import { describe, expect, it } from 'vitest';
import { reviewReply } from '..';
import { buildResume, type ResumeSketch } from '../../testing';
import { changesOf, planFor, replyWith, tailored, targetOf, textsOf } from '../testing/tailor';
import { claimsIn } from './claims';
import { titlesOf } from './identity';

const RESULT = 'Cut the monthly close from 9 days to 5 by automating bank feeds';
const SKETCH: ResumeSketch = {
  summary: 'Seeking a challenging role. I speak Tagalog.',
  roles: [
    { title: 'Front Desk Agent', startDate: '2026-03', bullets: ['Ran payroll for the hotel'] },
    {
      title: 'STAFF ACCOUNTANT',
      startDate: '2021-02',
      endDate: '2026-02',
      bullets: ['Posted journal entries', RESULT],
    },
    {
      title: 'Junior Accountant',
      startDate: '2019-01',
      endDate: '2021-06',
      bullets: ['Prepared financial statements'],
    },
  ],
  education: [{ title: 'B.S., Accounting', endDate: '2018' }],
  skills: ['QuickBooks', 'Excel'],
};
const TARGET = targetOf(
  ['payroll', 'journal entries', 'financial statements', 'QuickBooks', 'Excel', 'SAP'],
  'Senior Accountant',
);
const OURS =
  'Staff Accountant with 7 years in the field, including journal entries and financial statements. Cut the monthly close from 9 days to 5 by automating bank feeds. Holds a B.S. in Accounting; skills include QuickBooks and Excel.';

describe('a summary with no model', () => {
  const [summary] = changesOf('summary', SKETCH, TARGET);

  it('says who the person truly is, with years and work only from the jobs named', () => {
    expect(summary?.after).toBe(OURS);
  });

  it('gives each sentence its sources, and shows how the years were worked out', () => {
    expect(summary?.sentences?.map(({ sources }) => sources)).toEqual([
      [
        expect.stringMatching(/Feb 2021 – Feb 2026.*7 years, with overlaps counted once/),
        'Posted journal entries',
        'Prepared financial statements',
      ],
      [RESULT],
      ['B.S., Accounting', 'QuickBooks', 'Excel'],
    ]);
  });

  it('replaces the objective, and keeps a skill that only the objective named', () => {
    const texts = textsOf(tailored(buildResume(SKETCH), TARGET));
    expect(texts.join()).not.toContain('Seeking');
    expect(texts).toContain('Tagalog');
  });

  it.each([
    ['Sales Executive', 'Store Sales Manager', '9 years of experience'],
    ['Public Relations Specialist', 'Communication Officer', '9 years of experience'],
    ['Software Engineer', 'Software Engineer Intern', '9 years of experience'],
    ['Senior Accountant', 'Accountant II', '12 years in the field'],
    ['Teacher', '4th Grade Teacher', '12 years in the field'],
  ])('gives a %s who was first a %s %s', (title, earlier, years) => {
    const roles = [
      { title, startDate: '2018-01', bullets: [RESULT] },
      { title: earlier, startDate: '2015-01', endDate: '2017-12' },
    ];
    expect(changesOf('summary', { ...SKETCH, roles }, { ...TARGET, title })[0]?.after).toContain(
      `${title} with ${years}`,
    );
  });

  it('makes no product of an everyday word in a list', () => {
    const target = targetOf(['Access', 'QuickBooks', 'Excel'], 'Senior Accountant');
    const [written] = changesOf('summary', { ...SKETCH, skills: ['QuickBooks', 'Excel', 'access'] }, target);
    expect(written?.after).toContain('skills include QuickBooks and Excel.');
  });

  const roles = [
    {
      title: 'Staff Accountant',
      startDate: '2019-01',
      bullets: ['Posted journal entries for the regional offices'],
    },
    { title: 'Office Manager', startDate: '2018-01', endDate: '2018-12', bullets: [RESULT] },
  ];

  it('quotes neither a routine duty nor a result from under another title', () => {
    expect(changesOf('summary', { ...SKETCH, roles }, TARGET)[0]?.after).toBe(
      'Staff Accountant with 8 years of experience, including journal entries. Holds a B.S. in Accounting; skills include QuickBooks and Excel.',
    );
  });

  it('leaves the person’s own opening where ours would be a title and a pasted line', () => {
    const sketch = {
      roles: [{ title: 'Staff Accountant', startDate: '2026-06', bullets: [RESULT] }],
      skills: [],
    };
    const target = {
      ...targetOf([], 'Staff Accountant'),
      needs: [{ kind: 'duty' as const, text: 'Speed up the monthly close' }],
    };
    expect(changesOf('summary', sketch, target)).toHaveLength(1);
    expect(changesOf('summary', { ...sketch, summary: 'Careful and calm.' }, target)).toEqual([]);
  });

  it('claims no experience of work that was only studied', () => {
    expect(claimsIn({ id: '1', text: 'Ran payroll for 40 staff' })).toMatchObject([{ name: 'payroll' }]);
    expect(
      claimsIn({ id: '1', text: 'Completed training in payroll' }).map(({ name }) => name),
    ).not.toContain('payroll');
  });

  it('calms a title in capitals, small words too', () => {
    expect(titlesOf({ title: 'DIRECTOR OF IT' })).toEqual(['Director of IT']);
  });

  it('claims no degree that is still under way', () => {
    const education = [{ title: 'B.S., Accounting', endDate: '2028-05' }];
    expect(changesOf('summary', { ...SKETCH, education }, TARGET)[0]?.after).not.toContain('B.S.');
  });
});

describe('a model’s summary', () => {
  const review = (after: string) =>
    reviewReply(planFor(buildResume(SKETCH), TARGET), replyWith(['1', after]));
  const summariesOf = (after: string) => review(after).changes.filter(({ kind }) => kind === 'summary');

  it('waits beside ours for the user’s yes, with sources', () => {
    const after = OURS.replace('. Cut', ', who trimmed')
      .replace(' by automating bank feeds', '')
      .replace('; skills include', ' and works in');
    expect(summariesOf(after)).toMatchObject([
      { after: OURS },
      {
        after,
        question: 'Is this still true?',
        sentences: [{ sources: expect.arrayContaining([RESULT]) }, {}],
      },
    ]);
  });

  it.each([
    ['figure', OURS.replace('7 years', '12 years')],
    ['skill', OURS.replace('Excel', 'Excel and SAP')],
    ['credential', OURS.replace('Staff Accountant', 'Staff Accountant and CPA')],
  ])('is withheld for a new %s', (kind, after) => {
    expect(review(after).withheld).toMatchObject([{ kind }]);
    expect(summariesOf(after)).toMatchObject([{ after: OURS }]);
  });
});
