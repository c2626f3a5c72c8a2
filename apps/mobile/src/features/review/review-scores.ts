import type { LayoutFacts } from '@honest-resume/core/resume';
import type { Score } from '@honest-resume/core/scoring';
import type { Change } from '@honest-resume/core/tailoring';
import type { Engine } from '@/on-demand';
import { baseOf, changesOf, finalResume, ownEditsOf, type Review } from './review';

const CLEAN_LAYOUT: LayoutFacts = { checked: true, columns: false, textInImages: false };

/** With the imported layout, so that tailoring is not credited with what the export wins. */
export const scoreAfter = (engine: Engine, review: Review): Score =>
  engine.scoreResume({ ...review.snapshot, resume: finalResume(engine, review) }, engine.meanings);

/** The changes that may move the score: those accepted, then those undecided. */
function inPlay(engine: Engine, review: Review): Change[] {
  // Order and the "Seeking" line never score.
  const scoring = changesOf(engine, review).filter(({ kind }) => kind !== 'reorder' && kind !== 'seeking');
  const { decisions } = review;
  return [
    ...scoring.filter(({ id }) => decisions[id]?.accepted),
    ...scoring.filter(({ id }) => !decisions[id]),
  ];
}

/** The score with the user's own edits and just these changes, in any wording that the user gave them. */
function totalWith(engine: Engine, review: Review, changes: Change[]): number {
  const chosen = changesOf(engine, review).filter((change) => changes.includes(change));
  const decisions = {
    ...Object.fromEntries(chosen.map(({ id }) => [id, { accepted: true }])),
    ...review.decisions,
  };
  const resume = engine.applyChanges(baseOf(review), chosen, decisions);
  return engine.scoreTotal({ ...review.snapshot, resume }, engine.meanings);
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

export function scoresOf(engine: Engine, review: Review): ReviewScores {
  const { snapshot, answered, decisions } = review;
  const before = engine.scoreTotal(snapshot, engine.meanings);
  const withAnswers = answered || ownEditsOf(decisions).length > 0 ? totalWith(engine, review, []) : before;
  const after = scoreAfter(engine, review);
  const wasClean = !snapshot.layout.columns && !snapshot.layout.textInImages;
  const exported = wasClean
    ? after
    : scoreAfter(engine, { ...review, snapshot: { ...snapshot, layout: CLEAN_LAYOUT } });
  return {
    after,
    fromChanges: after.total - withAnswers,
    fromAnswers: withAnswers - before,
    fromUndecided: totalWith(engine, review, inPlay(engine, review)) - after.total,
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
  engine: Engine,
  review: Review,
  pause: () => Promise<unknown>,
): Promise<Map<string, number>> {
  const changes = inPlay(engine, review);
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
