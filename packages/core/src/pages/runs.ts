import type { Box, TextRun } from './pages';

export function isCenteredIn(inner: Box, { x, y, width, height }: Box): boolean {
  const [across, down] = [inner.x + inner.width / 2 - x, inner.y + inner.height / 2 - y];
  return across > 0 && across < width && down > 0 && down < height;
}

const precedes = (a: TextRun, b: TextRun): boolean =>
  Math.abs(a.y - b.y) < a.height / 2 ? a.x <= b.x : a.y < b.y;

/** The order of runs tells the parser what follows what, so each one that is added goes where it is read. */
export function withRunsAdded<T extends TextRun>(runs: T[], added: T[]): T[] {
  if (added.length === 0) return runs;
  const waiting = [...added].sort((a, b) => (precedes(a, b) ? 1 : -1));
  const all: T[] = [];
  for (const run of runs) {
    for (let next = waiting.at(-1); next && precedes(next, run); next = waiting.at(-1))
      all.push(...waiting.splice(-1));
    all.push(run);
  }
  return all.concat(waiting.reverse());
}
