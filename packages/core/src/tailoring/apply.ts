import { mapLineLists, type Line, type Resume } from '../resume';
import type { Change, Decisions } from './tailoring-types';

/** Lines that the order does not name keep their places after those it does. */
function inOrder(lines: Line[], lineIds: string[]): Line[] {
  const places = new Map(lineIds.map((id, place) => [id, place]));
  const placeOf = (line: Line) => places.get(line.id) ?? lineIds.length;
  return [...lines].sort((a, b) => placeOf(a) - placeOf(b));
}

/** The resume with the accepted changes made. Undecided lines stay as they were. */
export function applyChanges(resume: Resume, changes: Change[], decisions: Decisions): Resume {
  const texts = new Map<string, string>();
  const orders = new Map<string, string[]>();
  let { seeking } = resume;
  for (const change of changes) {
    const decision = decisions[change.id];
    if (!decision?.accepted) continue;
    const text = (decision.text ?? change.after).trim();
    if (change.kind === 'reorder') orders.set(change.ownerId, change.lineIds);
    else if (change.kind === 'seeking') seeking = text;
    else texts.set(change.lineId, text);
  }
  return mapLineLists(seeking === resume.seeking ? resume : { ...resume, seeking }, (lines, ownerId) =>
    inOrder(lines, orders.get(ownerId) ?? []).flatMap((line) => {
      const text = texts.get(line.id);
      if (text === undefined) return [line];
      return text ? [{ ...line, text }] : [];
    }),
  );
}

/** Accepts what is undecided, except questions: only the user can confirm a fact. */
export const acceptAll = (changes: Change[], decisions: Decisions): Decisions => ({
  ...Object.fromEntries(
    changes.filter((change) => !change.question).map(({ id }) => [id, { accepted: true }]),
  ),
  ...decisions,
});
