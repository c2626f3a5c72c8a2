import { useCallback } from 'react';
import { useEngine } from '@/on-demand';
import { thisMonth } from '@/platform/clock';
import type { TailoredApplication } from '@/storage/applications';
import { useSteps } from '@/ui/use-steps';
import { useSentResume } from '../letter/use-sent-resume';

/** Drawn from the resume as it was sent, since that is what the interviewer will be holding. */
export function useInterviewNotes(application: TailoredApplication) {
  const engine = useEngine();
  const resume = useSentResume(application);
  const { target } = application.snapshot;
  return useSteps(
    useCallback(
      () => engine.interviewNotesInSteps({ resume, target, today: thisMonth(), meanings: engine.meanings }),
      [engine, resume, target],
    ),
  );
}
