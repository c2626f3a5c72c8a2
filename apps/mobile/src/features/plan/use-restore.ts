import { InputError } from '@honest-resume/core/errors';
import { showToast } from '@/ui/toast';
import { useJob } from '@/ui/use-job';
import type { EntitlementProvider } from './entitlement';

/** Whoever shows the plan hears of a restored one from the store. */
export function useRestore(provider: EntitlementProvider, onRestored?: () => void) {
  const { start, isPending, error } = useJob({
    async work() {
      await provider.restore();
      if (!(await provider.current()))
        throw new InputError('nothing-to-restore', 'No active plan was found to restore.');
    },
    onResult() {
      showToast('Plan restored');
      onRestored?.();
    },
  });
  return { start: () => start(undefined), isPending, error };
}
