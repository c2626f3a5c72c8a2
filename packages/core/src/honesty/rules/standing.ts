// The writer's standing: the titles that they held, and whom they worked for.
import { isAcronym, isCapitalized } from '../../text';
import type { Word } from '../../vocabulary/wording';
import { isAny, isHead, isSingular, isTitle, verbsOver } from '../reading';
import type { Comparison } from '../support';
import { wordRule } from './rule';

/** Whether a title is the writer's: "Cashier with…", "worked as a cashier", "became lead". */
function isOwnTitle(title: Word, words: Word[]): boolean {
  if (title.preposition) return title.preposition === 'as' && !words.some(({ key }) => key === 'such');
  return (
    title.clause === 0 || verbsOver(title, words).some((verb) => isAny(verb, 'became', 'named', 'promoted'))
  );
}

/** "Covered for the manager" is not "served as manager". */
function takesTitle(word: Word, { said, written, sourcesOf }: Comparison): boolean {
  if (!isSingular(word) || isAny(said[0], 'promoted') || !isOwnTitle(word, written)) return false;
  // Initials after "as" are a title too: "as CFO".
  const namesTitle = (noun: Word) => isTitle(noun) || (word.preposition === 'as' && isAcronym(noun.text));
  const titles = sourcesOf(word);
  return (
    namesTitle(word) &&
    isHead(word, written) &&
    titles.every(namesTitle) &&
    !titles.some((title) => isOwnTitle(title, said))
  );
}

export const checkTitles = wordRule(
  'role',
  takesTitle,
  (quoted) => `${quoted} is someone else in the original line.`,
);

/** Selling to a company, or being used by it, is not working for it. */
const takesEmployer = (word: Word, { written, comesOnlyFrom }: Comparison): boolean =>
  (word.preposition === 'for' || word.preposition === 'at') &&
  isCapitalized(word) &&
  isHead(word, written) &&
  comesOnlyFrom(word, ({ key, preposition }) => key === word.key && /^(to|by|against)$/.test(preposition));

export const checkEmployers = wordRule(
  'role',
  takesEmployer,
  (quoted) => `The original line does not say that you worked for ${quoted}.`,
);
