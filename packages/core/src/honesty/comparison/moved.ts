import { followsBreak, isPossessive, wordGroups, type Deed, type Word } from '../../text';
import { isListedRole } from '../../vocabulary';
import { bearsOnLine, type Line } from '../line';
import { isJoiner, type Comparison, type Link } from './compare';

/** What a word hangs on, and how. */
interface Tie {
  on: Word | undefined;
  by: string;
  isOwner?: boolean;
  /** "Leaks in the roof", unlike "a certificate in AWS". */
  isPlace?: boolean;
}

const verbOver = (word: Word, line: Line): Word | undefined => line.clauseOf(word).deeds.at(-1)?.word;

function deedTie({ role, link, passive, negated, parent, subject }: Deed): Tie {
  const on = role === 'relative' ? subject?.head : parent?.word;
  // With "responsible for" gone, "ordering" is the main deed.
  const how = on ? `${role} ${link}` : '';
  return { on, by: `deed ${how} ${passive} ${negated}` };
}

function tieOf(word: Word, line: Line): Tie {
  const [clause, noun, phrase] = [line.clauseOf(word), line.nounPhraseOf(word), line.phraseOf(word)];
  const deed = clause.deeds.find((each) => each.word === word);
  if (deed) return deedTie(deed);
  const verb = verbOver(word, line);
  const rate = line.rates.find(({ words }) => words.includes(word));
  if (rate && (!noun || rate.words.includes(noun.head))) return { on: verb, by: 'adverb' };
  if (!noun) return { on: verb, by: word.part === 'adverb' ? 'adverb' : word.part };
  const isOwner = isPossessive(word) || /^['’] /.test(line.words[word.index + 1]?.gap ?? '');
  if (noun.head !== word)
    return { on: noun.head, by: word.part === 'number' ? 'count' : isOwner ? 'of' : 'kind', isOwner };
  // In "cut waste 10% and costs 25%" each figure hangs on the noun before it.
  const [first] = noun.words;
  const beside = first && !followsBreak(first) ? line.words[first.index - 1] : undefined;
  if (beside && line.nounPhraseOf(beside)) return { on: beside, by: 'beside' };
  if (phrase)
    return {
      on: phrase.follows?.head ?? verb,
      by: phrase.preposition,
      isPlace: /^[io]n (?:the|my|our) /.test(phrase.text),
    };
  return { on: verb, by: verb && word.index < verb.index ? 'subject' : 'object' };
}

/** Prepositions that tell the same thing, each under the first of its group. */
const WAYS = new Map(
  wordGroups('in during within, through via').flatMap((group) => group.map((word) => [word, group[0]])),
);
const wayOf = (preposition: string): string => WAYS.get(preposition) ?? preposition;

/** "Reports for clients" may become "client reports" or "clients' reports", but not back, and not so as to make a title. */
function isSameWay(own: Tie, now: Tie): boolean {
  if (wayOf(own.by) === wayOf(now.by)) return true;
  if (/^(?:kind|of)$/.test(now.by) && /^(?:of|for|from)$/.test(own.by))
    return now.by === 'kind' || !!now.isOwner;
  return now.by === 'kind' && !!own.isPlace && !isListedRole(own.on?.key ?? '');
}

/** Where "responded to" stands for "answered", what follows the "to" is its object. */
function tieAmong(word: Word, line: Line, { linkOf }: Comparison): Tie {
  const tie = tieOf(word, line);
  const preposition = line.phraseOf(word)?.words[0];
  const isVerbs =
    !!tie.on?.verb && !!preposition && linkOf.has(tie.on) && linkOf.get(preposition) === linkOf.get(tie.on);
  return isVerbs && tie.by === preposition.lower ? { ...tie, by: 'object' } : tie;
}

const DEEPEST = 12;

/** The word of a link that hangs on something outside it. */
const headOf = (words: Word[], line: Line): Word | undefined =>
  words.findLast((word) => !isJoiner(word) && !words.some((other) => other === tieOf(word, line).on)) ??
  words[0];

/** Whether a link hangs on the same words in both texts, in the same way, all the way up to its main deed. */
function hangsAlike(link: Link, comparison: Comparison, depth = 0): boolean {
  const { source, rewrite, linkOf } = comparison;
  const [said, written] = [headOf(link.said, source), headOf(link.written, rewrite)];
  if (!said || !written || depth > DEEPEST) return false;
  const [own, now] = [tieAmong(said, source, comparison), tieAmong(written, rewrite, comparison)];
  if (!isSameWay(own, now)) return false;
  if (!own.on || !now.on) return own.on === now.on;
  const above = linkOf.get(now.on);
  // What followed "reports for clients" may follow "client reports".
  const turned = rewrite.phraseOf(written) && linkOf.get(own.on)?.written[0];
  const isSame = above?.said.includes(own.on) || (turned && rewrite.nounPhraseOf(turned)?.head === now.on);
  return !!above && !!isSame && hangsAlike(above, comparison, depth + 1);
}

const LONGEST_JOIN = 20;

/** The word before a link that says something, and the small words and marks between the two. */
function joinBefore([first]: Word[], line: Line, { linkOf }: Comparison, spared: Set<Word>): Tie {
  const marks = new Set<string>();
  for (let word = first; word && marks.size < LONGEST_JOIN;) {
    if (/[.;!?]\s/.test(word.gap)) break;
    if (followsBreak(word) && !/^\W*[()]\W*$/.test(word.gap)) marks.add('and');
    word = line.words[word.index - 1];
    if (!word || spared.has(word)) continue;
    if (linkOf.has(word) || !isJoiner(word)) return { on: word, by: [...marks].sort().join() };
    if (word.part !== 'determiner' && word.part !== 'pronoun' && word.key !== 'then')
      marks.add(word.key === 'about' ? 'on' : wayOf(word.stem));
  }
  marks.delete('and');
  marks.delete('be');
  return { on: undefined, by: [...marks].sort().join() };
}

/** Whether a link follows the same word in both texts, joined in the same way. */
function followsAlike(link: Link, comparison: Comparison, spared: Set<Word>): boolean {
  const own = joinBefore(link.said, comparison.source, comparison, spared);
  const now = joinBefore(link.written, comparison.rewrite, comparison, spared);
  const previous = now.on && comparison.linkOf.get(now.on);
  // "Accounts payable (A/P)" says one thing twice.
  if (previous && !now.by && previous.said.some((word) => link.said.includes(word))) return true;
  return own.by === now.by && (own.on ? !!previous?.said.includes(own.on) : !now.on);
}

/** The links whose words have been put where they may mean something else. */
export function movedLinks(comparison: Comparison, spared: Set<Word>): Link[] {
  const { source, links, placeOf } = comparison;
  // A condition holds for whatever stands near it, so nothing may change places around one.
  const limited = new Set(source.limits.filter(bearsOnLine).flatMap(({ words }) => words.map(placeOf)));
  // A noun phrase moves whole or not at all.
  const opensPhrase = ([first]: Word[]) =>
    !first ||
    (source.nounPhraseOf(first)?.words ?? []).every(
      (word) => word.index >= first.index || isJoiner(word) || spared.has(word),
    );
  const mayMove = ({ said }: Link) => opensPhrase(said) && !said.some((word) => limited.has(placeOf(word)));
  return links.filter(
    (link) => !followsAlike(link, comparison, spared) && !(mayMove(link) && hangsAlike(link, comparison)),
  );
}
