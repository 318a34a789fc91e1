import { router } from 'expo-router';
import type { DatedWorkout } from '@domain/program/courses';
import type { SessionLog } from '@domain/training/schema';

type WorkoutIds = Pick<SessionLog, 'assignmentId' | 'workoutId'>;

export function idsOf({ assignmentId, workout }: DatedWorkout): WorkoutIds {
  return { assignmentId, workoutId: workout.id };
}

export function openWorkout(dated: DatedWorkout): void {
  router.navigate({ pathname: '/workout', params: idsOf(dated) });
}

/** Starts or resumes it. With `date`, it is logged on that earlier day. */
export function train({ assignmentId, workoutId }: WorkoutIds, date?: string): void {
  router.navigate({ pathname: '/train', params: { assignmentId, workoutId, ...(date && { date }) } });
}
