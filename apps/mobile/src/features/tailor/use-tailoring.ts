import type { Target } from '@honest-resume/core/posting';
import { useEngine, type Engine } from '@/on-demand';
import type { SavedResume } from '@/storage/resumes';
import { useStorage } from '@/storage/storage-context';
import { useJob } from '@/ui/use-job';
import { useAccount } from '../plan/use-account';
import { postingIdOf } from './known-posting';
import { runTailoring, type Outcome, type TailoringJob } from './run-tailoring';
import { planFor, snapshotOf } from './snapshot';

interface TailoringInput extends Pick<TailoringJob, 'again'> {
  saved: SavedResume;
  postingText: string;
  target: Target;
}

function jobFor(engine: Engine, { saved, postingText, target, again }: TailoringInput): TailoringJob {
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
    review(reply) {
      const tailoring = engine.reviewReply(plan, reply);
      return { tailoring, chargeable: engine.isChargeable(tailoring) };
    },
  };
}

/** Leaving the screen cancels the request, so nothing is spent out of sight. */
export function useTailoring(onOutcome: (outcome: Outcome) => unknown) {
  const engine = useEngine();
  const account = useAccount();
  const { store } = useStorage();
  return useJob({
    // Each request sees the count that the last one left.
    queue: 'tailoring',
    work: (input: TailoringInput, signal) =>
      store.rewrite(() => runTailoring(account, jobFor(engine, input), signal)),
    onResult: onOutcome,
  });
}
