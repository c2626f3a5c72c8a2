// What the user does to the tailored copy unprompted. Where a change already says it, that change is decided instead.
import {
  HEADLINE_ID,
  linesOf,
  mapLineLists,
  updateLine,
  type Line,
  type PlacedLine,
  type Resume,
} from '@honest-resume/core/resume';
import type { Decision, Edit } from '@honest-resume/core/tailoring';
import type { Engine } from '@/on-demand';
import {
  answer,
  baseOf,
  changesOf,
  decide,
  editsIn,
  finalResume,
  inWords,
  textsOf,
  verdictsOn,
  wordedLineOf,
  type Review,
  type Verdicts,
} from './review';

const own = (edit: Edit): Decision => ({ accepted: true, own: edit });
const YES = 'yes:';

const wordingId = (lineId: string): string => `own:wording:${lineId}`;
const hidingId = (lineId: string): string => `own:hiding:${lineId}`;

/** Lines that an edit takes in stay taken in when their host is worded again. */
function rewordingOf(edits: Edit[], lineId: string, after: string): Edit {
  const last = edits.findLast((edit) => edit.kind === 'reword' && edit.lineId === lineId);
  return { kind: 'reword', lineId, after, ...(last?.kind === 'reword' && { mergedIds: last.mergedIds }) };
}

export function wordLine<T extends Review>(engine: Engine, review: T, lineId: string, text: string): T {
  if (lineId === HEADLINE_ID) return answer(review, (resume) => ({ ...resume, headline: text }));
  const accepted = changesOf(engine, review).findLast(
    (change) => wordedLineOf(engine, change) === lineId && review.decisions[change.id]?.accepted,
  );
  return decide(
    engine,
    review,
    accepted
      ? inWords(accepted, text)
      : { [wordingId(lineId)]: own(rewordingOf(editsIn(engine, review), lineId, text)) },
  );
}

/** Takes back the user's wording of a line. Undefined if it has none. */
export function unwording(engine: Engine, review: Review, lineId: string): Verdicts | undefined {
  if (review.decisions[wordingId(lineId)]) return { [wordingId(lineId)]: undefined };
  const worded = changesOf(engine, review).find(
    (change) => wordedLineOf(engine, change) === lineId && review.decisions[change.id]?.text,
  );
  return worded && inWords(worded, worded.after);
}

const cutsOf = (engine: Engine, review: Review, lineId: string) =>
  changesOf(engine, review).filter((change) => change.kind === 'remove' && change.lineId === lineId);

export function hideLine<T extends Review>(engine: Engine, review: T, lineId: string): T {
  const cuts = cutsOf(engine, review, lineId);
  return decide(
    engine,
    review,
    cuts.length > 0
      ? verdictsOn(cuts, { accepted: true })
      : { [hidingId(lineId)]: own({ kind: 'remove', lineId }) },
  );
}

export const bringBack = <T extends Review>(engine: Engine, review: T, lineId: string): T =>
  decide(engine, review, {
    [hidingId(lineId)]: undefined,
    ...verdictsOn(cutsOf(engine, review, lineId), { accepted: false }),
  });

const uncut = (engine: Engine, review: Review): Resume =>
  engine.applyEdits(
    baseOf(review),
    editsIn(engine, review).filter(({ kind }) => kind !== 'remove'),
  );

export function leftOutOf(engine: Engine, review: Review): PlacedLine[] {
  const shown = textsOf(finalResume(engine, review));
  return linesOf(uncut(engine, review)).filter(({ line }) => !shown.has(line.id));
}

/** The list that holds a line or a section. */
export function listOf(engine: Engine, resume: Resume, id: string): { ownerId: string; ids: string[] } {
  const placed = linesOf(resume).find(({ line }) => line.id === id);
  if (!placed) return { ownerId: engine.SECTIONS_ID, ids: resume.sections.map((section) => section.id) };
  const { entry, group, section } = placed;
  const lines = entry?.bullets ?? group?.skills ?? section.lines;
  return { ownerId: (entry ?? group ?? section).id, ids: lines.map((line) => line.id) };
}

/** Swaps a line or a section with its neighbor. Lines that are left out keep their places, for when they come back. */
export function move<T extends Review>(engine: Engine, review: T, id: string, by: -1 | 1): T {
  const { ids: shown } = listOf(engine, finalResume(engine, review), id);
  const neighbor = shown[shown.indexOf(id) + by];
  if (!neighbor) return review;
  const { ownerId, ids } = listOf(engine, uncut(engine, review), id);
  const lineIds = ids.map((one) => (one === id ? neighbor : one === neighbor ? id : one));
  return decide(engine, review, { [`own:order:${ownerId}`]: own({ kind: 'reorder', ownerId, lineIds }) });
}

/** Writes in each term that the user has confirmed since tailoring, and takes out those that they took back. */
export function withYeses<T extends Review>(engine: Engine, review: T): T {
  const earlier = Object.keys(review.decisions).flatMap((id) => (id.startsWith(YES) ? { id } : []));
  let revised = decide(engine, review, verdictsOn(earlier, undefined));
  for (const given of baseOf(review).answers ?? []) {
    if (given.kind !== 'term' || !given.yes) continue;
    if (engine.answerAbout(review.snapshot.resume, given.wording)?.yes) continue;
    // The term joins the line's suggested wording, which may hold terms of its own.
    const changes = changesOf(engine, revised);
    const wordings = changes.filter(({ kind }) => kind === 'reword' || kind === 'split');
    const edits = engine.editsOf(changes, engine.acceptAll(wordings, revised.decisions));
    const edit = engine.editForYes(engine.applyEdits(baseOf(revised), edits), given, engine.meanings);
    if (!edit) continue;
    revised = decide(engine, revised, {
      [YES + engine.answerId(given)]: own(
        edit.kind === 'reword' ? rewordingOf(edits, edit.lineId, edit.after) : edit,
      ),
    });
  }
  return revised;
}

/** The main resume with one line as this application words it. Undefined where it has no place for the line. */
export function withLineSaved(engine: Engine, review: Review, main: Resume, line: Line): Resume | undefined {
  if (line.id === HEADLINE_ID) return { ...main, headline: line.text };
  const saved = textsOf(main);
  const edits = editsIn(engine, review).filter((edit) =>
    edit.kind === 'split'
      ? // A paragraph that has been edited since is not ours to replace.
        edit.lineId === engine.wholeIdOf(line.id) &&
        saved.get(edit.lineId) === textsOf(baseOf(review)).get(edit.lineId)
      : wordedLineOf(engine, edit) === line.id && (edit.kind === 'reword' || !saved.has(line.id)),
  );
  const placed = engine.applyEdits(main, edits);
  return textsOf(placed).has(line.id) ? updateLine(placed, line.id, { text: line.text }) : undefined;
}

/** "No figure" for a part is said of its paragraph, which is the line that the resume has. */
export const withoutFigure = (engine: Engine, resume: Resume, lineId: string): Resume =>
  mapLineLists(resume, (lines) =>
    lines.map((line) =>
      [lineId, engine.wholeIdOf(lineId)].includes(line.id) ? { ...line, declinedFigure: true } : line,
    ),
  );
