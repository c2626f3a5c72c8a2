import { useSetting } from '@/storage/use-setting';
import { useAccount } from '../plan/use-account';

/** Agreeing to send lines to one's own server is not agreeing to send them to ours. */
export function useConsent() {
  const store = useAccount().isOwnServer ? 'local' : 'app-store';
  const [stores, setStores] = useSetting('tailoringConsent');
  return { consented: stores.includes(store), consent: () => setStores([...stores, store]) };
}
