import { sessionUnderWay } from '@domain/training/recall';
import type { SessionLog } from '@domain/training/schema';
import { useTraining } from '@/features/logs';

/** Opening /train with its ids resumes it. */
export function useWorkoutUnderWay(): SessionLog | undefined {
  return sessionUnderWay(useTraining().data?.sessions ?? []);
}
