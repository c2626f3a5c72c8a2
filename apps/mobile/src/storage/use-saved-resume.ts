import { InputError } from '@honest-resume/core/errors';
import type { Resume } from '@honest-resume/core/resume';
import { useMemo } from 'react';
import type { SavedResume } from './resumes';
import { updateRow, type Cell } from './store';
import { useCell, useRow, useValue, type Update } from './use-stored';

export interface SavedResumeHandle {
  saved: SavedResume;
  update: Update<SavedResume>;
  /** Changes what the resume says, and moves its date. */
  edit: Update<Resume>;
}

const changersOf = (cell: Cell<SavedResume>): Omit<SavedResumeHandle, 'saved'> => ({
  update: (change) => updateRow(cell, change),
  edit: (change) =>
    updateRow(cell, (old) => ({ ...old, content: change(old.content), updatedAt: Date.now() })),
});

function useHandle(cell: Cell<SavedResume>, saved: SavedResume | undefined): SavedResumeHandle | undefined {
  const changers = useMemo(() => changersOf(cell), [cell]);
  return useMemo(() => saved && { saved, ...changers }, [saved, changers]);
}

export function useSavedResume(id: string): SavedResumeHandle {
  const cell = useCell('resume', id);
  const handle = useHandle(cell, useRow(cell));
  if (handle) return handle;
  throw noSuchResume();
}

export const noSuchResume = () =>
  new InputError('no-resume', 'This resume is not on this device. It may have been deleted.');

/** The resume that an application was made from: undefined once it is deleted. */
export function useSourceResume(id: string): SavedResumeHandle | undefined {
  const cell = useCell('resume', id);
  return useHandle(cell, useValue(cell));
}
