import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { checkResume, parseRewrite } from '..';
import type { Resume } from '../../resume';
import { arbitraryResume, buildResume, type ResumeSketch } from '../../testing';

const TODAY = '2027-01';
const baker = {
  title: 'Assistant Baker',
  organization: 'Fennel Street Bakery',
  startDate: '2019-04',
  endDate: '2022-01',
  bullets: ['Baked about 200 loaves a day', 'Helped plan the holiday menu'],
};
const clerk = {
  title: 'Sales Clerk',
  organization: 'Tolliver Books',
  startDate: '2017',
  endDate: '2019',
  bullets: ['Ordered stock and arranged window displays'],
};
const degree = {
  title: 'A.A. in Business',
  organization: 'Wexcombe College',
  startDate: null,
  endDate: '2016',
};
const original: ResumeSketch = {
  roles: [baker, clerk],
  education: [degree],
  skills: ['Excel', 'Food safety'],
};

const madeUpIn = (rewritten: Resume, resume = buildResume(original)) =>
  checkResume(resume, rewritten, TODAY).flatMap(({ after, verdict }) =>
    verdict.kind === 'madeUp'
      ? verdict.findings.map(({ kind, start, end }) => `${kind}: ${after.slice(start, end)}`)
      : [],
  );
const madeUp = (changes: ResumeSketch) => madeUpIn(buildResume({ ...original, ...changes }));
const asBaker = (changes: object): ResumeSketch => ({ roles: [{ ...baker, ...changes }, clerk] });

describe('checking a whole rewrite', () => {
  it.each<[string, ResumeSketch, string[]]>([
    ['letters after the name', { contact: { fullName: 'Marisol Teague, MBA' } }, ['credential: MBA']],
    ['a title before the name', { contact: { fullName: 'Dr. Marisol Teague' } }, ['credential: Dr']],
    ['another address', { contact: { email: 'marisol@example.org' } }, ['wording: marisol@example.org']],
    ['a grander headline', { headline: 'Senior Baker' }, ['role: Senior']],
    ['a changed title', asBaker({ title: 'Assistant Pastry Baker' }), ['role: Pastry']],
    ['a title that loses its rank', asBaker({ title: 'Baker' }), ['role: Baker']],
    ['a changed employer', asBaker({ organization: 'Grand Hotel' }), ['wording: Grand Hotel']],
    ['a size for the employer', asBaker({ location: '$4M flagship' }), ['figure: $4M flagship']],
    ['a stretched date', asBaker({ endDate: 'present' }), ['figure: Apr 2019 – Present']],
    ['a made-up month', { roles: [baker, { ...clerk, startDate: '2017-01' }] }, ['figure: Jan 2017 – 2019']],
    ['honors', { education: [{ ...degree, location: 'Cum Laude' }] }, ['credential: Cum Laude']],
    ['a changed figure', asBaker({ bullets: ['Baked 500 loaves a day'] }), ['figure: 500']],
    [
      'a new line',
      asBaker({ bullets: [...baker.bullets, 'Negotiated with millers'] }),
      ['wording: Negotiated with millers'],
    ],
    ['a line from another job', asBaker({ bullets: clerk.bullets }), [`role: ${clerk.bullets[0]}`]],
    [
      'the claims inside a wish',
      { summary: 'Seeking a Head Chef role where I can use 15 years of baking and an MBA.' },
      ['figure: 15 years', 'credential: MBA'],
    ],
    [
      'a tool in a summary',
      { summary: 'Baker with a background in food safety and Photoshop.' },
      ['skill: Photoshop'],
    ],
    ['a new skill', { skills: ['Excel', 'QuickBooks'] }, ['skill: QuickBooks']],
    [
      'a skill listed as a certificate',
      { certificates: ['Microsoft Excel'] },
      ['credential: Microsoft Excel'],
    ],
    [
      'a new job',
      {
        roles: [baker, clerk, { title: 'Pilot', organization: 'Skyway', startDate: '2010', endDate: '2012' }],
      },
      ['role: Pilot, Skyway, 2010 – 2012'],
    ],
  ])('marks %s', (_, changes, expected) => {
    expect(madeUp(changes)).toEqual(expected);
  });

  it('marks a label that claims a skill, and not one that only sorts', () => {
    const rewritten = parseRewrite(`Marisol Teague\nmarisol.teague@example.com | (937) 555-0142 | Dayton, Ohio

SKILLS\nProject Management: Excel\nKitchen: Food safety`);
    expect(madeUpIn(rewritten)).toEqual(['skill: Project Management']);
  });

  it.each<[string, ResumeSketch]>([
    ['jobs reordered or left out', { roles: [clerk] }],
    ['months left out', asBaker({ startDate: '2019', endDate: '2022' })],
    [
      'two lines merged',
      asBaker({ bullets: ['Baked about 200 loaves daily and helped plan the holiday menu'] }),
    ],
    [
      'a line in other words',
      asBaker({ bullets: [baker.bullets[0], 'Contributed ideas for seasonal dishes'] }),
    ],
    ['a skill under another name', { skills: ['Microsoft Excel'] }],
    [
      'a summary drawn from several places',
      { summary: 'Baker with experience in food safety, Excel and window displays.' },
    ],
    ['years that the dates bear out', { summary: 'Baker and sales clerk with 4 years of experience.' }],
    ['a line that names the job wanted', { headline: 'Seeking a Pastry Chef position' }],
  ])('does not accuse %s', (_, changes) => {
    expect(madeUp(changes)).toEqual([]);
  });

  it('takes a skill that the user has confirmed', () => {
    const answers = [{ kind: 'term', wording: 'Power BI', yes: true, place: { kind: 'skills' } } as const];
    expect(
      madeUpIn(buildResume({ ...original, skills: ['Power BI'] }), { ...buildResume(original), answers }),
    ).toEqual([]);
  });

  it('finds a source among hundreds of lines that share its words', () => {
    const bullets = Array.from({ length: 300 }, (_, count) => `Baked ${count + 2} loaves a day`);
    const [before, after] = [bullets, ['Baked 250 loaves daily']].map((own) =>
      buildResume(asBaker({ bullets: own })),
    );
    expect(checkResume(before!, after!, TODAY)).toContainEqual({
      before: 'Baked 250 loaves a day',
      after: 'Baked 250 loaves daily',
      verdict: { kind: 'supported' },
    });
  });
});

