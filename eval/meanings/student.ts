import { emptyTable, idOf, WIDTH } from '@honest-resume/core/evidence';
import { add, dot, lengthOf, unit } from './vectors';

const SHARPNESS = 12;
const RATE = 0.2;

export interface Row {
  values: Float32Array;
  /** The sum of its squared gradients so far, which slows a row that has been seen often (Adagrad). */
  wear: number;
}

export const newRow = (values: Float32Array = new Float32Array(WIDTH)): Row => ({ values, wear: 0.05 });

/** A text's direction, and the way to turn it toward another. */
function read(rows: Row[]): { vector: Float32Array; pull(toward: Float32Array): void } {
  const sum = rows.reduce<Float32Array>(
    (total, { values }) => add(total, values, 1),
    new Float32Array(WIDTH),
  );
  const vector = unit(sum);
  return {
    vector,
    pull(toward) {
      const gradient = add(toward.slice(), vector, -dot(toward, vector));
      const scale = 1 / Math.max(lengthOf(sum), 0.5);
      const square = dot(gradient, gradient) * scale ** 2;
      for (const row of rows) add(row.values, gradient, (RATE * scale) / Math.sqrt((row.wear += square)));
    },
  };
}

export const imitate = (rows: Row[], target: Float32Array): void => read(rows).pull(target);

/** Draws each text toward its own term, and away from the other terms of the batch. */
export function contrast(batch: { term: Row[]; text: Row[] }[], weight: number): void {
  const sides = batch.map(({ term, text }) => ({
    term: read(term),
    text: read(text),
    termPull: new Float32Array(WIDTH),
    textPull: new Float32Array(WIDTH),
  }));
  for (const own of sides) {
    const odds = sides.map(({ term }) => Math.exp(SHARPNESS * dot(own.text.vector, term.vector)));
    const total = odds.reduce((sum, one) => sum + one);
    sides.forEach((other, at) => {
      const error = Number(other === own) - odds[at]! / total;
      if (Math.abs(error) < 0.002) return;
      add(own.textPull, other.term.vector, weight * error);
      add(other.termPull, own.text.vector, weight * error);
    });
  }
  for (const { term, text, termPull, textPull } of sides) {
    term.pull(termPull);
    text.pull(textPull);
  }
}

export function bytesOf(rows: Map<string, Row>): Uint8Array {
  const byId = [...new Map([...rows].map(([name, row]) => [idOf(name), row]))].sort(([a], [b]) => a - b);
  const table = emptyTable(byId.length);
  byId.forEach(([id, { values }], at) => {
    const scale = Math.max(...values.map(Math.abs)) / 127 || 1;
    table.ids[at] = id;
    table.scales[at] = scale;
    table.values.set(
      values.map((value) => Math.round(value / scale)),
      at * WIDTH,
    );
  });
  return new Uint8Array(table.ids.buffer);
}
