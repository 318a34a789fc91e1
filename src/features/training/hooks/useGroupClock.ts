import type { LoggedGroup, Score } from '@domain/training/schema';
import { clockOf, pauseTimer, readTimer, resumeTimer, type Timer } from '@domain/training/timers';
import { playSound } from '@/lib/sound';
import { tapHaptic } from '@/shared/ui/haptics';
import { type Run, useRun, useRunStore } from '@/stores/workout';
import { useIsTimerOver } from './useTimerReading';

interface GroupClock {
  timer?: Timer;
  state: 'ready' | 'running' | 'paused' | 'over';
  rounds: number;
  start(): void;
  pause(): void;
  resume(): void;
  reset(): void;
  countRound(change: 1 | -1): void;
  /** Pauses the clock, and gives the score that it suggests. */
  stop(): Partial<Score>;
}

/** One clock runs at a time: one that was left on another page would beep through this one. */
function allPaused(clocks: Run['clocks']): Run['clocks'] {
  return Object.fromEntries(
    Object.entries(clocks).map(([id, timer]) => [id, timer && pauseTimer(timer, Date.now())]),
  );
}

export function useGroupClock(group: LoggedGroup): GroupClock {
  const { change } = useRunStore();
  const timer = useRun((run) => run.clocks[group.id]);
  const rounds = useRun((run) => run.rounds[group.id]) ?? 0;
  const isOver = useIsTimerOver(timer);
  const setTimer = (next: Timer | undefined): void =>
    change(({ clocks }) => ({
      clocks: { ...(next && next.pausedAt === undefined ? allPaused(clocks) : clocks), [group.id]: next },
      rest: undefined,
      stopId: group.id,
    }));
  const setRounds = (count: number): void =>
    change((run) => ({ rounds: { ...run.rounds, [group.id]: count } }));
  const pause = (): void => timer && setTimer(pauseTimer(timer, Date.now()));

  return {
    timer,
    state: !timer ? 'ready' : isOver ? 'over' : timer.pausedAt === undefined ? 'running' : 'paused',
    rounds,
    start() {
      setTimer({ ...clockOf(group), startedAt: Date.now() });
      void playSound('round');
    },
    pause,
    resume: () => timer && setTimer(resumeTimer(timer, Date.now())),
    reset() {
      setTimer(undefined);
      setRounds(0);
    },
    countRound(step) {
      tapHaptic();
      setRounds(Math.max(0, rounds + step));
    },
    stop() {
      if (!timer) return { rounds: rounds || undefined };
      pause();
      const { elapsedSec, round, isOver: capped } = readTimer(timer, Date.now());
      if (group.kind === 'emom') return { rounds: capped ? round : round - 1 };
      return group.kind === 'wod' ? { durationSec: elapsedSec, rounds, capped } : { rounds };
    },
  };
}
