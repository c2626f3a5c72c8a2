import { rolesOf } from '@honest-resume/core/resume';
import { buildResume } from '@honest-resume/core/testing';
import { expect, test } from 'vitest';
import { dateProblem, faultyDates, fromTyped, toTyped } from './typed-resume';

const resume = buildResume({
  roles: [
    { title: 'Baker', startDate: '2019-03', endDate: 'present', bullets: ['Baked bread', 'Opened the shop'] },
    { title: 'Porter', startDate: '2017', endDate: null, bullets: ['Washed pans'] },
  ],
});

test('opening the editor and saving changes nothing', () => {
  expect(rolesOf(fromTyped(toTyped(resume, {})))).toEqual(rolesOf(resume));
});

test.each([
  ['Mar 2019', 'Present', undefined],
  ['Mar 2019', '2019', undefined],
  ['2019', 'Jan 2019', undefined],
  ['', '', undefined],
  ['Mar 2019', 'Feb 2019', 'This is before the start.'],
  ['Mar 2019', 'soonish', 'Write it like “Mar 2021”, “2021” or “Present”.'],
])('from "%s" to "%s"', (startDate, endDate, problem) => {
  expect(dateProblem({ ...rolesOf(resume)[0]!, startDate, endDate }, 'endDate')).toBe(problem);
});

test('a date that cannot be read is stored as unknown, and comes back as typed', () => {
  const { id } = rolesOf(resume)[0]!;
  const typed = toTyped(resume, { [`${id}.endDate`]: 'last sprin' });
  const stored = fromTyped(typed);
  expect(rolesOf(stored)[0]!.endDate).toBeNull();
  expect(rolesOf(toTyped(stored, faultyDates(typed)))[0]!.endDate).toBe('last sprin');
});
