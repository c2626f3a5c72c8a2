import { useEffect, useState } from 'react';
import { useEngine } from '@/on-demand';
import type { Review } from './review';
import { pointsOf } from './review-scores';

/** Each change's points. They follow a decision by a moment, so that no tap waits for them. */
export function usePoints(review: Review): Map<string, number> {
  const engine = useEngine();
  const [points, setPoints] = useState(new Map<string, number>());
  useEffect(() => {
    let timer: ReturnType<typeof setTimeout>;
    const pause = () => new Promise((resolve) => (timer = setTimeout(resolve)));
    void pointsOf(engine, review, pause).then(setPoints);
    // The work for an earlier decision stays paused for good.
    return () => clearTimeout(timer);
  }, [engine, review]);
  return points;
}
