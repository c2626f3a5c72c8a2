import type { Entry, Line, Resume } from '../../resume';
import { readJobHead } from '../entries/read-entries';
import { hasDate, hasRange } from '../words/dates';
import { capitalizedShare } from '../words/letters';
import { findLine, put, withEntry, withoutLines, withSection, type NewId } from './places';

const MOST_HEAD_LINES = 3;
const LONGEST_HEAD = 300;

const mayBeHead = (line?: Line): line is Line =>
  line !== undefined &&
  line.text.length < 70 &&
  !line.text.endsWith('.') &&
  (hasDate(line.text) || capitalizedShare(line.text) > 0.6);

const textsOf = (lines: Line[]): string[] => lines.map(({ text }) => text);

/** The chosen line, and as many of its neighbors as it takes to name and date a job. */
function headAround(lines: Line[], at: number): { from: number; to: number } {
  // A paragraph is no head: it opens the description of a job that the user then names.
  if ((lines[at] as Line).text.length > LONGEST_HEAD) return { from: at, to: at };
  let [from, to] = [at, at + 1];
  while (to - from < MOST_HEAD_LINES) {
    const { title, organization, startDate } = readJobHead(textsOf(lines.slice(from, to)));
    const fits = (line?: Line) => mayBeHead(line) && !(startDate && hasDate(line.text));
    if (title && organization && startDate) break;
    if (!title && fits(lines[from - 1])) from--;
    else if (fits(lines[to])) to++;
    else if (fits(lines[from - 1])) from--;
    else break;
  }
  return { from, to };
}

/** Makes a job of a line. The lines after it are its bullets. */
export function makeJob(resume: Resume, id: string, newId: NewId): Resume {
  const placed = findLine(resume, id);
  if (!placed) return resume;
  const { line, section, entry, group } = placed;
  const lines = group ? [line] : (entry?.bullets ?? section.lines);
  const { from, to } = headAround(lines, lines.indexOf(line));
  const isAmongJobs = section.kind === 'experience' && !group;
  // Among the jobs, what is left behind would come before the new one, and so out of order.
  const next = isAmongJobs ? -1 : lines.findIndex(({ text }, i) => i >= to && hasRange(text));
  const end = next < 0 ? lines.length : next;
  const job: Entry = {
    ...readJobHead(textsOf(lines.slice(from, to))),
    id: newId(),
    bullets: lines.slice(to, end),
  };

  const rest = withoutLines(resume, lines.slice(from, end));
  if (!isAmongJobs) return put(rest, job, { kind: 'experience' }, newId) ?? resume;
  return entry
    ? withEntry(rest, entry.id, (above) => [above, job])
    : withSection(rest, section.id, (own) => [{ ...own, entries: [job, ...own.entries] }]);
}
