import { useMemo } from 'react';
import { useDraft } from '@/storage/use-draft';

type Texts = Record<string, string | undefined>;
const NONE: Texts = {};

/** What the user types in a review. It is kept apart from their decisions, so that no Undo or reload loses it. */
export function useTyping(applicationId: string) {
  const [open, updateOpen] = useDraft<Texts>('edits', applicationId);
  const [written, updateWritten] = useDraft<Texts>('wordings', applicationId);
  const setters = useMemo(
    () => ({
      /** Undefined closes the field. */
      type: (fieldId: string, text: string | undefined) =>
        void updateOpen((old) => ({ ...old, [fieldId]: text })),
      remember: (lineId: string, text: string) => void updateWritten((old) => ({ ...old, [lineId]: text })),
    }),
    [updateOpen, updateWritten],
  );
  return {
    /** Text not yet confirmed, by the id of its change or line. */
    open: open ?? NONE,
    /** The last wording that the user confirmed for each line, whether or not it is still in use. */
    written: written ?? NONE,
    ...setters,
  };
}
