import { counted, maxBy } from '../../lists';
import { isPartialWork } from '../../requirements';
import { linesOf, rolesOf, yearsOfWork, type Entry, type Resume } from '../../resume';
import { monthsSince } from '../../scoring';
import { isAcronym, isActionNoun, isPlural, tokensOf, wordKeysOf } from '../../text';
import { cleanTitle, compareTitles, LEVELS, titleLikeness } from '../../vocabulary';
import { isOrdinaryWord } from '../../vocabulary/wording';
import type { Background } from '../tailoring-types';
import { capitalized } from '../wording/sentence-edits';

/** What the person truly is, in the words nearest the posting's. */
export interface Identity {
  title: string;
  /** "9 years in the field", where the dates give two or more. */
  years: string | undefined;
  /** The jobs that those years were worked in. */
  roles: Entry[];
  /** The titles and dates behind it. */
  working: string;
}

const CLOSENESS = { exact: 1, family: 0.7, different: 0 };
const LOST_PER_YEAR = 0.05;
const FEWEST_YEARS = 2;
const MOST_OF_CAREER = 0.7;
const LEAST_LIKENESS = 0.3;
/** Anything longer that does not look like a title is more likely a misread line. */
const SHORT_TITLE = 3;

/** "Cashier" does, and "Loss Prevention" or the name of a project does not. */
export const namesPerson = (title: string): boolean => titleLikeness(title) >= LEAST_LIKENESS;

/** Each title that a heading such as "Bookkeeper / Office Manager" holds, cased as in a sentence. */
export function titlesOf({ title }: Entry): string[] {
  const shouts = (word: string) =>
    word.length > 4 || (isOrdinaryWord(word) && word.length > 2) || !isAcronym(word);
  const calm = (text: string) =>
    text === text.toUpperCase()
      ? text
          .replace(/\p{L}+/gu, (word) => (shouts(word) ? capitalized(word.toLowerCase()) : word))
          .replace(/ (?:of|and|for|to|in) /gi, (link) => link.toLowerCase())
      : text;
  return title
    .split(/\s*[|;]\s*|\s*\/\s+|\s+\/\s*|(?<=\S \S+)\/(?=\S+ \S)/)
    .map((part) => capitalized(calm(cleanTitle(part.replace(/(?<=\S \S+), .*/, '')))))
    .filter((part) => part && (namesPerson(part) || part.split(' ').length <= SHORT_TITLE));
}

/** "Business Development" names work, and nobody who does it. */
function asPerson(title: string): string {
  const last = tokensOf(title).at(-1);
  const namesWork = last && (isActionNoun(last.key) || isPlural(last)) && !namesPerson(title);
  return namesWork ? `${title} professional` : title;
}

/**
 * Whether one title is the other at some rank or in some specialty: a Staff Accountant and an Accountant. A family
 * of titles is too wide to count years by, since it joins a Store Sales Manager to a Sales Executive.
 */
function isSameWork(one: string, other: string): boolean {
  const match = one === other ? 'exact' : compareTitles(one, other);
  if (match !== 'family') return match === 'exact';
  const workOf = (title: string) =>
    ` ${wordKeysOf(title)
      .filter((key) => !LEVELS.has(key))
      .join(' ')}`;
  return workOf(one).endsWith(workOf(other)) || workOf(other).endsWith(workOf(one));
}

/** The most years that the person claims outside their jobs. A resume often leaves early jobs out. */
function statedYears(resume: Resume): number {
  const text = linesOf(resume)
    .flatMap(({ line, entry }) => (entry ? [] : line.text))
    .join(' ');
  return Math.max(0, ...[...text.matchAll(/\b(\d\d?)\+? years/gi)].map(([, years]) => Number(years)));
}

export function identityOf({ resume, target, today, meanings }: Background): Identity | undefined {
  const held = rolesOf(resume).flatMap((entry) => titlesOf(entry).map((title) => ({ entry, title })));
  const nearest = maxBy(
    held,
    ({ entry, title }) =>
      CLOSENESS[compareTitles(title, target.title)] +
      meanings.similarity(title, target.title) / 2 -
      (LOST_PER_YEAR * (monthsSince(entry, today) ?? 0)) / 12,
  );
  if (!nearest) return undefined;
  const alike = held.filter(({ entry, title }) => !isPartialWork(entry) && isSameWork(title, nearest.title));
  const roles = [...new Set(alike.map(({ entry }) => entry))];
  const { years, months, working } = yearsOfWork(roles, today);
  // Titles hide related work, and too few years would sell the person short.
  const isMostOfCareer = months >= MOST_OF_CAREER * yearsOfWork(rolesOf(resume), today).months;
  // Years under other titles of the same trade are not years under this one.
  const isOneTitle = alike.every(
    ({ title }) => title === nearest.title || compareTitles(title, nearest.title) === 'exact',
  );
  const span = `${counted(years, 'year')} ${isOneTitle ? 'of experience' : 'in the field'}`;
  return years >= Math.max(FEWEST_YEARS, statedYears(resume)) && isMostOfCareer
    ? { title: asPerson(nearest.title), years: span, roles, working }
    : { title: asPerson(nearest.title), years: undefined, roles, working: nearest.entry.title };
}
