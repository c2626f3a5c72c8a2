import { addTo, isFunctionWord, keyOf, lazy, tokenize } from '../text';
import { pliableWordings } from './implied';
import { findWordForms, pliableWordsOf } from './other-forms';
import { slotOf } from './patterns';
import { allNames, lookUp, type Name, type Term } from './term';

/** A lone verb keeps its first letters in every form; a longer name keeps its object whole. */
const handlesOf = (keys: string[]): string[] =>
  keys.length === 1 ? keys.map((key) => key.slice(0, 3)) : keys;

// Indexing by plain words spares stemming the whole vocabulary.
const namesByHandle = lazy(() => {
  const index = new Map<string, Name[]>();
  for (const name of allNames()) {
    if (name.term.kind !== 'skill') continue;
    for (const handle of handlesOf(name.wording.split(' ').map(keyOf))) addTo(index, handle, name);
  }
  return index;
});

/** The term that a wording names, or whose name it is in another form: "administering medication". */
export function termMeantBy(wording: string): Term | undefined {
  const named = lookUp(wording);
  if (named) return named;
  // The added words make even a lone "Troubleshoot" a sentence.
  const tokens = tokenize(`${wording} as well`);
  const words = tokens.slice(0, -2).filter(({ key }) => !isFunctionWord(key));
  const names = namesByHandle().get(handlesOf(words.map(({ key }) => key)).at(-1) ?? '') ?? [];
  const opening = words[0]?.stem.slice(0, 3) ?? '';
  return names.find((name) => {
    if (!name.wording.includes(opening) || !pliableWordings(name.term).includes(name.wording)) return false;
    const slots = pliableWordsOf(name.wording).map(slotOf);
    return slots.length === words.length && findWordForms(tokens, slots).length > 0;
  })?.term;
}
