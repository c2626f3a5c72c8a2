import type { Font, Glyph } from '@cantoo/fontkit';
import { SHAPE_UNITS } from '../../designs';
import type { Direction } from './direction';
import type { PlacedShape } from './page-layout';

/** A word whose letters change their form and order to suit each other. Lengths are in ems. */
export interface ShapedWord {
  width: number;
  shapes: PlacedShape[];
}

const paths = new WeakMap<Glyph, string>();

/** Of lines and cubic curves, which a PDF can draw exactly. */
function pathOf(glyph: Glyph, scale: number): string {
  const point = (x: number, y: number) => `${Math.round(x * scale)} ${Math.round(-y * scale)}`;
  let from = [0, 0];
  const steps = glyph.path.commands.map(({ command, args }) => {
    const [a = 0, b = 0, c = 0, d = 0, e = 0, f = 0] = args;
    const [x = 0, y = 0] = from;
    from = args.slice(-2);
    if (command === 'moveTo') return `M${point(a, b)}`;
    if (command === 'lineTo') return `L${point(a, b)}`;
    if (command === 'bezierCurveTo') return `C${point(a, b)} ${point(c, d)} ${point(e, f)}`;
    if (command === 'closePath') return 'Z';
    return `C${point((x + 2 * a) / 3, (y + 2 * b) / 3)} ${point((c + 2 * a) / 3, (d + 2 * b) / 3)} ${point(c, d)}`;
  });
  return steps.join('');
}

export function shapeWord(font: Font, word: string, direction: Direction): ShapedWord {
  const { glyphs, positions } = font.layout(word, {}, undefined, undefined, direction);
  const em = font.unitsPerEm;
  let pen = 0;
  const shapes = glyphs.flatMap((glyph, index) => {
    const { xAdvance = 0, xOffset = 0, yOffset = 0 } = positions?.[index] ?? {};
    const path = paths.get(glyph) ?? pathOf(glyph, SHAPE_UNITS / em);
    paths.set(glyph, path);
    pen += xAdvance;
    return path ? { path, x: (pen - xAdvance + xOffset) / em, y: -yOffset / em } : [];
  });
  return { width: pen / em, shapes };
}
