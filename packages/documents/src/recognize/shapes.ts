import { INK, type Gray } from './gray';

/** In pixels. The right and bottom edges lie just outside. */
export interface Bounds {
  x0: number;
  y0: number;
  x1: number;
  y1: number;
}

/** Ink that hangs together: a letter, a dot, a rule. */
export interface Shape extends Bounds {
  /** Where each of its pixels is in the page's array. */
  ink: number[];
}

export function shapesIn({ width, height, pixels }: Gray): Shape[] {
  const unseen = pixels.slice();
  const shapes: Shape[] = [];
  function take(at: number, ink: number[]): void {
    if (unseen[at]! >= INK) return;
    unseen[at] = 255;
    ink.push(at);
  }
  for (let start = 0; start < unseen.length; start++) {
    if (unseen[start]! >= INK) continue;
    const shape: Shape = { x0: width, y0: height, x1: 0, y1: 0, ink: [] };
    take(start, shape.ink);
    for (const at of shape.ink) {
      const x = at % width;
      const y = (at - x) / width;
      shape.x0 = Math.min(shape.x0, x);
      shape.y0 = Math.min(shape.y0, y);
      shape.x1 = Math.max(shape.x1, x + 1);
      shape.y1 = Math.max(shape.y1, y + 1);
      if (x > 0) take(at - 1, shape.ink);
      if (x < width - 1) take(at + 1, shape.ink);
      if (y > 0) take(at - width, shape.ink);
      if (y < height - 1) take(at + width, shape.ink);
    }
    shapes.push(shape);
  }
  return shapes;
}

/** Whitens a shape with its soft edge. */
export function erase({ width, pixels }: Gray, { ink }: Shape): void {
  for (const at of ink)
    for (let row = -2; row <= 2; row++)
      pixels.fill(255, Math.max(0, at + row * width - 2), Math.max(0, at + row * width + 3));
}

/** The mean width of the strokes in a box: their area over half their outline. */
export function strokeIn({ width, pixels }: Gray, { x0, y0, x1, y1 }: Bounds): number {
  let [area, outline] = [0, 0];
  for (let y = Math.max(1, y0); y <= y1; y++)
    for (let at = y * width + x0; at <= y * width + x1; at++) {
      const pixel = pixels[at] ?? 255;
      area += 255 - pixel;
      // Math.hypot is many times slower.
      outline += Math.sqrt(
        (pixel - (pixels[at - 1] ?? 255)) ** 2 + (pixel - (pixels[at - width] ?? 255)) ** 2,
      );
    }
  return outline && (2 * area) / outline;
}
