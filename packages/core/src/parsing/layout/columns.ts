import { countOf, sumOf } from '../../lists';
import { lazy } from '../../text';
import { isOneOf } from '../languages';
import { when } from '../when';
import { hasDate } from '../words/dates';
import { isHeadingText, respaceHeading } from '../words/headings';
import { isCapitals, startsLow } from '../words/letters';
import { isDate, styleOf, type Cell } from './cells';
import { baselineOf } from './geometry';
import { clearStrips, type Strip } from './gutters';
import { typesettingOf } from './typesetting';

/** A stretch of a page with a clear strip down it, and what stands on either side. */
export interface Band {
  above: Cell[];
  left: Cell[];
  right: Cell[];
  below: Cell[];
  /** Where the right side starts. */
  gutter: number;
}

type CellTest = (cell: Cell) => boolean;

/** In points: how far a gutter may move from page to page. */
export const GUTTER_DRIFT = 25;
const ENOUGH_EVIDENCE = 2;

export const textLengthOf = (cells: Cell[]): number => sumOf(cells, ({ text }) => text.length);
const isContact = ({ text }: Cell): boolean => text.length < 50 && /\S@\S+\.|\d{3}\W{1,2}\d{4}/.test(text);

/** The cells that are plainly headings. Skills such as "Leadership" have a heading's words but not its look. */
function headingsAmong(cells: Cell[]): Set<Cell> {
  const named = cells.filter(
    ({ mark, text }) =>
      mark !== 'bullet' && text.length < 36 && !/[:.,]$/.test(text) && isHeadingText(respaceHeading(text)),
  );
  const body = typesettingOf(cells);
  const isProminent = (cell: Cell) =>
    (cell.size > body.size * 0.95 && styleOf(cell) !== body.style) || isCapitals(cell.text);
  const isPlainest = ({ text }: Cell) => isOneOf(text, 'plainestHeadings') && !startsLow(text);
  const haveALook = countOf(named, isProminent) > 1;
  return new Set(named.filter((cell) => isProminent(cell) || (!haveALook && isPlainest(cell))));
}

/** Under full-width text, columns start where both sides have their first heading. */
function topOf(inside: Cell[], gutter: number, isHeading: CellTest): number {
  const opening = inside.find((cell) => cell.x >= gutter && isHeading(cell));
  const isPaired =
    opening &&
    inside.some((cell) => cell.x < gutter && isHeading(cell) && Math.abs(cell.y - opening.y) < cell.size);
  return isPaired ? opening.y - 6 : -Infinity;
}

/** Over full-width text, they end at the first heading below the right side. */
function bottomOf(inside: Cell[], gutter: number, isHeading: CellTest): number {
  const rightEnd = inside.reduce((end, { x, y }) => (x >= gutter ? y : end), 0);
  return (inside.find((cell) => cell.y > rightEnd + cell.size && isHeading(cell))?.y ?? Infinity) - 1;
}

/** Short lines of the full-width text above and below may not reach the gutter, yet are no part of a column. */
function bandOf(cells: Cell[], { gutter, from, to }: Strip, isHeading: CellTest): Band {
  const inside = cells.slice(from, to);
  const top = from > 0 ? topOf(inside, gutter, isHeading) : -Infinity;
  const bottom = to < cells.length ? bottomOf(inside, gutter, isHeading) : Infinity;
  const kept = inside.filter(({ y }) => y >= top && y < bottom);
  return {
    above: cells.slice(0, from).concat(inside.filter(({ y }) => y < top)),
    left: kept.filter(({ x }) => x < gutter),
    right: kept.filter(({ x }) => x >= gutter),
    below: inside.filter(({ y }) => y >= bottom).concat(cells.slice(to)),
    gutter,
  };
}

function shareLevelWith(cells: Cell[], others: Cell[]): number {
  const levelOf = (cell: Cell) => Math.round(baselineOf(cell) / 2);
  const levels = new Set(others.map(levelOf));
  return countOf(cells, (cell) => levels.has(levelOf(cell))) / cells.length;
}

