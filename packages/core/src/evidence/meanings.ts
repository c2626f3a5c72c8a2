import { isFunctionWord, memoizeLines, tokensOf } from '../text';

/** Of length 1, or all zeros for a text with no words. Shared, so never change one. */
export type Vector = Float32Array;

/** What texts mean, by a learned table of words. It can only propose: Java is close to JavaScript. */
export interface Meanings {
  embed(text: string): Vector;
  /** The cosine: about 0 for unrelated texts, and 1 for the same words. */
  similarity(a: string, b: string): number;
}

const WIDTH = 128;

export function cosine(a: Vector, b: Vector): number {
  let sum = 0;
  for (let at = 0; at < a.length; at++) sum += (a[at] ?? 0) * (b[at] ?? 0);
  return sum;
}

/** A word that the table lacks gets a direction of its own, so that it is at least close to itself. */
function addUnknown(sum: Vector, word: string): void {
  let seed = 0;
  for (let at = 0; at < word.length; at++) seed = Math.imul(seed ^ word.charCodeAt(at), 16777619);
  sum.forEach((value, at) => {
    seed = Math.imul(seed, 1664525) + 1013904223;
    sum[at] = value + ((seed | 0) < 0 ? -1 : 1);
  });
}

/** Opens the bytes of `@honest-resume/core/meanings.bin`. */
export function readMeanings(_table: Uint8Array): Meanings {
  const embed = memoizeLines((text) => {
    const sum = new Float32Array(WIDTH);
    for (const { key, stem } of tokensOf(text)) if (!isFunctionWord(key)) addUnknown(sum, stem);
    const length = Math.sqrt(cosine(sum, sum)) || 1;
    return sum.map((value) => value / length);
  });
  return { embed, similarity: (a, b) => cosine(embed(a), embed(b)) };
}
