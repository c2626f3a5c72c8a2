import { countOf, maxBy } from '../../lists';
import { lookAlike } from '../layout/cells';
import { when } from '../when';
import { shareOf } from '../words/dates';
import { hasPlaceholder, LIKELY_ORGANIZATION } from '../words/names';
import { isKnownPlace, splitPlace } from '../words/places';
import { isLink } from '../words/reach';
import { HEAD_SCORE, type JudgedLine } from './head-lines';
import { FIELD_LABEL, isPostDetail, LIST_LABEL } from './labels';
import type { Reader } from './reader';
import { holdsTitle, isDated, isTrailer, MOST_HEAD_LINES, spaceAbove, splitHead } from './split-head';

export interface EntryLines {
  head: JudgedLine[];
  body: JudgedLine[];
}

/** A short line needs less than `HEAD_SCORE` where it opens the section, stands next to a dated line, or parts two lists. */
const LESSER_SCORES = { first: -0.5, underDates: 0, overDates: 0.5, betweenLists: 1 };
const MOST_LINES_UP_TO_DATES = 4;

const isAnchor = (line?: JudgedLine): boolean =>
  line !== undefined && line.headScore >= HEAD_SCORE && isDated(line);

function isNeighbor(lines: JudgedLine[], i: number, { head }: EntryLines): boolean {
  const { headScore, mark, text, origin } = lines[i] as JudgedLine;
  if (headScore < LESSER_SCORES.first || mark === 'bullet' || text.length >= 60 || text.includes(': '))
    return false;
  const [above, below] = [lines[i - 1], lines[i + 1]];
  const isTypedDeed = origin === 'text' && headScore <= 0.5 && / \p{Ll}+$/u.test(text);
  return (
    !above ||
    (headScore >= LESSER_SCORES.underDates && head.length === 1 && isAnchor(above) && !isTypedDeed) ||
    (headScore >= LESSER_SCORES.overDates && isAnchor(below)) ||
    (headScore >= LESSER_SCORES.betweenLists && above.mark === 'bullet' && below?.mark === 'bullet')
  );
}

/** At a hyphen, at a comma, or within a town's name. */
const breaksOff = (above: string, text: string): boolean =>
  /(?:\p{L}-|,)$/u.test(above) ||
  (above.includes(', ') && isKnownPlace(`${above.split(', ').at(-1)} ${text.split(',', 1)[0]}`));

/** Whether `line` holds the last words of a head that broke off. */
const endsHead = ({ mark, text }: JudgedLine, { head, body }: EntryLines): boolean =>
  body.length === 0 &&
  !mark &&
  text.length < 50 &&
  !LIST_LABEL.test(text) &&
  breaksOff(head.at(-1)?.cells[0]?.text ?? '', text);

/** Alternating stretches of head lines and descriptions. The first head is empty if descriptions come first. */
function stretchesOf(lines: JudgedLine[]): EntryLines[] {
  let last: EntryLines = { head: [], body: [] };
  const stretches = [last];
  lines.forEach((line, i) => {
    const isHead = line.headScore >= HEAD_SCORE || isNeighbor(lines, i, last) || endsHead(line, last);
    const isDescribed = last.body.length > 0;
    // A link or a supervisor after a description closes its entry.
    if (!isHead || (isDescribed && (isLink(line.text) || isPostDetail(line.text)))) last.body.push(line);
    else if (isDescribed) stretches.push((last = { head: [line], body: [] }));
    else last.head.push(line);
  });
  return stretches;
}

