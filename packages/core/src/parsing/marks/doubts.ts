// Marks for the guesses that the parser made, which the result alone would not show.
import { countOf, maxBy } from '../../lists';
import { lostItsMonth, type Entry, type Line, type ParseMark } from '../../resume';
import { lazy } from '../../text';
import type { Fields } from '../fields/fields';
import { isAside } from '../fields/head-text';
import type { Piece } from '../fields/pieces';
import type { Row } from '../layout/rows';
import type { Paragraph } from '../paragraphs/paragraphs';
import { awaitsEnd, hasDate, runsForward } from '../words/dates';
import { isCapitals } from '../words/letters';
import { endsSentence } from '../words/line-ends';
import { degreeEvidence, namesWork, schoolEvidence } from '../words/names';
import { isPlace } from '../words/places';
import { opensWithVerb } from '../words/verbs';
import { brokenOffMark, markAt, runOnMark, titleMark } from './mark';

export interface ReadJob {
  entry: Entry;
  fields: Fields;
}

/** A town, a firm's initials or "Internship" is at home after the place. A second title or employer is not. */
const isStray = ({ text }: Piece): boolean =>
  !isAside(text) &&
  text.includes(' ') &&
  (namesWork(text) || hasDate(text) || isCapitals(text) || text.length > 25);

/** A school and a degree among the `extras`, which went after a degree's place. */
export function degreeDoubts({ id }: Entry, extras: Piece[]): ParseMark[] {
  const other = extras.find(({ text }) => schoolEvidence(text));
  return other && extras.some(({ text }) => degreeEvidence(text))
    ? [markAt(`${id}.location`, other.text, 'This may be a second degree, read as part of the first.')]
    : [];
}

/** `extras` went after the job's place. */
export function headDoubts(job: Entry, fields: Fields, extras: Piece[]): ParseMark[] {
  const { id, title, organization, startDate, endDate } = job;
  const written = fields.dates?.cell.text ?? '';
  const stray = extras.find(isStray);
  const doubts: ParseMark[] = [];
  const doubt = (field: keyof Entry, quote: string, message: string) =>
    doubts.push(markAt(`${id}.${field}`, quote, message));
  if (stray) doubt('location', stray.text, 'We could not tell what this is, and put it after the place.');
  if (extras.length < fields.asides.length)
    doubt('organization', organization, 'Some of this job’s heading became a bullet.');
  if (!fields.sure && title && organization)
    doubt('title', title, 'We were not sure which is the title and which the employer.');
  if (fields.title?.isGuess)
    doubt('title', title, 'We were not sure where the title ends and the employer begins.');
  if (!runsForward(job)) doubt('endDate', written, 'This ends before it starts.');
  if (lostItsMonth(startDate, written) || lostItsMonth(endDate, written))
    doubt('startDate', written, 'We could not tell the month from the day.');
  if (awaitsEnd(written) && endDate === 'present')
    doubt('endDate', written, 'No end is given, so we took this job to be current.');
  return doubts;
}

/** Whether the title and the employer share a cell, and which comes first. */
function shapeOf({ fields: { title, organization, employerPlaces } }: ReadJob): string | undefined {
  if (!title || !organization || employerPlaces) return undefined;
  const order = title.line - organization.line || title.position - organization.position;
  return `${title.cell === organization.cell} ${order < 0}`;
}

/** A resume sets its jobs alike, so a reading that breaks their pattern may be wrong, however well it reads. */
export function oddJobDoubts(jobs: ReadJob[]): ParseMark[] {
  const shapes = jobs.map(shapeOf);
  const known = shapes.filter((shape) => shape !== undefined);
  const timesOf = (shape?: string) => countOf(known, (other) => other === shape);
  const usual = maxBy([...new Set(known)], timesOf);
  const hasPattern = timesOf(usual) >= Math.max(2, 0.66 * known.length);
  const placed = jobs.filter(({ fields }) => fields.places.length > 0);
  return jobs.flatMap(({ entry, fields: { places } }, i) => {
    if (hasPattern && shapes[i] && shapes[i] !== usual)
      return titleMark(entry, 'We read this title and employer unlike those of your other jobs.', 'swap');
    const only = jobs.length > 1 && placed.length === 1 && places[0];
    return only && !places.some(({ text }) => isPlace(text))
      ? markAt(`${entry.id}.location`, only.text, 'We took this for a place, but it may be part of a name.')
      : [];
  });
}

/** Where a job's `lines` were joined or parted against the habit of the `paragraphs` that they were made from. */
export function seamDoubts(paragraphs: Paragraph[], lines: Line[]): ParseMark[] {
  const runsSentencesOn = lazy(() =>
    paragraphs.some(({ rows }) => rows.some(({ text }) => /[a-z]\. [A-Z]/.test(text))),
  );
  const opensLine = ({ text }: Row, above?: Row) =>
    above !== undefined &&
    /^\p{Lu}\p{Ll}+(?:ed|ing) /u.test(text) &&
    (endsSentence(above.text) ? opensWithVerb(text) && !runsSentencesOn() : /^\S+ing [a-z]{1,3} /.test(text));
  return paragraphs.flatMap(({ rows, mark, text }, i) => {
    const line = lines[i] as Line;
    if (line.prose) return [];
    const opening = rows.find((row, at) => opensLine(row, rows[at - 1]));
    const at = opening ? text.lastIndexOf(opening.text.slice(0, 20)) : -1;
    if (at > 0) return runOnMark(line, at);
    const above = paragraphs[i - 1];
    const mayGoOn = !mark && above?.mark === 'bullet' && !endsSentence(above.text);
    return mayGoOn && !opensWithVerb(text) ? brokenOffMark(line) : [];
  });
}
