import { linesOf, type Resume } from '@honest-resume/core/resume';
import type { Change, Decision, Decisions, Edit } from '@honest-resume/core/tailoring';
import type { Engine } from '@/on-demand';
import type { TailoredApplication } from '@/storage/applications';

export type Review = Pick<TailoredApplication, 'snapshot' | 'tailoring' | 'decisions' | 'answered'>;
/** New decisions by id. Undefined takes one back. */
export type Verdicts = Record<string, Decision | undefined>;

export const textsOf = (resume: Resume): Map<string, string> =>
  new Map(linesOf(resume).map(({ line }) => [line.id, line.text]));

/** What the changes are made to: the snapshot, with the user's answers. */
export const baseOf = ({ answered, snapshot }: Review): Resume => answered ?? snapshot.resume;

/** Answers go into a copy, since the snapshot never changes. */
export const answer = <T extends Review>(review: T, edit: (resume: Resume) => Resume): T => ({
  ...review,
  answered: edit(baseOf(review)),
});

export const ownEditsOf = (decisions: Decisions): Edit[] =>
  Object.values(decisions).flatMap(({ own }) => own ?? []);

/** The line whose words an edit gives. */
export function wordedLineOf(engine: Engine, edit: Edit): string | undefined {
  if (edit.kind === 'summary') return engine.SUMMARY_ID;
  return edit.kind === 'reword' || edit.kind === 'addSkill' ? edit.lineId : undefined;
}

const partsOf = (engine: Engine, edit: Edit): string[] =>
  edit.kind === 'split' ? edit.parts.map((_, at) => engine.partId(edit.lineId, at)) : [];

/** Says whether a suggestion still makes sense, after what the user has decided and written. */
function standingIn(engine: Engine, review: Review): (change: Change) => boolean {
  const { snapshot, tailoring, decisions } = review;
  const offered = [...tailoring.changes, ...(tailoring.spareCuts ?? [])];
  const own = ownEditsOf(decisions);
  const [before, now] = [textsOf(snapshot.resume), textsOf(baseOf(review))];
  const unsplit = offered.flatMap((one) =>
    decisions[one.id]?.accepted === false ? partsOf(engine, one) : [],
  );
  const rewritten = new Set(own.flatMap((edit) => (edit.kind === 'reword' ? edit.lineId : [])));
  const retouched = new Set(
    offered.flatMap((one) => (decisions[one.id]?.text ? wordedLineOf(engine, one) : [])),
  );
  const leftOut = new Set(
    engine.editsOf(offered, decisions).flatMap((edit) => (edit.kind === 'remove' ? edit.lineId : [])),
  );

  return (change) => {
    const decision = decisions[change.id];
    if (change.kind === 'reorder')
      return !own.some((edit) => edit.kind === 'reorder' && edit.ownerId === change.ownerId);
    if (change.kind === 'seeking') return true;
    if (change.kind === 'summary') return !!decision?.text || !retouched.has(engine.SUMMARY_ID);
    const ids = engine.lineIdsOf(change);
    if (ids.some((id) => unsplit.includes(id) || before.get(id) !== now.get(id))) return false;
    // A line that the user has worded is theirs: a suggestion made for its old wording would undo that.
    const isTheirs = ids.some((id) => rewritten.has(id) || (retouched.has(id) && !decision?.text));
    if (change.kind === 'remove') return !!decision || !isTheirs;
    return !isTheirs && (!!decision || !leftOut.has(change.lineId));
  };
}

/** The changes on show. A spare cut joins them once it has a decision. */
export function changesOf(engine: Engine, review: Review): Change[] {
  const { changes, spareCuts = [] } = review.tailoring;
  return [...changes, ...spareCuts.filter(({ id }) => review.decisions[id])].filter(
    standingIn(engine, review),
  );
}

/** The cuts that could still save a page, weakest line first. */
export function openCutsOf(engine: Engine, review: Review): Change[] {
  const { changes, spareCuts = [] } = review.tailoring;
  return [...changes, ...spareCuts]
    .filter(({ id, kind }) => kind === 'remove' && !review.decisions[id])
    .filter(standingIn(engine, review));
}

export const editsIn = (engine: Engine, review: Review): Edit[] =>
  engine.editsOf(changesOf(engine, review), review.decisions);

/** The resume to send: the snapshot, the user's answers, the accepted changes and the user's own edits. */
export const finalResume = (engine: Engine, review: Review): Resume =>
  engine.applyEdits(baseOf(review), editsIn(engine, review));

/** The newest decision goes last, where it wins. One about a part of a paragraph also accepts the split. */
export function decide<T extends Review>(engine: Engine, review: T, verdicts: Verdicts): T {
  const earlier = Object.entries(review.decisions).filter(([id]) => !(id in verdicts));
  const newer = Object.entries(verdicts).flatMap(([id, decision]) => (decision ? [[id, decision]] : []));
  const decisions: Decisions = Object.fromEntries([...earlier, ...newer]);
  const edits = editsIn(engine, { ...review, decisions });
  const splits = review.tailoring.changes.filter(
    (change) => change.kind === 'split' && edits.includes(change),
  );
  return { ...review, decisions: engine.acceptAll(splits, decisions) };
}

export const verdictsOn = (changes: { id: string }[], decision: Decision | undefined): Verdicts =>
  Object.fromEntries(changes.map(({ id }) => [id, decision]));

/** Takes decisions back. With a split go those about its parts, which would otherwise keep it in force. */
export function undo<T extends Review>(engine: Engine, review: T, changes: Change[]): T {
  const { tailoring, decisions } = review;
  const parts = changes.flatMap((change) => partsOf(engine, change));
  const isAboutPart = (edit: Edit | undefined) =>
    !!edit && edit.kind !== 'reorder' && engine.lineIdsOf(edit).some((id) => parts.includes(id));
  const dependent = [
    ...[...tailoring.changes, ...(tailoring.spareCuts ?? [])].filter(isAboutPart),
    ...Object.entries(decisions).flatMap(([id, { own }]) => (isAboutPart(own) ? { id } : [])),
  ];
  return decide(engine, review, verdictsOn([...changes, ...dependent], undefined));
}

/** Accepts a change in the user's own words. */
export const inWords = ({ id, after }: Change, text: string): Verdicts => ({
  [id]: text === after ? { accepted: true } : { accepted: true, text },
});
