import { countOf } from '../../lists';
import { isFunctionWord, isTitleCase, readLine, verbOf, type Reading, type Word } from '../../text';
import { findTerms } from '../../vocabulary';
import { isDictionaryWord, isOrdinaryWord } from '../../vocabulary/wording';
import { capitalized } from './sentence-edits';
import { isWellFormed } from './well-formed';

const WORDS = { fewest: 4, most: 34 };
/** Among more capitals than this, there is no telling where another line was run in. */
const CAPITALS = { count: 4, share: 1 / 3 };
const ABBREVIATION = /\b(?:\p{Lu}\.)+|\b(?:etc|e\.g|i\.e|vs)\./gu;
/** The end of a sentence, or a mark out of place. */
const BREAK = /[.!?:][ .(]|[a-z]{2}\.\p{Lu}|\S- |\d \d|[*•]|[,:;-]$|\([^)]*$|^[^(]*\)/u;

/** "Ran the help desk Trained new staff" was two lines. */
function opensAnotherLine(word: Word, { words }: Reading): boolean {
  const [before, after] = [words[word.index - 1], words[word.index + 1]];
  const isOpener =
    verbOf(word.lower)?.forms.some((form) => form !== 'gerund') ?? /(?:ly|ible)$/.test(word.lower);
  // It may end a name, as in "Loan Review staff", though not before a word such as "all".
  const mayEndName = isTitleCase(before) && after?.part !== 'determiner';
  return isOpener && isTitleCase(word) && !!before && !mayEndName && !!after && !isTitleCase(after);
}

/** A word that was cut in two or run into another: "r ecommended", "andextensive". */
function isMisread({ text, lower, index }: Word, { words }: Reading): boolean {
  if (text !== lower || isDictionaryWord(text)) return false;
  const isTwo = (parts: string[]) =>
    parts.every((part) => part.length > 2 && isOrdinaryWord(part)) && parts.some(isFunctionWord);
  return (
    (words[index]?.gap === ' ' && isOrdinaryWord(`${words[index - 1]?.text}${text}`)) ||
    [...text].some((_, at) => isTwo([text.slice(0, at), text.slice(at)]))
  );
}

/** Each listed verb has the form of the first, and each part after a semicolon opens with one. */
function isParallel({ words, deeds }: Reading): boolean {
  const verbs = deeds.filter(({ role, subject }) => role === 'main' && !subject);
  return (
    verbs.every(({ word, form }) =>
      (verbOf(word.lower)?.forms ?? [form]).some((one) => one === verbs[0]?.form),
    ) && words.every((word) => !word.gap.includes(';') || verbs.some((verb) => verb.word === word))
  );
}

/** Whether a line, without its full stop, is one sound sentence. Prose has lines to choose from, so any doubt rules one out. */
export function isQuotable(line: string): boolean {
  const reading = readLine(line);
  const { words } = reading;
  if (words.length < WORDS.fewest || words.length > WORDS.most) return false;
  const terms = findTerms(line);
  const unlisted = words.filter(
    (word) => !terms.some(({ start, end }) => start <= word.start && word.end <= end),
  );
  return (
    isWellFormed(capitalized(line)) &&
    !BREAK.test(line.replace(ABBREVIATION, '')) &&
    !unlisted.some((word) => isMisread(word, reading) || opensAnotherLine(word, reading)) &&
    countOf(unlisted, isTitleCase) <= Math.max(CAPITALS.count, CAPITALS.share * words.length) &&
    isParallel(reading)
  );
}
