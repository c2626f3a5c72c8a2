import { linesOf, updateLine, type Line, type Resume } from '@honest-resume/core/resume';
import type { Change, Decision } from '@honest-resume/core/tailoring';
import type { Engine } from '@/on-demand';
import type { TailoredApplication } from '@/storage/applications';

export type Review = Pick<TailoredApplication, 'snapshot' | 'tailoring' | 'decisions' | 'answered'>;
type Applier = Pick<Engine, 'applyChanges'>;

export const textsOf = (resume: Resume): Map<string, string> =>
  new Map(linesOf(resume).map(({ line }) => [line.id, line.text]));

/** A line that the user has since rewritten is theirs: a suggestion made for its old wording would undo that. */
export function changesOf({ snapshot, tailoring, answered }: Review): Change[] {
  if (!answered) return tailoring.changes;
  const [before, now] = [textsOf(snapshot.resume), textsOf(answered)];
  return tailoring.changes.filter(
    (change) => !('lineId' in change) || before.get(change.lineId) === now.get(change.lineId),
  );
}

/** The resume to send: the snapshot, the user's own answers, and the accepted changes. */
export const finalResume = (engine: Applier, review: Review): Resume =>
  engine.applyChanges(review.answered ?? review.snapshot.resume, changesOf(review), review.decisions);

/** Undefined takes the decision back. */
export function decide<T extends Review>(review: T, changeId: string, decision: Decision | undefined): T {
  const { [changeId]: _earlier, ...others } = review.decisions;
  return { ...review, decisions: decision ? { ...others, [changeId]: decision } : others };
}

/** Accepts a change in the user's own words. */
export function reword<T extends Review>(review: T, change: Change, typed: string): T {
  const text = typed.trim().replace(/\s+/g, ' ');
  return decide(review, change.id, text === change.after ? { accepted: true } : { accepted: true, text });
}

export const changeTo = (review: Review, lineId: string): Change | undefined =>
  changesOf(review).find((change) => 'lineId' in change && change.lineId === lineId);

/** The user's own edits go into a copy, since the snapshot never changes. */
export const answer = <T extends Review>(review: T, edit: (resume: Resume) => Resume): T => ({
  ...review,
  answered: edit(review.answered ?? review.snapshot.resume),
});

/** A figure given for an accepted rewording goes into that rewording. */
export function answerLine<T extends Review>(
  review: T,
  lineId: string,
  { text, declinedFigure }: Partial<Line>,
): T {
  const change = changeTo(review, lineId);
  if (text && change && review.decisions[change.id]?.accepted) return reword(review, change, text);
  return answer(review, (resume) => updateLine(resume, lineId, text ? { text } : { declinedFigure }));
}
