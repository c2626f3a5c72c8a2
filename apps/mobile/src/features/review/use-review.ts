import type { Correction } from '@honest-resume/core/proofreading';
import { updateLine, type Line, type Resume } from '@honest-resume/core/resume';
import type { Change, Decision, Decisions } from '@honest-resume/core/tailoring';
import { useCallback, useMemo } from 'react';
import { useEngine } from '@/on-demand';
import type { TailoredApplication } from '@/storage/applications';
import { useApplication } from '@/storage/use-application';
import { useDraft } from '@/storage/use-draft';
import { useSourceResume } from '@/storage/use-saved-resume';
import { answer, answerLine, changesOf, decide, finalResume, reword, textsOf } from './review';
import { scoreAfter, scoresOf } from './review-scores';

export type ReviewHandle = ReturnType<typeof useReview>;

/** What a card can do. They keep their identity, so that a tap on one card draws no other again. */
export interface ChangeActions {
  /** Undefined takes the decision back. */
  decide(change: Change, decision: Decision | undefined): void;
  /** Undefined closes the field. */
  type(change: Change, text: string | undefined): void;
  acceptTyped(change: Change, text: string): void;
}

/** An application under review. Every choice is saved as it is made. */
export function useReview(id: string) {
  const engine = useEngine();
  const [application, update] = useApplication(id);
  const { snapshot, tailoring, decisions, answered, resumeId } = application;
  const source = useSourceResume(resumeId);
  const [typing, setTyping] = useDraft<Record<string, string | undefined>>('edits', id);

  // Without the stage and the note, so that typing a note scores nothing.
  const scored = useMemo(
    () => ({ snapshot, tailoring, decisions, answered }),
    [snapshot, tailoring, decisions, answered],
  );
  const changes = useMemo(() => changesOf(scored), [scored]);
  const resume = useMemo(() => finalResume(engine, scored), [engine, scored]);
  const scores = useMemo(() => scoresOf(engine, scored), [engine, scored]);

  const revise = useCallback(
    (change: (old: TailoredApplication) => TailoredApplication) =>
      update((old) => {
        const revised = change(old);
        return { ...revised, scoreAfter: scoreAfter(engine, revised).total };
      }),
    [engine, update],
  );
  const actions = useMemo((): ChangeActions => {
    const type: ChangeActions['type'] = (change, text) => setTyping((old) => ({ ...old, [change.id]: text }));
    return {
      type,
      decide: (change, decision) => revise((old) => decide(old, change.id, decision)),
      acceptTyped(change, text) {
        void revise((old) => reword(old, change, text));
        type(change, undefined);
      },
    };
  }, [revise, setTyping]);

  /** New words in a field that is still open. */
  function unconfirmedText({ id, after }: Change): string | undefined {
    const typed = typing?.[id];
    return typed?.trim() && typed !== (decisions[id]?.text ?? after) ? typed : undefined;
  }

  return {
    application,
    update,
    hasSource: !!source,
    /** The part of the application that the scores depend on. */
    scored,
    changes,
    resume,
    scores,
    actions,
    /** Edits under way, by change. */
    typing,
    undecided: changes.filter((change) => !decisions[change.id] && !unconfirmedText(change)).length,
    readOnly: application.savedAt !== null,
    /** Before Save and Export, which would otherwise leave out what is still being typed. */
    finishEdits() {
      for (const change of changes) {
        const text = unconfirmedText(change);
        if (text) actions.acceptTyped(change, text);
      }
    },
    setDecisions: (next: Decisions) => revise((old) => ({ ...old, decisions: next })),
    save: () => revise((old) => ({ ...old, savedAt: Date.now() })),
    /** Something true of the person, so it also joins the resume that later applications start from. */
    addSkill(add: (resume: Resume) => Resume) {
      void source?.edit(add);
      return revise((old) => answer(old, add));
    },
    /** Mends a slip here, and in the resume that this was made from while that still has the same text. */
    correct(corrections: Correction[]) {
      const [shown, saved] = [textsOf(resume), source && textsOf(source.saved.content)];
      const shared = corrections.filter(
        ({ placeId }) => shown.has(placeId) && saved?.get(placeId) === shown.get(placeId),
      );
      if (shared.length > 0) void source?.edit((old) => engine.withCorrections(old, shared));
      return revise((old) =>
        corrections.reduce(
          (review, { placeId, text }) =>
            text && shown.has(placeId)
              ? answerLine(review, placeId, { text })
              : answer(review, (answered) => engine.withCorrections(answered, [{ placeId, text }])),
          old,
        ),
      );
    },
    answerLine(lineId: string, reply: Partial<Line>) {
      const untouched =
        source && textsOf(source.saved.content).get(lineId) === textsOf(snapshot.resume).get(lineId);
      if (untouched) void source.edit((resume) => updateLine(resume, lineId, reply));
      return revise((old) => answerLine(old, lineId, reply));
    },
  };
}
