import { lazy } from '../text';
import { allTerms, perTerm, type Term } from './term';

const termsByName = lazy(() => new Map(allTerms().map((term) => [term.name, term])));

const named = (names: string[] = []): Term[] => names.flatMap((name) => termsByName().get(name) ?? []);

/** What anybody with this term truthfully has, nearest first: Epic gives electronic medical records. */
export const broaderTerms = perTerm((term) => {
  const reached = new Set(named(term.isA));
  for (const { isA } of reached) for (const next of named(isA)) reached.add(next);
  return [...reached];
});

/** What people with this term usually also have. It is grounds for a question, never for a claim. */
export const relatedTerms = perTerm((term) => named(term.goesWith));

/** Java and JavaScript, LPN and RN. */
export const areLookAlikes = (a: Term, b: Term): boolean =>
  Boolean(a.unlike?.includes(b.name) || b.unlike?.includes(a.name));
