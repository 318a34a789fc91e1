import { isCardioExercise } from '../exercises/library';
import { isTimed } from './layout';
import { keepingRanges } from './ranges';
import type { Group, GroupSettings, ItemDraft, NewId, PrescribedItem } from './schema';

// Edits of one workout's groups. Each gives new groups and leaves the untouched ones as they are.

/** A place in a group, or the gap above the group at `gap`. Both count the list as it is before the move. */
export type DropTarget = { groupId: string; index: number } | { gap: number };

function inserted<Value>(list: Value[], index: number, ...values: Value[]): Value[] {
  return [...list.slice(0, index), ...values, ...list.slice(index)];
}

/** The sets of each exercise, in a group that decides them. */
export function imposedSets(group: GroupSettings): number | undefined {
  if (isTimed(group)) return 1;
  return group.kind === 'circuit' ? group.rounds : undefined;
}

/** A group with other items, and a kind and sets that fit them. A group left empty is gone. */
function refilled(group: Group, items: PrescribedItem[]): Group[] {
  if (items.length === 0) return [];
  const isPlain = group.kind === 'single' || group.kind === 'superset';
  const plainKind = items.length > 1 ? 'superset' : 'single';
  const sets = imposedSets(group);
  return [
    {
      ...group,
      kind: isPlain ? plainKind : group.kind,
      items: sets === undefined ? items : items.map((item) => ({ ...item, sets })),
    },
  ];
}

export function plainKindOf(exerciseId: string): 'single' | 'cardio' {
  return isCardioExercise(exerciseId) ? 'cardio' : 'single';
}

function onItsOwn(item: PrescribedItem, newId: NewId): Group {
  return { id: newId(), kind: plainKindOf(item.exerciseId), items: [item] };
}

function groupHolding(groups: Group[], itemId: string): Group | undefined {
  return groups.find(({ items }) => items.some(({ id }) => id === itemId));
}

/** A value that is set replaces its whole range. */
export function changeItem(groups: Group[], itemId: string, change: Partial<ItemDraft>): Group[] {
  const holder = groupHolding(groups, itemId);
  const changed = (item: PrescribedItem): PrescribedItem => ({
    ...keepingRanges(item, (field) => !(field in change)),
    ...change,
  });
  return groups.map((group) =>
    group === holder
      ? { ...group, items: group.items.map((item) => (item.id === itemId ? changed(item) : item)) }
      : group,
  );
}

export function removeItem(groups: Group[], itemId: string): Group[] {
  const holder = groupHolding(groups, itemId);
  return groups.flatMap((group) =>
    group === holder
      ? refilled(
          group,
          group.items.filter(({ id }) => id !== itemId),
        )
      : [group],
  );
}

export function duplicateItem(groups: Group[], itemId: string, newId: NewId): Group[] {
  return groups.flatMap((group) => {
    const index = group.items.findIndex(({ id }) => id === itemId);
    const item = group.items[index];
    if (!item) return [group];
    const copy = { ...item, id: newId() };
    return group.items.length === 1 && !isTimed(group)
      ? [group, { ...group, id: newId(), items: [copy] }]
      : refilled(group, inserted(group.items, index + 1, copy));
  });
}

/** Each on its own, at the end. */
export function appendItems(groups: Group[], items: PrescribedItem[], newId: NewId): Group[] {
  return [...groups, ...items.map((item) => onItsOwn(item, newId))];
}

export function appendGroup(groups: Group[], group: Group): Group[] {
  return [...groups, ...refilled(group, group.items)];
}

export function addToGroup(groups: Group[], groupId: string, items: PrescribedItem[]): Group[] {
  return groups.flatMap((group) =>
    group.id === groupId ? refilled(group, [...group.items, ...items]) : [group],
  );
}

export function changeGroup(groups: Group[], groupId: string, settings: GroupSettings): Group[] {
  return groups.flatMap((group) =>
    group.id === groupId ? refilled({ ...settings, id: groupId, items: [] }, group.items) : [group],
  );
}

export function ungroup(groups: Group[], groupId: string, newId: NewId): Group[] {
  return groups.flatMap((group) =>
    group.id === groupId ? group.items.map((item) => onItsOwn(item, newId)) : [group],
  );
}

export function moveGroup(groups: Group[], groupId: string, gap: number): Group[] {
  const isOther = ({ id }: Group): boolean => id !== groupId;
  const moved = groups.filter((group) => !isOther(group));
  return [...groups.slice(0, gap).filter(isOther), ...moved, ...groups.slice(gap).filter(isOther)];
}

/** Dropping an exercise on one that is on its own makes a superset; dropping it in a gap sets it on its own. */
export function moveItem(groups: Group[], itemId: string, target: DropTarget, newId: NewId): Group[] {
  const source = groupHolding(groups, itemId);
  const item = source?.items.find(({ id }) => id === itemId);
  if (!source || !item) return groups;

  if ('gap' in target) {
    if (source.items.length === 1) return moveGroup(groups, source.id, target.gap);
    const [above, below] = [groups.slice(0, target.gap), groups.slice(target.gap)];
    return [...removeItem(above, itemId), onItsOwn(item, newId), ...removeItem(below, itemId)];
  }

  if (!groups.some(({ id }) => id === target.groupId)) return groups;
  const others = (items: PrescribedItem[]): PrescribedItem[] => items.filter((other) => other !== item);
  return groups.flatMap((group) => {
    if (group.id !== target.groupId) return removeItem([group], itemId);
    const [above, below] = [group.items.slice(0, target.index), group.items.slice(target.index)];
    return refilled(group, [...others(above), item, ...others(below)]);
  });
}
