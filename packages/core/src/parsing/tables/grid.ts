import { flatMap } from '../../lists';
import { lookAlike, type Cell } from '../layout/cells';
import { cutDownTo, firstCellOf, rowOf, type Row } from '../layout/rows';
import { withoutColon } from '../words/punctuation';

/** "Languages:" before its list. */
export const GROUP_LABEL = /^([^:,;.]{2,45}?) ?:(?: +|$)/;

/** More than this are words scattered across the page, as tags are, and are read across. */
const MOST_COLUMNS = 5;

const columnOf = ({ x, size }: Cell): number => Math.round(x / (3 * size));

/** A row for each cell, column by column. */
function readDown(grid: Row[]): Row[] {
  const rows = flatMap(grid, ({ cells, pitch = 0 }) =>
    cells.map((cell) => rowOf([cell], { edge: Infinity, pitch: Math.min(pitch, 1.2 * cell.size) })),
  );
  const isRagged = new Set(rows.map(columnOf)).size > MOST_COLUMNS;
  return isRagged ? rows : rows.sort((a, b) => columnOf(a) - columnOf(b));
}

/** Whether it is a list, as one of three things or more that starts at the same place shows. */
const isLabelBeside = (list: Cell, rows: Row[]): boolean =>
  list.text.includes(',') &&
  rows.some(({ cells: [, other] }) => other && Math.abs(other.x - list.x) < 2 && /,.*,/.test(other.text));

function opensWithLabel({ cells }: Row, rows: Row[]): boolean {
  const label = cells[0];
  const list = cells[1];
  if (!label || !list || label.mark) return false;
  if (label.text.endsWith(':')) return true;
  return (
    cells.length === 2 && !/[,:]/.test(label.text) && (!lookAlike(label, list) || isLabelBeside(list, rows))
  );
}

function joinLabelToList(row: Row): Row {
  const [label, ...items] = row.cells as [Cell, Cell, ...Cell[]];
  const list = items
    .map(({ text }) => text)
    .join(', ')
    .replaceAll(',,', ',');
  const text = `${withoutColon(label.text)}: ${list}`;
  return cutDownTo(row, { text, textX: items[0].x, right: row.right });
}

/** A label in a column of its own joins its list; the cells of a grid become rows, column by column. */
export function unstack(rows: Row[]): Row[] {
  const unstacked: Row[] = [];
  let grid: Row[] = [];
  const closeGrid = () => {
    for (const row of readDown(grid)) unstacked.push(row);
    grid = [];
  };
  const goesOnWithGrid = (row: Row) =>
    grid[0] && lookAlike(row, grid[0]) && !GROUP_LABEL.test(firstCellOf(row).text);
  for (const [i, row] of rows.entries()) {
    const near = rows.slice(Math.max(0, i - 3), i + 4);
    const isLabeled = opensWithLabel(row, near);
    if (!isLabeled && (row.cells.length > 1 || goesOnWithGrid(row))) grid.push(row);
    else {
      closeGrid();
      unstacked.push(isLabeled ? joinLabelToList(row) : row);
    }
  }
  closeGrid();
  return unstacked;
}
