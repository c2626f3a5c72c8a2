import { lazy } from '../../text';
import { isContent, namesDoer, type Word } from './grammar';
import { listed, phraseFinder, type PhraseHit } from './phrases';
import SYNONYMS from './synonyms.json';
import VERB_SENSES from './verb-senses.json';

/** Each line of data reads "a, b > c": a and b may stand for each other, and c for either, but not back. */
function finders(lines: string[], options: Parameters<typeof phraseFinder>[1]) {
  const entries = (side: (line: string) => string) =>
    lines.flatMap((line, sense) => listed(side(line)).map((phrase): [string, number] => [phrase, sense]));
  return {
    said: phraseFinder(
      entries((line) => line.split('>')[0] ?? ''),
      options,
    ),
    allowed: phraseFinder(
      entries((line) => line.replace('>', ',')),
      options,
    ),
  };
}

const verbs = lazy(() => finders(VERB_SENSES, { by: 'stem', gap: 4 }));
const nouns = lazy(() => finders(SYNONYMS, { by: 'key' }));

export interface Paraphrase {
  said: Word[];
  reworded: Word[];
  isVerb: boolean;
}

function pairUp(said: PhraseHit<number>[], allowed: PhraseHit<number>[], isVerb: boolean): Paraphrase[] {
  const bySense = new Map<number, Word[][]>();
  for (const { value, words } of said) bySense.set(value, [...(bySense.get(value) ?? []).slice(-5), words]);
  return allowed.flatMap(({ value, words }) =>
    (bySense.get(value) ?? []).map((source) => ({ said: source, reworded: words, isVerb })),
  );
}

const isUnbroken = (words: Word[]) => words.every((word, at) => word.index === (words[0]?.index ?? 0) + at);
const PARTICLE =
  /^(up|out|down|off|back|over|together|apart|ready|how|know|current|updated|informed|running|done)$/;

/** "Signed shoppers up" is "sign up", but "took notes on calls" is not "take on". */
const isOneVerb = ({ words }: PhraseHit<number>) => isUnbroken(words) || PARTICLE.test(words[1]?.lower ?? '');

/** The phrases of `after` that say the same as a phrase of `before`, or less. */
export function paraphrases(before: Word[], after: Word[]): Paraphrase[] {
  // A lone word must be used as a verb: "sales leads" are not leading.
  const acts = ({ words }: PhraseHit<number>) =>
    words[0]?.verb ||
    (words.length > 1 &&
      isUnbroken(words) &&
      words.some(isContent) &&
      words[0] &&
      !namesDoer(words[0]) &&
      !words[0].preposition);
  const saidVerbs = verbs()
    .said(before)
    .filter((hit) => isOneVerb(hit) && acts(hit));
  const allowedVerbs = verbs()
    .allowed(after)
    .filter((hit) => isOneVerb(hit) && !hit.words.some(namesDoer));
  const isNoun = ({ words }: PhraseHit<number>) => !words[0]?.main;
  return [
    ...pairUp(saidVerbs, allowedVerbs, true),
    ...pairUp(nouns().said(before), nouns().allowed(after).filter(isNoun), false),
  ];
}
