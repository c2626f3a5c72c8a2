import { flatMap, maxBy } from '../../lists';
import { isAside } from '../fields/head-text';
import { lookAlike } from '../layout/cells';
import { when } from '../when';
import { periodsOf } from '../words/dates';
import { CERTAIN, hasPlaceholder, TEMPLATE_NAME } from '../words/names';
import { isPlace, isStreetAddress } from '../words/places';
import { isLink } from '../words/reach';
import { textsOf, type JudgedLine } from './head-lines';
import { FIELD_LABEL } from './labels';
import type { Reader } from './reader';

export const MOST_HEAD_LINES = 10;

const BETWEEN_FIELDS = new RegExp(` [|·•] |${TEMPLATE_NAME.source}`);

export const isDated = (line: JudgedLine): boolean => line.period !== undefined;
export const spaceAbove = ({ pitch, size }: JudgedLine): number =>
  pitch === undefined ? Infinity : pitch - size;
const tightestOf = (lines: JudgedLine[]): number =>
  lines.reduce((least, line) => Math.min(least, spaceAbove(line)), Infinity);

/** A place, a link or a length of service: these close a head and never open one. */
export const isTrailer = ({ text }: JudgedLine): boolean =>
  isAside(text) || isLink(text) || isPlace(text) || isStreetAddress(text);

/** Whether some field of the line, its dates aside, is plainly a title. */
export function holdsTitle(line: JudgedLine, reader: Reader): boolean {
  const beforeDates = (field: string) =>
    field.slice(0, (line.period && periodsOf(field)[0]?.start) || undefined);
  return flatMap(textsOf(line), (text) => text.split(BETWEEN_FIELDS)).some(
    (field) => field && reader.title(beforeDates(field)) === CERTAIN,
  );
}

/** The lines with an entry's own dates. Beside fuller dates, a year within a line's words is not one. */
function datedLinesOf(head: JudgedLine[], reader: Reader): JudgedLine[] {
  const dated = head.filter(isDated);
  if (dated.every(({ period }) => period?.bareYear)) return dated;
  const isYearApart = ({ cells }: JudgedLine) => !reader.isWork && cells.some(({ text }) => text.length <= 6);
  return dated.filter((line) => !line.period?.bareYear || isYearApart(line) || holdsTitle(line, reader));
}

/**
 * Which of the lines after one entry's dates, up to the next entry's, starts that entry: the one at a clear gap,
 * else the one that starts it as the section's first entry, `model`, starts.
 */
function startAmong(lines: JudgedLine[], model: JudgedLine[]): JudgedLine | undefined {
  const mayOpen = (line: JudgedLine) => isDated(line) || !isTrailer(line);
  const usualLead = Math.max(0, model.slice(0, MOST_HEAD_LINES).filter(mayOpen).findIndex(isDated));
  const tightest = tightestOf(lines);
  const options = lines.map((line, i) => {
    const gap = line.pitch === undefined ? 0.3 : Math.min(1, (spaceAbove(line) - tightest) / line.size);
    const lead = lines.length - 1 - i;
    const looksFirst = lookAlike(line, model[0] ?? line);
    return {
      line,
      score: 4 * gap + Number(looksFirst) - 0.6 * Math.abs(lead - usualLead) - when(!mayOpen(line), 3),
    };
  });
  return maxBy(options, ({ score }) => score)?.line;
}

function datedStarts(
  head: JudgedLine[],
  dated: JudgedLine[],
  model: JudgedLine[],
): Set<JudgedLine | undefined> {
  const starts = new Set<JudgedLine | undefined>();
  let from = 0;
  for (const line of dated) {
    const next = head.indexOf(line, from) + 1;
    if (from > 0) starts.add(startAmong(head.slice(from, next), model));
    from = next;
  }
  return starts;
}

/** Whether `line` names again what `current` has named. */
function repeatsNames(line: JudgedLine, current: JudgedLine[], reader: Reader): boolean {
  const hasTitle = (each: JudgedLine) => holdsTitle(each, reader);
  const hasOrganization = ({ text }: JudgedLine) =>
    hasPlaceholder(text) || reader.organization(text) === CERTAIN;
  if (!current.some(hasOrganization)) return false;
  const repeats = reader.isWork
    ? hasOrganization(line) && hasTitle(line)
    : hasOrganization(line) || hasTitle(line);
  return repeats && current.some(hasTitle);
}

/** A form gives each of its fields once for each entry. */
function repeatsLabel({ text }: JudgedLine, current: JudgedLine[]): boolean {
  const [label, title, organization] = FIELD_LABEL.exec(text) ?? [];
  return Boolean(title ?? organization) && current.some((line) => line.text.startsWith(label as string));
}

const repeatsLook = (line: JudgedLine, current: JudgedLine[]): boolean =>
  lookAlike(line, current[0] ?? line) && current.some((other) => !lookAlike(other, line));

/** Entries without descriptions follow each other directly; each has its own date, or its own title and organization. */
export function splitHead(head: JudgedLine[], model: JudgedLine[], reader: Reader): JudgedLine[][] {
  if (head.length < 2) return head.map((line) => [line]);
  const dated = datedLinesOf(head, reader);
  const starts = datedStarts(head, dated, model);
  const tightest = tightestOf(head.slice(1));
  const hasTitle = (line: JudgedLine) => holdsTitle(line, reader);
  const standsApart = (line: JudgedLine, i: number, current: JudgedLine[]) =>
    line.pitch !== undefined &&
    spaceAbove(line) > tightest + 0.35 * line.size &&
    current.some(hasTitle) &&
    head.slice(i, i + 2).some(hasTitle) &&
    !isTrailer(line);
  const startsEntry = (line: JudgedLine, i: number, current: JudgedLine[]) =>
    starts.has(line) ||
    repeatsLabel(line, current) ||
    current.length >= MOST_HEAD_LINES ||
    (!FIELD_LABEL.test(line.text) &&
      ((dated.length === 0 && repeatsLook(line, current)) ||
        (dated.length < 2 && repeatsNames(line, current, reader)) ||
        standsApart(line, i, current)));

  const heads: JudgedLine[][] = [];
  head.forEach((line, i) => {
    const current = heads.at(-1);
    if (current && !startsEntry(line, i, current)) current.push(line);
    else heads.push([line]);
  });
  return heads;
}
