import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useState } from 'react';
import type { LoggedItem } from '@domain/training/schema';
import { ExercisePicker } from '@/features/exercises';
import { ActionSheet } from '@/shared/ui/ActionSheet';
import { IconButton } from '@/shared/ui/IconButton';
import { useRunStore } from '@/stores/workout';
import { useCovering } from './covering';

interface Props {
  item: LoggedItem;
  isSwapped: boolean;
  onSkip?: () => void;
}

export function ExerciseMenu({ item, isSwapped, onSkip }: Props): ReactElement {
  const { t } = useLingui();
  const { change } = useRunStore();
  const [sheet, setSheet] = useState<'menu' | 'picker'>();
  const close = (): void => setSheet(undefined);
  useCovering(sheet !== undefined);
  const name = item.exerciseName;

  function swapFor(exerciseId: string, exerciseName: string): void {
    const swap = exerciseId === item.exerciseId ? undefined : { exerciseId, exerciseName };
    // A load that was typed for one exercise says nothing about another.
    change(({ swaps, typed }) => ({
      swaps: { ...swaps, [item.id]: swap },
      typed: Object.fromEntries(Object.entries(typed).filter(([key]) => !key.startsWith(`${item.id}#`))),
    }));
    close();
  }

  return (
    <>
      <IconButton
        icon="ellipsis-horizontal"
        label={t`Exercise options`}
        className="bg-card"
        onPress={() => setSheet('menu')}
      />
      {sheet === 'menu' && (
        <ActionSheet
          title={name}
          onClose={close}
          actions={[
            { icon: 'swap-horizontal-outline', label: t`Swap for today`, onPress: () => setSheet('picker') },
            isSwapped && {
              icon: 'arrow-undo-outline',
              label: t`Go back to ${name}`,
              onPress: () => swapFor(item.exerciseId, name),
            },
            onSkip !== undefined && {
              icon: 'play-skip-forward-outline',
              label: t`Skip this exercise`,
              onPress: onSkip,
            },
          ]}
        />
      )}
      {sheet === 'picker' && (
        <ExercisePicker
          title={t`Swap for today`}
          onPick={(picked) => swapFor(picked.id, picked.name)}
          onClose={close}
        />
      )}
    </>
  );
}
