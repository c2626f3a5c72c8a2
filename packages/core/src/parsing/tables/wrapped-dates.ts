import { revised } from '../layout/cells';
import { firstCellOf, lastCellOf, rowOf, withFirstCell, type Row } from '../layout/rows';
import { awaitsEnd, hasRange, periodsOf, runsForward } from '../words/dates';

const LONGEST_WRAPPED_DATE = 50;
/** "2019", "2019 –", "2019 to", "– March". */
const MAY_BREAK_OFF = /(?:\d\d(?: ?[-–—]| to)?|[-–—] ?\p{L}{3,9}\.?)$/u;

const holdsWholeRange = (text: string): boolean => hasRange(text) && !awaitsEnd(text);
const opensWithOwnRange = (text: string): boolean =>
  holdsWholeRange(text) && /^\S*\d|^\p{L}+\.? \d/u.test(text);

/** The period that starts in the first part of `text` and ends in the last. */
const periodsAcross = (text: string, first: string, last: string) =>
  periodsOf(text).filter(({ start, end }) => start < first.length && end > text.length - last.length);

/** The one date or range that two stacked pieces of text make, if they do. */
export function joinDate(top: string, bottom: string): string | undefined {
  if (top.length + bottom.length > LONGEST_WRAPPED_DATE || holdsWholeRange(bottom)) return undefined;
  // "2019-" over "03" is one month.
  return [' ', ' – ', '']
    .map((joint) => top + joint + bottom)
    .find((text) => periodsAcross(text, top, bottom).some(runsForward));
}

function mayBreakOff(row: Row): boolean {
  const { text } = lastCellOf(row);
  return row.mark !== 'bullet' && MAY_BREAK_OFF.test(text.slice(-12)) && !holdsWholeRange(text);
}

/** Names and dates may wrap side by side, so close that the first row is one cell. */
function mendBeside(row: Row, end: Row, below: Row[]): Row[] {
  const [last, rest] = [lastCellOf(row), lastCellOf(end)];
  const text = `${last.text} ${rest.text}`;
  const range =
    row.cells.length === 1 && periodsAcross(text, last.text, rest.text).find(({ isRange }) => isRange);
  if (!range || range.start === 0) return [row, ...below];
  const names = revised(last, {
    text: `${text.slice(0, range.start)}${firstCellOf(end).text}`,
    right: rest.x - rest.size,
  });
  return [
    rowOf([names, revised(rest, { text: text.slice(range.start), y: last.y })], row),
    ...below.filter((each) => each !== end),
  ];
}

/** `row` and the rows `below` it, with the words that complete its range of dates moved up. */
function mend(row: Row, below: Row[]): Row[] {
  const last = lastCellOf(row);
  const taken = below.slice(0, /^(?:to|until)$/i.test(below[0]?.text ?? '') ? 2 : 1);
  const end = taken.at(-1);
  if (end?.cells.length === 2) return mendBeside(row, end, below);
  if (!end || end.cells.length > 1 || opensWithOwnRange(end.text)) return [row, ...below];
  // A dash that opens a line has been taken for a bullet mark.
  const dash = end.mark === 'bullet' && end.text.length < 16 ? ' –' : '';
  const text = `${last.text}${dash} ${taken.map((next) => next.text).join(' ')}`;
  const range = periodsAcross(text, last.text, end.text).find(({ isRange }) => isRange);
  if (!range) return [row, ...below];
  const rest = text.slice(range.end).trim();
  return [
    rowOf([...row.cells.slice(0, -1), revised(last, { text: text.slice(0, range.end) })], row),
    ...(rest ? [rowOf([revised(end, { text: rest })], end)] : []),
    ...below.slice(taken.length),
  ];
}

/** A range may wrap at the start of two rows, with a name beside each half. */
function mendOpening(row: Row, next: Row | undefined): Row[] | undefined {
  if (!next || row.cells.length < 2 || next.cells.length < 2) return undefined;
  const top = firstCellOf(row).text;
  const text = awaitsEnd(top) && joinDate(top, firstCellOf(next).text);
  return text ? [withFirstCell(row, { text }), rowOf(next.cells.slice(1), next)] : undefined;
}

/** "August 2015", "to" and "Current" may each have a line of their own. */
export function joinWrappedDates(rows: Row[]): Row[] {
  const joined = rows.slice();
  for (let i = 0; i < joined.length; i++) {
    const row = joined[i] as Row;
    const opened = mendOpening(row, joined[i + 1]);
    if (opened) joined.splice(i, 2, ...opened);
    else if (mayBreakOff(row)) joined.splice(i, 3, ...mend(row, joined.slice(i + 1, i + 3)));
  }
  return joined;
}
