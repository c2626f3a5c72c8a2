import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { DAY_MS, periodAt } from './periods';
import { furtherTally, remainingOf, tallyAt } from './tally';

const at = (day: string) => Date.parse(day.includes('T') ? day : `${day}T15:30:00Z`);

describe('periodAt', () => {
  it.each([
    ['the day of purchase', '2027-01-15', '2027-01-15', '2027-01-15', '2027-02-15'],
    ['the last moment', '2027-01-15', '2027-02-15T15:29:59.999Z', '2027-01-15', '2027-02-15'],
    ['the 31st into February', '2027-01-31', '2027-02-10', '2027-01-31', '2027-02-28'],
    ['and back to the 31st', '2027-01-31', '2027-02-28', '2027-02-28', '2027-03-31'],
    ['a leap February', '2027-01-31', '2028-02-28', '2028-01-31', '2028-02-29'],
    ['bought on a leap day', '2028-02-29', '2029-03-01', '2029-02-28', '2029-03-29'],
    ['over the new year', '2026-12-30', '2027-01-02', '2026-12-30', '2027-01-30'],
    ['a time before the purchase', '2027-05-10', '2025-01-01', '2027-05-10', '2027-06-10'],
  ])('%s', (_, ...[purchase, time, start, end]) => {
    expect(periodAt(at(purchase), at(time))).toEqual({ start: at(start), end: at(end) });
  });

  it('tiles time with periods of 28 to 31 days', () => {
    const purchases = fc.integer({ min: at('2020-01-01'), max: at('2040-01-01') });
    fc.assert(
      fc.property(purchases, fc.nat(4_000 * DAY_MS), (purchase, later) => {
        const { start, end } = periodAt(purchase, purchase + later);
        expect(start).toBeLessThanOrEqual(purchase + later);
        expect(end).toBeGreaterThan(purchase + later);
        expect([28, 29, 30, 31]).toContain((end - start) / DAY_MS);
        expect(periodAt(purchase, end).start).toBe(end);
      }),
      { seed: 6, numRuns: 2_000 },
    );
  });
});

describe('the count', () => {
  const january = { start: at('2027-01-15'), end: at('2027-02-15'), used: 160 };
  const february = { start: at('2027-02-15'), end: at('2027-03-15'), used: 0 };

  it.each([
    ['holds within its period', '2027-01-15', '2027-02-14', january],
    ['holds for a time before its period', '2027-01-15', '2026-06-01', january],
    ['holds through a purchase on another day', '2027-02-01', '2027-02-02', january],
    ['starts again in the next period', '2027-01-15', '2027-02-15', february],
    ['never overlaps the last period', '2027-02-01', '2027-02-20', { ...february, end: at('2027-03-01') }],
  ])('%s', (_, purchase, time, expected) => {
    expect(tallyAt(january, at(purchase), at(time))).toEqual(expected);
  });

  it.each([
    ['the higher count', january, { ...january, used: 3 }],
    ['the later period', february, january],
    ['the only record', january, undefined],
  ])('takes %s', (_, winner, loser) => {
    expect(furtherTally(winner, loser)).toBe(winner);
    expect(furtherTally(loser, winner)).toBe(winner);
  });

  it('leaves nothing, never less', () => {
    expect([0, 159, 160, 170].map((used) => remainingOf({ ...january, used }))).toEqual([160, 1, 0, 0]);
  });
});
