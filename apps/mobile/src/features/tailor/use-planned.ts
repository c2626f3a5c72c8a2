import type { Steps } from '@honest-resume/core/steps';
import { useCallback } from 'react';
import { useSteps } from '@/ui/use-steps';

interface Planned<Plan> {
  plan?: Plan;
  error?: Error;
}

function* attempt<Plan>(plan: () => Steps<Plan>): Steps<Planned<Plan>> {
  try {
    return { plan: yield* plan() };
  } catch (error) {
    return { error: error as Error };
  }
}

/** The last plan, or why there could be none. It is what would be sent only while `isCurrent`. */
export function usePlanned<Plan>(plan: () => Steps<Plan>) {
  const { result, ...working } = useSteps(useCallback(() => attempt(plan), [plan]));
  return { ...result, ...working };
}
