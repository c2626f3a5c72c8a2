import { addTo } from '../lists';
import { lazy } from '../text';
import { allTerms, perTerm, type Term } from './term';

const termsByName = lazy(() => new Map(allTerms().map((term) => [term.name, term])));

const named = (names: string[] = []): Term[] => names.flatMap((name) => termsByName().get(name) ?? []);

/** For each name, the terms that list it under a relation. */
const listersBy = (relation: 'isA' | 'goesWith') =>
  lazy(() => {
    const listers = new Map<string, Term[]>();
    for (const term of allTerms()) {
      for (const name of term[relation] ?? []) addTo(listers, name, term);
    }
    return listers;
  });

const kindsOf = listersBy('isA');
const companionsOf = listersBy('goesWith');

function reachableFrom(start: Term, step: (term: Term) => Term[]): Term[] {
  const reached = new Set(step(start));
  for (const term of reached) for (const next of step(term)) reached.add(next);
  return [...reached];
}

/** What anybody with this term truthfully has, nearest first: Epic gives electronic medical records. */
export const broaderTerms = perTerm((term) => reachableFrom(term, ({ isA }) => named(isA)));

/** The terms that give this one, nearest first. */
export const narrowerTerms = (term: Term): Term[] =>
  reachableFrom(term, ({ name }) => kindsOf().get(name) ?? []);

/** What people with this term usually also have. It is grounds for a question, never for a claim. */
export const relatedTerms = perTerm((term) => named(term.goesWith));

/** The reverse: the terms whose holders usually also have this one. */
export const termsRelatedTo = (term: Term): Term[] => companionsOf().get(term.name) ?? [];

/** Java and JavaScript, LPN and RN. */
export const areLookAlikes = (a: Term, b: Term): boolean =>
  Boolean(a.unlike?.includes(b.name) || b.unlike?.includes(a.name));
