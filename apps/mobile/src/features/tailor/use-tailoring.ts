import type { Target } from '@honest-resume/core/posting';
import { useEngine, type Engine } from '@/on-demand';
import type { SavedResume } from '@/storage/resumes';
import { useStorage } from '@/storage/storage-context';
import { useJob } from '@/ui/use-job';
import { useAccount } from '../plan/use-account';
import { countPages, useExportChoices, type PageSetup } from '../resume/page-setup';
import { postingIdOf } from './known-posting';
import type { Outcome } from './paid-request';
import { runTailoring, type TailoringJob } from './run-tailoring';
import { planFor, snapshotOf } from './snapshot';

interface TailoringInput extends Pick<TailoringJob, 'again'> {
  saved: SavedResume;
  postingText: string;
  target: Target;
}

function jobFor(engine: Engine, input: TailoringInput, setup: PageSetup): TailoringJob {
  const { saved, postingText, target, again } = input;
  const snapshot = snapshotOf(saved, target);
  const plan = planFor(engine, saved, target);
  return {
    application: {
      id: postingIdOf(postingText),
      resumeId: saved.id,
      createdAt: Date.now(),
      scoreBefore: engine.scoreTotal(snapshot, engine.meanings),
      postingText,
      snapshot,
    },
    again,
    content: plan.content,
    async review(reply) {
      const offered = engine.reviewReply(plan, reply);
      const original = { resume: snapshot.resume, pages: snapshot.layout.pageCount };
      // A writer that will not load must not cost the result. The review offers the same cuts.
      const tailoring = await engine
        .fitted(offered, original, (resume) => countPages(resume, setup))
        .catch(() => offered);
      return { tailoring, chargeable: engine.isChargeable(tailoring) };
    },
  };
}

/** Leaving the screen cancels the request, so nothing is spent out of sight. */
export function useTailoring(onOutcome: (outcome: Outcome) => unknown) {
  const engine = useEngine();
  const account = useAccount();
  const [setup] = useExportChoices();
  const { store } = useStorage();
  return useJob({
    // Each request sees the count that the last one left.
    queue: 'tailoring',
    work: (input: TailoringInput, signal) =>
      store.rewrite(() => runTailoring(account, jobFor(engine, input, setup), signal)),
    onResult: onOutcome,
  });
}
