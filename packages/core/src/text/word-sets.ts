export interface WordSet {
  has(word: string): boolean;
}

/** A set of the space-separated words in `words`, built on first use. */
export function wordSet(words: string): WordSet {
  let set: Set<string> | undefined;
  return { has: (word) => (set ??= new Set(words.trim().split(/\s+/))).has(word) };
}

/** The words of each entry in a list such as "go went gone, see saw seen". */
export const wordGroups = (list: string): string[][] =>
  list.split(',').map((group) => group.trim().split(/\s+/));
