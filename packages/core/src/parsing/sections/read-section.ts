import { countOf } from '../../lists';
import { emptySection, SECTIONS, type Section } from '../../resume';
import type { Conventions } from '../conventions';
import { joinLabel } from '../entries/labels';
import { unmarkHeads } from '../entries/bulleted-heads';
import { liftMargins } from '../entries/margins';
import { readEntries } from '../entries/read-entries';
import { readerFor } from '../entries/reader';
import { joinWrappedDates } from '../entries/wrapped-dates';
import { leftEdgeOf } from '../layout/geometry';
import type { Row } from '../layout/rows';
import type { Recorder } from '../recorder';
import { periodsOf, shareOf } from '../words/dates';
import { unstack } from './grid';
import { linesFrom } from './lines';
import { paragraphsOf } from './paragraphs';
import { readSkills } from './skills';
import type { SectionRows } from './split-sections';

const isOnlyDate = (text: string): boolean =>
  text.length < 40 && periodsOf(text).some((period) => shareOf(period, text) > 0.7);

/** A date in a cell, or between bars, of its own marks an entry; one within a sentence does not. */
const hasDateApart = ({ cells, mark }: Row): boolean =>
  mark !== 'bullet' &&
  cells.some(({ text }) => (text.includes('|') ? text.split(' | ').some(isOnlyDate) : isOnlyDate(text)));

function contentOf(part: SectionRows, conventions: Conventions, recorder: Recorder): Partial<Section> {
  const { heading, kind = 'other', rows } = part;
  if (kind === 'skills') return readSkills(rows, conventions, recorder);
  if (SECTIONS[kind].holds === 'entries' || (kind !== 'summary' && heading && rows.some(hasDateApart))) {
    const paragraphs = paragraphsOf(
      liftMargins(joinWrappedDates(unmarkHeads(rows).map(joinLabel))),
      conventions,
    );
    return readEntries(paragraphs, readerFor(kind, conventions), recorder);
  }
  const isGrid = kind !== 'summary' && countOf(rows, ({ cells }) => cells.length > 1) > rows.length / 3;
  return {
    lines: linesFrom(
      paragraphsOf(isGrid ? unstack(rows) : rows, conventions, { isList: kind !== 'summary' }),
      leftEdgeOf(rows),
      recorder,
    ),
  };
}

export function readSection(part: SectionRows, conventions: Conventions, recorder: Recorder): Section {
  const section = emptySection(recorder.id('section'), part.kind ?? 'other', part.heading);
  return Object.assign(section, contentOf(part, conventions, recorder));
}
