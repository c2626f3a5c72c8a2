import { inTurns } from '@honest-resume/documents/pace';
import { useQuery } from '@tanstack/react-query';
import { useCallback, useEffect } from 'react';
import { loadEngine, useEngine } from '@/on-demand';
import type { SavedResume } from '@/storage/resumes';
import type { SavedResumeHandle } from '@/storage/use-saved-resume';
import { useSteps, type Worked } from '@/ui/use-steps';
import { ownScoreInSteps, type OwnScore } from './own-score';

/** The resume's score against its own target title, which Home then shows on its card. */
export function useOwnScore({ saved, update }: SavedResumeHandle): Worked<OwnScore> {
  const engine = useEngine();
  const { content, layout, targetTitle, lastScore } = saved;
  const own = useSteps(
    useCallback(
      () => ownScoreInSteps(engine, { content, layout, targetTitle }),
      [engine, content, layout, targetTitle],
    ),
  );
  const score = own.isCurrent ? own.result?.score : undefined;
  useEffect(() => {
    if (!score) return;
    // Home's ring is out of 100, and would make a partial score look low.
    const total = score.outOf === 100 ? score.total : null;
    if (total !== lastScore) void update((old) => ({ ...old, lastScore: total }));
  }, [score, lastScore, update]);
  return own;
}

/** The first scoring reads every line. This does that while the user is still reading. */
export function useScoreAhead(saved: SavedResume): void {
  useQuery({
    queryKey: ['score-ahead', saved.id],
    queryFn: async ({ signal }) => inTurns(ownScoreInSteps(await loadEngine(), saved), { signal }),
    notifyOnChangeProps: [],
    gcTime: 0,
  });
}
