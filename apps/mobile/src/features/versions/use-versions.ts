import { useMutation, useQuery } from '@tanstack/react-query';
import { startFrom } from '@/storage/applications';
import type { KeptReview } from '@/storage/schema';
import { useStorage } from '@/storage/storage-context';
import { listVersions, reviewOf } from '@/storage/versions';

/** No screen waits for them, so they are empty until they are read. */
export function useVersions(ownerId: string) {
  const { db } = useStorage();
  const { data, refetch } = useQuery({
    queryKey: ['versions', ownerId],
    queryFn: () => listVersions(db, ownerId),
    gcTime: 0,
  });
  return { versions: data ?? [], refreshVersions: refetch };
}

/** Opens a copy of a saved or earlier review for changes. */
export function useStartFrom(applicationId: string) {
  const { store } = useStorage();
  const { refreshVersions } = useVersions(applicationId);
  return useMutation({
    mutationFn: (review: KeptReview) =>
      store.rewrite((db) => startFrom(db, applicationId, reviewOf(review), Date.now())),
    onSuccess: () => refreshVersions(),
  });
}
