import { DAY_MS, tallyAt } from '@honest-resume/core/allowance';
import { expect, test } from 'vitest';
import type { ActivePlan } from './plan-status';
import { allowanceEndOf } from './wording';

const tally = tallyAt(undefined, Date.UTC(2026, 0, 15, 12), Date.UTC(2026, 2, 1));

test.each([
  ['renews', true, 0, /^resets on/],
  ['was canceled in its last month', false, 0, /^ends with your plan on/],
  ['was canceled with months to run', false, 90, /^resets on/],
])('the allowance of a plan that %s', (_, willRenew, daysAfterReset, wording) => {
  const entitlement = { willRenew, expiresDate: tally.end + daysAfterReset * DAY_MS };
  expect(allowanceEndOf({ entitlement, tally } as ActivePlan)).toMatch(wording);
});
