import type { LayoutFacts } from '@honest-resume/core/resume';
import type { Score } from '@honest-resume/core/scoring';
import type { Change, Decisions } from '@honest-resume/core/tailoring';
import type { Engine } from '@/on-demand';
import { changesOf, finalResume, type Review } from './review';

type Scorer = Pick<Engine, 'applyChanges' | 'meanings' | 'scoreResume' | 'scoreTotal'>;

const CLEAN_LAYOUT: LayoutFacts = { checked: true, columns: false, textInImages: false };

/** With the imported layout, so that tailoring is not credited with what the export wins. */
export const scoreAfter = (engine: Scorer, review: Review): Score =>
  engine.scoreResume({ ...review.snapshot, resume: finalResume(engine, review) }, engine.meanings);

/** The changes that may move the score: those accepted, then those undecided. */
function inPlay(review: Review): Change[] {
  // Order and the "Seeking" line never score.
  const scoring = changesOf(review).filter((change) => 'lineId' in change);
  const { decisions } = review;
  return [
    ...scoring.filter(({ id }) => decisions[id]?.accepted),
    ...scoring.filter(({ id }) => !decisions[id]),
  ];
}

/** The score if just these changes were accepted, in any wording that the user gave them. */
function totalWith(engine: Scorer, review: Review, changes: Change[]): number {
  const decisions: Decisions = Object.fromEntries(
    changes.map(({ id }) => [id, review.decisions[id] ?? { accepted: true }]),
  );
  return engine.scoreTotal(
    { ...review.snapshot, resume: finalResume(engine, { ...review, decisions }) },
    engine.meanings,
  );
}

export interface ReviewScores {
  after: Score;
  /** How the points between the old score and the new came about. */
  fromChanges: number;
  fromAnswers: number;
  /** On top of the new score. */
  fromUndecided: number;
  fromCleanLayout: number;
}

export function scoresOf(engine: Scorer, review: Review): ReviewScores {
  const { snapshot, answered } = review;
  const before = engine.scoreTotal(snapshot, engine.meanings);
  const withAnswers = answered
    ? engine.scoreTotal({ ...snapshot, resume: answered }, engine.meanings)
    : before;
  const after = scoreAfter(engine, review);
  const wasClean = !snapshot.layout.columns && !snapshot.layout.textInImages;
  const exported = wasClean
    ? after
    : scoreAfter(engine, { ...review, snapshot: { ...snapshot, layout: CLEAN_LAYOUT } });
  return {
    after,
    fromChanges: after.total - withAnswers,
    fromAnswers: withAnswers - before,
    fromUndecided: totalWith(engine, review, inPlay(review)) - after.total,
    fromCleanLayout: exported.total - after.total,
  };
}

/** The score once the first `count` changes in play are accepted. */
interface Step {
  count: number;
  total: number;
}

/**
 * What each change wins or loses; most of those worth nothing are left out. Accepted changes add up to the score's rise, and
 * undecided ones go on from there. This scores the resume many times, and awaits `pause` before each.
 */
export async function pointsOf(
  engine: Scorer,
  review: Review,
  pause: () => Promise<unknown>,
): Promise<Map<string, number>> {
  const changes = inPlay(review);
  const points = new Map<string, number>();
  const mayLose = ({ id, kind }: Change) => kind === 'remove' || !!review.decisions[id]?.text;
  async function stepAt(count: number): Promise<Step> {
    await pause();
    return { count, total: totalWith(engine, review, changes.slice(0, count)) };
  }

  // Few changes move the score, so a run of them is halved only where it does, or where a loss could hide a gain.
  async function share(from: Step, to: Step): Promise<void> {
    const run = changes.slice(from.count, to.count);
    if (from.total === to.total && !run.some(mayLose)) return;
    if (run.length === 1) return run.forEach(({ id }) => points.set(id, to.total - from.total));
    const middle = await stepAt(from.count + Math.floor(run.length / 2));
    await share(from, middle);
    await share(middle, to);
  }
  await share(await stepAt(0), await stepAt(changes.length));
  return points;
}
