import { useLingui } from '@lingui/react/macro';
import type { Athlete } from '@domain/athletes/schema';
import { type Listed, useResource } from '@/lib/cache/useResource';
import { useOutbox } from '@/lib/outbox/hooks';
import { useToday } from '@/shared/format/useToday';
import type { Loadable } from '@/shared/ui/Loaded';
import { useMe } from '@/stores/me';

const ATHLETES_KEY = ['athletes'];

/** The coach's team. It has no data for an athlete. */
export function useAthletes(): Loadable<Listed<Athlete>> {
  return useResource({
    queryKey: ATHLETES_KEY,
    url: '/athletes',
    params: { today: useToday() },
    keep: 'always',
    enabled: useMe().role === 'coach',
  });
}

/** Tells a coach whose page they are on, where athletes open the same screen. */
export function useAthleteName(athleteId: string | undefined): string | undefined {
  return useAthletes().data?.items.find(({ id }) => id === athleteId)?.displayName;
}

export function useRemoveAthlete(): (athlete: Athlete) => Promise<boolean> {
  const { t } = useLingui();
  const outbox = useOutbox();
  return ({ id, displayName: name }) =>
    outbox.write({
      id,
      label: t`Remove ${name}`,
      method: 'DELETE',
      url: `/athletes/${id}`,
      shownIn: [{ queryKey: ATHLETES_KEY, list: 'items' }],
    });
}
