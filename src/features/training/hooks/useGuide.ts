import { useEffect, useState } from 'react';
import { daysLate } from '@domain/training/late';
import { nextOpenSlot, restBetween, type Slot, type Stop, stopsOf } from '@domain/training/order';
import type { SessionLog, SetLog } from '@domain/training/schema';
import { useRun, useRunStore } from '@/stores/workout';

// Time to see the tick before the page turns, and for the second half of a double tap to pass.
export const SETTLE_MS = 450;

export interface Guide {
  stops: Stop[];
  /** The page that is shown. An empty workout has none. */
  stop?: Stop;
  isSettling: boolean;
  goTo(stopId: string): void;
  /** Starts the rest and moves on. */
  complete(slot: Slot): void;
  skip(slots: Slot[]): void;
  unskip(slot: Slot): void;
}

/** Leads the athlete through a session. */
export function useGuide(session: SessionLog, sets: SetLog[]): Guide {
  const { groups = [], scores = [] } = session;
  const { change } = useRunStore();
  const setCounts = useRun((run) => run.setCounts);
  const skippedKeys = useRun((run) => run.skippedKeys);
  const stopId = useRun((run) => run.stopId);
  const [justDone, setJustDone] = useState<Slot>();
  useEffect(() => {
    const timer = justDone && setTimeout(() => setJustDone(undefined), SETTLE_MS);
    return () => clearTimeout(timer);
  }, [justDone]);

  const stops = stopsOf(groups, { sets, scores, setCounts, skippedKeys });
  const shownId = justDone?.stopId ?? stopId ?? nextOpenSlot(stops)?.stopId;

  return {
    stops,
    stop: stops.find(({ id }) => id === shownId) ?? stops.at(-1),
    isSettling: justDone !== undefined,
    goTo(id) {
      setJustDone(undefined);
      change(() => ({ stopId: id }));
    },
    complete(slot) {
      const next = nextOpenSlot(stops, slot);
      const durationSec = daysLate(session, Date.now()) > 0 ? 0 : restBetween(stops, slot, next);
      setJustDone(slot);
      change(({ typed }) => ({
        stopId: (next ?? slot).stopId,
        rest: durationSec > 0 ? { startedAt: Date.now(), durationSec } : undefined,
        typed: { ...typed, [slot.key]: undefined },
      }));
    },
    skip(slots) {
      const keys = [...skippedKeys, ...slots.map(({ key }) => key)];
      const next = nextOpenSlot(stopsOf(groups, { sets, scores, setCounts, skippedKeys: keys }), slots[0]);
      change(() => ({ skippedKeys: keys, stopId: next?.stopId ?? shownId }));
    },
    unskip: (slot) => change(() => ({ skippedKeys: skippedKeys.filter((key) => key !== slot.key) })),
  };
}
