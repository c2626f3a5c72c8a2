import { expect, it } from 'vitest';
import { meanings, rows } from '../testing';
import { readMeanings } from '.';

it.each(
  rows(`
  vital signs | Checked pulses and temperatures on rounds | Mopped the ward
  payroll | Paid the crew their wages each Friday | Paid the rent
  landscaping | Cut lawns and planted hedges | Cut hair`),
)('puts %s nearer to "%s" than to "%s"', (term, near, far) => {
  expect(meanings.similarity(term!, near!)).toBeGreaterThan(meanings.similarity(term!, far!) + 0.1);
});

it('knows an unknown word by itself, and nothing by no words', () => {
  expect(meanings.similarity('Zorblat', 'zorblats')).toBeCloseTo(1);
  expect(Math.abs(meanings.similarity('Zorblat', 'Quuxify'))).toBeLessThan(0.3);
  expect(meanings.similarity('of the', 'payroll')).toBe(0);
});

it('refuses a table that was cut short', () => {
  expect(() => readMeanings(new Uint8Array(100))).toThrow('damaged');
});
