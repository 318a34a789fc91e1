import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import { isPlanActive } from '@domain/account/plan';
import type { Subscription } from '@domain/account/subscription';
import { useAccount } from '@/lib/account/context';
import { createLocalBilling, SUBSCRIPTION } from '@/lib/billing/local-billing';
import type { BillingService } from '@/lib/billing/types';
import { useResource } from '@/lib/cache/useResource';
import type { Loadable } from '@/shared/ui/Loaded';

/** A coach's own, or an athlete's coach's. */
export function useSubscription(): Loadable<Partial<Subscription>> {
  return useResource(SUBSCRIPTION);
}

/** False only where the plan is known to be inactive: the server has the last word. */
export function usePlanActive(): boolean {
  const status = useSubscription().data?.status;
  return status === undefined || isPlanActive(status);
}

export function useBilling(): BillingService {
  const { t } = useLingui();
  return createLocalBilling(useAccount(), {
    label: t`Subscription`,
    showPlans: () => router.navigate('/paywall'),
  });
}
