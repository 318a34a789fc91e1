import { setImmediate } from 'node:timers/promises';
import fc from 'fast-check';
import { stampAfter } from '@domain/dates';
import { progressOf, type SessionPart, stampSession } from '@domain/training/session-parts';
import { apiClient, signUp } from '@testing/client';
import { aSession, aSet } from '@testing/records';
import { serverForTests } from '@testing/server';
import type { Write } from '../types';
import { Device, type Fate, type Sabotage } from './device';

const HISTORIES = Number(process.env.HISTORIES ?? 60);
const LOGS = ['logs'];
const HOUR = 3600_000;
const server = serverForTests();

const step = fc.record({
  device: fc.constantFrom(0, 1),
  action: fc.constantFrom(
    ...[
      'tick',
      'tick',
      'tick',
      'edit',
      'edit',
      'edit',
      'delete',
      'session',
      'session',
      'session',
      'refresh',
      'refresh',
      'fault',
      'fault',
      'kill',
      'restart',
      'toggle',
      'clock',
      'arrive',
    ],
  ),
  pick: fc.nat(11),
  fates: fc.array(fc.constantFrom<Fate>('lost request', 'lost reply', 'late request', 500, 401), {
    minLength: 1,
    maxLength: 7,
  }),
  /** Whether the network gets time to finish before the next step. */
  settles: fc.boolean(),
});
const histories = fc.array(step, { minLength: 10, maxLength: 40 });

function logWrite(list: 'sessions' | 'sets', record: any): Write {
  const after = list === 'sets' ? [record.sessionId] : undefined;
  return {
    id: record.id,
    label: list,
    method: 'POST',
    url: '/logs',
    batch: list,
    record,
    after,
    shownIn: [{ queryKey: LOGS, list }],
  };
}

const summary = (sets: any[] = []) => sets.map(({ id, reps }) => `${id} ${reps}`).sort();

const PARTS: SessionPart[] = ['progress', 'notes', 'score:a', 'score:b'];

/** The serial number that the notes or a score hold. */
function serialIn(session: any, part: SessionPart): number | undefined {
  if (part === 'notes') return session.notes && Number(session.notes);
  return session.scores?.find(({ groupId }: any) => `score:${groupId}` === part)?.rounds;
}

/** As the app's screens change a session: only one that is not under way is moved or skipped. */
function changeOf(session: any, part: SessionPart, serial: number): object {
  if (part === 'notes') return { notes: String(serial) };
  if (part === 'progress')
    return {
      status:
        progressOf(session) < 0 ? ['planned', 'skipped', 'started', 'finished'][serial % 4] : 'finished',
    };
  const score = { groupId: part.slice('score:'.length), kind: 'rounds', rounds: serial };
  return {
    scores: [...(session.scores ?? []).filter(({ groupId }: any) => groupId !== score.groupId), score],
  };
}

