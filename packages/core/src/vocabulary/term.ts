import { addTo, flatMap } from '../lists';
import { lazy, memoizeWords, phraseKey, PrefixTree, wordKeysOf } from '../text';
import { FIELDS, type Field } from './fields';

export type TermKind = 'skill' | 'tool' | 'method' | 'licence' | 'knowledge' | 'language';

/** An entry of the vocabulary, as docs/vocabulary.md describes it. There is one object for each term. */
export interface Term {
  name: string;
  kind: TermKind;
  field: Field;
  aka: string[];
  isA?: string[];
  parts?: string[];
  goesWith?: string[];
  unlike?: string[];
  everyday?: string[];
  notIn?: string[];
  signs?: Record<'for' | 'against', string[]>;
  commonplace?: boolean;
  setPhrase?: boolean;
}

/** One of a term's names. */
export interface Name {
  term: Term;
  wording: string;
  /** The keys of its words. */
  words: string[];
  /** The wording's `phraseKey`. An acronym's can belong to several terms. */
  key: string;
}

type Entry = Omit<Term, 'field' | 'aka'> & Partial<Pick<Term, 'aka'>>;

/** Every term gets every key, since objects of one shape are quicker both to make and to read. */
const termOf = (entry: Entry, field: Field): Term => ({
  name: entry.name,
  kind: entry.kind,
  field,
  aka: entry.aka ?? [],
  isA: entry.isA,
  parts: entry.parts,
  goesWith: entry.goesWith,
  unlike: entry.unlike,
  everyday: entry.everyday,
  notIn: entry.notIn,
  signs: entry.signs,
  commonplace: entry.commonplace,
  setPhrase: entry.setPhrase,
});

function readField(field: Field) {
  const terms = (FIELDS[field] as Entry[]).map((entry) => termOf(entry, field));
  const names: Name[] = [];
  const add = (term: Term, wording: string) => {
    const words = wordKeysOf(wording);
    names.push({ term, wording, words, key: words.join('') });
  };
  for (const term of terms) {
    add(term, term.name);
    term.aka.forEach((wording) => add(term, wording));
  }
  return { terms, names };
}

export const fieldTables = Object.keys(FIELDS).map((field) => lazy(() => readField(field as Field)));

export const allTerms = lazy(() => flatMap(fieldTables, (table) => table().terms));
export const allNames = lazy(() => flatMap(fieldTables, (table) => table().names));

export const wordingsOf = (term: Term): string[] => [term.name, ...term.aka];

export const nameTree = lazy(() => new PrefixTree(allNames()));

export const namesByWord = lazy(() => {
  const index = new Map<string, Name[]>();
  for (const name of allNames()) for (const word of name.words) addTo(index, word, name);
  return index;
});

/** The names that hold a word, given by its key. */
export const namesWithWord = (key: string): readonly Name[] => namesByWord().get(key) ?? [];

export const namesOpeningWith = memoizeWords((key) => nameTree().after(key) ?? null);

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
