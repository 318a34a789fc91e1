import { fromKg, toKg, type Units } from '../loads';
import { replaceWorkouts } from './edits';
import { isTimed, workoutsOfWeek } from './layout';
import { MAX_WEEKS } from './limits';
import { keepingRanges, rises } from './ranges';
import {
  type Block,
  type Group,
  type NewId,
  type Prescription,
  prescriptionSchema,
  type RangeEnds,
} from './schema';

/** What is added each week, to the prescriptions that have such a value. `load` is in `units`. */
export interface WeeklyStep {
  units: Units;
  load?: number;
  percent?: number;
  rpe?: number;
}

function within(field: 'loadKg' | 'percent1RM' | 'rpe', value: number): number {
  const { minValue, maxValue } = prescriptionSchema.shape[field].unwrap();
  return Math.min(maxValue ?? Infinity, Math.max(minValue ?? 0, value));
}

const hundredths = (value: number): number => Math.round(value * 100) / 100;

function stepped<Item extends RangeEnds>(item: Item, step: WeeklyStep, weeks: number): Item {
  const next = { ...item };
  // No load is bodyweight, which stays so.
  if (item.loadKg && step.load) {
    const load = hundredths(fromKg(item.loadKg, step.units) + step.load * weeks);
    next.loadKg = within('loadKg', toKg(load, step.units));
  }
  if (item.percent1RM !== undefined && step.percent) {
    next.percent1RM = within('percent1RM', hundredths(item.percent1RM + step.percent * weeks));
  }
  if (item.rpe !== undefined && step.rpe) next.rpe = within('rpe', item.rpe + step.rpe * weeks);
  return next;
}

export function progressed<Item extends Prescription>(item: Item, step: WeeklyStep, weeks: number): Item {
  const next = { ...stepped(item, step, weeks), upTo: stepped(item.upTo ?? {}, step, weeks) };
  return keepingRanges(next, (field) => rises(next, field));
}

/** AMRAPs and WODs keep their loads, since their scores are compared from week to week. */
export function takesSteps(group: Group): boolean {
  return group.kind === 'emom' || !isTimed(group);
}

/** Writes a week over the `times` weeks that follow it, one step further each time. The block grows as needed. */
export function repeatWeek(block: Block, week: number, times: number, step: WeeklyStep, newId: NewId): Block {
  const source = workoutsOfWeek(block, week);
  const last = Math.min(week + times, MAX_WEEKS);
  const copies = Array.from({ length: last - week }, (_, index) => index + 1).flatMap((weeks) =>
    source.map((workout) => ({
      ...workout,
      week: week + weeks,
      groups: workout.groups.map((group) =>
        takesSteps(group)
          ? { ...group, items: group.items.map((item) => progressed(item, step, weeks)) }
          : group,
      ),
    })),
  );
  const replaced = block.workouts.filter((workout) => workout.week > week && workout.week <= last);
  return replaceWorkouts(block, replaced, copies, newId);
}
