import { useEngine, type Engine } from '@/on-demand';
import { useStorage } from '@/storage/storage-context';
import { useJob } from '@/ui/use-job';
import { useAccount } from '../plan/use-account';
import { countPages, useExportChoices, type PageSetup } from '../resume/page-setup';
import type { Outcome } from './paid-request';
import { runTailoring, type TailoringJob } from './run-tailoring';
import { applicationFor, planFor, type CheckedPosting } from './snapshot';

type TailoringInput = CheckedPosting & Pick<TailoringJob, 'again'>;

function jobFor(engine: Engine, input: TailoringInput, setup: PageSetup): TailoringJob {
  const { saved, target, again } = input;
  const application = applicationFor(engine, input);
  const { snapshot } = application;
  const plan = planFor(engine, saved, target);
  return {
    application,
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
