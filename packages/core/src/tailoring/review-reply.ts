import type { TailorSuccess, WithheldKind } from '../contract';
import { screenRewrite, type ScreenVerdict as Verdict } from '../honesty';
import { hasFigure } from '../resume';
import { changesFrom } from './changes';
import type { Draft } from './drafts';
import { keepsWordings } from './keywords/wording';
import { restoreText } from './masking';
import { asLine, withModelWording, withQuestion } from './model-wording';
import type { Plan } from './plan';
import type { Tailoring } from './tailoring-types';

/** What became of a sentence that was sent. Where the model's rewrite is withheld, the rules' edits stand. */
interface Outcome {
  draft: Draft;
  withheld?: WithheldKind;
}

/** An invented figure is named first, since it leads to asking for the real one. */
function reasonToWithhold({ findings }: Extract<Verdict, { kind: 'unsupported' }>): WithheldKind {
  return (findings.find(({ kind }) => kind === 'figure') ?? findings[0])?.kind ?? 'wording';
}

/** The device's own check, on the line as it was sent and again as the user would see it. */
function reviewRewrite(plan: Plan, draft: Draft, masked: { before: string; after: string }): Outcome {
  const elsewhere = Object.values(plan.lines);
  const after = asLine(restoreText(masked.after, plan.placeholders), draft.before);
  const asSent = screenRewrite({ ...masked, elsewhere });
  const verdict =
    asSent.kind === 'unsupported' ? asSent : screenRewrite({ before: draft.before, after, elsewhere });
  if (verdict.kind === 'unsupported') return { draft, withheld: reasonToWithhold(verdict) };
  if (!keepsWordings(draft.after, after, plan.wordings)) return { draft };
  if (verdict.kind === 'supported') return { draft: withModelWording(draft, after) };
  // Accept All skips a line with a question, so one is only asked where that would hold up no other edit.
  const mayHoldUp = plan.drafts.some(({ lineId, edits }) => lineId === draft.lineId && edits.length > 0);
  return { draft: mayHoldUp ? draft : withQuestion(draft, after, verdict.question) };
}

/** Only the first answer under an id that was sent is read. */
function outcomeOf(plan: Plan, draft: Draft, reply: TailorSuccess): Outcome {
  const bullet = plan.content.bullets[plan.sent.indexOf(draft)];
  if (!bullet) return { draft };
  const isForIt = ({ bulletId }: { bulletId: string }) => bulletId === bullet.id;
  const rewrite = reply.changes.find(isForIt);
  if (rewrite) return reviewRewrite(plan, draft, { before: bullet.text, after: rewrite.after });
  return { draft, withheld: reply.withheld.find(isForIt)?.kind };
}

const needsNumber = ({ draft, withheld }: Outcome): boolean =>
  withheld === 'figure' && draft.isWork && !hasFigure(draft.before);

/** Joins the planner's edits with those of the reply that the device itself finds honest and better. */
export function reviewReply(plan: Plan, reply: TailorSuccess): Tailoring {
  const outcomes = plan.drafts.map((draft) => outcomeOf(plan, draft, reply));
  return {
    changes: changesFrom({ ...plan, drafts: outcomes.map(({ draft }) => draft) }),
    withheld: outcomes.flatMap(({ draft: { lineId }, withheld: kind }) => (kind ? [{ lineId, kind }] : [])),
    needsNumberIds: [...new Set(outcomes.filter(needsNumber).map(({ draft }) => draft.lineId))],
    missingSkills: plan.matches
      .filter(({ state }) => state === 'missing')
      .map(({ term }) => term.wordings.join(' or ')),
    ...(reply.withoutModel && { withoutModel: reply.withoutModel }),
  };
}
