import { isFunctionWord, phraseKey, type Word } from '../text';
import type { Term } from '../vocabulary';
import type { Occurrence } from './candidates';
import type { Sentence } from './sentences';
import type { Features } from './ranker';

const markOf = (gap = ''): string => gap.trim().charAt(0);

/** What stands beside a candidate: a mark, a word, or the edge of the sentence. */
const neighbor = (word: Word | undefined, gap?: string): string => (word ? markOf(gap) || word.key : '');

/** The particular words of a candidate and its sentence, and of the `opener` of its block. The ranker keeps those that several postings teach it. */
export function lexicalFeatures(
  { sentence: { tokens }, first, last, wording }: Occurrence,
  term: Term | undefined,
  opener: Sentence,
): Features {
  const [before, after] = [tokens[first - 1], tokens[last + 1]];
  const words = tokens.slice(first, last + 1);
  const features: Features = {
    [`is:${phraseKey(term?.name ?? wording)}`]: true,
    [`head:${words.at(-1)?.key}`]: true,
    [`ending:${words.at(-1)?.key.slice(-3)}`]: true,
    [`before:${neighbor(before, words[0]?.gap)}`]: true,
    [`after:${neighbor(after, after?.gap)}`]: true,
    [`opens:${tokens[0]?.stem}`]: true,
    [`parts:${words.map(({ part }) => part).join(' ')}`]: true,
    [`between:${before?.part} ${after?.part}`]: true,
  };
  for (const { stem } of words) features[`word:${stem}`] = 1 / Math.sqrt(words.length);
  const lead = tokens.slice(Math.max(0, first - 8), first);
  for (const { stem, key } of lead) if (!isFunctionWord(key)) features[`lead:${stem}`] = 0.5;
  const verb = tokens.slice(0, first).findLast(({ part }) => part === 'verb');
  features[`verb:${verb?.stem}`] = true;
  for (const { stem } of tokens.slice(0, 60))
    features[`in:${stem}`] = 1 / Math.sqrt(Math.min(60, tokens.length));
  for (const { stem } of opener.tokens.slice(0, 15)) features[`under:${stem}`] = 0.25;
  return features;
}
