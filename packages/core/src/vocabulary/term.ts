import { lazy, memoizeWords, phraseKey, PrefixTree } from '../text';
import { FIELDS, type Field } from './fields';

export type TermKind = 'skill' | 'tool' | 'method' | 'licence' | 'knowledge' | 'language';

/** An entry of the vocabulary, as docs/vocabulary.md describes it. There is one object for each term. */
export interface Term {
  name: string;
  kind: TermKind;
  field: Field;
  aka: string[];
  shownBy?: string[];
  isA?: string[];
  goesWith?: string[];
  unlike?: string[];
  everyday?: string[];
  commonplace?: boolean;
  setPhrase?: boolean;
}

/** One of a term's names. */
export interface Name {
  term: Term;
  wording: string;
  /** The wording's `phraseKey`. An acronym's can belong to several terms. */
  key: string;
}

export const allTerms = lazy((): Term[] =>
  Object.entries(FIELDS).flatMap(([field, entries]) =>
    entries.map((entry) => ({ aka: [], ...entry, field }) as Term),
  ),
);

export const wordingsOf = (term: Term): string[] => [term.name, ...term.aka];

export const allNames = lazy(() => {
  const names: Name[] = [];
  for (const term of allTerms()) {
    for (const wording of wordingsOf(term)) names.push({ term, wording, key: phraseKey(wording) });
  }
  return names;
});

const nameTree = lazy(() => new PrefixTree(allNames()));

export const namesOpeningWith = memoizeWords((key) => nameTree().after(key));

export const namesWithKey = (key: string): readonly Name[] => nameTree().after(key)?.entries ?? [];

const EMPTY_ENDING =
  /\s+(?:software|systems?|tools?|technolog(?:y|ies)|platforms?|skills?|experience|techniques?)$/i;

/** Of names that share a key, one for each term that can be meant by what was written. */
export function likelyNames(names: readonly Name[], written: string): readonly Name[] {
  if (names.length < 2) return names;
  const exact = names.filter(({ wording }) => wording === written);
  const senses = (exact.length ? exact : names).filter(
    (name, at, all) => all.findIndex(({ term }) => term === name.term) === at,
  );
  // Within one field no context could tell senses apart, so "CPA" is the term that is called so.
  const main = senses.find(({ term, wording }) => term.name === wording);
  return senses.filter((sense) => sense === main || sense.term.field !== main?.term.field);
}

/** Every term that a wording can mean. "CRM system" means what "CRM" does. */
export function sensesOf(wording: string): Term[] {
  const asWritten = namesWithKey(phraseKey(wording));
  const names = asWritten.length ? asWritten : namesWithKey(phraseKey(wording.replace(EMPTY_ENDING, '')));
  return likelyNames(names, wording).map(({ term }) => term);
}

/** The term that a wording names; undefined for an unknown wording, or an acronym with several meanings. */
export function lookUp(wording: string): Term | undefined {
  const senses = sensesOf(wording);
  return senses.length === 1 ? senses[0] : undefined;
}
