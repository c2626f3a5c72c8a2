import { describe, expect, it } from 'vitest';
import { fitted, withAllAccepted } from '..';
import { bulletsOf, rolesOf, skillsOf, type Resume } from '../../resume';
import { buildResume, meanings } from '../../testing';
import { changesOf, pastJob, tailor, tailored, targetOf } from '../testing/tailor';
import { strengthOf } from './strength';

const RESULT = 'Cut medication errors on the ward from 14 a quarter to 3';
const NURSE = buildResume({
  roles: [
    {
      title: 'Staff Nurse',
      bullets: [
        'Organized the ward’s holiday potluck and gift swap',
        'Gave patients their medications and charted care in Epic',
        'Assessed and triaged up to 30 patients a shift',
        'Other tasks as they came up',
        RESULT,
      ],
    },
    {
      title: 'Barista',
      startDate: '2012-01',
      endDate: '2015-06',
      bullets: ['Made espresso drinks', 'Wiped tables', 'Raised pastry sales 20% with a new display'],
    },
  ],
  education: [{ title: 'B.S. Nursing', endDate: '2020' }],
  certificates: ['Forklift operator'],
  skills: ['Hard worker', 'Spanish', 'Excel', 'Wound care', 'excel', 'Team player'],
});
const TARGET = targetOf(
  ['Epic', 'wound care', 'patient assessment', 'medication safety'],
  'Registered Nurse',
);
const bulletsAt = (resume: Resume, job: number) => rolesOf(resume)[job]?.bullets.map(({ text }) => text);

describe('selection', () => {
  const result = tailored(NURSE, TARGET);

  it('leaves out filler and chores, and leads with a strong line', () => {
    expect(bulletsAt(result, 0)).toHaveLength(3);
    expect(bulletsAt(result, 0)?.join()).not.toMatch(/potluck|Other tasks/);
    expect(bulletsAt(result, 0)?.[0]).toMatch(/\d/);
  });

  it('shrinks an old, unrelated job to its best line, and removes no job, degree or license', () => {
    expect(bulletsAt(result, 1)).toEqual(['Raised pastry sales 20% with a new display']);
    const kept = ({ sections }: Resume) =>
      sections.filter(({ kind }) => kind === 'education' || kind === 'certificates');
    expect(kept(result)).toEqual(kept(NURSE));
  });

  it('drops traits and repeats, keeps a language, and puts the posting’s skills first', () => {
    expect(
      skillsOf(result)
        .map(({ text }) => text)
        .slice(0, 3),
    ).toEqual(['Wound care', 'Spanish', 'Excel']);
    expect(
      skillsOf(result)
        .map(({ text }) => text)
        .join(),
    ).not.toMatch(/worker|player|excel/);
  });

  it('never cuts the only line that shows a key term', () => {
    const sketch = pastJob(RESULT, 'Ordered coffee and snacks for the holiday party in Slack');
    expect(changesOf('remove', sketch, targetOf(['triage']))).toHaveLength(1);
    expect(changesOf('remove', sketch, targetOf(['Slack']))).toEqual([]);
  });

  it('keeps a chore or a trait that the posting asks for', () => {
    const chore = 'Watered the plants and washed the dishes in the break room';
    const sketch = { ...pastJob(RESULT, chore, 'Other duties as assigned'), skills: ['Positive attitude'] };
    const cutsFor = (...texts: string[]) =>
      changesOf('remove', sketch, { ...TARGET, needs: texts.map((text) => ({ text, kind: 'duty' })) }).map(
        ({ before }) => before,
      );
    expect(cutsFor()).toEqual(expect.arrayContaining([chore, 'Positive attitude']));
    expect(cutsFor('Help with plants, dishes and other duties', 'Bring a good attitude')).toEqual([
      'Other duties as assigned',
    ]);
  });

  it('keeps with a deed the sentences that explain it', () => {
    const parts = [
      'Designed the intake form for the walk-in clinic on the east side. The form sorts patients by how soon they must be seen.',
      'Trained 6 clerks at the front desk to enter referrals from other clinics.',
    ];
    expect(changesOf('split', pastJob(parts.join(' ')))).toMatchObject([{ parts }]);
  });

  const ROUTINE = 'Charted patient care in Epic';

  it.each([
    [1, [ROUTINE, RESULT]],
    [0, ['A rural hospital with 40 beds and 2 wards', RESULT]],
    [0, [ROUTINE, RESULT, 'The pharmacy then took up the same medication checks']],
    [
      0,
      [
        `${ROUTINE} for the night shift on the surgical ward and for the day clinic on the floor below it. ${RESULT}.`,
      ],
    ],
  ])('offers %i new order for %j', (count, bullets) => {
    expect(changesOf('reorder', pastJob(...bullets), TARGET)).toHaveLength(count);
  });

  it('moves no skill that is the start of a sentence', () => {
    const skills = ['Triage', 'Ten years of charting in Epic', 'Cerner'];
    expect(changesOf('reorder', { ...pastJob(RESULT), skills }, TARGET)).toEqual([]);
  });

  it('splits a paragraph, keeping a sentence with the one that it leans on', () => {
    const text = 'Rebuilt the intake form. This cut errors by 20%. Trained 6 clerks.';
    expect(changesOf('split', { roles: [{ bullets: [{ text, prose: true }] }] })).toMatchObject([
      { parts: ['Rebuilt the intake form. This cut errors by 20%.', 'Trained 6 clerks.'] },
    ]);
  });

  it('moves no bullet that leans on its neighbor', () => {
    expect(changesOf('reorder', pastJob('Charted patient care in Epic', `This ${RESULT}`), TARGET)).toEqual(
      [],
    );
  });
});

// This also fails when the word table has been rebuilt and the weights have not.
it.each([
  [
    'Lowered shipping costs 12% by consolidating carriers',
    'Answered the phone and took orders',
    'Brought doughnuts to the Friday meeting',
  ],
  [
    'Raised first-time pass rates from 60% to 85%',
    'Helped students with their reading',
    'Always had a cheerful attitude',
  ],
])('rates "%s" over "%s" over "%s"', (...lines) => {
  const strengths = lines.map((line) => strengthOf(line, meanings));
  expect(strengths).toEqual([...strengths].sort((a, b) => b - a));
});

describe('fitting the page', () => {
  const bullets = Array.from(
    { length: 7 },
    (_, at) =>
      `Assessed ${at + 2} ${['cardiac', 'burn', 'stroke', 'trauma', 'renal', 'cancer', 'infant'][at]} patients`,
  );
  const resume = buildResume({ roles: [{ title: 'Staff Nurse', bullets: [...bullets, RESULT] }] });
  const fourToAPage = async (version: Resume) => Math.ceil(bulletsOf(version).length / 4);
  const fit = async (pages: number | undefined, countPages = fourToAPage, isAsked = true) => {
    const { changes } = await fitted(tailor(resume, TARGET), { resume, pages, isAsked }, countPages);
    return bulletsAt(withAllAccepted(resume, changes), 0);
  };

  it('cuts no more than it must, and the best line last', async () => {
    expect(await fit(1)).toHaveLength(4);
    expect(await fit(1)).toContain(RESULT);
  });

  it('cuts nothing more where the result is no longer than the original, or could never fit', async () => {
    const unfitted = bulletsAt(tailored(resume, TARGET), 0);
    expect(await fit(1, fourToAPage, false), 'unasked, no line with a figure goes').toEqual(unfitted);
    expect(await fit(undefined)).toEqual(unfitted);
    expect(await fit(1, async () => 2)).toEqual(unfitted);
  });
});
