import { isPastForm, lemmaOf, wordSet, type Stretch, type Token } from '../text';
import { isDoing } from './actions';
import {
  fillsFrom,
  findActionNouns,
  findActions,
  isGeneralVerb,
  stretchesIn,
  widenedSlotOf,
  type Pattern,
  type Slot,
} from './patterns';
import type { ReadLine } from './read-line';

const MOST_WORDS_APART = 10;

/** Words that a description may hold for readability, and that a line may leave out or replace. */
const OPTIONAL = wordSet('a an the of to and with for by from at per about into');

/** "take|check blood pressure" as slots. */
const slotsOf = (part: string): Slot[] =>
  part
    .replaceAll('-', ' ')
    .split(' ')
    .filter((choices) => !choices.split('|').every(OPTIONAL.has))
    .map(widenedSlotOf);

const findAdjacent = (tokens: readonly Token[], slots: Slot[]): Stretch[] =>
  stretchesIn(tokens, (first) => fillsFrom(tokens, first, slots));

/** "Drew blood", "budget tracking", or just the words, as in "silt fence". */
function findInOrder(tokens: readonly Token[], slots: Slot[], description: string): Stretch[] {
  // Whoever "reviewed written reports" wrote none, but the "ground" of "ground fault" is the description's own.
  const isParticiple = (key: string) =>
    isPastForm(key) && lemmaOf(key) !== key && !description.split(/[ |-]/).includes(key);
  const isNoun = (token: Token | undefined) =>
    token && !isGeneralVerb(token.stem) && !/(ed|ing)$/.test(token.key) && !isParticiple(token.key);
  const verbatim = findAdjacent(tokens, slots).filter(({ first }) => isNoun(tokens[first]));
  return [...findActions(tokens, slots), ...findActionNouns(tokens, slots), ...verbatim];
}

/** Whether a part lies within a deed or soon after it, before another sentence or deed starts. */
function belongsTo(tokens: readonly Token[], deed: Stretch, part: Stretch): boolean {
  if (part.first < deed.last) return deed.first < part.first && part.last < deed.last;
  if (part.first === deed.last || part.first - deed.last > MOST_WORDS_APART) return false;
  return tokens.slice(deed.last + 1, part.first + 1).every(({ gap, key }, offset) => {
    const at = deed.last + 1 + offset;
    const isOtherDeed = at < part.first && offset > 1 && isPastForm(key) && isDoing(tokens, at);
    return !/[.;!?|](?!\S)/.test(gap) && !isOtherDeed;
  });
}

/** A deed with its object, and the other parts after it in the same clause. */
function findTogether(tokens: readonly Token[], [deed = [], ...parts]: Slot[][]): Stretch[] {
  const found = parts.map((slots) => [...findActions(tokens, slots), ...findAdjacent(tokens, slots)]);
  // A lone verb has to act on one of the other parts.
  const deeds =
    deed.length > 1
      ? findActions(tokens, deed).map((stretch) => ({ stretch, others: found }))
      : parts.flatMap((object, at) =>
          findActions(tokens, [...deed, ...object]).map((stretch) => ({
            stretch,
            others: found.filter((_, other) => other !== at),
          })),
        );
  return deeds.flatMap(({ stretch, others }) => {
    const taken = others.flatMap((choices) => choices.find((part) => belongsTo(tokens, stretch, part)) ?? []);
    if (taken.length < others.length || new Set(taken.map(({ first }) => first)).size < taken.length)
      return [];
    return [{ first: stretch.first, last: Math.max(stretch.last, ...taken.map(({ last }) => last)) }];
  });
}

/** Whether a description took only the start of a name: a "chart of accounts" is no chart. */
function splitsName({ tokens, named }: ReadLine, stretch: Stretch, slots: Slot[]): boolean {
  const isDescribed = (at: number) => slots.some(({ stems }) => stems.includes(tokens[at]?.stem ?? ''));
  return named.some(
    ({ first, last }) =>
      stretch.first < first &&
      first <= stretch.last &&
      first < last &&
      tokens[first + 1]?.key === 'of' &&
      isDescribed(first) &&
      !isDescribed(last),
  );
}

/** The pattern for one of a term's `shownBy`. */
export function describedBy(description: string): Pattern {
  const parts = description.split(' + ').map(slotsOf);
  const slots = parts.flat();
  return {
    slots,
    how: 'described',
    find: (line) =>
      (parts.length > 1
        ? findTogether(line.tokens, parts)
        : findInOrder(line.tokens, slots, description)
      ).filter((stretch) => !splitsName(line, stretch, slots)),
  };
}
