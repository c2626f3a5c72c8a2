import { isAcronym, isJoined, tokenize } from '../../text';
import { findTerms, termsShownBy, type Showing, type Term } from '../../vocabulary';
import { isContent, namesDoer, type Word } from '../../vocabulary/wording';
import { isAuthority, keysOf, within } from '../reading';
import type { Link, Pair } from './links';
import { isCredential } from './words';

/** Words that may follow a term and add nothing to it: "CRM software". */
const roundsOffTerm = keysOf('software system tool technology platform skill technique');

const initialsOf = (words: Word[]): string => words.map(({ lower }) => lower[0]).join('');

/** The phrase among `words` that an acronym shortens. A product shortens nothing: SAP is not "sales and purchasing". */
function spelledOut(acronym: Word, words: Word[]): Word[] {
  const letters = acronym.key.replace('&', '');
  const at = initialsOf(words).indexOf(letters);
  if (at < 0) return [];
  const run = words.slice(at, at + letters.length);
  const isOnePhrase = run.every((word, place) => !word.main && (place === 0 || isJoined(word)));
  const isLoose = !run.every(isContent) && run[1]?.gap !== '-';
  const isProduct = findTerms(acronym.text)[0]?.term.kind === 'tool';
  return isOnePhrase && !(isLoose && isProduct) ? run : [];
}

/** "RFIs" for "requests for information", whether or not the small words give a letter. */
const newAcronyms = ({ said, written }: Pair): Link[] =>
  written
    .filter((word) => word.key.length > 2 && isAcronym(word.text))
    .flatMap((word) =>
      [said, said.filter(isContent)].map((words) => ({ words: [word], sources: spelledOut(word, words) })),
    );

/** Knowing CPR is not holding its certificate, although CDL does spell out a license. */
function withoutNewCredential(name: Word[], said: Word[]): Word[] {
  if (!name.some(isCredential)) return name;
  const initials = initialsOf(name.filter(isContent));
  const isHeld = said.some(
    (word) =>
      isCredential(word) || word.key === 'card' || (isAcronym(word.text) && initials.includes(word.key)),
  );
  return isHeld ? name : name.filter((word) => !isCredential(word));
}

/** The words by which the line shows a term, or else shortens it. */
function sourcesOfTerm(term: Term, { before, said }: Pair): Word[] {
  const showing = termsShownBy(before.text).find((shown) => shown.term === term);
  if (showing) return within(said, showing);
  const names = [term.name, term.name.replace(/[^A-Z]/g, ''), ...term.aka];
  return said.filter((word) => names.includes(word.text) && isAcronym(word.text));
}

/** The terms that the rewrite names and the line shows. */
function namedTerms(pair: Pair): Link[] {
  const { after, said, written } = pair;
  return findTerms(after.text).map((mention) => {
    const name = within(written, mention);
    const next = written.find(({ start }) => start >= mention.end);
    return {
      words: [...withoutNewCredential(name, said), ...(next && roundsOffTerm(next) ? [next] : [])],
      sources: sourcesOfTerm(mention.term, pair),
    };
  });
}

/** A term as a verb. The line must tell of doing it: "for the audit" does not support "audited". */
function termsAsVerbs({ before, after, said, written }: Pair): Link[] {
  const isDone = ({ how }: Showing) => how === 'described' || how === 'wordForm';
  const done = termsShownBy(before.text).filter(isDone);
  if (!done.length) return [];
  return termsShownBy(after.text).flatMap((showing): Link[] => {
    const source = showing.how === 'wordForm' && done.find(({ term }) => term === showing.term);
    if (!source) return [];
    const stems = new Set([source.term.name, ...source.term.aka].flatMap(tokenize).map(({ stem }) => stem));
    const words = within(written, showing).filter(
      (word) => stems.has(word.stem) && !namesDoer(word) && !isAuthority(word),
    );
    return [{ words, sources: within(said, source) }];
  });
}

export const sharedTerms = (pair: Pair): Link[] =>
  [...namedTerms(pair), ...termsAsVerbs(pair), ...newAcronyms(pair)].filter(
    ({ sources }) => sources.length > 0,
  );
