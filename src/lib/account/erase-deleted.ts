import { publicRequest } from '../api/client';
import { eraseAccountMedia } from '../media/erase';
import { deviceStore } from '../storage/device-store';
import { clearStore, scopedStore } from '../storage/scoped-store';

/**
 * Erases what accounts that were deleted on another device left on this one. Only the server's word counts:
 * a token that has expired, or a server that never knew the account, erases nothing.
 */
export async function eraseDeletedAccounts(signedInId?: string): Promise<void> {
  const keys = await deviceStore.getAllKeys();
  const owners = keys.flatMap((key) => /^(?:account|outbox)\/([^/]+)\//.exec(key)?.[1] ?? []);
  for (const id of new Set(owners)) {
    if (id === signedInId) continue;
    const { deleted } = await publicRequest<{ deleted: boolean }>('POST', '/auth/account-state', {
      data: { id },
    });
    if (!deleted) continue;
    // Files go first: the stored keys are what brings this back after a kill.
    await eraseAccountMedia(id, []);
    for (const scope of ['outbox', 'account']) await clearStore(scopedStore(deviceStore, `${scope}/${id}`));
  }
}
