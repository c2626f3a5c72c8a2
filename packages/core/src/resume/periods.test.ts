import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { formatDate, parseDate } from './dates';
import { datesTextOf } from './entry-dates';
import { findPeriods } from './periods';

describe('findPeriods', () => {
  it.each([
    ['Jan 2020 – Mar 2021', '2020-01', '2021-03'],
    ['01/2020-03/2021', '2020-01', '2021-03'],
    ['2020-01 - 2021-03', '2020-01', '2021-03'],
    ['2020.01 ~ 2021.03', '2020-01', '2021-03'],
    ['1/20 - 3/21', '2020-01', '2021-03'],
    ['January 2020 through March 2021', '2020-01', '2021-03'],
    ['01/02/2020 – 28/03/2021', '2020-02', '2021-03'],
    ['June – August 2023', '2023-06', '2023-08'],
    ['Nov – Feb 2023', '2022-11', '2023-02'],
    ['2008-2011', '2008', '2011'],
    ['2008–11', '2008', '2011'],
    ['2019/20', '2019', '2020'],
    ['Fall 2019 - Spring 2020', '2019', '2020'],
    ['Spring/Summer 2020', '2020', '2020'],
    ['Sept. 2022 to date', '2022-09', 'present'],
    ['Feb 2021 till date', '2021-02', 'present'],
    ['April 2019 to till date', '2019-04', 'present'],
    ['2021—now', '2021', 'present'],
    ['since May 2016', '2016-05', 'present'],
    ['2019 onwards', '2019', 'present'],
    ['2019 –', '2019', 'present'],
    ['From 2019', '2019', null],
    ['June 20XX – Present', null, 'present'],
    ['20XX-20YY', null, null],
    ['May 20yy to June 20zz', null, null],
    ['Until Mar 2021', null, '2021-03'],
  ])('reads %j', (text, startDate, endDate) => {
    expect(findPeriods(text)).toMatchObject([{ start: 0, end: text.length, startDate, endDate }]);
  });

  it('makes up no end for a template’s blank start', () => {
    expect(findPeriods('20XX-20__')).toMatchObject([{ startDate: null, endDate: null }]);
  });

  it('reads back every range that it formats', () => {
    const date = fc
      .tuple(fc.integer({ min: 1960, max: 2040 }), fc.integer({ min: 0, max: 12 }))
      .map(([year, month]) => (month ? `${year}-${String(month).padStart(2, '0')}` : `${year}`));
    fc.assert(
      fc.property(date, fc.oneof(date, fc.constant('present'), fc.constant(null)), (startDate, endDate) => {
        expect(findPeriods(datesTextOf({ startDate, endDate }, 'experience'))).toMatchObject([
          { startDate, endDate },
        ]);
        expect(parseDate(formatDate(endDate))).toBe(endDate);
      }),
      { seed: 1 },
    );
  });

  it('gives ordered spans and well-formed dates for any text', () => {
    const scraps = fc.array(
      fc.constantFrom(
        'Jan',
        'may',
        '2020',
        '1999',
        '12',
        '3',
        '/',
        '-',
        '–',
        '.',
        ' ',
        "'",
        'to',
        'since ',
        'Until ',
        'present',
        'x',
      ),
      { maxLength: 30 },
    );
    fc.assert(
      fc.property(scraps, (parts) => {
        const text = parts.join('');
        for (const { start, end, startDate, endDate } of findPeriods(text)) {
          expect(0 <= start && start < end && end <= text.length).toBe(true);
          for (const date of [startDate, endDate])
            expect(date ?? 'present').toMatch(/^(\d{4}(-(0[1-9]|1[0-2]))?|present)$/);
        }
      }),
      { seed: 2, numRuns: 2000 },
    );
  });
});
