import { ALLOWANCE, remainingOf } from '@honest-resume/core/allowance';
import { router } from 'expo-router';
import type { ComponentProps } from 'react';
import { ScrollView, useWindowDimensions } from 'react-native';
import type { Application } from '@/storage/applications';
import { Button } from '@/ui/button';
import { ErrorNotice } from '@/ui/error-notice';
import { formatDay } from '@/ui/format';
import { WifiOffIcon } from '@/ui/icons';
import { Rule } from '@/ui/layout';
import { Notice } from '@/ui/notice';
import { ScrollHere } from '@/ui/pane';
import { Footnote } from '@/ui/text';
import { allowanceEndOf, UNCONFIRMED_PLAN } from '../plan/wording';
import type { TailorFlow } from './use-tailor-flow';

type WarningProps = ComponentProps<typeof Notice>;

const PLAN_FAILURES = new Set(['no-plan', 'invalid-transaction']);

/** Why nothing can be sent just now, if that is so. */
function obstacleOf({
  refusal,
  plan,
  paidUntil,
  offline,
  refreshPlan,
}: TailorFlow): WarningProps | undefined {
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

/** What went wrong with the last try at this posting, on this visit or an earlier one. */
function failureOf({ outcome, attempt }: TailorFlow): WarningProps | undefined {
  const failed = outcome && 'failure' in outcome ? outcome : undefined;
  const last = failed ?? attempt;
  if (!last?.failure || last.status === 'cancelled') return undefined;
  const needsPlan = !!failed && PLAN_FAILURES.has(failed.code);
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

function Cost({ flow: { plan, draft, paidUntil } }: { flow: TailorFlow }) {
  // On a small phone this is the only word on cost that shows before the paste.
  if (!draft.text.trim()) return <Footnote>Checking a posting is free, and sends nothing.</Footnote>;
  if (!plan) return null;
  if (paidUntil && plan.state === 'active') {
    return <Footnote>This posting is paid for. Tailoring it is free until {formatDay(paidUntil)}.</Footnote>;
  }
  return (
    <Footnote>
      {plan.state === 'active'
        ? `Uses 1 of your ${remainingOf(plan.tally)} remaining tailored applications this month`
        : 'Tailoring needs a plan. You will see the price first.'}
    </Footnote>
  );
}

/** Scrolls when the text is large, so that the button below it stays on the screen. */
function Warning(props: WarningProps) {
  return (
    <ScrollView tabIndex={0} style={{ maxHeight: useWindowDimensions().height / 4 }}>
      <Notice tone="attention" {...props} />
    </ScrollView>
  );
}

export function TailorFooter({ flow }: { flow: TailorFlow }) {
  const { attempt, request } = flow;
  return (
    <>
      <ErrorNotice error={request.error} />
      {attempt?.status === 'done' ? (
        <Tailored flow={flow} earlier={attempt} />
      ) : (
        <NotYetTailored flow={flow} />
      )}
    </>
  );
}

function NotYetTailored({ flow }: { flow: TailorFlow }) {
  const obstacle = obstacleOf(flow);
  const warning = obstacle ?? failureOf(flow);
  return (
    <>
      {warning && <Warning {...warning} />}
      {!obstacle && <Cost flow={flow} />}
      <Button
        kind="primary"
        label={warning && !obstacle ? 'Try again' : 'Tailor'}
        disabled={!flow.plan || !!obstacle}
        onPress={flow.tailor}
      />
    </>
  );
}

function Tailored({ flow, earlier }: { flow: TailorFlow; earlier: Application }) {
  const failure = failureOf(flow);
  return (
    <>
      {failure && <Warning {...failure} />}
      <Footnote>
        You tailored for this posting on {formatDay(earlier.createdAt)}. Opening it is free.
      </Footnote>
      <Button kind="primary" label="Open that application" onPress={() => flow.open(earlier.id)} />
      {flow.plan && !obstacleOf(flow) && (
        <>
          <Rule />
          <Button label="Tailor again" onPress={flow.tailor} />
          <Cost flow={flow} />
        </>
      )}
    </>
  );
}
