import {
  isActionNoun,
  isFunctionWord,
  isPlural,
  lazy,
  memoizeLines,
  stemOf,
  tokenize,
  verbOf,
  wordKeysOf,
} from '../text';
import { allNames, lookUp, namesWithWord, wordingsOf, type Term } from './term';

/** A verb's stem, and the keys of what it is done to. */
type DeedName = [verb: string, ...object: string[]];

function deedIn(words: string[]): DeedName | undefined {
  const keys = words.filter((key) => !isFunctionWord(key));
  const leads = words[1] === 'of';
  const action = leads ? keys.shift() : keys.pop();
  const isPlain = words.length - keys.length === (leads ? 2 : 1);
  return action && isPlain && (isActionNoun(action) || (keys.length > 0 && verbOf(action)))
    ? [stemOf(action), ...keys]
    : undefined;
}

/** A wording as a deed, where it names one: "bank reconciliation" and "reconciliation of banks" are reconcile, bank. */
export const deedOf = (wording: string): DeedName | undefined => deedIn(wordKeysOf(wording));

const isDone = ({ kind, setPhrase, everyday }: Term, wording: string): boolean =>
  kind === 'skill' && !setPhrase && !everyday?.includes(wording);

/** The deeds that a skill's names are other forms of: phlebotomy has draw, blood by "blood draws". */
export const deedsNaming = (term: Term): DeedName[] =>
  wordingsOf(term)
    .map((wording) => (isDone(term, wording) ? deedOf(wording) : undefined))
    .filter((deed) => deed !== undefined);

const oneWordSkills = lazy(() =>
  allNames().filter(({ words, term }) => words.length === 1 && term.kind === 'skill'),
);

const skillsDoneBy = (deed: DeedName): Term[] =>
  (deed[1] ? namesWithWord(deed[1]) : oneWordSkills())
    .filter(({ term, wording, words }) => isDone(term, wording) && deedIn(words)?.join() === deed.join())
    .map(({ term }) => term);

const skillSaidAs = memoizeLines((wording): Term | null => {
  const [verb, ...object] = tokenize(wording).filter(({ key }) => !isFunctionWord(key));
  if (!verb || !verbOf(verb.key) || (isPlural(verb) && object.length === 0)) return null;
  const skills = skillsDoneBy([verb.stem, ...object.map(({ key }) => key)]);
  return skills.find(({ commonplace }) => object.length > 0 || !commonplace) ?? null;
});

/** The term that a wording names, or whose name it is with the verb first: "administering medication". */
export const termMeantBy = (wording: string): Term | undefined =>
  lookUp(wording) ?? skillSaidAs(wording) ?? undefined;
