import { InputError } from '@honest-resume/core/errors';
import type { Resume } from '@honest-resume/core/resume';
import { useCallback, useMemo } from 'react';
import { readResume, writeResume, type SavedResume } from './resumes';
import { useStored, type Stored, type Update } from './use-stored';

export interface SavedResumeHandle {
  saved: SavedResume;
  update: Update<SavedResume>;
  /** Changes what the resume says, and moves its date. */
  edit: Update<Resume>;
}

export const storedResume = (id: string): Stored<SavedResume> => ({
  key: `resume:${id}`,
  read: async (db) => {
    const found = await readResume(db, id);
    if (found) return found;
    throw new InputError('no-resume', 'This resume is not on this device. It may have been deleted.');
  },
  write: writeResume,
});

export function useSavedResume(id: string): SavedResumeHandle {
  const [saved, update] = useStored(storedResume(id));
  const edit: Update<Resume> = useCallback(
    (change) => update((old) => ({ ...old, content: change(old.content), updatedAt: Date.now() })),
    [update],
  );
  return useMemo(() => ({ saved, update, edit }), [saved, update, edit]);
}
