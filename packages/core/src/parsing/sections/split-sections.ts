import type { SectionKind } from '../../resume';
import { lazy } from '../../text';
import { isOneOf, mentions } from '../languages';
import { lookAlike, type Cell } from '../layout/cells';
import { cellsIn, cutDownTo, firstCellOf, isSetApart, rowOf, withFirstCell, type Row } from '../layout/rows';
import { typesettingOf } from '../layout/typesetting';
import { joinLevels } from '../tables/levels';
import { hasRange } from '../words/dates';
import { headingKindOf, isHeadingText } from '../words/headings';
import { isCapitals } from '../words/letters';
import { breaksOffName } from '../words/line-ends';
import { labelOf } from '../words/punctuation';
import { findHeadings } from './headings';

export interface SectionRows {
  /** Empty for the rows before a flow's first heading. */
  heading: string;
  kind?: SectionKind;
  rows: Row[];
  /** Set where the rows were read out of a table, or out of entries set side by side. */
  inColumns?: boolean;
}

/** In characters. */
const LONGEST_HALF = { top: 24, bottom: 20 };

const withoutFirstCell = (row: Row): Row[] => (row.cells.length > 1 ? [rowOf(row.cells.slice(1), row)] : []);

function wrapsInto(above: Row, row: Row): boolean {
  const top = firstCellOf(above);
  const bottom = firstCellOf(row);
  const isStacked = top.page === bottom.page && bottom.y - top.y <= 1.9 * top.size && lookAlike(top, bottom);
  if (!isStacked || top.text.length > LONGEST_HALF.top) return false;
  const isOnRail = above.cells.length > 1 || row.cells.length > 1;
  const hangs = breaksOffName(top.text) || breaksOffName(bottom.text.split(' ', 1)[0] ?? '');
  const completes = isOneOf(bottom.text, 'headingEnds') && (isOnRail || isOneOf(top.text, 'headingStarts'));
  return (
    (hangs || completes) &&
    isCapitals(top.text) === isCapitals(bottom.text) &&
    isHeadingText(`${top.text} ${bottom.text}`)
  );
}

/** The index of the row that may hold the first half of a heading. On a rail, a row of other text may come between. */
function rowAbove(rows: Row[], { x, size, text, mark }: Cell): number {
  if (mark || text.length > LONGEST_HALF.bottom) return -1;
  for (let at = rows.length - 1; at >= Math.max(0, rows.length - 2); at--)
    if (Math.abs((rows[at] as Row).x - x) < 4 * size) return at;
  return -1;
}

/** A heading in a narrow rail or sidebar wraps: "WORK" over "EXPERIENCE". */
function joinWrappedHeadings(rows: Row[]): Row[] {
  const joined: Row[] = [];
  for (const row of rows) {
    const at = rowAbove(joined, firstCellOf(row));
    const above = at >= 0 && joined[at];
    if (above && wrapsInto(above, row)) {
      joined[at] = withFirstCell(above, { text: `${firstCellOf(above).text} ${firstCellOf(row).text}` });
      joined.push(...withoutFirstCell(row));
    } else joined.push(row);
  }
  return joined;
}

/** The words that open a row, if a colon or a change from capitals sets them off and they could head a section. */
function runInLabelOf(row: Row, isAfterJobs: boolean): string | undefined {
  const { text, lead, mark } = firstCellOf(row);
  if (mark) return undefined;
  const inCapitals = row.origin === 'text' ? /^[A-Z][A-Z &]{4,28}(?= [A-Z][a-z])/.exec(text)?.[0] : lead;
  const label = labelOf(text) ?? (inCapitals && isCapitals(inCapitals) ? inCapitals : undefined);
  return label && mentions(label, 'runInHeadings') && (isCapitals(label) || isSetApart(row) || isAfterJobs)
    ? label
    : undefined;
}

/** "Skills: Excel, payroll" opens a section on its own line, in a resume with no such heading elsewhere. */
function splitRunInHeadings(rows: Row[]): Row[] {
  const opened = lazy(() => new Set(rows.map(({ text }) => (text.length < 40 ? headingKindOf(text) : null))));
  const lastRange = lazy(() => rows.findLastIndex(({ text }) => hasRange(text)));
  const split: Row[] = [];
  for (const [index, row] of rows.entries()) {
    const label = runInLabelOf(row, row.origin === 'text' && index > lastRange());
    const kind = label && headingKindOf(label);
    const isLarger = row.size > (rows[index + 1]?.size ?? Infinity);
    if (!kind || (opened().has(kind) && !isLarger)) {
      split.push(row);
      continue;
    }
    opened().add(kind);
    const text = firstCellOf(row)
      .text.slice(label.length)
      .replace(/^[ :]+/, '');
    split.push(
      cutDownTo(row, { text: label.trim() }),
      withFirstCell({ ...row, pitch: row.size }, { text, lead: '' }),
    );
  }
  return split;
}

export function splitSections(flow: Row[]): SectionRows[] {
  const rows = splitRunInHeadings(joinWrappedHeadings(joinLevels(flow)));
  const headings = findHeadings(rows, typesettingOf(cellsIn(rows)));
  let section: SectionRows = { heading: '', kind: undefined, rows: [] };
  const sections = [section];
  rows.forEach((row, index) => {
    const heading = headings.get(index);
    if (!heading) return void section.rows.push(row);
    const isResumed =
      heading.kind === section.kind &&
      (heading.text === section.heading || mentions(heading.text, 'continued'));
    if (isResumed) section.rows.push(...withoutFirstCell(row));
    else
      sections.push((section = { heading: heading.text, kind: heading.kind, rows: withoutFirstCell(row) }));
  });
  return sections;
}
