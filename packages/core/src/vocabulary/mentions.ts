import { findPhrases, textOfTokens, type Found, type Phrase, type Stretch, type Token } from '../text';
import { areLookAlikes, broaderTerms } from './relations';
import { meansName } from './senses';
import { likelyNames, namesOpeningWith, type Name } from './term';

/** A place where a text names a term. */
export interface Mention extends Pick<Name, 'term' | 'wording'>, Phrase {
  /** Part of a longer name: "payroll" in "payroll processing". */
  nested: boolean;
  /** The words are there but prove nothing more, as with an acronym whose meaning nothing nearby settles. */
  unsure: boolean;
}

/** The halves of a slash pair overlap, but neither is part of the other. */
const contains = (outer: Phrase, inner: Phrase): boolean =>
  outer.first <= inner.first &&
  inner.last <= outer.last &&
  outer.key !== inner.key &&
  outer.key.includes(inner.key);

/** "Java" in "Java Script" and "C" in "Objective-C" are no mentions; "SQL" in "SQL Server" is one. */
function isHiddenBy(outer: Name, inner: Name): boolean {
  if (outer.term === inner.term || broaderTerms(outer.term).includes(inner.term)) return false;
  return (
    areLookAlikes(outer.term, inner.term) ||
    inner.wording.length <= 2 ||
    Boolean(inner.term.everyday?.includes(inner.wording))
  );
}

/** How many names on either side can settle what an acronym means. */
const CONTEXT = 30;

/** Of the terms that share a name, the one whose field of work the names around it are in. */
function senseOf(tokens: readonly Token[], place: Found<Name>, around: Found<Name>[]) {
  if (place.entries.length === 1) return { name: place.entries[0], unsure: false };
  const senses = likelyNames(place.entries, textOfTokens(tokens.slice(place.first, place.last + 1)));
  const isNear = ({ term }: Name) =>
    around.some(({ entries }) => entries.length === 1 && entries[0]?.term.field === term.field);
  const fitting = senses.length === 1 ? senses : senses.filter(isNear);
  return { name: fitting[0] ?? senses[0], unsure: fitting.length !== 1 };
}

/** Every name in the tokens, in order. */
export function findMentions(tokens: readonly Token[]): Mention[] {
  const places: Found<Name>[] = [];
  for (const place of findPhrases(tokens, namesOpeningWith)) {
    place.entries = place.entries.filter((name) => meansName(tokens, place, name));
    if (place.entries.length) places.push(place);
  }
  const mentions: Mention[] = [];
  places.forEach((place, at) => {
    const around = places.length > CONTEXT ? places.slice(Math.max(0, at - CONTEXT), at + CONTEXT) : places;
    const { name, unsure } = senseOf(tokens, place, around);
    const outers = around.filter((other) => contains(other, place));
    if (!name || outers.some(({ entries }) => entries.some((outer) => isHiddenBy(outer, name)))) return;
    const { key, first, last } = place;
    mentions.push({
      term: name.term,
      wording: name.wording,
      key,
      first,
      last,
      nested: outers.length > 0,
      unsure,
    });
  });
  return mentions;
}

export interface Span {
  start: number;
  end: number;
}

export const spanOf = (tokens: readonly Token[], { first, last }: Stretch): Span => ({
  start: tokens[first]?.start ?? 0,
  end: tokens[last]?.end ?? 0,
});
