import { addTo } from '../../lists';
import { isJoined, memoizeWords, stemOf } from '../../text';
import { isContent, namesDoer, paraphrases, type Word } from '../../vocabulary/wording';
import { keysOf } from '../reading';
import type { Link, Linked, Support } from './links';

/** These share a stem with words that claim much less: a certificate is not being certified. */
const claimsMoreThanStem = keysOf(
  'certified licensed registered accredited chartered qualified awarded promoted organization leading',
);

const isVagueNoun =
  keysOf(`item product equipment material document documentation record area component unit content
  device supply request information file part good tool option detail paperwork space surface fixture`);

export const isCredential = ({ key }: Word): boolean => /^(certifi|licen[sc])/.test(key);

function isSameWord(source: Word, word: Word): boolean {
  if (source.key === word.key || /^\d/.test(word.key)) return true;
  if (claimsMoreThanStem(word) && !source.verb && !isCredential(source)) return false;
  return !namesDoer(source) && !namesDoer(word);
}

/** "2,000" is "2000". */
const withoutCommas = (stem: string): string => (stem.includes(',') ? stem.replaceAll(',', '') : stem);

/** A word's stem, and those of kin that the stemmer keeps apart: "safely" and "safe", "storage" and "store". */
const stemsAkinTo = memoizeWords((key) => [
  ...new Set(
    [key, key.replace(/(?<=.{4})ly$/, ''), `${key}ly`, key.replace(/(?<=.{4})(age|al)$/, 'e')]
      .map(stemOf)
      .map(withoutCommas),
  ),
]);

export const sameWords: Support = (open, { said }) => {
  const byStem = new Map<string, Word[]>();
  for (const word of said) addTo(byStem, withoutCommas(word.stem), word);
  return open.map((word) => {
    const sources: Word[] = [];
    for (const stem of stemsAkinTo(word.key))
      for (const source of byStem.get(stem) ?? []) if (isSameWord(source, word)) sources.push(source);
    return { words: [word], sources };
  });
};

/** Each two neighbors among `words` that spell one of the `wholes`. */
function spellingsOf(wholes: Word[], words: Word[]): { whole: Word; parts: Word[] }[] {
  return words.flatMap((first) => {
    const second = words[first.index + 1];
    if (!second || !isJoined(second)) return [];
    const whole = wholes.find(
      ({ lower, stem }) => lower.startsWith(first.lower) && stem === stemOf(first.lower + second.key),
    );
    return whole ? [{ whole, parts: [first, second] }] : [];
  });
}

/** "Log book" and "logbook", either way round. */
export const compounds: Support = (open, { said, written }) => [
  ...spellingsOf(said, written).map(({ whole, parts }) => ({ words: parts, sources: [whole] })),
  ...spellingsOf(open, said).map(({ whole, parts }) => ({ words: [whole], sources: parts })),
];

export const sharedRates: Support = (_, { before, after }) =>
  after.rates.map(({ period, words }) => ({
    words,
    sources: before.rates.filter((rate) => rate.period === period).flatMap((rate) => rate.words.slice(-1)),
  }));

/** A verb stands in for another only where that one has gone: "checked and audited" adds a deed. */
export const otherWords: Support = (_, { said, written }) => {
  const usesOf = (verb: Word, words: Word[]) =>
    words.filter((word) => word.verb && word.stem === verb.stem).length;
  const isReplaced = ([head]: Word[]) => !head?.verb || usesOf(head, said) > usesOf(head, written);
  return paraphrases(said, written)
    .filter((pair) => !pair.isVerb || isReplaced(pair.said) || pair.said[0]?.stem === pair.reworded[0]?.stem)
    .map((pair) => ({ words: pair.reworded, sources: pair.said }));
};

/** The words of the line that stood where a word of the rewrite now does, and that it no longer has. */
export function displacedBy(word: Word, { said, written, sourcesOf, kept }: Linked): Word[] {
  const anchor = written
    .slice(0, word.index)
    .findLast((other) => isContent(other) && sourcesOf(other).length > 0);
  const anchorsSource = anchor && sourcesOf(anchor).at(-1);
  const following = said.slice(anchorsSource ? anchorsSource.index + 1 : 0).filter(isContent);
  const end = following.findIndex((other) => kept.has(other) || other.verb);
  return end < 0 ? following : following.slice(0, end);
}

/** A vaguer noun in a noun's place says less: "documents" for "deeds and leases". */
export const vaguerNouns: Support = (open, linked) =>
  open
    .filter((word) => !word.verb && isVagueNoun(word))
    .map((word): Link => ({ words: [word], sources: displacedBy(word, linked) }));
