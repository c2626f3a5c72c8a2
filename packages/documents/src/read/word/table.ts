import { sum, sumOf } from '@honest-resume/core/lists';
import { pointsOf } from './formats';
import { childAt, findAll, valueAt, type XmlElement } from './xml';

interface TableCell {
  content: XmlElement;
  /** The first column of the grid that it covers. */
  column: number;
  /** Its edges, as shares of the table's width. */
  left: number;
  right: number;
  /** Whether it only continues the cell above. */
  isMerged: boolean;
}

/** Word itself allows 63. */
const MOST_COLUMNS = 64;

const spanOf = (cell: XmlElement): number => Number(valueAt(cell, 'tcPr', 'gridSpan')) || 1;

const isMerged = (cell: XmlElement): boolean =>
  childAt(cell, 'tcPr', 'vMerge') !== undefined && valueAt(cell, 'tcPr', 'vMerge') !== 'restart';

/** Where the grid has too few columns for the row, they are taken to be equally wide. */
function cellsOf(row: XmlElement, grid: number[]): TableCell[] {
  const cells = findAll(row, 'tc');
  let next = Number(valueAt(row, 'trPr', 'gridBefore')) || 0;
  const columns = next + sumOf(cells, spanOf);
  const widths =
    grid.length >= columns ? grid : Array.from({ length: Math.min(columns, MOST_COLUMNS) }, () => 1);
  const edgeAt = (column: number) => sum(widths.slice(0, column)) / sum(widths);
  return cells.map((content) => {
    const column = next;
    next += spanOf(content);
    return { content, column, left: edgeAt(column), right: edgeAt(next), isMerged: isMerged(content) };
  });
}

/** A table is ruled if lines run down between its cells. */
export function tableOf(table: XmlElement): { rows: TableCell[][]; isRuled: boolean } {
  const grid = findAll(childAt(table, 'tblGrid'), 'gridCol').map(
    ({ attributes }) => pointsOf(attributes.w) || 1,
  );
  const borders = childAt(table, 'tblPr', 'tblBorders');
  const isRuled = borders
    ? /^(?:single|double|thick)/.test(valueAt(borders, 'insideV') ?? '')
    : valueAt(table, 'tblPr', 'tblStyle') === 'TableGrid';
  return { rows: findAll(table, 'tr').map((row) => cellsOf(row, grid)), isRuled };
}
