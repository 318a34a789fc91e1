import { plural } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import type { Block, BlockSummary } from '@domain/blocks/schema';
import type { MenuAction } from '@/shared/ui/ActionSheet';
import { confirm } from '@/shared/ui/confirm';
import { useDeleteBlock, useFollowerCount } from './blocks';
import { useCopyBlock } from './useCopyBlock';

export function openAssign(blockId: string): void {
  router.navigate({ pathname: '/assign', params: { blockId } });
}

/** What the list and the editor both offer. Copying needs the `whole` block, which the list may not have yet. */
export function useBlockActions(): (
  summary: BlockSummary,
  whole?: Block,
  onDeleted?: () => void,
) => (MenuAction | false)[] {
  const { t } = useLingui();
  const copyBlock = useCopyBlock();
  const deleteBlock = useDeleteBlock();
  const followersOf = useFollowerCount();

  async function remove(summary: BlockSummary, onDeleted?: () => void): Promise<void> {
    const { title } = summary;
    const followers = followersOf(summary.id);
    const message =
      followers > 0
        ? t`${plural(followers, { one: '# athlete follows it.', other: '# athletes follow it.' })} Their assignments are removed with it; what they logged stays.`
        : t`Any assignment of it is removed too. What athletes logged stays.`;
    if (
      !(await confirm({ title: t`Delete “${title}”?`, message, confirmLabel: t`Delete`, destructive: true }))
    )
      return;
    onDeleted?.();
    await deleteBlock(summary);
  }

  return (summary, whole, onDeleted) => [
    whole !== undefined && {
      label: t`Duplicate the block`,
      icon: 'copy-outline',
      onPress: () => void copyBlock(whole),
    },
    {
      label: t`Delete the block`,
      icon: 'trash-outline',
      destructive: true,
      onPress: () => void remove(summary, onDeleted),
    },
  ];
}
