import { useMutation } from '@tanstack/react-query';
import { router } from 'expo-router';
import { setDeleted } from '@/storage/resumes';
import { useStorage } from '@/storage/storage-context';

/** Deletes a resume and goes Home, where it can be undone. */
export function useDeleteResume(id: string) {
  const { store } = useStorage();
  return useMutation({
    mutationFn: () => store.remove((db) => setDeleted(db, id, Date.now())),
    onSuccess: () => router.dismissTo('/'),
  });
}
