import { t } from '@lingui/core/macro';
import { create } from 'zustand';
import type { Credentials, User } from '@domain/account/schema';
import { activateLocale, deviceLocale } from '@/i18n';
import { eraseDeletedAccounts } from '@/lib/account/erase-deleted';
import { type Account, openAccount } from '@/lib/account/open-account';
import { deviceStore } from '@/lib/storage/device-store';
import { secretStore } from '@/lib/storage/secret-store';
import { toast } from '@/shared/ui/toast';

/** Undefined until storage has been read; null when nobody is signed in. */
export const useSignIn = create<{ account?: Account | null }>(() => ({}));

export function showStorageError(): void {
  toast.error(
    t`This device could not save your data. Free some space, and keep the app open until it has synced.`,
  );
}

function eraseLeftovers(): void {
  // Offline, it is tried again at the next launch.
  eraseDeletedAccounts(useSignIn.getState().account?.user.id).catch(() => undefined);
}

async function enter(credentials: Credentials): Promise<void> {
  const events = {
    onUnauthorized: (): void => void leave(account).then(eraseLeftovers),
    onSignedOutInOtherTab: (): void => void leave(account, 'cache'),
    onStorageError: showStorageError,
  };
  // The language rarely changes, so it loads while the stored data is read.
  const [account] = await Promise.all([
    openAccount(credentials, events),
    activateLocale(credentials.user.locale),
  ]);
  await activateLocale((account.queryClient.getQueryData<User>(['me']) ?? credentials.user).locale);
  useSignIn.setState({ account });
}

/** Forgets the token. Cache and unsent work stay for the same user's return, unless told otherwise. */
export async function leave(account: Account, erase?: 'cache' | 'everything'): Promise<void> {
  if (useSignIn.getState().account === account) {
    useSignIn.setState({ account: null });
    // Another browser tab may have signed in since.
    if ((await secretStore.getItem('token')) === account.token)
      await Promise.all([secretStore.removeItem('token'), deviceStore.removeItem('user')]);
  }
  await account.close(erase);
}

async function readStoredSignIn(): Promise<void> {
  const [token, user] = await Promise.all([secretStore.getItem('token'), deviceStore.getItem('user')]);
  if (token && user) return enter({ token, user: JSON.parse(user) as User });
  await activateLocale(deviceLocale());
  useSignIn.setState({ account: null });
}

let restoring: Promise<void> | undefined;

/** Safe to call early and again: storage is read once. */
export async function restoreSignIn(): Promise<void> {
  if (useSignIn.getState().account !== undefined) return;
  restoring ??= readStoredSignIn()
    .then(eraseLeftovers)
    .finally(() => (restoring = undefined));
  await restoring;
}

export async function signIn(credentials: Credentials): Promise<void> {
  // The user goes first and comes back last: a kill in between must not pair one's token with another's outbox.
  await deviceStore.removeItem('user');
  await secretStore.setItem('token', credentials.token);
  await deviceStore.setItem('user', JSON.stringify(credentials.user));
  await enter(credentials);
  useSignIn.getState().account?.queryClient.setQueryData(['me'], credentials.user);
}

export async function signOut(account: Account): Promise<void> {
  // Offline, the token cannot be revoked; it is still erased from this device.
  const revoking = account.request('POST', '/auth/signout').catch(() => undefined);
  await leave(account, 'cache');
  await revoking;
}
