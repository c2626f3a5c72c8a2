import { memoizeLines, memoizePairs, tokenize } from '../text';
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
  for (let at = 0; at < a.length; at++) sum += (a[at] ?? 0) * (b[at] ?? 0);
  return sum;
}

function addTo(sum: Vector, values: ArrayLike<number>, weight: number): void {
  for (let at = 0; at < WIDTH; at++) sum[at] = (sum[at] ?? 0) + (values[at] ?? 0) * weight;
}

/** The weighted mean direction of some vectors. */
export function blend(parts: [values: ArrayLike<number>, weight: number][]): Vector {
  const [sum, unit] = [new Float32Array(WIDTH), new Float32Array(WIDTH)];
  for (const [values, weight] of parts) addTo(sum, values, weight);
  addTo(unit, sum, 1 / (Math.sqrt(cosine(sum, sum)) || 1));
  return unit;
}

/** A word that the table lacks gets a direction of its own, so that it is at least close to itself. */
function directionOf(id: number): Int8Array {
  let seed = id;
  return new Int8Array(WIDTH).map(() => ((seed = (Math.imul(seed, 1664525) + 1013904223) | 0) < 0 ? -1 : 1));
}

function partOf(table: Table, unit: string): [Int8Array, number][] {
  const id = idOf(unit);
  const row = rowOf(table, id);
  if (row !== undefined)
    return [[table.values.subarray(row * WIDTH, (row + 1) * WIDTH), table.scales[row] ?? 0]];
  return isStem(unit) && !/^\d/.test(unit) ? [[directionOf(id), UNKNOWN_WEIGHT]] : [];
}

/** Opens the bytes of `@honest-resume/core/meanings.bin`. */
export function readMeanings(bytes: Uint8Array): Meanings {
  const table = openTable(bytes);
  const embed = memoizeLines((text) => blend(unitsOf(tokenize(text)).flatMap((unit) => partOf(table, unit))));
  return { embed, similarity: memoizePairs((a, b) => cosine(embed(a), embed(b))) };
}
