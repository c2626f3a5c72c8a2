import { countOf } from '../../lists';
import { emptySection, SECTIONS, type Section } from '../../resume';
import type { Conventions } from '../conventions';
import { joinLabel } from '../entries/labels';
import { readBulletColumns } from '../entries/bullet-columns';
import { unmarkHeads } from '../entries/bulleted-heads';
import { liftMargins } from '../entries/margins';
import { readEntries } from '../entries/read-entries';
import { readerFor } from '../entries/reader';
import { joinWrappedDates } from '../entries/wrapped-dates';
import { leftEdgeOf } from '../layout/geometry';
import type { Row } from '../layout/rows';
import type { Recorder } from '../recorder';
import { isMostlyDate, periodsOf, shareOf } from '../words/dates';
import { capitalizedShare, isCapitals } from '../words/letters';
import { LIKELY_ORGANIZATION, organizationEvidence } from '../words/names';
import { isPlace } from '../words/places';
import { unstack } from './grid';
import { joinLevels } from './levels';
import { linesFrom } from './lines';
import { paragraphsOf, type Paragraph } from './paragraphs';
import { readSkills } from './skills';
import type { SectionRows } from './split-sections';

const isOnlyDate = (text: string): boolean =>
  text.length < 40 && periodsOf(text).some((period) => shareOf(period, text) > 0.7);

/** A date in a cell, or between bars, of its own marks an entry; one within a sentence does not. */
const hasDateApart = ({ cells, mark }: Row): boolean =>
  mark !== 'bullet' &&
  cells.some(({ text }) => (text.includes('|') ? text.split(' | ').some(isOnlyDate) : isOnlyDate(text)));

/** Certificates may run on as one paragraph. Commas part them only where it is all there is, and names no issuer. */
function listedCertificates(paragraph: Paragraph, isAlone: boolean): Paragraph[] {
  const { text, mark } = paragraph;
  const items = text.split(isAlone && !/[;•|(]/.test(text) ? ', ' : /; | [•|] /);
  const isName = (item: string) =>
    capitalizedShare(item) > 0.6 &&
    !isMostlyDate(item) &&
    !isPlace(item) &&
    organizationEvidence(item) < LIKELY_ORGANIZATION;
  const isList =
    !mark && (items.length > 2 || (items.length === 2 && isCapitals(text))) && items.every(isName);
  return isList ? items.map((item) => ({ ...paragraph, text: item, mark: 'bullet' })) : [paragraph];
}

function contentOf(part: SectionRows, conventions: Conventions, recorder: Recorder): Partial<Section> {
  const { heading, kind = 'other', rows } = part;
  if (kind === 'skills') return readSkills(joinLevels(rows), conventions, recorder);
  if (SECTIONS[kind].holds === 'entries' || (kind !== 'summary' && heading && rows.some(hasDateApart))) {
    const reader = readerFor(kind, conventions);
    const heads = unmarkHeads(readBulletColumns(rows), reader).map(joinLabel);
    return readEntries(
      paragraphsOf(liftMargins(joinWrappedDates(heads), reader), conventions),
      reader,
      recorder,
    );
  }
  const isGrid = kind !== 'summary' && countOf(rows, ({ cells }) => cells.length > 1) > rows.length / 3;
  const paragraphs = paragraphsOf(isGrid ? unstack(rows) : rows, conventions, { isList: kind !== 'summary' });
  const items =
    kind === 'certificates'
      ? paragraphs.flatMap((each) => listedCertificates(each, paragraphs.length === 1))
      : paragraphs;
  return { lines: linesFrom(items, leftEdgeOf(rows), recorder) };
}

export function readSection(part: SectionRows, conventions: Conventions, recorder: Recorder): Section {
  const section = emptySection(recorder.id('section'), part.kind ?? 'other', part.heading);
  return Object.assign(section, contentOf(part, conventions, recorder));
}
