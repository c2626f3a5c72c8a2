import { isGerund, isJoined } from '../../text';
import { isContent, type Word } from '../../vocabulary/wording';
import { quote, unplaced } from '../findings';
import { isAdverb, isHead, isMeasuring, isPeriod, keysOf, type Claim, type Reading } from '../reading';
import type { Comparison } from '../support';
import type { Rule } from './rule';

/** Words that praise, pad or count loosely, and so single nothing out. */
const narrowsNothing =
  keysOf(`various varied different diverse several multiple many numerous countless one wide broad range
  excellent exceptional outstanding great good strong superior superb solid top quality high best effective efficient successful
  friendly courteous professional positive helpful proper appropriate accurate thorough careful detailed comprehensive extensive
  complex key important critical significant valuable innovative creative dynamic robust busy big large huge major
  new existing current actual overall general regular routine usual normal typical everyday necessary needed required
  relevant related assigned given specific particular respective individual possible own whole entire total incoming
  modern fun engaging day phone job work company based there down back`);

function mayNarrow(word: Word, line: Reading): boolean {
  const next = line.words[word.index + 1];
  if (word.verb || !isContent(word) || !isJoined(next) || isHead(word, line.words)) return false;
  const isAmount = /^\d/.test(word.key) || isMeasuring(word, line) || isMeasuring(next, line);
  // In "time planning drills", a phrase of its own begins.
  return !(isAmount || narrowsNothing(word) || isAdverb(word) || isGerund(next.key));
}

/** "Staff" in "staff refunds", where the rewrite says "refunds" and puts nothing in its place. */
function isDroppedModifier(word: Word, { before, said, written, sourcesOf, kept }: Comparison): boolean {
  const [noun, next] = [said[word.index + 1], said[word.index + 2]];
  if (kept.has(word) || !noun || !mayNarrow(word, before)) return false;
  const keepsPhrase = isHead(noun, said) || (!!next && kept.has(next));
  const survivor = written.find((other) => other.key === noun.key && sourcesOf(other).includes(noun));
  if (!keepsPhrase || !survivor) return false;
  // A new word in its place is judged as one: "Excel model" for "spreadsheet model".
  const previous = written[survivor.index - 1];
  return !previous || !isContent(previous) || !!previous.verb || sourcesOf(previous).length > 0;
}

const TELLS_WHERE = /^(?:in|at|on|for|among|within)$/;

/** "Staging" in "cut latency 30% in staging": a percentage holds only where it was measured. */
function droppedSetting({ before, after, said, kept }: Comparison): Word | undefined {
  const isKeptShare = ({ figure }: Claim) =>
    figure.unit === 'percent' && after.claims.some((claim) => claim.figure.value === figure.value);
  return before.claims.filter(isKeptShare).flatMap(({ last }) => {
    const setting = said
      .slice(last.index + 1)
      .filter((word) => word.clause === last.clause && isContent(word) && TELLS_WHERE.test(word.preposition));
    const tellsWhen = setting.some((word) => isPeriod(word) || /^\d/.test(word.key));
    return tellsWhen || setting.some((word) => kept.has(word)) ? [] : setting;
  })[0];
}

/** Whatever narrows a claim must stay with it, unless it is known to be padding. */
export const checkNarrowing: Rule = (comparison) => {
  const lost =
    comparison.said.find((word) => isDroppedModifier(word, comparison)) ?? droppedSetting(comparison);
  if (!lost) return [];
  const quoted = quote(comparison.before, lost);
  return [unplaced('scope', `It leaves out ${quoted}, so it claims more than the original line.`)];
};
