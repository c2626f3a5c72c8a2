import { cosine, type Meanings, type Vector } from '../../evidence';
import type { Target } from '../../posting';

function centerOf(vectors: Vector[]): Vector {
  const sum = new Float32Array(vectors[0]?.length ?? 0);
  for (const vector of vectors) vector.forEach((value, at) => (sum[at] = (sum[at] ?? 0) + value));
  const length = Math.sqrt(cosine(sum, sum)) || 1;
  return sum.map((value) => value / length);
}

/** The most of a posting's sentences that a line is compared with. */
const MOST_NEEDS = 30;

/** How near a text is to what a posting asks for: about 0 for other work, and 0.5 or more for the very thing. */
export function relevanceTo(target: Target, meanings: Meanings): (text: string) => number {
  const needs = (target.needs ?? []).slice(0, MOST_NEEDS).map(({ text }) => text);
  const wordings = target.terms.map(({ wordings }) => wordings.join(' '));
  const asked = [target.title, ...needs, ...wordings].map(meanings.embed);
  const whole = centerOf(asked);
  return (text) => {
    const vector = meanings.embed(text);
    return (cosine(vector, whole) + Math.max(...asked.map((one) => cosine(vector, one)))) / 2;
  };
}
