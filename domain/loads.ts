export type Units = 'kg' | 'lb';

const KG_PER_LB = 0.45359237;
export const DEFAULT_LOAD_STEP: Record<Units, number> = { kg: 2.5, lb: 5 };

export function toKg(load: number, units: Units): number {
  return units === 'lb' ? load * KG_PER_LB : load;
}

/** A stored load in the reader's unit, rounded for display. */
export function fromKg(loadKg: number, units: Units): number {
  return Math.round((units === 'lb' ? loadKg / KG_PER_LB : loadKg) * 100) / 100;
}

/** In the athlete's unit. */
export function loadStepOf(units: Units, stepKg?: number | null): number {
  return stepKg ? fromKg(stepKg, units) : DEFAULT_LOAD_STEP[units];
}

/** A percent of a training max, in kg, on the nearest step of the athlete's own unit. */
export function loadForPercent(maxKg: number, percent: number, units: Units, stepKg?: number | null): number {
  const step = loadStepOf(units, stepKg);
  return toKg(Math.round((fromKg(maxKg, units) * percent) / 100 / step) * step, units);
}
