import type { Reason } from '../contract';
import { draftsByLine, type Aim, type Draft } from './drafts';
import type { RuleEdits } from './rule-edits';
import { replaced } from './sentence-edits';
import type { Change, Tailoring } from './tailoring-types';

const BEST_FIRST: Reason[] = ['keyword', 'clarity', 'title', 'order'];

/** One change for a line, however many of its sentences were reworded. */
function rewording(lineId: string, before: string, drafts: Draft[]): Change {
  const edits = drafts.flatMap((draft) => draft.edits);
  const aims = new Set<Aim>(edits.map(({ aim }) => aim));
  const isExtra = aims.size === 1 && aims.has('extraTerm');
  const notes = [...new Set(edits.map(({ does }) => does)), ...(isExtra ? ['It wins no points.'] : [])];
  const question = drafts.flatMap((draft) => draft.question ?? []).join(' ');
  return {
    id: `reword:${lineId}`,
    kind: 'reword',
    lineId,
    reason: aims.has('keyTerm') || aims.has('extraTerm') ? 'keyword' : 'clarity',
    explanation: notes.join(' '),
    before,
    after: replaced(
      before,
      drafts.map(({ start, end, after }) => ({ start, end, text: after })),
    ),
    ...(question && { question }),
    ...(isExtra && { isExtra }),
  };
}

/** What the user is offered, best first. */
export function changesFrom({ drafts, arrangements, lines }: RuleEdits): Change[] {
  const reworded = drafts.filter(({ before, after }) => after !== before);
  const rewordings = [...draftsByLine(reworded)].map(([id, ofLine]) =>
    rewording(id, lines[id] ?? '', ofLine),
  );
  // An extra comes after the clarity changes.
  const placeOf = ({ reason, isExtra }: Change) => BEST_FIRST.indexOf(isExtra ? 'title' : reason);
  return [...rewordings, ...arrangements].sort((a, b) => placeOf(a) - placeOf(b));
}

/** A result is free unless it rewords a line for a key term or for clarity. */
export const isChargeable = ({ changes }: Tailoring): boolean =>
  changes.some(({ reason, isExtra }) => !isExtra && (reason === 'keyword' || reason === 'clarity'));
