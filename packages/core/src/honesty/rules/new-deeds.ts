import { verbOf, type Word } from '../../vocabulary/wording';
import { isAny, isAuthority, isHead, isHelping, isLightVerb, keysOf, verbsOf, verbsOver } from '../reading';
import type { Comparison } from '../support';
import { wordRule } from './rule';

const seesThrough = verbsOf('run manage lead oversee execute undertake');
/** What these take as their object was done to the writer: "received coaching". */
const undergoes = verbsOf('receive get attend request seek');
const bringsAbout = verbsOf('keep get help assist work');
/** Nouns that leave the deed to the word before them: "inspection work". */
const isDoingOf = keysOf('work service duty task process call check session');

/** "Did inspections" supports "inspected". "Filed the inspection reports" and "booked rooms for audits" do not. */
function namesOwnDeed(noun: Word, said: Word[]): boolean {
  const verbs = verbsOver(noun, said);
  if (!verbs.length || /^(by|through|including|via)$/.test(noun.preposition)) return true;
  if (noun.lower.endsWith('ing')) return !!noun.preposition || !verbs.some(undergoes);
  // In "used reports built in Tableau" someone built them; in "kept shelves stocked" the writer did.
  if (verbOf(noun.lower)?.forms.join() === 'past') return verbs.some(bringsAbout);
  const isObject = !noun.preposition && (isHead(noun, said) || isDoingOf(said[noun.index + 1]));
  return verbs.some(
    (verb) =>
      isHelping(verb) || verb.verb?.base === 'work' || (isObject && (isLightVerb(verb) || seesThrough(verb))),
  );
}

/** Whether the rewrite makes a deed of a word that was not one, and not the person's own. */
function isNewDeed(word: Word, { said, written, sourcesOf, isInTerm }: Comparison): boolean {
  const sources = sourcesOf(word);
  if (!word.main || sources.some(({ verb }) => verb)) return false;
  const isFromPhrase = sources.length > 1 && sources.every(({ stem }) => stem !== word.stem);
  const isUnmoved = ({ lower, index }: Word) =>
    lower === word.lower &&
    [-1, 1].every((step) => said[index + step]?.key === written[word.index + step]?.key);
  // A word after "and" or a comma may be a verb that we did not see as one.
  const mayBeVerb = ({ gap, index }: Word) =>
    index === 0 || gap.includes(',') || isAny(said[index - 1], 'and', 'or', 'to', 'then');
  const isOwnDeed = (source: Word) =>
    isUnmoved(source) || (mayBeVerb(source) && !isAuthority(word)) || namesOwnDeed(source, said);
  return !isFromPhrase && !sources.some(isOwnDeed) && !isInTerm(word);
}

export const checkNewDeeds = wordRule(
  'role',
  isNewDeed,
  (quoted) => `${quoted} is not something that the original line says you did.`,
);
