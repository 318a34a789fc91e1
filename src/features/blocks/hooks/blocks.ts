import type { Assignment } from '@domain/assignments/schema';
import type { Block, BlockSummary } from '@domain/blocks/schema';
import { type Listed, type Resource, useResource } from '@/lib/cache/useResource';
import { useOutbox } from '@/lib/outbox/hooks';
import { useToday } from '@/shared/format/useToday';
import type { Loadable } from '@/shared/ui/Loaded';
import { useMe } from '@/stores/me';

const LIST_KEY = ['blocks', 'list'];

/** The coach's blocks, without their workouts. */
export function useBlocks(): Loadable<Listed<BlockSummary>> {
  return useResource({ queryKey: LIST_KEY, url: '/blocks', keep: 'always' });
}

export function blockResource(id: string): Resource<Block> {
  return { queryKey: ['blocks', 'one', id], url: `/blocks/${id}`, keep: 'always', enabled: id !== '' };
}

export function useBlock(id: string | undefined): Loadable<Block> {
  // A coach opens many blocks over the years, and needs only the recent ones offline.
  const keep = useMe().role === 'coach' ? 'week' : 'always';
  return useResource({ ...blockResource(id ?? ''), keep });
}

/** Saves a block on top of its `version`: 0 for a new one. */
export function useSaveBlock(): (block: Block) => Promise<boolean> {
  const outbox = useOutbox();
  return (block) => {
    const { queryKey, url } = blockResource(block.id);
    return outbox.write({
      id: block.id,
      label: block.title,
      method: 'PUT',
      url,
      record: block,
      versioned: true,
      shownIn: [{ queryKey }, { queryKey: LIST_KEY, list: 'items' }],
    });
  };
}

/** Removes the block's assignments with it: ask first. */
export function useDeleteBlock(): (block: BlockSummary) => Promise<boolean> {
  const outbox = useOutbox();
  return ({ id, title }) =>
    outbox.write({
      id,
      label: title,
      method: 'DELETE',
      url: `/blocks/${id}?confirm=true`,
      shownIn: [{ queryKey: LIST_KEY, list: 'items' }],
    });
}

/** How many athletes follow a block now. The assignments feature builds on this one, so its list is read here. */
export function useFollowerCount(): (blockId: string) => number {
  const { data } = useResource<Listed<Assignment>>({
    queryKey: ['assignments'],
    url: '/assignments',
    params: { from: useToday() },
  });
  return (blockId) => {
    const active = data?.items.filter(
      (assignment) => assignment.blockId === blockId && assignment.status === 'active',
    );
    return new Set(active?.map(({ athleteId }) => athleteId)).size;
  };
}
