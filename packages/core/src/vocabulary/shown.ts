import { memoizeLines } from '../text';
import { impliedBy } from './implied';
import { spanOf } from './mentions';
import { HOWS, readLine, type Showing } from './read-line';
import { broaderTerms } from './relations';
import type { Term } from './term';

/**
 * Every term of the vocabulary that a line supports, once each and in its surest way. `literal` here means by
 * the term's `name`. What the line denies or only wishes for is left out.
 */
export const termsShownBy = memoizeLines((text): readonly (Showing & { term: Term })[] => {
  const line = readLine(text);
  const shown = new Map<Term, Showing>();
  const offer = (term: Term, showing: Showing) => {
    const known = shown.get(term);
    if (!known || HOWS.indexOf(showing.how) < HOWS.indexOf(known.how)) shown.set(term, showing);
  };
  for (const mention of line.mentions.filter(({ unsure }) => !unsure)) {
    offer(mention.term, {
      how: mention.wording === mention.term.name ? 'literal' : 'otherName',
      ...spanOf(line.tokens, mention),
    });
  }
  for (const { term, ...showing } of impliedBy(line)) offer(term, showing);
  for (const [term, showing] of [...shown]) {
    const how = showing.how === 'wordForm' || showing.how === 'described' ? 'described' : 'narrower';
    for (const broader of broaderTerms(term)) offer(broader, { ...showing, how });
  }
  return [...shown].map(([term, showing]) => ({ term, ...showing }));
});
