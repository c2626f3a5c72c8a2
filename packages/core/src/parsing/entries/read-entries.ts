import { withDate, type Entry, type EntryDates, type Section } from '../../resume';
import { finish, mapInSteps, withoutProgress, type Steps } from '../../steps';
import { assignFields, type Fields } from '../fields/fields';
import { readHead, type Piece } from '../fields/pieces';
import { withSubjects } from '../fields/subjects';
import { mentions } from '../languages';
import { readFlows } from '../layout/flows';
import type { Row } from '../layout/rows';
import { degreeDoubts, headDoubts, oddJobDoubts, seamDoubts, type ReadJob } from '../marks/doubts';
import { linesFrom } from '../paragraphs/lines';
import { paragraphOf, paragraphsOf, type Paragraph } from '../paragraphs/paragraphs';
import { Recorder } from '../recorder';
import { readBulletColumns } from '../tables/bullet-columns';
import { liftMargins } from '../tables/margins';
import { joinWrappedDates } from '../tables/wrapped-dates';
import { pagesFromText } from '../text-pages';
import { readsAsSentence } from '../words/letters';
import { isLink } from '../words/reach';
import { unmarkHeads } from './bulleted-heads';
import { completeHeads, withNamesFromBody } from './complete-heads';
import { groupEntries, type EntryLines } from './group-entries';
import { judgeLines } from './head-lines';
import { isPostDetail, joinLabel, LIST_LABEL } from './labels';
import { readerFor, type Reader } from './reader';
import { splitRunIns } from './run-ins';

const LONGEST_REMARK = 70;

/** A sentence, a grade or the like in a head is a line of the description. Other asides go after the place. */
function isNote({ text, cell }: Piece, reader: Reader): boolean {
  if (reader.isWork && text.length < LONGEST_REMARK && cell.text.includes(`(${text})`)) return false;
  const isSentence = text.length > 45 || readsAsSentence(text);
  return (isSentence || (!reader.isWork && /\d|:/.test(text))) && !isLink(text) && !isPostDetail(text);
}

/** A lone date is both start and end, unless it is a graduation or the post is yet to begin. */
function datesOf({ dates, title }: Fields, reader: Reader): EntryDates {
  const none: EntryDates = { startDate: null, endDate: null };
  if (!dates) return none;
  const { startDate, endDate, startWritten, endWritten, isRange } = dates.period;
  const isUpcoming = !isRange && mentions(`${title?.text} ${dates.cell.text}`, 'upcoming');
  const isGraduation = !isRange && !isUpcoming && reader.kind === 'education';
  const started = isGraduation
    ? none
    : withDate(none, 'startDate', { date: startDate, written: startWritten });
  return isUpcoming ? started : withDate(started, 'endDate', { date: endDate, written: endWritten });
}

function noteSources(id: string, { title, organization, dates, places }: Fields, recorder: Recorder): void {
  const pieces = { title, organization, location: places[0], startDate: dates, endDate: dates };
  for (const [field, piece] of Object.entries(pieces))
    if (piece) recorder.note(`${id}.${field}`, [piece.cell]);
}

/** A link or a supervisor under a job goes after its place, not among its bullets. */
const isAsideLine = ({ mark, text }: Paragraph): boolean =>
  mark !== 'bullet' && (isLink(text) || isPostDetail(text));

function entryOf(fields: Fields, { head, body }: EntryLines, reader: Reader, recorder: Recorder): Entry {
  const { title, organization, places, asides } = fields;
  const notes = asides.filter((aside) => isNote(aside, reader));
  const extras = asides.filter((aside) => !notes.includes(aside));
  const place = places.map(({ text }) => text).join(', ');
  const afterPlace = [...extras, ...body.filter(isAsideLine)].map(({ text }) => text);
  const described = body.filter((line) => !LIST_LABEL.test(line.text) && !isAsideLine(line));
  const entry: Entry = {
    id: recorder.id('entry'),
    title: title?.text ?? '',
    organization: organization?.text ?? '',
    location: [place, ...afterPlace].filter(Boolean).join(' · '),
    ...datesOf(fields, reader),
    bullets: notes
      .map(({ text, cell }) => recorder.line(text, [cell], { prose: true }))
      .concat(linesFrom(described, head[0]?.x ?? 0, recorder)),
  };
  noteSources(entry.id, fields, recorder);
  if (reader.kind === 'experience')
    recorder.doubts.push(
      ...headDoubts(entry, fields, extras),
      ...seamDoubts(described, entry.bullets.slice(notes.length)),
    );
  if (reader.kind === 'education') recorder.doubts.push(...degreeDoubts(entry, extras));
  return entry;
}

/** Undoes the ways in which entries are laid out, so that each has its head above its description. */
function straighten(rows: Row[], reader: Reader): Row[] {
  const heads = unmarkHeads(readBulletColumns(rows), reader).map(joinLabel);
  return liftMargins(joinWrappedDates(heads), reader);
}

function* readFields(groups: EntryLines[], reader: Reader): Steps<Fields[]> {
  const heads = mapInSteps(groups, ({ head }) => readHead(head, reader.conventions));
  return assignFields(yield* withoutProgress(heads), reader);
}

export function* readEntries(
  rows: Row[],
  reader: Reader,
  recorder: Recorder,
): Steps<Pick<Section, 'lines' | 'entries'>> {
  const straight = straighten(rows, reader);
  yield 0.1;
  const paragraphs = splitRunIns(paragraphsOf(straight, reader.conventions), reader);
  yield 0.3;
  const judged = judgeLines(paragraphs, reader);
  yield 0.5;
  const { loose, entries: grouped } = groupEntries(judged, reader);
  const lines = linesFrom(loose, paragraphs[0]?.x ?? 0, recorder);
  const first = grouped.map((group) => withNamesFromBody(group, reader));
  const firstFields = yield* readFields(first, reader);
  const groups = completeHeads(first, firstFields, reader);
  const all = groups.every((group, i) => group === first[i])
    ? firstFields
    : yield* readFields(groups, reader);
  yield 0.8;

  const read: ReadJob[] = [];
  let carried: EntryLines['body'] = [];
  all.forEach((fields, i) => {
    const { head, body } = groups[i] as EntryLines;
    // An employer over several titles is no entry itself; what it says of the employer goes to the first title.
    const isBanner = !fields.title && all[i + 1]?.employerPlaces !== undefined;
    if (!isBanner)
      read.push({ fields, entry: entryOf(fields, { head, body: carried.concat(body) }, reader, recorder) });
    carried = isBanner ? body : [];
  });
  if (reader.kind === 'experience') recorder.doubts.push(...oddJobDoubts(read));
  const entries = read.map(({ entry }) => entry);
  return { lines, entries: reader.kind === 'education' ? withSubjects(entries) : entries };
}

/** Reads lines that are known to be the head of one job. Its words that fit no field go after its place. */
export function readJobHead(texts: string[]): Entry {
  const reader = readerFor('experience', { breaksWords: false });
  const rows = finish(readFlows(pagesFromText(texts.join('\n')))).flows.flat();
  const [fields] = assignFields([readHead(rows.map(paragraphOf), reader.conventions)], reader);
  const entry = entryOf(fields as Fields, { head: [], body: [] }, reader, new Recorder());
  const location = [entry.location, ...entry.bullets.map(({ text }) => text)].filter(Boolean).join(' · ');
  return { ...entry, location, bullets: [] };
}
