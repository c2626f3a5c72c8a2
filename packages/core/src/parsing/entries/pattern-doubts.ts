// A resume sets its jobs alike, so a reading that breaks their pattern may be wrong, however well it reads.
import { countOf, maxBy } from '../../lists';
import type { Entry, Line, ParseMark } from '../../resume';
import { lazy } from '../../text';
import type { Row } from '../layout/rows';
import type { Paragraph } from '../sections/paragraphs';
import { endsSentence } from '../words/line-ends';
import { isPlace } from '../words/places';
import { opensWithVerb } from '../words/verbs';
import type { Fields } from './fields';

export interface ReadJob {
  entry: Entry;
  fields: Fields;
}

/** Whether the title and the employer share a cell, and which comes first. */
function shapeOf({ fields: { title, organization, employerPlaces } }: ReadJob): string | undefined {
  if (!title || !organization || employerPlaces) return undefined;
  const order = title.line - organization.line || title.position - organization.position;
  return `${title.cell === organization.cell} ${order < 0}`;
}

/** Another employer on the very dates of a job that has no description. */
const isEcho = (job: Entry, above: Entry): boolean =>
  above.bullets.length === 0 &&
  above.startDate !== null &&
  job.startDate === above.startDate &&
  job.endDate === above.endDate &&
  job.organization !== above.organization;

/** The few jobs whose head was read unlike those of the rest. */
export function oddJobDoubts(jobs: ReadJob[]): ParseMark[] {
  const shapes = jobs.map(shapeOf);
  const known = shapes.filter((shape) => shape !== undefined);
  const timesOf = (shape?: string) => countOf(known, (other) => other === shape);
  const usual = maxBy([...new Set(known)], timesOf);
  const hasPattern = timesOf(usual) >= Math.max(2, 0.66 * known.length);
  const placed = jobs.filter(({ fields }) => fields.places.length > 0);
  return jobs.flatMap((job, i): ParseMark | [] => {
    const { id, title } = job.entry;
    const { places } = job.fields;
    const next = jobs[i + 1]?.entry;
    if (hasPattern && shapes[i] && shapes[i] !== usual)
      return {
        key: `${id}.title`,
        quote: title,
        message: 'We read this title and employer unlike those of your other jobs.',
        repair: { kind: 'swap', id },
      };
    if (jobs.length > 1 && placed.length === 1 && places[0] && !places.some(({ text }) => isPlace(text)))
      return {
        key: `${id}.location`,
        quote: places[0].text,
        message: 'We took this for a place, but it may be part of a name.',
      };
    if (next && isEcho(next, job.entry))
      return {
        key: `${next.id}.title`,
        quote: next.title,
        message: 'This has the dates of the job above, and may be part of it.',
        repair: { kind: 'join', id: next.id },
      };
    return [];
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
  return paragraphs.flatMap(({ rows, mark }, i): ParseMark | [] => {
    const { id, text, prose } = lines[i] as Line;
    if (prose) return [];
    const opening = rows.find((row, at) => opensLine(row, rows[at - 1]));
    const at = opening ? text.lastIndexOf(opening.text.slice(0, 20)) : -1;
    if (at > 0)
      return {
        key: id,
        quote: text,
        message: 'This may be two lines run together.',
        repair: { kind: 'split', id, at },
      };
    const above = paragraphs[i - 1];
    return !mark && above?.mark === 'bullet' && !endsSentence(above.text) && !opensWithVerb(text)
      ? {
          key: id,
          quote: text,
          message: 'This may be the end of the line above.',
          repair: { kind: 'join', id },
        }
      : [];
  });
}
