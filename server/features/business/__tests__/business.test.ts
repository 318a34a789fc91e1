import { randomUUID } from 'node:crypto';
import { coachWithAthlete } from '@testing/client';
import { serverForTests } from '@testing/server';

const server = serverForTests();
const aPayment = (athleteId: string | null, fields = {}) => ({
  athleteId,
  amount: 4990,
  currency: 'EUR',
  paidAt: '2026-03-02',
  ...fields,
});

test("a payment outlives the athlete's leaving with the name, and their account without it", async () => {
  const { coach, athlete } = await coachWithAthlete(server.url);
  const path = `/payments/${randomUUID()}`;
  await coach.put(path, aPayment(athlete.id));
  await coach.delete(`/athletes/${athlete.id}`);
  expect(await coach.put(path, aPayment(athlete.id, { amount: 5000 }))).toMatchObject({
    athleteName: 'Léa Martin',
  });
  expect((await coach.call('PUT', `/payments/${randomUUID()}`, aPayment(athlete.id))).status).toBe(404);
  await athlete.delete('/account');
  expect((await coach.get('/payments')).items).toMatchObject([
    { amount: 5000, athleteId: null, athleteName: null },
  ]);
});

test("a month's payments and totals run from its first day to its last, per currency, for their coach only", async () => {
  const [{ coach }, other] = [await coachWithAthlete(server.url), await coachWithAthlete(server.url)];
  for (const [paidAt, amount, currency] of [
    ['2026-02-28', 1, 'EUR'],
    ['2026-03-01', 20, 'EUR'],
    ['2026-03-15', 300, 'CHF'],
    ['2026-03-31', 4000, 'EUR'],
    ['2026-04-01', 50_000, 'EUR'],
  ]) {
    await coach.put(`/payments/${randomUUID()}`, aPayment(null, { paidAt, amount, currency }));
  }
  expect((await coach.get('/payments?month=2026-03')).items).toMatchObject([
    { amount: 20 },
    { amount: 300 },
    { amount: 4000 },
  ]);
  expect((await coach.get('/earnings?from=2026-02&to=2026-03')).items).toEqual([
    { month: '2026-02', currency: 'EUR', amount: 1 },
    { month: '2026-03', currency: 'CHF', amount: 300 },
    { month: '2026-03', currency: 'EUR', amount: 4020 },
  ]);
  expect((await other.coach.get('/earnings')).items).toEqual([]);
  expect((await coach.call('GET', '/payments?month=2026-13')).status).toBe(400);
});

test.each([
  { amount: 49.9 },
  { amount: 0 },
  { amount: 1e12 },
  { currency: 'euros' },
  { paidAt: '2026-02-30' },
])('%j is refused on its field', async (fields) => {
  const { coach } = await coachWithAthlete(server.url);
  const { body } = await coach.call('PUT', `/payments/${randomUUID()}`, aPayment(null, fields));
  expect(Object.keys(body.fields)).toEqual(Object.keys(fields));
});

test.each([
  ['payments', aPayment(null)],
  ['prospects', { name: 'Hugo', status: 'new' }],
])('%s can be repeated, and belong to their coach alone', async (kind, record) => {
  const { coach, athlete } = await coachWithAthlete(server.url);
  const other = (await coachWithAthlete(server.url)).coach;
  const path = `/${kind}/${randomUUID()}`;
  const saved = await coach.put(path, record);
  expect(await coach.put(path, record)).toEqual(saved);
  expect((await other.call('PUT', path, record)).status).toBe(404);
  expect((await other.call('DELETE', path)).status).toBe(404);
  expect((await other.get(`/${kind}`)).items).toEqual([]);
  expect((await athlete.call('GET', `/${kind}`)).status).toBe(403);
  expect((await coach.get(`/${kind}`)).items).toEqual([saved]);
  await coach.delete(path);
  expect((await coach.get(`/${kind}`)).items).toEqual([]);
});

test('prospects are listed by status, then newest first: all of them, or the first so many', async () => {
  const { coach } = await coachWithAthlete(server.url);
  const rows = (['new', 'lost', 'contacted', 'new', 'won'] as const).map((status, index) => ({
    ...{ id: randomUUID(), coachId: coach.id, name: String(index), status, contact: '', note: '' },
    createdAt: `2026-03-0${index + 1}T09:00:00.000Z`,
  }));
  await server.db.insertInto('prospects').values(rows).execute();
  const namesAt = async (path: string) => (await coach.get(path)).items.map(({ name }: any) => name);
  expect(await namesAt('/prospects')).toEqual(['3', '0', '2', '4', '1']);
  expect(await namesAt('/prospects?limit=3')).toEqual(['3', '0', '2']);
  expect((await coach.call('GET', '/prospects?limit=0')).status).toBe(400);
});
