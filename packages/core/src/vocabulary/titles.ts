import { stemOf, tokenize, wordSet } from '../text';
import {
  isListedRole,
  isVagueRole,
  leadOf,
  readTitle,
  soundsLikeRole,
  titleParts,
  type Role,
  type TitleReading,
} from './read-title';
import type { TitleFamily } from './title-families';
import { FILLERS, GENERAL_ROLES, LEVELS, roleGroups } from './title-words';

export { cleanTitle } from './title-noise';

export type TitleMatch = 'exact' | 'family' | 'different';

const ORGANIZATION_ENDS =
  wordSet(`inc llc llp ltd limited plc gmbh corp corporation co company group university
  college institute academy hospital foundation association`);
const MOST_TITLE_WORDS = 12;

const sameWords = (a: string[], b: string[]) => a.length === b.length && a.every((word) => b.includes(word));

function isExact(a: TitleReading, b: TitleReading): boolean {
  const nouns = ({ roles }: TitleReading) => roles.map(({ noun }) => noun);
  // Joining the words equates "Book Keeper" with "Bookkeeper"; the nouns keep "Manager Assistant" from "Assistant Manager".
  return (
    a.words.join('') === b.words.join('') ||
    (sameWords(a.words, b.words) && nouns(a).some((noun) => nouns(b).includes(noun)))
  );
}

const groupOf = (noun: string) =>
  GENERAL_ROLES.has(noun) ? 'general' : (roleGroups().get(noun)?.[0] ?? noun);

/** The rule for titles that no family lists: the same sort of role, in the same sort of work. */
function areAlike(a: Role, b: Role): boolean {
  if (groupOf(a.noun) !== groupOf(b.noun)) return false;
  if (a.noun === b.noun && (!isVagueRole(a.noun) || sameWords(a.kind, b.kind))) return true;
  const [workA = [], workB = []] = [a, b].map(({ kind }) =>
    kind.filter((word) => !FILLERS.has(word)).map((word) => stemOf(word)),
  );
  const [fewer, more] = workA.length <= workB.length ? [workA, workB] : [workB, workA];
  return (
    fewer.length > 0 &&
    fewer.every((word) => more.includes(word)) &&
    (fewer.at(-1) === more.at(-1) || fewer.length > 1)
  );
}

function isSameFamily(a: TitleReading, b: TitleReading): boolean {
  const rootOf = ({ name, within }: TitleFamily) => within ?? name;
  if (a.families.length > 0 && b.families.length > 0) {
    return a.families.some((family) => b.families.some((other) => rootOf(other) === rootOf(family)));
  }
  if (a.roles.length > 0 && b.roles.length > 0) {
    return a.roles.some((role) => b.roles.some((other) => areAlike(role, other)));
  }
  const [workA = [], workB = []] = [a, b].map(({ words }) => words.filter((word) => !LEVELS.has(word)));
  return workA.length > 0 && sameWords(workA, workB);
}

/** Titles are exact if they agree once case, abbreviations, word order and posting noise are set aside. */
export function compareTitles(first: string, second: string): TitleMatch {
  const [a, b] = [readTitle(first), readTitle(second)];
  if (a.words.length === 0 || b.words.length === 0) return 'different';
  if (isExact(a, b)) return 'exact';
  return isSameFamily(a, b) ? 'family' : 'different';
}

export const titleFamilyOf = (title: string): TitleFamily | undefined => readTitle(title).families[0];

/** Firms are plural, as in Summit Partners or Reed Builders, and a person is not. */
const namesFirm = (text: string, role: string): boolean =>
  tokenize(text).some((token) => token.key === role && token.text.toLowerCase() === `${role}s`);

function likenessOf(part: string[], text: string): number {
  const lead = leadOf(part);
  const last = lead.findLast((word) => isListedRole(word) || !LEVELS.has(word)) ?? '';
  if (ORGANIZATION_ENDS.has(last)) return 0;
  if (isListedRole(last)) return namesFirm(text, last) ? 0 : titleFamilyOf(text) ? 1 : 0.8;
  if (lead.some(isListedRole)) return 0.5;
  return soundsLikeRole(last) ? 0.3 : 0;
}

/** How much a piece of text reads as a job title, from 0 to 1, rather than as an employer, a place or a sentence. */
export function titleLikeness(text: string): number {
  if (text.split(/\s+/, MOST_TITLE_WORDS + 1).length > MOST_TITLE_WORDS) return 0;
  return Math.max(0, ...titleParts(text).map((part) => likenessOf(part, text)));
}
