import { memoizeLines, tokensOf, type Token } from '../text';
import { findUnclaimed } from './claims';
import { findMentions, spanOf, type Mention, type Span } from './mentions';
import { isHeld } from './ownership';
import type { Term } from './term';

interface Names {
  tokens: readonly Token[];
  /** For each token, whether it is denied or only wished for. */
  unclaimed: boolean[];
  named: Mention[];
  /** Only those that the writer claims. */
  mentions: Mention[];
}

/** Where a line names the vocabulary's terms. */
export const namesIn = memoizeLines((text): Names => {
  const tokens = tokensOf(text);
  const unclaimed = findUnclaimed(tokens);
  const named = findMentions(tokens);
  const mentions = named.filter(
    (mention, _, all) =>
      !unclaimed[mention.last] && (mention.term.kind !== 'licence' || isHeld(tokens, mention, all)),
  );
  return { tokens, unclaimed, named, mentions };
});

/** The terms that a text names, each by its longest name, whether or not the writer claims them. */
export function findTerms(text: string): (Span & { term: Term })[] {
  const { tokens, named } = namesIn(text);
  return named
    .filter(({ nested }) => !nested)
    .map((mention) => ({ term: mention.term, ...spanOf(tokens, mention) }));
}
