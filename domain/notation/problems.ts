import type { GroupSettings, Prescription } from '../blocks/schema';

export type NotationField =
  | Exclude<keyof Prescription, 'upTo'>
  | Exclude<keyof GroupSettings, 'kind'>
  | 'week'
  | 'day'
  | 'title'
  | 'name'
  | 'groups'
  | 'items';

/** Why a line is not understood. */
export type Problem =
  | { code: 'unreadable' | 'missingUnit' | 'repeated' | 'unevenList'; text: string }
  | { code: 'outOfRange'; field: NotationField }
  | {
      code:
        | 'missingReps'
        | 'missingExercise'
        | 'missingDuration'
        | 'emptyGroup'
        | 'strayNote'
        | 'countedRow'
        | 'setsInTitle'
        | 'fallingRange'
        | 'weekRange'
        | 'tooLong';
    }
  | { code: 'unknownExercise' | 'ambiguousExercise'; name: string; candidateIds: string[] };

/** Ends the reading of one line. */
export class NotationError extends Error {
  constructor(readonly problem: Problem) {
    super(problem.code);
  }
}

/** Refuses the field at the end of a schema's path. */
export function refuseField(path: PropertyKey[] = []): never {
  throw new NotationError({ code: 'outOfRange', field: path.at(-1) as NotationField });
}

/** What a reading gave, or why it failed. */
export function attempt<Value>(
  read: () => Value,
): { value: Value; problem?: undefined } | { problem: Problem } {
  try {
    return { value: read() };
  } catch (error) {
    if (error instanceof NotationError) return { problem: error.problem };
    throw error;
  }
}
