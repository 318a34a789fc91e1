import fc from 'fast-check';
import type { Block, Group } from '@domain/blocks/schema';
import { toKg } from '@domain/loads';
import { aBlock, aGroup, anItem, aWorkout } from './blocks';

const between = (min: number, max: number) => fc.integer({ min, max });
const words = fc.stringMatching(/^[\w@#%:,;é×()"/-]{1,8}( [\w@#%:,;é×()"/-]{1,8}){0,2}$/);

const reps = fc.oneof(
  between(1, 100).map(String),
  between(1, 20).map((min) => `${min}-${min + 2}`),
  fc.constantFrom('max', '10/side', '12/10/8', '5/3'),
  between(1, 7200).map((seconds) => `${seconds}s`),
  between(1, 42_195).map((metres) => `${metres}m`),
  between(1, 200).map((calories) => `${calories}cal`),
);

const singleValues = fc.record(
  {
    sets: fc.oneof(between(1, 3), between(1, 99)),
    reps,
    loadKg: fc.oneof(
      fc.constant(0),
      between(0, 1600).map((quarters) => quarters / 4),
      between(1, 900).map((pounds) => toKg(pounds, 'lb')),
      between(1, 900).map((thirds) => thirds / 3),
    ),
    percent1RM: between(2, 400).map((halves) => halves / 2),
    rpe: between(12, 20).map((halves) => halves / 2),
    rir: between(0, 5),
    tempo: fc.constantFrom('3010', '31X0', '3X10', '3-1-1-0', 'slow'),
    restSec: between(0, 3600),
    note: fc.array(words, { minLength: 1, maxLength: 2 }).map((lines) => lines.join('\n')),
  },
  { requiredKeys: ['sets', 'reps'] },
);

const RANGES = [
  { loadKg: 80, upTo: { loadKg: 82.5 } },
  { loadKg: toKg(135, 'lb'), upTo: { loadKg: toKg(155, 'lb') } },
  { percent1RM: 70, rpe: 7.5, upTo: { percent1RM: 72.5, rpe: 8 } },
  { rir: 0, upTo: { rir: 2 } },
  { restSec: 30, upTo: { restSec: 45 } },
  { restSec: 120, upTo: { restSec: 180 } },
  { restSec: 45, upTo: { restSec: 90 } },
  { restSec: 90, upTo: { restSec: 180 } },
];

const prescription = fc
  .tuple(singleValues, fc.oneof(fc.constant({}), fc.constantFrom(...RANGES)))
  .map(([values, ranges]) => ({ ...values, ...ranges }));

const timing = { rounds: between(1, 99), durationSec: between(1, 21_600), intervalSec: between(5, 3600) };

/** Valid blocks of every kind of group and prescription, with their workouts in calendar order. */
export function anyBlock(exerciseIds: string[]): fc.Arbitrary<Block> {
  const item = fc
    .tuple(fc.constantFrom(...exerciseIds), prescription)
    .map(([id, fields]) => anItem(id, fields));
  const groupOf = (
    kind: Group['kind'],
    minLength: number,
    maxLength: number,
    settings: fc.Arbitrary<object>,
  ) =>
    fc
      .tuple(fc.array(item, { minLength, maxLength }), settings)
      .map(([items, fields]) => aGroup(items, { kind, ...fields }));
  const loose = fc.record(timing, { requiredKeys: [] });
  const clocked = fc.record(timing, { requiredKeys: ['durationSec'] });
  const group = fc.oneof(
    groupOf('single', 1, 1, fc.constant({})),
    groupOf('superset', 2, 4, fc.constant({})),
    groupOf('circuit', 1, 5, loose),
    groupOf('wod', 1, 5, loose),
    groupOf('cardio', 1, 2, fc.oneof(fc.constant({}), loose)),
    groupOf('emom', 1, 3, clocked),
    groupOf('amrap', 1, 5, clocked),
  );
  const place = fc.record({
    week: between(1, 6),
    day: between(1, 7),
    title: fc.oneof(fc.constant(''), words),
  });
  const workout = fc
    .tuple(fc.array(group, { maxLength: 5 }), place)
    .map(([groups, fields]) => aWorkout(groups, fields));
  return fc.array(workout, { maxLength: 5 }).map((workouts) =>
    aBlock(
      workouts.sort((a, b) => a.week - b.week || a.day - b.day),
      { weeks: 6 },
    ),
  );
}
