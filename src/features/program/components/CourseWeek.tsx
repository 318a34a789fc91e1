import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useState } from 'react';
import { View } from 'react-native';
import { workoutDate } from '@domain/dates';
import { tallyOf } from '@domain/program/agenda';
import type { Course } from '@domain/program/courses';
import { useFormat } from '@/shared/format/useFormat';
import { ExpandingHeader } from '@/shared/ui/ExpandingHeader';
import { Text } from '@/shared/ui/Text';
import { WorkoutRow } from './WorkoutRow';

interface Props {
  course: Course;
  week: number;
  isCurrent: boolean;
}

export function CourseWeek({ course, week, isCurrent }: Props): ReactElement {
  const { t } = useLingui();
  const format = useFormat();
  const [toggled, setToggled] = useState<boolean>();
  const isExpanded = toggled ?? isCurrent;
  const workouts = course.workouts.filter(({ workout }) => workout.week === week);
  const { done, total } = tallyOf(workouts);
  const dates = [1, 7].map((day) => format.date(workoutDate(course.startDate, { week, day }), 'short'));
  return (
    <View className={`gap-1.5 ${isExpanded ? 'pb-2.5' : ''}`}>
      <ExpandingHeader isExpanded={isExpanded} onChange={setToggled} className="px-1.5 py-3">
        <View className="flex-row flex-wrap items-baseline gap-x-2.5">
          <Text variant="strong" tone={isCurrent ? 'primary' : 'text'}>
            {t`Week ${week}`}
          </Text>
          <Text variant="small" tone="muted" className="shrink grow">
            {dates.join(' – ')}
          </Text>
          {total > 0 && (
            <Text variant="caption" tone={done === total ? 'secondary' : 'muted'}>
              {done}/{total}
            </Text>
          )}
        </View>
      </ExpandingHeader>
      {isExpanded && workouts.map((dated) => <WorkoutRow key={dated.workout.id} dated={dated} />)}
      {isExpanded && total === 0 && (
        <Text variant="small" tone="muted" className="px-1.5">
          {t`No workout this week.`}
        </Text>
      )}
    </View>
  );
}
