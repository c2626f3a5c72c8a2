import { splitParagraph, type Section } from '@honest-resume/core/resume';
import { useLocalSearchParams } from 'expo-router';
import { useCallback, useEffect, useEffectEvent, useMemo, useState } from 'react';
import type { SavedResumeHandle } from '@/storage/use-saved-resume';
import { useCutouts } from '../photos/use-cutouts';
import { doubtsOf, withoutDoubt } from './doubts';
import type { Updater } from './editable-list';
import type { EditorTools } from './editor-context';
import { firstFieldOf } from './field-keys';
import { moveLine } from './move-line';
import { newEntry } from './new-items';
import { splitEntry } from './split-entry';
import type { ResumeForm } from './use-resume-form';

/** What the editor does besides typing: moving, splitting, undoing, and checking what we were unsure of. */
export function useEditing(resume: SavedResumeHandle, form: ResumeForm) {
  const { show: shownId } = useLocalSearchParams<{ show?: string }>();
  // Kept here too, so that the screen stays as it is while Save leaves it.
  const [review, setReview] = useState(resume.saved.review);
  const [wanted, setWanted] = useState<{ key: string }>();
  const cutouts = useCutouts(resume.saved.sourceId, review?.clippings);
  const [beforeDelete, setBeforeDelete] = useState<Section[]>();
  const [movingId, setMovingId] = useState<string>();

  const updateSections: Updater<Section[]> = useCallback(
    (change) => {
      setBeforeDelete(undefined);
      form.setFieldValue('sections', change);
    },
    [form],
  );
  const tools: EditorTools = useMemo(
    () => ({
      shownId,
      settle: (key) => setReview((old) => old && withoutDoubt(old, key)),
      goToField: (key) => setWanted({ key }),
      cutoutsOf: (key) => cutouts?.get(key),
      withUndo(remove) {
        const { sections } = form.state.values;
        remove();
        setBeforeDelete(sections);
      },
      splitLine: (lineId) => updateSections(() => splitParagraph(form.state.values, lineId).sections),
      makeTitle(bulletId) {
        const entry = newEntry();
        updateSections((sections) => splitEntry(sections, bulletId, entry));
        setWanted({ key: firstFieldOf(entry) });
      },
      askWhereToMove: setMovingId,
    }),
    [cutouts, form, shownId, updateSections],
  );
  const attention = useMemo(() => ({ doubts: doubtsOf(review), wanted }), [review, wanted]);

  const storeReview = useEffectEvent(() => {
    if (review !== resume.saved.review) void resume.update((old) => ({ ...old, review }));
  });
  useEffect(() => storeReview(), [review]);

  return {
    review,
    tools,
    attention,
    updateSections,
    undoDelete: beforeDelete && (() => updateSections(() => beforeDelete)),
    moving: movingId && {
      sections: form.state.values.sections,
      onClose: () => setMovingId(undefined),
      onChoose(ownerId: string) {
        updateSections(() => moveLine(form.state.values, movingId, ownerId).sections);
        setMovingId(undefined);
      },
    },
  };
}
