import Papa from 'papaparse';
import { expect, test } from 'vitest';
import { writeCsv } from './spreadsheet';

const readBack = (text: string) => Papa.parse(new TextDecoder().decode(writeCsv([[text, 'next']]))).data;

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
