import { isCapitalized, isPlural } from '../word-shapes';
import type { NounPhrase, Word } from './reading';
import { followsBreak, spanOf } from './spans';

const isNominal = (word: Word | undefined): boolean =>
  word?.part === 'noun' || word?.part === 'adjective' || word?.part === 'number';

/** Whether an adverb leads up to an adjective or a figure: "highly skilled", "more than 40". */
function modifiesNext(words: readonly Word[], at: number): boolean {
  for (let next = at + 1; next <= at + 3; next += 1) {
    const word = words[next];
    if (!word || followsBreak(word)) return false;
    if (word.part !== 'adverb') return word.part === 'adjective' || word.part === 'number';
  }
  return false;
}

function goesOn(words: readonly Word[], at: number): boolean {
  const next = words[at + 1];
  return next !== undefined && !followsBreak(next) && (isNominal(next) || next.gap === '-');
}

/** The "daily" of "cleaned rooms daily" is no part of the phrase, as the "payable" of "accounts payable" is. */
const trailsNoun = (words: readonly Word[], word: Word): boolean =>
  word.part === 'adjective' &&
  word.gap === ' ' &&
  word.text === word.lower &&
  (isPlural(words[word.index - 1])
    ? words[word.index - 1]?.key !== 'account'
    : words[word.index - 1]?.part === 'noun' && word.lower.endsWith('ly')) &&
  !goesOn(words, word.index);

function opensPhrase(words: readonly Word[], word: Word): boolean {
  if (word.part === 'adverb') return modifiesNext(words, word.index);
  return (
    (isNominal(word) && !trailsNoun(words, word)) || word.part === 'determiner' || word.part === 'pronoun'
  );
}

function continuesPhrase(words: readonly Word[], before: Word, word: Word): boolean {
  const next = words[word.index + 1];
  if (word.part === 'verb' || before.part === 'pronoun') return false;
  if (word.gap === '-' || before.part === 'conjunction') return true;
  if (word.gap === ' & ' && isCapitalized(before) && isCapitalized(word)) return isNominal(word);
  // "daily, weekly and monthly reports" is one phrase.
  if (before.part === 'adjective' && words[before.index - 1]?.part !== 'noun') {
    if (word.part === 'conjunction')
      return isNominal(next) && (next?.part === 'adjective' || goesOn(words, word.index + 1));
    if (word.gap === ', ' || word.gap === ' & ') return word.part === 'adjective';
  }
  if (followsBreak(word)) return false;
  if (word.part === 'determiner') return before.part === 'determiner';
  if (word.part === 'adverb') return before.part !== 'noun' && modifiesNext(words, word.index);
  // "Windows 10" is one thing, and "raised sales 10%" two.
  if (word.part === 'number' && before.part === 'noun') return isCapitalized(before) && !isPlural(before);
  return isNominal(word) && !trailsNoun(words, word);
}

export function findNounPhrases(line: string, words: readonly Word[]): NounPhrase[] {
  const phrases: NounPhrase[] = [];
  for (let at = 0; at < words.length; at += 1) {
    const first = words[at];
    if (!first || !opensPhrase(words, first)) continue;
    let [last, head] = [first, first];
    for (let next = words[at + 1]; next && continuesPhrase(words, last, next); next = words[at + 1]) {
      if (next.part === 'noun' || head.part !== 'noun') head = next;
      last = next;
      at += 1;
    }
    const { words: own, text, start, end } = spanOf(line, words, first.index, last.index);
    phrases.push({ words: own, text, start, end, head, phrases: [], relative: undefined });
  }
  return phrases;
}
