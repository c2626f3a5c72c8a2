import { useFocusEffect } from 'expo-router';
import { useCallback } from 'react';
import { updateRow } from '@/storage/store';
import { tidied } from '@/storage/tidy';
import { useCell } from '@/storage/use-stored';

/** Tidies a resume once the place being typed in changes, or its screen is left in any way. */
export function useTidyOnLeaving(resumeId: string, place: string | undefined): void {
  const cell = useCell('resume', resumeId);
  useFocusEffect(
    useCallback(
      () => () => {
        const typed = place && cell.get()?.content;
        const content = typed && tidied(typed);
        if (content && content !== typed) void updateRow(cell, (row) => ({ ...row, content }));
      },
      [cell, place],
    ),
  );
}
