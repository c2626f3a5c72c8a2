import { countOf } from '../../lists';
import { emptySection, SECTIONS, type Line, type Section } from '../../resume';
import type { Steps } from '../../steps';
import type { Conventions } from '../conventions';
import { readEntries } from '../entries/read-entries';
import { readerFor } from '../entries/reader';
import { leftEdgeOf } from '../layout/geometry';
import type { Row } from '../layout/rows';
import { linesFrom } from '../paragraphs/lines';
import { paragraphsOf, type Paragraph } from '../paragraphs/paragraphs';
import type { Recorder } from '../recorder';
import { unstack } from '../tables/grid';
import { joinLevels } from '../tables/levels';
import { isMostlyDate, periodsOf, shareOf } from '../words/dates';
import { capitalizedShare, isCapitals } from '../words/letters';
import { isLikelyOrganization } from '../words/names';
import { isPlace } from '../words/places';
import { readSkills } from './skills';
import type { SectionRows } from './split-sections';

const isOnlyDate = (text: string): boolean =>
  text.length < 40 && periodsOf(text).some((period) => shareOf(period, text) > 0.7);

/** A date in a cell, or between bars, of its own marks an entry; one within a sentence does not. */
const hasDateApart = ({ cells, mark }: Row): boolean =>
  mark !== 'bullet' && cells.some(({ text }) => text.split(' | ').some(isOnlyDate));

/** Certificates may run on as one paragraph. Commas part them only where it is all there is, and names no issuer. */
function listedCertificates(paragraph: Paragraph, isAlone: boolean): Paragraph[] {
  const { text, mark } = paragraph;
  const items = text.split(isAlone && !/[;•|(]/.test(text) ? ', ' : /; | [•|] /);
  const isName = (item: string) =>
    capitalizedShare(item) > 0.6 && !isMostlyDate(item) && !isPlace(item) && !isLikelyOrganization(item);
  const isList =
    !mark && (items.length > 2 || (items.length === 2 && isCapitals(text))) && items.every(isName);
  return isList ? items.map((item) => ({ ...paragraph, text: item, mark: 'bullet' })) : [paragraph];
}

function readLines({ kind, rows }: SectionRows, conventions: Conventions, recorder: Recorder): Line[] {
  const isList = kind !== 'summary';
  const isGrid = isList && countOf(rows, ({ cells }) => cells.length > 1) > rows.length / 3;
  const paragraphs = paragraphsOf(isGrid ? unstack(rows) : rows, conventions, { isList });
  const items =
    kind === 'certificates'
      ? paragraphs.flatMap((each) => listedCertificates(each, paragraphs.length === 1))
      : paragraphs;
  return linesFrom(items, leftEdgeOf(rows), recorder);
}

export function* readSection(
  part: SectionRows,
  conventions: Conventions,
  recorder: Recorder,
): Steps<Section> {
  const { heading, kind = 'other', rows } = part;
  const section = emptySection(recorder.id('section'), kind, heading);
  const { holds } = SECTIONS[kind];
  yield 0;
  if (holds === 'skills') return Object.assign(section, readSkills(joinLevels(rows), conventions, recorder));
  const hasEntries = holds === 'entries' || (kind !== 'summary' && heading && rows.some(hasDateApart));
  if (hasEntries)
    return Object.assign(section, yield* readEntries(rows, readerFor(kind, conventions), recorder));
  return Object.assign(section, { lines: readLines(part, conventions, recorder) });
}
