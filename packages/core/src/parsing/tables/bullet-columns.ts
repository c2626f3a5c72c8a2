import { cellsIn, firstCellOf, rowsOf, type Row } from '../layout/rows';

const hasTwoBullets = ({ cells }: Row): boolean =>
  cells.length > 1 && cells.every(({ mark }) => mark === 'bullet');

/** A job's bullets may be set in two columns. Each is read down, the left first. */
export function readBulletColumns(rows: Row[]): Row[] {
  const read: Row[] = [];
  for (let from = 0; from < rows.length;) {
    const first = rows[from] as Row;
    let to = from + 1;
    if (hasTwoBullets(first)) {
      const gutter = (first.cells[1]?.x ?? 0) - 1;
      const isInColumns = (row?: Row) =>
        row?.page === first.page &&
        firstCellOf(row).x >= first.x - 1 &&
        row.cells.every(({ x, right }) => x >= gutter || right <= gutter) &&
        (row.mark || row.x > first.x + 1);
      while (isInColumns(rows[to])) to++;
      const cells = cellsIn(rows.slice(from, to));
      read.push(
        ...rowsOf(cells.filter(({ x }) => x < gutter)),
        ...rowsOf(cells.filter(({ x }) => x >= gutter)),
      );
    } else read.push(first);
    from = to;
  }
  return read;
}
