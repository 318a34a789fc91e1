import { isTimed, itemLabel } from '../blocks/layout';
import { itemsWithRounds } from './order';
import type { LoggedGroup, LoggedItem, SessionLog, SetLog } from './schema';

/** What was prescribed for an exercise, beside what was done. */
export interface ReviewedExercise {
  key: string;
  label?: string;
  prescribedItemId?: string;
  exerciseId: string;
  exerciseName: string;
  /** The prescribed exercise, where the athlete did another. */
  swappedFrom?: string;
  prescription?: SetLog['prescription'];
  sets: SetLog[];
  setsNotDone: number;
}

export interface ReviewedGroup {
  group?: LoggedGroup;
  exercises: ReviewedExercise[];
}

export function prescriptionOf({
  id: _id,
  exerciseId: _exercise,
  exerciseName: _name,
  ...rest
}: LoggedItem): SetLog['prescription'] {
  return rest;
}

/** Where a set that is added afterwards goes: in the place of one that was left out, else at the end. */
export function firstFreeIndex(sets: Pick<SetLog, 'setIndex'>[]): number {
  const taken = new Set(sets.map(({ setIndex }) => setIndex));
  let index = 0;
  while (taken.has(index)) index++;
  return index;
}

function byExercise(sets: SetLog[]): ReviewedExercise[] {
  const exercises = new Map<string, ReviewedExercise>();
  for (const set of [...sets].sort((a, b) => a.completedAt.localeCompare(b.completedAt))) {
    const { prescribedItemId, exerciseId, exerciseName, prescription } = set;
    const key = `${prescribedItemId} ${exerciseId}`;
    const own = sets.filter(
      (other) => other.prescribedItemId === prescribedItemId && other.exerciseId === exerciseId,
    );
    exercises.set(key, {
      key,
      prescribedItemId,
      exerciseId,
      exerciseName,
      prescription,
      sets: own,
      setsNotDone: 0,
    });
  }
  return [...exercises.values()];
}

function reviewItem(item: LoggedItem, label: string, group: LoggedGroup, sets: SetLog[]): ReviewedExercise[] {
  const { id, exerciseId, exerciseName } = item;
  const own = sets.filter(({ prescribedItemId }) => prescribedItemId === id);
  const notDone = {
    key: id,
    prescribedItemId: id,
    exerciseId,
    exerciseName,
    prescription: undefined,
    sets: [],
  };
  const done = own.length > 0 ? byExercise(own) : [notDone];
  return done.map((exercise, index) => ({
    ...exercise,
    label,
    prescription: exercise.prescription ?? prescriptionOf(item),
    swappedFrom: exercise.exerciseId === exerciseId ? undefined : exerciseName,
    setsNotDone: isTimed(group) || index < done.length - 1 ? 0 : Math.max(0, item.sets - own.length),
  }));
}

/** A session in the order of its workout. Sets that belong to no item of it come last. */
export function reviewSession({ groups = [] }: SessionLog, sets: SetLog[]): ReviewedGroup[] {
  const itemIds = new Set(groups.flatMap(({ items }) => items.map(({ id }) => id)));
  const loose = byExercise(sets.filter(({ prescribedItemId = '' }) => !itemIds.has(prescribedItemId)));
  return [
    ...groups.map((group, groupIndex) => ({
      group,
      exercises: itemsWithRounds(group).flatMap((item, index) =>
        reviewItem(item, itemLabel(group, groupIndex, index), group, sets),
      ),
    })),
    ...(loose.length > 0 ? [{ exercises: loose }] : []),
  ];
}
