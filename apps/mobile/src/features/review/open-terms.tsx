import type { TermMatch } from '@honest-resume/core/evidence';
import { TermQuestions } from '../tailor/term-questions';
import { MissingSkills } from './missing-skills';
import { baseOf } from './review';
import type { ReviewHandle } from './use-review';

/** The free check has offered them all before. */
const ASKED_AT_FIRST = 3;

/** The posting's terms that the resume may show, and those that it does not. */
export function OpenTerms({ review, matches }: { review: ReviewHandle; matches: TermMatch[] }) {
  const resume = baseOf(review.scored);
  return (
    <>
      {!review.readOnly && (
        <TermQuestions resume={resume} matches={matches} atFirst={ASKED_AT_FIRST} onChange={review.tell} />
      )}
      <MissingSkills review={review} matches={matches} />
    </>
  );
}
