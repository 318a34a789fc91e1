import { imposedSets } from '../blocks/group-edits';
import { MAX_GROUP_ITEMS } from '../blocks/limits';
import { listedSets } from '../blocks/reps';
import type { ItemDraft, Prescription } from '../blocks/schema';
import { nameKey } from '../exercises/search';
import { checkedPrescription, type Clause } from './clauses';
import type { GroupHeading } from './headings';
import { NotationError } from './problems';
import { noted, type Written } from './written';

/** "Row" is the rowing machine, but with counted reps it more likely means one of the lifts. */
export function isCountedRow(name: string, reps: string): boolean {
  return nameKey(name) === 'row' && /^[\d/-]+$/.test(reps);
}

/** A load for each set makes an exercise of each set, since a prescription holds one load. */
function spread({ list, ...fields }: Written): Partial<Prescription>[] {
  if (!list) return [fields];
  const { field, values, text } = list;
  const { note, reps = '', ...shared } = fields;
  const listed = listedSets(reps);
  const sets = listed ?? fields.sets;
  // "60/70kg" is a range, and "43/30kg" a choice of loads.
  const [first = 0, second = 0] = values;
  if (values.length === 2 && sets !== 2) {
    return [
      {
        ...fields,
        ...(second > first ? { upTo: { ...fields.upTo, [field]: second } } : noted(text, fields)),
      },
    ];
  }
  if ((sets ?? values.length) !== values.length) throw new NotationError({ code: 'unevenList', text });
  return values.map((value, index) => ({
    ...shared,
    ...(note !== undefined && index === values.length - 1 && { note }),
    sets: 1,
    reps: listed ? reps.split('/')[index] : fields.reps,
    [field]: value,
  }));
}

/** Checks the clauses of one line or group, and finds their exercises. */
export function readItems(
  clauses: Clause[],
  findExercise: (name: string) => string,
  heading?: GroupHeading,
): ItemDraft[] {
  const sets = (heading && imposedSets(heading.settings)) ?? 1;
  const counts = heading?.ladder ?? [undefined];
  if (clauses.length === 0) throw new NotationError({ code: 'missingExercise' });
  const refuseSize = (size: number): void => {
    if (size > MAX_GROUP_ITEMS) throw new NotationError({ code: 'outOfRange', field: 'items' });
  };
  refuseSize(clauses.length * counts.length);

  const items = counts.flatMap((count) => {
    let name = '';
    return clauses.flatMap((clause) => {
      name = clause.name || name;
      return spread({ reps: count, ...clause.fields }).map((fields) => {
        const prescription = checkedPrescription(fields, sets);
        if (!clause.isQuoted && isCountedRow(clause.name, prescription.reps))
          throw new NotationError({ code: 'countedRow' });
        return { exerciseId: findExercise(name), ...prescription };
      });
    });
  });
  refuseSize(items.length);
  return items;
}
