import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useState } from 'react';
import { View } from 'react-native';
import { tallyOf } from '@domain/program/agenda';
import { type Course, weekOn } from '@domain/program/courses';
import { useFormat } from '@/shared/format/useFormat';
import { useToday } from '@/shared/format/useToday';
import { Button } from '@/shared/ui/Button';
import { ExpandingHeader } from '@/shared/ui/ExpandingHeader';
import { Text } from '@/shared/ui/Text';
import { CourseWeek } from './CourseWeek';

// Further into a block, its past weeks would push the current one off the screen.
const MAX_PAST_WEEKS = 3;

export function CourseTree({ course, isFirst }: { course: Course; isFirst: boolean }): ReactElement {
  const { t } = useLingui();
  const format = useFormat();
  const today = useToday();
  const [toggled, setToggled] = useState<boolean>();
  const [showsAllWeeks, setShowsAllWeeks] = useState(false);
  const { title, weeks, startDate, endDate } = course;
  const isUnderWay = startDate <= today && today <= endDate;
  const isExpanded = toggled ?? (isFirst || isUnderWay);
  const week = weekOn(course, today);
  const firstWeek = showsAllWeeks || week - 1 <= MAX_PAST_WEEKS ? 1 : week - 1;
  const { done, total } = tallyOf(course.workouts);
  const stage = isUnderWay ? t`Week ${week} of ${weeks}` : today < startDate ? t`Coming up` : t`Past block`;
  return (
    <View className="gap-1.5">
      <ExpandingHeader
        isExpanded={isExpanded}
        onChange={setToggled}
        className="gap-2.5 rounded-panel border border-line bg-card p-4"
        summary={
          <>
            <View className="h-1.5 overflow-hidden rounded-full bg-line">
              <View
                className="h-full rounded-full bg-secondary-ink"
                style={{ width: `${(100 * done) / (total || 1)}%` }}
              />
            </View>
            <Text variant="caption" tone="muted">
              {t`Workouts done: ${done} of ${total}`}
            </Text>
          </>
        }
      >
        <Text variant="label" tone={isUnderWay ? 'primary' : 'muted'}>
          {stage}
        </Text>
        <Text variant="heading">{title}</Text>
        <Text variant="small" tone="muted">
          {format.date(startDate, 'short')} – {format.date(endDate, 'withYear')}
        </Text>
      </ExpandingHeader>
      {isExpanded && (
        <View>
          {firstWeek > 1 && (
            <Button
              compact
              variant="ghost"
              label={t`Show earlier weeks`}
              onPress={() => setShowsAllWeeks(true)}
            />
          )}
          {Array.from({ length: weeks - firstWeek + 1 }, (_, index) => firstWeek + index).map((number) => (
            <CourseWeek key={number} course={course} week={number} isCurrent={number === week} />
          ))}
        </View>
      )}
    </View>
  );
}
