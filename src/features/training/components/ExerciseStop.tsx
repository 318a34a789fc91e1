import { useLingui } from '@lingui/react/macro';
import { type ReactElement, type ReactNode, useState } from 'react';
import { View } from 'react-native';
import type { Slot, Stop } from '@domain/training/order';
import type { LoggedItem, SessionLog, SetLog } from '@domain/training/schema';
import { FeedbackButton } from '@/features/feedback';
import { Button } from '@/shared/ui/Button';
import { useRunStore } from '@/stores/workout';
import { useExerciseLog } from '../hooks/useExerciseLog';
import type { Guide } from '../hooks/useGuide';
import { useSetsText } from '../hooks/useSetsText';
import { useSteady } from '../hooks/useSteady';
import { DoneSetRow } from './DoneSetRow';
import { ExerciseIntro } from './ExerciseIntro';
import { OpenSetRow } from './OpenSetRow';
import { SetColumns } from './SetColumns';
import { SetSheet } from './SetSheet';
import { SkippedRow } from './SkippedRow';
import { StopPage } from './StopPage';

interface Props {
  session: SessionLog;
  stop: Stop;
  item: LoggedItem;
  guide: Guide;
  isCramped: boolean;
  /** The main button once nothing is left to do here. */
  onwards: ReactNode;
}

export function ExerciseStop({ session, stop, item, guide, isCramped, onwards }: Props): ReactElement {
  const { t } = useLingui();
  const { group, slots } = stop;
  const log = useExerciseLog({ session, group, item, onLogged: guide.complete });
  const { change } = useRunStore();
  const setsText = useSetsText();
  const [edited, setEdited] = useState<SetLog>();

  const openSlots = slots.filter(({ state }) => state === 'open');
  const [next] = openSlots;
  const nextEffort = next && log.openSet(next).effort;
  const numbers = nextEffort && !Object.values(nextEffort).some(Number.isNaN) ? setsText([nextEffort]) : '';

  const type = useSteady(log.type);
  const tick = useSteady(log.tick);
  const tickNext = useSteady(() => next && log.tick(next));
  const skipSet = useSteady((slot: Slot) => guide.skip([slot]));
  const skipExercise = useSteady(() => guide.skip(openSlots));
  const edit = useSteady((id: string) => setEdited(log.sets.find((set) => set.id === id)));
  const addSet = useSteady(() =>
    change(({ setCounts }) => ({
      stopId: stop.id,
      setCounts: { ...setCounts, [item.id]: slots.length + 1 },
    })),
  );

  function drawSlot(slot: Slot): ReactNode {
    if (slot.state === 'skipped') {
      const number = slot.setIndex + 1;
      return <SkippedRow key={slot.key} label={t`Set ${number} skipped`} onUndo={() => guide.unskip(slot)} />;
    }
    if (slot.state === 'done') {
      return log.sets
        .filter(({ setIndex }) => setIndex === slot.setIndex)
        .map((set) => <DoneSetRow key={set.id} isLarge set={set} onPress={edit} />);
    }
    return (
      <OpenSetRow
        key={slot.key}
        {...log.openSet(slot)}
        slot={slot}
        measures={log.measures}
        isNext={slot === next}
        onType={type}
        onTick={tick}
        onSkip={skipSet}
      />
    );
  }

  const mainAction = next ? (
    <Button
      icon="checkmark"
      label={numbers ? t`Done: ${numbers}` : t({ message: 'Done', context: 'logs a set' })}
      disabled={guide.isSettling}
      onPress={tickNext}
    />
  ) : (
    onwards
  );
  return (
    <StopPage mainAction={!isCramped && mainAction} phase={next?.key}>
      <ExerciseIntro
        label={stop.label}
        group={group}
        item={item}
        exercise={log.exercise}
        targetKg={log.targetKg}
        lastSets={log.lastSets}
        onSkip={next && skipExercise}
      />
      <View className="gap-1.5">
        {next && <SetColumns measures={log.measures} />}
        {slots.map(drawSlot)}
      </View>
      <View className="gap-2.5">
        <Button compact variant="dashed" icon="add" label={t`Add set`} onPress={addSet} />
        <FeedbackButton sessionId={session.id} prescribedItemId={item.id} {...log.exercise} />
      </View>
      {edited && (
        <SetSheet
          set={edited}
          onClose={() => setEdited(undefined)}
          onUndone={() => change(() => ({ rest: undefined }))}
        />
      )}
    </StopPage>
  );
}
