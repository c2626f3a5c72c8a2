import { bulletsOf, rolesOf } from '@honest-resume/core/resume';
import { buildResume } from '@honest-resume/core/testing';
import { expect, test } from 'vitest';
import { moveLine } from './move-line';

const resume = buildResume({
  roles: [
    { title: 'Baker', bullets: ['Baked bread', 'Opened the shop'] },
    { title: 'Porter', bullets: ['Washed pans'] },
  ],
});

test('a line moves to another role, once', () => {
  const [baker, porter] = rolesOf(resume);
  const moved = moveLine(resume, baker!.bullets[0]!.id, porter!.id);
  expect(bulletsOf(moved).map(({ line, entry }) => `${entry!.title}: ${line.text}`)).toEqual([
    'Baker: Opened the shop',
    'Porter: Washed pans',
    'Porter: Baked bread',
  ]);
});
