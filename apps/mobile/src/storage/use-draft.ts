import { useCallback } from 'react';
import { useCell, useValue, type Update } from './use-stored';

/** Unfinished input that survives a reload or a kill. Null means no draft. Its owner is a resume or an application. */
export function useDraft<T>(name: string, ownerId?: string): [T | null, Update<T | null>] {
  const cell = useCell('draft', ownerId ? `${name}:${ownerId}` : name);
  const update: Update<T | null> = useCallback(
    (change) => {
      const value = change((cell.get()?.value ?? null) as T | null);
      return cell.set({ value, ownerId: ownerId ?? null, updatedAt: Date.now() });
    },
    [cell, ownerId],
  );
  return [(useValue(cell)?.value ?? null) as T | null, update];
}
