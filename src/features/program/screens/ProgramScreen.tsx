import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { inReadingOrder } from '@domain/program/courses';
import { InactivePlanNotice } from '@/features/subscription';
import { useToday } from '@/shared/format/useToday';
import { IconButton } from '@/shared/ui/IconButton';
import { Loaded } from '@/shared/ui/Loaded';
import { Screen } from '@/shared/ui/Screen';
import { CourseTree } from '../components/CourseTree';
import { NoProgram } from '../components/NoProgram';
import { useCourses } from '../hooks/useCourses';

export function ProgramScreen(): ReactElement {
  const { t } = useLingui();
  const today = useToday();
  const courses = useCourses();
  return (
    <Screen
      isTab
      title={t`Program`}
      actions={
        <IconButton icon="time-outline" label={t`History`} onPress={() => router.navigate('/history')} />
      }
    >
      <InactivePlanNotice />
      <Loaded from={courses}>
        {(all) =>
          all.length === 0 ? (
            <NoProgram />
          ) : (
            inReadingOrder(all, today).map((course, index) => (
              <CourseTree key={course.id} course={course} isFirst={index === 0} />
            ))
          )
        }
      </Loaded>
    </Screen>
  );
}
