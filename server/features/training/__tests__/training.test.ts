import { randomUUID } from 'node:crypto';
import fc from 'fast-check';
import { addDays, localDate } from '@domain/dates';
import { shownAssignments } from '@domain/program/courses';
import { lastTime } from '@domain/training/recall';
import { bestsOf, epley } from '@domain/training/records';
import { putBlock } from '@testing/blocks';
import { coachWithAthlete, signUp } from '@testing/client';
import { aSession, aSet } from '@testing/records';
import { serverForTests } from '@testing/server';
import { assignWorkout } from '@testing/training';
import { logHistory } from '../../../../bench/lib/history';

const server = serverForTests();
const dailySessions = (count: number, fields: object = {}) =>
  Array.from({ length: count }, (_, day) => aSession({ date: addDays('2026-01-01', day), ...fields }));

test('the snapshot gives the same bests and last time as the whole history', async () => {
  const lifts = fc.record({
    day: fc.nat(19),
    exerciseId: fc.constantFrom('dip', 'snatch', 'deadlift'),
    loadKg: fc.nat(200),
    reps: fc.nat(13),
    deleted: fc.boolean(),
  });
  await fc.assert(
    fc.asyncProperty(fc.array(lifts, { minLength: 5, maxLength: 40 }), async (logged) => {
      const athlete = await signUp(server.url, 'athlete');
      const sessions = dailySessions(20);
      const sets = logged.map(({ day, ...fields }, setIndex) => ({
        ...aSet(sessions[day]!, { setIndex }),
        ...fields,
      }));
      await athlete.post('/logs', { sessions, sets: sets.slice(4) });
      await athlete.post('/logs', { sets: sets.slice(0, 4) });
      const snapshot = await athlete.get('/training');
      const whole = { sessions, sets: sets.filter(({ deleted }) => !deleted), earlier: [], abridged: [] };
      const recall = (training: any, id: string) => {
        const own = (list: any[]) => list.filter(({ exerciseId }) => exerciseId === id);
        const bests = bestsOf([
          ...own(training.sets),
          ...own(training.earlier).flatMap(({ bestLifts }) => bestLifts),
        ]);
        return [
          bests?.heaviest.loadKg,
          bests && epley(bests.strongest),
          lastTime(training, id, '').map((set) => set.id),
        ];
      };
      for (const id of ['dip', 'snatch', 'deadlift']) expect(recall(snapshot, id)).toEqual(recall(whole, id));
    }),
    { seed: 5, numRuns: 15 },
  );
});

test('the snapshot stops growing with the history', async () => {
  const sizes = [];
  for (const count of [400, 4000]) {
    const athlete = await signUp(server.url, 'athlete');
    await logHistory(athlete, count);
    sizes.push(JSON.stringify(await athlete.get('/training')).length);
  }
  expect(sizes[1]! / sizes[0]!).toBeCloseTo(1, 1);
});

test('the snapshot marks every session of an assignment, and keeps an old unfinished one whole', async () => {
  const { coach, athlete } = await coachWithAthlete(server.url);
  const { assignment } = await assignWorkout(coach, athlete, []);
  const sessions = dailySessions(30, { assignmentId: assignment.id, groups: [] });
  sessions[0]!.status = 'started';
  await athlete.post('/logs', { sessions, sets: sessions.map((session) => aSet(session)) });
  const snapshot = await athlete.get('/training');
  expect(snapshot.sessions).toHaveLength(30);
  expect(snapshot.abridged).toContain(sessions[1]!.id);
  expect(snapshot.sets.map(({ sessionId }: any) => sessionId)).toContain(sessions[0]!.id);
});

test('of many blocks that began on one day, the snapshot marks those that the app shows', async () => {
  const { coach, athlete } = await coachWithAthlete(server.url);
  const assigned = { blockId: (await putBlock(coach)).id, athleteId: athlete.id, startDate: '2020-01-06' };
  const ids = Array.from({ length: 5 }, () => randomUUID()).sort();
  for (const id of ids.reverse()) await coach.put(`/assignments/${id}`, assigned);
  await athlete.post('/logs', {
    sessions: [
      ...ids.map((assignmentId) => aSession({ assignmentId, date: '2020-01-06' })),
      ...dailySessions(8),
    ],
  });
  const shown = shownAssignments((await athlete.get('/assignments')).items, localDate());
  const marked = (await athlete.get('/training')).sessions.map(({ assignmentId }: any) => assignmentId);
  expect(shown.map(({ id }) => marked.includes(id))).toEqual([true, true, true]);
});

test('history is paged without gap or repeat, for the athlete and their coach alone', async () => {
  const { coach, athlete } = await coachWithAthlete(server.url);
  const trained = [...dailySessions(25), ...dailySessions(25), ...dailySessions(25)];
  const [first] = trained;
  await athlete.post('/logs', {
    sessions: [...trained, aSession({ status: 'skipped' }), aSession({ deleted: true })],
    sets: [aSet(first!), aSet(first!, { loadKg: undefined }), aSet(first!, { deleted: true })],
  });
  const pages = [await coach.get(`/sessions?athleteId=${athlete.id}`)];
  while (pages.at(-1).cursor) pages.push(await athlete.get(`/sessions?cursor=${pages.at(-1).cursor}`));
  const items = pages.flatMap((page) => page.items);
  expect(pages).toHaveLength(3);
  expect(items.map(({ id }) => id).sort()).toEqual(trained.map(({ id }) => id).sort());
  expect(pages[2].totals[first!.id]).toEqual({ sets: 2, volumeKg: 500 });

  const path = `/sessions/${first!.id}?athleteId=${athlete.id}`;
  expect((await coach.get(path)).sets).toHaveLength(2);
  expect((await (await signUp(server.url, 'coach')).call('GET', path)).status).toBe(404);
  expect((await athlete.call('GET', '/sessions?cursor=yesterday')).status).toBe(400);
});
