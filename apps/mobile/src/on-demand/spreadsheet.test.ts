import { finish } from '@honest-resume/core/steps';
import Papa from 'papaparse';
import { expect, test } from 'vitest';
import { writeCsvInSteps } from './spreadsheet';

const roundTrip = (rows: string[][]) =>
  Papa.parse(new TextDecoder().decode(finish(writeCsvInSteps(rows)))).data;
const readBack = (text: string) => roundTrip([[text, 'next']]);

test('a long table keeps every row', () => {
  const rows = Array.from({ length: 250 }, (_, index) => [`Row ${index}`, 'next']);
  expect(roundTrip(rows)).toEqual(rows);
});

test.each(['=1+1', '+1 555 0100', '-2+3', '@SUM(A1)', '\t=1', ' =1', '=1+\n1', '＝1'])(
  '%j is no formula',
  (text) => {
    expect(readBack(text)).toEqual([[`'${text}`, 'next']]);
  },
);

test.each(['Café "Olé", 简历', 'Two\nlines', 'a;=1', 'dana@example.com'])(
  '%j comes back as it is',
  (text) => {
    expect(readBack(text)).toEqual([[text, 'next']]);
  },
);
