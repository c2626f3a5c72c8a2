import type { Conventions } from '../conventions';
import { lookAlike } from '../layout/cells';
import { firstCellOf, rowOf, type Row } from '../layout/rows';
import { hasRange } from '../words/dates';
import { capitalizedShare, readsAsSentence, startsLow } from '../words/letters';
import { endsSentence, isOpenEnded, joinWrapped } from '../words/line-ends';
import { isTitle } from '../words/names';
import { labelOf } from '../words/punctuation';
import { opensWithVerb } from '../words/verbs';
import {
  areCentered,
  isAtMargin,
  isDateLine,
  isFull,
  isNameOverDates,
  isNear,
  PITCH_SLACK,
  wrappingOf,
  type Wrapping,
} from './wrapping';

/** Rows joined where the text wrapped. It has the position and style of its first row. */
export interface Paragraph extends Row {
  rows: Row[];
}

interface Options {
  /** Whether the section lists things, so that a line may be a whole item. */
  isList?: boolean;
}

export const paragraphOf = (row: Row): Paragraph => Object.assign(rowOf(row.cells, row), { rows: [row] });

/** What is known where a paragraph's last row meets the next. */
interface Seam {
  paragraph: Paragraph;
  last: Row;
  row: Row;
  /** The two rows after `row`. */
  ahead: Row[];
  /** `row` opens in lower case. */
  low: boolean;
  /** `last` ends in a word that needs another, or ends a sentence, or had no room for one more word. */
  open: boolean;
  ended: boolean;
  full: boolean;
  /** `row` starts under the words of a marked paragraph, or at least lines up with `last` in some way. */
  hangs: boolean;
  aligned: boolean;
}

function seamOf(paragraph: Paragraph, row: Row, ahead: Row[], { edge }: Wrapping): Seam {
  const last = paragraph.rows[paragraph.rows.length - 1] as Row;
  const hangs =
    paragraph.textX > paragraph.x + 1 &&
    row.x > paragraph.x + 1 &&
    Math.abs(row.x - paragraph.textX) < (row.origin === 'pdf' ? 0.7 : 2) * row.size;
  const ended = endsSentence(last.text);
  return {
    paragraph,
    last,
    row,
    ahead,
    low: startsLow(row.text),
    open: !ended && isOpenEnded(last.text),
    ended,
    // Typed text has no edge, unless some of it has plainly wrapped.
    full: isFull(last, row, row.origin === 'text' ? edge : Math.min(edge, last.edge)),
    hangs,
    aligned: hangs || areCentered(last, row) || isNear(row.x, last.x, row),
  };
}

/** Copied text may have a blank line after every row. But after a bullet typed in lower case, lower case tells nothing. */
function mayCrossBlankLine({ paragraph, low, open, ended }: Seam): boolean {
  const isTypedLow = paragraph.mark === 'bullet' && startsLow(firstCellOf(paragraph).text);
  return low && !ended && (open || !isTypedLow);
}

function widestPitch(seam: Seam, { leading }: Wrapping): number {
  const { row, low } = seam;
  if (row.origin === 'text') return (mayCrossBlankLine(seam) ? 2.5 : 1.3) * row.size;
  return leading ? leading + (low ? 0.35 : PITCH_SLACK) * row.size : 1.9 * row.size;
}

function continuesInLowerCase({ paragraph, last, open, ended, full, hangs, aligned }: Seam): boolean {
  // Where everything is typed in lower case, or after a job's dates, lower case tells nothing.
  const isTyped =
    last.origin === 'text' && (startsLow(paragraph.text) || (!paragraph.mark && hasRange(last.text)));
  if (isTyped && !open && !hangs) return false;
  const isUnfinished = !ended && (paragraph.mark === 'bullet' || last.text.length > 45);
  return (aligned || (full && !ended)) && (full || open || hangs || isUnfinished);
}

/**
 * The longest items of a narrow list fill it without wrapping. After a phrase in sentence case a capital
 * starts the next one, unless commas or a closing period show that the text runs on.
 */
const startsNextItem = ({ paragraph: { text }, row }: Seam): boolean =>
  text.length < 80 && /^\p{Lu}[^,;|•·]* \p{Ll}[\p{L}/-]*$/u.test(text) && /^\p{Lu}.*[^.]$/u.test(row.text);

