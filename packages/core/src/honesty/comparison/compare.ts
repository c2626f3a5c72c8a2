import { addTo, maxBy } from '../../lists';
import { isFunctionWord, isPlural, lemmaOf, repairMisdecoded, wordSet, type Word } from '../../text';
import { lineOf, phraseFinder, type Line } from '../line';
import { withNamesForPlaceholders } from '../placeholders';
import type { Rewrite } from '../verdict';
import { sharedTerms, spellingsIn, type Spelling } from './spellings';

/** Words of the rewrite, and the words of the source that say the same. */
export interface Link {
  written: Word[];
  said: Word[];
}

export interface Comparison {
  /** All the sources, as one text. */
  source: Line;
  rewrite: Line;
  /** In the order of the rewrite. */
  links: Link[];
  /** The link of each word of either text that has one. */
  linkOf: Map<Word, Link>;
  /** The words of the rewrite that spell a confirmed wording. */
  confirmed: Word[][];
  /** Which of the sources a word of theirs is in. */
  placeOf(word: Word): number;
  /** Whether the other text has a word in any form. This excuses a word, and proves nothing. */
  hasKin(word: Word): boolean;
}

const JOINERS = wordSet(
  `a an the i i'm i’m i've i’ve my we our their its his her and then am is are was were be been being`,
);
const PREPOSITIONS = wordSet(
  'of in on at to for from by with into onto as via about across through during within between',
);

/** Articles, "and" and plain prepositions say nothing alone. They are compared by what they join. */
export const isJoiner = (word: Word): boolean =>
  JOINERS.has(word.lower) ||
  (PREPOSITIONS.has(word.lower) && (word.part !== 'particle' || word.key === 'to'));

export const isContent = (word: Word): boolean => !isFunctionWord(word.lower);

/** A word that stands more often than this is looked for no further, which keeps the time in step with the text. */
const MOST_CANDIDATES = 12;
const LOOK_AHEAD = 3;

/** "A store" is neither "stores" nor "the store". */
function isWidened(said: Word, written: Word, { source, rewrite }: Comparison): boolean {
  const [own, now] = [source.nounPhraseOf(said), rewrite.nounPhraseOf(written)];
  if (own?.head !== said || !/^(an?|one|1|my|the)$/.test(own.words[0]?.lower ?? '')) return false;
  const isSingledOut = own.words[0]?.key === 'a' && now?.words[0]?.key === 'the';
  return isSingledOut || (isPlural(written) && !isPlural(said));
}

/** Higher for the likelier of two links: a longer one, of the same words, unused, and among the same neighbours. */
function fitOf({ written, said }: Link, { source, rewrite, linkOf, links }: Comparison): number {
  const [from, to] = [said[0]?.index ?? 0, written[0]?.index ?? 0];
  const agree = (step: number) => {
    const [a, b] = [source.words[from + step], rewrite.words[to + step]];
    return !!a && !!b && lemmaOf(a.key) === lemmaOf(b.key);
  };
  let run = 0;
  while (run < LOOK_AHEAD && agree(run)) run += 1;
  const sinceLast = from - (links.at(-1)?.said.at(-1)?.index ?? -1);
  const isFresh = !said.some((word) => linkOf.has(word));
  return (
    4 * written.length +
    said.length +
    run +
    (run ? 3 : 0) +
    (isFresh ? 6 : 0) +
    (sinceLast > 0 ? 2 / sinceLast : 0)
  );
}

function linkWords(comparison: Comparison): void {
  const { source, rewrite, links, linkOf, confirmed } = comparison;
  const terms = sharedTerms(source, rewrite, confirmed);
  const [byKey, byStart] = [new Map<string, Word[][]>(), new Map<Word | undefined, Spelling[]>()];
  for (const { key, words } of [...spellingsIn(source, 'source'), ...terms.source]) addTo(byKey, key, words);
  for (const spelling of [...spellingsIn(rewrite, 'rewrite'), ...terms.rewrite])
    if (!spelling.words.every(isJoiner)) addTo(byStart, spelling.words[0], spelling);

  for (const word of rewrite.words) {
    if (linkOf.has(word)) continue;
    const candidates = (byStart.get(word) ?? []).flatMap(({ key, words: written }) =>
      (byKey.get(key) ?? [])
        .slice(0, MOST_CANDIDATES)
        // A synonym stands in only for a word that has gone: "checked and inspected" adds a deed.
        .filter(([first]) => first && !(key.startsWith('sense') && linkOf.has(first)))
        .filter((said) => !isWidened(said.at(-1) ?? word, written.at(-1) ?? word, comparison))
        .map((said) => ({ written, said })),
    );
    const link = maxBy(candidates, (candidate) => fitOf(candidate, comparison));
    if (!link) continue;
    links.push(link);
    for (const each of [...link.written, ...link.said]) if (!linkOf.has(each)) linkOf.set(each, link);
  }
}

/** "Storage" and "stored", "safely" and "safe", "temp" and "temperature". */
const KIN_LETTERS = 4;
const rootOf = ({ stem }: Word): string => stem.slice(0, KIN_LETTERS);

export function compare({ sources, after, confirmed = [] }: Rewrite): Comparison {
  const texts = sources.map((text) => withNamesForPlaceholders(repairMisdecoded(text)).replaceAll('\n', ' '));
  // The closing mark keeps the two readings apart even where the texts are the same.
  const source = lineOf(texts.map((text) => `${text.replace(/\.$/, '')}.\n`).join(''));
  const rewrite = lineOf(withNamesForPlaceholders(after).replaceAll('\n', ' '));
  let place = 0;
  const places = source.words.map(({ gap }) => (place += gap.includes('\n') ? 1 : 0));
  const [ownRoots, newRoots] = [new Set(source.words.map(rootOf)), new Set(rewrite.words.map(rootOf))];
  const linkOf = new Map<Word, Link>();
  const findConfirmed = phraseFinder(confirmed.map((wording) => [wording.replaceAll(',', ' '), true]));
  const comparison: Comparison = {
    source,
    rewrite,
    links: [],
    linkOf,
    confirmed: findConfirmed(rewrite).map(({ words }) => words),
    placeOf: ({ index }) => places[index] ?? 0,
    hasKin: (word) =>
      linkOf.has(word) || (source.words[word.index] === word ? newRoots : ownRoots).has(rootOf(word)),
  };
  linkWords(comparison);
  return comparison;
}
