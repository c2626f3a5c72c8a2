import { lazy, memoizeWords } from '../text';
import { allTerms, type Term } from './term';

export const termsByName = lazy(() => new Map(allTerms().map((term) => [term.name, term])));

const named = (names: string[] = []): Term[] => names.flatMap((name) => termsByName().get(name) ?? []);

const broaderThan = memoizeWords((name) => {
  const reached = new Set(named(termsByName().get(name)?.isA));
  for (const { isA } of reached) for (const next of named(isA)) reached.add(next);
  return [...reached];
});

/** What anybody with this term truthfully has, nearest first: Epic gives electronic medical records. */
export const broaderTerms = ({ name }: Term): readonly Term[] => broaderThan(name);

/** What people with this term usually also have. It is grounds for a question, never for a claim. */
export const relatedTerms = ({ goesWith }: Term): Term[] => named(goesWith);

/** Java and JavaScript, LPN and RN. */
export const areLookAlikes = (a: Term, b: Term): boolean =>
  Boolean(a.unlike?.includes(b.name) || b.unlike?.includes(a.name));
