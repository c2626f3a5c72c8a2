import { ALLOWANCE, remainingOf } from '@honest-resume/core/allowance';
import { useMutation } from '@tanstack/react-query';
import { router } from 'expo-router';
import { Bar } from '@/ui/bar';
import { Button } from '@/ui/button';
import { ErrorNotice } from '@/ui/error-notice';
import { Card, Row, Stack } from '@/ui/layout';
import { Loading } from '@/ui/loading';
import { Section } from '@/ui/section';
import { Statement } from '@/ui/statement';
import { Text } from '@/ui/text';
import type { EntitlementProvider } from '../plan/entitlement';
import type { ActivePlan } from '../plan/plan-status';
import { useAccount } from '../plan/use-account';
import { usePlan } from '../plan/use-plan';
import { useRestore } from '../plan/use-restore';
import { allowanceEndOf, NO_PLAN_NEEDED, PLAN_NAMES, renewalOf, UNCONFIRMED_PLAN } from '../plan/wording';

const WITHOUT_PLAN = {
  none: {
    title: 'No active plan',
    detail:
      'Importing, scoring and exporting are free, and all your work stays usable. Only new tailoring needs a plan.',
  },
  unconfirmed: UNCONFIRMED_PLAN,
  'not-needed': NO_PLAN_NEEDED,
};

function Usage({ plan }: { plan: ActivePlan }) {
  const { entitlement, tally } = plan;
  const used = ALLOWANCE - remainingOf(tally);
  return (
    <>
      <Statement title={`${PLAN_NAMES[entitlement.plan]} plan`} detail={renewalOf(entitlement)} />
      <Stack gap="xs">
        <Bar label="Tailored applications used" value={used} max={ALLOWANCE} />
        <Row wrap spread>
          <Text variant="small">
            {used} of {ALLOWANCE} used
          </Text>
          <Text variant="small" tone="muted">
            {allowanceEndOf(plan).replace(/^./, (first) => first.toUpperCase())}
          </Text>
        </Row>
      </Stack>
    </>
  );
}

function StoreActions({ provider, renewing }: { provider: EntitlementProvider; renewing: boolean }) {
  const restore = useRestore(provider);
  const cancel = useMutation({ mutationFn: () => provider.cancel() });
  return (
    <>
      <ErrorNotice error={restore.error ?? cancel.error} />
      <Row wrap gap="md">
        <Button label={renewing ? 'Change plan' : 'See plans'} onPress={() => router.push('/paywall')} />
        {renewing ? (
          <Button kind="quiet" label="Cancel plan" busy={cancel.isPending} onPress={() => cancel.mutate()} />
        ) : (
          <Button kind="quiet" label="Restore Purchases" busy={restore.isPending} onPress={restore.start} />
        )}
      </Row>
    </>
  );
}

export function PlanSection() {
  const { provider } = useAccount();
  const { plan } = usePlan();
  const renewing = plan?.state === 'active' && plan.entitlement.willRenew;
  return (
    <Section title="Your plan">
      <Card>
        {!plan && <Loading />}
        {plan?.state === 'active' && <Usage plan={plan} />}
        {plan && plan.state !== 'active' && <Statement {...WITHOUT_PLAN[plan.state]} />}
        {provider && <StoreActions provider={provider} renewing={renewing} />}
      </Card>
    </Section>
  );
}
