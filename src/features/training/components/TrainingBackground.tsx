import type { ReactElement } from 'react';
import { useTraining } from '@/features/logs';
import { useRun } from '@/stores/workout';
import { TimerSignals } from './TimerSignals';

/** Keeps the offline snapshot fresh, and the timers sounding, whichever screen is open. */
export function TrainingBackground(): ReactElement | null {
  const { data } = useTraining();
  const sessionId = useRun((run) => run.sessionId);
  const isUnderWay = data?.sessions.some(({ id, status }) => id === sessionId && status === 'started');
  return isUnderWay ? <TimerSignals /> : null;
}
