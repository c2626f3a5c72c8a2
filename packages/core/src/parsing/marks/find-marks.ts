import { linesOf, type ParseMark } from '../../resume';
import type { ParsedResume } from '../parsed-resume';
import { hasRange } from '../words/dates';
import { capitalizedShare } from '../words/letters';

/** The places where the result is implausible, or where the evidence was weak. */
export function findMarks({
  resume,
  sources,
  unplacedIds,
}: Omit<ParsedResume, 'marks' | 'isResume'>): ParseMark[] {
  const marks: ParseMark[] = [];
  for (const { line } of linesOf(resume)) {
    const { id, text } = line;
    const at = { key: id, quote: text };
    if (hasRange(text) && capitalizedShare(text) > 0.7)
      marks.push({ ...at, message: 'This line has dates, as a job has.', repair: { kind: 'job', id } });
    else if (unplacedIds.includes(id))
      marks.push({ ...at, message: 'We could not place this line.', repair: { kind: 'move', id } });
  }
  for (const [key, { sure }] of Object.entries(sources))
    if (!sure && key.includes('.')) marks.push({ key, quote: '', message: 'We were not sure of this.' });
  return marks;
}
