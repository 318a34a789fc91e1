import { plural } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import { type ReactElement, useState } from 'react';
import { DeleteAccountButton, NameSheet, PasswordSheet, useHasPassword } from '@/features/account';
import { useAccount } from '@/lib/account/context';
import { Button } from '@/shared/ui/Button';
import { confirm } from '@/shared/ui/confirm';
import { useMe } from '@/stores/me';
import { signOut } from '@/stores/sign-in';
import { SettingsGroup } from './SettingsGroup';

export function AccountSettings(): ReactElement {
  const { t } = useLingui();
  const account = useAccount();
  const { displayName } = useMe();
  const hasPassword = useHasPassword();
  const [sheet, setSheet] = useState<'name' | 'password'>();
  const close = (): void => setSheet(undefined);

  async function askAndSignOut(): Promise<void> {
    const count = account.outbox.state.getState().entries.length;
    const agreed =
      count === 0 ||
      (await confirm({
        title: t`${plural(count, { one: '# change has not been sent', other: '# changes have not been sent' })}`,
        message: t`Unsent work stays on this device, and is sent when you sign in here again.`,
        confirmLabel: t`Sign out`,
      }));
    if (agreed) await signOut(account);
  }

  return (
    <>
      <SettingsGroup
        title={t`Account`}
        rows={[
          { icon: 'person-outline', label: t`Name`, value: displayName, onPress: () => setSheet('name') },
          hasPassword && {
            icon: 'lock-closed-outline',
            label: t`Change password`,
            onPress: () => setSheet('password'),
          },
          { icon: 'sync-outline', label: t`Sync`, onPress: () => router.navigate('/sync') },
        ]}
      />
      <Button variant="secondary" icon="log-out-outline" label={t`Sign out`} onPress={askAndSignOut} />
      <DeleteAccountButton />
      {sheet === 'name' && <NameSheet onClose={close} />}
      {sheet === 'password' && <PasswordSheet onClose={close} />}
    </>
  );
}