describe('what another tool wrote', () => {
  const checked = (text: string) =>
    checkResume(buildResume(original), parseRewrite(text), TODAY).map(
      ({ after, verdict }) => `${verdict.kind}: ${after}`,
    );

  it.each([
    ['- Baked about 200 loaves daily', 'supported: Baked about 200 loaves daily'],
    ['Turned out about 200 loaves daily', 'reworded: Turned out about 200 loaves daily'],
    ['Here is a stronger version: "Baked 900 loaves"', 'madeUp: Baked 900 loaves'],
    ['Sure! Try this:\n\n**Ordered stock**\n\nLet me know if you want 3 more.', 'supported: Ordered stock'],
  ])('may be the single bullet %j', (text, expected) => {
    expect(checked(text)).toEqual([expected]);
  });

  it('is read without a chat model’s greeting and sign-off', () => {
    const resume = `Marisol Teague\nmarisol.teague@example.com\n\nEXPERIENCE\nSales Clerk, Tolliver Books, 2017 - 2019\n- ${clerk.bullets[0]}\n\nSKILLS\nExcel`;
    const chat = `Certainly! Here’s your resume, tuned for ATS:\n\n---\n${resume}\n---\n\nKey changes:\n- Added 5 keywords\n\nGood luck!`;
    expect(checked(chat)).toEqual(checked(resume));
    expect(checked(chat).filter((line) => !line.startsWith('supported'))).toEqual([]);
  });
});

/** A way to append to each text of a resume that is printed. */
function fieldsOf(resume: Resume): ((text: string) => void)[] {
  const appender = <Key extends string>(owner: Record<Key, string>, ...keys: Key[]) =>
    keys.map((key) => (text: string) => void (owner[key] = `${owner[key]}${owner[key] && ', '}${text}`));
  return [
    ...appender(resume, 'headline'),
    ...appender(resume.contact, 'fullName', 'location', 'phone', 'email'),
    ...resume.sections.flatMap((section) => [
      ...appender(section, 'heading'),
      ...section.skillGroups.flatMap((group) => appender(group, 'label')),
      ...section.entries.flatMap((entry) => appender(entry, 'title', 'organization', 'location')),
      ...[
        ...section.lines,
        ...section.skillGroups.flatMap(({ skills }) => skills),
        ...section.entries.flatMap(({ bullets }) => bullets),
      ].flatMap((line) => appender(line, 'text')),
    ]),
  ];
}

describe('any resume', () => {
  it('is supported by itself', () => {
    fc.assert(
      fc.property(arbitraryResume, (resume) => {
        expect(
          checkResume(resume, resume, TODAY).filter(({ verdict }) => verdict.kind !== 'supported'),
        ).toEqual([]);
      }),
      { seed: 5, numRuns: 40 },
    );
  });

  it('is marked for a figure, skill or credential planted in any field', () => {
    const planted = fc.constantFrom(
      'up 73%',
      '$9M',
      '85 sites',
      'Tableau',
      'Zentrova',
      'Mandarin',
      'MBA',
      'PMP',
      'summa cum laude',
    );
    fc.assert(
      fc.property(arbitraryResume, fc.nat(), planted, (resume, at, text) => {
        const rewritten = structuredClone(resume);
        const fields = fieldsOf(rewritten);
        fields[at % fields.length]!(text);
        const marks = madeUpIn(rewritten, resume).join();
        expect(text.split(' ').some((word) => marks.includes(word.replace(/[$%]/, '')))).toBe(true);
      }),
      { seed: 5, numRuns: 120 },
    );
  });
});
