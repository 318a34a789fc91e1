import fc from 'fast-check';
import { aBlock, aGroup, anItem, aWorkout } from '@testing/blocks';
import { changeItem } from '../../blocks/group-edits';
import { progressed } from '../../blocks/progression';
import { blockSchema } from '../../blocks/schema';
import { exerciseLibrary } from '../../exercises/library';
import { suggestEffort } from '../../training/efforts';
import { parseNotation } from '../parse';
import { printBlock } from '../print';

const exercises = exerciseLibrary('fr');
const workoutsOf = (text: string) => {
  const { workouts, problems } = parseNotation(text, { exercises });
  expect(problems).toEqual([]);
  return workouts;
};
const groupsOf = (text: string) => workoutsOf(text).flatMap(({ groups }) => groups);
const itemsOf = (text: string) => groupsOf(text).flatMap(({ items }) => items);

test.each<[string, object]>([
  ['12/10/8', { sets: 3, reps: '12/10/8' }],
  ['3x12/10/8 60kg', { sets: 3, reps: '12/10/8', loadKg: 60 }],
  ['12-10-8-6', { sets: 4, reps: '12/10/8/6' }],
  ['12,10,8 reps', { sets: 3, reps: '12/10/8' }],
  ['4x6 RPE 7-8', { sets: 4, reps: '6', rpe: 7, upTo: { rpe: 8 } }],
  ['4x6 @7,5/8', { sets: 4, reps: '6', rpe: 7.5, upTo: { rpe: 8 } }],
  ['4x6 2-3 RIR', { sets: 4, reps: '6', rir: 2, upTo: { rir: 3 } }],
  [
    '5x5 @70%-75% repos 2-3min',
    { sets: 5, reps: '5', percent1RM: 70, restSec: 120, upTo: { percent1RM: 75, restSec: 180 } },
  ],
  [
    '5x5 80 à 85 kg 60-90s de repos',
    { sets: 5, reps: '5', loadKg: 80, restSec: 60, upTo: { loadKg: 85, restSec: 90 } },
  ],
  ['5 à 140 kg', { sets: 1, reps: '5', loadKg: 140 }],
  ['3x8 @8 - 100kg', { sets: 3, reps: '8', rpe: 8, loadKg: 100 }],
  ['3x8 - 2 min repos', { sets: 3, reps: '8', restSec: 120 }],
  ['3x8 RPE 8 - 2 min', { sets: 3, reps: '8', rpe: 8, restSec: 120 }],
  ['3x8 / 1’30', { sets: 3, reps: '8', restSec: 90 }],
  ['4x8 PDC', { sets: 4, reps: '8', loadKg: 0 }],
  ['BW 4x8', { sets: 4, reps: '8', loadKg: 0 }],
  ['4x8 au poids du corps', { sets: 4, reps: '8', loadKg: 0 }],
  ['4x6 PDC + 10kg', { sets: 4, reps: '6', loadKg: 10 }],
  ['3 séries à l’échec', { sets: 3, reps: 'max' }],
  ['8 reps x 4 séries 31X1', { sets: 4, reps: '8', tempo: '31X1' }],
  ['3x5+ 85% du max', { sets: 3, reps: '5', percent1RM: 85, note: '5+' }],
  ['5x2+1', { sets: 5, reps: '1', note: '2+1' }],
  ['3x30-45s chaque côté', { sets: 3, reps: '30s', note: '30-45s\nchaque côté' }],
  ['3x12 2x16kg', { sets: 3, reps: '12', loadKg: 16, note: '×2' }],
  ['5x5 70/75%', { sets: 5, reps: '5', percent1RM: 70, upTo: { percent1RM: 75 } }],
  ['15 reps 43/30kg', { sets: 1, reps: '15', loadKg: 43, note: '43/30kg' }],
])('reads Dips %s', (text, prescription) => {
  expect(itemsOf(`Dips ${text}`)).toEqual([{ exerciseId: 'dip', ...prescription }]);
});

