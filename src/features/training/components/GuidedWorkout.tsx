import { plural } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import { type ReactElement, useEffect, useState } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { timeOfWork } from '@domain/training/late';
import { nextOpenSlot } from '@domain/training/order';
import { NO_TRAINING, setsOfSession } from '@domain/training/recall';
import type { SessionLog } from '@domain/training/schema';
import { useTraining } from '@/features/logs';
import { useFormat } from '@/shared/format/useFormat';
import { useToday } from '@/shared/format/useToday';
import { Button } from '@/shared/ui/Button';
import { EmptyState } from '@/shared/ui/EmptyState';
import { HeaderBackdrop } from '@/shared/ui/HeaderBackdrop';
import { goBack } from '@/shared/ui/navigation';
import { useRunStore } from '@/stores/workout';
import { useFirstAskForExactAlerts } from '../hooks/useExactAlerts';
import { useGuide } from '../hooks/useGuide';
import { useOfferToday } from '../hooks/useOfferToday';
import { useSteady } from '../hooks/useSteady';
import { ExerciseStop } from './ExerciseStop';
import { NotesSheet } from './NotesSheet';
import { OverviewSheet } from './OverviewSheet';
import { COLUMN, StopPage } from './StopPage';
import { StopStrip } from './StopStrip';
import { TimedStop } from './TimedStop';
import { WorkoutBar } from './WorkoutBar';

// Less than any phone has, unless its keyboard is open or it lies on its side.
const CRAMPED_HEIGHT = 480;

function useScreenAwake(): void {
  useEffect(() => {
    // A browser, or a phone that is saving power, may refuse.
    const awake = activateKeepAwakeAsync('workout');
    awake.catch(() => undefined);
    return () => void awake.then(() => deactivateKeepAwake('workout')).catch(() => undefined);
  }, []);
}

export function GuidedWorkout({ session }: { session: SessionLog }): ReactElement {
  const { t } = useLingui();
  const format = useFormat();
  const today = useToday();
  const insets = useSafeAreaInsets();
  const sets = setsOfSession(useTraining().data ?? NO_TRAINING, session.id);
  const guide = useGuide(session, sets);
  const { end } = useRunStore();
  const [sheet, setSheet] = useState<'overview' | 'finish'>();
  const [isCramped, setIsCramped] = useState(false);
  useScreenAwake();
  useFirstAskForExactAlerts();
  useOfferToday(session, sets);

  const { stops, stop } = guide;
  const slots = stops.flatMap((one) => one.slots).filter(({ state }) => state !== 'skipped');
  const left = slots.filter(({ state }) => state === 'open').length;
  const next = nextOpenSlot(stops, stop?.slots.at(-1));
  const goTo = useSteady(guide.goTo);
  const closeSheet = (): void => setSheet(undefined);
  const askToFinish = useSteady(() => setSheet('finish'));
  const showOverview = useSteady(() => setSheet('overview'));
  const onwards = next ? (
    <Button
      icon="arrow-forward"
      label={t`Next exercise`}
      disabled={guide.isSettling}
      onPress={() => guide.goTo(next.stopId)}
    />
  ) : (
    <Button icon="flag-outline" label={t`Finish workout`} disabled={guide.isSettling} onPress={askToFinish} />
  );

  function finish(): Partial<SessionLog> {
    end(session.id);
    return { status: 'finished', finishedAt: timeOfWork(session, Date.now()) };
  }

  return (
    <View
      role="main"
      className="flex-1 bg-page"
      style={{ paddingBottom: insets.bottom }}
      onLayout={({ nativeEvent }) => setIsCramped(nativeEvent.layout.height < CRAMPED_HEIGHT)}
    >
      <View style={{ paddingTop: insets.top }}>
        <HeaderBackdrop />
        <View className={COLUMN}>
          <WorkoutBar
            title={session.title}
            day={session.date < today ? format.date(session.date, 'short') : undefined}
            done={slots.length - left}
            total={slots.length}
            onClose={goBack}
            onFinish={askToFinish}
          />
          {!isCramped && (
            <StopStrip
              stops={stops.map(({ id, label, slots: own }) => ({
                id,
                label,
                isDone: own.every(({ state }) => state !== 'open'),
              }))}
              shownId={stop?.id}
              onChoose={goTo}
              onOverview={showOverview}
            />
          )}
        </View>
      </View>
      {!stop ? (
        <StopPage mainAction={onwards}>
          <EmptyState icon="barbell-outline" title={t`This workout has no exercises`} />
        </StopPage>
      ) : stop.item ? (
        <ExerciseStop
          key={stop.id}
          session={session}
          stop={stop}
          item={stop.item}
          guide={guide}
          isCramped={isCramped}
          onwards={onwards}
        />
      ) : (
        <TimedStop key={stop.id} session={session} stop={stop} guide={guide} onwards={onwards} />
      )}
      {sheet === 'overview' && <OverviewSheet session={session} guide={guide} onClose={closeSheet} />}
      {sheet === 'finish' && (
        <NotesSheet
          session={session}
          title={t`Finish workout`}
          notice={
            left > 0
              ? t`${plural(left, { one: '# set or score is not logged.', other: '# sets or scores are not logged.' })}`
              : undefined
          }
          saveLabel={t`Save workout`}
          onSave={finish}
          onClose={closeSheet}
        />
      )}
    </View>
  );
}
