import { expect, test } from 'vitest';
import type { ParseReview } from '@/storage/schema';
import { doubtsOf, withoutDoubt } from './doubts';

const review = {
  sources: { 'contact.email': { sure: true }, 'role.title': { sure: false }, stray: { sure: false } },
  unplacedIds: ['stray', 'loose'],
} as ParseReview;

test('a saved resume has no doubts', () => {
  expect(doubtsOf(null).size).toBe(0);
});

test('a line that is both unsure and unplaced is called unplaced', () => {
  expect(doubtsOf(review).get('stray')).toMatch(/could not place/);
});

test.each([
  ['contact.email', ['role.title', 'stray', 'loose']],
  ['role.title', ['stray', 'loose']],
  ['stray', ['role.title', 'loose']],
  ['loose', ['role.title', 'stray']],
])('settling %s leaves %j', (key, left) => {
  expect([...doubtsOf(withoutDoubt(review, key)).keys()]).toEqual(left);
});
