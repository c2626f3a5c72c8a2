import { counted } from '@honest-resume/core/lists';
import type { ReviewScores } from './review-scores';

export const STILL_TRUE = 'Is this still true?';

export const signed = (points: number): string =>
  points === 0 ? 'No points' : `${points < 0 ? '−' : '+'}${counted(Math.abs(points), 'point')}`;

function changesNote(won: number, toWin: number): string {
  if (toWin <= 0) return `${signed(won)} from accepted changes`;
  if (won === 0) return `Accepting the changes below wins ${counted(toWin, 'point')}`;
  return `${signed(won)} from accepted changes, ${toWin} more to win`;
}

/** Where the new score's points come from. There is always a first line, so that the cards below it never jump. */
export function scoreNotes(scores: ReviewScores, { readOnly }: { readOnly: boolean }): string[] {
  const { fromChanges, fromUndecided, fromAnswers, fromCleanLayout } = scores;
  return [
    changesNote(fromChanges, readOnly ? 0 : fromUndecided),
    fromAnswers !== 0 && `${signed(fromAnswers)} from your own answers and edits`,
    fromCleanLayout > 0 &&
      `Apart from tailoring, the export’s clean layout wins ${counted(fromCleanLayout, 'point')} more.`,
  ].filter((note) => note !== false);
}

export const FINAL = 'Saving keeps this version as it is. You can start another from it.';
