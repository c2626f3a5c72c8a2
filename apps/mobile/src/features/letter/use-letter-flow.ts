import type { Letter } from '@honest-resume/core/tailoring';
import { inTurns } from '@honest-resume/documents/pace';
import { useQuery } from '@tanstack/react-query';
import { router } from 'expo-router';
import { useState } from 'react';
import { useEngine } from '@/on-demand';
import type { TailoredApplication } from '@/storage/applications';
import { useStorage } from '@/storage/storage-context';
import { showToast } from '@/ui/toast';
import { useJob } from '@/ui/use-job';
import { isUsable } from '../plan/plan-status';
import { useAccount } from '../plan/use-account';
import { usePlan } from '../plan/use-plan';
import { paidUntil } from '../tailor/charging';
import { useConnection } from '../tailor/use-connection';
import { useConsent } from '../tailor/use-consent';
import { useVersions } from '../versions/use-versions';
import { withEditsOf } from './edits';
import { runLetter } from './run-letter';
import { useLetterPlan } from './use-letter-plan';

export type LetterFlow = ReturnType<typeof useLetterFlow>;

/** `keeping` is the letter whose edits go into the new one. */
type Step = { sheet: 'preview' | 'consent' | 'edits'; keeping?: Letter };

/** The way to a letter: a plan, a word about edits that the last one has, consent, and the request. */
export function useLetterFlow(application: TailoredApplication) {
  const { id: applicationId, letter } = application;
  const engine = useEngine();
  const account = useAccount();
  const { store } = useStorage();
  const planning = useLetterPlan(application);
  const { plan, refreshPlan } = usePlan();
  const { consented, consent } = useConsent();
  const { refreshVersions } = useVersions(applicationId);
  const [step, setStep] = useState<Step>();
  const cover = useQuery({
    queryKey: ['paid-until', applicationId, account.address],
    queryFn: async () => ({ end: await paidUntil(account, applicationId, Date.now()) }),
    gcTime: 0,
  });

  const request = useJob({
    queue: 'tailoring',
    async work(keeping: Letter | undefined, signal) {
      const planned = await inTurns(planning.planLetter());
      return store.rewrite(() =>
        runLetter(
          account,
          {
            applicationId,
            content: planned.content,
            async review(reply) {
              const written = await inTurns(engine.reviewLetterInSteps(planned, reply));
              return keeping ? withEditsOf(keeping, written) : written;
            },
          },
          signal,
        ),
      );
    },
    async onResult({ status }) {
      if (status === 'cancelled') showToast('Not charged');
      await Promise.all([refreshPlan(), cover.refetch(), refreshVersions()]);
    },
  });
  function send(keeping: Letter | undefined) {
    setStep(undefined);
    request.start(keeping);
  }
  const goOn = (keeping?: Letter) =>
    consented && !planning.mayHaveForgotten ? send(keeping) : setStep({ sheet: 'consent', keeping });

  return {
    ...planning,
    ...useConnection(),
    plan,
    refreshPlan,
    isCostKnown: !!plan && cover.isFetched,
    paidUntil: cover.data?.end,
    request,
    step,
    setStep,
    goOn,
    write() {
      if (!isUsable(plan)) router.navigate('/paywall');
      else if (letter?.isEdited) setStep({ sheet: 'edits' });
      else goOn();
    },
    agree() {
      if (!consented) void consent();
      send(step?.keeping);
    },
  };
}
