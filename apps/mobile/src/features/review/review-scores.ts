import type { TermMatch } from '@honest-resume/core/evidence';
import type { LayoutFacts } from '@honest-resume/core/resume';
import { stretch, type Steps } from '@honest-resume/core/steps';
import type { Change } from '@honest-resume/core/tailoring';
import type { Engine } from '@/on-demand';
import { baseOf, changesOf, finalResume, ownEditsOf, type Review } from './review';

const CLEAN_LAYOUT: LayoutFacts = { checked: true, columns: false, textInImages: false };

/** With the imported layout, so that tailoring is not credited with what the export wins. */
export const totalAfter = (engine: Engine, review: Review, layout = review.snapshot.layout): Steps<number> =>
  engine.scoreTotalInSteps(
    { ...review.snapshot, layout, resume: finalResume(engine, review) },
    engine.meanings,
  );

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
function totalWith(engine: Engine, review: Review, changes: Change[]): Steps<number> {
  const wanted = new Set(changes);
  const chosen = changesOf(engine, review).filter((change) => wanted.has(change));
  const decisions = {
    ...Object.fromEntries(chosen.map(({ id }) => [id, { accepted: true }])),
    ...review.decisions,
  };
  const resume = engine.applyChanges(baseOf(review), chosen, decisions);
  return engine.scoreTotalInSteps({ ...review.snapshot, resume }, engine.meanings);
}

export interface ReviewScores {
  after: number;
  /** How the points between the old score and the new came about. */
  fromChanges: number;
  fromAnswers: number;
  /** On top of the new score. */
  fromUndecided: number;
  fromCleanLayout: number;
}

export function* scoresOf(engine: Engine, review: Review): Steps<ReviewScores> {
  const { snapshot, answered, decisions } = review;
  const before = yield* engine.scoreTotalInSteps(snapshot, engine.meanings);
  const withAnswers =
    answered || ownEditsOf(decisions).length > 0 ? yield* totalWith(engine, review, []) : before;
  const after = yield* totalAfter(engine, review);
  const wasClean = !snapshot.layout.columns && !snapshot.layout.textInImages;
  return {
    after,
    fromChanges: after - withAnswers,
    fromAnswers: withAnswers - before,
    fromUndecided: (yield* totalWith(engine, review, inPlay(engine, review))) - after,
    fromCleanLayout: wasClean ? 0 : (yield* totalAfter(engine, review, CLEAN_LAYOUT)) - after,
  };
}

/** The posting's terms against the whole resume, since a cut makes none missing. The user may have written one in. */
function* matchesOf(engine: Engine, review: Review): Steps<TermMatch[]> {
  const { terms } = review.snapshot.target;
  const all = yield* engine.matchTermsInSteps(baseOf(review), terms, engine.meanings);
  const resume = finalResume(engine, review);
  const tailored = yield* stretch(1, 1, engine.provenMatchesInSteps(resume, terms, engine.meanings));
  return all.map((match, at) => (tailored[at]?.state === 'found' ? tailored[at] : match));
}

/** All that the screen shows of a review and that takes time to work out, but for the points of each change. */
export function* appraise(engine: Engine, review: Review) {
  return {
    matches: yield* stretch(0, 0.8, matchesOf(engine, review)),
    scores: yield* stretch(0.8, 0.8, scoresOf(engine, review)),
    prompts: yield* stretch(0.9, 1, engine.numberPromptsInSteps(finalResume(engine, review))),
  };
}

/** The score once the first `count` changes in play are accepted. */
interface Stage {
  count: number;
  total: number;
}

/** A loss that hides a gain is looked for in only this many runs, so that the time grows no faster than the resume. */
const MOST_RUNS = 32;

/**
 * What each change wins or loses; most of those worth nothing are left out. Accepted changes add up to the score's rise, and
 * undecided ones go on from there.
 */
export function* pointsOf(engine: Engine, review: Review): Steps<Map<string, number>> {
  const changes = inPlay(engine, review);
  const points = new Map<string, number>();
  const mayLose = ({ id, kind }: Change) => kind === 'remove' || !!review.decisions[id]?.text;
  function* stageAt(count: number): Steps<Stage> {
    return { count, total: yield* totalWith(engine, review, changes.slice(0, count)) };
  }

  // Few changes move the score, so a run of them is halved only where it does, or where a loss could hide a gain.
  function* share(from: Stage, to: Stage): Steps<void> {
    const run = changes.slice(from.count, to.count);
    if (from.total === to.total && !(run.length > changes.length / MOST_RUNS && run.some(mayLose))) return;
    if (run.length === 1) return run.forEach(({ id }) => points.set(id, to.total - from.total));
    const middle = yield* stageAt(from.count + Math.floor(run.length / 2));
    yield* share(from, middle);
    yield* share(middle, to);
  }
  yield* share(yield* stageAt(0), yield* stageAt(changes.length));
  return points;
}
