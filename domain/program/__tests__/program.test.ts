import fc from 'fast-check';
import { aBlock, aGroup, anItem, aWorkout } from '@testing/blocks';
import { aSession } from '@testing/records';
import { addDays, daysBetween } from '../../dates';
import type { SessionLog } from '../../training/schema';
import { agendaOf, planOfDay } from '../agenda';
import { courseOf, exercisesByNeed, inReadingOrder, shownAssignments, weekOn } from '../courses';

const MONDAY = '2027-03-01';
const block = aBlock(
  [1, 2].flatMap((week) =>
    [1, 3, 5].map((day) =>
      aWorkout([aGroup([anItem(`lift-${week}${day}`)])], { id: `${week}${day}`, week, day }),
    ),
  ),
  { weeks: 2 },
);
const logged = (workoutId: string, status: string, date: string, fields = {}) =>
  aSession({ assignmentId: 'run', workoutId, status, date, ...fields }) as SessionLog;
const course = (today: string, sessions: SessionLog[] = [], startDate = MONDAY, id = 'run') =>
  courseOf({ id, startDate }, block, sessions, today);
const marks = (...args: Parameters<typeof course>) =>
  course(...args).workouts.map(({ workout, mark }) => `${workout.id} ${mark}`);

test('a workout falls (week − 1) · 7 + (day − 1) days after the start, whatever its weekday', () => {
  const slots = fc.record({ week: fc.integer({ min: 1, max: 52 }), day: fc.integer({ min: 1, max: 7 }) });
  fc.assert(
    fc.property(fc.nat(1500), slots, (offset, slot) => {
      const startDate = addDays('2026-01-01', offset);
      const run = courseOf({ id: 'run', startDate }, aBlock([aWorkout([], slot)]), [], startDate);
      const { date } = run.workouts[0]!;
      expect((Date.parse(date) - Date.parse(startDate)) / 86_400_000).toBe(
        (slot.week - 1) * 7 + slot.day - 1,
      );
      expect(weekOn(run, date)).toBe(slot.week);
      expect(daysBetween(date, run.endDate)).toBeGreaterThanOrEqual(0);
    }),
    { seed: 1 },
  );
});

test('marks follow the logs, and a moved workout takes its place among the others', () => {
  const sessions = [
    logged('11', 'finished', '2027-03-01'),
    logged('13', 'planned', '2027-03-11'),
    logged('21', 'skipped', '2027-03-08'),
    logged('23', 'started', '2027-03-09'),
  ];
  expect(marks('2027-03-10', sessions)).toEqual([
    '11 done',
    '15 missed',
    '21 skipped',
    '23 started',
    '13 planned',
    '25 planned',
  ]);
});

test('a workout is missed only once its day is over', () => {
  expect([marks(MONDAY)[0], marks('2027-03-02')[0]]).toEqual(['11 planned', '11 missed']);
});

test('the second run of a block starts empty', () => {
  const sessions = [logged('11', 'finished', MONDAY)];
  expect(marks('2027-03-15', sessions, '2027-03-15', 'again')[0]).toBe('11 planned');
});

test('a later skip from another device undoes a move, never a workout that was done', () => {
  const skip = logged('11', 'skipped', MONDAY, { updatedAt: '2027-03-02T10:00:00.000Z' });
  expect(marks(MONDAY, [skip, logged('11', 'finished', MONDAY)])[0]).toBe('11 done');
  expect(marks(MONDAY, [skip, logged('11', 'planned', '2027-03-02')])[0]).toBe('11 skipped');
});

test("the main button starts today's workout, the next one on a rest day, and none after training", () => {
  const plan = (today: string, sessions: SessionLog[] = []) => {
    const { next, toStart } = planOfDay(agendaOf([course(today, sessions)], today), today);
    return [toStart?.workout.id, next?.workout.id];
  };
  expect(plan(MONDAY)).toEqual(['11', undefined]);
  expect(plan('2027-03-02')).toEqual(['13', '13']);
  expect(plan(MONDAY, [logged('11', 'finished', MONDAY)])).toEqual([undefined, '13']);
  expect(plan('2027-03-20')).toEqual([undefined, undefined]);
});

test("the week runs from Monday, and last week's missed workout is still offered", () => {
  const today = '2027-03-10';
  const sessions = [logged('11', 'finished', MONDAY), logged('21', 'finished', '2027-03-08')];
  const agenda = agendaOf([course(today, sessions)], today);
  expect(agenda.week.map(({ mark = '-' }) => mark).join(' ')).toBe('done - planned - planned - -');
  expect(agenda.missed.map(({ date }) => date)).toEqual(['2027-03-05', '2027-03-03']);
  expect(agenda).toMatchObject({ thisWeek: { done: 1, total: 3 }, streak: 1, course: { done: 2, total: 6 } });
});

test('the program holds every block to come and the eight latest begun, the one under way first', () => {
  const assignments = Array.from({ length: 14 }, (_, index) => ({
    id: String(index),
    blockId: block.id,
    athleteId: 'athlete',
    startDate: addDays(MONDAY, (index - 11) * 14),
    status: index === 10 ? ('done' as const) : ('active' as const),
  }));
  const courses = shownAssignments(assignments, MONDAY).map((one) => courseOf(one, block, [], MONDAY));
  expect(
    inReadingOrder(courses, MONDAY)
      .map(({ id }) => id)
      .join(' '),
  ).toBe('11 12 13 9 8 7 6 5 4 3');
  expect(shownAssignments(assignments, '2030-01-01').map(({ id }) => id)).toEqual(['11', '12', '13']);
});

test('demos of the coming workouts are wanted first', () => {
  expect(exercisesByNeed([course('2027-03-09')], '2027-03-09').slice(0, 3)).toEqual([
    'lift-23',
    'lift-25',
    'lift-21',
  ]);
});
