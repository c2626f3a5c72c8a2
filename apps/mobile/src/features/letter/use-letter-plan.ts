import { withoutProgress } from '@honest-resume/core/steps';
import type { LetterInput } from '@honest-resume/core/tailoring';
import { useCallback, useMemo } from 'react';
import { useEngine } from '@/on-demand';
import { thisMonth } from '@/platform/clock';
import type { TailoredApplication } from '@/storage/applications';
import { useDraft } from '@/storage/use-draft';
import { useSourceResume } from '@/storage/use-saved-resume';
import { usePlanned } from '../tailor/use-planned';
import { useSentResume } from './use-sent-resume';

type Answers = Pick<LetterInput, 'why' | 'meetsTurn'>;

const UNANSWERED: Answers = { why: '', meetsTurn: false };
const NO_WORDS: string[] = [];

/** They belong to the resume. Once that is deleted, the application keeps its own. */
function useHiddenWords({ id, resumeId }: TailoredApplication) {
  const source = useSourceResume(resumeId);
  const [own, setOwn] = useDraft<string[]>('hidden-words', id);
  return {
    hiddenWords: source?.saved.hiddenWords ?? own ?? NO_WORDS,
    hide: (hiddenWords: string[]) =>
      void (source ? source.update((old) => ({ ...old, hiddenWords })) : setOwn(() => hiddenWords)),
    /** The user may have hidden words that we no longer know of. */
    mayHaveForgotten: !source && !own,
  };
}

/** What a letter for this application is made from. */
export function useLetterPlan(application: TailoredApplication) {
  const engine = useEngine();
  const { id, title, company, snapshot } = application;
  const resume = useSentResume(application);
  const [draft, updateDraft] = useDraft<Answers>('letter', id);
  const answers = draft ?? UNANSWERED;
  const hiding = useHiddenWords(application);

  const facts = useMemo(
    () => ({
      resume,
      target: { ...snapshot.target, title, company },
      today: thisMonth(),
      meanings: engine.meanings,
    }),
    [engine, resume, snapshot, title, company],
  );
  // Without the answers, so that typing plans nothing.
  const outlook = usePlanned(
    useCallback(
      () => withoutProgress(engine.planLetterInSteps({ ...facts, ...UNANSWERED, hiddenWords: [] })),
      [engine, facts],
    ),
  );
  const { hiddenWords } = hiding;
  const postedCompany = snapshot.target.company;
  return {
    ...hiding,
    answers,
    answer: (change: Partial<Answers>) => void updateDraft((old) => ({ ...(old ?? UNANSWERED), ...change })),
    isWhyTooLong: answers.why.length > engine.LONGEST_WHY,
    hasTurn: !!outlook.plan?.hasTurn,
    /** Why no letter can be made of this resume. */
    refusal: outlook.error,
    planLetter: useCallback(
      () => engine.planLetterInSteps({ ...facts, ...answers, hiddenWords: [...hiddenWords, postedCompany] }),
      [engine, facts, answers, hiddenWords, postedCompany],
    ),
  };
}
