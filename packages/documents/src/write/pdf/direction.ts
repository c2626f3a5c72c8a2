import bidiFactory, { type Bidi } from 'bidi-js';

export type Direction = 'ltr' | 'rtl';

const RIGHT_TO_LEFT = /[\u0590-\u08FF\uFB1D-\uFDFF\uFE70-\uFEFC]/g;

let bidi: Bidi | undefined;

/** That of most of the letters. */
export function directionOf(text: string): Direction {
  const reversed = text.match(RIGHT_TO_LEFT)?.length ?? 0;
  return reversed > 0 && 2 * reversed > (text.match(/\p{L}/gu)?.length ?? 0) ? 'rtl' : 'ltr';
}

/** A line goes against its resume's direction only if it opens in the other one, and mostly keeps to it. */
export function directionWithin(resume: Direction, line: string): Direction {
  const own = directionOf(line);
  return own === directionOf(/\p{L}/u.exec(line)?.[0] ?? '') ? own : resume;
}

/** Puts a line's letters in the order in which they stand from left to right, by Unicode's rules. */
export function inVisualOrder<T extends { character: string }>(
  letters: T[],
  base: Direction,
): (T & { direction?: Direction })[] {
  // The rules count in UTF-16 units, and no character that takes two of them runs from right to left.
  const text = letters.map(({ character }) => (character.length > 1 ? 'x' : character)).join('');
  if (base === 'ltr' && text.search(RIGHT_TO_LEFT) < 0) return letters;
  const { getEmbeddingLevels, getMirroredCharacter, getReorderedIndices } = (bidi ??= bidiFactory());
  const embedding = getEmbeddingLevels(text, base);
  return getReorderedIndices(text, embedding).flatMap((index) => {
    const letter = letters[index];
    if (!letter || (embedding.levels[index] ?? 0) % 2 === 0) return letter ?? [];
    return {
      ...letter,
      character: getMirroredCharacter(letter.character) ?? letter.character,
      direction: 'rtl',
    };
  });
}
