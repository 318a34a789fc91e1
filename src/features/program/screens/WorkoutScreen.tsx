import { useLingui } from '@lingui/react/macro';
import { router, useLocalSearchParams } from 'expo-router';
import { type ReactElement, useState } from 'react';
import { View } from 'react-native';
import type { DatedWorkout } from '@domain/program/courses';
import { MaxSheet } from '@/features/maxes';
import { InactivePlanNotice } from '@/features/subscription';
import { SyncMark } from '@/features/sync';
import { useFormat } from '@/shared/format/useFormat';
import { Button } from '@/shared/ui/Button';
import { EmptyState } from '@/shared/ui/EmptyState';
import { Loaded } from '@/shared/ui/Loaded';
import { Screen } from '@/shared/ui/Screen';
import { Text } from '@/shared/ui/Text';
import { MarkBadge } from '../components/MarkBadge';
import { PrescribedGroup } from '../components/PrescribedGroup';
import { StartButton } from '../components/StartButton';
import { WorkoutMenuButton } from '../components/WorkoutMenuButton';
import { useCourses } from '../hooks/useCourses';
import { useWorkoutTitle } from '../hooks/wording';

function WorkoutDetail({ dated }: { dated: DatedWorkout }): ReactElement {
  const { t } = useLingui();
  const format = useFormat();
  const titleOf = useWorkoutTitle();
  const [maxOf, setMaxOf] = useState<string>();
  const { workout, date, plannedDate, mark, session, blockTitle } = dated;
  const { week, day, groups } = workout;
  const planned = format.date(plannedDate, 'long');
  return (
    <Screen
      overline={`${t`Week ${week}`} · ${t`Day ${day}`}`}
      title={titleOf(workout)}
      actions={<WorkoutMenuButton dated={dated} />}
      footer={
        session?.status === 'finished' ? (
          <Button label={t`See what I logged`} onPress={() => router.navigate(`/session/${session.id}`)} />
        ) : (
          <StartButton dated={dated} />
        )
      }
    >
      <InactivePlanNotice />
      <View className="flex-row flex-wrap items-center gap-2.5">
        <View className="shrink grow">
          <Text variant="strong">{format.date(date, 'long')}</Text>
          <Text variant="small" tone="muted">
            {date === plannedDate ? blockTitle : `${blockTitle} · ${t`planned for ${planned}`}`}
          </Text>
        </View>
        {session && <SyncMark id={session.id} />}
        <MarkBadge mark={mark} />
      </View>
      <View className="gap-2.5">
        {groups.map((group, index) => (
          <PrescribedGroup key={group.id} group={group} index={index} onEnterMax={setMaxOf} />
        ))}
      </View>
      {groups.length === 0 && (
        <EmptyState
          icon="barbell-outline"
          title={t`Nothing in this workout yet`}
          hint={t`Its exercises will show here once your coach adds them.`}
        />
      )}
      {maxOf && <MaxSheet exerciseId={maxOf} onClose={() => setMaxOf(undefined)} />}
    </Screen>
  );
}

export function WorkoutScreen(): ReactElement {
  const { t } = useLingui();
  const { assignmentId, workoutId } = useLocalSearchParams<{ assignmentId: string; workoutId: string }>();
  const courses = useCourses();
  const dated = courses.data
    ?.find(({ id }) => id === assignmentId)
    ?.workouts.find(({ workout }) => workout.id === workoutId);
  if (dated) return <WorkoutDetail dated={dated} />;
  return (
    <Screen title={t`Workout`}>
      <Loaded from={courses}>
        {() => (
          <EmptyState
            icon="barbell-outline"
            title={t`This workout is no longer in your program`}
            hint={t`What you logged stays in your history.`}
          >
            <Button
              compact
              variant="secondary"
              label={t`Open my program`}
              onPress={() => router.replace('/program')}
            />
          </EmptyState>
        )}
      </Loaded>
    </Screen>
  );
}
