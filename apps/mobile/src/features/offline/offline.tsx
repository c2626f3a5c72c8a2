import { useQuery } from '@tanstack/react-query';
import { useEffect } from 'react';
import { prepareForOffline } from '@/platform/offline';
import { CheckIcon, WifiOffIcon } from '@/ui/icons';
import { Notice } from '@/ui/notice';
import { showToast } from '@/ui/toast';

const useOfflineState = () => useQuery({ queryKey: ['offline'], queryFn: prepareForOffline }).data;

/** Readies the web app for use with no connection, and says when it is. */
export function OfflinePreparation() {
  const state = useOfflineState();
  useEffect(() => {
    if (state === 'cached') showToast('Ready to use offline');
  }, [state]);
  return null;
}

export function OfflineStatus() {
  const state = useOfflineState();
  if (state === 'built-in') return null;
  if (!state)
    return (
      <Notice icon={WifiOffIcon} message="Not ready for offline use yet. Stay connected a little longer." />
    );
  if (state === 'unavailable')
    return <Notice icon={WifiOffIcon} message="This browser cannot keep the app for offline use." />;
  return <Notice icon={CheckIcon} message="Ready to use offline. Only tailoring needs a connection." />;
}
