import { useQueries, type UseQueryResult } from '@tanstack/react-query';
import type { Assignment } from '@domain/assignments/schema';
import type { Block } from '@domain/blocks/schema';
import { type Course, courseOf, shownAssignments } from '@domain/program/courses';
import { useAssignments } from '@/features/assignments/launch';
import { blockResource } from '@/features/blocks/launch';
import { useTraining } from '@/features/logs';
import { useAccount } from '@/lib/account/context';
import { resourceQuery } from '@/lib/cache/useResource';
import { useToday } from '@/shared/format/useToday';
import type { Loadable } from '@/shared/ui/Loaded';

function gather(results: UseQueryResult<Block>[]): Loadable<Block>[] {
  return results.map(({ data, error, isPaused, refetch }) => ({ data, error, isPaused, refetch }));
}

/** Reading them is what brings them to the device. */
export function useAssignedBlocks(): { assignments: Loadable<Assignment[]>; blocks: Loadable<Block>[] } {
  const { request } = useAccount();
  const today = useToday();
  const all = useAssignments();
  const shown = all.data && shownAssignments(all.data.items, today);
  const ids = [...new Set(shown?.map(({ blockId }) => blockId))];
  const blocks = useQueries({
    queries: ids.map((id) => resourceQuery(request, blockResource(id))),
    combine: gather,
  });
  return { assignments: { ...all, data: shown }, blocks };
}

/** The athlete's program with its dates and marks. One block that has not arrived does not hide the others. */
export function useCourses(): Loadable<Course[]> {
  const today = useToday();
  const { assignments, blocks } = useAssignedBlocks();
  const training = useTraining();
  if (!assignments.data) return { ...assignments, data: undefined };
  if (assignments.data.length === 0) return { ...assignments, data: [] };
  if (!training.data) return { ...training, data: undefined };

  const { sessions } = training.data;
  const courses = assignments.data.flatMap((assignment) => {
    const block = blocks.find(({ data }) => data?.id === assignment.blockId)?.data;
    return block ? courseOf(assignment, block, sessions, today) : [];
  });
  return { ...(blocks[0] ?? assignments), data: courses.length > 0 ? courses : undefined };
}
