import { followsBreak, type Word } from '../../text';
import type { Span } from '../../vocabulary';
import { runsOf, spanOver } from '../line';
import { compare, isContent, isJoiner, type Comparison } from './compare';
import { droppedWords, sparedWords } from './dropped';
import { movedLinks } from './moved';
import { rearrangementsOf } from './rearranged';

export interface Differences {
  added: Span[];
  dropped: string[];
}

/** A confirmed wording in brackets, or just before them, only gives a second name: "charts (EMR)". */
const asidesOf = ({ rewrite: { text }, confirmed, linkOf }: Comparison): Word[] =>
  confirmed
    .filter((words) => {
      const { start, end } = spanOver(words);
      return text[start - 1] === '(' ? text[end] === ')' : text.startsWith(' (', end);
    })
    .flat()
    .filter((word) => !linkOf.has(word));

/** A run of words as a reader would quote it: "for staff", "under $50", "walk-in". */
function phraseOf(run: Word[], { source: { words, amounts, text }, linkOf }: Comparison): string {
  let [from, to] = [run[0]?.index ?? 0, run.at(-1)?.index ?? 0];
  const isGone = (word: Word | undefined): word is Word => !!word && !linkOf.has(word);
  while (isGone(words[to + 1]) && words[to + 1]?.gap === '-') to += 1;
  const next = words[to + 1];
  const endsPhrase = !next || followsBreak(next) || !isContent(next);
  const lead = words[from - (words[from - 1]?.part === 'determiner' ? 2 : 1)];
  if (endsPhrase && isGone(lead) && lead.part === 'preposition') from = lead.index;
  const span = spanOver(words.slice(from, to + 1));
  const spans = [span, ...amounts.filter(({ start, end }) => start < span.end && span.start < end)];
  return text.slice(Math.min(...spans.map(({ start }) => start)), Math.max(...spans.map(({ end }) => end)));
}

/** Whether new words stand where the run did, as in "busted" and "damaged". The user is shown those instead. */
function isReplaced(run: Word[], added: Set<Word>, { source, rewrite, linkOf }: Comparison): boolean {
  if (source.limits.some(({ words }) => words.some((word) => run.includes(word)))) return false;
  const isTelling = (word: Word) => !isJoiner(word);
  const [from, to] = [run[0]?.index ?? 0, (run.at(-1)?.index ?? 0) + 1];
  const before = source.words.slice(Math.max(0, from - 3), from).findLast(isTelling);
  const after = source.words.slice(to, to + 3).find(isTelling);
  const [left, right] = [
    before && linkOf.get(before)?.written.at(-1),
    after && linkOf.get(after)?.written[0],
  ];
  const neighbours = [
    left && rewrite.words.slice(left.index + 1, left.index + 4).find(isTelling),
    right && rewrite.words.slice(Math.max(0, right.index - 3), right.index).findLast(isTelling),
  ];
  return neighbours.some((word) => word && added.has(word)) || (added.size > 0 && !run.some(isContent));
}

/** Whether the rewrite is the whole of its one source, in an order that says the same. */
const isRearranged = ({ source, rewrite, confirmed }: Comparison): boolean =>
  !source.text.trim().includes('\n') &&
  rearrangementsOf(source.text.trim(), rewrite.text).some(([order, after]) => {
    const wordings = confirmed.map((words) => rewrite.text.slice(words[0]?.start, words.at(-1)?.end));
    const other = compare({ sources: [order], after, confirmed: wordings });
    return movedLinks(other, sparedIn(other)).length === 0;
  });

const sparedIn = (comparison: Comparison) => new Set([...sparedWords(comparison), ...asidesOf(comparison)]);

/** What keeps a rewrite from provably saying what its sources say. Undefined where nothing does. */
export function differencesIn(comparison: Comparison): Differences | undefined {
  const { source, rewrite, linkOf, links } = comparison;
  const spared = sparedIn(comparison);
  const added = rewrite.words.filter((word) => !linkOf.has(word) && !spared.has(word) && !isJoiner(word));
  const last = rewrite.words.at(-1);
  if (last && isJoiner(last) && !linkOf.has(last) && !source.text.includes(`${last.text}.`)) added.push(last);
  const dropped = droppedWords(comparison, spared);
  // Beside new words nearly everything has moved, so moves are marked only where they are all that changed.
  const marked =
    added.length || dropped.length ? added : movedLinks(comparison, spared).flatMap(({ written }) => written);
  const keepsWords = links.length > 0 && !added.length && !dropped.length;
  if (keepsWords && (!marked.length || isRearranged(comparison))) return undefined;
  const isAdded = new Set(added);
  return {
    added: runsOf(marked, rewrite, isJoiner).map(spanOver),
    dropped: runsOf(dropped, source, isJoiner)
      .filter((run) => !isReplaced(run, isAdded, comparison))
      .map((run) => phraseOf(run, comparison)),
  };
}
