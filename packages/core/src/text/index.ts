export { isDeterminer, isFunctionWord, isPreposition } from './function-words';
export { keepResults, lazy, memoizeLines, memoizeWords } from './memoize';
export { findPhrases, phraseKey, wordKeysOf, type Found, type Phrase, type Stretch } from './phrases';
export { PrefixTree } from './prefix-tree';
export { textOfTokens, tokenize, tokensOf, type Token } from './tokenize';
export { endingOf, isPastForm, keyOf, lemmaOf, stemOf } from './word-forms';
export {
  hasCapital,
  isAcronym,
  isActionNoun,
  isAndOr,
  isJoined,
  isCapitalized,
  isGerund,
  isPlural,
  isPossessive,
  isTitleCase,
  NOT_PEOPLE,
  opensSentence,
} from './word-shapes';
export { wordGroups, wordSet, type WordSet } from './word-sets';
export { readLine } from './reading/read-line';
export type {
  Clause,
  Deed,
  DeedRole,
  NounPhrase,
  PartOfSpeech,
  PrepositionalPhrase,
  Reading,
  Tense,
  Word,
  WordSpan,
} from './reading/reading';
export { inflect, verbOf, type Verb, type VerbForm } from './verb-forms';
export { repairMisdecoded } from './garble';
export { languageOf } from './language';
export { followsBreak, startsSentence } from './reading/spans';
export { TAGGER_TABLES } from './reading/parts-of-speech';
