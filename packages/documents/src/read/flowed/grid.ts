import { sum, sumOf } from '@honest-resume/core/lists';
import type { Block, Cell } from './blocks';

export interface GridCell {
  blocks: Block[];
  /** How many columns it covers. */
  span: number;
  isMerged: boolean;
}

/** Word itself allows 63. */
export const MOST_COLUMNS = 64;

/** Places a row's cells on columns of these widths. Where there are too few, they are taken to be equally wide. */
export function onGrid(cells: GridCell[], grid: number[], skipped = 0): Cell[] {
  let next = skipped;
  const columns = next + sumOf(cells, ({ span }) => span);
  const widths =
    grid.length >= columns
      ? grid.slice(0, MOST_COLUMNS)
      : Array.from({ length: Math.min(columns, MOST_COLUMNS) }, () => 1);
  const edgeAt = (column: number) => sum(widths.slice(0, column)) / sum(widths) || 0;
  return cells.map(({ blocks, span, isMerged }) => {
    const left = edgeAt(next);
    next += span;
    return { blocks, left, right: edgeAt(next), isMerged };
  });
}
