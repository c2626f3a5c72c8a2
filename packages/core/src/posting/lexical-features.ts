// Particular words as signs. The ranker keeps those that several postings teach it.
import { isFunctionWord, type Word } from '../text';
import type { Occurrence } from './candidates';
import type { WordSign } from './ranker';
import type { Sentence } from './sentences';

/** What stands beside a candidate: a mark, a word, or the edge of the sentence. */
const neighbor = (word: Word | undefined, gap = ''): string => (word ? gap.trim().charAt(0) || word.key : '');

function stemsOf(words: readonly Word[], kind: string, value: number): WordSign[] {
  return [...new Set(words.map(({ stem }) => stem))].map((stem) => ({ name: `${kind}:${stem}`, value }));
}

/** The words of a sentence, and of the one that opens its block. */
export function sentenceWords({ tokens }: Sentence, opener: Sentence): WordSign[] {
  const words = tokens.slice(0, 60);
  return [
    { name: `opens:${tokens[0]?.stem}`, value: 1 },
    ...stemsOf(words, 'in', 1 / Math.sqrt(words.length)),
    ...stemsOf(opener.tokens.slice(0, 15), 'under', 0.25),
  ];
}

/** A candidate's own words, and those around it. */
export function candidateWords({ sentence: { tokens }, first, last }: Occurrence, key: string): WordSign[] {
  const [before, after] = [tokens[first - 1], tokens[last + 1]];
  const words = tokens.slice(first, last + 1);
  const lead = tokens.slice(Math.max(0, first - 8), first).filter(({ key }) => !isFunctionWord(key));
  const names = [
    `is:${key}`,
    `head:${words.at(-1)?.key}`,
    `ending:${words.at(-1)?.key.slice(-3)}`,
    `before:${neighbor(before, words[0]?.gap)}`,
    `after:${neighbor(after, after?.gap)}`,
    `parts:${words.map(({ part }) => part).join(' ')}`,
    `between:${before?.part} ${after?.part}`,
    `verb:${tokens.slice(0, first).findLast(({ part }) => part === 'verb')?.stem}`,
  ];
  return [
    ...names.map((name) => ({ name, value: 1 })),
    ...stemsOf(words, 'word', 1 / Math.sqrt(words.length)),
    ...stemsOf(lead, 'lead', 0.5),
  ];
}
