import fc from 'fast-check';
import { aSession, aSet } from '@testing/records';
import { addDays } from '../../dates';
import { NO_TRAINING } from '../../training/recall';
import type { Score, SessionLog } from '../../training/schema';
import { axisTicks } from '../chart-scale';
import { recordsOf, trainingTotal, trendOf, withRecentSets } from '../lifts';
import { wodsOf } from '../wods';

const lift = (exerciseId: string, loadKg: number, reps = 1, date = '2027-01-04') => ({
  exerciseId,
  exerciseName: exerciseId,
  loadKg,
  reps,
  date,
});

test('the training total takes the heaviest of each lift, sumo or not, and needs all three', () => {
  const two = [lift('back-squat', 180, 5), lift('back-squat', 200), lift('bench-press', 120)];
  const three = [...two, lift('deadlift', 220), lift('sumo-deadlift', 240)];
  expect(trainingTotal(recordsOf(two), 'powerlifting')).toBeUndefined();
  expect(trainingTotal(recordsOf(three), 'powerlifting')).toBe(560);
});

test('a set that has not been sent raises a record, unless its session was deleted', () => {
  const session = aSession({ date: '2027-01-06' }) as SessionLog;
  const sets = [aSet(session, { loadKg: 150, reps: 1 })];
  const records = recordsOf([lift('back-squat', 140, 5)]);
  expect(withRecentSets(records, { ...NO_TRAINING, sessions: [session], sets })).toMatchObject([
    { heaviest: { loadKg: 150, date: '2027-01-06' }, strongest: { loadKg: 140 } },
  ]);
  expect(withRecentSets(records, { ...NO_TRAINING, sets })).toEqual(records);
});

test('a trend of any length is in order, fits the chart and keeps its peak', () => {
  const sets = fc.array(fc.tuple(fc.nat(600), fc.integer({ min: 20, max: 300 })), {
    minLength: 1,
    maxLength: 400,
    size: 'max',
  });
  fc.assert(
    fc.property(sets, (all) => {
      const trend = trendOf(
        [...all]
          .sort(([a], [b]) => a - b)
          .map(([day, kg]) => ({ date: addDays('2025-01-01', day), heaviestKg: kg, estimateKg: kg * 1.1 })),
      );
      const dates = trend.map(({ date }) => date);
      expect(dates).toEqual([...new Set(dates)].sort());
      expect(trend.length).toBeLessThanOrEqual(120);
      expect(Math.max(...trend.map(({ heaviestKg }) => heaviestKg))).toBe(
        Math.max(...all.map(([, kg]) => kg)),
      );
    }),
    { seed: 1, numRuns: 30 },
  );
});

test('Rx and scaled scores of one WOD are kept apart, and a capped time is never the best', () => {
  const scored = (date: string, score: Partial<Score>) => ({
    title: 'Metcon',
    date,
    scores: [{ groupId: date, kind: 'time' as const, workKey: 'fran', label: 'Fran', ...score }],
  });
  const wods = wodsOf([
    scored('2027-01-01', { durationSec: 300, scaled: true }),
    scored('2027-02-01', { durationSec: 480 }),
    scored('2027-03-01', { durationSec: 420, capped: true, reps: 80 }),
  ]);
  expect(
    wods.map(({ title, best, past }) => [title, best.durationSec, past.map(({ date }) => date)]),
  ).toEqual([
    ['Fran', 480, ['2027-03-01', '2027-02-01']],
    ['Fran', 300, ['2027-01-01']],
  ]);
});

test('an axis has a few distinct ticks that enclose every value, even a single one', () => {
  expect(axisTicks([100, 151.7])).toEqual([100, 120, 140, 160]);
  fc.assert(
    fc.property(
      fc.array(
        fc.nat(500_000).map((value) => value / 100),
        { minLength: 1 },
      ),
      (values) => {
        const ticks = axisTicks(values);
        expect(new Set(ticks).size).toBe(ticks.length);
        expect(ticks.length).toBeGreaterThanOrEqual(2);
        expect(ticks.length).toBeLessThanOrEqual(7);
        expect(ticks[0]).toBeLessThanOrEqual(Math.min(...values));
        expect(ticks.at(-1)).toBeGreaterThanOrEqual(Math.max(...values));
      },
    ),
    { seed: 1 },
  );
});
