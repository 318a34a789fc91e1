import { useEffect, useRef } from 'react';
import type { Workout } from '@domain/blocks/schema';
import { localDate } from '@domain/dates';
import { dateField } from '@domain/fields';
import { NO_TRAINING, sessionOfWorkout, wasTrained } from '@domain/training/recall';
import type { LoggedGroup, SessionLog } from '@domain/training/schema';
import { useAssignments } from '@/features/assignments';
import { useBlock } from '@/features/blocks';
import { useExerciseName, useExercises } from '@/features/exercises';
import { useLogWriter, useTraining } from '@/features/logs';
import { usePlanActive } from '@/features/subscription';
import { newId } from '@/lib/ids';
import type { Loadable } from '@/shared/ui/Loaded';
import { useHasPassed } from './useHasPassed';

// Long enough for a server that works to say whether the workout was started elsewhere.
const FIRST_FETCH_GRACE_MS = 2000;

export interface WorkoutAddress {
  assignmentId: string;
  workoutId: string;
  date?: string;
}

function groupsToLog({ groups }: Workout, nameOf: (id: string) => string): LoggedGroup[] {
  return groups.map((group) => ({
    ...group,
    items: group.items.map((item) => ({ ...item, exerciseName: nameOf(item.exerciseId) })),
  }));
}

/** The workout's session, which this starts if need be. It keeps a copy of the workout from then on. */
export function useSessionToTrain({
  assignmentId,
  workoutId,
  date,
}: WorkoutAddress): Loadable<SessionLog | 'inactive' | 'gone'> {
  const training = useTraining();
  const assignments = useAssignments();
  const assignment = assignments.data?.items.find(({ id }) => id === assignmentId);
  const block = useBlock(assignment?.blockId);
  const isPlanActive = usePlanActive();
  const library = useExercises();
  const nameOf = useExerciseName();
  const { saveSession } = useLogWriter();
  const hasWaited = useHasPassed(FIRST_FETCH_GRACE_MS);

  const known = sessionOfWorkout((training.data ?? NO_TRAINING).sessions, assignmentId, workoutId);
  const isReady = known?.status === 'finished' || (known?.status === 'started' && known.groups !== undefined);
  const workout = block.data?.workouts.find(({ id }) => id === workoutId);
  // The session keeps the names for good, and those of the coach's own exercises are fetched apart.
  const isNamed = workout?.groups.every(({ items }) =>
    items.every(({ exerciseId }) => library.data.byId.has(exerciseId)),
  );
  const hasNames = isNamed || library.isPaused || hasWaited;
  const mayStart =
    isPlanActive && hasNames && (training.data !== undefined || training.isPaused || hasWaited);

  // Once only: a workout that the athlete discards must not start itself again.
  const hasBegun = useRef(false);
  useEffect(() => {
    if (isReady) hasBegun.current = true;
    if (hasBegun.current || !workout || !mayStart) return;
    hasBegun.current = true;
    const day = known && wasTrained(known) ? known.date : (dateField.safeParse(date).data ?? localDate());
    void saveSession(
      {
        id: newId(),
        startedAt: day < localDate() ? undefined : new Date().toISOString(),
        ...known,
        assignmentId,
        workoutId,
        title: workout.title,
        date: day,
        status: 'started',
        groups: groupsToLog(workout, nameOf),
      },
      ['progress'],
    );
  }, [isReady, workout, mayStart, known, assignmentId, workoutId, date, nameOf, saveSession]);

  const source = assignment ? block : assignments;
  if (isReady) return { ...source, data: known };
  if (!isPlanActive) return { ...source, data: 'inactive' };
  return { ...source, data: source.data && !workout ? 'gone' : undefined };
}
