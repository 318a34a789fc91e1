import fc from 'fast-check';
import { aGroup, anItem } from '@testing/blocks';
import { aSession } from '@testing/records';
import { DEFAULT_LOAD_STEP, fromKg, loadForPercent, toKg } from '../../loads';
import { fieldText, isImplausible, measuresOf, readField, stepLoad, suggestEffort } from '../efforts';
import { wasOnlyOpened } from '../late';
import { nextOpenSlot, restBetween, slotsInOrder, stopsOf, type WorkDone } from '../order';
import { sessionUnderWay } from '../recall';
import { bestsOf, brokenBests, epley } from '../records';
import { firstFreeIndex, reviewSession } from '../review';
import { compareScores } from '../scores';
import { pauseTimer, readTimer, resumeTimer, signalsAfter } from '../timers';
import { trainingSeconds } from '../totals';

const SEEDED = { seed: 5, numRuns: 200 };
const NOTHING: WorkDone = { sets: [], scores: [], setCounts: {}, skippedKeys: [] };
const groupOf = (...sets: number[]): any => aGroup(sets.map((count) => anItem('dip', { sets: count })));

describe('order', () => {
  test('a circuit of 3 rounds has 3 sets of each exercise, in the workout and in its review', () => {
    const group = { ...groupOf(1, 1), kind: 'circuit', rounds: 3 };
    const done: any = { prescribedItemId: group.items[0].id, exerciseId: 'dip', completedAt: '' };
    expect(stopsOf([group], NOTHING).flatMap(({ slots, item }) => [slots.length, item?.sets])).toEqual([
      3, 3, 3, 3,
    ]);
    const [reviewed] = reviewSession({ groups: [group] } as any, [done]);
    expect(reviewed?.exercises.map(({ setsNotDone }) => setsNotDone)).toEqual([2, 3]);
    expect(reviewed?.exercises[1]?.prescription?.sets).toBe(3);
  });

  test('A1×3, A2×2, A3×1, then B×2 go round, with a rest after each round', () => {
    const stops = stopsOf([groupOf(3, 2, 1), groupOf(2)], NOTHING);
    const slots = slotsInOrder(stops);
    expect(slots.map(({ stopId }) => stops.find(({ id }) => id === stopId)?.label).join(' ')).toBe(
      'A1 A2 A3 A1 A2 A1 B B',
    );
    expect(slots.map((slot, index) => restBetween(stops, slot, slots[index + 1]))).toEqual([
      0, 0, 90, 0, 90, 90, 90, 0,
    ]);
  });

  test('a set that is added afterwards fills the first gap', () => {
    const after = (...indexes: number[]) => firstFreeIndex(indexes.map((setIndex) => ({ setIndex })));
    expect([after(), after(0, 1), after(0, 2), after(1, 2), after(0, 0)]).toEqual([0, 2, 1, 0, 1]);
  });

  test('from any first set, the guide leads through every set once', () => {
    const shapes = fc.array(fc.array(fc.integer({ min: 1, max: 4 }), { minLength: 1, maxLength: 3 }), {
      minLength: 1,
      maxLength: 4,
    });
    fc.assert(
      fc.property(shapes, fc.nat(), (shape, first) => {
        const groups = shape.map((sets) => groupOf(...sets));
        const all = slotsInOrder(stopsOf(groups, NOTHING));
        const sets: WorkDone['sets'] = [];
        const keys: string[] = [];
        for (
          let slot = all[first % all.length];
          slot;
          slot = nextOpenSlot(stopsOf(groups, { ...NOTHING, sets }), slot)
        ) {
          sets.push({ prescribedItemId: slot.stopId, setIndex: slot.setIndex });
          keys.push(slot.key);
        }
        expect(keys.sort()).toEqual(all.map(({ key }) => key).sort());
      }),
      SEEDED,
    );
  });
});

