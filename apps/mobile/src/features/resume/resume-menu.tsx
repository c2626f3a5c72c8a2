import { router } from 'expo-router';
import { newId } from '@/platform/new-id';
import { insertCopy, type SavedResume } from '@/storage/resumes';
import { useStorage } from '@/storage/storage-context';
import { ErrorNotice } from '@/ui/error-notice';
import { Field } from '@/ui/field';
import { CopyIcon, TrashIcon } from '@/ui/icons';
import { ListRow } from '@/ui/list-row';
import { Sheet } from '@/ui/sheet';
import { useJob } from '@/ui/use-job';
import { defaultNameOf } from './resume-name';
import { useDeleteResume } from './use-delete-resume';
import { useRouteResume } from './use-route-resume';

export function ResumeMenu({ onClose }: { onClose: () => void }) {
  const { saved, update } = useRouteResume();
  const { db } = useStorage();
  const remove = useDeleteResume(saved.id);
  const duplicate = useJob({
    async work(original: SavedResume) {
      const id = newId();
      await insertCopy(db, original, { id, now: Date.now() });
      return id;
    },
    onResult(id) {
      onClose();
      router.replace(`/resume/${id}`);
    },
  });

  function close() {
    if (!saved.name.trim()) void update((old) => ({ ...old, name: defaultNameOf(old.content) }));
    onClose();
  }

  return (
    <Sheet title="This resume" onClose={close}>
      <Field
        label="Name in your list"
        value={saved.name}
        onChangeText={(name) => update((old) => ({ ...old, name }))}
        onSubmitEditing={close}
      />
      <ErrorNotice error={duplicate.error ?? remove.error} />
      <ListRow
        icon={CopyIcon}
        title="Duplicate"
        detail="Make a version for another kind of job"
        disabled={duplicate.isPending}
        onPress={() => duplicate.start(saved)}
      />
      <ListRow
        destructive
        icon={TrashIcon}
        title="Delete"
        detail="Its applications stay in Postings"
        onPress={() => remove.mutate(undefined, { onSuccess: onClose })}
      />
    </Sheet>
  );
}