async function play(
  history: (typeof step extends fc.Arbitrary<infer Step> ? Step : never)[],
  sabotage?: Sabotage,
) {
  const { call } = apiClient(server.url, (await signUp(server.url, 'athlete')).token);
  const devices = await Promise.all([0, 1].map(() => new Device(call, sabotage).launch()));
  const skew = [0, 0];
  // `reps` is a serial number, so that every version of a set can be told from the others.
  let serial = 0;
  const ticked = new Map<string, Device>();
  const begun = new Set<string>();
  const deleted = new Map<string, Device>();
  const maybeDeleted = new Set<string>();
  const overwritten = new Set<number>();

  const sessionChanges: { session: any; part: SessionPart }[] = [];

  const live = (body: any) => ({
    sessions: body.sessions,
    sets: body.sets.filter((set: any) => !set.deleted),
  });
  const refresh = ({ app }: Device) =>
    app.cache.queryClient.prefetchQuery({
      queryKey: LOGS,
      staleTime: 0,
      retry: false,
      queryFn: () => app.request('GET', '/logs').then(live),
    });
  const store = ({ app }: Device, ...writes: Write[]) =>
    Promise.race([app.outbox.write(...writes), app.killed]);

  function checkScreen(device: Device) {
    const shown = new Set(device.shown(LOGS)?.sets?.map(({ id }: any) => id));
    const missing = [...ticked].filter(
      ([id, by]) => by === device && !maybeDeleted.has(id) && !shown.has(id),
    );
    const returned = [...deleted].filter(([id, by]) => by === device && shown.has(id));
    expect({ missing: missing.length, returned: returned.length }).toEqual({ missing: 0, returned: 0 });
  }

  try {
    for (const { device: index, action, pick, fates, settles } of history) {
      const device = devices[index];
      if (!device.app.life.isAlive) await device.launch();
      const { sessions = [], sets = [] } = device.shown(LOGS) ?? {};
      const chosen = sets[pick % sets.length];
      const stamp = (previous?: string) => stampAfter(previous, Date.now() + skew[index]);
      const stamped = (session: any, part: SessionPart) => {
        const waiting = device.app.outbox.state.getState().entries.findLast(({ id }) => id === session.id);
        return stampSession(session, [part], waiting?.record as any, Date.now() + skew[index]);
      };

      if (action === 'tick') {
        const session =
          sessions[0] ?? stamped(aSession({ status: 'planned', updatedAt: undefined }), 'progress');
        const set = aSet(session, { reps: ++serial, updatedAt: stamp() });
        const writes = [...(sessions[0] ? [] : [logWrite('sessions', session)]), logWrite('sets', set)];
        begun.add(set.id);
        if (await store(device, ...writes)) ticked.set(set.id, device);
      } else if (action === 'edit' && chosen) {
        const edited = { ...chosen, reps: ++serial, updatedAt: stamp(chosen.updatedAt) };
        if (await store(device, logWrite('sets', edited))) overwritten.add(chosen.reps);
      } else if (action === 'delete' && chosen) {
        maybeDeleted.add(chosen.id);
        const gone = { ...chosen, deleted: true, updatedAt: stamp(chosen.updatedAt) };
        if (await store(device, logWrite('sets', gone))) deleted.set(chosen.id, device);
      } else if (action === 'session' && sessions[0]) {
        const [before, part] = [sessions[0], PARTS[pick % PARTS.length]];
        const session = stamped({ ...before, ...changeOf(before, part, ++serial) }, part);
        if (await store(device, logWrite('sessions', session))) {
          sessionChanges.push({ session, part });
          overwritten.add(serialIn(before, part) ?? 0);
        }
      } else if (action === 'refresh') {
        const refreshing = refresh(device);
        if (settles) await Promise.race([refreshing, device.app.killed]);
      } else if (action === 'fault') device.fates.push(...fates);
      else if (action === 'kill') device.writesUntilKill = pick;
      else if (action === 'restart') await device.launch();
      else if (action === 'clock') skew[index] = [-240, -1, 0, 0.00001, 1, 240][pick % 6] * HOUR;
      else if (action === 'arrive') await device.late.pop()?.();
      else if (action === 'toggle') device.online = !device.online;

      await (settles ? Promise.race([device.app.outbox.resume(), device.app.killed]) : setImmediate());
      if (!device.app.life.isAlive) await device.launch();
      checkScreen(device);
    }

    for (const device of devices) {
      Object.assign(device, { online: true, fates: [] });
      await (await device.launch()).app.outbox.resume();
    }
    for (const arrive of devices.flatMap(({ late }) => late)) await arrive();

    const { sessions, sets } = live((await call('GET', '/logs')).body);
    const ids = sets.map(({ id }: any) => id);
    expect({
      lost: [...ticked.keys()].filter((id) => !maybeDeleted.has(id) && !ids.includes(id)),
      doubled: ids.filter((id: string, at: number) => !begun.has(id) || ids.indexOf(id) !== at),
      returned: ids.filter((id: string) => deleted.has(id)),
      staleEdits: sets.filter(({ reps }: any) => overwritten.has(reps)),
      erasedParts: sessionChanges.filter(({ session, part }) => {
        const stored = sessions.find(({ id }: any) => id === session.id);
        if (part === 'progress') return progressOf(stored) < progressOf(session);
        const held = serialIn(stored, part);
        return held === undefined || overwritten.has(held);
      }),
    }).toEqual({ lost: [], doubled: [], returned: [], staleEdits: [], erasedParts: [] });
    for (const device of devices) {
      await refresh(device);
      expect(device.app.outbox.state.getState().entries).toEqual([]);
      expect(summary(device.shown(LOGS).sets)).toEqual(summary(sets));
      expect(device.shown(LOGS).sessions ?? []).toEqual(sessions);
    }
  } finally {
    devices.forEach(({ app }) => app.kill());
  }
}

const simulate = (sabotage?: Sabotage) =>
  fc.check(
    fc.asyncProperty(histories, (history) => play(history, sabotage)),
    { seed: 2027, numRuns: sabotage ? 300 : HISTORIES, endOnFailure: true },
  );

test(`in ${HISTORIES} random histories on two devices, no set is lost, doubled or brought back, and no part of a session erased`, async () => {
  expect(fc.defaultReportMessage(await simulate())).toBeUndefined();
}, 3_600_000);

test.each<[string, Sabotage]>([
  [
    'lets an entry go before the cache shows it',
    (edges) => ({ ...edges, keepAccepted: async () => undefined }),
  ],
  [
    'takes a lost request for an accepted one',
    (edges) => ({
      ...edges,
      request: (...call) => edges.request<any>(...call).catch(() => ({ rejected: [] })),
    }),
  ],
  [
    'says that a write is stored before it is',
    (edges) => ({
      ...edges,
      queue: { ...edges.queue, change: async (...change) => Boolean(edges.queue.change(...change)) },
    }),
  ],
  [
    'sends a session whole',
    (edges) => ({
      ...edges,
      request: (method, url, options: any) => {
        const sessions = options.data.sessions?.map((session: any) => ({ ...session, changedAt: undefined }));
        return edges.request(method, url, { data: { ...options.data, sessions } });
      },
    }),
  ],
])('the simulation catches an outbox that %s', async (_fault, sabotage) => {
  expect((await simulate(sabotage)).errorInstance).toHaveProperty('matcherResult');
});
