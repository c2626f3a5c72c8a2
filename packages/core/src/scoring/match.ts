import type { KeyTerm } from '../posting';
import { HEADLINE_ID, linesOf, type Resume } from '../resume';
import { HOWS, searchOf } from '../vocabulary';
import type { Evidence, TermMatch } from './score-types';

/** All the text that can show a term. Employers' names and the "Seeking …" line cannot. */
function passagesOf(resume: Resume): { id: string; text: string }[] {
  const titles = resume.sections.flatMap(({ entries }) =>
    entries.map(({ id, title }) => ({ id, text: title })),
  );
  return [...linesOf(resume).map(({ line }) => line), ...titles, { id: HEADLINE_ID, text: resume.headline }];
}

/** Tells for each term whether the resume has it in the posting's words, in other words, or not at all. */
export function matchTerms(resume: Resume, terms: KeyTerm[]): TermMatch[] {
  const search = searchOf(passagesOf(resume));
  return terms.map((term) => {
    const evidence: Evidence[] = [];
    for (const wording of term.wordings) {
      for (const {
        passage: { id, text },
        showing: { how, start, end },
      } of search(wording))
        evidence.push({ id, text, wording, how, start, end });
    }
    evidence.sort((a, b) => HOWS.indexOf(a.how) - HOWS.indexOf(b.how));
    const best = evidence[0]?.how;
    return { term, state: !best ? 'missing' : best === 'literal' ? 'found' : 'saidDifferently', evidence };
  });
}
