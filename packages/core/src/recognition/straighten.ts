import { sumOf } from '../lists';
import { mapInSteps, type Steps } from '../steps';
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

/** Of each side. A dense page has more, which say nothing new. */
const MOST_EDGES = 120;

/** From `-most` to `most`. */
const range = (most: number, step: number): number[] =>
  Array.from({ length: 2 * Math.round(most / step) + 1 }, (_, i) => i * step - most);

/** How many pairs of the edges are in line with each other. */
function pairsInLine(edges: Float64Array, em: number): number {
  // A typed array sorts without calling back for each comparison, which on Hermes is most of the cost.
  edges.sort();
  let pairs = 0;
  for (let [first, last] = [0, 0]; last < edges.length; last++) {
    while ((edges[last] ?? 0) - (edges[first] ?? 0) > 0.2 * em) first++;
    pairs += last - first;
  }
  return pairs;
}

/** Settles the left margin first, with the right one parallel to it or its mirror image, and then the right. */
function* bestSlant(fitOf: (slant: Slant) => number): Steps<Slant> {
  function* bestOf(slants: Slant[]): Steps<Slant> {
    const fits = yield* mapInSteps(slants, fitOf);
    return slants[fits.indexOf(Math.max(...fits))] ?? { lean: 0, spread: 0 };
  }
  const around = (near: Slant, leans: number[], spreads: number[]) =>
    leans.flatMap((more) =>
      spreads.map((wider) => ({ lean: near.lean + more, spread: near.spread + wider })),
    );
  const { lean } = yield* bestOf(
    range(0.16, 0.004).flatMap((lean) => [
      { lean, spread: 0 },
      { lean, spread: -2 * lean },
    ]),
  );
  const rough = yield* bestOf(around({ lean, spread: 0 }, [0], range(0.24, 0.004)));
  return yield* bestOf(around(rough, range(0.008, 0.002), range(0.008, 0.004)));
}

/** Seen from below, the margins close in. Finds the slant under which most lines start, or end, in line. */
function* uprightMargins(phrases: Phrase[], em: number): Steps<Phrase[]> {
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
  const sides = [
    starts.map((word) => ({ x: word.left, down: word.baseline - waist })),
    ends.map((word) => ({ x: word.right, down: word.baseline - waist })),
  ].map((all) => all.filter((_, index) => index % Math.ceil(all.length / MOST_EDGES) === 0));
  function pairsUnder({ lean, spread }: Slant, side: (typeof sides)[number]): number {
    const edges = new Float64Array(side.length);
    let at = 0;
    for (const { x, down } of side) edges[at++] = x - down * (lean + (spread * (x - left)) / width);
    return pairsInLine(edges, em);
  }
  const slant = yield* bestSlant((tried) => {
    // With nothing to go by, the page is taken to be square on.
    const cost = 50 * (Math.abs(tried.lean) + Math.abs(tried.spread + 2 * tried.lean));
    return sumOf(sides, (side) => pairsUnder(tried, side)) - cost;
  });
  return moved(phrases, (word) => ({
    left: upright(word.left, word.baseline, slant),
    right: upright(word.right, word.baseline, slant),
    // The far end of the page is smaller.
    size: word.size * Math.max(0.5, 1 - ((word.baseline - waist) * slant.spread) / width),
  }));
}

/** Undoes what is left of the tilt, and the perspective of a camera that was not held square on. */
export function straighten(phrases: Phrase[]): Steps<Phrase[]> {
  const em = sizeOf(phrases.flat());
  return uprightMargins(levelLines(phrases, em), em);
}
