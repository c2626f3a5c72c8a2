import { DAY_MS } from '@honest-resume/core/allowance';
import { ENTITLEMENT_GRACE_MS, type PlanName } from '@honest-resume/core/contract';
import { formatDay } from '@/ui/format';
import type { Entitlement } from './entitlement';
import type { ActivePlan } from './plan-status';

export const PLAN_NAMES: Record<PlanName, string> = { monthly: 'Monthly', yearly: 'Yearly' };

export const PLAN_LENGTHS: Record<PlanName, string> = { monthly: 'month', yearly: 'year' };

export const NO_PLAN_NEEDED = {
  title: 'No plan is needed',
  detail: 'You are using your own server, where tailoring and letters are free, with no limit.',
};

export const UNCONFIRMED_PLAN = {
  title: 'Your plan needs checking',
  detail: `The store has been out of reach for over ${ENTITLEMENT_GRACE_MS / DAY_MS} days. Tailoring resumes once it answers.`,
};

/** What happens when the paid period ends. */
export function renewalOf({ plan, nextPlan = plan, willRenew, expiresDate }: Entitlement): string {
  const day = formatDay(expiresDate);
  if (!willRenew) return `Canceled. You can tailor until ${day}, and your work stays after that.`;
  return nextPlan === plan ? `Renews on ${day}` : `Switches to ${PLAN_NAMES[nextPlan]} on ${day}`;
}

/** Follows "Your allowance". A renewal falls within hours of a reset, so a last day is no new month. */
export function allowanceEndOf({ entitlement: { willRenew, expiresDate }, tally }: ActivePlan): string {
  return willRenew || expiresDate - tally.end > DAY_MS
    ? `resets on ${formatDay(tally.end)}`
    : `ends with your plan on ${formatDay(expiresDate)}`;
}