/** Without a date, a head must earn its place: it may be a subheading or a short line of the description. */
function isUndatedEntry(
  head: JudgedLine[],
  next: EntryLines | undefined,
  model: JudgedLine[],
  reader: Reader,
): boolean {
  const first = head[0];
  if (!first || head.every(isTrailer)) return false;
  if (head === model || head.some(({ text }) => hasPlaceholder(text))) return true;
  const looksFirst = model
    .slice(0, reader.isWork ? 2 : 1)
    .some((line) => lookAlike(line, first) && Math.abs(first.x - line.x) < 3);
  const hasTitle = head.some((line) => holdsTitle(line, reader));
  const hasOrganization = head.some(
    ({ text }) => reader.organization(text) >= LIKELY_ORGANIZATION || splitPlace(text).place,
  );
  const standsOut = spaceAbove(first) > 0.5 * first.size || first.headScore >= 3.5;
  const leadsDatedTitle = next?.head.length === 1 && next.head.every(isDated);
  const evidence =
    when(looksFirst, 1) +
    when(hasTitle, 1) +
    when(hasOrganization, 1) +
    when(standsOut, 0.5) +
    when(head.length > 1 || first.text.includes(' | '), 0.5) +
    when(leadsDatedTitle, 0.5);
  const jobsAreDated = model.slice(0, MOST_HEAD_LINES).some(isDated);
  return evidence >= (reader.isWork ? 1.5 + when(jobsAreDated, 1) : 1);
}

const isDatedEntry = (head: JudgedLine[]): boolean =>
  head.some(({ period, headScore }) => period && (period.isRange || headScore >= 4 || head.length > 1));

/** One date with no name, which may follow its entry's description. */
const isOnlyDates = (head: JudgedLine[]): boolean =>
  countOf(head, isDated) === 1 &&
  head.every(
    (line) =>
      (line.period && shareOf(line.period, line.text.replace(FIELD_LABEL, '')) > 0.8) || isTrailer(line),
  );

/** Lines above a head's title or date that belong to the entry before: those cut off by a wider gap than any below them. */
function strayCount({ head, body }: EntryLines, model: JudgedLine[], reader: Reader): number {
  const upToDate = head.slice(0, head.findIndex(isDated) + 1);
  if (upToDate.length < 2) return 0;
  const gapAbove = (line: JudgedLine) =>
    Math.min(spaceAbove(line), 3 * line.size) + when(line === head[0], 0.4 * line.size);
  const start = maxBy(upToDate, gapAbove);
  const cutOff = start?.pitch === undefined ? 0 : upToDate.indexOf(start);
  // A title above the gap is an entry of its own, which `splitHead` will part.
  const title = upToDate.slice(0, -1).find((line) => holdsTitle(line, reader));
  if (title) return when(title === start, cutOff);
  // A line that is set as the section's first head opens also cuts off those above it.
  const opensAsModel = (line: JudgedLine) => lookAlike(line, model[0] ?? line);
  const opening = upToDate.slice(0, -1).findIndex(opensAsModel);
  if (opening >= 0 && !body.some(opensAsModel) && !isDated(model[0] as JudgedLine)) return opening;
  return Math.max(cutOff, countOf(upToDate, (line) => !isTrailer(line)) - MOST_LINES_UP_TO_DATES);
}

/** Splits a section's lines into entries. `loose` is whatever precedes the first. */
export function groupEntries(
  lines: JudgedLine[],
  reader: Reader,
): { loose: JudgedLine[]; entries: EntryLines[] } {
  const stretches = stretchesOf(lines);
  /** The first head shows how the section sets them all. */
  const model = stretches.find(({ head }) => head.length > 0)?.head ?? [];
  const loose: JudgedLine[] = [];
  const entries: EntryLines[] = [];
  const describe = (more: JudgedLine[]) => {
    const body = entries.at(-1)?.body ?? loose;
    for (const line of more) body.push(line);
  };

  stretches.forEach(({ head, body }, i) => {
    const last = entries.at(-1);
    if (last && !last.head.some(isDated) && isOnlyDates(head)) last.head.push(...head);
    else if (isDatedEntry(head) || isUndatedEntry(head, stretches[i + 1], model, reader)) {
      const strays = last ? strayCount({ head, body }, model, reader) : 0;
      describe(head.slice(0, strays));
      for (const own of splitHead(head.slice(strays), model, reader)) entries.push({ head: own, body: [] });
    } else describe(head);
    describe(body);
  });
  return { loose, entries };
}
