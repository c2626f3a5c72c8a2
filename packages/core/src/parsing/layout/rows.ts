import { flatMap } from '../../lists';
import { revised, type Cell } from './cells';
import { baselineOf, groupByLine } from './geometry';

/** One printed line of a column. It has the style and position of its first cell, and the text of them all. */
export interface Row extends Cell {
  cells: Cell[];
  /** The distance from the row above; undefined at the top of a page or column. */
  pitch?: number;
  /** The right edge of its column. */
  edge: number;
}

export const firstCellOf = ({ cells }: Row): Cell => cells[0] as Cell;
export const lastCellOf = ({ cells }: Row): Cell => cells[cells.length - 1] as Cell;
export const cellsIn = (rows: Row[]): Cell[] => flatMap(rows, ({ cells }) => cells);

/** With clear space above it. */
export const isSetApart = ({ pitch, size }: Row): boolean => pitch === undefined || pitch > 1.6 * size;

export function rowOf(cells: Cell[], { pitch, edge }: Pick<Row, 'pitch' | 'edge'>): Row {
  const first = cells[0] as Cell;
  const text = cells.length === 1 ? first.text : cells.map((cell) => cell.text).join(' ');
  const { right } = cells[cells.length - 1] as Cell;
  const { mark, page, origin, x, textX, y, height, size, face, lead, order } = first;
  // Spelled out, because engines copy a spread that gains fields many times more slowly.
  return {
    text,
    mark,
    page,
    origin,
    x,
    textX,
    right,
    y,
    height,
    size,
    face,
    lead,
    order,
    cells,
    pitch,
    edge,
  };
}

/** A row with only its first cell, changed. */
export const cutDownTo = (row: Row, changes: Partial<Cell>): Row =>
  rowOf([revised(firstCellOf(row), changes)], row);

export const withFirstCell = (row: Row, changes: Partial<Cell>): Row =>
  rowOf([revised(firstCellOf(row), changes), ...row.cells.slice(1)], row);

/** Forms line their colons up, away from the labels: "Name     : Ann Lee". */
function joinAtColons(line: Cell[]): Cell[] {
  const cells: Cell[] = [];
  for (const cell of line) {
    const { text, right } = cell;
    const label = text.startsWith(':') && cells.pop();
    cells.push(label ? revised(label, { text: label.text + text.replace(/^:-? */, ': '), right }) : cell);
  }
  return cells;
}

export function rowsOf(cells: Cell[], leastEdge = 0): Row[] {
  const edge = cells.reduce((most, { right }) => Math.max(most, right), leastEdge);
  let above: number | undefined;
  return groupByLine(cells).map((line) => {
    const baseline = line.reduce((lowest, cell) => Math.max(lowest, baselineOf(cell)), -Infinity);
    const pitch = above === undefined ? undefined : baseline - above;
    above = baseline;
    return rowOf(joinAtColons(line), { pitch, edge });
  });
}

/** Gives cells new text; an empty one removes the cell. */
export function replaceCells(rows: Row[], texts: Map<Cell, string>): Row[] {
  if (texts.size === 0) return rows;
  const replace = (row: Row) => {
    const cells = row.cells
      .filter((cell) => texts.get(cell) !== '')
      .map((cell) => (texts.has(cell) ? revised(cell, { text: texts.get(cell), lead: '' }) : cell));
    return cells.length > 0 ? rowOf(cells, row) : undefined;
  };
  return rows
    .map((row) => (row.cells.some((cell) => texts.has(cell)) ? replace(row) : row))
    .filter((row) => row !== undefined);
}
