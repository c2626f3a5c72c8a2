import { addTo } from '../../lists';
import { tokenize } from '../../text';
import type { Word } from './grammar';

export interface PhraseHit<Value> {
  value: Value;
  words: Word[];
}

interface Options {
  /** Compare stems, so that any form matches; else keys, so that only the plural does. */
  by: 'stem' | 'key';
  /** Words that may stand after the first: "signed shoppers up", "under close supervision". */
  gap?: number;
}

/** Builds a finder of listed phrases, in time that grows with the line and not with the list. */
export function phraseFinder<Value>(entries: [phrase: string, value: Value][], { by, gap = 0 }: Options) {
  const byFirst = new Map<string, { rest: string[]; value: Value }[]>();
  for (const [phrase, value] of entries) {
    const [first = '', ...rest] = tokenize(phrase).map((token) => token[by]);
    addTo(byFirst, first, { rest, value });
  }

  function restFrom(words: Word[], at: number, rest: string[]): Word[] | undefined {
    for (let start = at; start <= at + gap; start += 1) {
      if (rest.every((part, offset) => words[start + offset]?.[by] === part))
        return words.slice(start, start + rest.length);
      if (/[,;.]/.test(words[start]?.gap ?? '.')) break;
    }
    return undefined;
  }

  return (words: Word[]): PhraseHit<Value>[] => {
    const hits: PhraseHit<Value>[] = [];
    for (const word of words) {
      byFirst.get(word[by])?.forEach(({ rest, value }) => {
        const found = restFrom(words, word.index + 1, rest);
        if (found) hits.push({ value, words: [word, ...found] });
      });
    }
    return hits;
  };
}

/** The phrases of a comma-separated list. */
export const listed = (list: string): string[] =>
  list
    .split(',')
    .map((phrase) => phrase.trim())
    .filter(Boolean);
