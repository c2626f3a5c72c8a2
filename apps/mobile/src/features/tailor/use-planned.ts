import type { Steps } from '@honest-resume/core/steps';
import { useCallback } from 'react';
import { useSteps } from '@/ui/use-steps';

interface Planned<Plan> {
  plan?: Plan;
  error?: Error;
  progress?: number;
}

function* attempt<Plan>(plan: () => Steps<Plan>): Steps<Planned<Plan>> {
  try {
    return { plan: yield* plan() };
  } catch (error) {
    return { error: error as Error };
  }
}

/** A plan, or why there can be none. Until then it has neither, since an earlier plan is not what would be sent. */
export function usePlanned<Plan>(plan: () => Steps<Plan>): Planned<Plan> {
  const { result, isCurrent, progress } = useSteps(useCallback(() => attempt(plan), [plan]));
  return isCurrent && result ? result : { progress };
}
