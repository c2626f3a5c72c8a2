import { headPeriodsOf } from '../fields/head-text';
import { lookAlike } from '../layout/cells';
import { withFirstCell, type Row } from '../layout/rows';
import { hasRange, periodsOf } from '../words/dates';
import { readJobSentence } from '../words/job-sentence';
import { capitalizedShare } from '../words/letters';
import { isTitle } from '../words/names';
import { opensWithVerb } from '../words/verbs';
import { FIELD_LABEL } from './labels';
import type { Reader } from './reader';

const LONGEST_HEAD = 130;

/** A name with a date, with something beside it, or with lines of its own under it. */
function mayHead(row: Row, next: Row | undefined): boolean {
  const { text, x, size, cells } = row;
  const [period] = periodsOf(text);
  if (period && ((period.isRange && period.start === 0) || readJobSentence(text))) return true;
  if (text.length > LONGEST_HEAD || capitalizedShare(text) < 0.5 || opensWithVerb(text)) return false;
  const hasLinesUnder = next !== undefined && (!next.mark || next.x > x + size / 2);
  return headPeriodsOf(text).length > 0 || cells.length > 1 || hasLinesUnder;
}

/** Whatever the rest of the section does, these are parts of heads: "Employer: …", a title beside its dates, a degree. */
function namesEntry({ text, cells }: Row, next: Row | undefined, reader: Reader): boolean {
  if (text.length > LONGEST_HEAD) return false;
  if (reader.kind === 'education') return reader.title(text) > 0 && reader.organization(text) > 0;
  const [name, beside] = cells;
  if (!reader.isWork || !name || !beside || !hasRange(beside.text)) return false;
  return capitalizedShare(name.text) === 1 && (isTitle(name.text) || !lookAlike(name, next ?? name));
}

/** Some resumes put a bullet or a number before each job, as the section's first row shows. Such a mark counts as an icon. */
export function unmarkHeads(rows: Row[], reader: Reader): Row[] {
  const [first, second] = rows;
  const model = first?.mark === 'bullet' && mayHead(first, second) ? first : undefined;
  const isForm = first !== undefined && FIELD_LABEL.test(first.text);
  return rows.map((row, i) => {
    if (row.mark !== 'bullet') return row;
    const isLikeModel = model && Math.abs(row.x - model.x) < model.size / 2 && lookAlike(row, model);
    const isHead =
      (isLikeModel && mayHead(row, rows[i + 1])) ||
      (isForm && FIELD_LABEL.test(row.text)) ||
      namesEntry(row, rows[i + 1], reader);
    return isHead ? withFirstCell(row, { mark: 'icon' }) : row;
  });
}
