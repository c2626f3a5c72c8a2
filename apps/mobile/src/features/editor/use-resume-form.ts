import type { Resume } from '@honest-resume/core/resume';
import { useForm } from '@tanstack/react-form';
import { useState } from 'react';
import { draftKey, useDraft } from '@/storage/use-draft';
import { type SavedResumeHandle } from '@/storage/use-saved-resume';
import { useStorage } from '@/storage/storage-context';
import { newSection } from './new-items';
import { faultyDates, fromTyped, toTyped, type UnreadDates } from './typed-resume';

const STARTER_SECTIONS = ['experience', 'education', 'skills'] as const;
const UNREAD_DATES = 'dates';

export type ResumeForm = ReturnType<typeof useResumeForm>;

/** Returns a way to read all that the form needs, so that the editor opens with no spinner. */
export function usePrefetchForm(): (resumeId: string) => Promise<unknown> {
  const { store } = useStorage();
  return (id) =>
    Promise.all([store.open('resume', id).ready, store.open('draft', draftKey(UNREAD_DATES, id)).ready]);
}

/** The editor's form. Every change is stored as it is made, so there is nothing to lose. */
export function useResumeForm({ saved, edit }: SavedResumeHandle, onSubmit: () => Promise<void>) {
  const [unreadDates, updateUnreadDates] = useDraft<UnreadDates>(UNREAD_DATES, saved.id);
  const [defaultValues] = useState<Resume>(() => {
    const typed = toTyped(saved.content, unreadDates ?? {});
    return typed.sections.length ? typed : { ...typed, sections: STARTER_SECTIONS.map(newSection) };
  });

  return useForm({
    defaultValues,
    listeners: {
      onChange({ formApi: { state } }) {
        void edit(() => fromTyped(state.values));
        const faulty = faultyDates(state.values);
        const unread = Object.keys(faulty).length > 0 ? faulty : null;
        if (unread || unreadDates) void updateUnreadDates(() => unread);
      },
    },
    validators: {
      onSubmit({ value }) {
        const [faulty] = Object.values(faultyDates(value));
        return faulty === undefined ? undefined : `Check the date “${faulty}”, then save again.`;
      },
    },
    onSubmit,
  });
}
