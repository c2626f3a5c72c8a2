import type { Correction } from '@honest-resume/core/proofreading';
import { oneLine, type Line, type Resume } from '@honest-resume/core/resume';
import type { Change } from '@honest-resume/core/tailoring';
import { inTurns } from '@honest-resume/documents/pace';
import { useCallback, useMemo } from 'react';
import { useEngine, type Engine } from '@/on-demand';
import type { TailoredApplication } from '@/storage/applications';
import { useApplication } from '@/storage/use-application';
import { useSourceResume } from '@/storage/use-saved-resume';
import type { Update } from '@/storage/use-stored';
import { cardsIn, isDecided } from './cards';
import { hideLine, withLineSaved, withoutFigure, withYeses, wordLine } from './own-edits';
import {
  answer,
  changesOf,
  decide,
  finalResume,
  inWords,
  textsOf,
  undo,
  wordedLineOf,
  type Review,
  type Verdicts,
} from './review';
import { totalAfter } from './review-scores';
import { useTyping } from './use-typing';

export type ReviewHandle = ReturnType<typeof useReview>;

/** What a card can do. They keep their identity, so that typing in one card draws no other again. */
export interface ChangeActions {
  decide(verdicts: Verdicts): void;
  undo(changes: Change[]): void;
  /** Undefined closes the field. */
  type(fieldId: string, text: string | undefined): void;
  acceptTyped(change: Change, text: string): void;
}

/** The stored score follows its decision, even once the screen is left, unless a later one has overtaken that. */
async function keepScore(engine: Engine, review: TailoredApplication, update: Update<TailoredApplication>) {
  const scoreAfter = await inTurns(totalAfter(engine, review));
  const stands = ({ decisions, answered }: Review) =>
    decisions === review.decisions && answered === review.answered;
  if (scoreAfter !== review.scoreAfter) await update((now) => (stands(now) ? { ...now, scoreAfter } : now));
}

/** An application under review. Every choice is saved as it is made. */
export function useReview(id: string) {
  const engine = useEngine();
  const [application, update] = useApplication(id);
  const { snapshot, tailoring, decisions, answered, resumeId } = application;
  const source = useSourceResume(resumeId);
  const typing = useTyping(id);
  const { type, remember } = typing;

  // Without the stage and the note, so that typing a note scores nothing.
  const scored = useMemo(
    () => ({ snapshot, tailoring, decisions, answered }),
    [snapshot, tailoring, decisions, answered],
  );
  const changes = useMemo(() => changesOf(engine, scored), [engine, scored]);
  const cards = useMemo(() => cardsIn(engine, scored, changes), [engine, scored, changes]);
  const resume = useMemo(() => finalResume(engine, scored), [engine, scored]);

  const revise = useCallback(
    (change: (old: TailoredApplication) => TailoredApplication) =>
      update((old) => {
        const revised = change(old);
        void keepScore(engine, revised, update);
        return revised;
      }),
    [engine, update],
  );
  const actions = useMemo(
    (): ChangeActions => ({
      type,
      decide: (verdicts) => revise((old) => decide(engine, old, verdicts)),
      undo: (undone) => revise((old) => undo(engine, old, undone)),
      acceptTyped(change, typed) {
        const text = oneLine(typed);
        if (text !== change.after) remember(wordedLineOf(engine, change) ?? change.id, text);
        void revise((old) => decide(engine, old, inWords(change, text)));
        type(change.id, undefined);
      },
    }),
    [engine, revise, type, remember],
  );

  /** For this application alone. */
  function word(lineId: string, typed: string) {
    const text = oneLine(typed);
    remember(lineId, text);
    type(lineId, undefined);
    return revise((old) => wordLine(engine, old, lineId, text));
  }
  const saveToResume = (line: Line) =>
    source?.edit((main) => withLineSaved(engine, scored, main, line) ?? main);

  return {
    application,
    update,
    revise,
    /** The resume that this was made from, as it is now. Undefined once it is deleted. */
    main: source?.saved.content,
    /** The part of the application that the scores depend on. */
    scored,
    changes,
    cards,
    resume,
    actions,
    typing,
    undecided: cards.filter((card) => !isDecided(card, decisions)).length,
    readOnly: application.savedAt !== null,
    /** With its score, which is never worked out again. */
    async save() {
      const scoreAfter = await inTurns(totalAfter(engine, application));
      return revise((old) => ({ ...old, scoreAfter, savedAt: Date.now() }));
    },
    word,
    saveToResume,
    /** Something true of the person, so it also joins the resume that later applications start from. */
    tell(add: (resume: Resume) => Resume) {
      void source?.edit(add);
      return revise((old) => withYeses(engine, answer(old, add)));
    },
    /** A figure is true of the person too, unless the resume's line has since become another. */
    giveFigure(line: Line) {
      const saved = source && textsOf(source.saved.content).get(line.id);
      if ([snapshot.resume, resume].some((version) => textsOf(version).get(line.id) === saved))
        void saveToResume(line);
      return word(line.id, line.text);
    },
    declineFigure(lineId: string) {
      const decline = (old: Resume) => withoutFigure(engine, old, lineId);
      void source?.edit(decline);
      return revise((old) => answer(old, decline));
    },
    /** Mends a slip here, and in the resume that this was made from while that still has the same text. */
    correct(corrections: Correction[]) {
      const [shown, saved] = [textsOf(resume), source && textsOf(source.saved.content)];
      const shared = corrections.filter(
        ({ placeId }) => shown.has(placeId) && saved?.get(placeId) === shown.get(placeId),
      );
      if (shared.length > 0) void source?.edit((old) => engine.withCorrections(old, shared));
      return revise((old) =>
        corrections.reduce((review, { placeId, text }) => {
          if (!shown.has(placeId))
            return answer(review, (base) => engine.withCorrections(base, [{ placeId, text }]));
          return text ? wordLine(engine, review, placeId, text) : hideLine(engine, review, placeId);
        }, old),
      );
    },
  };
}
