import { useLingui } from '@lingui/react/macro';
import type { QueryKey } from '@tanstack/react-query';
import { stampAfter } from '@domain/dates';
import { NO_TRAINING, setsOfSession } from '@domain/training/recall';
import type { SessionLog, SessionWrite, SetLog, Training, WholeSession } from '@domain/training/schema';
import { type SessionPart, stampSession } from '@domain/training/session-parts';
import { useResource } from '@/lib/cache/useResource';
import { useOutbox } from '@/lib/outbox/hooks';
import type { Loadable } from '@/shared/ui/Loaded';

const TRAINING_KEY = ['logs', 'training'];
const sessionKey = (id: string): QueryKey => ['logs', 'session', id];
export const historyKey = (athleteId = 'own'): QueryKey => ['logs', 'history', athleteId];

/** The signed-in athlete's offline snapshot, with what is waiting to be sent laid over it. */
export function useTraining(enabled = true): Loadable<Training> {
  return useResource({
    queryKey: TRAINING_KEY,
    url: '/training',
    keep: 'always',
    empty: NO_TRAINING,
    enabled,
  });
}

export interface SessionWithSets {
  session: SessionLog;
  sets: SetLog[];
}

/** `null` once it is deleted. An athlete's own recent sessions open offline, from the snapshot. */
export function useWholeSession(id: string, athleteId?: string): Loadable<SessionWithSets | null> {
  const { data: training } = useTraining(athleteId === undefined);
  const fetched = useResource<Partial<WholeSession>>({
    queryKey: sessionKey(id),
    url: `/sessions/${id}`,
    params: { athleteId },
  });
  // Only the server's answer names the athlete; without it, the data is no more than this device's writes.
  const isFetched = fetched.data?.athleteId !== undefined;
  const { sessions = [], sets = [] } = (isFetched ? fetched.data : training) ?? {};
  const session = sessions.find((known) => known.id === id);
  if (session && (isFetched || !training?.abridged.includes(id))) {
    return { ...fetched, data: { session, sets: setsOfSession({ sets }, id) } };
  }
  return { ...fetched, data: isFetched ? null : undefined };
}

/** A changed record keeps the `updatedAt` of the version that it changes; a new one has none. */
type Unstamped<Log> = Omit<Log, 'updatedAt'> & { updatedAt?: string };

export interface LogWriter {
  /** The server takes only the parts named, so that another device's changes to the others stay. */
  saveSession(session: Unstamped<SessionLog>, changed: SessionPart[]): Promise<boolean>;
  /** Final, and takes the session's sets with it. */
  deleteSession(session: SessionLog): Promise<boolean>;
  saveSet(set: Unstamped<SetLog>): Promise<boolean>;
  deleteSet(set: SetLog): Promise<boolean>;
}

export function useLogWriter(): LogWriter {
  const { t } = useLingui();
  const outbox = useOutbox();

  const saveSession: LogWriter['saveSession'] = (session, changed) => {
    const waiting = outbox.state.getState().entries.findLast(({ id }) => id === session.id);
    return outbox.write({
      id: session.id,
      label: session.title || t`Workout`,
      method: 'POST',
      url: '/logs',
      batch: 'sessions',
      record: stampSession(session, changed, waiting?.record as SessionWrite | undefined),
      shownIn: [
        { queryKey: TRAINING_KEY, list: 'sessions' },
        { queryKey: sessionKey(session.id), list: 'sessions' },
        { queryKey: historyKey(), list: 'items' },
      ],
    });
  };

  const saveSet: LogWriter['saveSet'] = (set) => {
    const name = set.exerciseName;
    const number = set.setIndex + 1;
    return outbox.write({
      id: set.id,
      label: t`${name}, set ${number}`,
      method: 'POST',
      url: '/logs',
      batch: 'sets',
      after: [set.sessionId],
      record: { ...set, updatedAt: stampAfter(set.updatedAt) },
      shownIn: [TRAINING_KEY, sessionKey(set.sessionId)].map((queryKey) => ({ queryKey, list: 'sets' })),
    });
  };

  return {
    saveSession,
    saveSet,
    deleteSession: (session) => saveSession({ ...session, deleted: true }, []),
    deleteSet: (set) => saveSet({ ...set, deleted: true }),
  };
}
