import { useEngine } from '@/on-demand';
import { useStorage } from '@/storage/storage-context';
import { useJob } from '@/ui/use-job';
import { useAccount } from '../plan/use-account';
import { countPages, useExportChoices } from '../resume/page-setup';
import type { Outcome } from './paid-request';
import { runTailoring, type TailoringJob } from './run-tailoring';
import { applicationFor, type CheckedPosting } from './snapshot';
import { jobFor } from './tailoring-job';

type TailoringInput = CheckedPosting & Pick<TailoringJob, 'again'>;

/** Leaving the screen cancels the request, so nothing is spent out of sight. */
export function useTailoring(onOutcome: (outcome: Outcome) => unknown) {
  const engine = useEngine();
  const account = useAccount();
  const [setup] = useExportChoices();
  const { store } = useStorage();
  return useJob({
    // Each request sees the count that the last one left.
    queue: 'tailoring',
    async work(input: TailoringInput, signal) {
      const job = await jobFor(engine, input.saved, input.target, (resume) => countPages(resume, setup));
      const application = await applicationFor(engine, input);
      return store.rewrite(() => runTailoring(account, { ...job, application, again: input.again }, signal));
    },
    onResult: onOutcome,
  });
}
