import { useQuery } from '@tanstack/react-query';
import { useAccount } from '../plan/use-account';
import { paidUntil } from './charging';
import { findKnownPosting, postingIdOf } from './known-posting';

/** What came of this posting before, and until when it is paid for. */
export function useAttempt(postingText: string, { title, company }: { title: string; company: string }) {
  const account = useAccount();
  const { data, refetch } = useQuery({
    queryKey: ['attempt', postingText, title, company],
    async queryFn() {
      const attempt = await findKnownPosting(account.db, { postingText, title, company });
      return {
        attempt,
        paidUntil: await paidUntil(account, attempt?.id ?? postingIdOf(postingText), Date.now()),
      };
    },
    enabled: !!postingText,
    gcTime: 0,
  });
  return { known: data, refreshAttempt: refetch };
}
