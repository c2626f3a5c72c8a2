import { useQuery } from '@tanstack/react-query';
import { useFocusEffect } from 'expo-router';
import { useCallback } from 'react';
import { AppState } from 'react-native';
import { readPlanStatus, type PlanStatus } from './plan-status';
import { useAccount } from './use-account';

/** Undefined until it is first read. Read again when the screen or the app comes into view, or the store speaks. */
export function usePlan(): {
  plan: PlanStatus | undefined;
  refreshPlan: () => Promise<PlanStatus | undefined>;
} {
  const account = useAccount();
  const { data: plan, refetch } = useQuery({
    queryKey: ['plan', account.address],
    queryFn: () => readPlanStatus(account),
  });
  const refreshPlan = useCallback(async () => (await refetch()).data, [refetch]);
  useFocusEffect(
    useCallback(() => {
      void refreshPlan();
      const stopListening = account.provider?.onChange(refreshPlan);
      const appState = AppState.addEventListener('change', (state) => state === 'active' && refreshPlan());
      return () => {
        stopListening?.();
        appState.remove();
      };
    }, [account, refreshPlan]),
  );
  return { plan, refreshPlan };
}
