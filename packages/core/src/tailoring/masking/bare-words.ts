// Without its capital, a name can be told from the word that it spells only by where it stands: "drove for shell".
import { isAndOr, isFunctionWord, isGerund, isJoined, isPlural, wordSet, type Word } from '../../text';
import { isMostlyName } from './common-words';

const BEFORE_PARTY = wordSet('for with at by from to under alongside beside of between about like including');
const BEFORE_VERB = wordSet('i we who which may will can');

const isInPhrase = (word: Word | undefined): boolean =>
  word?.part === 'noun' || word?.part === 'adjective' || word?.part === 'number';

/** The tagger takes "mark" for a verb and "rich" for an adjective, even where neither could stand. */
function mayBeNoun(word: Word, words: readonly Word[]): boolean {
  const { text, lower, key, part, index } = word;
  const [before, after] = [words[index - 1], words[index + 1]];
  if (text !== lower || isPlural(word) || isGerund(key)) return false;
  if (part === 'auxiliary')
    return (
      isMostlyName(key) && !/^(?:auxiliary|adverb)$/.test(after?.part ?? '') && after?.verb?.form !== 'base'
    );
  if (isFunctionWord(key) || key.length < 3) return false;
  if (part !== 'verb' && part !== 'adjective') return part === 'noun';
  const hasObject = part === 'verb' && isJoined(after) && (isInPhrase(after) || after.part === 'determiner');
  return before?.part === 'preposition' || (isMostlyName(key) && !hasObject);
}

/** Nobody is named after "the", "per", "I" or "each nut and". */
function mayOpenName(word: Word, words: readonly Word[]): boolean {
  const before = isJoined(word) ? words[word.index - 1] : undefined;
  if (word.gap === '-' || isInPhrase(before) || before?.part === 'determiner') return false;
  const sharesArticle = isAndOr(before) && /^(?:each|every)$/.test(words[word.index - 3]?.key ?? '');
  if (sharesArticle || BEFORE_VERB.has(before?.key ?? '')) return false;
  return before?.part !== 'preposition' || BEFORE_PARTY.has(before.key) || isMostlyName(word.key);
}

/** Each word or pair of words in lower case that stands as a name does: in the singular, and with no article. */
export function barePhrasesIn(words: readonly Word[]): Word[][] {
  return words
    .filter((word) => mayOpenName(word, words))
    .flatMap((first) => {
      const phrase = [first];
      for (const next of words.slice(first.index + 1, first.index + 3)) {
        if (!isJoined(next) || !(isInPhrase(next) || next.gap === '-') || next.lower.endsWith('ed')) break;
        phrase.push(next);
      }
      return phrase.length <= 2 && phrase.every((word) => mayBeNoun(word, words)) ? [phrase] : [];
    });
}
