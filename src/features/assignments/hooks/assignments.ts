import { useLingui } from '@lingui/react/macro';
import type { Assignment } from '@domain/assignments/schema';
import { type Listed, useResource } from '@/lib/cache/useResource';
import { useOutbox } from '@/lib/outbox/hooks';
import type { Place } from '@/lib/outbox/types';
import type { Loadable } from '@/shared/ui/Loaded';
import { useMe } from '@/stores/me';

function placesOf({ athleteId }: Assignment): Place[] {
  return [['assignments'], ['assignments', athleteId]].map((queryKey) => ({ queryKey, list: 'items' }));
}

/** Active and ended ones: an athlete's own, or for a coach those of one athlete. */
export function useAssignments(athleteId?: string): Loadable<Listed<Assignment>> {
  const isCoach = useMe().role === 'coach';
  const other = isCoach ? athleteId : undefined;
  return useResource({
    queryKey: other ? ['assignments', other] : ['assignments'],
    url: '/assignments',
    params: { athleteId: other },
    keep: isCoach ? undefined : 'always',
  });
}

interface AssignmentWriter {
  save(...assignments: Assignment[]): Promise<boolean>;
  remove(assignment: Assignment): Promise<boolean>;
}

export function useAssignmentWriter(): AssignmentWriter {
  const { t } = useLingui();
  const outbox = useOutbox();
  const about = (assignment: Assignment) => ({
    id: assignment.id,
    label: t`Block assignment`,
    url: `/assignments/${assignment.id}`,
    shownIn: placesOf(assignment),
  });
  return {
    save: (...assignments) =>
      outbox.write(
        ...assignments.map((record) => ({
          ...about(record),
          method: 'PUT' as const,
          record,
          after: [record.blockId],
        })),
      ),
    remove: (assignment) => outbox.write({ ...about(assignment), method: 'DELETE' }),
  };
}
