import { useFocusEffect } from 'expo-router';
import { useCallback } from 'react';
import { updateRow } from '@/storage/store';
import { tidied } from '@/storage/tidy';
import { useCell } from '@/storage/use-stored';

/** Tidies a resume that is being typed in when its screen is left, whichever way, and when `place` changes. */
export function useTidyOnLeaving(resumeId: string, place?: string): void {
  const cell = useCell('resume', resumeId);
  useFocusEffect(
    useCallback(
      () => () => {
        const typed = cell.get()?.content;
        const content = typed && tidied(typed);
        if (content && content !== typed) void updateRow(cell, (row) => ({ ...row, content }));
      },
      // eslint-disable-next-line react-hooks/exhaustive-deps -- A change of place is what runs the clean-up.
      [cell, place],
    ),
  );
}
