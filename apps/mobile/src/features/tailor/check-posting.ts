import { counted, countOf } from '@honest-resume/core/lists';
import type { Judgment } from '@honest-resume/core/requirements';
import type { Score } from '@honest-resume/core/scoring';
import { withoutProgress, type Steps } from '@honest-resume/core/steps';
import type { Engine } from '@/on-demand';
import type { Snapshot } from '@/storage/schema';

export interface Check {
  snapshot: Snapshot;
  score: Score;
  judgments: Judgment[];
}

export function* checkPosting(engine: Engine, snapshot: Snapshot): Steps<Check> {
  const { resume, target, today } = snapshot;
  const score = yield* engine.scoreResumeInSteps(snapshot, engine.meanings);
  const judgments = yield* withoutProgress(engine.judgeRequirementsInSteps(resume, target, today));
  return { snapshot, score, judgments };
}

/** What tailoring can make of the score. Planning the edits takes longer than scoring, so the check is drawn first. */
export function* outlookOf(engine: Engine, { snapshot, score }: Check): Steps<string> {
  const { byRewording, byConfirming } = yield* withoutProgress(
    engine.reachOfInSteps(snapshot, engine.meanings),
  );
  const missing = countOf(score.matches, ({ state }) => state === 'missing');
  return [
    byRewording > score.total
      ? `Rewording alone can reach ${byRewording}.`
      : 'Rewording alone will not raise it, though tailoring can still sharpen and reorder your lines.',
    byConfirming > byRewording && `If the answers below are yes, it can reach ${byConfirming}.`,
    missing > 0 && `Tailoring cannot add the ${counted(missing, 'term')} that your resume does not show.`,
  ]
    .filter(Boolean)
    .join(' ');
}
