import { useMemo } from 'react';
import { useEngine } from '@/on-demand';
import { thisMonth } from '@/platform/clock';
import type { TailoredApplication } from '@/storage/applications';
import { finalResume } from '../review/review';

/** Drawn from the resume as it was sent, since that is what the interviewer will be holding. */
export function useInterviewNotes({ snapshot, tailoring, decisions, answered }: TailoredApplication) {
  const engine = useEngine();
  return useMemo(() => {
    const resume = finalResume(engine, { snapshot, tailoring, decisions, answered });
    const { meanings } = engine;
    return engine.interviewNotesFor({ resume, target: snapshot.target, today: thisMonth(), meanings });
  }, [engine, snapshot, tailoring, decisions, answered]);
}
