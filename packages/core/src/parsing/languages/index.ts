// The words that the parser knows. Resumes often mix languages, so a list stands for its phrases in all of them.
// Phrases are in lower case and parted by commas, and a * stands for any letters.
import { anyOf, withoutAccents, type LANGUAGES } from '../../resume';
import { lazy, type WordSet } from '../../text';
import de from './de.json';
import en from './en.json';
import es from './es.json';
import fr from './fr.json';
import pt from './pt.json';

export type WordList = keyof (typeof en & typeof es);

const LISTS: Record<keyof typeof LANGUAGES, Partial<Record<WordList, string>>> = { en, es, fr, de, pt };
const LETTER = '[a-zà-ÿ]';

const phrasesOf = (list: WordList): string[] => [
  ...new Set(Object.values(LISTS).flatMap((lists) => lists[list]?.split(', ') ?? [])),
];

/** The source of a pattern for any phrase of a list. */
export const anyIn = (list: WordList): string => anyOf(phrasesOf(list)).replaceAll('*', `${LETTER}*`);

/** A list of single words, without their accents. */
export function setOf(list: WordList): WordSet {
  const words = lazy(() => new Set(phrasesOf(list).map(withoutAccents)));
  return { has: (word) => words().has(word) };
}

function finder(before: string, after: string): (text: string, list: WordList) => boolean {
  const patterns: Partial<Record<WordList, RegExp>> = {};
  return (text, list) => (patterns[list] ??= new RegExp(before + anyIn(list) + after, 'i')).test(text);
}

// Each of these takes whole words, in any case.
export const isOneOf = finder('^', '$');
export const opensWith = finder('^', `(?!${LETTER})`);
export const closesWith = finder(`(?<!${LETTER})`, '$');
export const mentions = finder(`(?<!${LETTER})`, `(?!${LETTER})`);

/** German joins a role to its field in one word: "Softwareentwickler". */
export const compoundRoles = lazy(() => withoutAccents(de.roles).split(', '));
