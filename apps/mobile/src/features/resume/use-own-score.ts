import type { Score } from '@honest-resume/core/scoring';
import { useEffect, useEffectEvent, useMemo } from 'react';
import { loadEngine, useEngine, type Engine } from '@/on-demand';
import { thisMonth } from '@/platform/clock';
import type { SavedResume } from '@/storage/resumes';
import type { SavedResumeHandle } from '@/storage/use-saved-resume';

interface OwnScore {
  score: Score;
  title: string;
}

type Scored = Pick<SavedResume, 'content' | 'layout' | 'targetTitle'>;

function ownScoreOf(engine: Engine, { content, layout, targetTitle }: Scored, today: string): OwnScore {
  const title = targetTitle ?? engine.defaultTargetTitle(content, today);
  return {
    title,
    score: engine.scoreResume(
      { resume: content, layout, target: engine.targetForTitle(title), today },
      engine.meanings,
    ),
  };
}

/** The resume's score against its own target title, which Home then shows on its card. */
export function useOwnScore({ saved, update }: SavedResumeHandle): OwnScore {
  const engine = useEngine();
  const { content, layout, targetTitle, lastScore } = saved;
  const today = thisMonth();
  const own = useMemo(
    () => ownScoreOf(engine, { content, layout, targetTitle }, today),
    [engine, content, layout, targetTitle, today],
  );
  // Home's ring is out of 100, and would make a partial score look low.
  const total = own.score.outOf === 100 ? own.score.total : null;
  useEffect(() => {
    if (total !== lastScore) void update((old) => ({ ...old, lastScore: total }));
  }, [total, lastScore, update]);
  return own;
}

/** The score of a file exported from here, if that is higher: it has none of the imported file's columns or images. */
export function exportedTotalOf({ total, deductions }: Score): number | undefined {
  const lost = deductions.filter(({ place }) => place.kind === 'layout');
  return lost.length > 0 ? lost.reduce((sum, { points }) => sum + points, total) : undefined;
}

/** Long enough for the screen to draw what is near its top. */
const SCORE_AHEAD_MS = 500;

/** The first scoring builds the vocabulary and reads every line. This does that while the user is still reading. */
export function useScoreAhead(saved: Scored): void {
  const scoreOnce = useEffectEvent((engine: Engine) => ownScoreOf(engine, saved, thisMonth()));
  useEffect(() => {
    // If it fails, the screen that shows the score tries again and says so.
    const timer = setTimeout(
      () =>
        void loadEngine()
          .then((engine) => scoreOnce(engine))
          .catch(() => undefined),
      SCORE_AHEAD_MS,
    );
    return () => clearTimeout(timer);
  }, []);
}
