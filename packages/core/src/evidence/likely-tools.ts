import { relatedTerms, termMeantBy, termsRelatedTo, type Term, type WordingSearch } from '../vocabulary';
import type { Evidence } from './evidence';
import type { Passage } from './passages';

/** Nobody forgets to list a license or a language, so neither is ever suggested. */
const isForgettable = ({ kind }: Term): boolean => kind !== 'licence' && kind !== 'language';

/** The places that show work which usually goes with a wording. */
export function relatedWork(wording: string, search: WordingSearch<Passage>): Evidence[] {
  const wanted = termMeantBy(wording);
  if (!wanted || !isForgettable(wanted)) return [];
  return [...termsRelatedTo(wanted), ...relatedTerms(wanted)].filter(isForgettable).flatMap((sign) =>
    search(sign.name)
      .slice(0, 1)
      .map(({ passage, showing }) => ({
        ...passage,
        ...showing,
        wording,
        how: 'related',
        certainty: 'probable',
        likelihood: 0.2,
      })),
  );
}
