import { DAY_MS } from '@honest-resume/core/allowance';
import { ENTITLEMENT_GRACE_MS, type PlanName } from '@honest-resume/core/contract';

export const PLAN_NAMES: Record<PlanName, string> = { monthly: 'Monthly', yearly: 'Yearly' };

export const PLAN_LENGTHS: Record<PlanName, string> = { monthly: 'month', yearly: 'year' };

export const UNCONFIRMED_PLAN = {
  title: 'Your plan needs checking',
  detail: `The store has been out of reach for over ${ENTITLEMENT_GRACE_MS / DAY_MS} days. Tailoring resumes once it answers.`,
};
