import { useMemo } from 'react';
import { useEngine } from '@/on-demand';
import { TermQuestions } from '../tailor/term-questions';
import { MissingSkills } from './missing-skills';
import { baseOf } from './review';
import type { ReviewHandle } from './use-review';

/** The free check has offered them all before. */
const ASKED_AT_FIRST = 3;

/** The posting's terms that the resume may show, and those that it does not. A cut changes neither. */
export function OpenTerms({ review }: { review: ReviewHandle }) {
  const engine = useEngine();
  const resume = baseOf(review.scored);
  const { terms } = review.scored.snapshot.target;
  const all = useMemo(() => engine.matchTerms(resume, terms, engine.meanings), [engine, resume, terms]);
  const tailored = review.scores.after.matches;
  // The user may have written a term in themselves.
  const matches = useMemo(
    () =>
      all.map(
        (match) =>
          tailored.find(({ term, state }) => term.id === match.term.id && state === 'found') ?? match,
      ),
    [all, tailored],
  );
  return (
    <>
      {!review.readOnly && (
        <TermQuestions resume={resume} matches={matches} atFirst={ASKED_AT_FIRST} onChange={review.tell} />
      )}
      <MissingSkills review={review} matches={matches} />
    </>
  );
}
