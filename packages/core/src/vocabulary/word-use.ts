import { memoizeWords } from '../text';
import type { Field } from './fields';
import { namesWithWord } from './term';

export interface WordUse {
  /** How many of the vocabulary's names hold the word, and how many longer ones end in it. */
  names: number;
  asHead: number;
  fields: Field[];
}

/** How the vocabulary uses a word, which hints whether an unknown phrase is made of a trade's words. */
export const wordUse = memoizeWords((key): WordUse => {
  const use: WordUse = { names: 0, asHead: 0, fields: [] };
  for (const { term, words } of namesWithWord(key)) {
    use.names++;
    if (words.length > 1 && words[words.length - 1] === key) use.asHead++;
    if (!use.fields.includes(term.field)) use.fields.push(term.field);
  }
  return use;
});
