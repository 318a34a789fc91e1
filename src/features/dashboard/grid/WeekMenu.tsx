import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useState } from 'react';
import { duplicateWeek, removeWeek } from '@domain/blocks/edits';
import { workoutsOfWeek } from '@domain/blocks/layout';
import { MAX_WEEKS } from '@domain/blocks/limits';
import type { Block } from '@domain/blocks/schema';
import { type EditBlock, NotationSheet, RepeatWeekSheet } from '@/features/blocks';
import { newId } from '@/lib/ids';
import { ActionSheet } from '@/shared/ui/ActionSheet';

interface Props {
  block: Block;
  edit: EditBlock;
  week: number;
  isOpen: boolean;
  onClose: () => void;
}

/** Stays mounted, since the sheets that it leads to outlive the menu. */
export function WeekMenu({ block, edit, week, isOpen, onClose }: Props): ReactElement | null {
  const { t } = useLingui();
  const [sheet, setSheet] = useState<'repeat' | 'text'>();
  const closeSheet = (): void => {
    setSheet(undefined);
    onClose();
  };
  if (sheet === 'repeat')
    return <RepeatWeekSheet block={block} week={week} edit={edit} onClose={closeSheet} />;
  if (sheet === 'text')
    return <NotationSheet block={block} scope={{ week }} edit={edit} onClose={closeSheet} />;
  if (!isOpen) return null;
  const canRepeat = week < MAX_WEEKS && workoutsOfWeek(block, week).length > 0;
  return (
    <ActionSheet
      title={t`Week ${week}`}
      onClose={onClose}
      actions={[
        canRepeat && {
          label: t`Repeat with progression`,
          icon: 'repeat-outline',
          onPress: () => setSheet('repeat'),
        },
        { label: t`Edit the week as text`, icon: 'create-outline', onPress: () => setSheet('text') },
        block.weeks < MAX_WEEKS && {
          label: t`Duplicate`,
          icon: 'copy-outline',
          onPress: () => edit((latest) => duplicateWeek(latest, week, newId)),
        },
        {
          label: t`Delete`,
          icon: 'trash-outline',
          destructive: true,
          onPress: () => edit((latest) => removeWeek(latest, week)),
        },
      ]}
    />
  );
}
