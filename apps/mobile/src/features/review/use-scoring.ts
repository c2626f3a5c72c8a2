import { withoutProgress, type Steps } from '@honest-resume/core/steps';
import { useCallback } from 'react';
import { useEngine, type Engine } from '@/on-demand';
import { useSteps } from '@/ui/use-steps';
import type { Review } from './review';

/** What `score` makes of a review. It follows a decision by a moment, so that no tap waits for it. */
export function useScoring<Result>(score: (engine: Engine, review: Review) => Steps<Result>, review: Review) {
  const engine = useEngine();
  return useSteps(useCallback(() => withoutProgress(score(engine, review)), [score, engine, review])).result;
}
