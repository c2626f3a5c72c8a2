import { lookAlike, revised } from '../layout/cells';
import { firstCellOf, rowOf, type Row } from '../layout/rows';
import { hasDate } from '../words/dates';
import { capitalizedShare } from '../words/letters';
import { opensWithVerb } from '../words/verbs';
import { readJobSentence } from './head-text';

const LONGEST_HEAD = 130;

/** A name with a date, with something beside it, or with lines of its own under it. */
function mayHead(row: Row, next: Row | undefined): boolean {
  const { text, x, size, cells } = row;
  if (hasDate(text) && readJobSentence(text)) return true;
  if (text.length > LONGEST_HEAD || capitalizedShare(text) < 0.6 || opensWithVerb(text)) return false;
  return hasDate(text) || cells.length > 1 || (next !== undefined && (!next.mark || next.x > x + size / 2));
}

/** Some resumes put a bullet or a number before each job. The section's first row shows it, and those like it count as led by an icon. */
export function unmarkHeads(rows: Row[]): Row[] {
  const [first, second] = rows;
  if (first?.mark !== 'bullet' || !mayHead(first, second)) return rows;
  return rows.map((row, i) => {
    const isLikeFirst =
      row.mark === 'bullet' && Math.abs(row.x - first.x) < first.size / 2 && lookAlike(row, first);
    return isLikeFirst && mayHead(row, rows[i + 1])
      ? rowOf([revised(firstCellOf(row), { mark: 'icon' }), ...row.cells.slice(1)], row)
      : row;
  });
}