describe('numbers', () => {
  test('200×0 and 60×12 make no record; 100×5 estimates 116.7', () => {
    expect(
      bestsOf([
        { loadKg: 200, reps: 0 },
        { loadKg: 60, reps: 12 },
      ]),
    ).toBeUndefined();
    const bests = bestsOf([
      { loadKg: 200, reps: 0 },
      { loadKg: 100, reps: 5 },
      { loadKg: 60, reps: 12 },
    ]);
    expect(epley(bests!.strongest)).toBeCloseTo(116.7, 1);
    expect(bests!.heaviest.loadKg).toBe(100);
  });

  test('a record beats the load or the estimate; equalling one or a first attempt is none', () => {
    const earlier = [{ loadKg: 100, reps: 5 }];
    const beats = (loadKg: number, reps: number) => brokenBests([{ loadKg, reps }], earlier) !== undefined;
    expect([beats(102.5, 1), beats(95, 8), beats(100, 5), beats(95, 5)]).toEqual([true, true, false, false]);
    expect(brokenBests(earlier, [])).toBeUndefined();
  });

  test('the set that is named as a record is one by itself', () => {
    const lift = fc.record({
      loadKg: fc.integer({ min: 80, max: 120 }),
      reps: fc.integer({ min: 1, max: 10 }),
    });
    const lifts = fc.array(lift, { minLength: 1, maxLength: 4 });
    const singleAndTen = [
      { loadKg: 100, reps: 1 },
      { loadKg: 90, reps: 10 },
    ];
    fc.assert(
      fc.property(lifts, lifts, (sets, earlier) => {
        const records = sets.filter((set) => brokenBests([set], earlier));
        expect(records.length > 0 ? records : [undefined]).toContain(brokenBests(sets, earlier)?.record);
      }),
      { ...SEEDED, examples: [[singleAndTen, [{ loadKg: 110, reps: 1 }]]] },
    );
  });

  test('a load steps to one that plates can make, by one step at most', () => {
    expect(([1, -1] as const).map((way) => fromKg(stepLoad(100, way, 'lb'), 'lb'))).toEqual([225, 220]);
    expect([stepLoad(93.5, 1, 'kg'), stepLoad(100, 1, 'kg', 1), stepLoad(1, -1, 'kg')]).toEqual([96, 101, 0]);
    const settings = fc.tuple(
      fc.constantFrom('kg' as const, 'lb' as const),
      fc.constantFrom(1 as const, -1 as const),
    );
    fc.assert(
      fc.property(fc.integer({ min: 500, max: 50_000 }), settings, (hundredths, [units, way]) => {
        const stepped = fromKg(stepLoad(toKg(hundredths / 100, units), way, units), units);
        const gain = (stepped - hundredths / 100) * way;
        expect([stepped % 0.25, gain > 0, gain <= DEFAULT_LOAD_STEP[units]]).toEqual([0, true, true]);
      }),
      SEEDED,
    );
  });

  test('75% of 182.5 kg is 137.5 kg, and 80% of 405 lb is 325 lb', () => {
    expect(fieldText('loadKg', loadForPercent(182.5, 75, 'kg'), 'kg', 'fr')).toBe('137,5');
    expect(fieldText('loadKg', loadForPercent(toKg(405, 'lb'), 80, 'lb'), 'lb', 'en')).toBe('325');
  });

  test('a load or a time reads back as it was shown', () => {
    const settings = fc.tuple(fc.constantFrom('kg' as const, 'lb' as const), fc.constantFrom('en', 'fr'));
    fc.assert(
      fc.property(fc.nat(86_400), settings, (number, [units, locale]) => {
        const loadKg = toKg(number / 100, units);
        expect(readField('loadKg', fieldText('loadKg', loadKg, units, locale), units)).toBe(loadKg);
        expect(readField('durationSec', fieldText('durationSec', number, units, locale), units)).toBe(number);
      }),
      SEEDED,
    );
    expect(['1,2,3', '1.5', '1:75'].map((text) => readField('durationSec', text, 'kg'))).toEqual([
      NaN,
      NaN,
      NaN,
    ]);
  });

  test('a set is prefilled from the prescription, else the previous set, else last time', () => {
    const [previous, lastTime] = [
      { loadKg: 90, reps: 12 },
      { loadKg: 80, reps: 9 },
    ];
    const offer = (reps: string, sources: object, isCardio = false) =>
      suggestEffort(measuresOf({ reps }, isCardio), { item: { reps }, ...sources });
    expect(offer('5', { targetKg: 100, previous, lastTime })).toEqual({ loadKg: 100, reps: 5 });
    expect(offer('8-10', { previous, lastTime })).toEqual({ loadKg: 90, reps: 10 });
    expect(offer('max', { lastTime })).toEqual(lastTime);
    expect(offer('10 per side', {})).toEqual({ reps: 10 });
    expect(offer('45s', {})).toEqual({ durationSec: 45 });
    expect(offer('500m', { previous: { distanceM: 500, durationSec: 110 } }, true)).toEqual({
      distanceM: 500,
    });
  });

  test('1,000 kg is queried, unless the coach prescribed it', () => {
    expect(isImplausible({ loadKg: 1000 }, { loadKg: 100 })).toBe(true);
    expect(isImplausible({ loadKg: 1000 }, { loadKg: 1000 })).toBe(false);
  });
});

