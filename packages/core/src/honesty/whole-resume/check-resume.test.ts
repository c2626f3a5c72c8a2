import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { checkResume } from '..';
import { arbitraryResume, buildResume, type ResumeSketch } from '../../testing';

const baker = {
  title: 'Baker',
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
const original: ResumeSketch = { roles: [baker, clerk], skills: ['Excel', 'Food safety'] };

function madeUp(changes: ResumeSketch) {
  return checkResume(buildResume(original), buildResume({ ...original, ...changes })).flatMap(
    ({ after, verdict }) =>
      verdict.kind === 'unsupported'
        ? verdict.findings.map(({ kind, start, end }) => `${kind}: ${after.slice(start, end)}`)
        : [],
  );
}
const asBaker = (changes: object): ResumeSketch => ({ roles: [{ ...baker, ...changes }, clerk] });

describe('checking a whole rewrite', () => {
  it.each<[string, ResumeSketch, string[]]>([
    ['a changed title', asBaker({ title: 'Head Baker' }), ['role: Head Baker']],
    ['a changed employer', asBaker({ organization: 'Grand Hotel' }), ['wording: Grand Hotel']],
    ['a stretched date', asBaker({ endDate: 'present' }), ['figure: Apr 2019 – Present']],
    ['a made-up month', { roles: [baker, { ...clerk, startDate: '2017-01' }] }, ['figure: Jan 2017 – 2019']],
    ['a changed figure', asBaker({ bullets: ['Baked 500 loaves a day'] }), ['figure: 500']],
    [
      'a new line',
      asBaker({ bullets: ['Negotiated supplier contracts'] }),
      ['wording: Negotiated supplier contracts'],
    ],
    ['a line from another job', asBaker({ bullets: clerk.bullets }), [`role: ${clerk.bullets[0]}`]],
    [
      'a claim inside a wish',
      { summary: 'Seeking a Pastry Chef position where I can use my 15 years of experience.' },
      ['figure: 15 years'],
    ],
    ['a new skill', { skills: ['Excel', 'QuickBooks'] }, ['skill: QuickBooks']],
    ['a new certificate', { certificates: ['ServSafe Manager'] }, ['wording: ServSafe Manager']],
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

  it.each<[string, ResumeSketch]>([
    ['jobs reordered or left out', { roles: [clerk] }],
    ['months left out', asBaker({ startDate: '2019', endDate: '2022' })],
    [
      'two lines merged',
      asBaker({ bullets: ['Baked about 200 loaves daily and helped plan the holiday menu'] }),
    ],
    ['a skill under its broader name', { skills: ['Microsoft Excel', 'Spreadsheets'] }],
    [
      'a summary drawn from several places',
      { summary: 'Baker with experience in food safety, Excel and window displays.' },
    ],
    ['a line that names the job wanted', { headline: 'Seeking a Pastry Chef position' }],
  ])('passes %s', (_, changes) => {
    expect(madeUp(changes)).toEqual([]);
  });

  it('marks only the made-up part of a new summary', () => {
    expect(madeUp({ summary: 'Baker with 15 years of experience in food safety and Photoshop.' })).toEqual([
      'figure: 15 years',
      'skill: Photoshop',
    ]);
  });

  it('finds a source among hundreds of lines that share its words', () => {
    const bullets = Array.from({ length: 300 }, (_, count) => `Baked ${count + 2} loaves a day`);
    const [before, after] = [bullets, ['Baked 250 loaves daily']].map((own) =>
      buildResume(asBaker({ bullets: own })),
    );
    expect(checkResume(before!, after!)).toContainEqual({
      before: 'Baked 250 loaves a day',
      after: 'Baked 250 loaves daily',
      verdict: { kind: 'supported' },
    });
  });

  it('finds nothing made up in an unchanged resume', () => {
    fc.assert(
      fc.property(arbitraryResume, (resume) => {
        expect(checkResume(resume, resume).filter(({ verdict }) => verdict.kind !== 'supported')).toEqual([]);
      }),
      { seed: 5, numRuns: 60 },
    );
  });
});
