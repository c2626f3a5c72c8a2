import { keyTermOf, type Target } from '../posting';
import { linesOf, type Resume } from '../resume';
import { provenMatches, type TermMatch } from '../evidence';
import { arrangeLists, relevanceOfLines } from './arrange-lists';
import { clarify } from './clarity/clarify';
import { draftsOf, type Draft } from './drafts';
import { placeTerms } from './keywords/place-terms';
import { seekingLine } from './seeking-line';
import type { Change } from './tailoring-types';

/** All that tailoring offers with no model. A model can only improve on it. */
export interface RuleEdits {
  /** Every sentence that stays, reworded or not, in reading order. */
  drafts: Draft[];
  /** The headline, repeats and order. */
  arrangements: Change[];
  /** The text of every line, by its id. */
  lines: Record<string, string>;
  /** The posting's wordings that the resume shows. No edit may lose one. */
  wordings: string[];
  matches: TermMatch[];
}

/** The posting's lesser terms, and the names of a key term one by one: a recruiter may search for either. */
function extraTermsOf({ terms, otherWordings = [] }: Target) {
  const alternatives = terms.flatMap(({ wordings }) => (wordings.length > 1 ? wordings : []));
  return [...alternatives, ...otherWordings].map((wording) => keyTermOf([wording], false));
}

export function editByRules(resume: Resume, target: Target): RuleEdits {
  const matches = provenMatches(resume, target.terms);
  const extras = provenMatches(resume, extraTermsOf(target));
  const wordings = [
    ...new Set([...matches, ...extras].flatMap(({ evidence }) => evidence.map(({ wording }) => wording))),
  ];
  const lists = arrangeLists(resume, relevanceOfLines(matches));
  const removed = new Set(lists.flatMap((change) => (change.kind === 'remove' ? [change.lineId] : [])));

  const drafts = draftsOf(resume).filter(({ lineId }) => !removed.has(lineId));
  for (const draft of drafts) clarify(draft, wordings);
  placeTerms(drafts, { matches, extras, wordings });

  return {
    drafts,
    arrangements: [...seekingLine(resume, target.title, matches), ...lists],
    lines: Object.fromEntries(linesOf(resume).map(({ line }) => [line.id, line.text])),
    wordings,
    matches,
  };
}
