import type { ModelStatus } from '@honest-resume/core/contract';
import { useQuery } from '@tanstack/react-query';
import { useNetworkState } from 'expo-network';
import { useAccount } from '../plan/use-account';

const POLL_MS = 3_000;

/** Whether a request can be sent, and how far along a local server's model is. */
export function useConnection(): { offline: boolean; model: ModelStatus | undefined } {
  const { server, address, isOwnServer } = useAccount();
  const noNetwork = useNetworkState().isConnected === false;
  const { data, isSuccess } = useQuery({
    queryKey: ['local-status', address, noNetwork],
    queryFn: () => server.localStatus(),
    enabled: isOwnServer,
    gcTime: 0,
    refetchInterval: ({ state }) =>
      state.data?.model.state === 'downloading' || state.data?.model.state === 'loading' ? POLL_MS : false,
  });
  // A server on the same computer answers with no network at all.
  return { offline: noNetwork && !isSuccess, model: data?.model };
}
