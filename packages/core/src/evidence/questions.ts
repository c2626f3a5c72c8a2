import { linesOf, type Resume } from '../resume';
import { setAnswer } from './answers';
import type { Evidence, TermMatch } from './evidence';

const MOST_QUESTIONS = 8;
const REQUIRED_FIRST = 0.15;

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

function questionAbout(
  id: string,
  { at, how, wording, text, id: lineId }: Evidence,
  prose: Set<string>,
): Question {
  if (at === 'line' && how !== 'related' && prose.has(lineId))
    return { id, wording, question: `Was this ${wording}?`, lineId, quote: text };
  return { id, wording, question: `Do you have experience with ${wording}?`, quote: text };
}

/** The questions most worth a tap, best first. An answer makes room for the next. */
export function questionsFor(resume: Resume, matches: TermMatch[]): Question[] {
  const prose = new Set(linesOf(resume).flatMap(({ line, group }) => (group ? [] : line.id)));
  return matches
    .flatMap(({ state, term, evidence: [best] }) =>
      state === 'question' && best
        ? { term, best, worth: best.likelihood + (term.required ? REQUIRED_FIRST : 0) }
        : [],
    )
    .sort((a, b) => b.worth - a.worth)
    .slice(0, MOST_QUESTIONS)
    .map(({ term, best }) => questionAbout(term.id, best, prose));
}

export const withAnswer = (resume: Resume, { wording, lineId, quote = '' }: Question, yes: boolean): Resume =>
  setAnswer(resume, {
    kind: 'term',
    wording,
    yes,
    place: lineId ? { kind: 'line', id: lineId, text: quote } : { kind: 'skills' },
  });
