import { countOf, maxBy } from '../../lists';
import { mayHoldDate } from '../../resume';
import { isFieldLabel, LIST_LABEL } from '../entries/labels';
import { revised, type Cell } from '../layout/cells';
import { rowOf, rowsOf, type Row } from '../layout/rows';
import type { SectionRows } from './split-sections';

const MOST_COLUMNS = 8;

const isDescription = ({ text }: Cell): boolean => LIST_LABEL.test(text) || /^description$/i.test(text);

const namesColumns = ({ cells }: Row): boolean =>
  cells.length > 1 && cells.length <= MOST_COLUMNS && countOf(cells, ({ text }) => isFieldLabel(text)) > 1;

/** Between their left edges or their centers, whichever are nearer. */
const distanceAcross = (a: Cell, b: Cell): number =>
  Math.min(Math.abs(a.x - b.x), Math.abs(a.x + a.right - b.x - b.right) / 2);

/** A record starts after a gap, or with a date unless that only completes the date above it. */
function recordsOf(rows: Row[]): Cell[][] {
  const records: Cell[][] = [];
  let isOpen = false;
  for (const { cells, pitch = 0, size } of rows) {
    const date = cells.find(({ text }) => text.length < 35 && mayHoldDate(text));
    if (records.length === 0 || (date && !isOpen) || (cells.length > 2 && pitch > 1.7 * size))
      records.push([]);
    records.at(-1)?.push(...cells);
    isOpen = /(?:[-–—]| to)$/.test(date?.text ?? '');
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
      ? revised(own[0], { text: isFieldLabel(name.text) ? `${name.text.split('/', 1)[0]}: ${value}` : value })
      : [];
  };
  const fields = names.filter((name) => !isDescription(name)).flatMap(fieldUnder);
  const description = names.filter(isDescription).flatMap((name) => rowsOf(under(name)));
  return fields.length > 0 ? [rowOf(fields, header), ...description] : description;
}

/** Reads a table whose first row names its columns, as one head and its description to each record. */
export function readTable(section: SectionRows): SectionRows | undefined {
  const header = section.rows[0];
  if (!header || !namesColumns(header)) return undefined;
  const rows = recordsOf(section.rows.slice(1)).flatMap((cells) => readRecord(cells, header));
  return { ...section, rows, inColumns: true };
}
