import { idField } from '@domain/fields';
import type { Services } from '../../http/api';
import { dropPartials } from './partial';
import { listLiveKeys, markDeleted } from './queries';
import { mediaStore } from './store';

/** Deletes a user's file for good, even one that is yet to arrive. Resolves to false if it cannot be theirs. */
export async function deleteMedia(services: Services, ownerId: string, key: string): Promise<boolean> {
  const id = idField.safeParse(key).data;
  if (!id || !(await markDeleted(services.db, ownerId, id))) return false;
  await mediaStore(services).delete(id);
  await dropPartials(services, id);
  return true;
}

/** Comes before deleting an account: its rows cascade, but its bytes do not. */
export async function deleteAllMediaOf(services: Services, ownerId: string): Promise<void> {
  for (const key of await listLiveKeys(services.db, ownerId)) await deleteMedia(services, ownerId, key);
}
