import type { Resume } from '../resume';
import { hasCapital } from '../text';
import { termMeantBy, isShortAcronym } from '../vocabulary';
import { setAnswer } from './answers';
import { listFor } from './claims';
import type { Evidence, TermMatch } from './evidence';
import { passagesOf } from './passages';

const MOST_QUESTIONS = 8;
const [REQUIRED_FIRST, LINES_FIRST] = [0.08, 0.1];

export interface Question {
  /** The key term's. */
  id: string;
  /** The posting's words. */
  wording: string;
  question: string;
  /** The line that would take the term after a yes. Without one, the term goes under Skills. */
  lineId?: string;
  /** The resume's words that made us ask: with a `lineId`, that whole line. */
  quote?: string;
}

function askAbout({ how, wording, text, start, end }: Evidence, isAboutLine: boolean): string {
  const shown = text.slice(start, end);
  if (how === 'literal') return `Is this “${shown}” the kind that the posting means?`;
  if (how === 'otherName' && isShortAcronym(shown)) return `Does “${shown}” here mean ${wording}?`;
  if (isAboutLine) return `Did this include ${wording}?`;
  if (listFor(wording) === 'certificates') return `Do you hold this credential: ${wording}?`;
  return termMeantBy(wording)?.kind === 'tool' && hasCapital(wording)
    ? `Have you used ${wording}?`
    : `Do you have experience with ${wording}?`;
}

function questionAbout(id: string, evidence: Evidence, statements: Set<string>): Question {
  const isAboutLine = evidence.how !== 'related' && statements.has(evidence.id);
  return {
    id,
    wording: evidence.wording,
    question: askAbout(evidence, isAboutLine),
    quote: evidence.text,
    ...(isAboutLine && { lineId: evidence.id }),
  };
}

/** The questions most worth a tap, best first. An answer makes room for the next. */
export function questionsFor(resume: Resume, matches: TermMatch[]): Question[] {
  const statements = new Set(passagesOf(resume).flatMap(({ id, isStatement }) => (isStatement ? id : [])));
  return matches
    .flatMap(({ state, term, evidence: [best] }) =>
      state === 'question' && best
        ? {
            term,
            best,
            worth:
              best.likelihood +
              (term.required ? REQUIRED_FIRST : 0) -
              (best.how === 'related' ? LINES_FIRST : 0),
          }
        : [],
    )
    .sort((a, b) => b.worth - a.worth)
    .slice(0, MOST_QUESTIONS)
    .map(({ term, best }) => questionAbout(term.id, best, statements));
}

export const withAnswer = (resume: Resume, { wording, lineId, quote = '' }: Question, yes: boolean): Resume =>
  setAnswer(resume, {
    kind: 'term',
    wording,
    yes,
    place: lineId ? { kind: 'line', id: lineId, text: quote } : { kind: 'skills' },
  });
