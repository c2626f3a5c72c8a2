import { findFigures, sentencesOf, type Line, type Resume } from '../../resume';
import { findTerms } from '../../vocabulary';
import type { Scales } from '../selection/weigh';

const WISH = /\b(?:seek|look(?:ing)? (?:for|to)|obtain|objective|desire|eager|hop(?:e|ing) to|dear)/i;
/** Skills and figures. With this many, the person's own summary says more than ours could. */
const INFORMATIVE = 3;
const SAME_TRADE = 0.25;
/** In characters. Longer is a cover letter. */
const LONGEST = 900;

/** The lines that a new summary should replace: none where there is no summary, and undefined where theirs should stay. */
export function staleOpeningOf({ sections }: Resume, { weigh }: Scales): Line[] | undefined {
  const lines = sections.find(({ kind }) => kind === 'summary')?.lines ?? [];
  const text = lines
    .flatMap((line) => sentencesOf(line.text))
    .flatMap((sentence) => (WISH.test(sentence.text) ? [] : sentence.text))
    .join(' ');
  const facts = new Set(findTerms(text).map(({ term }) => term)).size + findFigures(text).length;
  const isLetter = text.length > LONGEST && /\bI\b/.test(text);
  const stands = facts >= INFORMATIVE && !isLetter && weigh({ id: '', text }).relevance >= SAME_TRADE;
  return stands ? undefined : lines;
}
