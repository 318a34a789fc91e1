import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { SyncMark } from '@/features/sync';
import { Button } from '@/shared/ui/Button';
import { Card } from '@/shared/ui/Card';
import { confirm } from '@/shared/ui/confirm';
import { Loaded } from '@/shared/ui/Loaded';
import { Notice } from '@/shared/ui/Notice';
import { Screen } from '@/shared/ui/Screen';
import { Text } from '@/shared/ui/Text';
import { PlanBenefits } from '../components/PlanBenefits';
import { useBilling, usePlanActive, useSubscription } from '../hooks/subscription';
import { usePlanNames } from '../hooks/usePlanNames';

export function SubscriptionScreen(): ReactElement {
  const { t } = useLingui();
  const billing = useBilling();
  const subscription = useSubscription();
  const isActive = usePlanActive();
  const planNames = usePlanNames();
  const statusNames = {
    trialing: t`Free trial`,
    active: t`Active`,
    past_due: t`Payment overdue`,
    canceled: t`Canceled`,
  };
  const consequence = t`You cannot assign blocks or reply without it. Your athletes can read their history, but start no workout.`;

  async function askAndCancel(): Promise<void> {
    const agreed = await confirm({
      title: t`Cancel your subscription?`,
      message: consequence,
      confirmLabel: t`Yes, cancel it`,
      cancelLabel: t`Keep it`,
      destructive: true,
    });
    if (agreed) await billing.cancel();
  }

  const actions = isActive ? (
    <>
      <Button label={t`Manage plan`} onPress={billing.manage} />
      <Button compact variant="danger" label={t`Cancel subscription`} onPress={askAndCancel} />
    </>
  ) : (
    <Button label={t`Reactivate`} onPress={() => router.navigate('/paywall')} />
  );

  return (
    <Screen title={t`Subscription`} footer={subscription.data && actions}>
      <Loaded from={subscription}>
        {({ status = 'canceled', plan }) => (
          <>
            <Card>
              <Text variant="label" tone="primary">
                {[t`Coach plan`, status === 'active' && plan && planNames[plan]].filter(Boolean).join(' · ')}
              </Text>
              <Text variant="title">{statusNames[status]}</Text>
              <Notice
                isError={!isActive}
                message={isActive ? t`No payment is taken, and no card is asked for.` : consequence}
              />
              <SyncMark id="subscription" />
            </Card>
            <PlanBenefits />
          </>
        )}
      </Loaded>
    </Screen>
  );
}
