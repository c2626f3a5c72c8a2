import { countOf } from '../../lists';
import { SECTIONS } from '../../resume';
import type { Reader } from '../entries/reader';
import { lookAlike, type Cell } from '../layout/cells';
import { leftEdgeOf } from '../layout/geometry';
import { crosses, likelyGutters } from '../layout/gutters';
import { cellsIn, firstCellOf, lastCellOf, rowOf, type Row } from '../layout/rows';
import { LONGEST_DATE } from '../words/dates';
import { capitalizedShare, readsAsSentence, startsLow } from '../words/letters';
import { belongsTo, holdsDate, pile } from './margin-stack';
import { joinDate } from './wrapped-dates';

/** Where a section's rows start, and where the entries' own text does if its margin is on the left. */
interface Margin {
  left: number;
  gutter?: number;
}

/** A row's own cells, and the margin's cells that have risen to it. */
interface Lifted {
  pitch?: number;
  edge: number;
  own: Cell[];
  stack: Cell[];
}

const isRunningText = ({ mark, text }: Cell): boolean =>
  mark === 'bullet' ||
  startsLow(text) ||
  (/\p{Ll}{3}\.$/u.test(text) && (capitalizedShare(text) < 0.8 || !text.includes(' '))) ||
  readsAsSentence(text);

/** Where the entries' own text starts, if their dates stand in a narrow margin to its left. */
function findLeftGutter(rows: Row[], left: number): number | undefined {
  const { edge, size } = rows[0] as Row;
  const farthest = left + Math.max(0.42 * (edge - left), 16 * size);
  const cells = cellsIn(rows);
  const dates = cells.filter((cell) => holdsDate(cell) && !isRunningText(cell));
  const hasDatesBefore = (gutter: number) =>
    countOf(dates, ({ right }) => right <= gutter) > dates.length / 2;
  if (!hasDatesBefore(farthest)) return undefined;
  // Typed text often lets its bullets run under the margin.
  const isClear = (gutter: number) =>
    countOf(cells, (cell) => crosses(cell, gutter) && !(cell.mark && cell.origin === 'text')) <=
    rows.length / 10;
  return likelyGutters(cells, { leastShared: 1 })
    .sort((a, b) => a - b)
    .find((gutter) => gutter <= farthest && hasDatesBefore(gutter) && isClear(gutter));
}

/** The row's cell in the margin, if it has one. */
function asideOf(row: Row, { left, gutter }: Margin): Cell | undefined {
  const cell = gutter === undefined ? lastCellOf(row) : firstCellOf(row);
  const isInMargin = gutter === undefined ? cell.x > (left + row.edge) / 2 : cell.right <= gutter;
  if (!isInMargin || cell.mark === 'bullet' || cell.text.length >= LONGEST_DATE) return undefined;
  const isWrappedBullet = cell.origin === 'text' && row.cells.length === 1 && isRunningText(cell);
  return isWrappedBullet ? undefined : cell;
}

/** A row that held only margin is gone, so the row after it stands that much farther from the one before. */
function rowsFrom(lifted: Lifted[]): Row[] {
  const rows: Row[] = [];
  let skipped = 0;
  for (const { pitch: ownPitch, edge, own, stack } of lifted) {
    const pitch = ownPitch === undefined ? undefined : ownPitch + skipped;
    const cells = stack.length > 0 ? own.concat(stack) : own;
    skipped = cells.length > 0 ? 0 : (pitch ?? 0);
    if (cells.length > 0) rows.push(rowOf(cells, { pitch, edge }));
  }
  return rows;
}

/** Whether `cell` goes on with the running text among the cells that have passed since the stack began. */
function goesOnDescribing(cell: Cell, passed: Cell[][]): boolean {
  const description = passed.findLast((cells) => cells.some(isRunningText))?.[0];
  return description !== undefined && lookAlike(cell, description) && cell.x >= description.x;
}

/** On the right, what stands beside a line of the head belongs to that line, and only the rest may rise. */
function mayRiseOnRight(aside: Cell, own: Cell[], stack: Cell[], passed: Cell[][]): boolean {
  if (!own[0] || own.some(isRunningText)) return true;
  if (!holdsDate(aside) && goesOnDescribing(own[0], passed)) return true;
  return joinDate(stack.at(-1)?.text ?? '', aside.text) !== undefined;
}

/**
 * Dates, places and employers in a margin run down beside an entry's text. They are moved up to the
 * row where the entry starts, so that they do not cut into its sentences.
 */
export function liftMargins(rows: Row[], { kind }: Reader): Row[] {
  if (rows.every(({ cells }) => cells.length === 1)) return rows;
  const left = leftEdgeOf(rows);
  const gutter = findLeftGutter(rows, left);
  const side = gutter === undefined ? 'right' : 'left';

  const lifted: Lifted[] = [];
  let stack: Cell[] = [];
  let passed: Cell[][] = [];
  for (const row of rows) {
    const { pitch, edge, size, cells } = row;
    const aside = asideOf(row, { left, gutter });
    const own = aside ? cells.filter((cell) => cell !== aside) : cells;
    const rises =
      aside &&
      // Awards and certificates come one to a line, each with its year.
      (SECTIONS[kind].holds === 'entries' || own.length === 0 || !holdsDate(aside)) &&
      belongsTo(stack, aside, side) &&
      (side === 'left' || mayRiseOnRight(aside, own, stack, passed));
    if (rises) pile(stack, aside, gutter === undefined ? edge - aside.x : gutter - left - aside.size);
    if (!aside || rises) lifted.push({ pitch, edge, own, stack: [] });
    else {
      stack = [aside];
      passed = [];
      // Beside a description, the stack is the entry's head, and takes a row of its own.
      if (own.some(isRunningText))
        lifted.push({ pitch, edge, own: [], stack }, { pitch: size, edge, own, stack: [] });
      else lifted.push({ pitch, edge, own, stack });
    }
    passed.push(own);
  }
  return rowsFrom(lifted);
}
