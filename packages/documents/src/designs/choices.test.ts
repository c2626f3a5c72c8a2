import { expect, test } from 'vitest';
import { paperForRegion } from './choices';

test.each([
  ['US', 'letter'],
  ['ca', 'letter'],
  ['GB', 'a4'],
  ['IN', 'a4'],
  [null, 'letter'],
])('the paper for %s is %s', (region, paper) => {
  expect(paperForRegion(region)).toBe(paper);
});
