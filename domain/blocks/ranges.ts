import type { Prescription, RangeEnds } from './schema';

export type RangedField = keyof RangeEnds;

export function rangedFields({ upTo = {} }: Pick<Prescription, 'upTo'>): RangedField[] {
  return Object.keys(upTo) as RangedField[];
}

export function rises(item: Partial<Prescription>, field: RangedField): boolean {
  return (item.upTo?.[field] ?? 0) > (item[field] ?? Infinity);
}

/** The same prescription, with single values in place of the ranges that are not kept. */
export function keepingRanges<Item extends Prescription>(
  item: Item,
  keeps: (field: RangedField) => boolean,
): Item {
  const { upTo, ...plain } = item;
  const kept = rangedFields(item)
    .filter(keeps)
    .map((field) => [field, upTo?.[field]]);
  return (kept.length > 0 ? { ...plain, upTo: Object.fromEntries(kept) } : plain) as Item;
}
