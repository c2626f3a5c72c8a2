// How a section's text wraps, as its own rows show.
import { addTo, commonest, countOf } from '../../lists';
import { lazy } from '../../text';
import { lookAlike } from '../layout/cells';
import { leftEdgeOf } from '../layout/geometry';
import type { Row } from '../layout/rows';
import { isMostlyDate, periodsOf, shareOf } from '../words/dates';
import { capitalizedShare, startsLow } from '../words/letters';
import { opensWithVerb } from '../words/verbs';

export interface Wrapping {
  /** The distance between wrapped lines, where some line has plainly wrapped. */
  leading?: number;
  /** Where running text wraps, which may be short of the column's edge. */
  edge: number;
  margin: number;
  /** Whether separate items stand farther apart than wrapped lines. */
  spacesItems(): boolean;
  /** Whether sentences at the margin often end their line early, as the items of a list do. */
  breaksAfterSentences(): boolean;
  /** Whether some entry plainly gives two names a line each, over its dates. */
  stacksNames(): boolean;
}

/** In characters: a shorter line says nothing of where text wraps. */
const SHORTEST_WRAPPED = 25;
/** In ems: how far the distances between wrapped lines differ. */
export const PITCH_SLACK = 0.12;

export const isNear = (a: number, b: number, { size }: Row): boolean => Math.abs(a - b) < 0.45 * size;
export const isAtMargin = ({ x, size }: Row, margin: number): boolean => x < margin + size / 2;

export const areCentered = (a: Row, b: Row): boolean => isNear(a.x + a.right, b.x + b.right, b);

/** A line with dates set off at one end, as the head of a job has. */
export const isDateLine = ({ mark, cells }: Row): boolean =>
  mark !== 'bullet' &&
  cells.some(({ text }) =>
    periodsOf(text).some(
      (period) =>
        (shareOf(period, text) > 0.6 && !/\d\.$/.test(text)) ||
        (period.end === text.length && /[|•·] ?$/.test(text.slice(0, period.start))) ||
        (period.isRange && capitalizedShare(text.slice(0, period.start) + text.slice(period.end)) > 0.7),
    ),
  );

export const isNameOverDates = ({ mark, text }: Row, next?: Row): boolean =>
  !mark && next !== undefined && isMostlyDate(next.text) && capitalizedShare(text) === 1;

/** Whether the next row's first word would not have fitted after `last`. */
export function isFull(last: Row, next: Row, edge: number): boolean {
  const { length } = last.text;
  if (last.origin === 'text' ? length < 45 : length < 18 && !startsLow(next.text)) return false;
  // Copied text was set in letters of uneven width, so its full lines differ in length.
  const slack = last.origin === 'text' ? 0.1 * (last.right - last.x) : last.size;
  const characterWidth = (last.right - last.textX) / length;
  const wordLength = (/^[^ -]+-?/.exec(next.text)?.[0].length ?? 0) + 1;
  // A centered line has as much room before it as after.
  const isCentered =
    last.origin !== 'text' && !last.mark && areCentered(last, next) && !isNear(last.textX, next.x, next);
  return wordLength * characterWidth * 1.15 + slack > (isCentered ? 2 : 1) * (edge - last.right);
}

/** Each row that opens a sentence right under the end of another. */
function sentenceBreaks(rows: Row[]): { above: Row; row: Row }[] {
  return rows
    .slice(1)
    .map((row, i) => ({ above: rows[i] as Row, row }))
    .filter(
      ({ above, row }) =>
        row.pitch &&
        above.size === row.size &&
        isNear(above.textX, row.textX, row) &&
        above.text.endsWith('.') &&
        !startsLow(row.text),
    );
}

const plainlyWrapped = (rows: Row[]): Row[] =>
  rows.filter(
    ({ mark, pitch, text }, i) =>
      i > 0 && !mark && pitch && (rows[i - 1] as Row).text.length > SHORTEST_WRAPPED && startsLow(text),
  );

function usualPitch(rows: Row[]): number | undefined {
  const halfPoints = commonest(rows, ({ pitch = 0 }) => Math.round(2 * pitch));
  return halfPoints && halfPoints / 2;
}

export function leadingsOf(rows: Row[]): Map<number, number> {
  const bySize = new Map<number, Row[]>();
  for (const row of plainlyWrapped(rows)) addTo(bySize, row.size, row);
  return new Map([...bySize].map(([size, wrapped]) => [size, usualPitch(wrapped) ?? 0]));
}

export function wrappingOf(rows: Row[]): Wrapping {
  const wrapped = plainlyWrapped(rows);
  const leading = usualPitch(wrapped);
  const widest = (most: number, { cells, text, right }: Row) =>
    cells.length === 1 && text.length > SHORTEST_WRAPPED ? Math.max(most, right) : most;
  const margin = leftEdgeOf(rows);
  const breaks = lazy(() => sentenceBreaks(rows));
  const isSpaced = ({ pitch = 0, size }: Row) =>
    leading !== undefined && pitch > leading + PITCH_SLACK * size;
  const isEarly = (above: Row, row: Row) =>
    isAtMargin(row, margin) && !isFull(above, row, above.edge) && opensWithVerb(row.text);
  const isSecondName = (row: Row, i: number) => {
    const above = rows[i - 1];
    return (
      above && isNameOverDates(row, rows[i + 1]) && lookAlike(above, row) && !isFull(above, row, above.edge)
    );
  };
  return {
    stacksNames: lazy(() => rows.some(isSecondName)),
    leading,
    edge: wrapped.length > 0 ? rows.reduce(widest, 0) : Infinity,
    margin,
    spacesItems: lazy(() => countOf(breaks(), ({ row }) => isSpaced(row)) > breaks().length / 2),
    breaksAfterSentences: lazy(() => countOf(breaks(), ({ above, row }) => isEarly(above, row)) > 2),
  };
}
