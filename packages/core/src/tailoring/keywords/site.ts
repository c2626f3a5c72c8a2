import { lookUp, type Showing } from '../../vocabulary';
import { isContent, verbOf, type VerbForm, type Word } from '../../vocabulary/wording';
import { articleFor, swap, type Replacement } from '../sentence-edits';
import type { Wording } from './wording';

/** A sentence, and the words in it that show a term of the posting. */
export interface Site {
  sentence: string;
  words: Word[];
  first: Word;
  last: Word;
  how: Showing['how'];
  wording: Wording;
  tense: VerbForm;
}

/** One way to word a term into a sentence; undefined where it would not read well. */
export type Way = (site: Site) => Replacement[] | undefined;

export const ownText = ({ sentence, first, last }: Site): string => sentence.slice(first.start, last.end);

export const ownWords = ({ words, first, last }: Site): Word[] => words.slice(first.index, last.index + 1);

/** Puts a phrase in the place of the site's words, and mends an "a" or "an" before them. */
export function putInPlace({ words, first, last }: Site, text: string): Replacement[] {
  const previous = words[first.index - 1];
  const article = previous && /^an?$/.test(previous.lower) ? [swap(previous, articleFor(text))] : [];
  return [...article, { start: first.start, end: last.end, text }];
}

/** Whether the term is shown by a tool that is a kind of it, as electronic medical records are by Epic. */
export const isShownByTool = (site: Site): boolean =>
  site.how === 'narrower' && lookUp(ownText(site))?.kind === 'tool';

export const isInBrackets = ({ sentence, first }: Site): boolean =>
  /\([^)]*$/.test(sentence.slice(0, first.start));

/** Whether the site's words are part of a longer one, as in "Office/Outlook" and "SQL-based". */
export const isJoinedOn = ({ sentence, first, last }: Site): boolean =>
  /\p{L}[-/]$/u.test(sentence.slice(0, first.start)) ||
  /^(?:[-/]\p{L}|\.\p{Ll})/u.test(sentence.slice(last.end));

/** Whether the site's words are all that there is, as in a list of skills. */
export const isAlone = (site: Site): boolean => ownWords(site).length === site.words.length;

/** Whether "a" or "each" stands before the site's words, with at most adjectives between. */
export function isOneThing({ words, first }: Site): boolean {
  const opener = words.findLast((word) => word.index < first.index && (!isContent(word) || !!word.verb));
  return /^(an?|each|every|one)$/.test(opener?.lower ?? '');
}

/** Whether the wording has this word, in any form, or a longer word for it: "medication" for "med". */
export const isInWording = ({ wording }: Site, word: Word): boolean =>
  wording.words.some(
    ({ stem, key }) =>
      stem === word.stem ||
      (word.verb ? verbOf(key)?.base === word.verb.base : word.key.length > 2 && key.startsWith(word.key)) ||
      `${key}site` === word.key,
  );
