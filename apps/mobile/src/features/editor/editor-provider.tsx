import type { Repair } from '@honest-resume/core/resume';
import { useLocalSearchParams } from 'expo-router';
import { useMemo, useState, useSyncExternalStore, type ReactNode } from 'react';
import { loadEngine } from '@/on-demand';
import { newId } from '@/platform/new-id';
import { messageOf } from '@/ui/error-notice';
import { showToast } from '@/ui/toast';
import { useCutouts } from '../pictures/use-cutouts';
import type { Editor } from './editor';
import { AttentionContext, EditorContext, type EditorTools, type Jump } from './editor-context';
import { marksByPlace, withoutMarks } from './marks';
import { MoveSheet } from './move-sheet';

/** Gives the editor's rows their tools, and tells them where the user is pointed. */
export function EditorProvider({ editor, children }: { editor: Editor; children: ReactNode }) {
  const { show: shownId } = useLocalSearchParams<{ show?: string }>();
  const review = useSyncExternalStore(editor.subscribe, () => editor.get().review);
  const [wanted, setWanted] = useState<Jump>();
  const [movingId, setMovingId] = useState<string>();
  const cutouts = useCutouts(editor.get().sourceId, review?.clippings);

  const tools = useMemo((): EditorTools => {
    async function mend(repair: Repair) {
      const { applyRepair } = await loadEngine();
      editor.change(({ content, review }) => ({
        content: applyRepair(content, repair, newId),
        review: withoutMarks(review, (mark) => mark.key === repair.id || mark.repair?.id === repair.id),
      }));
    }
    return {
      editor,
      shownId,
      goToField(key, cursor) {
        editor.stopTyping();
        setWanted({ key, cursor });
      },
      cutoutsOf: (key) => cutouts?.get(key),
      repair(repair) {
        const needsPlace = repair.kind === 'move' && !repair.to;
        setMovingId(needsPlace ? repair.id : undefined);
        if (!needsPlace) mend(repair).catch((error: unknown) => showToast(messageOf(error)));
      },
    };
  }, [cutouts, editor, shownId]);
  const marks = useMemo(() => marksByPlace(review?.marks ?? [], editor.get().content), [review, editor]);
  const attention = useMemo(() => ({ marks, wanted }), [marks, wanted]);

  return (
    <EditorContext value={tools}>
      <AttentionContext value={attention}>{children}</AttentionContext>
      {movingId && <MoveSheet id={movingId} onClose={() => setMovingId(undefined)} />}
    </EditorContext>
  );
}
