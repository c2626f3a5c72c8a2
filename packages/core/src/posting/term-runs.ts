import {
  isCapitalized,
  isFunctionWord,
  isJoined,
  isTitleCase,
  type Stretch,
  type Token,
  type Word,
} from '../text';
import { rarityOf, UNLISTED } from '../vocabulary/wording';
import { fillers, havingWords } from './words';

/** Written as only a name is: "HIPAA", "NetSuite", "S3", "C++". */
export const isNameShaped = ({ text }: Token): boolean => /^[A-Za-z.].*[A-Z\d+#]/.test(text);

/** Fillers that a name can hold: "Able Seaman", "Advanced Life Support". */
const NAME_FILLERS = /^(able|advanced|basic|general|high|small|first|active|key)$/;

function canBeInTerm(word: Word, words: readonly Word[]): boolean {
  const { key, part, gap, index } = word;
  const [before, next] = [words[index - 1], words[index + 1]];
  if (key === 'www' || isFunctionWord(key) || havingWords.has(key)) return false;
  // The number of "OSHA-30" belongs to the name.
  if (/^\d[\d.,]*(k|st|nd|rd|th|am|pm)?$/.test(key)) return gap === '-' && isCapitalized(before);
  if (fillers.has(key))
    return index > 0 && NAME_FILLERS.test(key) && isTitleCase(word) && isCapitalized(next);
  // A product's name that opens a line looks like a verb to the tagger.
  if (isTitleCase(word) && rarityOf(key) === UNLISTED) return true;
  return part === 'noun' || part === 'adjective' || gap === '-' || next?.gap === '-' || isNameShaped(word);
}

/** A sentence's noun phrases, without the words that stand around a term: "strong", "experience". */
export function findTermRuns(words: readonly Word[]): Stretch[] {
  const runs: Stretch[] = [];
  words.forEach((word, at) => {
    if (!canBeInTerm(word, words)) return;
    const open = runs.at(-1);
    if (open?.last === at - 1 && isJoined(word)) open.last = at;
    else runs.push({ first: at, last: at });
  });
  // "Hands" is left over from "hands-on".
  return runs.filter(
    ({ first, last }) =>
      first < last ||
      (words[first]?.gap !== '-' && words[last + 1]?.gap !== '-') ||
      isCapitalized(words[first]),
  );
}
