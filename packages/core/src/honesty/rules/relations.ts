import { isPreposition, wordSet } from '../../text';
import { isContent, type Word } from '../../vocabulary/wording';
import { finding, quote } from '../findings';
import { isHead, wordsAfter } from '../reading';
import type { Comparison } from '../support';
import type { Rule } from './rule';

const OPPOSITES = wordSet(
  'from>to to>from from>into into>from before>after after>before above>below below>above',
);
/** Changes of preposition that give a noun another part: "payments from vendors" are not "for vendors". */
const OTHER_RELATIONS = wordSet(`from>for for>from from>about about>from by>for for>by by>to to>by by>about
  about>by about>for about>to about>with to>about for>with with>for against>for for>against against>with with>against
  under>over over>under under>with before>during after>during during>before during>after`);

/** A word of the rewrite whose preposition is not the one that it had in the line. */
interface Move {
  word: Word;
  from: string;
  to: string;
}

const prepositionOf = (word: Word, words: Word[]): string =>
  word.verb ? (words[word.index - 1]?.key ?? '') : word.preposition;

function movesIn({ said, written, sourcesOf, comesOnlyFrom }: Comparison): Move[] {
  const moves: Move[] = [];
  for (const word of written) {
    const [source] = sourcesOf(word);
    const [from, to] = [source && prepositionOf(source, said), prepositionOf(word, written)];
    if (from === undefined || from === to || !isContent(word) || /\d/.test(word.key)) continue;
    if (comesOnlyFrom(word, (each) => prepositionOf(each, said) === from)) moves.push({ word, from, to });
  }
  return moves;
}

/** The word that a noun's preposition hangs on: "payments" for the vendors in "payments from vendors". */
function governorOf(noun: Word, words: Word[]): Word | undefined {
  const earlier = words.slice(0, noun.index);
  const at = earlier.findLastIndex(({ key }) => key === noun.preposition);
  return earlier.slice(0, at).findLast(isContent);
}

/** Another verb or noun may need another preposition: "cared for patients", "worked with patients". */
function keepsGovernor(noun: Word, { said, written, sourcesOf }: Comparison): boolean {
  const governor = governorOf(noun, written);
  if (!governor) return true;
  return sourcesOf(noun).some((source) => {
    const original = governorOf(source, said);
    return (
      original &&
      (original.stem === governor.stem || (!governor.verb && sourcesOf(governor).includes(original)))
    );
  });
}

/** "From Exchange to Gmail" is not "from Gmail to Exchange", nor is "cash for chips" "chips for cash". */
function turnedWord(comparison: Comparison): Word | undefined {
  const { written, isInTerm } = comparison;
  // A term that is brought in may say a word of the line a second time, in a place of its own.
  const isRepeatedByTerm = (word: Word) =>
    written.some((other) => other !== word && other.key === word.key) && isInTerm(word);
  const moves = movesIn(comparison).filter(({ word }) => !isRepeatedByTerm(word));
  const nouns = moves.filter(({ word }) => !word.verb && isHead(word, written));
  const isOpposite = ({ from, to }: Move) => OPPOSITES.has(`${from}>${to}`);
  const takesOtherPart = ({ word, from, to }: Move) =>
    OTHER_RELATIONS.has(`${from}>${to}`) && keepsGovernor(word, comparison);
  const tradesPlaces = ({ word, from, to }: Move) =>
    !from &&
    /^(to|into|for|with|over)$/.test(to) &&
    nouns.some((other) => other.word.clause === word.clause && other.from === to && !other.to);
  return (moves.find(isOpposite) ?? nouns.find(takesOtherPart) ?? nouns.find(tradesPlaces))?.word;
}

/** Each two words that a preposition ties: "dashboards in Tableau". */
const tiesIn = (words: Word[]): { noun: Word; object: Word }[] =>
  words
    .filter(({ key }) => isPreposition(key))
    .flatMap((preposition) => {
      const noun = words[preposition.index - 1];
      const object = wordsAfter(preposition, words, 2).find(isContent);
      return noun && object && isContent(noun) && !noun.verb ? [{ noun, object }] : [];
    });

/** "Dashboards in Tableau and scripts in Python" does not have its tools the other way round. */
function crossedWord({ said, written, sourcesOf }: Comparison): Word | undefined {
  const original = tiesIn(said);
  if (original.length < 2) return undefined;
  const tieOf = (word: Word, side: 'noun' | 'object') =>
    sourcesOf(word).length === 1 ? original.find((tie) => sourcesOf(word).includes(tie[side])) : undefined;
  const moved = tiesIn(written)
    .map(({ noun, object }) => ({ object, from: tieOf(object, 'object'), to: tieOf(noun, 'noun') }))
    .filter(({ from, to }) => from && to && from !== to);
  return moved.find(({ from, to }) => moved.some((other) => other.from === to && other.to === from))?.object;
}

/** Each noun must keep the part that its preposition gives it. */
export const checkRelations: Rule = (comparison) => {
  const word = turnedWord(comparison) ?? crossedWord(comparison);
  if (!word) return [];
  return [
    finding('negation', word, `The original line has ${quote(comparison.after, word)} the other way round.`),
  ];
};
