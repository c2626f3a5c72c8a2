import { expect, it, vi } from 'vitest';
import { asOneParse, oncePerParse } from './once-per-parse';

it('works an answer out once in a parse, and keeps none after it, even if it fails', () => {
  const measure = vi.fn((text: string) => text.length);
  const lengthOf = oncePerParse(measure);
  expect(() =>
    asOneParse(() => {
      throw new Error(`${lengthOf('Cook') + lengthOf('Cook')}`);
    }),
  ).toThrow('8');
  expect(measure).toHaveBeenCalledTimes(1);
  asOneParse(() => lengthOf('Cook'));
  expect(measure).toHaveBeenCalledTimes(2);
});
