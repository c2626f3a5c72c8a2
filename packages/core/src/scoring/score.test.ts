import { describe, expect, it } from 'vitest';
import { readPosting, type Target } from '../posting';
import { UNCHECKED_LAYOUT } from '../resume';
import { buildResume, type EntrySketch, type ResumeSketch, meanings } from '../testing';
import { scoreResume as scoreWith, type ScoreInput } from './score';
import type { Part, Score } from './score-types';
import { defaultTargetTitle, targetForTitle } from './title-target';

const scoreResume = (input: ScoreInput) => scoreWith(input, meanings);

const posting = (title: string, required: string[] = ['Excel'], preferred: string[] = []): Target => ({
  source: 'posting',
  title,
  company: '',
  terms: [...preferred, ...required].map((wording) => ({
    id: wording,
    wordings: [wording],
    required: required.includes(wording),
  })),
});

const score = (sketch: ResumeSketch, rest: Partial<ScoreInput> = {}) =>
  scoreResume({
    resume: buildResume(sketch),
    layout: UNCHECKED_LAYOUT,
    target: posting('Office Assistant'),
    today: '2027-01',
    ...rest,
  });

const lostIn = ({ deductions }: Score, part: Part) =>
  deductions.filter((deduction) => deduction.part === part);
const dated = (startDate: string | null, endDate: string | null, title = 'Cashier'): EntrySketch => ({
  title,
  startDate,
  endDate,
});

describe('keyword match', () => {
  const nurse = {
    roles: [
      { title: 'Registered Nurse', bullets: ['Ran triage at the front desk', 'Drew blood for lab tests'] },
    ],
  };
  const result = score(nurse, {
    target: posting('Registered Nurse', ['triage', 'phlebotomy'], ['Salesforce']),
  });

  it('scores only the posting’s own words, and puts the spare point on the required term', () => {
    expect(result.parts.keyword).toBe(12);
    expect(lostIn(result, 'keyword')).toMatchObject([
      { points: 12, place: { kind: 'line', id: 'role1-b2' }, quote: 'Drew blood for lab tests' },
      { points: 11, remedy: expect.stringContaining("don't claim it") },
    ]);
    expect(result.notes.keyword).toBe('1 of 3 key terms found. Required terms: 1 of 2.');
  });

  it('counts only terms said differently toward the step of using the posting’s words', () => {
    expect(result.nextSteps).toContainEqual(
      expect.objectContaining({ points: 11, message: expect.stringContaining('exact words') }),
    );
  });

  it('finds skills with marks in their names, and is not fooled by "go live" or JavaScript', () => {
    const target = readPosting(
      'We need a developer for our imaging team.\nRequirements:\n- Strong C++, C# and .NET\n- Experience with Node.js and CI/CD\n- Working knowledge of R, Go and Java',
      { title: 'Developer' },
    );
    const bullets = [
      'Wrote tools in C++, C# and .NET',
      'Ported CI/CD jobs to Node.js so fixes go live faster',
    ];
    const { matches } = score({ roles: [{ bullets }], skills: ['R', 'JavaScript'] }, { target });
    const named = (wanted: string) =>
      matches.filter(({ state }) => state === wanted).flatMap(({ term }) => term.wordings);
    expect(named('found')).toEqual(expect.arrayContaining(['C++', 'C#', '.NET', 'Node.js', 'CI/CD', 'R']));
    expect(named('missing')).toEqual(expect.arrayContaining(['Go', 'Java']));
  });

  it('says when the user changed the terms', () => {
    const target = { ...posting('Nurse'), edits: { dismissedIds: ['a', 'b'], added: ['Excel'] } };
    expect(score(nurse, { target }).notes.keyword).toContain('You dismissed 2 terms and added 1 term.');
  });

  it('uses the terms usual for the title when there is no posting', () => {
    const { matches, notes } = score(nurse, { target: targetForTitle('ER Nurse') });
    expect(matches.find(({ state }) => state === 'found')?.term.wordings).toEqual(['triage']);
    expect(notes.keyword).toContain('only if true');
  });

  it.each(['Keeper of Maps', ''])('says that it measured nothing for the title %j', (title) => {
    const unknown = score(nurse, { target: targetForTitle(title) });
    expect(unknown.notes.keyword).toMatch(/^Not measured.*nothing about your resume/);
    expect(lostIn(unknown, 'keyword')).toMatchObject([
      { points: 35, remedy: expect.stringContaining('posting') },
    ]);
  });
});

