import { signUp } from '@testing/client';
import { aSession, aSet } from '@testing/records';
import { serverForTests } from '@testing/server';

const server = serverForTests();

async function athleteWithSet() {
  const athlete = await signUp(server.url, 'athlete');
  const session = aSession();
  const set = aSet(session);
  await athlete.post('/logs', { sessions: [session], sets: [set] });
  const send = (fields: object) => athlete.post('/logs', { sets: [{ ...set, ...fields }] });
  const stored = async () => (await athlete.get('/logs')).sets;
  return { athlete, session, set, send, stored };
}

test('the later stamp wins, and a tie goes to the later arrival', async () => {
  const { send, stored } = await athleteWithSet();
  await send({ reps: 6, updatedAt: '2026-03-02T20:00:00+01:00' });
  await send({ reps: 7, updatedAt: '2026-03-02T19:00:00Z' });
  await send({ reps: 8, updatedAt: '2026-03-02T18:59:59Z' });
  expect(await stored()).toMatchObject([{ reps: 7 }]);
});

test('a stamp from the future is capped, and its repeat does not undo a later edit', async () => {
  const { send, stored } = await athleteWithSet();
  const fromTheFuture = { reps: 6, updatedAt: '2999-01-01T00:00:00Z' };
  await send(fromTheFuture);
  expect(Date.parse((await stored())[0].updatedAt)).toBeLessThanOrEqual(Date.now());
  await send({ reps: 7, updatedAt: new Date().toISOString() });
  await send(fromTheFuture);
  expect(await stored()).toMatchObject([{ reps: 7 }]);
});

test('a deletion is final, and takes a session’s sets with it, late ones too', async () => {
  const { athlete, session, send, stored } = await athleteWithSet();
  await athlete.post('/logs', { sessions: [{ ...session, deleted: true }] });
  await athlete.post('/logs', { sets: [aSet(session)] });
  await send({ updatedAt: new Date().toISOString() });
  expect(await stored()).toMatchObject([{ deleted: true }, { deleted: true }]);
});

test('each record is judged alone', async () => {
  const { athlete, session, stored } = await athleteWithSet();
  const foreign = await athleteWithSet();
  const [bad, stray] = [aSet(session, { rpe: 8.3 }), aSet(foreign.session)];
  const { rejected } = await athlete.post('/logs', {
    sets: [bad, null, stray, aSet(session, { exerciseName: 'a\0b' })],
  });
  expect(rejected).toMatchObject([
    { id: bad.id, code: 'invalid' },
    { code: 'invalid' },
    { id: stray.id, code: 'not_found' },
  ]);
  expect([(await stored()).length, (await foreign.stored()).length]).toEqual([2, 1]);
});

test('a cursor gives what changed since, in pages; a batch over 500 is refused', async () => {
  const { athlete, session, set, send } = await athleteWithSet();
  const batch = (length: number) => ({ sets: Array.from({ length }, () => aSet(session)) });
  expect((await athlete.call('POST', '/logs', batch(501))).status).toBe(413);
  for (const length of [500, 500, 200]) await athlete.post('/logs', batch(length));

  const first = await athlete.get('/logs');
  const second = await athlete.get(`/logs?cursor=${first.cursor}`);
  expect([first.more, second.more, first.sets.length + second.sets.length]).toEqual([true, false, 1201]);
  await send({ deleted: true });
  expect((await athlete.get(`/logs?cursor=${second.cursor}`)).sets).toMatchObject([
    { id: set.id, deleted: true },
  ]);
});

describe('a session on two devices', () => {
  const at = (hour: number) => `2026-03-02T${hour}:00:00.000Z`;
  const score = (groupId: string, rounds: number) => ({ groupId, kind: 'rounds', rounds });

  /** It starts as a record written whole, as all were before they had parts. */
  async function plannedSession() {
    const athlete = await signUp(server.url, 'athlete');
    const session = aSession({ status: 'planned', notes: 'Old', scores: [score('a', 1)], updatedAt: at(10) });
    const send = async (fields: object, updatedAt: string, parts?: string[]) => {
      const changedAt = parts && Object.fromEntries(parts.map((part) => [part, updatedAt]));
      return athlete.post('/logs', { sessions: [{ ...session, ...fields, updatedAt, changedAt }] });
    };
    await send({}, at(10));
    return { session, send, stored: async () => (await athlete.get('/logs')).sessions[0] };
  }

  test.each([
    ['phone', 'tablet'],
    ['tablet', 'phone'],
  ])('a later move and score erase no finish, notes or score: %s, then %s', async (...order) => {
    const { session, send, stored } = await plannedSession();
    const finish = { status: 'finished', notes: 'Heavy', scores: [score('a', 5)] };
    const move = { date: '2026-03-05', scores: [score('a', 1), score('b', 7)] };
    for (const device of order) {
      if (device === 'phone') await send(finish, at(11), ['progress', 'notes', 'score:a']);
      else await send(move, at(12), ['progress', 'score:b']);
    }
    const { scores, ...rest } = await stored();
    expect(rest).toEqual({ ...session, ...finish, scores: undefined, updatedAt: at(12) });
    expect(scores.map(({ rounds }: any) => rounds).sort()).toEqual([5, 7]);
  });

  test('of one part the later change wins, a removal too; a whole record and a deletion act as ever', async () => {
    const { send, stored } = await plannedSession();
    await send({ notes: 'Before the stored record' }, '2026-03-01T00:00:00Z', ['notes']);
    await send({ scores: [] }, at(13), ['score:a']);
    await send({ scores: [score('a', 9)] }, at(12), ['score:a']);
    expect(await stored()).toMatchObject({ notes: 'Old', scores: [] });
    await send({ notes: 'Whole' }, at(14));
    expect(await stored()).toMatchObject({ notes: 'Whole', scores: [score('a', 1)] });
    expect((await send({}, at(15), ['title'])).rejected).toMatchObject([{ code: 'invalid' }]);
    await send({ deleted: true }, at(11), []);
    await send({ notes: 'Late' }, at(16), ['notes']);
    expect(await stored()).toMatchObject({ deleted: true });
  });

  test('a part stamped by a fast clock does not undo a later edit when it is sent again', async () => {
    const { send, stored } = await plannedSession();
    await send({ notes: 'Fast' }, '2999-01-01T00:00:00Z', ['notes']);
    await send({ notes: 'Later' }, new Date().toISOString(), ['notes']);
    await send({ notes: 'Fast', status: 'skipped' }, '2999-01-01T00:00:00Z', ['notes', 'progress']);
    expect(await stored()).toMatchObject({ notes: 'Later', status: 'skipped' });
  });
});
