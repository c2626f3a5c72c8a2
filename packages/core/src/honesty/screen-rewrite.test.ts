import { describe, expect, it } from 'vitest';
import { screenRewrite, shareKept } from '.';
import { rows } from '../testing';

describe('the bar for offering a rewrite', () => {
  it.each(
    rows(`
    placeholder | Opened the [EMPLOYER_A] store | Opened the store
    placeholder | Opened the store | Opened the store [DATE_A]
    wording | Stocked 30 shelves | Stocked shelves
    wording | Charted visits in Epic | Charted visits in electronic medical records
    wording | Sorted mail for the office | Sorted mail for the
    wording | Sorted mail | **Sorted mail**
    wording | Sorted mail | Sorted sorted mail
    wording | Ran the till for Tolliver | Ran the till
    wording | Sorted mail (by hand) | Sorted mail (by hand
    wording | Ran payroll | Ran payroll, payroll and payroll`),
  )('withholds (%s): "%s" → "%s"', (kind, before, after) => {
    expect(screenRewrite({ before: before!, after: after!, elsewhere: [] })).toMatchObject({
      findings: [{ kind }],
    });
  });
});

it.each([
  ['Was responsible for ordering various parts', 'Ordered parts', 1],
  ['Fixed pumps and valves daily', 'Repaired pumps', 0.5],
])('counts the telling words of "%s" that "%s" keeps', (before, after, share) => {
  expect(shareKept(before, after)).toBe(share);
});
