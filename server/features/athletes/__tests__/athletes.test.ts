import { aFullBlock, assignBlock, putBlock } from '@testing/blocks';
import { addAthlete, coachWithAthlete } from '@testing/client';
import { aSession, aSet } from '@testing/records';
import { serverForTests } from '@testing/server';

const server = serverForTests();

test('the list says who needs attention, and when each last trained', async () => {
  const { coach, athlete: keen } = await coachWithAthlete(server.url);
  const absent = await addAthlete(coach, { displayName: 'Marc' });
  await addAthlete(coach, { displayName: 'Nora' });
  const block = await putBlock(coach, aFullBlock(4, 1, 1));
  const { id: assignmentId } = await assignBlock(coach, keen, block, '2026-03-02');
  await assignBlock(coach, absent, block, '2026-03-02');
  await keen.post('/logs', {
    sessions: [
      aSession({ assignmentId, workoutId: block.workouts[0]?.id, date: '2026-03-03' }),
      aSession({ date: '2026-03-04', deleted: true }),
      aSession({ date: '2026-03-10', status: 'planned' }),
    ],
  });
  expect((await coach.get('/athletes?today=2026-03-05')).items).toMatchObject([
    { id: keen.id, badge: 'on_track', lastSessionDate: '2026-03-03', done: 1, due: 1, block: { week: 1 } },
    { displayName: 'Marc', badge: 'missed', lastSessionDate: null, missed: 1 },
    { displayName: 'Nora', badge: 'no_block' },
  ]);

  // The block's last day is 29 March.
  const dueOn = async (today: string) => (await coach.get(`/athletes?today=${today}`)).items[0].due;
  expect([await dueOn('2026-04-05'), await dueOn('2026-04-06')]).toEqual([4, 0]);
  const followersOn = async (from: string) => (await coach.get(`/assignments?from=${from}`)).items.length;
  expect([await followersOn('2026-03-29'), await followersOn('2026-03-30')]).toEqual([2, 0]);
});

test.each(['leaves', 'is removed'])(
  'an athlete who %s keeps their history, which the coach loses',
  async (way) => {
    const { coach, athlete } = await coachWithAthlete(server.url);
    await assignBlock(coach, athlete, await putBlock(coach), '2026-03-02');
    const session = aSession();
    await athlete.post('/logs', { sessions: [session], sets: [aSet(session)] });

    await (way === 'leaves'
      ? athlete.post(`/coaches/${coach.id}/leave`)
      : coach.delete(`/athletes/${athlete.id}`));
    expect((await athlete.get('/me')).coachId).toBeNull();
    expect((await athlete.get('/logs')).sets).toHaveLength(1);
    expect((await coach.get('/athletes')).items).toEqual([]);
    expect((await coach.call('GET', `/logs?athleteId=${athlete.id}`)).status).toBe(404);

    await athlete.post(`/invites/${(await coach.post('/invites', {})).code}/accept`, {});
    expect((await athlete.get('/assignments')).items).toEqual([]);
  },
);

test('a former coach cannot end a newer link, nor can a late repeat of leaving them', async () => {
  const [{ coach: former }, { coach, athlete }] = [
    await coachWithAthlete(server.url),
    await coachWithAthlete(server.url),
  ];
  await athlete.post(`/coaches/${former.id}/leave`);
  expect((await former.call('DELETE', `/athletes/${athlete.id}`)).status).toBe(404);
  expect((await athlete.get('/me')).coachId).toBe(coach.id);
});
