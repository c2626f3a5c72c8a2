import { rolesOf } from '@honest-resume/core/resume';
import { buildResume } from '@honest-resume/core/testing';
import { expect, test } from 'vitest';
import { splitEntry } from './split-entry';

const resume = buildResume({ roles: [{ title: 'Baker', bullets: ['Baked', 'Porter', 'Washed'] }] });
const [baker] = rolesOf(resume);

test.each([
  [0, ['Baker:', 'Baked: Porter Washed']],
  [1, ['Baker: Baked', 'Porter: Washed']],
  [2, ['Baker: Baked Porter', 'Washed:']],
])('bullet %i becomes the title of the bullets under it', (index, roles) => {
  const sections = splitEntry(resume.sections, baker.bullets[index].id, { ...baker, id: 'fresh' });
  const told = rolesOf({ ...resume, sections }).map(({ title, bullets }) =>
    [`${title}:`, ...bullets.map(({ text }) => text)].join(' '),
  );
  expect(told).toEqual(roles);
});
