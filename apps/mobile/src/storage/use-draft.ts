import { eq } from 'drizzle-orm';
import { useCallback } from 'react';
import { drafts } from './schema';
import { useStored, type Stored, type Update } from './use-stored';

export function storedDraft<T>(name: string, resumeId?: string): Stored<{ value: T | null }> {
  const key = resumeId ? `${name}:${resumeId}` : name;
  return {
    key: `draft:${key}`,
    read: async (db) => {
      const row = await db.select().from(drafts).where(eq(drafts.key, key)).get();
      return { value: (row?.value ?? null) as T | null };
    },
    write: async (db, { value }) =>
      value === null
        ? db.delete(drafts).where(eq(drafts.key, key))
        : db
            .insert(drafts)
            .values({ key, resumeId, value })
            .onConflictDoUpdate({ target: drafts.key, set: { value } }),
  };
}

/** Unfinished input that survives a reload or a kill. Null means no draft. */
export function useDraft<T>(name: string, resumeId?: string): [T | null, Update<T | null>] {
  const [draft, update] = useStored(storedDraft<T>(name, resumeId));
  const updateValue: Update<T | null> = useCallback(
    (change) => update(({ value }) => ({ value: change(value) })),
    [update],
  );
  return [draft.value, updateValue];
}
