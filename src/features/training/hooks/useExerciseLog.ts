import { useRef, useState } from 'react';
import { type Effort, type Measure, measuresOf, suggestEffort, type Typed } from '@domain/training/efforts';
import { timeOfWork } from '@domain/training/late';
import type { Slot } from '@domain/training/order';
import { lastTime, NO_TRAINING } from '@domain/training/recall';
import { prescriptionOf } from '@domain/training/review';
import type { LoggedGroup, LoggedItem, SessionLog, SetLog } from '@domain/training/schema';
import { useLogWriter, useTraining } from '@/features/logs';
import { useTargetLoad } from '@/features/maxes';
import { newId } from '@/lib/ids';
import { tapHaptic } from '@/shared/ui/haptics';
import { useRun, useRunStore } from '@/stores/workout';
import { type Problems, useFieldRules } from './useFieldRules';

export interface OpenSet {
  offered: Effort;
  typed: Typed;
  effort: Effort;
  problems?: Problems;
}

interface ExerciseLog {
  /** The item's exercise, or the one that stands in for it today. */
  exercise: Pick<LoggedItem, 'exerciseId' | 'exerciseName'>;
  isSwapped: boolean;
  targetKg?: number;
  measures: [Measure, Measure];
  sets: SetLog[];
  lastSets: SetLog[];
  openSet(slot: Slot): OpenSet;
  type(slot: Slot, typed: Typed): void;
  /** Whether the set was taken as it stands. Otherwise it shows a message or asks a question. */
  tick(slot: Slot): boolean;
}

/** The tick is drawn first. A page that is hidden draws no frame, hence the second timer. */
function afterPaint(work: () => void): void {
  const run = (): void => {
    cancelAnimationFrame(frame);
    clearTimeout(timer);
    work();
  };
  let timer = setTimeout(run, 100);
  const frame = requestAnimationFrame(() => {
    clearTimeout(timer);
    timer = setTimeout(run, 0);
  });
}

interface Options {
  session: SessionLog;
  group: LoggedGroup;
  item: LoggedItem;
  onLogged?: (slot: Slot) => void;
}

export function useExerciseLog({ session, group, item, onLogged }: Options): ExerciseLog {
  const sessionId = session.id;
  const training = useTraining().data ?? NO_TRAINING;
  const { saveSet } = useLogWriter();
  const targetLoad = useTargetLoad();
  const rules = useFieldRules();
  const { change } = useRunStore();
  const swap = useRun((run) => run.swaps[item.id]);
  const typedBySlot = useRun((run) => run.typed);
  const [refusedKey, setRefusedKey] = useState<string>();
  const beingSaved = useRef(new Set<string>());

  const { exerciseId, exerciseName } = swap ?? item;
  // A load that was meant for one exercise says nothing about another.
  const targetKg = swap ? undefined : targetLoad(item);
  const measures = measuresOf(item, group.kind === 'cardio');
  // A percent with no max leaves the load blank, and one tap would log a bodyweight set.
  const needsLoad = !swap && item.percent1RM !== undefined && measures[0] === 'loadKg';
  const sets = training.sets
    .filter((set) => set.sessionId === sessionId && set.prescribedItemId === item.id)
    .sort((a, b) => a.setIndex - b.setIndex);
  const lastSets = lastTime(training, exerciseId, sessionId);

  function openSet({ key, setIndex }: Slot): OpenSet {
    const previous = sets.findLast((set) => set.setIndex < setIndex && set.exerciseId === exerciseId);
    const offered = suggestEffort(measures, {
      item,
      setIndex,
      targetKg,
      previous,
      lastTime: lastSets[setIndex] ?? lastSets.at(-1),
    });
    const typed = typedBySlot[key] ?? {};
    const { numbers, problems } = rules.read(offered, typed, needsLoad ? measures : [measures[1]]);
    return { offered, typed, effort: numbers, problems };
  }

  function save(slot: Slot, effort: Effort): void {
    if (beingSaved.current.has(slot.key)) return;
    beingSaved.current.add(slot.key);
    tapHaptic();
    afterPaint(() => {
      void saveSet({
        id: newId(),
        sessionId,
        prescribedItemId: item.id,
        exerciseId,
        exerciseName,
        prescription: { ...prescriptionOf(item), loadKg: targetLoad(item) },
        setIndex: slot.setIndex,
        ...effort,
        completedAt: timeOfWork(session, Date.now()),
      }).then(() => beingSaved.current.delete(slot.key));
      onLogged?.(slot);
    });
  }

  return {
    exercise: { exerciseId, exerciseName },
    isSwapped: swap !== undefined,
    targetKg,
    measures,
    sets,
    lastSets,
    openSet: (slot) => ({ ...openSet(slot), ...(slot.key !== refusedKey && { problems: undefined }) }),
    type: ({ key }, changed) =>
      change(({ typed }) => ({ typed: { ...typed, [key]: { ...typed[key], ...changed } } })),
    tick(slot) {
      const { offered, effort, problems } = openSet(slot);
      if (problems) {
        setRefusedKey(slot.key);
        return false;
      }
      const question = rules.queryIfAbsurd(effort, offered);
      if (question) void question.then((isMeant) => isMeant && save(slot, effort));
      else save(slot, effort);
      return !question;
    },
  };
}
