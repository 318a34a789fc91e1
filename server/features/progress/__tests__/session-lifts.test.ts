import { randomUUID } from 'node:crypto';
import fc from 'fast-check';
import { sql } from 'kysely';
import { byDate } from '@domain/program/schedule';
import { groupedBy } from '@domain/progress/grouped';
import { recordsOf } from '@domain/progress/lifts';
import { wodsOf } from '@domain/progress/wods';
import { countsForRecord, epley } from '@domain/training/records';
import { signUp } from '@testing/client';
import { aSession, aSet } from '@testing/records';
import { serverForTests } from '@testing/server';
import { dumpTables } from '@testing/tables';
import * as liftsMigration from '../../../db/migrations/130-session-lifts';
import * as scoresMigration from '../../../db/migrations/180-session-scores';

const server = serverForTests();
const EXERCISES = ['back-squat', 'snatch'];
const rarely = fc.nat(7).map((draw) => draw === 0);

// Few ids and few values, so that edits, moves between sessions and ties are common. 100×6 and 90×10 tie.
const batch = fc.record({
  sessions: fc.array(
    fc.record({ at: fc.nat(2), day: fc.nat(2), rounds: fc.nat(2), isSkipped: rarely, deleted: rarely }),
    { maxLength: 2 },
  ),
  sets: fc.array(
    fc.record({
      at: fc.nat(15),
      session: fc.nat(2),
      exerciseId: fc.constantFrom(...EXERCISES),
      loadKg: fc.constantFrom(90, 100, 102.058, 0, undefined),
      reps: fc.constantFrom(1, 6, 10, 12, undefined),
      hour: fc.nat(9),
      deleted: rarely,
    }),
    { maxLength: 5 },
  ),
});

const estimates = (records: any[]) =>
  Object.fromEntries(
    records.map(({ exerciseId, exerciseName, heaviest, strongest: { loadKg, reps, date } }) => [
      exerciseId,
      { exerciseName, heaviest, estimate: loadKg * (1 + reps / 30), date },
    ]),
  );

test('after any edits, records, trends and scores are those of the logs; logs from before the summaries give the same ones', async () => {
  const athlete = await signUp(server.url, 'athlete');
  const summary = async () => {
    const { sessionLifts, sessionScores } = await dumpTables(server.db);
    return { sessionLifts, sessionScores };
  };

  await fc.assert(
    fc.asyncProperty(fc.array(batch, { minLength: 3, maxLength: 8 }), async (batches) => {
      for (const table of ['notedRecords', 'sessionLifts', 'sessionScores', 'sets', 'sessions'] as const)
        await server.db.deleteFrom(table).execute();
      const sessions = [0, 1, 2].map((day) => aSession({ date: `2026-03-0${day + 1}` }));
      const setIds = Array.from({ length: 16 }, () => randomUUID());
      await athlete.post('/logs', { sessions });
      for (const changes of batches) {
        await athlete.post('/logs', {
          sessions: changes.sessions.map(({ at, day, rounds, isSkipped, deleted }) => ({
            ...sessions[at],
            status: isSkipped ? 'skipped' : 'finished',
            scores: rounds ? [{ groupId: 'a', kind: 'rounds', rounds }] : [],
            date: `2026-03-0${day + 1}`,
            deleted,
          })),
          sets: changes.sets.map(({ at, session, hour, ...fields }) =>
            aSet(sessions[session]!, {
              ...fields,
              id: setIds[at],
              exerciseName: fields.exerciseId.toUpperCase(),
              completedAt: `2026-03-01T0${hour}:00:00Z`,
              updatedAt: '2026-03-04T00:00:00Z',
            }),
          ),
        });
      }

      const logs = await athlete.get('/logs');
      const lifts = logs.sets
        .filter((set: any) => !set.deleted)
        .map((set: any) => ({
          ...set,
          date: logs.sessions.find(({ id }: any) => id === set.sessionId).date,
        }));
      expect(estimates((await athlete.get('/progress')).lifts)).toEqual(estimates(recordsOf(lifts)));
      const trained = logs.sessions
        .filter(({ deleted, status }: any) => !deleted && status === 'finished')
        .sort((a: any, b: any) => (a.id < b.id ? 1 : -1));
      expect((await athlete.get('/progress')).wods).toEqual(wodsOf(trained));
      for (const id of EXERCISES) {
        const counted: any[] = lifts.filter((lift: any) => lift.exerciseId === id && countsForRecord(lift));
        expect((await athlete.get(`/progress/lifts/${id}`)).items).toEqual(
          groupedBy(counted.sort(byDate), ({ date }) => date).map((day) => ({
            date: day[0].date,
            heaviestKg: Math.max(...day.map(({ loadKg }) => loadKg)),
            estimateKg: Math.max(...day.map(epley)),
          })),
        );
      }

      const kept = await summary();
      for (const undo of [
        'drop table "sessionLifts"',
        'drop table "sessionScores"',
        'create index sets_best on sets (reps)',
        'create index sets_exercise on sets ("exerciseId")',
      ]) {
        await sql.raw(undo).execute(server.db);
      }
      for (const { up } of [liftsMigration, scoresMigration]) await up(server.db as never);
      expect(await summary()).toEqual(kept);
      expect(await athlete.get('/logs')).toEqual(logs);
    }),
    { seed: 10, numRuns: 30 },
  );
});

test('a record shows during its workout, whatever was noted before, and goes with its set', async () => {
  const athlete = await signUp(server.url, 'athlete');
  const heaviestAfter = async (logs: object) => {
    await athlete.post('/logs', logs);
    return (await athlete.get('/progress')).lifts[0].heaviest;
  };
  const [first, second] = ['2026-03-02', '2026-03-09'].map((date) => aSession({ date, status: 'started' }));
  const slip = aSet(second!, { loadKg: 1100 });
  const many = Array.from({ length: 300 }, (_, index) => aSet(second!, { loadKg: 1 + index }));
  for (const [logs, loadKg, date] of [
    [{ sessions: [first], sets: [aSet(first!)] }, 100, '2026-03-02'],
    [{ sessions: [{ ...first, status: 'finished' }] }, 100, '2026-03-02'],
    [{ sessions: [second], sets: [slip] }, 1100, '2026-03-09'],
    [{ sessions: [{ ...second, date: '2026-03-08' }] }, 1100, '2026-03-08'],
    [{ sets: [{ ...slip, loadKg: 110 }] }, 110, '2026-03-08'],
    [{ sets: many }, 300, '2026-03-08'],
    [{ sessions: [{ ...second, deleted: true }] }, 100, '2026-03-02'],
  ] as const) {
    expect(await heaviestAfter(logs)).toEqual({ loadKg, reps: 5, date });
  }
});
