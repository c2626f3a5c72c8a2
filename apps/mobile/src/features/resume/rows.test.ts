import { bulletsOf, rolesOf, skillsOf } from '@honest-resume/core/resume';
import { buildResume } from '@honest-resume/core/testing';
import { expect, test } from 'vitest';
import { onlyRows, rowIdsOf } from './rows';

const resume = buildResume({
  skills: ['Sourdough', 'Pastry'],
  roles: [
    { title: 'Baker', bullets: ['Baked bread', 'Opened the shop'] },
    { title: 'Porter', bullets: ['Washed pans', 'Mopped floors'] },
  ],
});
const ids = rowIdsOf(resume.sections);
const downTo = (id: string) => ({
  ...resume,
  sections: onlyRows(resume.sections, new Set(ids.slice(0, ids.indexOf(id) + 1))),
});

test('all of the rows are the whole resume', () => {
  expect(downTo(ids.at(-1)!)).toEqual(resume);
});

test('a role can be cut short, and those above it stay the same objects', () => {
  const [baker, porter] = rolesOf(resume);
  const cut = downTo(porter.bullets[0].id);
  expect(bulletsOf(cut).map(({ line }) => line.text)).toEqual([
    'Baked bread',
    'Opened the shop',
    'Washed pans',
  ]);
  expect(rolesOf(cut)[0]).toBe(baker);
});

test('a skill list is never cut short', () => {
  expect(skillsOf(downTo(skillsOf(resume)[0].id))).toEqual(skillsOf(resume));
});
