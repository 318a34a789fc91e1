import { useLingui } from '@lingui/react/macro';
import type { Maxes, TrainingMax } from '@domain/maxes/schema';
import { currentMaxes, type Targeted, targetLoad } from '@domain/maxes/targets';
import { useExercises } from '@/features/exercises/launch';
import { useResource } from '@/lib/cache/useResource';
import { useOutbox } from '@/lib/outbox/hooks';
import type { Loadable } from '@/shared/ui/Loaded';
import { useMe } from '@/stores/me';

/** Every dated entry, of the signed-in athlete or of one whom the signed-in coach trains. */
export function useMaxes(athleteId?: string): Loadable<Maxes> {
  const me = useMe();
  const isAthlete = me.role === 'athlete';
  return useResource({
    queryKey: ['maxes', athleteId ?? me.id],
    url: '/maxes',
    params: { athleteId },
    keep: isAthlete ? 'always' : undefined,
    enabled: isAthlete || athleteId !== undefined,
  });
}

/** The load for the bar in kg: the prescribed one, or a percent of the max on the athlete's own step. */
export function useTargetLoad(athleteId?: string): (item: Targeted) => number | undefined {
  const me = useMe();
  const { data } = useMaxes(athleteId);
  const library = useExercises().data;
  const maxes = currentMaxes(data?.items ?? []);
  const lifter = me.role === 'coach' && data?.units ? data : me;
  return (item) => targetLoad(item, library?.byId.get(item.exerciseId)?.referenceId, maxes, lifter);
}

export function useMaxWriter(): Record<'save' | 'remove', (max: TrainingMax) => Promise<boolean>> {
  const { t } = useLingui();
  const outbox = useOutbox();
  const about = ({ id, athleteId }: TrainingMax) => ({
    id,
    label: t`Training max`,
    url: `/maxes/${id}`,
    shownIn: [{ queryKey: ['maxes', athleteId], list: 'items' }],
  });
  return {
    save: (record) => outbox.write({ ...about(record), method: 'PUT', record }),
    remove: (max) => outbox.write({ ...about(max), method: 'DELETE' }),
  };
}
