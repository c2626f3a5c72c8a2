import { addTo } from '../lists';
import { isActionNoun, isFunctionWord, isPlural, lazy, stemOf, tokenize, verbOf, wordKeysOf } from '../text';
import { allNames, lookUp, type Name, type Term } from './term';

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

const skillsByDeed = lazy(() => {
  const index = new Map<string, Name[]>();
  for (const name of allNames()) {
    const { kind, setPhrase, everyday } = name.term;
    const deed = kind === 'skill' && !setPhrase && !everyday?.includes(name.wording) && deedIn(name.words);
    if (deed) addTo(index, deed.join(' '), name);
  }
  return index;
});

/** The skills with a name that is this deed in another form: draw, blood gives phlebotomy by "blood draws". */
export const skillsDoneBy = (deed: DeedName): Term[] =>
  (skillsByDeed().get(deed.join(' ')) ?? []).map(({ term }) => term);

/** The term that a wording names, or whose name it is with the verb first: "administering medication". */
export function termMeantBy(wording: string): Term | undefined {
  const named = lookUp(wording);
  if (named) return named;
  const [verb, ...object] = tokenize(wording).filter(({ key }) => !isFunctionWord(key));
  if (!verb || !verbOf(verb.key) || (isPlural(verb) && object.length === 0)) return undefined;
  return skillsDoneBy([verb.stem, ...object.map(({ key }) => key)]).find(
    ({ commonplace }) => object.length > 0 || !commonplace,
  );
}
