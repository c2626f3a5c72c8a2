import { lostItsMonth, type Entry, type ParseMark } from '../../resume';
import { hasDate } from '../words/dates';
import { isCapitals } from '../words/letters';
import { degreeEvidence, namesWork, schoolEvidence } from '../words/names';
import { isLink } from '../words/reach';
import type { Fields } from './fields';
import { isAside } from './head-text';
import type { Piece } from './pieces';

/** A town, a firm's initials or "Internship" is at home after the place. A second title or employer is not. */
const isStray = ({ text }: Piece): boolean =>
  !isAside(text) &&
  !isLink(text) &&
  text.includes(' ') &&
  (namesWork(text) || hasDate(text) || isCapitals(text) || text.length > 25);

/** A school and a degree among what went after a degree's place. */
export function degreeDoubts({ id }: Entry, extras: Piece[]): ParseMark[] {
  const other = extras.find(({ text }) => schoolEvidence(text) > 0);
  return other && extras.some(({ text }) => degreeEvidence(text) > 0)
    ? [
        {
          key: `${id}.location`,
          quote: other.text,
          message: 'This may be a second degree, read as part of the first.',
        },
      ]
    : [];
}

/** The guesses that went into a job's head, which its fields alone would not show. `extras` went after its place. */
export function doubtsOf(
  { id, title, organization, startDate, endDate }: Entry,
  fields: Fields,
  extras: Piece[],
): ParseMark[] {
  const written = fields.dates?.cell.text ?? '';
  const stray = extras.find(isStray)?.text;
  const doubt = (applies: unknown, field: keyof Entry, quote: string, message: string): ParseMark[] =>
    applies ? [{ key: `${id}.${field}`, quote, message }] : [];
  return [
    ...doubt(stray, 'location', stray ?? '', 'We could not tell what this is, and put it after the place.'),
    ...doubt(
      extras.length < fields.asides.length,
      'organization',
      organization,
      'Some of this job’s heading became a bullet.',
    ),
    ...doubt(
      !fields.sure && title && organization,
      'title',
      title,
      'We were not sure which is the title and which the employer.',
    ),
    ...doubt(
      fields.title?.isGuess,
      'title',
      title,
      'We were not sure where the title ends and the employer begins.',
    ),
    ...doubt(
      startDate && endDate && startDate.slice(0, 4) > endDate.slice(0, 4),
      'endDate',
      written,
      'This ends before it starts.',
    ),
    ...doubt(
      lostItsMonth(startDate, written) || lostItsMonth(endDate, written),
      'startDate',
      written,
      'We could not tell the month from the day.',
    ),
    ...doubt(
      /[-–—]$/.test(written),
      'endDate',
      written,
      'No end is given, so we took this job to be current.',
    ),
  ];
}
