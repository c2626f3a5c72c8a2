import { memoizeLines, tokensOf, type Stretch, type Token } from '../text';
import { findUnclaimed } from './claims';
import { findMentions, spanOf, type Mention, type Span } from './mentions';
import { isHeld } from './ownership';
import type { Term } from './term';

/** The ways in which a line can show a term, surest first. */
export const HOWS = ['literal', 'otherName', 'narrower', 'wordForm', 'described'] as const;

export interface Showing extends Span {
  how: (typeof HOWS)[number];
}

export interface ReadLine {
  tokens: readonly Token[];
  stems: Set<string>;
  unclaimed: boolean[];
  named: Mention[];
  /** Only those that the writer claims. */
  mentions: Mention[];
}

/** A word's key or stem, or a term that a line names. */
export type Cue = string | Term;

/** One way in which a line can show a wording. */
export interface Way {
  /** Only a line that holds one of these can. Without them, any line might. */
  cues?: readonly Cue[];
  find(line: ReadLine): Showing | undefined;
}

export const readLine = memoizeLines((text): ReadLine => {
  const tokens = tokensOf(text);
  const unclaimed = findUnclaimed(tokens);
  const named = findMentions(tokens);
  const mentions = named.filter(
    (mention, _, all) =>
      !unclaimed[mention.last] && (mention.term.kind !== 'licence' || isHeld(tokens, mention, all)),
  );
  const stems = new Set<string>();
  for (const { stem } of tokens) stems.add(stem);
  return { tokens, stems, unclaimed, named, mentions };
});

/** The terms that a text names, each by its longest name, whether or not the writer claims them. */
export function findTerms(text: string): (Span & { term: Term })[] {
  const { tokens, named } = readLine(text);
  return named
    .filter(({ nested }) => !nested)
    .map((mention) => ({ term: mention.term, ...spanOf(tokens, mention) }));
}

/** The first of the stretches that the line neither denies nor only wishes for. */
export function firstClaimed(line: ReadLine, stretches: Stretch[], how: Showing['how']): Showing | undefined {
  const stretch = stretches.find(({ first, last }) => !line.unclaimed[first] && !line.unclaimed[last]);
  return stretch && { how, ...spanOf(line.tokens, stretch) };
}

export function firstShowing(line: ReadLine, ways: readonly Way[]): Showing | undefined {
  for (const { find } of ways) {
    const showing = find(line);
    if (showing) return showing;
  }
  return undefined;
}
