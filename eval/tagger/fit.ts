import { keyOf, tokenize } from '@honest-resume/core/text';
import { bestPart, OPEN_PARTS, tag, type OpenPart } from '../../packages/core/src/text/reading/tagger';
import type { Random } from '../training/random';
import type { Lesson } from './teacher';

const ROUNDS = 2;
/** So that it learns to read words that it has not met. */
const SHARE_HIDDEN = 0.04;
/** In tenths. Smaller weights change next to nothing, and would be most of the file. */
const SMALLEST_KEPT = 20;
const VERB_SHARES = [0.03, 0.2, 0.6, 0.9];

/** See `Habits`. */
export function countHabits(lessons: Lesson[]): Map<string, string> {
  const counts = new Map<string, Record<OpenPart, number>>();
  for (const { text, part } of lessons.flat()) {
    if (!part || !/^[a-z]{2,}$/i.test(text)) continue;
    const count = counts.get(keyOf(text)) ?? { noun: 0, verb: 0, adjective: 0, adverb: 0 };
    count[part] += 1;
    counts.set(keyOf(text), count);
  }
  const habits = new Map<string, string>();
  for (const [key, { noun, verb, adjective, adverb }] of counts) {
    const all = noun + verb + adjective + adverb;
    const usual = adverb > noun + adjective ? 'adverb' : adjective > noun ? 'adjective' : 'noun';
    const band = VERB_SHARES.filter((share) => verb / all > share).length;
    if (all >= (usual === 'noun' && band === 0 ? 8 : 4))
      habits.set(key, `${OPEN_PARTS.indexOf(usual)}${band}`);
  }
  return habits;
}

/** An averaged perceptron's weights, in tenths. */
export function fit(
  lessons: Lesson[],
  habits: Map<string, string>,
  random: Random,
): (readonly [string, number[]])[] {
  const weights = new Map<string, number[]>();
  // Each change, times the step at which it was made: the average follows without summing at every step.
  const timed = new Map<string, number[]>();
  let step = 0;
  const add = (to: Map<string, number[]>, feature: string, part: OpenPart, amount: number) => {
    const [row, at] = [to.get(feature) ?? [0, 0, 0, 0], OPEN_PARTS.indexOf(part)];
    to.set(feature, row.with(at, (row[at] ?? 0) + amount));
  };
  const habitOf = (key: string) => (random.next() < SHARE_HIDDEN ? undefined : habits.get(key));
  const examples = lessons
    .map((lesson) => ({ lesson, tokens: tokenize(lesson.map(({ gap, text }) => gap + text).join('')) }))
    .filter(({ lesson, tokens }) => lesson.length === tokens.length);
  for (let round = 0; round < ROUNDS; round += 1) {
    for (const { lesson, tokens } of random.shuffled(examples))
      tag(tokens, habitOf, (features, at) => {
        const [guess, right] = [bestPart(features, weights), lesson[at]?.part];
        step += 1;
        if (!right || right === guess) return guess;
        for (const feature of features) {
          add(weights, feature, right, 1);
          add(weights, feature, guess, -1);
          add(timed, feature, right, step);
          add(timed, feature, guess, -step);
        }
        return guess;
      });
  }
  const averaged = [...weights].map(([feature, row]) => {
    const means = row.map((weight, at) => Math.round(10 * (weight - (timed.get(feature)?.[at] ?? 0) / step)));
    return [feature, means] as const;
  });
  return averaged.filter(([, row]) => row.some((mean) => Math.abs(mean) >= SMALLEST_KEPT));
}
