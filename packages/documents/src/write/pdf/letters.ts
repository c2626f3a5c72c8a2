import { sumOf } from '@honest-resume/core/lists';
import type { Span } from '../outline';
import type { TextStyle } from '../typography';
import type { FontShelf } from './font-shelf';
import type { PlacedText } from './page-layout';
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

export function measure(spans: StyledSpan[], shelf: FontShelf): Letter[] {
  return spans.flatMap((span) => {
    const { size, tracking = 0 } = span.style;
    const letters = [...span.text].map((character) => ({
      character,
      typeface: shelf(character, span.style),
    }));
    return letters.map(({ character, typeface }, index) => {
      const next = letters[index + 1];
      const kerning = next?.typeface === typeface ? typeface.kerning(character, next.character) : 0;
      return { character, span, typeface, advance: (typeface.width(character) + kerning + tracking) * size };
    });
  });
}

export const widthOf = (letters: Letter[]): number => sumOf(letters, ({ advance }) => advance);

/** Sets letters from `x` along a baseline at `y`, with one run for each change of span or typeface. */
export function place(letters: Letter[], x: number, y: number): PlacedText[] {
  const runs: PlacedText[] = [];
  letters.forEach(({ character, span, typeface, advance }, index) => {
    let run = runs.at(-1);
    if (!run || run.font !== typeface.id || letters[index - 1]?.span !== span) {
      const { size, color, tracking = 0 } = span.style;
      run = {
        text: '',
        font: typeface.id,
        size,
        color,
        x: run ? run.x + run.width : x,
        y,
        width: 0,
        letterSpacing: tracking * size,
        advances: [],
        link: span.link,
      };
      runs.push(run);
    }
    run.text += character;
    run.width += advance;
    run.advances.push(advance);
  });
  return runs;
}
