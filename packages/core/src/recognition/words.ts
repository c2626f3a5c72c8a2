import { sum, sumOf } from '../lists';
import type { RecognizedWord } from '../pages';
import { medianOf } from './averages';

/** A word on a page that has been turned level. In pixels. */
export interface Word {
  text: string;
  left: number;
  right: number;
  /** The center of its box. */
  middle: number;
  baseline: number;
  /** The size of type that its box implies. */
  size: number;
  seen: RecognizedWord;
}

/** In ems, from the baseline. */
interface Reach {
  up: number;
  down: number;
}

/** Capitals and tall letters reach highest, and tails lowest. */
const inkReach = (text: string): Reach => ({
  up: /[\p{Lu}\dbdfhijkl!?/|()[\]&%$#@"'“”‘’À-ɏ]/u.test(text) ? 0.72 : text.includes('t') ? 0.63 : 0.5,
  down: /[gjpqy|()[\]@]/.test(text) ? 0.21 : /[,;Q]/.test(text) ? 0.13 : 0,
});
const lineReach = (): Reach => ({ up: 0.85, down: 0.25 });

export const lettersIn = ({ text }: { text: string }): number => text.replace(/[^\p{L}\p{N}]/gu, '').length;

export const lettersInAll = (words: { text: string }[]): number => sumOf(words, lettersIn);

/** Some recognizers box the ink and others the line. The right guess gives neighbors the same size. */
function reachOf(words: RecognizedWord[]): (text: string) => Reach {
  function disagreement(reach: (text: string) => Reach): number {
    const sizes = words
      .filter(lettersIn)
      .map(({ text, height }) => height / (reach(text).up + reach(text).down));
    return sum(sizes.map((size, i) => Math.min(0.3, Math.abs(Math.log(size / (sizes[i - 1] ?? size))))));
  }
  return disagreement(inkReach) <= disagreement(lineReach) ? inkReach : lineReach;
}

/** Turns the page by the angle that most of its words have, which also rights one that lies on its side. */
export function levelWords(seen: RecognizedWord[]): Word[] {
  const lengthOf = ({ width }: RecognizedWord) => width;
  const angle = Math.atan2(
    medianOf(seen, (word) => Math.sin(word.angle), lengthOf),
    medianOf(seen, (word) => Math.cos(word.angle), lengthOf),
  );
  const [cos, sin] = [Math.cos(angle), Math.sin(angle)];
  const reach = reachOf(seen);
  return seen.map((word) => {
    const { text, width, height } = word;
    const [x, middle] = [word.x * cos + word.y * sin, word.y * cos - word.x * sin];
    const { up, down } = reach(text);
    const size = height / (up + down);
    const baseline = middle + height / 2 - down * size;
    return { text, left: x - width / 2, right: x + width / 2, middle, baseline, size, seen: word };
  });
}
