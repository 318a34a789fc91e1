import { endDateOf } from '../assignments/dates';
import type { Assignment } from '../assignments/schema';
import { MAX_WEEKS } from '../blocks/limits';
import type { Block, Workout } from '../blocks/schema';
import { daysBetween } from '../dates';
import type { SessionLog } from '../training/schema';
import { byDate, type Scheduled, scheduleOf } from './schedule';

// Coaches rarely end an assignment, so old ones would otherwise fill the device.
const MAX_BEGUN_ASSIGNMENTS = 8;
// Of those begun so long ago that they must be over, only as many are shown as make up this number.
const MIN_BEGUN_ASSIGNMENTS = 3;

export interface DatedWorkout extends Scheduled<Workout, SessionLog> {
  assignmentId: string;
  blockTitle: string;
}

/** A block as one athlete goes through it. */
export interface Course {
  id: string;
  title: string;
  weeks: number;
  startDate: string;
  endDate: string;
  workouts: DatedWorkout[];
}

/** The active assignments that the athlete sees, oldest first: all those to come, and the latest begun. */
export function shownAssignments(assignments: Assignment[], today: string): Assignment[] {
  const active = assignments
    .filter(({ status }) => status === 'active')
    .sort((a, b) => a.startDate.localeCompare(b.startDate));
  const begun = active.filter(({ startDate }) => startDate <= today).length;
  const surelyOver = active.filter(({ startDate }) => endDateOf(startDate, MAX_WEEKS) < today).length;
  const leftOut = Math.max(
    begun - MAX_BEGUN_ASSIGNMENTS,
    Math.min(surelyOver, begun - MIN_BEGUN_ASSIGNMENTS),
  );
  return active.slice(Math.max(0, leftOut));
}

export function courseOf(
  { id, startDate }: Pick<Assignment, 'id' | 'startDate'>,
  { title, weeks, workouts }: Pick<Block, 'title' | 'weeks' | 'workouts'>,
  allSessions: SessionLog[],
  today: string,
): Course {
  const sessions = allSessions
    .filter(({ assignmentId }) => assignmentId === id)
    .sort((a, b) => Date.parse(a.updatedAt) - Date.parse(b.updatedAt));
  return {
    id,
    title,
    weeks,
    startDate,
    endDate: endDateOf(startDate, weeks),
    workouts: scheduleOf({ startDate, workouts, sessions }, today).map((scheduled) => ({
      ...scheduled,
      assignmentId: id,
      blockTitle: title,
    })),
  };
}

/** The first week before the course starts, and the last once it is over. */
export function weekOn({ startDate, weeks }: Course, date: string): number {
  return Math.min(weeks, Math.max(1, Math.floor(daysBetween(startDate, date) / 7) + 1));
}

/** Under way first, then those to come, then those that are over, the latest first. */
export function inReadingOrder(courses: Course[], today: string): Course[] {
  const isOver = ({ endDate }: Course): boolean => endDate < today;
  return [...courses.filter((course) => !isOver(course)), ...courses.filter(isOver).reverse()];
}

/** Each exercise once, those of the coming workouts first, in the order in which they will be needed. */
export function exercisesByNeed(courses: Course[], today: string): string[] {
  const all = courses.flatMap(({ workouts }) => workouts).sort(byDate);
  const ordered = [
    ...all.filter(({ date }) => date >= today),
    ...all.filter(({ date }) => date < today).reverse(),
  ];
  const items = ordered.flatMap(({ workout }) => workout.groups).flatMap((group) => group.items);
  return [...new Set(items.map(({ exerciseId }) => exerciseId))];
}
