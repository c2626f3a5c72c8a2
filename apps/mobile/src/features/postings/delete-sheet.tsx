import { useMutation } from '@tanstack/react-query';
import { deleteApplication, type ApplicationSummary } from '@/storage/applications';
import { useStorage } from '@/storage/storage-context';
import { Button } from '@/ui/button';
import { ErrorNotice } from '@/ui/error-notice';
import { Sheet } from '@/ui/sheet';
import { Text } from '@/ui/text';
import { showToast } from '@/ui/toast';
import { headlineOf } from './wording';

interface DeleteSheetProps {
  application: ApplicationSummary;
  onDeleted: () => Promise<unknown>;
  onClose: () => void;
}

export function DeleteSheet({ application, onDeleted, onClose }: DeleteSheetProps) {
  const { store } = useStorage();
  const remove = useMutation({
    mutationFn: () => store.remove((db) => deleteApplication(db, application.id)),
    onSuccess: async () => {
      await onDeleted();
      showToast('Deleted');
      onClose();
    },
  });
  return (
    <Sheet
      title="Delete this application?"
      onClose={onClose}
      footer={
        <>
          <Button kind="danger" label="Delete" busy={remove.isPending} onPress={() => remove.mutate()} />
          <Button label="Keep it" onPress={onClose} />
        </>
      }
    >
      <Text>
        “{headlineOf(application)}” will be removed for good, with its posting, note and every version. Your
        own resume stays.
      </Text>
      <ErrorNotice error={remove.error} />
    </Sheet>
  );
}
