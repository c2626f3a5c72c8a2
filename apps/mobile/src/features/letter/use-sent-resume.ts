import type { Resume } from '@honest-resume/core/resume';
import { useMemo } from 'react';
import { useEngine } from '@/on-demand';
import type { TailoredApplication } from '@/storage/applications';
import { finalResume } from '../review/review';

/** The resume that the letter goes with: it has the user's answers, figures and corrections, and none of the lines that they left out. */
export function useSentResume({ snapshot, tailoring, decisions, answered }: TailoredApplication): Resume {
  const engine = useEngine();
  return useMemo(
    () => finalResume(engine, { snapshot, tailoring, decisions, answered }),
    [engine, snapshot, tailoring, decisions, answered],
  );
}
