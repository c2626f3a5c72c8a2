import { useQuery, useQueryClient } from '@tanstack/react-query';
import { useState, type ReactNode } from 'react';
import { StorageContext } from '@/storage/storage-context';
import { listKeyOf } from '@/storage/use-stored';
import { ErrorNotice } from '@/ui/error-notice';
import { Screen } from '@/ui/screen';
import { Text } from '@/ui/text';
import { openStorage } from './open-storage';

/** Shows its children once the database is open. */
export function StorageGate({ children }: { children: ReactNode }) {
  const [waiting, setWaiting] = useState(false);
  const client = useQueryClient();
  const { data: storage, error } = useQuery({
    queryKey: ['storage'],
    async queryFn() {
      const opened = await openStorage(() => setWaiting(true));
      // Were Home to suspend for its lists, React would hold it back for at least 300 ms.
      client.setQueryData(listKeyOf('resumes'), opened.resumes);
      client.setQueryData(listKeyOf('agenda'), opened.agenda);
      return opened.storage;
    },
    structuralSharing: false,
  });

  if (storage) return <StorageContext value={storage}>{children}</StorageContext>;
  if (error) {
    return (
      <Screen title="Your resumes could not be opened">
        <ErrorNotice error={error} />
        <Text>
          Close the app and open it again. In a private window, a browser may not allow storage at all.
        </Text>
      </Screen>
    );
  }
  // Opening takes a moment: a spinner would only flash, and hold Home up.
  if (!waiting) return null;
  return (
    <Screen title="Open in another tab">
      <Text>
        Honest Resume works in one tab at a time, so that your work stays safe. Close the other tab, and this
        one will carry on.
      </Text>
    </Screen>
  );
}
