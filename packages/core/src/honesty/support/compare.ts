import { lazy } from '../../text';
import { isContent, type Word } from '../../vocabulary/wording';
import { repairMisdecoded } from '../../text';
import { readSentence } from '../reading';
import type { Link, Linked, Support } from './links';
import { sharedTerms } from './terms';
import { mendedTypos } from './typos';
import { compounds, otherWords, sameWords, sharedRates, vaguerNouns } from './words';

/** A line, its rewrite, and for each word of the rewrite the words of the line that support it. */
export interface Comparison extends Linked {
  /** Whether a word of the rewrite has sources, and all of them pass a test. */
  comesOnlyFrom(word: Word, test: (source: Word) => boolean): boolean;
  /** Whether a word of the rewrite names a term that the line shows. This is costly, so ask it last. */
  isInTerm(word: Word): boolean;
}

/** A word that stands more often than this in one line is noise, and would make the check slow. */
const MOST_SOURCES = 8;
const NONE: Word[] = [];

export function compare(line: string, rewrite: string): Comparison {
  const [before, after] = [readSentence(repairMisdecoded(line)), readSentence(rewrite)];
  const sourcesByIndex = after.words.map(() => NONE);
  const sourcesOf = (word: Word) => sourcesByIndex[word.index] ?? NONE;
  const termLinks = lazy((): Link[] => sharedTerms(comparison));
  const comparison: Comparison = {
    before,
    after,
    said: before.words,
    written: after.words,
    kept: new Set(),
    sourcesOf,
    comesOnlyFrom: (word, test) => sourcesOf(word).length > 0 && sourcesOf(word).every(test),
    isInTerm: (word) => termLinks().some(({ words }) => words.includes(word)),
  };

  function link(word: Word, sources: Word[]): void {
    const known = sourcesOf(word);
    const all = known.length ? [...new Set([...known, ...sources])] : sources;
    sourcesByIndex[word.index] = all.length > MOST_SOURCES ? all.slice(0, MOST_SOURCES) : all;
    for (const source of sourcesOf(word)) comparison.kept.add(source);
  }

  const terms: Support = (open) => (open.some(isContent) ? termLinks() : []);
  // Surest first. A word keeps the first support that it finds, so most rewrites never reach the costly kinds.
  const tiers = [[sameWords], [compounds, sharedRates], [otherWords], [terms], [mendedTypos, vaguerNouns]];
  for (const tier of tiers) {
    const open = after.words.filter((word) => !sourcesOf(word).length);
    if (!open.length) break;
    for (const { words, sources } of tier.flatMap((support) => support(open, comparison)))
      for (const word of words) if (open.includes(word)) link(word, sources);
  }
  return comparison;
}
