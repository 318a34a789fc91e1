import { useLingui } from '@lingui/react/macro';
import { createContext, type ReactElement, type ReactNode, useContext } from 'react';
import type { ProfileChange, User } from '@domain/account/schema';
import { useAccount } from '@/lib/account/context';
import { useResource } from '@/lib/cache/useResource';

export const ME_KEY = ['me'];

const MeContext = createContext<User | undefined>(undefined);

/** Nearly every component reads the profile, so one query serves them all. */
export function MeProvider({ children }: { children: ReactNode }): ReactElement {
  const { user } = useAccount();
  const { data } = useResource<User>({ queryKey: ME_KEY, url: '/me', keep: 'always', empty: user });
  return <MeContext value={data}>{children}</MeContext>;
}

export function useMe(): User {
  const { user } = useAccount();
  return useContext(MeContext) ?? user;
}

export function useChangeProfile(): (change: ProfileChange) => Promise<boolean> {
  const { t } = useLingui();
  const { outbox } = useAccount();
  return (change) =>
    outbox.write({
      id: `me:${Object.keys(change).sort().join()}`,
      label: t`Settings`,
      method: 'PUT',
      url: '/me',
      record: change,
      shownIn: [{ queryKey: ME_KEY }],
    });
}
