import { WIDTH } from '@honest-resume/core/evidence';
import type { Random } from '../training/random';
import { TEACHER_WIDTH } from './teacher';

const SAMPLES = 6_000;
const ROUNDS = 12;

export function dot(a: Float32Array, b: Float32Array): number {
  let sum = 0;
  for (let at = 0; at < a.length; at++) sum += a[at]! * b[at]!;
  return sum;
}

export function add(sum: Float32Array, values: Float32Array, weight: number): Float32Array {
  for (let at = 0; at < sum.length; at++) sum[at]! += values[at]! * weight;
  return sum;
}

export const lengthOf = (vector: Float32Array): number => Math.sqrt(dot(vector, vector));

export const unit = (vector: Float32Array): Float32Array =>
  add(new Float32Array(vector.length), vector, 1 / (lengthOf(vector) || 1));

/** Gives the way to keep only the principal components of the teacher's vectors. */
export function narrowing(vectors: Float32Array[], random: Random): (vector: Float32Array) => Float32Array {
  const sample = random.shuffled(vectors).slice(0, SAMPLES);
  const mean = sample.reduce(
    (sum, vector) => add(sum, vector, 1 / sample.length),
    new Float32Array(TEACHER_WIDTH),
  );
  const centered = (vector: Float32Array) => add(vector.slice(), mean, -1);
  const covariance = Array.from({ length: TEACHER_WIDTH }, () => new Float32Array(TEACHER_WIDTH));
  for (const vector of sample.map(centered)) covariance.forEach((row, at) => add(row, vector, vector[at]!));

  const axes = sample.slice(0, WIDTH).map(centered);
  for (let round = 0; round < ROUNDS; round++) {
    axes.forEach((axis, at) => {
      const next = Float32Array.from(covariance, (row) => dot(row, axis));
      for (const earlier of axes.slice(0, at)) add(next, earlier, -dot(next, earlier));
      axes[at] = unit(next);
    });
  }
  return (vector) => {
    const offset = centered(vector);
    return unit(Float32Array.from(axes, (axis) => dot(axis, offset)));
  };
}
