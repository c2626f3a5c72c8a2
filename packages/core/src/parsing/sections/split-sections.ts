import type { SectionKind } from '../../resume';
import { lazy } from '../../text';
import { lookAlike, revised, type Cell } from '../layout/cells';
import { cellsIn, firstCellOf, rowOf, type Row } from '../layout/rows';
import { typesettingOf } from '../layout/typesetting';
import { hasRange } from '../words/dates';
import { headingKindOf, isHeadingText } from '../words/headings';
import { isCapitals } from '../words/letters';
import { findHeadings, isSetApart } from './headings';
import { joinLevels } from './levels';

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
const CLOSING_NOUN = /^(?:experience|history|summary|skills)$/i;
const OPENING_WORD = /^(?:work|professional|employment|career|technical|volunteer|relevant)$/i;
const RUN_IN_NOUN =
  /skills|education|experience|summary|objective|profile|cert|licen[sc]|internships|projects|employment|work history/i;
const CONTINUED = /\bcont(?:inued|['’]d|\b)/i;

const withoutFirstCell = (row: Row): Row[] => (row.cells.length > 1 ? [rowOf(row.cells.slice(1), row)] : []);

function wrapsInto(above: Row, row: Row): boolean {
  const top = firstCellOf(above);
  const bottom = firstCellOf(row);
  const isStacked = top.page === bottom.page && bottom.y - top.y <= 1.9 * top.size && lookAlike(top, bottom);
  if (!isStacked || top.text.length > LONGEST_HALF.top || top.mark === 'bullet') return false;
  const isOnRail = above.cells.length > 1 || row.cells.length > 1;
  const hangs = /(?:&|\band)$/i.test(top.text) || /^(?:&|and\b)/i.test(bottom.text);
  const completes = CLOSING_NOUN.test(bottom.text) && (isOnRail || OPENING_WORD.test(top.text));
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
      const top = firstCellOf(above);
      const heading = revised(top, { text: `${top.text} ${firstCellOf(row).text}` });
      joined[at] = rowOf([heading, ...above.cells.slice(1)], above);
      joined.push(...withoutFirstCell(row));
    } else joined.push(row);
  }
  return joined;
}

/** The words that open a row, if a colon or a change from capitals sets them off and they could head a section. */
function runInLabelOf(row: Row, isAfterJobs: boolean): string | undefined {
  const { text, lead, mark } = firstCellOf(row);
  if (mark) return undefined;
  const beforeColon = text.includes(':') ? /^[\p{L} &]{5,30}(?=: \S)/u.exec(text)?.[0] : undefined;
  const inCapitals = row.origin === 'text' ? /^[A-Z][A-Z &]{4,28}(?= [A-Z][a-z])/.exec(text)?.[0] : lead;
  const label = beforeColon ?? (inCapitals && isCapitals(inCapitals) ? inCapitals : undefined);
  return label && RUN_IN_NOUN.test(label) && (isCapitals(label) || isSetApart(row) || isAfterJobs)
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
    const cell = firstCellOf(row);
    const rest = revised(cell, { text: cell.text.slice(label.length).replace(/^:? */, ''), lead: '' });
    split.push(
      rowOf([revised(cell, { text: label.trim() })], row),
      rowOf([rest, ...row.cells.slice(1)], { edge: row.edge, pitch: row.size }),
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
      heading.kind === section.kind && (heading.text === section.heading || CONTINUED.test(heading.text));
    if (isResumed) section.rows.push(...withoutFirstCell(row));
    else
      sections.push((section = { heading: heading.text, kind: heading.kind, rows: withoutFirstCell(row) }));
  });
  return sections;
}
