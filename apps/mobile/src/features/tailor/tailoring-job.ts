import type { TailorSuccess } from '@honest-resume/core/contract';
import type { Target } from '@honest-resume/core/posting';
import type { Steps } from '@honest-resume/core/steps';
import type { CountPages, Plan } from '@honest-resume/core/tailoring';
import { inTurns } from '@honest-resume/documents/pace';
import type { Engine } from '@/on-demand';
import type { SavedResume } from '@/storage/resumes';
import { snapshotOf } from './snapshot';

type Source = Pick<SavedResume, 'content' | 'layout' | 'hiddenWords'>;

export const planFor = (engine: Engine, saved: Source, target: Target): Steps<Plan> =>
  engine.planTailoringInSteps({
    ...snapshotOf(saved, target),
    hiddenWords: saved.hiddenWords,
    meanings: engine.meanings,
  });

/** What to send, and how to check the reply. */
export async function jobFor(engine: Engine, saved: Source, target: Target, countPages: CountPages) {
  const plan = await inTurns(planFor(engine, saved, target));
  return {
    content: plan.content,
    async review(reply: TailorSuccess) {
      const offered = await inTurns(engine.reviewReplyInSteps(plan, reply));
      const original = { resume: saved.content, pages: saved.layout.pageCount };
      // A writer that will not load must not cost the result. The review offers the same cuts.
      const tailoring = await engine.fitted(offered, original, countPages).catch(() => offered);
      return { tailoring, chargeable: engine.isChargeable(tailoring) };
    },
  };
}
