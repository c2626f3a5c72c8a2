import { expect, it } from 'vitest';
import { datesTextOf, readWrittenDate, withDate } from './entry-dates';

it.each([
  ['Expected May 2028', { date: '2028-05', written: 'Expected May 2028' }],
  ['2027 (anticipated)', { date: '2027', written: '2027 (anticipated)' }],
  ['Summer 2025', { date: '2025', written: 'Summer 2025' }],
  ['03/2021', { date: '2021-03' }],
  ['marzo de 2021', { date: '2021-03' }],
  ['heute', { date: 'present' }],
  ['', { date: null }],
  ['2019 - 2021', undefined],
  ['13/2021', undefined],
  ['last year', undefined],
])('reads the typed date %j', (text, date) => expect(readWrittenDate(text)).toEqual(date));

it('prints a date as written, until it is replaced', () => {
  const degree = { startDate: '2024', endDate: '2028-05', endWritten: 'Expected May 2028' };
  expect(datesTextOf(degree, 'education')).toBe('2024 – Expected May 2028');
  expect(datesTextOf(withDate(degree, 'endDate', { date: '2027' }), 'education')).toBe('2024 – 2027');
});

it('prints a graduation year alone, but not the end of a job', () => {
  const ended = { startDate: null, endDate: '2019' };
  expect([datesTextOf(ended, 'education'), datesTextOf(ended, 'experience')]).toEqual(['2019', 'Until 2019']);
});

it('prints in the resume’s language', () =>
  expect(datesTextOf({ startDate: '2021-03', endDate: 'present' }, 'experience', 'de')).toBe(
    'März 2021 – heute',
  ));
