import { plural } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import type { ReactElement } from 'react';
import { Pressable, View } from 'react-native';
import { placedItems } from '@domain/blocks/layout';
import type { DatedWorkout } from '@domain/program/courses';
import { usePrescriptionText } from '@/features/blocks/launch';
import { useExerciseName } from '@/features/exercises/launch';
import { useTargetLoad } from '@/features/maxes/launch';
import { Icon } from '@/shared/ui/Icon';
import { Text } from '@/shared/ui/Text';
import { useWorkoutTitle } from '../hooks/wording';
import { openWorkout } from '../navigation';
import { MarkBadge } from './MarkBadge';
import { WorkoutMenuButton } from './WorkoutMenuButton';

const LISTED_EXERCISES = 4;

export function DayCard({ dated, caption }: { dated: DatedWorkout; caption: string }): ReactElement {
  const { t } = useLingui();
  const titleOf = useWorkoutTitle();
  const nameOf = useExerciseName();
  const prescriptionText = usePrescriptionText();
  const targetLoad = useTargetLoad();
  const { workout, mark, blockTitle } = dated;
  const { week } = workout;
  const items = mark === 'done' || mark === 'skipped' ? [] : placedItems(workout);
  const more = items.length - LISTED_EXERCISES;
  return (
    <View className="rounded-panel border border-line bg-card">
      <Pressable role="button" onPress={() => openWorkout(dated)} className="gap-3 p-4 active:opacity-70">
        <View className="items-start gap-0.5 pr-9">
          <Text variant="label" tone="primary">
            {caption}
          </Text>
          <Text variant="heading">{titleOf(workout)}</Text>
          <Text variant="small" tone="muted">
            {blockTitle} · {t`Week ${week}`}
          </Text>
        </View>
        {items.length > 0 && (
          <View className="gap-2 border-t border-line pt-3">
            {items.slice(0, LISTED_EXERCISES).map(({ item, group, groupLabel }) => {
              const { sets, reps, loadKg, percent1RM } = item;
              const load = loadKg ?? targetLoad(item);
              const dose = load === undefined ? { sets, reps, percent1RM } : { sets, reps, loadKg: load };
              return (
                <View key={item.id} className="flex-row items-baseline gap-1.5">
                  <Text variant="caption" tone="primary" className="min-w-6">
                    {groupLabel}
                  </Text>
                  <View className="flex-1 flex-row flex-wrap items-baseline justify-between gap-x-2.5">
                    <Text className="shrink">{nameOf(item.exerciseId)}</Text>
                    <Text variant="small" tone="muted">
                      {prescriptionText(dose, { group })}
                    </Text>
                  </View>
                </View>
              );
            })}
          </View>
        )}
        <View className="flex-row items-center gap-1.5">
          <MarkBadge mark={mark} />
          <Text variant="small" tone="muted" className="flex-1 text-right">
            {more > 0
              ? t`${plural(more, { one: '# more exercise', other: '# more exercises' })}`
              : t`Details`}
          </Text>
          <Icon name="chevron-forward" size={16} tone="muted" />
        </View>
      </Pressable>
      <View className="absolute right-1.5 top-1.5">
        <WorkoutMenuButton dated={dated} />
      </View>
    </View>
  );
}
