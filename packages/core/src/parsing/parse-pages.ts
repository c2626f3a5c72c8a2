import { flatMap } from '../lists';
import type { Pages } from '../pages';
import { emptySection, hasContent, HEADLINE_ID, type LayoutFacts, type Section } from '../resume';
import { atOnce, stretch, type Steps } from '../steps';
import { takeDetails } from './contact/details';
import { takeName } from './contact/name';
import { readPreamble } from './contact/preamble';
import { conventionsOf } from './conventions';
import { withHyperlinks } from './hyperlinks';
import { languageOfResume } from './language';
import { readFlows } from './layout/flows';
import type { Row } from './layout/rows';
import { findMarks } from './marks/find-marks';
import { looksLikeResume } from './marks/looks-like-resume';
import { markAt } from './marks/mark';
import { sourceMarks } from './marks/source-marks';
import type { Paragraph } from './paragraphs/paragraphs';
import type { ParsedResume } from './parsed-resume';
import { Recorder } from './recorder';
import { inferSections } from './sections/infer-sections';
import { readSection } from './sections/read-section';
import { splitSections, type SectionRows } from './sections/split-sections';
import { readProjectForms } from './tables/project-forms';
import { readSideBySide } from './tables/side-by-side';
import { readTable } from './tables/table';

const isPreamble = ({ heading, kind }: SectionRows): boolean => !heading && !kind;
const asRead = ({ text, mark }: Row): string => (mark === 'bullet' ? `• ${text}` : text);

/** A blank page at the end of a file is none of the resume's. */
function pageCountOf(pages: Pages): number | undefined {
  const [first] = pages;
  if (first?.origin === 'word' || first?.origin === 'text') return first.printedPages;
  return pages.filter(({ runs, unread }) => runs.length > 0 || unread).length || undefined;
}

function layoutOf(pages: Pages, { columns }: Pick<LayoutFacts, 'columns'>): LayoutFacts {
  const checked = pages.some(({ origin }) => origin !== 'text');
  return {
    checked,
    columns: checked && columns,
    textInImages: pages.some(
      ({ origin, runs, pictures }) => (origin === 'recognition' && runs.length > 0) || pictures?.length,
    ),
    pageCount: pageCountOf(pages),
  };
}

function unheadedSection(kind: 'summary' | 'other', paragraphs: Paragraph[], recorder: Recorder): Section {
  const section = emptySection(recorder.id('section'), kind, '');
  const lines = paragraphs.map(({ text, rows, mark }) =>
    recorder.line(text, rows, { prose: mark !== 'bullet' }),
  );
  return { ...section, lines };
}

/** Reads positioned text as a resume: runs → rows → columns → sections → entries → fields. */
export function* parsePagesInSteps(pages: Pages): Steps<ParsedResume> {
  const recorder = new Recorder();
  yield 0;
  const reading = yield* stretch(0, 0.2, readFlows(pages));
  const allRows = flatMap(reading.flows, (rows) => rows);
  const readingOrder = allRows.map(asRead);
  const conventions = conventionsOf(allRows, pages);

  const { name, flows } = takeName(reading.flows);
  yield 0.25;
  const split = inferSections(flatMap(flows, splitSections));
  yield 0.3;
  const links = pages[0]?.links?.map(({ url }) => url) ?? [];
  const { details, sections: parts } = takeDetails(split, links, recorder);
  const preamble = parts.filter(isPreamble).map(({ rows }) => rows.filter(({ text }) => text !== name?.text));
  const { headline, summary, unplaced } = readPreamble(preamble, conventions);
  if (name) recorder.note('contact.fullName', [name.cell]);
  if (name && !name.sure)
    recorder.doubts.push(markAt('contact.fullName', name.text, 'We were not sure that this is your name.'));
  if (headline) recorder.note(HEADLINE_ID, headline.rows);

  const headed = parts
    .filter((part) => !isPreamble(part))
    .map((part) => readTable(part) ?? readSideBySide(readProjectForms(part)));
  const sections = [unheadedSection('summary', summary, recorder)];
  const reached = (count: number) => 0.3 + (0.6 * count) / headed.length;
  for (const [i, part] of headed.entries())
    sections.push(yield* stretch(reached(i), reached(i + 1), readSection(part, conventions, recorder)));
  sections.push(unheadedSection('other', unplaced, recorder));
  yield 0.9;
  const language = languageOfResume(sections, readingOrder);
  const parsed = {
    resume: {
      ...(language !== 'en' && { language }),
      contact: { fullName: name?.text ?? '', ...details },
      headline: [headline?.text, name?.credentials].filter(Boolean).join(', '),
      sections: sections.filter(hasContent),
    },
    layout: layoutOf(pages, { columns: reading.columns || headed.some(({ inColumns }) => inColumns) }),
    sources: recorder.sources,
    readingOrder,
  };
  return {
    ...parsed,
    resume: withHyperlinks(parsed, pages),
    marks: [...sourceMarks(parsed.resume, pages), ...findMarks(parsed.resume, readingOrder, recorder.doubts)],
    isResume: looksLikeResume(parsed),
  };
}

export const parsePages = atOnce(parsePagesInSteps);
