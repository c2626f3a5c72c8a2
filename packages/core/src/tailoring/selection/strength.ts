import type { Meanings } from '../../evidence';
import { hasFigure } from '../../resume';
import { isFunctionWord, readLine } from '../../text';
import WEIGHTS from './strength-weights.json';

/** A linear model over a text's named signs and its vector of meaning. */
export interface StrengthModel {
  signs: Record<string, number>;
  meaning: number[];
}

const LONG_LINE = 16;

export function signsOf(text: string): Record<string, number> {
  const { words, opening, deeds } = readLine(text);
  const telling = words.filter(({ key, part }) => !isFunctionWord(key) && part !== 'number');
  const flags = {
    always: true,
    figure: hasFigure(text),
    money: /[$£€]\s?\d/.test(text),
    share: /\d\s?%|percent/.test(text),
    fromTo: /\bfrom\b[^,;]*\d[^;]*\bto\b[^,;]*\d/.test(text),
    name: words.some(({ text, lower, index }) => index > 0 && text !== lower && text !== 'I'),
    outcome: deeds.some(({ role, link }) => role === 'means' || (role === 'accompanying' && !link)),
    [`opens:${opening?.base ?? ''}`]: true,
  };
  return {
    ...Object.fromEntries(Object.entries(flags).map(([name, isSet]) => [name, Number(isSet)])),
    // A long line is no stronger for having more words to count.
    ...Object.fromEntries(telling.map(({ stem }) => [`word:${stem}`, telling.length ** -0.5])),
    length: Math.min(1, words.length / LONG_LINE),
  };
}

function rate({ signs, meaning }: StrengthModel, text: string, meanings: Meanings): number {
  const vector = meanings.embed(text);
  let sum = meaning.reduce((total, weight, at) => total + weight * (vector[at] ?? 0), 0);
  for (const [name, value] of Object.entries(signsOf(text))) sum += value * (signs[name] ?? 0);
  return Math.max(0, Math.min(1, sum));
}

/** What a line is worth to any employer: 0 for filler and chores, a third for routine, two for skilled work, 1 for a result. */
export const strengthOf = (line: string, meanings: Meanings): number => rate(WEIGHTS.line, line, meanings);

/** Near 1 for a skill, and near 0 for a trait that anyone could claim. */
export const substanceOf = (skill: string, meanings: Meanings): number =>
  rate(WEIGHTS.skill, skill, meanings);