describe('timers', () => {
  const timers = fc.record({
    startedAt: fc.nat(),
    durationSec: fc.integer({ min: 1, max: 1800 }),
    intervalSec: fc.integer({ min: 5, max: 300 }),
  });

  test('a beep marks exactly each change of round, and the end', () => {
    fc.assert(
      fc.property(timers, (timer) => {
        const signals = signalsAfter(timer, timer.startedAt, 1000);
        expect(signals.pop()).toEqual({ at: timer.startedAt + timer.durationSec * 1000 });
        expect(
          signals.map(({ at }) => [readTimer(timer, at - 1).round + 1, readTimer(timer, at).round]),
        ).toEqual(signals.map((_, index) => [index + 2, index + 2]));
        expect(readTimer(timer, Infinity)).toMatchObject({
          round: signals.length + 1,
          leftSec: 0,
          isOver: true,
        });
      }),
      SEEDED,
    );
  });

  test('a pause of any length costs nothing and sounds nothing', () => {
    fc.assert(
      fc.property(timers, fc.nat(2_000_000), fc.nat(), (timer, ran, away) => {
        const at = timer.startedAt + ran;
        const paused = pauseTimer(timer, at);
        expect(signalsAfter(paused, at, 10)).toEqual([]);
        expect(readTimer(resumeTimer(paused, at + away), at + away)).toEqual(readTimer(timer, at));
      }),
      SEEDED,
    );
  });

  test('a workout that was finished the next morning does not count the night', () => {
    const session: any = { startedAt: '2026-03-02T18:00:00Z', finishedAt: '2026-03-03T08:00:00Z' };
    expect(trainingSeconds(session, [{ completedAt: '2026-03-02T18:40:00Z' }])).toBe(2400);
  });
});

test('a workout that two devices began apart is no longer under way once one finishes it', () => {
  const started = aSession({ status: 'started' });
  const finished = { ...started, id: 'other', status: 'finished' as const };
  expect(sessionUnderWay([started, { ...finished, workoutId: 'another' }])).toBe(started);
  expect(sessionUnderWay([started, finished])).toBeUndefined();
});

test('only a workout that was started on an earlier day and left empty counts as only opened', () => {
  const now = new Date(2026, 2, 4, 12).getTime();
  const opened = { date: '2026-03-02', startedAt: '2026-03-02T12:00:00Z' };
  expect([
    wasOnlyOpened(opened, [], now),
    wasOnlyOpened(opened, [{}], now),
    wasOnlyOpened({ ...opened, scores: [{ groupId: 'a', kind: 'time' }] }, [], now),
    wasOnlyOpened({ ...opened, date: '2026-03-04' }, [], now),
    wasOnlyOpened({ date: opened.date }, [], now),
  ]).toEqual([true, false, false, false, false]);
});

test('scores rank Rx before scaled, finished before capped, then by result', () => {
  const ranked: any[] = [
    { kind: 'time', durationSec: 200 },
    { kind: 'time', durationSec: 290 },
    { kind: 'time', capped: true, rounds: 3, reps: 1 },
    { kind: 'time', capped: true, rounds: 2, reps: 20 },
    { kind: 'time', durationSec: 100, scaled: true },
  ];
  expect([...ranked].reverse().sort(compareScores)).toEqual(ranked);
});
