import { addTo } from '../lists';
import { keyOf, lazy } from '../text';
import business from './titles/business.json';
import care from './titles/care.json';
import creative from './titles/creative.json';
import publicService from './titles/public-service.json';
import service from './titles/service.json';
import technology from './titles/technology.json';
import trades from './titles/trades.json';

/** Titles that a recruiter takes for the same occupation, at any level. */
export interface TitleFamily {
  /** Its usual title, which is also one of its titles. */
  name: string;
  /** The family that this is a specialty of. Titles are compared by that one, and get this one's terms. */
  within?: string;
  /** Abbreviations spelled out, the role last. A bar parts the choices for one word: "tax|audit accountant". */
  titles?: string[];
  /** Kinds of work that name this family before any general role: "payroll" for Payroll Clerk and Head of Payroll. */
  fields?: string[];
  /** What postings for it usually ask for, by their names in the vocabulary. */
  terms: string[];
}

export interface TitlePattern {
  family: TitleFamily;
  /** The choices for each word before the last. */
  before: string[][];
}

export const allTitleFamilies = (): TitleFamily[] =>
  [business, care, creative, publicService, service, technology, trades].flat();

function indexByLastWord(phrasesOf: (family: TitleFamily) => string[]): Map<string, TitlePattern[]> {
  const index = new Map<string, TitlePattern[]>();
  for (const family of allTitleFamilies()) {
    for (const phrase of phrasesOf(family)) {
      const before = phrase.split(' ').map((choices) => choices.split('|').map(keyOf));
      for (const last of before.pop() ?? []) addTo(index, last, { family, before });
    }
  }
  return index;
}

export const titlesByRole = lazy(() => indexByLastWord(({ name, titles = [] }) => [name, ...titles]));
export const fieldsByLastWord = lazy(() => indexByLastWord(({ fields = [] }) => fields));

const familyWords = lazy(
  () =>
    new Set(
      [...titlesByRole(), ...fieldsByLastWord()].flatMap(([last, patterns]) => [
        last,
        ...patterns.flatMap(({ before }) => before.flat()),
      ]),
    ),
);

export const isFamilyWord = (key: string): boolean => familyWords().has(key);
