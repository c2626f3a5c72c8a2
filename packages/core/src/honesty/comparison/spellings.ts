import { certainlyShows } from '../../evidence';
import { maxBy } from '../../lists';
import {
  isAcronym,
  isActionNoun,
  isFunctionWord,
  isJoined,
  isPastForm,
  lemmaOf,
  phraseKey,
  verbOf,
  wordSet,
  type Word,
} from '../../text';
import { findTerms } from '../../vocabulary';
import { correctionOf, isOrdinaryWord } from '../../vocabulary/wording';
import { phraseFinder, within, type Amount, type Line } from '../line';
import SYNONYMS from './synonyms.json';

/** Words of a text under a key that is equal for all the ways of saying one thing. */
export interface Spelling {
  key: string;
  words: Word[];
}

type Side = 'source' | 'rewrite';

/** A sense reads "a, b > c": a and b may stand for each other, and c for either, but not back. */
function sensesOf(side: Side) {
  const entries = (senses: string[], isVerb: boolean) =>
    senses.map((sense): [string, { sense: string; isVerb: boolean }] => [
      side === 'source' ? sense.replace(/>.*/, '') : sense.replace('>', ','),
      { sense, isVerb },
    ]);
  return phraseFinder([...entries(SYNONYMS.verbs, true), ...entries(SYNONYMS.others, false)]);
}
const SENSES = { source: sensesOf('source'), rewrite: sensesOf('rewrite') };

const synonymsIn = (line: Line, side: Side): Spelling[] =>
  SENSES[side](line)
    .filter(
      ({ value, words }) =>
        words.length > 1 ||
        value.isVerb === !!words[0]?.verb ||
        (value.isVerb &&
          isPastForm(words[0]?.key ?? '') &&
          line.words[(words[0]?.index ?? 0) - 1]?.key === 'and') ||
        words[0]?.part === 'preposition',
    )
    .map(({ value, words }) => ({ key: `sense ${value.sense}`, words }));

/** "Log book" is "logbook". */
const compoundsIn = ({ words }: Line): Spelling[] =>
  words.flatMap((word) => {
    const next = words[word.index + 1];
    return isJoined(next) ? [{ key: lemmaOf(word.lower + next.key), words: [word, next] }] : [];
  });

/** Verbs whose object says what was done. */
const LIGHT_VERBS = wordSet('do perform conduct complete provide give make handle');

/** "Performed inspections of" is "inspected". */
const deedsIn = ({ deeds, words }: Line): Spelling[] =>
  deeds.flatMap(({ word, base, objects: [object] }) => {
    const own = { key: `deed ${word.stem}`, words: [word] };
    const noun = object?.head;
    if (!noun || !LIGHT_VERBS.has(base) || !isActionNoun(noun.key)) return [own];
    if (object.words.some((other) => other !== noun && other.part !== 'determiner')) return [own];
    const last = /^(of|on)$/.test(words[noun.index + 1]?.key ?? '') ? noun.index + 1 : noun.index;
    return [own, { key: `deed ${noun.stem}`, words: words.slice(word.index, last + 1) }];
  });

/** Shorter words are too often jargon: a reefer is not "refer". */
const SHORTEST_SLIP = 7;

/** A misspelling shares its key with the word meant: the listed one, or any with the same consonants. */
function slipsIn({ words }: Line, side: Side): Spelling[] {
  return words.flatMap((word) => {
    const correction = side === 'source' && correctionOf(word.lower);
    if (correction) return [{ key: lemmaOf(correction), words: [word] }];
    const isName = word.index > 0 && word.text !== word.lower;
    if (word.lower.length < SHORTEST_SLIP || isName) return [];
    const isKnown = isOrdinaryWord(word.lower) || !!verbOf(word.lower);
    const consonants = word.lower.replace(/(?!^)[aeiou]/g, '').replace(/(.)\1/g, '$1');
    return isKnown === (side === 'rewrite') ? [{ key: `slip ${consonants}`, words: [word] }] : [];
  });
}

/** "Over 40" and "40+" differ by one, which nobody means. */
export const qualifierOf = ({ qualifier }: Amount) => (qualifier === 'atLeast' ? 'over' : qualifier);

const amountKey = (amount: Amount): string =>
  [amount.value, amount.secondValue, amount.unit, amount.measure, qualifierOf(amount)].join();

export const spellingsIn = (line: Line, side: Side): Spelling[] => {
  // "2%" and "$2" hold the same word.
  const inAmounts = new Set(line.amounts.flatMap(({ words }) => words));
  const ofWords = [
    ...line.words.map((word) => ({ key: lemmaOf(word.key), words: [word] })),
    ...compoundsIn(line),
    ...synonymsIn(line, side),
  ];
  return [
    ...ofWords.filter(({ words }) => !words.some((word) => inAmounts.has(word))),
    ...line.amounts.map((amount) => ({ key: amountKey(amount), words: amount.words })),
    ...line.rates.map(({ value, words }) => ({ key: `every ${value}`, words })),
    ...deedsIn(line),
    ...slipsIn(line, side),
  ];
};

export const initialsOf = (words: readonly Word[]): string =>
  words.flatMap(({ key }) => (isFunctionWord(key) ? [] : key.charAt(0))).join('');

const HELD = /certif|licen[sc]/i;

/** Knowing CPR is not holding its certificate, although CDL does spell out a license. */
const addsCredential = (words: Word[], said: Word[]): boolean =>
  words.some(({ text }) => HELD.test(text)) &&
  !said.some(({ text, key }) => HELD.test(text) || key === initialsOf(words));

/** Once the user has vouched for a term, any of its names means it, however many senses the name has. */
function otherNameIn(source: Line, words: Word[], wording: string): Word[] | undefined {
  const names = findTerms(wording).flatMap(({ term, start, end }) =>
    end - start === wording.length ? [term.name, ...term.aka] : [],
  );
  const acronym = source.words.find(({ text, key }) => isAcronym(text) && key === initialsOf(words));
  const named = phraseFinder(names.map((name) => [name.replaceAll(',', ' '), name]))(source);
  return maxBy(named, (found) => found.words.length)?.words ?? (acronym && [acronym]);
}

/** The terms that the rewrite names, each with the other words in which the source certainly shows it. */
export function sharedTerms(source: Line, rewrite: Line, confirmed: Word[][]): Record<Side, Spelling[]> {
  const shared: Record<Side, Spelling[]> = { source: [], rewrite: [] };
  for (const words of [...findTerms(rewrite.text).map((span) => within(rewrite, span)), ...confirmed]) {
    const wording = rewrite.text.slice(words[0]?.start, words.at(-1)?.end);
    const showing = certainlyShows(source.text, wording);
    const said = showing
      ? within(source, showing)
      : confirmed.includes(words) && otherNameIn(source, words, wording);
    if (!said || (addsCredential(words, said) && !confirmed.some(([first]) => first === words[0]))) continue;
    const key = `term ${wording}`;
    shared.source.push({ key, words: said });
    shared.rewrite.push({ key, words });
  }
  // An acronym may have many senses, but shortening a name that the source spells out picks none anew.
  for (const word of rewrite.words.filter(({ text }) => isAcronym(text)))
    for (const span of findTerms(source.text)) {
      const said = within(source, span);
      if (
        said.length < 2 ||
        ![span.term.name, ...span.term.aka].map(phraseKey).includes(phraseKey(word.text))
      )
        continue;
      shared.source.push({ key: `short ${word.key}`, words: said });
      shared.rewrite.push({ key: `short ${word.key}`, words: [word] });
    }
  return shared;
}
