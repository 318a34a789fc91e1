import { useLingui } from '@lingui/react/macro';
import { MAX_GROUP_ITEMS, MAX_GROUPS } from '@domain/blocks/limits';
import type { NotationField, Problem } from '@domain/notation/problems';

/** What each field accepts. */
export function useFieldRules(): Record<NotationField, string> {
  const { t } = useLingui();
  const tooFull = t`A workout holds ${MAX_GROUPS} groups of ${MAX_GROUP_ITEMS} exercises at most.`;
  return {
    sets: t`Sets go from 1 to 99.`,
    reps: t`Write reps as 5, 8-10, 12/10/8, max, 45s, 500m or 15cal.`,
    loadKg: t`A load goes from 0 to 2000 kg.`,
    percent1RM: t`A percent goes from 1 to 200.`,
    rpe: t`RPE goes from 6 to 10, in halves.`,
    rir: t`RIR is a whole number from 0 to 5.`,
    tempo: t`A tempo has 12 characters at most.`,
    restSec: t`Write rest as 90s, 2min or 2:30, up to an hour.`,
    note: t`A note has 1000 characters at most.`,
    rounds: t`Rounds go from 1 to 99.`,
    durationSec: t`Write a duration as 12min or 7:30, up to 6 hours.`,
    intervalSec: t`Write an interval as 90s or 2min, from 5 seconds to an hour.`,
    week: t`Weeks go from 1 to 52.`,
    day: t`Days go from 1 to 7.`,
    title: t`A name has 80 characters at most.`,
    name: t`A name has 80 characters at most.`,
    groups: tooFull,
    items: tooFull,
  };
}

/** Says why a line of notation is not understood. */
export function useProblemMessage(): (problem: Problem) => string {
  const { t } = useLingui();
  const rules = useFieldRules();
  return (problem) => {
    const text = 'text' in problem ? problem.text : '';
    const name = 'name' in problem ? problem.name : '';
    switch (problem.code) {
      case 'unreadable':
        return t`“${text}” is not understood. If it is a note, put # before it.`;
      case 'missingUnit':
        return t`“${text}” needs a unit, such as kg, lb, %, s or min.`;
      case 'repeated':
        return t`“${text}” gives a second value for the same thing.`;
      case 'outOfRange':
        return rules[problem.field];
      case 'missingReps':
        return t`Add sets and reps, such as 3x5.`;
      case 'missingExercise':
        return t`Add the name of an exercise.`;
      case 'missingDuration':
        return t`Add the minutes, such as AMRAP 12.`;
      case 'emptyGroup':
        return t`Add its exercises after the colon, or on the next lines.`;
      case 'strayNote':
        return t`A note goes after an exercise.`;
      case 'countedRow':
        return t`Give the rowing machine a distance, a time or calories, or name the lift, such as Barbell row.`;
      case 'setsInTitle':
        return t`Put exercises on the lines below the day. If this is the name of the workout, write it after “Day 1” with no colon or dash.`;
      case 'unevenList':
        return t`“${text}” does not list one value for each set. For each side, write 3x10/side.`;
      case 'fallingRange':
        return t`Write a range from low to high, such as RPE 7-8.`;
      case 'weekRange':
        return t`Write one week, apply it, then press Repeat to fill the others.`;
      case 'tooLong':
        return t`This text is too long.`;
      case 'unknownExercise':
        return t`“${name}” is not in your library. Which exercise is it?`;
      case 'ambiguousExercise':
        return t`Several exercises are called “${name}”. Which one is it?`;
    }
  };
}
