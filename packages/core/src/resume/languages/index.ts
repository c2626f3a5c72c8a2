// A language is a folder of data. Readers know the words of them all, since resumes often mix two.
// The words that only the parser needs are in `parsing/languages`, which stays out of the app's first load.
import type { SectionKind } from '../section-kinds';
import { de } from './de';
import { en } from './en';
import { es } from './es';
import { fr } from './fr';
import { pt } from './pt';

/** Lists of phrases are parted by commas, and lists of words by spaces. All are in lower case. */
interface LanguageData {
  /** In English. */
  name: string;
  dates: {
    printed: { months: string; present: string; from: string; until: string };
    /** The spellings of each month. */
    months: string;
  } & Record<'seasons' | 'present' | 'to' | 'since' | 'of' | 'remarks' | 'lengths' | 'careerBreaks', string>;
  /** But for `printed`, in the singular and without accents. */
  headings: {
    /** What a resume is called. */
    document: string;
    printed: Record<SectionKind, string>;
    nouns: Record<SectionKind, string>;
    /** Words that may qualify the nouns without making a heading unusual. */
    qualifiers: string;
    /** Headings whose kind is not that of their nouns. */
    phrases: Partial<Record<SectionKind, string>>;
  };
}

/** `other` is any language that is not read yet. */
export const LANGUAGE_CODES = ['en', 'es', 'fr', 'de', 'pt', 'other'] as const;
export type Language = (typeof LANGUAGE_CODES)[number];

export const LANGUAGES: Record<Exclude<Language, 'other'>, LanguageData> = { en, es, fr, de, pt };

/** The words to print with. */
export const wordsIn = (language: Language = 'en'): LanguageData =>
  LANGUAGES[language === 'other' ? 'en' : language];

/** One list of phrases, of all languages together. */
export const inAnyLanguage = (list: (language: LanguageData) => string): string[] => [
  ...new Set(Object.values(LANGUAGES).flatMap((language) => list(language).split(', ').filter(Boolean))),
];

/** The source of a pattern for any of the phrases, the longest first. */
export const anyOf = (phrases: string[]): string =>
  `(?:${[...phrases]
    .sort((a, b) => b.length - a.length)
    .join('|')
    .replaceAll('.', '\\.')})`;

export const withoutAccents = (text: string): string =>
  /^[ -~]*$/.test(text) ? text : text.normalize('NFD').replace(/\p{M}/gu, '');
