import { INK, type Gray } from './gray';

const DEGREE = Math.PI / 180;
const GOLDEN_RATIO = 0.618034;
/** A sample of the ink gives the same answer as all of it. */
const MOST_POINTS = 30_000;

function inkPoints({ width, pixels }: Gray): { x: number; y: number }[] {
  const all: number[] = [];
  for (let at = 0; at < pixels.length; at++) if (pixels[at]! < INK) all.push(at);
  const keep = Math.min(1, MOST_POINTS / all.length);
  // Stepping by the golden ratio picks evenly, without a pattern that would favor an angle.
  return all
    .filter((_, index) => (index * GOLDEN_RATIO) % 1 < keep)
    .map((at) => ({ x: at % width, y: Math.floor(at / width) }));
}

/**
 * The direction of the lines of text, clockwise from level, between -45° and 135°: the one along which
 * ink and blank alternate most sharply. It cannot tell a page from the same page upside down.
 */
export function measureTilt(page: Gray): number {
  const points = inkPoints(page);
  const reach = page.width + page.height;

  function sharpness(angle: number): number {
    const [cos, sin] = [Math.cos(angle), Math.sin(angle)];
    const rows = new Int32Array(2 * reach + 1);
    for (const { x, y } of points) rows[Math.floor(y * cos - x * sin + 0.5) + reach]!++;
    let total = 0;
    // Rows are compared three at a time, which evens out the beat of the pixel grid on a diagonal.
    for (let row = 5; row < rows.length; row++) {
      const step = Math.abs(
        rows[row]! + rows[row - 1]! + rows[row - 2]! - rows[row - 3]! - rows[row - 4]! - rows[row - 5]!,
      );
      total += step * Math.sqrt(step);
    }
    return total;
  }

  /** Tries this many steps to either side of `middle`. */
  function sharpest(middle: number, { step, steps }: { step: number; steps: number }): number {
    let [best, most] = [middle, sharpness(middle)];
    for (let i = -steps; i <= steps; i++) {
      const value = sharpness(middle + i * step);
      if (value > most) [best, most] = [middle + i * step, value];
    }
    return best;
  }

  if (points.length === 0) return 0;
  const rough = sharpest(45 * DEGREE, { step: DEGREE / 2, steps: 180 });
  return sharpest(rough, { step: DEGREE / 20, steps: 10 });
}
