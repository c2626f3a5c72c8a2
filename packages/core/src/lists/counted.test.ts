import { expect, test } from 'vitest';
import { counted } from './counted';

test.each([
  [0, '0 pages'],
  [1, '1 page'],
  [999, '999 pages'],
  [1200, '1,200 pages'],
])('%i is written as %s', (count, written) => expect(counted(count, 'page')).toBe(written));