describe('parse risk', () => {
  it('takes 4 points for each kind of risk, once', () => {
    const result = score(
      {
        contact: { email: '' },
        roles: [dated('2020', null), dated(null, null)],
        skills: ['Excel'],
        headings: { experience: 'Where I Have Been', skills: 'Bag of Tricks' },
      },
      { layout: { checked: true, columns: true, textInImages: true } },
    );
    expect(result.parts.parseRisk).toBe(0);
    expect(lostIn(result, 'parseRisk').map(({ place }) => place.kind)).toEqual([
      'layout',
      'layout',
      'entry',
      'heading',
      'contact',
    ]);
  });

  it('accepts common headings, and says that pasted text had no layout to check', () => {
    const result = score({ summary: 'Organized.', roles: [{}], headings: { summary: 'Highlights' } });
    expect(result.parts.parseRisk).toBe(20);
    expect(result.notes.parseRisk).toContain('Layout was not checked');
  });
});

describe('quantification', () => {
  const declined = { text: 'Kept the room tidy', declinedFigure: true };
  const withBullets = (...bullets: NonNullable<EntrySketch['bullets']>) => score({ roles: [{ bullets }] });

  it('gives the lost points to the most promising bullets, and none to the rest', () => {
    const result = withBullets(
      ...Array(4).fill('Led 3 audits'),
      ...Array(23).fill('Kept the room tidy'),
      'Reduced waste',
      declined,
    );
    expect(result.parts.quantification).toBe(3);
    expect(result.notes.quantification).toBe(
      '4 of 28 bullets have a figure. 1 more would win the next point. 1 set aside as “No figure”.',
    );
    expect(lostIn(result, 'quantification')).toHaveLength(17);
    expect(lostIn(result, 'quantification')[0]?.quote).toBe('Reduced waste');
  });

  it('counts a paragraph as its sentences', () => {
    const result = withBullets({ text: 'Led 3 audits. Kept the room tidy.', prose: true });
    expect(lostIn(result, 'quantification')).toMatchObject([{ points: 10, quote: 'Kept the room tidy.' }]);
  });

  it('counts projects and volunteering, but not education', () => {
    const sketch = {
      projects: [{ bullets: ['Built 2 sheds'] }],
      volunteering: [{ bullets: ['Fed cats'] }],
      education: [{ bullets: ['Read'] }],
    };
    expect(score(sketch).parts.quantification).toBe(10);
  });

  it.each([
    [[declined], 'Every bullet is marked'],
    [[], 'no bullets'],
  ])('is 0, with the reason, when nothing is left to count', (bullets, reason) => {
    const result = withBullets(...bullets);
    expect(result.parts.quantification).toBe(0);
    expect(result.notes.quantification).toContain(reason);
  });
});

describe('title alignment', () => {
  it.each([
    ['the same title', [dated('2020', 'present', 'RN')], 15],
    ['the same family', [dated('2020', 'present', 'Charge Nurse')], 8],
    ['any current role', [dated('2024', 'present'), dated('2020', 'present', 'RN')], 15],
    ['an earlier role', [dated('2024', 'present'), dated('2020', '2023', 'RN')], 0],
    ['the latest end, wherever listed', [dated('2015', '2019'), dated('2012', '2023', 'RN')], 15],
    ['the latest start, with no ends', [dated('2015', null), dated('2019', null, 'RN')], 15],
    ['an undated role listed first', [dated(null, null, 'RN'), dated('2020', '2026')], 15],
    ['an undated role listed later', [dated('2020', '2021'), dated(null, null, 'RN')], 0],
    ['a role that has not begun', [dated('2027-06', 'present', 'RN'), dated('2020', '2026')], 0],
    ['no roles', [], 0],
  ])('for %s', (_, roles, points) => {
    expect(score({ roles }, { target: posting('Registered Nurse (Nights)') }).parts.titleAlign).toBe(points);
  });

  it('never suggests changing a title', () => {
    expect(lostIn(score({ roles: [dated('2020', '2021')] }), 'titleAlign')[0]?.remedy).toContain(
      "A fact; don't change it",
    );
  });
});

