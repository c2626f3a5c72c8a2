import { addTo } from '../lists';
import { isFunctionWord, lazy, stemOf, tokenize, type Token } from '../text';
import { pliableWordings } from './implied';
import { findWordForms, pliableWordsOf } from './other-forms';
import { slotOf } from './patterns';
import { allNames, lookUp, namesWithWord, type Name, type Term } from './term';

const skillsByStem = lazy(() => {
  const index = new Map<string, Name[]>();
  for (const name of allNames()) {
    if (name.words.length === 1 && name.term.kind === 'skill') addTo(index, stemOf(name.key), name);
  }
  return index;
});

/** The names that these words could be another form of. A lone verb keeps its stem, and a longer name its object. */
function namesLike(words: Token[]): readonly Name[] {
  const [first, last] = [words[0], words.at(-1)];
  if (!first || !last) return [];
  if (first === last) return skillsByStem().get(first.stem) ?? [];
  return namesWithWord(last.key).filter((name) => name.words.some((word) => stemOf(word) === first.stem));
}

/** The term that a wording names, or whose name it is in another form: "administering medication". */
export function termMeantBy(wording: string): Term | undefined {
  const named = lookUp(wording);
  if (named) return named;
  // The added words make even a lone "Troubleshoot" a sentence.
  const tokens = tokenize(`${wording} as well`);
  const words = tokens.slice(0, -2).filter(({ key }) => !isFunctionWord(key));
  return namesLike(words).find((name) => {
    if (!pliableWordings(name.term).includes(name.wording)) return false;
    const slots = pliableWordsOf(name.wording).map(slotOf);
    return slots.length === words.length && findWordForms(tokens, slots).length > 0;
  })?.term;
}
