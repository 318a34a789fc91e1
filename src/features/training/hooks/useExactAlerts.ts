import { useLingui } from '@lingui/react/macro';
import { useEffect, useEffectEvent } from 'react';
import { useAccount } from '@/lib/account/context';
import { needsExactAlertsAllowed, openExactAlertsSetting } from '@/lib/exact-alerts';
import { confirm } from '@/shared/ui/confirm';
import { showStorageError } from '@/stores/sign-in';

const ASKED_KEY = 'exact-alerts-asked';

/** Explains the permission, and opens its setting. Undefined where the system needs none. */
export function useAskForExactAlerts(): (() => Promise<void>) | undefined {
  const { t } = useLingui();
  if (!needsExactAlertsAllowed()) return undefined;
  return async () => {
    const isAgreed = await confirm({
      title: t`Timer alerts on time`,
      message: t`With the screen off, Android may delay the end of a rest or a round. To prevent it, allow “Alarms & reminders” for this app.`,
      confirmLabel: t`Open settings`,
      cancelLabel: t`Not now`,
    });
    if (isAgreed) await openExactAlertsSetting();
  };
}

/** Once only, since the app cannot read the answer. The overview offers it again. */
export function useFirstAskForExactAlerts(): void {
  const { storage } = useAccount();
  const ask = useAskForExactAlerts();
  const askOnce = useEffectEvent(async () => {
    if (!ask || (await storage.getItem(ASKED_KEY))) return;
    await storage.setItem(ASKED_KEY, 'yes').catch(showStorageError);
    await ask();
  });
  useEffect(() => void askOnce(), []);
}
