import type { TailorSuccess, WithheldKind } from '../contract';
import { matchTermsInSteps } from '../evidence';
import { checkRewrite, type Rewrite, type Verdict } from '../honesty';
import { hasFigure } from '../resume';
import { atOnce, mapInSteps, type Steps } from '../steps';
import type { Plan } from './plan';
import { answersIn } from './request';
import { improvesSummary, withOurYears, withSources } from './summary/model-summary';
import { STILL_TRUE, SUMMARY_ID, type Change, type Tailoring } from './tailoring-types';
import { hasWording, rewordingOf, termsWonBy, type Draft } from './wording/drafts';
import { inMidSentence } from './wording/posting-wording';
import { quoted } from './wording/sentence-edits';
import { asLine, improves } from './wording/worth-offering';

/** What came of one task. Where the model's wording is withheld, the rules' stands. */
interface Outcome {
  item: Draft | Change;
  change?: Change;
  withheld?: WithheldKind;
}

/** A supported wording takes the place of the rules' own. A reworded one waits beside it for the user's yes. */
const offered = (change: Change, verdict: Exclude<Verdict, { kind: 'madeUp' }>): Change =>
  verdict.kind === 'supported'
    ? change
    : {
        ...change,
        id: `ask:${change.id}`,
        question: verdict.question ?? STILL_TRUE,
        dropped: verdict.dropped,
      };

function judged(item: Outcome['item'], rewrite: Rewrite, change: Change | false): Outcome {
  const verdict = checkRewrite(rewrite);
  if (verdict.kind === 'madeUp') return { item, withheld: verdict.findings[0]?.kind ?? 'wording' };
  return change ? { item, change: offered(change, verdict) } : { item };
}

function reviewLine(draft: Draft, wording: string, elsewhere: string[]): Outcome {
  const after = asLine(wording, draft);
  const won = termsWonBy(draft, after).map(inMidSentence);
  const explanation =
    won.length > 0 ? `Works in the posting’s wording ${quoted(won)}.` : 'Says it as a resume writer would.';
  const change = improves(draft, after) && { ...rewordingOf(draft, after), explanation };
  return judged(draft, { sources: draft.sources, after, confirmed: draft.wanted, elsewhere }, change);
}

function reviewSummary(ours: Change, wording: string, wordings: string[]): Outcome {
  const after = withOurYears(ours.after, wording);
  const { sentences = [] } = ours;
  const keepsTerms = wordings.every((term) => !hasWording(ours.after, term) || hasWording(after, term));
  const change = keepsTerms &&
    improvesSummary(ours.after, after) && { ...ours, after, sentences: withSources(after, sentences) };
  return judged(ours, { sources: sentences.map(({ text }) => text), after }, change);
}

/** Joins the planner's changes with those of the reply that the device itself finds honest and better. */
export function* reviewReplyInSteps(plan: Plan, reply: TailorSuccess): Steps<Tailoring> {
  const { resume, target, meanings } = plan.input;
  const answers = yield* answersIn(reply, plan);
  const wordings = target.terms.flatMap((term) => term.wordings);
  const outcomes = yield* mapInSteps(plan.sent, (item, place): Outcome => {
    const { wording, withheld } = answers[place] ?? {};
    if (wording === undefined) return { item, withheld };
    return 'kind' in item
      ? reviewSummary(item, wording, wordings)
      : reviewLine(item, wording, plan.elsewhere);
  });
  const worded = outcomes.flatMap(({ change }) => change ?? []);
  const withheld = outcomes.flatMap(({ item, withheld: kind }) => (kind ? { item, kind } : []));
  const matches = yield* matchTermsInSteps(resume, target.terms, meanings);
  return {
    changes: [...new Map([...plan.changes, ...worded].map((change) => [change.id, change])).values()],
    spareCuts: plan.spareCuts,
    withheld: withheld.map(({ item, kind }) => ({ lineId: 'kind' in item ? SUMMARY_ID : item.lineId, kind })),
    needsNumberIds: withheld.flatMap(({ item, kind }) =>
      kind === 'figure' && !('kind' in item) && !hasFigure(item.text) ? item.lineId : [],
    ),
    missingSkills: matches
      .filter(({ state }) => state === 'missing')
      .map(({ term }) => term.wordings.join(' or ')),
    ...(reply.withoutModel && { withoutModel: reply.withoutModel }),
  };
}

export const reviewReply = atOnce(reviewReplyInSteps);

/** A result that only reorders is free. */
export const isChargeable = ({ changes }: Tailoring): boolean =>
  changes.some(({ reason }) => reason !== 'order');
