import { franc } from 'franc-min';
import { isFunctionWord } from './function-words';

/** In characters. */
const SAMPLE = { least: 150, most: 1500 };
/** Even a terse English resume has twice this share of words such as "and" and "with". */
const ENGLISH_SHARE = 0.04;
const UNCAPITALIZED_WORD = /(?<![\p{L}\p{M}@./])[\p{Ll}\p{Lo}][\p{L}\p{M}]*(?![\p{L}\p{M}@\d]|\.\S)/gu;

/**
 * The ISO 639-3 code of the language of a text's sentences; undefined if it has too few to tell.
 * Capitalized words are left out, since names and tools are the same in every language.
 */
export function languageOf(text: string): string | undefined {
  const words = text.slice(0, SAMPLE.most).match(UNCAPITALIZED_WORD) ?? [];
  const prose = words.join(' ');
  if (prose.length < SAMPLE.least) return undefined;
  // Trigrams take a list of English terms for French or Dutch, so only running text is put to them.
  const english = words.filter((word) => word.length > 2 && isFunctionWord(word));
  if (english.length >= ENGLISH_SHARE * words.length) return 'eng';
  const isListOfTerms =
    /^[ -~]*$/.test(prose) && words.filter(({ length }) => length < 4).length < words.length / 8;
  return isListOfTerms ? undefined : franc(prose);
}
