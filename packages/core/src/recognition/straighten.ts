import { maxBy, sumOf } from '../lists';
import { fitLine, medianOf, type Sample } from './averages';
import { sizeOf, type Phrase } from './phrases';
import { lettersIn, type Word } from './words';

const moved = (phrases: Phrase[], move: (word: Word) => Partial<Word>): Phrase[] =>
  phrases.map((phrase) => phrase.map((word) => ({ ...word, ...move(word) })) as Phrase);

const centerOf = ({ left, right }: Word): number => (left + right) / 2;

/** From each word to the one half a line on, so that a box that is off spoils one pair only. */
function slopeOf(phrase: Phrase): Sample[] {
  const words = phrase.filter((word) => lettersIn(word) > 1);
  const half = Math.ceil(words.length / 2);
  const pairs = words.slice(half).map((to, i) => {
    const from = words[i] ?? to;
    return { run: centerOf(to) - centerOf(from), rise: to.baseline - from.baseline };
  });
  const usable = pairs.filter(({ run }) => run > 0);
  if (usable.length === 0) return [];
  const value = medianOf(
    usable,
    ({ run, rise }) => rise / run,
    ({ run }) => run,
  );
  return [{ at: phrase[0].baseline, value, weight: sumOf(usable, ({ run }) => run ** 2) }];
}

/** Seen from one side, the lines fan out: their slope changes steadily down the page. */
function levelLines(phrases: Phrase[], em: number): Phrase[] {
  const slopes = phrases.flatMap(slopeOf);
  const rough = fitLine(slopes, (5 * em) ** 2);
  const fan = fitLine(
    slopes.filter(({ at, value }) => Math.abs(value - rough.valueAt(at)) < 0.015),
    (5 * em) ** 2,
  );
  const axis = medianOf(phrases.flat(), centerOf, lettersIn);
  return moved(phrases, (word) => {
    const drop = fan.valueAt(word.baseline) * (centerOf(word) - axis);
    return { baseline: word.baseline - drop, middle: word.middle - drop };
  });
}

/** How far a margin moves sideways for each step down: `lean` at the left edge, and `spread` more at the right. */
interface Slant {
  lean: number;
  spread: number;
}

/** From `-most` to `most`. */
const steps = (most: number, step: number): number[] =>
  Array.from({ length: 2 * Math.round(most / step) + 1 }, (_, i) => i * step - most);

/** How many pairs of the edges are in line with each other. */
function pairsInLine(edges: number[], em: number): number {
  edges.sort((a, b) => a - b);
  let pairs = 0;
  let first = 0;
  edges.forEach((edge, i) => {
    while (edge - (edges[first] ?? edge) > 0.2 * em) first++;
    pairs += i - first;
  });
  return pairs;
}

/** Settles the left margin first, with the right one parallel to it or its mirror image, and then the right. */
function bestSlant(fitOf: (slant: Slant) => number): Slant {
  const bestOf = (slants: Slant[]) => maxBy(slants, fitOf) ?? { lean: 0, spread: 0 };
  const rough = bestOf(
    steps(0.16, 0.002).flatMap((lean) => [
      { lean, spread: 0 },
      { lean, spread: -2 * lean },
    ]),
  );
  return bestOf(
    steps(0.008, 0.002).flatMap((more) =>
      steps(0.24, 0.004).map((spread) => ({ lean: rough.lean + more, spread })),
    ),
  );
}

/** Seen from below, the margins close in. Finds the slant under which most lines start, or end, in line. */
function uprightMargins(phrases: Phrase[], em: number): Phrase[] {
  const words = phrases.flat();
  const left = words.reduce((least, word) => Math.min(least, word.left), Infinity);
  const width = words.reduce((most, word) => Math.max(most, word.right), -Infinity) - left;
  const waist = medianOf(
    words,
    ({ baseline }) => baseline,
    () => 1,
  );
  const upright = (x: number, y: number, { lean, spread }: Slant) =>
    x - (y - waist) * (lean + (spread * (x - left)) / width);

  // A bullet's text is in line too.
  const starts = phrases.flatMap((phrase) => phrase.slice(0, lettersIn(phrase[0]) ? 1 : 2));
  const ends = phrases.flatMap((phrase) => phrase.slice(-1));
  const slant = bestSlant((tried) => {
    const lefts = starts.map((word) => upright(word.left, word.baseline, tried));
    const rights = ends.map((word) => upright(word.right, word.baseline, tried));
    // With nothing to go by, the page is taken to be square on.
    const cost = 50 * (Math.abs(tried.lean) + Math.abs(tried.spread + 2 * tried.lean));
    return pairsInLine(lefts, em) + pairsInLine(rights, em) - cost;
  });
  return moved(phrases, (word) => ({
    left: upright(word.left, word.baseline, slant),
    right: upright(word.right, word.baseline, slant),
    // The far end of the page is smaller.
    size: word.size * Math.max(0.5, 1 - ((word.baseline - waist) * slant.spread) / width),
  }));
}

/** Undoes what is left of the tilt, and the perspective of a camera that was not held square on. */
export function straighten(phrases: Phrase[]): Phrase[] {
  const em = sizeOf(phrases.flat());
  return uprightMargins(levelLines(phrases, em), em);
}
