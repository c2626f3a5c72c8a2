import { TermQuestions } from '../tailor/term-questions';
import { MissingSkills } from './missing-skills';
import { baseOf } from './review';
import { matchesOf } from './review-scores';
import type { ReviewHandle } from './use-review';
import { useScoring } from './use-scoring';

/** The free check has offered them all before. */
const ASKED_AT_FIRST = 3;

/** The posting's terms that the resume may show, and those that it does not. */
export function OpenTerms({ review }: { review: ReviewHandle }) {
  const resume = baseOf(review.scored);
  const matches = useScoring(matchesOf, review.scored);
  if (!matches) return null;
  return (
    <>
      {!review.readOnly && (
        <TermQuestions resume={resume} matches={matches} atFirst={ASKED_AT_FIRST} onChange={review.tell} />
      )}
      <MissingSkills review={review} matches={matches} />
    </>
  );
}
