// The geometry of clear strips down a page. Whether one parts two columns is judged in `columns.ts`.
import { countOf } from '../../lists';
import type { Cell } from './cells';

/** The cells from `from` up to, but not including, `to`, none of which crosses the gutter. */
export interface Strip {
  gutter: number;
  from: number;
  to: number;
}

const MOST_GUTTERS_TRIED = 12;
/** In points: left edges this near each other are one. */
const EDGE_STEP = 4;
const FEWEST_CELLS = 5;
const FEWEST_ON_A_SIDE = 2;

export const crosses = ({ x, right }: Cell, gutter: number): boolean => x < gutter && right > gutter;

/** Left edges that several cells share, with something to their left on the page. The commonest come first. */
export function likelyGutters(cells: Cell[], { leastShared = 2 } = {}): number[] {
  const leftmostEnd = cells.reduce((least, { right }) => Math.min(least, right), Infinity);
  const edges = new Map<number, { x: number; count: number }>();
  for (const { x } of cells) {
    if (x <= leftmostEnd) continue;
    const step = Math.round(x / EDGE_STEP);
    const edge = edges.get(step) ?? { x, count: 0 };
    edges.set(step, { x: Math.min(x, edge.x), count: edge.count + 1 });
  }
  return [...edges.values()]
    .filter(({ count }) => count >= leastShared)
    .sort((a, b) => b.count - a.count)
    .slice(0, MOST_GUTTERS_TRIED)
    .map(({ x }) => x - 1);
}

/** The left edge that fewest cells cross, with a fair share of them on either side. It finds a column that is ragged on its left. */
function clearestEdge(cells: Cell[]): number[] {
  const lefts = new Float64Array(cells.map(({ x }) => x)).sort();
  const rights = new Float64Array(cells.map(({ right }) => right)).sort();
  let best = { gutter: 0, crossing: cells.length / 10 };
  let ended = 0;
  lefts.forEach((x, started) => {
    while ((rights[ended] as number) <= x - 1) ended++;
    const isFair = Math.min(ended, cells.length - started) > cells.length / 6;
    if (isFair && started - ended < best.crossing) best = { gutter: x - 1, crossing: started - ended };
  });
  return best.gutter ? [best.gutter] : [];
}

function hasTwoSides(cells: Cell[], gutter: number): boolean {
  const lefts = countOf(cells, ({ x }) => x < gutter);
  return Math.min(lefts, cells.length - lefts) >= FEWEST_ON_A_SIDE;
}

/** The strips with text on both sides, among top-to-bottom `cells`. The longest come first. */
export function clearStrips(cells: Cell[]): Strip[] {
  const strips: Strip[] = [];
  for (const gutter of new Set([...likelyGutters(cells), ...clearestEdge(cells)]))
    for (let from = 0, to = 0; to <= cells.length; to++) {
      if (to < cells.length && !crosses(cells[to] as Cell, gutter)) continue;
      if (to - from >= FEWEST_CELLS && hasTwoSides(cells.slice(from, to), gutter))
        strips.push({ gutter, from, to });
      from = to + 1;
    }
  return strips.sort((a, b) => b.to - b.from - (a.to - a.from) || a.gutter - b.gutter);
}