/** Columns are drawn one after the other; the rows of a table cross the gutter again and again. */
function isDrawnApart({ left, right, gutter }: Band): boolean {
  const sides = [...left, ...right].sort((a, b) => a.order - b.order).map(({ x }) => x < gutter);
  const crossings = sides.filter((side, i) => i > 0 && side !== sides[i - 1]).length;
  return crossings <= 1 + Math.min(left.length, right.length) / 8;
}

/** Contact details in the margin, level with the first section of a resume that runs on beside them. */
function isContactMargin(narrow: Cell[], wide: Cell[], isHeading: CellTest): boolean {
  if (!narrow.some(isContact) || narrow.some((cell) => isHeading(cell) || isDate(cell))) return false;
  const top = narrow[0] as Cell;
  const bottom = narrow.at(-1) as Cell;
  const [first, second] = wide.filter(isHeading);
  return (
    (first?.y ?? Infinity) < bottom.y + bottom.size / 2 &&
    (second?.y ?? Infinity) > top.y &&
    wide.some(({ y, text }) => y > top.y && hasDate(text))
  );
}

function hasHeadingBeside(side: Cell[], other: Cell[], isHeading: CellTest): boolean {
  const top = other[0]?.y ?? 0;
  const bottom = other.at(-1)?.y ?? 0;
  return side.some(
    (cell) => isHeading(cell) && cell.y > top - cell.size / 2 && cell.y < bottom + cell.size / 2,
  );
}

/** Whether the headings stand on the left, each beside its text, which then spreads across the page. */
function isRail({ left, right }: Band, isHeading: CellTest): boolean {
  const headings = left.filter(isHeading);
  const content = left.filter((cell) => !isHeading(cell));
  return headings.length > 0 && countOf(right, isHeading) < 2 && shareLevelWith(headings, content) > 0.7;
}

/**
 * How strongly the two sides are read one after the other. Dates in a margin, headings on a rail and
 * a grid of skills also leave a clear strip, but those are read across.
 */
function columnEvidence(band: Band, isHeading: CellTest): number {
  const narrow = textLengthOf(band.left) < textLengthOf(band.right) ? band.left : band.right;
  const wide = narrow === band.left ? band.right : band.left;
  const content = narrow.filter((cell) => !isHeading(cell));
  if (content.length < 2) return -Infinity;
  if (isContactMargin(narrow, wide, isHeading)) return Infinity;

  // Under one heading and above the next, two sides are a grid within a section.
  const spansSections =
    hasHeadingBeside(wide, narrow, isHeading) || hasHeadingBeside(narrow, wide, isHeading);
  const narrowHeadings = narrow.length - content.length;
  const wideHeadings = narrowHeadings > 0 || spansSections ? countOf(wide, isHeading) : 0;
  const opensAsColumn =
    narrowHeadings > 1 || narrow.slice(0, 6).some((cell) => isHeading(cell) || isContact(cell));
  const isLong = content.length >= 6;
  const dates = content.filter(isDate);
  return (
    when(narrowHeadings > 0 && wideHeadings > 0, opensAsColumn ? 3 : 0.25) +
    when(isLong && spansSections && isDrawnApart(band), 1.5) +
    when(isLong && shareLevelWith(content, wide) < 0.5, 1) +
    when(wideHeadings > 0 && wide.length > 12 && content.some(isContact), 1.5) -
    when(!spansSections, 1) -
    when(isRail(band, isHeading), 5) -
    when(dates.length >= content.length / 5 && shareLevelWith(dates, wide) > 0.6, 2.5) -
    when(narrowHeadings === 0 && dates.length >= content.length / 4, 2) -
    when(content.length < narrowHeadings, 2)
  );
}

/** The largest pair of side-by-side columns among `cells`, if any. `lastGutter` is that of the page before. */
export function findColumns(cells: Cell[], lastGutter = Infinity): Band | undefined {
  const headings = lazy(() => headingsAmong(cells));
  const isHeading = (cell: Cell) => headings().has(cell);
  for (const strip of clearStrips(cells)) {
    const band = bandOf(cells, strip, isHeading);
    const continuesColumns = band.above.length < 3 && Math.abs(band.gutter - lastGutter) < GUTTER_DRIFT;
    if (columnEvidence(band, isHeading) + when(continuesColumns, 3) >= ENOUGH_EVIDENCE) return band;
  }
  return undefined;
}