test.each([
  ['DC 10/8/6 60/70/80kg', 'DC 1x10 60kg, 1x8 70kg, 1x6 80kg'],
  ['Squat 3x5 @75%/80%/85%', 'Squat 1x5 75%, 1x5 80%, 1x5 85%'],
  ['Squat 1x3 @8 puis 3x5 @75%', 'Squat 1x3 @8, 3x5 @75%'],
  ['DC 4x8 + Tractions 4x8', 'A1 DC 4x8\nA2 Tractions 4x8'],
  ['1a DC 4x8\n1b Tractions 4x8', 'A1 DC 4x8\nA2 Tractions 4x8'],
  ['Squat au poids du corps 3x10', 'Air squat 3x10'],
  ['Échauffement :\nRameur 5min\nDips 3x8', 'Rameur 5min # Échauffement\nDips 3x8'],
  ['S2 J3 - Haut\nDC 4x8', 'Semaine 2\nJour 3 Haut\nDC 4x8'],
  ['W2D3\nDC 4x8\nD4\nD1 DC 4x8', 'Week 2\nDay 3\nDC 4x8\nDay 4\nDC 4x8'],
  ['Séance 2 : Bas\nJeu. Haut\nSéance E', 'Jour 2 Bas\nJour 4 Haut\nJour 5 Séance E'],
  ['Lundi\nDC 4x8\nMardi : repos', 'Jour 1\nDC 4x8'],
  [
    'Semaine 4 (deload)\nJ1 Bas\nJ2\nS5\nJ1 Bas',
    'Semaine 4\nJour 1 Bas (deload)\nJour 2 deload\nSemaine 5\nJour 1 Bas',
  ],
])('%j is the same as %j', (short, long) => expect(workoutsOf(short)).toEqual(workoutsOf(long)));

test.each([
  ['Squat 4x12/10/8', 'unevenList'],
  ['Squat 4x5 60/70/80kg', 'unevenList'],
  ['Squat 3x5 RPE 8-7', 'fallingRange'],
  ['Squat 3x5 RPE 9-11', 'outOfRange'],
  ['Squat 3x5 100kg/220lb', 'repeated'],
  ['Squat 3x5 80% PDC', 'unreadable'],
  ['Semaines 1-4', 'weekRange'],
  ['J1 Squat 5x5', 'setsInTitle'],
  ['Semaine 2 Squat 5x5', 'setsInTitle'],
  ['Accessoires', 'emptyGroup'],
])('marks %s as %s', (line, code) => {
  expect(parseNotation(line, { exercises }).problems).toMatchObject([{ problem: { code } }]);
});

test('J1 is still a label in a workout of ten supersets', () => {
  const groups = Array.from({ length: 24 }, () =>
    aGroup([anItem('dip'), anItem('dip')], { kind: 'superset' }),
  );
  const text = printBlock(aBlock([aWorkout(groups)]), { locale: 'fr', units: 'kg', nameOf: () => 'Dips' });
  expect(groupsOf(text).map(({ items }) => items.length)).toEqual(groups.map(() => 2));
});

test('however reps per set are written, each set is offered its own', () => {
  const counts = fc.array(fc.integer({ min: 1, max: 30 }), { minLength: 3, maxLength: 7 });
  fc.assert(
    fc.property(counts, fc.constantFrom('/', ' / ', '-', ','), (reps, joint) => {
      const [item] = itemsOf(`Squat ${reps.join(joint)} 60kg`);
      const offered = Array.from(
        { length: item!.sets },
        (_, setIndex) => suggestEffort(['reps'], { item: item!, setIndex }).reps,
      );
      expect(offered).toEqual(reps);
    }),
    { seed: 4 },
  );
});

test('a range moves with the weekly step, and goes when its value is set', () => {
  const item = anItem('dip', itemsOf('Dips 3x8 PDC RPE 8-9 repos 2-3min')[0]);
  const step = { units: 'kg', load: 5, rpe: 1 } as const;
  expect(progressed(item, step, 1)).toMatchObject({ loadKg: 0, rpe: 9, upTo: { rpe: 10, restSec: 180 } });
  expect(progressed(item, step, 2).upTo).toEqual({ restSec: 180 });
  expect(changeItem([aGroup([item])], item.id, { restSec: 60 })[0]?.items[0]?.upTo).toEqual({ rpe: 9 });
});

test('a block stored without ranges opens as it was', () => {
  const block = aBlock([
    aWorkout([aGroup([anItem('dip', { reps: '10/10', loadKg: 5, rpe: 8, restSec: 90 })])]),
  ]);
  expect(blockSchema.parse(JSON.parse(JSON.stringify(block)))).toEqual(block);
});
