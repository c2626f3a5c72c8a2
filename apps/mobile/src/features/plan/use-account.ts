import { useQueryClient, useSuspenseQuery } from '@tanstack/react-query';
import { useMemo } from 'react';
import { appStore } from './app-store';
import { canChooseServer, defaultServerAddress } from '@/platform/default-server';
import { vault } from '@/platform/vault';
import { useStorage } from '@/storage/storage-context';
import { readVault, writeVault } from '@/storage/vault';
import { createLocalProvider } from './local-provider';
import type { Account } from './plan-status';
import { createServerClient } from './server-client';

const OWN_SERVER = 'own-server';

/** The address of the user's own server, or empty. It holds the pairing token, so it lives in the vault. */
export function useOwnServer(): [string, (address: string) => Promise<unknown>] {
  const client = useQueryClient();
  const { data } = useSuspenseQuery({
    queryKey: [OWN_SERVER],
    queryFn: async () => (canChooseServer && (await readVault(vault, OWN_SERVER, 'text'))) || '',
    gcTime: Infinity,
  });
  const save = (address: string) =>
    writeVault(vault, OWN_SERVER, address).then(() => client.setQueryData([OWN_SERVER], address));
  return [data, save];
}

export function useAccount(): Account & { address: string | undefined; hasStore: boolean } {
  const { db } = useStorage();
  const [ownServer] = useOwnServer();
  return useMemo(() => {
    const address = ownServer || defaultServerAddress;
    const server = createServerClient(address);
    // The App Store sells only for the server that the app ships with, and its transactions go nowhere else.
    const shippedStore = address && !ownServer ? appStore : undefined;
    const provider = shippedStore ?? createLocalProvider(server, vault);
    // False on Android until the user names a server of their own.
    const hasStore = !!shippedStore || !!ownServer || !canChooseServer;
    return { db, vault, address, server, provider, hasStore };
  }, [db, ownServer]);
}
