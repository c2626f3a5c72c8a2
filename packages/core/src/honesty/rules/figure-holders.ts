import { isDeterminer, isPossessive } from '../../text';
import { isContent, type Word } from '../../vocabulary/wording';
import { finding, quote } from '../findings';
import { isAny, isHead, isSetting, wordsAfter, wordsBefore, type Claim, type Reading } from '../reading';
import type { Comparison } from '../support';
import type { Rule } from './rule';

/** How many words away from its figure a holder may stand. */
const REACH = { described: 3, linked: 5, inRewrite: 6 };

const isWorkplace = (word: Word | undefined): boolean => !!word?.preposition && isSetting(word);
const isInFigure = (word: Word, { claims }: Reading): boolean =>
  claims.some(({ words }) => words.includes(word));

/** The hotel in "at a 200-room hotel". */
function describedHolder({ first, last }: Claim, { words }: Reading): Word | undefined {
  if (!isAny(words[first.index - 1], 'a', 'an')) return undefined;
  const head = wordsAfter(last, words, REACH.described).find((word) => isHead(word, words));
  return isWorkplace(head) ? head : undefined;
}

/** The firm in "at a firm with 500 staff", and the 4 in "4 of the team's 60". */
function linkedHolder({ first }: Claim, line: Reading): Word | undefined {
  const { words } = line;
  const link = wordsBefore(first, words, REACH.linked).findLast((word) =>
    isAny(word, 'of', 'with', 'that', 'which', 'serving', 'employing', 'worth'),
  );
  if (!link) return undefined;
  const holder = words[link.index - (isAny(words[link.index - 1], 'out') ? 2 : 1)];
  const between = words.slice(link.index + 1, first.index);
  if (!holder || [link, ...between, first].some(({ gap, main }) => main || /[,;]/.test(gap)))
    return undefined;
  const holds = isInFigure(holder, line)
    ? link.key === 'of' && between.every((word) => isDeterminer(word) || isPossessive(word))
    : isWorkplace(holder) && between.filter(isContent).length < 2;
  return holds ? holder : undefined;
}

function staysWith(
  holder: Word,
  { first }: Claim,
  { before, after, written, sourcesOf }: Comparison,
): boolean {
  if (isInFigure(holder, before)) return after.claims.length > 1;
  // The holder comes first, except in "a 200-room hotel".
  const describes =
    isAny(written[first.index - 1], 'a', 'an', 'the', 'our') || written[first.index + 1]?.gap === '-';
  const near = written.slice(
    Math.max(0, first.index - REACH.inRewrite),
    first.index + (describes ? REACH.inRewrite : 0),
  );
  return near.some((word) => sourcesOf(word).includes(holder));
}

/** A figure that measures something other than the writer's own work must stay with what it measures. */
export const checkFigureHolders: Rule = (comparison) => {
  const { before, after } = comparison;
  return after.claims.flatMap((claim) => {
    const holders = before.claims
      .filter(({ figure }) => figure.value === claim.figure.value)
      .map((original) => describedHolder(original, before) ?? linkedHolder(original, before));
    const [holder] = holders;
    if (!holder || holders.some((each) => !each || staysWith(each, claim, comparison))) return [];
    const why = `${quote(after, claim.figure)} goes with ${quote(before, holder)} in the original line.`;
    return [finding('figure', claim.figure, why)];
  });
};
