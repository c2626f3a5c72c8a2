import type { Conventions } from '../conventions';
import { lookAlike, revised, type Cell } from '../layout/cells';
import { firstCellOf } from '../layout/rows';
import type { Paragraph } from '../paragraphs/paragraphs';
import { hasDate, periodsOf } from '../words/dates';
import { breaksOffName, joinWrapped } from '../words/line-ends';
import { hasPlaceholder } from '../words/names';

/** Whether the first word of `line` would not have fitted after the first of the cells `above` it. */
function hadNoRoom(above: Cell[], line: Paragraph): boolean {
  const top = above[0] as Cell;
  const { text, size } = firstCellOf(line);
  const beside = above[1] ?? line.cells[1];
  const room = (beside && beside.x > top.x ? beside.x - 2 * size : line.edge) - top.right;
  return line.origin !== 'text' && room < ((text.split(' ', 1)[0]?.length ?? 0) + 1) * 0.55 * size;
}

/** Whether `line` goes on with the first of the cells `above` it. */
function goesOn(above: Cell[], line: Paragraph, head: Paragraph[]): boolean {
  const top = above[0] as Cell;
  const first = firstCellOf(line);
  if (line.origin === 'word') return top.text.endsWith(' and');
  if (Math.abs(top.x - first.x) > first.size) return false;
  const date = periodsOf(first.text)[0];
  if (date && (date.start === 0 || !first.lead)) return false;
  if (breaksOffName(top.text)) return true;
  // Dates that close a line close it; those that open it may run on into names.
  const runsOn = periodsOf(top.text)[0]?.start === 0 && top.text.includes(', ') && top.text.length > 50;
  if ((hasDate(top.text) && !runsOn) || hasPlaceholder(top.text + first.text) || !hadNoRoom(above, line))
    return false;
  if (top.lead) return first.face !== top.face && first.size === top.size && head[1] === line;
  // Two lines with nothing else to name the organization are a title and an organization, however full.
  const namesBoth =
    head.length > 3 ||
    /[|,·•–—]/.test(top.text) ||
    head.some((other) => !lookAlike(other, first) && !hasDate(other.text));
  return namesBoth && lookAlike(top, first);
}

/** The cells of each line of a head. A long title wraps onto the next line while its date stays on the first. */
export function unwrapHead(head: Paragraph[], conventions: Conventions): Cell[][] {
  const lines: Cell[][] = [];
  for (const line of head) {
    const cells = line.rows.length > 1 ? [revised(firstCellOf(line), { text: line.text })] : line.cells;
    const above = lines.at(-1);
    if (above && goesOn(above, line, head)) {
      const top = above[0] as Cell;
      const { text, right } = cells[0] as Cell;
      const whole = revised(top, { text: joinWrapped(top.text, text, conventions), right });
      lines[lines.length - 1] = [whole, ...above.slice(1), ...cells.slice(1)];
    } else lines.push(cells);
  }
  return lines;
}
