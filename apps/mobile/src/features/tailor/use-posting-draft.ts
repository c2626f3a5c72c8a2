import { useSuspenseQuery } from '@tanstack/react-query';
import { useCallback } from 'react';
import { readApplication } from '@/storage/applications';
import { useStorage } from '@/storage/storage-context';
import { useDraft } from '@/storage/use-draft';
import { draftOf, type PostingDraft } from './posting-draft';

export type ChangeDraft = (change: (draft: PostingDraft) => PostingDraft) => unknown;

const EMPTY: PostingDraft = { text: '' };

/**
 * A saved posting opens in a draft of its own, so that the resume's usual draft is kept. So does one that is added
 * or shared, which has no resume yet.
 */
export function usePostingDraft(resumeId: string | undefined, retriedId: string | undefined) {
  const { db } = useStorage();
  const { data: start } = useSuspenseQuery({
    queryKey: ['retried-posting', retriedId],
    queryFn: async () => {
      const retried = retriedId && (await readApplication(db, retriedId));
      return retried ? draftOf(retried) : EMPTY;
    },
  });
  const [draft, update] = useDraft<PostingDraft>(retriedId ? `posting:${retriedId}` : 'posting', resumeId);
  const changeDraft: ChangeDraft = useCallback(
    (edit) => update((old) => edit(old ?? start)),
    [update, start],
  );
  return {
    draft: draft ?? start,
    isEdited: draft !== null,
    changeDraft,
    discardDraft: () => update(() => null),
  };
}
