import { bulletsOf, hasFigure } from '@honest-resume/core/resume';
import type { Score } from '@honest-resume/core/scoring';
import type { Steps } from '@honest-resume/core/steps';
import type { Engine } from '@/on-demand';
import { thisMonth } from '@/platform/clock';
import type { SavedResume } from '@/storage/resumes';

type Scored = Pick<SavedResume, 'content' | 'layout' | 'targetTitle'>;

export interface OwnScore {
  score: Score;
  /** The target title, which may be empty. */
  title: string;
  /** Bullets that want a figure, whether or not that costs a point. */
  withoutFigure: ReadonlySet<string>;
}

/** The resume's score against its own target title. */
export function* ownScoreInSteps(engine: Engine, { content, layout, targetTitle }: Scored): Steps<OwnScore> {
  const today = thisMonth();
  const title = targetTitle ?? engine.defaultTargetTitle(content, today);
  yield;
  const input = { resume: content, layout, target: engine.targetForTitle(title), today };
  const score = yield* engine.scoreResumeInSteps(input, engine.meanings);
  yield;
  const wanting = bulletsOf(content).filter(({ line }) => !line.declinedFigure && !hasFigure(line.text));
  return { score, title, withoutFigure: new Set(wanting.map(({ line }) => line.id)) };
}
