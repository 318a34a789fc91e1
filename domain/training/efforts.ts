import { parseDuration, parseReps } from '../blocks/reps';
import { fromKg, loadStepOf, toKg, type Units } from '../loads';
import { formatDecimal, parseDecimal } from '../numbers';
import type { LoggedItem, SetLog } from './schema';
import { clockText } from './timers';

export const MEASURES = ['loadKg', 'reps', 'distanceM', 'calories', 'durationSec'] as const;
export type Measure = (typeof MEASURES)[number];
export type EffortField = Measure | 'rpe' | 'rir';

/** What was done in one set. */
export type Effort = Pick<SetLog, EffortField>;

/** The fields that the athlete changed, as typed, with a load in their own unit. */
export type Typed<Field extends string = EffortField> = Partial<Record<Field, string>>;

/** The two numbers of a set row. The second is the one that is prescribed, and cannot be left blank. */
export function measuresOf({ reps = '' }: { reps?: string }, isCardio: boolean): [Measure, Measure] {
  switch (parseReps(reps)?.kind) {
    case 'time':
      return [isCardio ? 'distanceM' : 'loadKg', 'durationSec'];
    case 'distance':
      return [isCardio ? 'durationSec' : 'loadKg', 'distanceM'];
    case 'calories':
      return ['durationSec', 'calories'];
    default:
      return ['loadKg', 'reps'];
  }
}

interface Sources {
  item: Pick<LoggedItem, 'reps'>;
  setIndex?: number;
  targetKg?: number;
  previous?: Effort;
  lastTime?: Effort;
}

/** Each number comes from the prescription, else the previous set, else last time. */
export function suggestEffort(
  measures: Measure[],
  { item, setIndex = 0, targetKg, previous, lastTime }: Sources,
): Effort {
  const asked = parseReps(item.reps);
  const earlier = previous ?? lastTime;
  const prescribed: Effort = { loadKg: targetKg, ...asked };
  if (asked?.kind === 'range') prescribed.reps = Math.min(asked.max, Math.max(asked.min, earlier?.reps ?? 0));
  else if (asked?.kind === 'perSet') prescribed.reps = asked.counts[setIndex] ?? asked.counts.at(-1);
  else if (!asked) prescribed.reps = Number(/^\d{1,3}(?![\d.,])/.exec(item.reps)?.[0]) || undefined;
  // A time or distance that is a result, not a target, is never guessed.
  const repeated: Effort = { loadKg: earlier?.loadKg, reps: earlier?.reps };
  return Object.fromEntries(measures.map((measure) => [measure, prescribed[measure] ?? repeated[measure]]));
}

export function fieldText(field: string, value: number | undefined, units: Units, locale: string): string {
  if (value === undefined) return '';
  if (field === 'durationSec') return clockText(value);
  return formatDecimal(field === 'loadKg' ? fromKg(value, units) : value, locale);
}

/** Blank gives undefined, and anything unreadable NaN. A time with no unit is in seconds. */
export function readField(field: string, text: string, units: Units): number | undefined {
  const value = parseDecimal(text);
  if (value === undefined) return undefined;
  if (field === 'durationSec') return Number.isInteger(value) ? value : (parseDuration(text) ?? NaN);
  return field === 'loadKg' ? toKg(value, units) : value;
}

/** A field that was not touched keeps its stored value exactly, whatever rounding showed it. */
export function withTyped<Values extends object>(base: Values, typed: Typed<string>, units: Units): Values {
  const changes = Object.entries(typed).map(([field, text = '']) => [field, readField(field, text, units)]);
  return { ...base, ...Object.fromEntries(changes) };
}

const PLAUSIBLE: Record<Measure, number> = {
  loadKg: 500,
  reps: 200,
  distanceM: 100_000,
  calories: 3000,
  durationSec: 6 * 3600,
};

/** Whether a number looks like a slip of the thumb. One that was offered to the athlete is not. */
export function isImplausible(effort: Effort, offered: Effort): boolean {
  return MEASURES.some(
    (measure) => (effort[measure] ?? 0) > Math.max(PLAUSIBLE[measure], offered[measure] ?? 0),
  );
}

// The finest plates, in either unit.
const FINEST_LOAD = 0.25;

/** A load that came from the other unit (220.46 lb) steps to one that can be put on a bar. */
export function stepLoad(loadKg: number, direction: 1 | -1, units: Units, stepKg?: number | null): number {
  const [load, step] = [fromKg(loadKg, units), loadStepOf(units, stepKg)];
  const isLoadable = Number.isInteger(load / FINEST_LOAD);
  const from = isLoadable ? load : Math.round(load / step) * step;
  const hasMoved = (from - load) * direction > 0.005;
  return toKg(Math.max(0, hasMoved ? from : from + direction * step), units);
}

export function stepField(field: Exclude<Measure, 'loadKg'>, value: number, direction: 1 | -1): number {
  const steps = {
    reps: 1,
    calories: 1,
    distanceM: value < 100 ? 5 : 50,
    durationSec: value < 300 ? 5 : 30,
  };
  return Math.max(0, value + direction * steps[field]);
}
