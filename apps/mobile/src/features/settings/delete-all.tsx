import { useMutation, useQueryClient } from '@tanstack/react-query';
import { router } from 'expo-router';
import { useState } from 'react';
import { reminders } from '@/platform/reminders';
import { clearSharedFiles } from '@/platform/share-file';
import { deleteAllData } from '@/storage/delete-all';
import { useStorage } from '@/storage/storage-context';
import { Button } from '@/ui/button';
import { ErrorNotice } from '@/ui/error-notice';
import { TrashIcon } from '@/ui/icons';
import { Sheet } from '@/ui/sheet';
import { Text } from '@/ui/text';
import { showToast } from '@/ui/toast';
import { useAccount } from '../plan/use-account';

export function DeleteAll() {
  const { autosave, store } = useStorage();
  const account = useAccount();
  const client = useQueryClient();
  const [asking, setAsking] = useState(false);
  const remove = useMutation({
    mutationFn: async () => {
      await autosave.discard();
      clearSharedFiles();
      await store.remove(() => deleteAllData(account));
      await reminders?.clear();
    },
    onSuccess: () => {
      setAsking(false);
      router.dismissTo('/');
      client.removeQueries({ queryKey: ['list'] });
      showToast('All data deleted');
    },
  });
  return (
    <>
      <Button kind="danger" label="Delete All Data" icon={TrashIcon} onPress={() => setAsking(true)} />
      {asking && (
        <Sheet
          title="Delete all data?"
          onClose={() => setAsking(false)}
          footer={
            <>
              <Button
                kind="danger"
                label="Delete everything"
                busy={remove.isPending}
                onPress={() => remove.mutate()}
              />
              <Button label="Keep my data" onPress={() => setAsking(false)} />
            </>
          }
        >
          <Text>
            Every resume, original, application, draft and cached export on this device is removed. We hold no
            copy, so this cannot be undone.
          </Text>
          <Text>
            This does not cancel a plan: billing goes on until you cancel it. The allowance you have used this
            month stays used.
          </Text>
          <ErrorNotice error={remove.error} />
        </Sheet>
      )}
    </>
  );
}
