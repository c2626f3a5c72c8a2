import { ALLOWANCE, remainingOf } from '@honest-resume/core/allowance';
import { router } from 'expo-router';
import type { ComponentProps } from 'react';
import { ScrollView, useWindowDimensions } from 'react-native';
import { Button } from '@/ui/button';
import { WifiOffIcon } from '@/ui/icons';
import { Notice } from '@/ui/notice';
import { ScrollHere } from '@/ui/pane';
import type { usePlan } from '../plan/use-plan';
import { allowanceEndOf, UNCONFIRMED_PLAN } from '../plan/wording';

type WarningProps = ComponentProps<typeof Notice>;

interface Readiness extends Pick<ReturnType<typeof usePlan>, 'plan' | 'refreshPlan'> {
  refusal: Error | undefined;
  paidUntil: number | undefined;
  offline: boolean;
}

const PLAN_FAILURES = new Set(['no-plan', 'invalid-transaction']);

/** Why nothing can be sent just now, if that is so. */
export function obstacleOf({
  refusal,
  plan,
  paidUntil,
  offline,
  refreshPlan,
}: Readiness): WarningProps | undefined {
  if (refusal) return { message: refusal.message };
  if (plan?.state === 'active' && remainingOf(plan.tally) === 0 && !paidUntil) {
    return {
      title: `You have used all ${ALLOWANCE} tailored applications this month`,
      message: `Your allowance ${allowanceEndOf(plan)}. The check and exports stay free.`,
    };
  }
  if (offline) {
    return {
      title: 'Needs a connection',
      message: 'Nothing is charged, and your posting is kept.',
      icon: WifiOffIcon,
    };
  }
  if (plan?.state === 'unconfirmed') {
    return {
      title: UNCONFIRMED_PLAN.title,
      message: UNCONFIRMED_PLAN.detail,
      children: <Button label="Check again" onPress={refreshPlan} />,
    };
  }
  return undefined;
}

/** What went wrong with a request. One that the user canceled needs no warning. */
export function failureWarning(
  last: { status: string; failure?: string | null; code?: string } | undefined,
): WarningProps | undefined {
  if (!last?.failure || last.status === 'cancelled') return undefined;
  const needsPlan = PLAN_FAILURES.has(last.code ?? '');
  return {
    title: 'Not charged',
    message: last.failure,
    children: (
      <>
        <ScrollHere />
        {needsPlan && <Button label="See plans" onPress={() => router.push('/paywall')} />}
      </>
    ),
  };
}

/** Scrolls when the text is large, so that the button below it stays on the screen. */
export function Warning(props: WarningProps) {
  return (
    <ScrollView tabIndex={0} style={{ maxHeight: useWindowDimensions().height / 4 }}>
      <Notice tone="attention" {...props} />
    </ScrollView>
  );
}
