import { countOf, sumOf } from '@honest-resume/core/lists';
import type { Span } from '../outline';
import type { TextStyle } from '../typography';
import { SHAPED, takesRoom } from './characters';
import { directionOf, inVisualOrder, type Direction } from './direction';
import type { FontShelf } from './font-shelf';
import type { PlacedShape, PlacedText } from './page-layout';
import type { Typeface } from './typeface';

export interface StyledSpan extends Span {
  style: TextStyle;
}

export interface Letter {
  character: string;
  span: StyledSpan;
  typeface: Typeface;
  advance: number;
}

/** These have no ink. They tell the letters beside them to join, or not to. */
export const JOINER = /[\u200C\u200D]/;

/** The longest stretches in which each item belongs with the one before it. */
function stretchesOf<T>(items: T[], belongs: (item: T, before: T) => boolean): [T, ...T[]][] {
  const stretches: [T, ...T[]][] = [];
  for (const item of items) {
    const last = stretches.at(-1);
    if (last && belongs(item, last.at(-1) ?? item)) last.push(item);
    else stretches.push([item]);
  }
  return stretches;
}

const textOf = (letters: { character: string }[]): string =>
  letters.map(({ character }) => character).join('');
const isInWord = ({ character }: { character: string }): boolean => /[\p{L}\p{M}\p{Cf}]/u.test(character);
/** A space, a digit or a stop is a word by itself here. */
const wordsOf = <T extends { character: string }>(letters: T[]) =>
  stretchesOf(letters, (letter, before) => isInWord(letter) && isInWord(before));

/** A character that no font has is passed over. A phrase in a shaped script keeps one font, its spaces too. */
function typefacesOf(span: StyledSpan, shelf: FontShelf) {
  const characters = [...span.text];
  const letters: Omit<Letter, 'advance'>[] = [];
  characters.forEach((character, index) => {
    const before = letters.at(-1)?.typeface;
    const isInPhrase =
      before !== undefined &&
      SHAPED.includes(before.id) &&
      (JOINER.test(character) ||
        (character === ' ' && shelf(characters[index + 1] ?? '', span.style) === before));
    const typeface = isInPhrase ? before : !JOINER.test(character) && shelf(character, span.style);
    if (typeface) letters.push({ character, span, typeface });
  });
  return letters;
}

export function measure(spans: StyledSpan[], shelf: FontShelf): Letter[] {
  return spans.flatMap((span) => {
    const { size, tracking = 0 } = span.style;
    return stretchesOf(typefacesOf(span, shelf), (a, b) => a.typeface === b.typeface).flatMap((letters) => {
      const { typeface } = letters[0];
      if (!SHAPED.includes(typeface.id))
        return letters.map(({ character }, index) => {
          const kerning = typeface.kerning(character, letters[index + 1]?.character ?? ' ');
          return {
            character,
            span,
            typeface,
            advance: (typeface.width(character) + kerning + tracking) * size,
          };
        });
      // A shaped word's letters share its width.
      return wordsOf(letters).flatMap((word) => {
        const { width } = typeface.shape(textOf(word), directionOf(textOf(word)));
        const share = (width * size) / (countOf(word, ({ character }) => takesRoom(character)) || 1);
        return word.map((letter) => ({ ...letter, advance: takesRoom(letter.character) ? share : 0 }));
      });
    });
  });
}

export const widthOf = (letters: Letter[]): number => sumOf(letters, ({ advance }) => advance);

/** The letters are in visual order. */
function shapesOf(letters: Letter[], direction: Direction): PlacedShape[] {
  let pen = 0;
  return wordsOf(letters).flatMap((word) => {
    const { typeface, span } = word[0];
    const left = pen / span.style.size;
    pen += widthOf(word);
    const { shapes } = typeface.shape(textOf(direction === 'rtl' ? [...word].reverse() : word), direction);
    return shapes.map((shape) => ({ ...shape, x: left + shape.x }));
  });
}

/** Sets letters from `x` along a baseline at `y`, with one run for each change of span, typeface or direction. */
export function place(letters: Letter[], { x, y }: { x: number; y: number }, base: Direction): PlacedText[] {
  let left = x;
  const stretches = stretchesOf(
    inVisualOrder(letters, base),
    (a, b) => a.span === b.span && a.typeface === b.typeface && a.direction === b.direction,
  );
  return stretches.map((stretch) => {
    const { span, typeface, direction = 'ltr' } = stretch[0];
    const { size, color, tracking = 0 } = span.style;
    const run: PlacedText = {
      ...{ text: textOf(stretch), font: typeface.id, size, color, link: span.link },
      ...{ x: left, y, width: widthOf(stretch) },
      letterSpacing: tracking * size,
      advances: stretch.map(({ advance }) => advance),
      ...(SHAPED.includes(typeface.id) && { shapes: shapesOf(stretch, direction) }),
    };
    left += run.width;
    return run;
  });
}
