import type { KeyTerm } from '../posting';
import type { Resume, TermAnswer } from '../resume';
import { HOWS, searchOf } from '../vocabulary';
import { answerAbout } from './answers';
import { isCertain } from './certain';
import type { Evidence, TermMatch } from './evidence';
import { relatedWork } from './likely-tools';
import type { Meanings } from './meanings';
import { passagesOf, type Passage } from './passages';

/** Whoever said yes about a line that has since changed or gone still has the skill. */
function confirmedBy({ place }: TermAnswer, wording: string, passages: Passage[]): Evidence {
  const answered = { wording, how: 'answered', certainty: 'confirmed', likelihood: 1, start: 0 } as const;
  const line =
    place.kind === 'line' && passages.find(({ id, text }) => id === place.id && text === place.text);
  if (line) return { ...answered, ...line, end: line.text.length };
  const job = place.kind === 'job' && passages.find(({ id }) => id === place.id);
  if (job) return { ...answered, ...job, at: 'job', end: 0 };
  return { ...answered, at: 'skills', id: '', text: '', end: 0 };
}

/** `matchTerms` without its guesses: a term that nothing proves, and nobody has confirmed, is missing. */
export function provenMatches(resume: Resume, terms: KeyTerm[]): TermMatch[] {
  const passages = passagesOf(resume);
  const search = searchOf(passages);
  return terms.map((term) => {
    const evidence = term.wordings
      .flatMap((wording) => search(wording).map((found) => ({ ...found, wording })))
      .filter(({ passage, showing }) => isCertain(passage.text, showing))
      .sort((a, b) => HOWS.indexOf(a.showing.how) - HOWS.indexOf(b.showing.how))
      .map(({ passage, showing, wording }): Evidence => ({
        ...passage,
        ...showing,
        wording,
        certainty: 'certain',
        likelihood: 1,
      }));
    for (const wording of term.wordings) {
      const answer = answerAbout(resume, wording);
      if (answer?.yes) evidence.push(confirmedBy(answer, wording, passages));
    }
    const best = evidence[0]?.how;
    return { term, state: !best ? 'missing' : best === 'literal' ? 'found' : 'saidDifferently', evidence };
  });
}

/** Tells for each term whether the resume has it in the posting's words, in other words, perhaps, or not at all. */
export function matchTerms(resume: Resume, terms: KeyTerm[], meanings: Meanings): TermMatch[] {
  const search = searchOf(passagesOf(resume));
  const guessesAt = (wording: string): Evidence[] => [
    ...search(wording).map(({ passage, showing }): Evidence => ({
      ...passage,
      ...showing,
      wording,
      certainty: 'probable',
      likelihood: 0.6 + 0.3 * meanings.similarity(passage.text, wording),
    })),
    ...relatedWork(wording, search),
  ];
  return provenMatches(resume, terms).map((match) => {
    const { term, state } = match;
    if (state !== 'missing' || term.wordings.some((wording) => answerAbout(resume, wording))) return match;
    const evidence = term.wordings.flatMap(guessesAt).sort((a, b) => b.likelihood - a.likelihood);
    return evidence.length > 0 ? { term, state: 'question', evidence } : match;
  });
}
