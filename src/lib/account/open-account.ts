import { onlineManager, type QueryClient } from '@tanstack/react-query';
import type { Credentials } from '@domain/account/schema';
import { createRequester, type Requester } from '../api/client';
import { probeServer } from '../api/connection';
import { createStoredCache } from '../cache/stored-cache';
import { newId } from '../ids';
import { eraseAccountMedia } from '../media/erase';
import { uploadKeptFile } from '../media/upload';
import { createOutbox, type Outbox } from '../outbox/outbox';
import { createQueue } from '../outbox/queue';
import { joinPeers } from '../outbox/tabs';
import { deviceStore } from '../storage/device-store';
import { clearStore, scopedStore } from '../storage/scoped-store';
import type { KeyValueStore } from '../storage/types';

/** Everything that belongs to one signed-in user on this device. */
export interface Account extends Credentials {
  request: Requester;
  queryClient: QueryClient;
  outbox: Outbox;
  /** For a feature's own device state. Erased at sign-out. */
  storage: KeyValueStore;
  /** `cache` erases all but unsent work; `everything` erases that too. */
  close(erase?: 'cache' | 'everything'): Promise<void>;
}

interface AccountEvents {
  onUnauthorized(): void;
  onSignedOutInOtherTab(): void;
  onStorageError(error: unknown): void;
}

export async function openAccount({ token, user }: Credentials, events: AccountEvents): Promise<Account> {
  const storage = scopedStore(deviceStore, `account/${user.id}`);
  const outboxStore = scopedStore(deviceStore, `outbox/${user.id}`);
  const request = createRequester(token, events.onUnauthorized);
  const cache = createStoredCache(storage, events.onStorageError);
  const queue = createQueue(outboxStore, () => peers.announce('change'), events.onStorageError);
  await Promise.all([cache.restore(), queue.load()]);

  let isOpen = true;
  const outbox = createOutbox({
    queue,
    request,
    upload: (entry) => uploadKeptFile(account, entry),
    keepAccepted: cache.keepAccepted,
    maySend: () => isOpen && onlineManager.isOnline() && peers.isSender(),
    probeServer,
    wait: (ms) => new Promise((resolve) => setTimeout(resolve, ms)),
    newKey: newId,
  });
  // What another tab sent is in the stored cache. Without it, a ticked set would show as open here.
  const catchUp = (): Promise<void> => queue.load(cache.restore);
  const peers = joinPeers(`outbox/${user.id}`, {
    onBecameSender: () => void catchUp().then(outbox.resume, events.onStorageError),
    onChange: () => void catchUp().then(outbox.send, events.onStorageError),
    onSignOut: events.onSignedOutInOtherTab,
  });
  const stopWatching = onlineManager.subscribe((online) => online && void outbox.resume());

  const account: Account = {
    token,
    user,
    request,
    queryClient: cache.queryClient,
    outbox,
    storage,
    async close(erase) {
      isOpen = false;
      stopWatching();
      if (erase) peers.announce('signOut');
      peers.leave();
      await cache.close();
      if (!erase) return;
      await clearStore(storage);
      if (erase === 'everything') await clearStore(outboxStore);
      const unsent = erase === 'everything' ? [] : queue.entries();
      await eraseAccountMedia(user.id, unsent);
    },
  };
  void outbox.resume();
  return account;
}
