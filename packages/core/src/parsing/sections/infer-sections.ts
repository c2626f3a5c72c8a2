import { countOf, flatMap } from '../../lists';
import { mentions, opensWith } from '../languages';
import type { Cell } from '../layout/cells';
import type { Row } from '../layout/rows';
import { isDateLine } from '../paragraphs/wrapping';
import { hasRange } from '../words/dates';
import { headingKindOf } from '../words/headings';
import { capitalizedShare } from '../words/letters';
import { degreeEvidence, isLikelyTitle, isTitle, schoolEvidence, wordsOf } from '../words/names';
import { findEmail, findPhone } from '../words/reach';
import type { SectionRows } from './split-sections';

/** How many rows from its dates a job's title or employer may stand. */
const HEAD_REACH = 2;

const isShortHead = (row?: Cell): row is Cell =>
  row !== undefined &&
  !row.mark &&
  row.text.length < 90 &&
  !row.text.endsWith('.') &&
  capitalizedShare(row.text) > 0.6 &&
  !findEmail(row.text) &&
  !findPhone(row.text);

const isDegree = ({ mark, text }: Row): boolean =>
  !mark && text.length < 120 && degreeEvidence(text) > 0 && !isTitle(text);

const hasTitle = ({ mark, text }: Row): boolean =>
  !mark && text.split(/ [|–—-] | at |[,:]|\d/).some(isLikelyTitle);

const isCloseUnder = (row?: Row): boolean => row !== undefined && (row.pitch ?? 0) < 1.7 * row.size;

/** The index of the row where the first dated job starts, or -1. */
function firstJob(rows: Row[]): number {
  const dated = rows.findIndex(
    (row, i) =>
      (isDateLine(row) || (row.text.length < 90 && hasTitle(row))) &&
      row.cells.some(({ text }) => hasRange(text)) &&
      rows.slice(Math.max(0, i - HEAD_REACH - 2), i + HEAD_REACH + 1).some(hasTitle),
  );
  let start = dated;
  while (
    start > 0 &&
    dated - start < HEAD_REACH + 2 &&
    isShortHead(rows[start - 1]?.cells[0]) &&
    isCloseUnder(rows[start])
  )
    start--;
  return start;
}

/** The index of the row where the first degree after `start` begins, which may be with its school. */
function firstStudy(rows: Row[], start: number): number {
  const degree = rows.findIndex((row, i) => i > start && isDegree(row));
  if (degree < 0) return rows.length;
  const above = rows[degree - 1];
  return isShortHead(above) && schoolEvidence(above.text) > 0 ? degree - 1 : degree;
}

/** Some headings leave open whether jobs, degrees or certificates follow. */
function kindByContent({ heading, kind, rows }: SectionRows, hasStudies: boolean): SectionRows['kind'] {
  if (!heading || kind === 'summary') return kind;
  if (kind === 'experience') {
    const endsInSkills = headingKindOf(wordsOf(heading).at(-1)?.key ?? '') === 'skills';
    return endsInSkills && !rows.some(({ text }) => hasRange(text)) ? 'skills' : kind;
  }
  const areQualifications = mentions(heading, 'qualifications');
  const areStudies =
    !hasStudies &&
    (kind === undefined || areQualifications) &&
    rows.slice(0, 3).some(({ text }) => degreeEvidence(text)) &&
    rows.some(({ text }) => schoolEvidence(text));
  if (areStudies) return 'education';
  if (kind === 'skills' && areQualifications)
    return countOf(rows, ({ text }) => mentions(text, 'credentials')) > rows.length / 2
      ? 'certificates'
      : kind;
  const mayBeJobs =
    (kind ?? 'other') === 'other' &&
    opensWith(heading, 'academicWork') &&
    !mentions(heading, 'academicTopics');
  return mayBeJobs && firstJob(rows) === 0 ? 'experience' : kind;
}

/** Where no heading announces the jobs, they are found by their dates and titles, and the degrees after them by theirs. */
export function inferSections(headed: SectionRows[]): SectionRows[] {
  const namesStudies = headed.some(({ kind }) => kind === 'education');
  const sections = headed.map((section) => ({ ...section, kind: kindByContent(section, namesStudies) }));
  if (sections.some(({ kind, rows }) => kind === 'experience' && rows.length > 0)) return sections;
  const hasStudies = sections.some(({ kind }) => kind === 'education');
  return flatMap(sections, (section): SectionRows[] => {
    const { heading, kind, rows } = section;
    const mayHoldJobs = kind === undefined || kind === 'summary' || kind === 'skills';
    const start = mayHoldJobs ? firstJob(rows) : -1;
    if (start < 0) return [section];
    if (heading && kind === undefined) return [{ ...section, kind: 'experience' }];
    const end = hasStudies ? rows.length : firstStudy(rows, start);
    return [
      { ...section, rows: rows.slice(0, start) },
      { heading: '', kind: 'experience', rows: rows.slice(start, end) },
      { heading: '', kind: 'education', rows: rows.slice(end) },
    ];
  });
}
