import { useQueryClient, useSuspenseQuery } from '@tanstack/react-query';
import { useMemo } from 'react';
import { appStore } from './app-store';
import { canChooseServer, defaultServerAddress } from '@/platform/default-server';
import { vault } from '@/platform/vault';
import { useStorage } from '@/storage/storage-context';
import { readVault, writeVault } from '@/storage/vault';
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

export function useAccount(): Account & { address: string | undefined } {
  const { db } = useStorage();
  const [ownServer] = useOwnServer();
  return useMemo(() => {
    const address = ownServer || defaultServerAddress;
    // The web app has no choice: it is served by the user's own server.
    const isOwnServer = !!ownServer || !canChooseServer;
    // The App Store sells only for the server that the app ships with, and its transactions go nowhere else.
    const provider = address && !isOwnServer ? appStore : undefined;
    return { db, vault, address, server: createServerClient(address), isOwnServer, provider };
  }, [db, ownServer]);
}
