// Finds the words of a sentence that a figure would measure. There is no grammar here: when unsure, it finds none.
import {
  isCapitalized,
  isFunctionWord,
  isPastForm,
  isPlural,
  isPreposition,
  type Stretch,
  type Token,
  type WordSet,
} from '../text';
import {
  CHANGE_VERBS,
  CLAUSE_OPENERS,
  COUNTED_THINGS,
  HANDLING_VERBS,
  LEADING_VERBS,
  MEASURES,
  TEAMS,
  UNCOUNTED,
  VAGUE_AMOUNTS,
} from './figure-cues';

const LONGEST_DESCRIPTION = 5;

const followsPlainly = (token: Token | undefined) => token !== undefined && /^(?: +|[-/])$/.test(token.gap);
const looksLikeVerb = (token: Token | undefined) => token !== undefined && /..(?:ed|ing)$/.test(token.key);

/** A word such as "several", but not the "multiple" of multiple sclerosis. */
export const isVagueAmount = (tokens: readonly Token[], index: number): boolean =>
  VAGUE_AMOUNTS.has(tokens[index]?.key ?? '') &&
  !/^(?:sclerosis|myeloma|choice|listing)$/.test(tokens[index + 1]?.key ?? '');

/** Verbs stand at the start, or after a comma or a joining word. */
const opensClause = (tokens: readonly Token[], index: number): boolean =>
  index === 0 ||
  /[,;:.&]/.test(tokens[index]?.gap ?? '') ||
  /^(?:and|or|to|that|which|helped|.+[^p]ly)$/.test(tokens[index - 1]?.key ?? '');

/** How many tokens the opening verbs take: two in "Safely drove", three in "Track and maintain". */
function openingLength(tokens: readonly Token[]): number {
  let length = /[^p]ly$/.test(tokens[0]?.key ?? '') ? 2 : 1;
  // "Duties included training new hires": the deed comes third.
  if (/^included?$/.test(tokens[1]?.key ?? '')) length = /ing$/.test(tokens[2]?.key ?? '') ? 3 : 2;
  while (/[,/&]/.test(tokens[length]?.gap ?? '') || tokens[length]?.key === 'and') {
    length += tokens[length]?.key === 'and' ? 2 : 1;
  }
  return length;
}

/** Whether the words for what changed stop before this one, which opens a clause or another deed. */
function endsChange(tokens: readonly Token[], index: number): boolean {
  const [word, next] = [tokens[index], tokens[index + 1]];
  const key = word?.key ?? '';
  if (key === 'and') return looksLikeVerb(next) || Boolean(CHANGE_VERBS.plainForm(next?.stem ?? ''));
  return CLAUSE_OPENERS.has(key) || (isCapitalized(word) && isPastForm(key));
}

/** A verb of change, such as "reduced", and the words for what changed. */
export function findChange(tokens: readonly Token[]): (Stretch & { verb: string }) | undefined {
  for (const [index, { stem, key }] of tokens.entries()) {
    const verb = CHANGE_VERBS.plainForm(stem);
    if (!verb || !opensClause(tokens, index) || /(?:ment|ion|th)$/.test(key)) continue;
    let last = index;
    for (let next = tokens[last + 1]; next && followsPlainly(next); next = tokens[last + 1]) {
      if (endsChange(tokens, last + 1)) break;
      last += 1;
    }
    // Lifting boxes and cutting hair change no measure.
    const isHandwork =
      /^(?:cut|trim|lift)$/.test(verb) &&
      !tokens.slice(index, last + 1).some((word) => MEASURES.has(word.key));
    if (last > index && !isHandwork && !isPreposition(tokens[index + 1]?.key ?? ''))
      return { verb, first: index + 1, last };
  }
  return undefined;
}

/** A noun with the words that describe it ("new vendor accounts"), if it is clear where they start. */
export function phraseEndingAt(tokens: readonly Token[], last: number): Stretch | undefined {
  const opening = openingLength(tokens);
  for (let first = last; first >= Math.max(opening, last - LONGEST_DESCRIPTION); first -= 1) {
    const [word, opener] = [tokens[first - 1], tokens[first]];
    if (!word || !opener) return undefined;
    if (/^[-/]$/.test(opener.gap)) continue;
    const followsVerb =
      first === opening ||
      ((looksLikeVerb(word) || HANDLING_VERBS.plainForm(word.stem)) &&
        (opensClause(tokens, first - 1) || tokens[first - 2]?.key === 'in'));
    if ((followsVerb && word.key !== 'helped') || isVagueAmount(tokens, first - 1)) return { first, last };
    // "To bill customers" and "to new customers" look alike, as do "and file motions" and "and court motions".
    if (opensClause(tokens, first)) return first === last ? { first, last } : undefined;
    if (isFunctionWord(word.key)) return /^an?$/.test(word.key) ? undefined : { first, last };
  }
  return undefined;
}

/** How people remember the count of a noun: " on a typical shift". */
export const periodOf = ({ key }: Token): string | undefined =>
  COUNTED_THINGS.find(([, nouns]) => nouns.has(key))?.[0];

/** The position of the plural that the person most likely has a count of; -1 for none. */
export function findCountable(tokens: readonly Token[]): number {
  const opening = openingLength(tokens);
  const isCountable = (token: Token, index: number) =>
    index >= opening && isPlural(token) && !UNCOUNTED.has(token.key) && !isFunctionWord(token.key);
  const known = tokens.findIndex((token, index) => isCountable(token, index) && periodOf(token));
  if (known >= 0) return known;
  // Any other plural must be what the opening verb acts on, and no name such as Kubernetes.
  return tokens.findIndex(
    (token, index) =>
      isCountable(token, index) && !isCapitalized(token) && phraseEndingAt(tokens, index)?.first === opening,
  );
}

/** The position of one of these nouns where it ends its phrase ("the team", not "team meetings"); -1 for none. */
export const findNoun = (tokens: readonly Token[], nouns: WordSet): number =>
  tokens.findIndex(({ key }, index) => {
    const next = tokens[index + 1];
    return index > 0 && nouns.has(key) && (!next || !followsPlainly(next) || isFunctionWord(next.key));
  });

/** As `findNoun`, for a team that the person led or was part of, and not one that they only dealt with. */
export function findTeam(tokens: readonly Token[]): number {
  const index = findNoun(tokens, TEAMS);
  const team = tokens[index];
  if (!team || isPlural(team)) return -1;
  const isLed = tokens.some(
    ({ stem }, at) => at < index && opensClause(tokens, at) && LEADING_VERBS.plainForm(stem),
  );
  return isLed || tokens[index - 1]?.key === 'a' ? index : -1;
}