describe('recency', () => {
  it.each([
    ['present', 10],
    ['2027', 10],
    ['2026-01', 10],
    ['2025-12', 8],
    ['2025', 8],
    ['2025-01', 8],
    ['2024-12', 6],
    ['2021-12', 0],
    ['2009', 0],
  ])('for a role that ended %s is %i', (end, points) => {
    expect(score({ roles: [dated('2005', end)] }).parts.recency).toBe(points);
  });

  it.each<[string, ResumeSketch, number]>([
    [
      'ignores a role that has not begun',
      { roles: [dated('2027-06', 'present'), dated('2020', '2024-06')] },
      6,
    ],
    ['does not take an unknown end for the present', { roles: [dated('2023-06', null)] }, 4],
    [
      'uses projects when no role is dated',
      { roles: [dated(null, null)], projects: [dated('2026', '2026')] },
      10,
    ],
    [
      'ignores projects when a role is dated',
      { roles: [dated('2010', '2012')], projects: [dated('2026', '2026')] },
      0,
    ],
    ['is 0 with no dates', { roles: [dated(null, null)] }, 0],
  ])('%s', (_, sketch, points) => {
    expect(score(sketch).parts.recency).toBe(points);
  });
});

describe('next steps', () => {
  it('are the three that win most, and leave out facts', () => {
    const { nextSteps } = score(
      {
        contact: { email: '' },
        skills: ['Excel'],
        roles: [{ ...dated('2010', '2012'), bullets: ['Reduced waste', 'Led 3 audits'] }],
      },
      { layout: { checked: true, columns: true, textInImages: true } },
    );
    expect(nextSteps.map(({ points, place }) => [points, place.kind])).toEqual([
      [10, 'line'],
      [8, 'layout'],
      [4, 'contact'],
    ]);
  });

  const bullets = ['Led 3 audits'];
  it.each<[string, Part, EntrySketch, Target?]>([
    ['a target title', 'keyword', { ...dated('2020', 'present'), bullets }, targetForTitle('')],
    ['bullets', 'quantification', { ...dated('2020', 'present'), bullets: [] }],
    ['dates', 'recency', { ...dated(null, null), bullets }],
    ['an end date', 'recency', { ...dated('2020', null), bullets }],
  ])('promise no sure points for giving %s', (_, part, role, target = posting('Cashier')) => {
    const { nextSteps } = score({ skills: ['Excel'], roles: [role] }, { target });
    expect(nextSteps.filter(({ upTo }) => upTo)).toMatchObject([{ part }]);
  });

  it('lead an empty resume to adding work', () => {
    expect(score({ skills: ['Excel'] }).nextSteps[0]).toMatchObject({
      place: { kind: 'no-roles' },
      message: expect.stringContaining('job, project or volunteering'),
    });
  });
});

describe('defaultTargetTitle', () => {
  it.each([
    ['Baker | Eight years in hotels', 'Baker'],
    ['Fast and Friendly Cook', 'Line Cook'],
    ['Bookkeeper with an eye for detail', 'Bookkeeper'],
    ['Dependable and quick to learn', 'Line Cook'],
    ['', 'Line Cook'],
  ])('for the headline %j is %s', (headline, title) => {
    const roles = [dated('2015', '2019'), dated('2019', 'present', 'Line Cook (Part-Time)')];
    expect(defaultTargetTitle(buildResume({ headline, roles }))).toBe(title);
  });
});

it('leaves out the parts that need English, and says so', () => {
  const resume = { ...buildResume({ roles: [dated('2020', 'present')] }), language: 'es' as const };
  const { outOf, total, notes, deductions } = score({}, { resume });
  expect([outOf, notes.keyword]).toEqual([50, expect.stringContaining('needs English')]);
  expect(deductions.reduce((left, { points }) => left - points, outOf)).toBe(total);
  expect(deductions.map(({ part }) => part)).not.toContain('keyword');
});

it('does not count a career break as recent work', () => {
  const roles = [dated('2020', 'present', 'Career break'), dated('2015', '2019')];
  expect(score({ roles }).parts.recency).toBe(0);
});

it('never says to replace a product with its vaguer kind', () => {
  const { deductions } = score({ skills: ['Salesforce'] }, { target: posting('Sales Associate', ['CRM']) });
  expect(deductions.find(({ part }) => part === 'keyword')?.remedy).toMatch(
    /^Keep that, and add “CRM” beside it/,
  );
});
