import { expect, it } from 'vitest';
import { isChargeable } from '.';
import { buildResume } from '../testing';
import { pastJob, tailor, targetOf } from './testing/tailor';

const resultFor = (bullets: string[], keyTerm: string) =>
  tailor(buildResume(pastJob(...bullets)), { ...targetOf([keyTerm], 'Dispatcher'), otherWordings: ['CRM'] });

it.each([
  [true, 'a key term', ['Ran payables'], 'accounts payable'],
  [true, 'a clearer line', ['Responsible for ordering stock'], 'Python'],
  [true, 'a lesser term in a line made clearer', ['Responsible for logging calls in Salesforce'], 'Python'],
  [false, 'a lesser term alone', ['Logged calls in Salesforce'], 'Python'],
  [false, 'order and a headline alone', ['Greeted guests', 'Wrote tools in Python'], 'Python'],
])('charges (%s) for %s', (isCharged, _, bullets, keyTerm) => {
  const tailoring = resultFor(bullets, keyTerm);
  expect([tailoring.changes.length > 1, isChargeable(tailoring)]).toEqual([true, isCharged]);
});

it('offers a lesser term after the edits that count, and says that it wins no points', () => {
  const { changes } = resultFor(['Logged calls in Salesforce', 'Responsible for ordering stock'], 'Python');
  expect(changes.slice(0, 2)).toMatchObject([
    { reason: 'clarity' },
    { reason: 'keyword', explanation: expect.stringContaining('It wins no points.') },
  ]);
});
