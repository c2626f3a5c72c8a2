import type { Meanings } from '../../evidence';
import { counted, maxBy } from '../../lists';
import { linesOf, rolesOf, yearsOfWork, type Entry, type Resume } from '../../resume';
import { monthsSince } from '../../scoring';
import { isAcronym, isActionNoun, isPlural, tokensOf } from '../../text';
import { cleanTitle, compareTitles, titleLikeness } from '../../vocabulary';
import { isOrdinaryWord } from '../../vocabulary/wording';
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

/** Each title that a heading such as "Bookkeeper / Office Manager" holds, cased as in a sentence. */
export function titlesOf({ title }: Entry): string[] {
  const shouts = (word: string) =>
    word.length > 4 || (isOrdinaryWord(word) && word.length > 2) || !isAcronym(word);
  const calm = (text: string) =>
    text === text.toUpperCase()
      ? text.replace(/\p{L}+/gu, (word) => (shouts(word) ? capitalized(word.toLowerCase()) : word))
      : text;
  return title
    .split(/\s*[|;]\s*|\s*\/\s+|\s+\/\s*|(?<=\S \S+)\/(?=\S+ \S)/)
    .map((part) => capitalized(calm(cleanTitle(part.replace(/(?<=\S \S+), .*/, '')))))
    .filter(
      (part) => part && (titleLikeness(part) >= LEAST_LIKENESS || part.split(' ').length <= SHORT_TITLE),
    );
}

/** "Business Development" names work, and nobody who does it. */
function asPerson(title: string): string {
  const last = tokensOf(title).at(-1);
  const namesWork =
    last && (isActionNoun(last.key) || isPlural(last)) && titleLikeness(title) < LEAST_LIKENESS;
  return namesWork ? `${title} professional` : title;
}

/** The most years that the person claims outside their jobs. A resume often leaves early jobs out. */
function statedYears(resume: Resume): number {
  const text = linesOf(resume)
    .flatMap(({ line, entry }) => (entry ? [] : line.text))
    .join(' ');
  return Math.max(0, ...[...text.matchAll(/\b(\d\d?)\+? years/gi)].map(([, years]) => Number(years)));
}

export function identityOf(
  resume: Resume,
  wanted: string,
  today: string,
  meanings: Meanings,
): Identity | undefined {
  const held = rolesOf(resume).flatMap((entry) => titlesOf(entry).map((title) => ({ entry, title })));
  const nearest = maxBy(
    held,
    ({ entry, title }) =>
      CLOSENESS[compareTitles(title, wanted)] +
      meanings.similarity(title, wanted) / 2 -
      (LOST_PER_YEAR * (monthsSince(entry, today) ?? 0)) / 12,
  );
  if (!nearest) return undefined;
  const alike = held.filter(
    ({ title }) => title === nearest.title || compareTitles(title, nearest.title) !== 'different',
  );
  const roles = [...new Set(alike.map(({ entry }) => entry))];
  const { years, months, working } = yearsOfWork(roles, today);
  // Titles hide related work, and too few years would sell the person short.
  const isMostOfCareer = months >= MOST_OF_CAREER * yearsOfWork(rolesOf(resume), today).months;
  // Years under other titles of the same trade are not years under this one.
  const isOneTitle = alike.every(
    ({ title }) => title === nearest.title || compareTitles(title, nearest.title) === 'exact',
  );
  const span = `${counted(years, 'year')} ${isOneTitle ? 'of experience' : 'in the field'}`;
  // Nobody is an intern for years on end: such a job was left open by mistake.
  return years >= Math.max(FEWEST_YEARS, statedYears(resume)) &&
    isMostOfCareer &&
    !/\b(?:intern|trainee|student)\b/i.test(nearest.title)
    ? { title: asPerson(nearest.title), years: span, roles, working }
    : { title: asPerson(nearest.title), years: undefined, roles, working: nearest.entry.title };
}
