import { useDeferredValue, useMemo } from 'react';

/** Undefined until the screen is drawn, since planning a long resume takes a while. */
export function usePlanned<Plan>(plan: () => Plan): { plan?: Plan; error?: Error } | undefined {
  const settled = useDeferredValue<typeof plan | null>(plan, null);
  return useMemo(() => {
    if (!settled) return undefined;
    try {
      return { plan: settled() };
    } catch (error) {
      return { error: error as Error };
    }
  }, [settled]);
}
