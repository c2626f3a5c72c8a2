import { ALLOWANCE } from '@honest-resume/core/allowance';
import type { PlanName } from '@honest-resume/core/contract';
import { useQuery } from '@tanstack/react-query';
import { router } from 'expo-router';
import { useState } from 'react';
import { Button } from '@/ui/button';
import { ErrorNotice } from '@/ui/error-notice';
import { Icon } from '@/ui/icon';
import { CheckIcon } from '@/ui/icons';
import { Row, Stack } from '@/ui/layout';
import { Loading } from '@/ui/loading';
import { Notice } from '@/ui/notice';
import { goBack, Screen } from '@/ui/screen';
import { Statement } from '@/ui/statement';
import { Heading, Text } from '@/ui/text';
import { showToast } from '@/ui/toast';
import { useJob } from '@/ui/use-job';
import type { EntitlementProvider, Offer } from './entitlement';
import { OfferPicker } from './offer-picker';
import { useAccount } from './use-account';
import { usePlan } from './use-plan';
import { useRestore } from './use-restore';
import { NO_PLAN_NEEDED, PLAN_LENGTHS, renewalOf } from './wording';

const leave = () => goBack('/');

const PROMISES = {
  'Failures are free': 'A request that fails, is refused or finds no line to improve is never counted.',
  'No trial conversion': 'No trial turns into a bill, and there are no credits or weekly plans.',
  'Your work stays yours':
    'If you cancel, you can tailor until the paid period ends, and everything still opens and exports after that.',
};

function Promises() {
  return Object.entries(PROMISES).map(([promise, detail]) => (
    <Row key={promise} gap="md" align="flex-start">
      <Icon shape={CheckIcon} tone="accent" />
      <Statement grow title={promise} detail={detail} />
    </Row>
  ));
}

function NothingToSell({ isOwnServer }: { isOwnServer: boolean }) {
  return (
    <Screen title="Plans" parent="/">
      {isOwnServer ? (
        <Notice tone="accent" title={NO_PLAN_NEEDED.title} message={NO_PLAN_NEEDED.detail}>
          <Button label="Continue" onPress={leave} />
        </Notice>
      ) : (
        <Notice
          title="Plans are not sold on this device yet"
          message="Importing, scoring and exporting are free. To tailor, run Honest Resume on your own computer and enter its address in Settings."
        >
          <Button label="Open Settings" onPress={() => router.navigate('/settings')} />
        </Notice>
      )}
    </Screen>
  );
}

function usePurchase(provider: EntitlementProvider, refreshPlan: ReturnType<typeof usePlan>['refreshPlan']) {
  return useJob({
    async work(plan: PlanName) {
      const outcome = await provider.buy(plan);
      const status = outcome === 'purchased' ? await refreshPlan() : undefined;
      return { outcome, entitlement: status?.state === 'active' ? status.entitlement : undefined };
    },
    onResult({ outcome, entitlement }) {
      if (outcome !== 'purchased') return;
      showToast(entitlement?.nextPlan ? renewalOf(entitlement) : 'Your plan is active');
      leave();
    },
  });
}

interface PurchaseProps {
  offer: Offer;
  owned: PlanName | undefined;
  purchase: ReturnType<typeof usePurchase>;
}

function Purchase({ offer, owned, purchase }: PurchaseProps) {
  const isOwned = owned === offer.plan;
  const action = `${owned ? 'Switch' : 'Subscribe'} for ${offer.price} a ${PLAN_LENGTHS[offer.plan]}`;
  return (
    <>
      <ErrorNotice error={purchase.error} />
      {purchase.result?.outcome === 'pending' && !owned && (
        <Notice
          title="Waiting for approval"
          message="Your plan starts as soon as the purchase is approved. Nothing is charged until then."
        />
      )}
      <Button
        kind="primary"
        label={isOwned ? 'This is your plan' : action}
        disabled={isOwned}
        busy={purchase.isPending}
        onPress={() => purchase.start(offer.plan)}
      />
    </>
  );
}

function SmallPrint({ provider }: { provider: EntitlementProvider }) {
  const restore = useRestore(provider, leave);
  return (
    <Stack gap="xs">
      <Text variant="small" tone="muted">
        Payment is charged to your Apple Account when you confirm. The plan renews by itself at the same price
        unless you cancel at least 24 hours before the period ends. You can cancel in Settings.
      </Text>
      <ErrorNotice error={restore.error} />
      <Row wrap gap="md">
        <Button kind="quiet" label="Restore Purchases" busy={restore.isPending} onPress={restore.start} />
        <Button kind="quiet" label="Terms" onPress={() => router.push('/terms')} />
        <Button kind="quiet" label="Privacy" onPress={() => router.push('/privacy')} />
      </Row>
    </Stack>
  );
}

function Paywall({ provider }: { provider: EntitlementProvider }) {
  const { plan, refreshPlan } = usePlan();
  const purchase = usePurchase(provider, refreshPlan);
  const [picked, pick] = useState<PlanName>();
  const offers = useQuery({ queryKey: ['offers'], queryFn: () => provider.loadOffers(), staleTime: 0 });

  const renewing = plan?.state === 'active' && plan.entitlement.willRenew ? plan.entitlement : undefined;
  // Buying the plan that is running takes back a switch that is waiting.
  const owned = renewing?.nextPlan ?? renewing?.plan;
  const offer = offers.data?.find((each) => each.plan === (picked ?? owned)) ?? offers.data?.[0];

  return (
    <Screen
      title="Plans"
      parent="/"
      footer={offer && <Purchase offer={offer} owned={owned} purchase={purchase} />}
    >
      <Stack gap="xs">
        <Heading variant="display">{ALLOWANCE} tailored applications a month</Heading>
        <Text tone="muted">The same on both plans. One posting is one application, with its letter.</Text>
      </Stack>
      <Stack>
        {offers.isPending && <Loading message="Getting prices" />}
        <ErrorNotice error={offers.error}>
          <Button label="Try again" busy={offers.isFetching} onPress={() => offers.refetch()} />
        </ErrorNotice>
        {offers.data?.length === 0 && (
          <Notice
            tone="attention"
            message="The store has no plans to offer just now. Please try again later."
          />
        )}
        {offers.data && offer && (
          <OfferPicker offers={offers.data} chosen={offer.plan} owned={renewing?.plan} onChoose={pick} />
        )}
        {renewing?.nextPlan && <Notice message={`${renewalOf(renewing)}. Nothing changes until then.`} />}
      </Stack>
      <Stack>
        <Promises />
      </Stack>
      <SmallPrint provider={provider} />
    </Screen>
  );
}

export function PaywallScreen() {
  const { provider, isOwnServer } = useAccount();
  return provider ? <Paywall provider={provider} /> : <NothingToSell isOwnServer={isOwnServer} />;
}
