import { maxBy, sumOf } from '../lists';
import { medianOf } from './averages';
import { sizeOf, type Phrase } from './phrases';
import { lettersIn, lettersInAll, type Word } from './words';

/** Measured sizes within this share of each other are one size of type. */
const SIZE_TOLERANCE = 0.075;
/** Strokes this much thicker than the running text's, size for size, are bold. */
const BOLD = 1.17;

/** A resume uses a few sizes, and the parser tells its parts by them. Gives each phrase one of those few. */
export function typeSizes(phrases: Phrase[]): Map<Phrase, number> {
  const sizes = new Map<Phrase, number>();
  let rest = phrases.map((phrase) => ({ phrase, size: sizeOf(phrase), weight: lettersInAll(phrase) }));
  while (rest.length > 0) {
    const near = (size: number) =>
      rest.filter((other) => Math.abs(other.size - size) <= SIZE_TOLERANCE * size);
    const commonest = maxBy(rest, ({ size }) => sumOf(near(size), ({ weight }) => weight));
    const middle = medianOf(
      near(commonest?.size ?? 0),
      ({ size }) => size,
      ({ weight }) => weight,
    );
    const alike = near(middle);
    for (const { phrase } of alike.length > 0 ? alike : rest) sizes.set(phrase, middle);
    rest = rest.filter(({ phrase }) => !sizes.has(phrase));
  }
  return sizes;
}

/** How many of each phrase's first words are bold. One word's strokes are too uncertain to judge it alone. */
export function boldLeads(sizes: Map<Phrase, number>): (phrase: Phrase) => number {
  // Blur adds the same to every stroke, so thickness grows more slowly than size.
  const thickness = (word: Word, phrase: Phrase) => (word.seen.stroke ?? 0) / (sizes.get(phrase) ?? 1) ** 0.6;
  const all = [...sizes.keys()].flatMap((phrase) => phrase.map((word) => ({ word, phrase })));
  const usual = medianOf(
    all,
    ({ word, phrase }) => thickness(word, phrase),
    ({ word }) => lettersIn(word),
  );

  return (phrase) => {
    let [count, evidence, most] = [0, 0, 0];
    phrase.forEach((word, i) => {
      evidence += lettersIn(word) * (thickness(word, phrase) - BOLD * usual);
      if (evidence > most) [count, most] = [i + 1, evidence];
    });
    return count;
  };
}
