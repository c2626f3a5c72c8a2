import type { SectionKind } from '../../resume';
import { lazy } from '../../text';
import { isOneOf, mentions } from '../languages';
import { isSetApart, type Row } from '../layout/rows';
import type { Typesetting } from '../layout/typesetting';
import { namesColumns } from '../tables/table';
import { hasRange, isMostlyDate } from '../words/dates';
import { capitalizedShare, countWords, isCapitals, opensInLowerCase } from '../words/letters';
import { CERTAIN, degreeEvidence, isTitle, organizationEvidence } from '../words/names';
import {
  candidatesIn,
  headingLookOf,
  kindOf,
  lesserLooksOf,
  MAIN_KINDS,
  type Candidate,
  type HeadingLook,
} from './heading-looks';

interface Heading {
  text: string;
  /** Undefined where the words do not say what follows. */
  kind?: SectionKind;
}

const MOST_LABELS_IN_A_ROW = 40;

const isDated = ({ mark, cells }: Row): boolean =>
  mark !== 'bullet' && cells.some(({ text }) => text.length < 130 && hasRange(text));

/** Some headings also serve as labels inside a job. */
const mayLabelJob = ({ row: { text } }: Candidate): boolean =>
  mentions(text, 'labelsWithinJobs') || isOneOf(text, 'loneLabelsWithinJobs');

/** To the right of the model, and not centered as it is. A picture has margins of its own. */
const isIndented = ({ x, right, size, origin }: Row, { model }: HeadingLook): boolean =>
  origin === model.row.origin &&
  x > model.row.x + size &&
  Math.abs(x + right - model.row.x - model.row.right) > 3;

/** Whether a row with a heading's words is one. */
function isFamiliarHeading(
  candidate: Candidate,
  usual: HeadingLook,
  lesserLooks: () => Set<number>,
  body: Typesetting,
) {
  const { row, text, look, standardKind: kind } = candidate;
  const { model, standsOut } = usual;
  const isAlone = row.cells.length === 1;
  if (!isAlone && !standsOut && kind !== 'experience' && kind !== 'education') return false;
  if (!isAlone && namesColumns(row)) return false;
  if (look === model.look)
    return standsOut || (!isIndented(row, usual) && (countWords(text) <= 2 || capitalizedShare(text) === 1));

  if (row.size > model.row.size * 1.05) return true;
  if (row.size > model.row.size * 0.95 && isAlone && isCapitals(text)) return true;
  if (!isAlone || isIndented(row, usual) || mayLabelJob(candidate)) return false;
  // A scanned page's type cannot be held against that of a printed one.
  if (row.origin !== model.row.origin && isCapitals(text) === isCapitals(model.text)) return true;
  if (lesserLooks().has(look)) return true;
  // A resume typed by hand does not always set its headings alike.
  const isMissing =
    !usual.kinds.has(kind) && (MAIN_KINDS.includes(kind) || (kind !== 'other' && row.origin === 'text'));
  return isMissing && (isSetApart(row) || row.origin === 'word') && row.size >= body.size * 0.95;
}

/** Whether a row in the user's own words is a heading. */
function isOwnHeading(candidate: Candidate, usual: HeadingLook, rows: Row[]): boolean {
  const { row, index, text, look } = candidate;
  const { model, isLarger } = usual;
  if (look !== model.look || row.cells.length > model.row.cells.length + Number(isLarger)) return false;
  if (isDated(row) || isTitle(text) || degreeEvidence(text) > 0) return false;
  const isCasedAlike = capitalizedShare(text) > 0.5 || (opensInLowerCase(model.text) && isSetApart(row));
  if ((usual.standsOut || isSetApart(row)) && isCasedAlike && kindOf(candidate)) return true;
  const isUnderDates = !isSetApart(row) && isMostlyDate(rows[index - 1]?.text ?? '');
  if (isUnderDates || !usual.isReserved || index === 0 || organizationEvidence(text) === CERTAIN)
    return false;
  const mayBeEmployer = usual.kinds.has('experience') && rows.slice(index + 1, index + 3).some(isDated);
  const isDistinct = usual.standsOutTwice || isSetApart(row);
  return isLarger || (isDistinct && !isIndented(row, usual) && !mayBeEmployer);
}

/** "Achievements" among the jobs is a label if more jobs follow it, or if it alone has a colon. */
function labelsJob(found: Candidate[], at: number, { model, isLarger }: HeadingLook, rows: Row[]): boolean {
  const candidate = found[at] as Candidate;
  if (isLarger || !mayLabelJob(candidate)) return false;
  const end = found.slice(at + 1, at + MOST_LABELS_IN_A_ROW).find((next) => !mayLabelJob(next))?.index;
  const jobsGoOn = rows
    .slice(candidate.index + 1, end)
    .some((row) => isDated(row) && capitalizedShare(row.text) > 0.7);
  return jobsGoOn || (candidate.row.text.endsWith(':') && !model.row.text.endsWith(':'));
}

/** "Billing Projects" over more of a job's bullets, with further jobs after them, does not end the jobs. */
function headsPartOfJob({ standardKind }: Candidate, under: Row[]): boolean {
  if (standardKind !== 'projects') return false;
  const dated = under.findIndex(isDated);
  const namesJob = under
    .slice(dated - 1, dated + 2)
    .some(({ mark, text }) => !mark && text.length < 50 && isTitle(text));
  return dated > 1 && namesJob && under.slice(0, dated).some(({ mark }) => mark === 'bullet');
}

/** Finds a flow's headings, by row index: by their words first, and then by looking like those found so. */
export function findHeadings(rows: Row[], body: Typesetting): Map<number, Heading> {
  const headings = new Map<number, Heading>();
  const candidates = candidatesIn(rows, body);
  const usual = headingLookOf(candidates, body);
  if (!usual) return headings;

  const lesserLooks = lazy(() => lesserLooksOf(candidates, body));
  const found = candidates
    .filter((each) =>
      each.standardKind ? isFamiliarHeading(each, usual, lesserLooks, body) : isOwnHeading(each, usual, rows),
    )
    .filter(({ text }) => !opensInLowerCase(text) || opensInLowerCase(usual.model.text));

  let current: SectionKind | undefined;
  found.forEach((candidate, at) => {
    const { index, text } = candidate;
    const kind = kindOf(candidate);
    if (current === 'experience' && labelsJob(found, at, usual, rows)) return;
    if (current === 'experience' && headsPartOfJob(candidate, rows.slice(index + 1, found[at + 1]?.index)))
      return;
    // "Tools" right under "Skills" labels a group.
    if (current === 'skills' && kind === 'skills' && headings.has(index - 1)) return;
    headings.set(index, { text, kind });
    current = kind;
  });
  return headings;
}
