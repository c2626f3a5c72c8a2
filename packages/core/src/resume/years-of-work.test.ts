import fc from 'fast-check';
import { expect, test } from 'vitest';
import { buildResume } from '../testing';
import { rolesOf, yearsOfWork, type ResumeDate } from '.';

type Dates = [ResumeDate, ResumeDate];
const worked = (...dates: Dates[]) =>
  yearsOfWork(
    rolesOf(
      buildResume({ roles: dates.map(([startDate, endDate]) => ({ title: 'Cook', startDate, endDate })) }),
    ),
    '2026-03',
  );

test.each<[string, Dates[], number]>([
  ['both end months count', [['2020-03', '2021-02']], 12],
  ['this month is not over', [['2025-04', 'present']], 11],
  ['years alone count by their difference', [['2017', '2019']], 24],
  ['one year alone proves no length', [['2019', '2019']], 0],
  ['an unknown end is not present', [['2019-01', null]], 0],
  [
    'the future does not count',
    [
      ['2025-03', '2028-05'],
      ['2027-01', 'present'],
    ],
    12,
  ],
  [
    'an overlap counts once',
    [
      ['2020-01', '2021-12'],
      ['2021-01', '2022-12'],
    ],
    36,
  ],
  [
    'a gap does not count',
    [
      ['2010-01', '2010-06'],
      ['2020-01', '2020-06'],
    ],
    12,
  ],
])('%s', (_, dates, months) => expect(worked(...dates).months).toBe(months));

test('rounds down, and shows its working', () => {
  expect(worked(['2020-01', '2021-12'], ['2021-01', '2022-11'])).toMatchObject({
    years: 2,
    working: 'Cook (Jan 2020 – Dec 2021), Cook (Jan 2021 – Nov 2022): 2 years, with overlaps counted once',
  });
});

test('another job never shortens the total, and the same job twice never lengthens it', () => {
  const date = fc
    .tuple(fc.integer({ min: 2015, max: 2028 }), fc.constantFrom('', '-01', '-06', '-12'))
    .map(([year, month]) => `${year}${month}`);
  const dates = fc.tuple(date, fc.oneof(date, fc.constant('present')));
  fc.assert(
    fc.property(fc.array(dates), dates, (jobs, another) => {
      const { months, monthsAtMost } = worked(...jobs);
      expect(months).toBeLessThanOrEqual(monthsAtMost);
      expect(worked(...jobs, ...jobs).months).toBe(months);
      expect(worked(...jobs, another).months).toBeGreaterThanOrEqual(months);
    }),
    { seed: 1 },
  );
});
