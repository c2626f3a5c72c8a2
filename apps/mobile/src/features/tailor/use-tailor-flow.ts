import type { Target } from '@honest-resume/core/posting';
import { router } from 'expo-router';
import { useState } from 'react';
import { useEngine } from '@/on-demand';
import type { SavedResume } from '@/storage/resumes';
import { showToast } from '@/ui/toast';
import { isUsable } from '../plan/plan-status';
import { usePlan } from '../plan/use-plan';
import { useAttempt } from './use-attempt';
import { useConnection } from './use-connection';
import { useConsent } from './use-consent';
import type { usePostingDraft } from './use-posting-draft';
import { usePostingReading } from './use-posting-reading';
import { useSavePosting } from './use-save-posting';
import { useTailoring } from './use-tailoring';

export type TailorFlow = ReturnType<typeof useTailorFlow>;

/** The way from a pasted posting to its application: the check, a plan, consent, and the request. */
export function useTailorFlow(saved: SavedResume, posting: ReturnType<typeof usePostingDraft>) {
  const engine = useEngine();
  const { draft, isEdited, changeDraft, discardDraft } = posting;
  const { consented, consent } = useConsent();
  const { plan, refreshPlan } = usePlan();
  const { offline, model } = useConnection();
  const [sheet, setSheet] = useState<'preview' | 'consent'>();
  const [wasPressed, setWasPressed] = useState(false);

  const { reading, withTarget } = usePostingReading(draft);
  const { known, refreshAttempt } = useAttempt(reading.text, reading);
  const { attempt, paidUntil } = (draft.text === reading.text && known) || {};

  function open(applicationId: string) {
    router.replace(`/application/${applicationId}`);
    void discardDraft();
  }
  const request = useTailoring(async (outcome) => {
    if (outcome.status === 'done') return open(outcome.applicationId);
    if (outcome.status === 'cancelled') showToast('Not charged');
    await Promise.all([refreshPlan(), refreshAttempt()]);
  });
  const checked = (target: Target) => ({ saved, target, postingText: draft.text, link: draft.link });
  const saving = useSavePosting(async () => {
    showToast('Saved to Postings');
    await discardDraft();
    router.dismissTo('/postings');
  });
  const send = (target: Target) => request.start({ ...checked(target), again: attempt?.status === 'done' });

  return {
    draft,
    changeDraft,
    reading,
    problem:
      reading.problem ?? (wasPressed && !draft.text.trim() ? 'Paste the job description first.' : undefined),
    plan,
    refreshPlan,
    offline,
    model,
    attempt,
    paidUntil,
    request,
    saving,
    /** There is a posting, and it is not in Postings as it now stands. */
    canSave: !!reading.target && (isEdited || attempt?.resumeId !== saved.id),
    /** Why this resume cannot be tailored, with a plan or without. */
    refusal: engine.obstacleToTailoring(saved.content),
    /** Of the last request, for as long as its posting is the one in the field. */
    outcome: request.input?.postingText === draft.text ? request.result : undefined,
    sheet,
    setSheet,
    open,
    tailor() {
      setWasPressed(true);
      withTarget((target) => {
        if (!isUsable(plan)) router.navigate('/paywall');
        else if (consented) send(target);
        else setSheet('consent');
      });
    },
    save: () => withTarget((target) => saving.start(checked(target))),
    agree() {
      void consent();
      setSheet(undefined);
      withTarget(send);
    },
  };
}