/** A title, with dates under it before any bullet. */
const opensJob = ({ row, ahead: [next, afterNext] }: Seam): boolean =>
  next !== undefined &&
  capitalizedShare(row.text) === 1 &&
  (isDateLine(next) || (!next.mark && afterNext !== undefined && isDateLine(afterNext))) &&
  isTitle(row.text);

/** The hardest case: the row opens with a capital, and lines up with the one above. */
function continuesWithCapital(seam: Seam, wrapping: Wrapping, { isList }: Options): boolean {
  const { paragraph, last, row, open, ended, full } = seam;
  const runsOnInList = isList === true && last.text.includes(',');
  if (seam.hangs) return full || open || runsOnInList || row.origin === 'text' || last.edge === Infinity;
  if (open && last.cells.length === 1) return true;
  if (opensJob(seam) || (isList && row.text.endsWith(':'))) return false;
  if (isNameOverDates(row, seam.ahead[0]) && lookAlike(row, last) && wrapping.stacksNames()) return false;
  const isAmongBullets = paragraph.mark === 'bullet' && !ended && seam.ahead[0]?.mark === 'bullet';
  const mayHaveWrapped = wrapping.edge < Infinity && last.text.length > Math.max(60, row.text.length);
  if (isAmongBullets && row.origin === 'text' && (full || (mayHaveWrapped && row.text.endsWith('.'))))
    return true;
  if (!full || last.text.endsWith(':') || labelOf(row.text)) return false;
  if (paragraph.mark === 'bullet') return !ended && capitalizedShare(row.text) < 1;
  if (!lookAlike(row, last) && !(runsOnInList && last.lead) && capitalizedShare(row.text) > 0.7) return false;
  if (wrapping.spacesItems()) return true;
  if (!ended) return !opensWithVerb(row.text) && !(isList && startsNextItem(seam));
  // A full line that ends a sentence may end an item or not. Lists are indented; paragraphs are not.
  const isProse =
    row.origin !== 'text' && isAtMargin(row, wrapping.margin) && !wrapping.breaksAfterSentences();
  return isProse && capitalizedShare(row.text) < 0.8;
}

function continues(seam: Seam, wrapping: Wrapping, options: Options): boolean {
  const { last, row, low, open, ended, full, hangs, aligned } = seam;
  if (Math.abs(row.size - last.size) > 0.13 * last.size) return false;
  if (row.face !== last.face && isDateLine(row)) return false;
  // Word gives its paragraphs whole, so only one that was broken by hand goes on.
  if (row.origin === 'word') return low && !ended && (open || last.text.length > 60);
  if ((row.pitch ?? 0) > widestPitch(seam, wrapping)) return false;

  const isAlone = row.cells.length === 1;
  if (open && aligned && isAlone && last.text.length > 40 && readsAsSentence(last.text)) return true;
  // In a list, dates head nothing.
  if (options.isList && open && full && aligned && isAlone) return true;
  if (low && !isDateLine(row))
    return continuesInLowerCase(seam) && ((options.isList === true && full) || !isDateLine(last));
  if (!aligned || !continuesWithCapital(seam, wrapping, options) || isDateLine(last)) return false;
  return !isDateLine(row) || (hangs && full && !ended && isAlone);
}

export function paragraphsOf(rows: Row[], conventions: Conventions, options: Options = {}): Paragraph[] {
  if (rows.length < 2) return rows.map(paragraphOf);
  const wrapping = wrappingOf(rows);
  if (options.isList) wrapping.leading ??= conventions.leadings?.get((rows[0] as Row).size);
  const paragraphs: Paragraph[] = [];
  rows.forEach((row, i) => {
    const above = paragraphs.at(-1);
    const seam = above && !row.mark && seamOf(above, row, rows.slice(i + 1, i + 3), wrapping);
    if (!seam || !continues(seam, wrapping, options)) return void paragraphs.push(paragraphOf(row));
    above.text = joinWrapped(above.text, row.text, conventions);
    above.rows.push(row);
  });
  return paragraphs;
}
