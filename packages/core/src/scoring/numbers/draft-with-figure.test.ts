import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { draftWithFigure, withFigureCorrected } from './draft-with-figure';
import type { FigureUnit } from './place';
import { bestPlaceIn } from './places';

/** Answers the question that is asked, unless another unit is chosen. */
function answer(text: string, figure: string, unit?: FigureUnit) {
  const place = bestPlaceIn(text);
  return draftWithFigure(
    { text, sentence: text },
    { figure, unit: unit ?? place.unit, period: unit ? undefined : place.period },
  );
}

describe('draftWithFigure', () => {
  it.each<[string, string, string, FigureUnit?]>([
    ['Reduced food waste.', '30', 'Reduced food waste by 30%.'],
    ['Reduced food waste', '30%', 'Reduced food waste by 30%', 'count'],
    [
      "Raised pupils' math scores through tutoring",
      '15',
      "Raised pupils' math scores by 15% through tutoring",
    ],
    [
      'Cut errors in the ledger by adding checks',
      '10-15',
      'Cut errors in the ledger by 10–15% by adding checks',
    ],
    ['Grew sales and trained new hires', '12.5', 'Grew sales by 12.5% and trained new hires'],
    ['Changed vendors, cutting costs significantly', '£900', 'Changed vendors, cutting costs by £900'],
    [
      'Moved the display, resulting in increased sales',
      '8',
      'Moved the display, resulting in an 8% increase in sales',
    ],
    ['Saved money on freight', '4000', 'Saved $4,000 on freight'],
    ['Managed a budget for events', '2M', 'Managed a budget of $2M for events'],
    ['Generated new revenue', '40k', 'Generated $40k a year in new revenue'],
    ['Led a team', 'eight', 'Led a team of eight'],
    ['Led a team of cooks', '8', 'Led a team of 8 cooks'],
    ['Trained kitchen staff', '8', 'Trained 8 kitchen staff'],
    ['Managed multiple vendor accounts', '14', 'Managed 14 vendor accounts'],
    ['Oversaw all branch employees', '14', 'Oversaw all 14 branch employees'],
    ['Greeted customers', '80', 'Greeted 80 customers a day'],
    ['Greeted customers', '2000/week', 'Greeted 2,000 customers a week'],
    ['Greeted customers', '80 to 100 daily', 'Greeted 80 to 100 customers a day'],
    ['Cared for post-surgical patients', '5 - 6', 'Cared for 5–6 post-surgical patients per shift'],
    ['Processed invoices and payments', '1,200 in total', 'Processed 1,200 invoices and payments'],
    ['Answered the phones', '60', 'Answered 60 phone calls a day'],
    ['Answered calls from tenants', 'over 60 calls', 'Answered over 60 calls a day from tenants'],
    ['Treated multiple sclerosis patients', '9', 'Treated 9 multiple sclerosis patients per shift'],
    ["Returned owners' calls by noon", 'twice a week', "Returned owners' calls by noon twice a week"],
    ['Built the booking site', '6 weeks', 'Built the booking site in 6 weeks'],
    ['Automated billing (in Excel).', '3', 'Automated billing (in Excel), saving 3 hours a week.'],
  ])('%s + %s', (text, figure, draft, unit) => expect(answer(text, figure, unit)).toBe(draft));

  it.each([
    ['Kept the stockroom neat', '3'],
    ['Kept the books', '98%'],
    ["Returned owners' calls", '20'],
    ['Improved profits and morale', '10'],
    ['Answered calls', '1'],
    ['Answered calls', '20 tenants'],
    ['Answered calls', 'lots'],
    ['Answered calls', ' '],
  ])('leaves %s + %s for the user to write', (text, figure) => expect(answer(text, figure)).toBeUndefined());

  it('changes only the sentence that was asked about', () => {
    const asked = { text: 'Led 3 audits. Answered calls. Kept order.', sentence: 'Answered calls.' };
    expect(draftWithFigure(asked, { figure: '60', unit: 'count' })).toBe(
      'Led 3 audits. Answered 60 calls. Kept order.',
    );
  });

  it('adds the user’s digits once, and no others', () => {
    const words = fc.constantFrom(
      ...'Led reduced a team of calls budget sales and to several new , ( ) / .'.split(' '),
    );
    const text = fc.array(words, { minLength: 1 }).map((parts) => parts.join(' '));
    fc.assert(
      fc.property(text, fc.integer({ min: 1 }).map(String), (line, figure) => {
        expect((answer(line, figure) ?? figure).replace(/\D/g, '')).toBe(figure);
      }),
      { seed: 21, numRuns: 1000 },
    );
  });
});

describe('withFigureCorrected', () => {
  const daily = (figure: string) => ({ figure, unit: 'count', period: 'day' }) as const;

  it.each([
    ['Welcomed 80 guests a day at 8 desks', '80', '95', 'Welcomed 95 guests a day at 8 desks'],
    ['Welcomed 8 guests a day on floor 18', '8', '1200', 'Welcomed 1,200 guests a day on floor 18'],
    ['Welcomed 80 guests a day', '80', '400 a week', 'Welcomed 400 guests a week'],
    ['Welcomed 80 guests every morning', '80', '400 a week', undefined],
    ['Welcomed dozens of guests', '80', '95', undefined],
  ])('%s: %s to %s', (wording, was, now, expected) => {
    expect(withFigureCorrected(wording, daily(was), daily(now))).toBe(expected);
  });
});
