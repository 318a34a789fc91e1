import { useLingui } from '@lingui/react/macro';
import { type ReactElement, useState } from 'react';
import { addDays } from '@domain/dates';
import { agendaOf, planOfDay } from '@domain/program/agenda';
import { UnreadReplies } from '@/features/feedback/launch';
import { HealthCards } from '@/features/health/launch';
import { InactivePlanNotice } from '@/features/subscription';
import { useWorkoutUnderWay } from '@/features/training/launch';
import { useFormat } from '@/shared/format/useFormat';
import { useToday } from '@/shared/format/useToday';
import { AfterLaunch } from '@/shared/ui/launch';
import { ListRow } from '@/shared/ui/ListRow';
import { Loaded } from '@/shared/ui/Loaded';
import { useMe } from '@/stores/me';
import { DayAgenda } from '../components/DayAgenda';
import { NoProgram } from '../components/NoProgram';
import { ResumeButton, StartButton } from '../components/StartButton';
import { TodayFrame } from '../components/TodayFrame';
import { useCourses } from '../hooks/useCourses';
import { train } from '../navigation';

export function TodayScreen(): ReactElement {
  const { t } = useLingui();
  const format = useFormat();
  const { displayName, coachId } = useMe();
  const today = useToday();
  const courses = useCourses();
  const underWay = useWorkoutUnderWay();
  // A choice made yesterday does not outlast the night.
  const [choice, setChoice] = useState({ date: today, madeOn: today });
  const date = choice.madeOn === today ? choice.date : today;

  const agenda = agendaOf(courses.data ?? [], today);
  const { workouts, toStart } = planOfDay(agenda, date);
  // A workout that was abandoned days ago is still offered, but does not stand in the way of today's.
  const resumed =
    date === today && underWay && (!toStart || underWay.date >= addDays(today, -1)) ? underWay : undefined;
  const isUnderWayShown = workouts.some(({ session }) => session?.id === underWay?.id);

  return (
    <TodayFrame
      displayName={displayName}
      footer={resumed ? <ResumeButton session={resumed} /> : toStart && <StartButton dated={toStart} />}
    >
      <InactivePlanNotice />
      <UnreadReplies />
      {underWay && date === today && !isUnderWayShown && (
        <ListRow
          icon="play-circle-outline"
          title={underWay.title || t`Workout`}
          subtitle={`${t`Not finished`} · ${format.date(underWay.date)}`}
          onPress={() => train(underWay)}
        />
      )}
      {coachId ? (
        <Loaded from={courses}>
          {({ length }) =>
            length === 0 ? (
              <NoProgram />
            ) : (
              <DayAgenda
                agenda={agenda}
                date={date}
                onSelect={(day) => setChoice({ date: day, madeOn: today })}
              />
            )
          }
        </Loaded>
      ) : (
        <NoProgram />
      )}
      <AfterLaunch>
        <HealthCards />
      </AfterLaunch>
    </TodayFrame>
  );
}
