import { countOf, maxBy } from '../../lists';
import { mayHoldDate } from '../../resume';
import { isFieldLabel, LIST_LABEL } from '../entries/labels';
import { lookAlike, revised, type Cell } from '../layout/cells';
import { rowOf, rowsOf, type Row } from '../layout/rows';
import type { SectionRows } from '../sections/split-sections';
import { awaitsEnd } from '../words/dates';

const MOST_COLUMNS = 8;

const isDescription = ({ text }: Cell): boolean => LIST_LABEL.test(text);

export const namesColumns = ({ cells }: Row): boolean =>
  cells.length > 1 && cells.length <= MOST_COLUMNS && countOf(cells, ({ text }) => isFieldLabel(text)) > 1;

/** Between their left edges or their centers, whichever are nearer. */
const distanceAcross = (a: Cell, b: Cell): number =>
  Math.min(Math.abs(a.x - b.x), Math.abs(a.x + a.right - b.x - b.right) / 2);

/** A cell that is centered on its record stands between two of the record's lines. */
const isBetween = ({ pitch = Infinity, size }: Row): boolean => pitch < 0.9 * size;

/** A record starts after a gap, or with a date unless that only completes the date above it. */
function recordsOf(rows: Row[]): Cell[][] {
  const records: Cell[][] = [];
  let isOpen = false;
  for (const row of rows) {
    const { cells, pitch = 0, size } = row;
    const date = cells.find(({ text }) => text.length < 35 && mayHoldDate(text));
    if (
      records.length === 0 ||
      (date && !isOpen && !isBetween(row)) ||
      (cells.length > 2 && pitch > 1.7 * size)
    )
      records.push([]);
    records.at(-1)?.push(...cells);
    isOpen = awaitsEnd(date?.text ?? '');
  }
  return records;
}

/** A record as one row of labeled fields, then the rows of its description. */
function readRecord(cells: Cell[], header: Row): Row[] {
  const names = header.cells;
  const under = (name: Cell) =>
    cells.filter((cell) => maxBy(names, (other) => -distanceAcross(other, cell)) === name);
  const fieldUnder = (name: Cell) => {
    const own = under(name);
    const value = own.map(({ text }) => text).join(' ');
    return own[0]
      ? revised(own[0], {
          text: isFieldLabel(name.text) ? `${name.text.split(/ ?\//, 1)[0]}: ${value}` : value,
        })
      : [];
  };
  const fields = names.filter((name) => !isDescription(name)).flatMap(fieldUnder);
  const description = names.filter(isDescription).flatMap((name) => rowsOf(under(name)));
  return fields.length > 0 ? [rowOf(fields, header), ...description] : description;
}

/** Where cells are centered on their row, their lines fall between each other's, and only a record starts a full line down. */
function centeredRecordsOf(rows: Row[]): Cell[][] | undefined {
  if (countOf(rows, isBetween) < rows.length / 2) return undefined;
  const records: Cell[][] = [];
  rows.forEach((row, i) =>
    i > 0 && isBetween(row) ? records.at(-1)?.push(...row.cells) : records.push([...row.cells]),
  );
  return records;
}

/** The names of the columns, each joined where it wrapped. */
function headerOf(cells: Cell[], first: Row): Row {
  const names: Cell[] = [];
  for (const cell of cells) {
    const at = names.findIndex(({ x, right }) => x < cell.right && cell.x < right);
    const above = names[at];
    if (above) names[at] = revised(above, { text: `${above.text} ${cell.text}` });
    else names.push(cell);
  }
  names.sort((a, b) => a.x - b.x);
  return rowOf(names, first);
}

/** Reads a table whose first row names its columns, as one head and its description to each record. */
export function readTable(section: SectionRows): SectionRows | undefined {
  const [first, second] = section.rows;
  if (!first || !second || section.rows.slice(0, 3).every(({ cells }) => cells.length < 2)) return undefined;
  const [centeredNames, ...centered] = centeredRecordsOf(section.rows) ?? [];
  const wraps =
    !centeredNames &&
    !/\d/.test(second.text) &&
    second.cells.length < first.cells.length &&
    lookAlike(first, second) &&
    (second.pitch ?? 0) < 1.5 * second.size;
  const header = headerOf(centeredNames ?? (wraps ? [...first.cells, ...second.cells] : first.cells), first);
  if (!namesColumns(header)) return undefined;
  const records = centeredNames ? centered : recordsOf(section.rows.slice(wraps ? 2 : 1));
  return { ...section, rows: records.flatMap((cells) => readRecord(cells, header)), inColumns: true };
}
