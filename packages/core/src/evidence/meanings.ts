import { memoizeLines, tokensOf } from '../text';
import { idOf, isStem, openTable, rowOf, unitsOf, WIDTH, type Table } from './table';

/** Of length 1, or all zeros for a text with no words. Shared, so never change one. */
export type Vector = Float32Array;

/** What texts mean, by a learned table of words. It can only propose: Java is close to JavaScript. */
export interface Meanings {
  embed(text: string): Vector;
  /** The cosine: about 0 for unrelated texts, 0.25 within a trade, and above 0.45 for the same work. */
  similarity(a: string, b: string): number;
}

/** Beside a usual word's length of 1. */
const UNKNOWN_WEIGHT = 0.7 / Math.sqrt(WIDTH);

export function cosine(a: Vector, b: Vector): number {
  let sum = 0;
  for (let at = 0; at < WIDTH; at++) sum += (a[at] as number) * (b[at] as number);
  return sum;
}

/** Adds the row of `values` that starts at `from`. */
function addTo(sum: Vector, values: Vector | Int8Array, weight: number, from = 0): void {
  for (let at = 0; at < WIDTH; at++) (sum[at] as number) += (values[from + at] as number) * weight;
}

function scaledToOne(sum: Vector): Vector {
  const scale = 1 / (Math.sqrt(cosine(sum, sum)) || 1);
  for (let at = 0; at < WIDTH; at++) (sum[at] as number) *= scale;
  return sum;
}

/** The weighted mean direction of some vectors. */
export function blend(parts: [vector: Vector, weight: number][]): Vector {
  const sum = new Float32Array(WIDTH);
  for (const [vector, weight] of parts) addTo(sum, vector, weight);
  return scaledToOne(sum);
}

/** A word that the table lacks gets a direction of its own, so that it is at least close to itself. */
function directionOf(id: number): Int8Array {
  let seed = id;
  return new Int8Array(WIDTH).map(() => ((seed = (Math.imul(seed, 1664525) + 1013904223) | 0) < 0 ? -1 : 1));
}

function vectorOf(table: Table, text: string): Vector {
  const sum = new Float32Array(WIDTH);
  for (const unit of unitsOf(tokensOf(text))) {
    const id = idOf(unit);
    const row = rowOf(table, id);
    if (row !== undefined) addTo(sum, table.values, table.scales[row] ?? 0, row * WIDTH);
    else if (isStem(unit) && !/^\d/.test(unit)) addTo(sum, directionOf(id), UNKNOWN_WEIGHT);
  }
  return scaledToOne(sum);
}

/** Opens the bytes of `@honest-resume/core/meanings.bin`. */
export function readMeanings(bytes: Uint8Array): Meanings {
  const table = openTable(bytes);
  const embed = memoizeLines((text) => vectorOf(table, text));
  return { embed, similarity: (a, b) => cosine(embed(a), embed(b)) };
}
