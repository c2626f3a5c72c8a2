import { isPreposition } from '../function-words';
import { lazy } from '../memoize';
import type { Token } from '../tokenize';
import { asVerb } from '../verb-forms';
import { isAcronym } from '../word-shapes';
import type { PartOfSpeech } from './reading';
import { followsBreak, startsSentence } from './spans';

// The small words of English are few enough to list, and their neighbours tell their part.

const LISTED: [PartOfSpeech, string][] = [
  [
    'determiner',
    'a an the my our your their its his her each every all any both this these those no some another either neither',
  ],
  [
    'pronoun',
    'i we you he she it they me us him them myself themselves everyone everything anyone anything someone something',
  ],
  ['conjunction', 'and or but nor plus'],
  [
    'linker',
    'that which who whom whose what when whenever where wherever while whilst why how if whether because so although though unless',
  ],
  ['particle', 'up out off down'],
  [
    'preposition',
    'including excluding regarding according pertaining concerning such like than versus vs thru despite except since till near above amid beside',
  ],
  [
    'auxiliary',
    "am is are was were be been being has have had having will would can could may might must should cannot don't didn't doesn't wasn't can't won't",
  ],
  [
    'adverb',
    'not never also then often always still now very etc just even too twice once again e.g. i.e. thereby thus',
  ],
  [
    'number',
    'one two three four five six seven eight nine ten eleven twelve fifteen twenty thirty forty fifty sixty hundred thousand million billion dozen',
  ],
];

const listed = lazy(
  () => new Map(LISTED.flatMap(([part, words]) => words.split(' ').map((word) => [word, part] as const))),
);

/** The usual part of a small word or a number; null for any other word. "IT" and "OR" are nouns. */
export function smallPartOf(word: string): PartOfSpeech | null {
  if (/^\d/.test(word)) return 'number';
  if (/^(?:IT|OR|US|CAN|WHO|AM|May)$/.test(word)) return null;
  const lower = word.toLowerCase().replace('’', "'");
  if (/^(?:i|we|you|they)'(?:m|ve|d|ll|re)$/.test(lower)) return 'pronoun';
  return (
    listed().get(lower) ??
    (isPreposition(lower) && !(word.length === 2 && isAcronym(word)) ? 'preposition' : null)
  );
}

const ROUNDS =
  /^(?:over|about|around|under|almost|nearly|roughly|approximately|(?:more|less|fewer) than|up to|at least)$/;
const VERB_PREFIX = /^(?:co|re|pre|de|cross|self|double|multi)$/;

/** The position of the first word after `at` that is no adverb, short of any punctuation. */
function nextPastAdverbs(tokens: readonly Token[], parts: readonly PartOfSpeech[], at: number): number {
  for (let next = at + 1; next <= at + 4; next += 1) {
    const token = tokens[next];
    if (!token || followsBreak(token)) break;
    if (parts[next] !== 'adverb') return next;
  }
  return -1;
}

function partInPlace(tokens: readonly Token[], parts: readonly PartOfSpeech[], at: number): PartOfSpeech {
  const token = tokens[at] as Token;
  const next = tokens[at + 1];
  const part = parts[at] ?? 'noun';
  const lower = token.text.toLowerCase();
  if (next?.gap === '-' && parts[at + 1] === 'verb' && VERB_PREFIX.test(lower)) return 'adverb';
  // "well-maintained" and "client-facing" describe, as "co-led" does not.
  if (part === 'verb' && token.gap === '-' && parts[at - 1] !== 'verb' && at > 1)
    return VERB_PREFIX.test(tokens[at - 1]?.key ?? '') ? part : 'adjective';
  if (lower === 'w' && next?.gap.startsWith('/')) return 'preposition';
  if (next?.key === 'to' && /^(?:due|prior)$/.test(lower) && tokens[at - 1]?.key !== 'past')
    return 'preposition';
  if (part === 'noun' || part === 'adjective' || part === 'number') return part;
  const followed = nextPastAdverbs(tokens, parts, at);
  const verb = parts[followed] === 'verb' || parts[followed] === 'auxiliary' ? tokens[followed] : undefined;
  const forms = verb ? asVerb(verb.text.toLowerCase()).forms : [];
  if (part === 'verb') return /^(?:do|does|did)$/.test(lower) && next?.key === 'not' ? 'auxiliary' : part;
  if (part === 'auxiliary') return verb || !/^(?:be|have)$/.test(asVerb(lower).base) ? part : 'verb';
  // "day-to-day", "hands-on", "in-house", "follow-up"
  if (token.gap === '-' && parts[at - 1] !== 'verb')
    return next?.gap === '-' || next?.gap === ' ' ? 'adjective' : 'noun';
  if (next?.gap === '-' && part !== 'adverb') return 'adjective';
  if (lower === 'to' && forms.includes('base')) return 'particle';
  if (lower === 'that' && (startsSentence(tokens, at) || parts[at - 1] === 'preposition'))
    return 'determiner';
  return part;
}

/** "over 40", "up to 40" and "more than 40" are figures, and "as well as" is "and". */
function joinSetPhrases(tokens: readonly Token[], parts: PartOfSpeech[]): void {
  const wordAt = (at: number) => tokens[at]?.text.toLowerCase() ?? '';
  parts.forEach((part, at) => {
    if (part === 'number') {
      if (ROUNDS.test(`${wordAt(at - 2)} ${wordAt(at - 1)}`)) parts.fill('adverb', at - 2, at);
      else if (ROUNDS.test(wordAt(at - 1))) parts[at - 1] = 'adverb';
    } else if (tokens[at]?.key === 'well' && wordAt(at - 1) === 'as' && wordAt(at + 1) === 'as') {
      parts.fill('conjunction', at - 1, at + 2);
    } else if (tokens[at]?.key === 'order' && wordAt(at - 1) === 'in' && parts[at + 1] === 'particle') {
      parts.fill('adverb', at - 1, at + 1);
    }
  });
}

/** Settles the small words, once the others are known. */
export function settleSmallWords(tokens: readonly Token[], parts: PartOfSpeech[]): PartOfSpeech[] {
  for (let at = parts.length - 1; at >= 0; at -= 1) parts[at] = partInPlace(tokens, parts, at);
  joinSetPhrases(tokens, parts);
  return parts;
}
