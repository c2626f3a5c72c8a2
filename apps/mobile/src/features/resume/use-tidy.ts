import { useFocusEffect } from 'expo-router';
import { useCallback } from 'react';
import { updateRow } from '@/storage/store';
import { tidied } from '@/storage/tidy';
import { useCell } from '@/storage/use-stored';

/** Tidies a resume once what it was typed in is closed, or its screen is left in any way. */
export function useTidyOnLeaving(resumeId: string): void {
  const cell = useCell('resume', resumeId);
  useFocusEffect(
    useCallback(
      () => () => {
        const typed = cell.get()?.content;
        const content = typed && tidied(typed);
        if (content && content !== typed) void updateRow(cell, (row) => ({ ...row, content }));
      },
      [cell],
    ),
  );
}
