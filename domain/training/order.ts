import { groupLetter, isTimed, itemLabel } from '../blocks/layout';
import type { LoggedGroup, LoggedItem, Score, SetLog } from './schema';

const DEFAULT_REST_SEC = 90;

/** One page of the guided workout: an exercise or, with no `item`, a whole timed group. */
export interface Stop {
  id: string;
  label: string;
  group: LoggedGroup;
  item?: LoggedItem;
  slots: Slot[];
}

/** A set to do. A timed group has one, which its score fills. */
export interface Slot {
  key: string;
  stopId: string;
  setIndex: number;
  state: 'open' | 'done' | 'skipped';
}

export interface WorkDone {
  sets: Pick<SetLog, 'prescribedItemId' | 'setIndex'>[];
  scores: Pick<Score, 'groupId'>[];
  /** By item, where the athlete added sets. */
  setCounts: Record<string, number>;
  skippedKeys: string[];
}

/** A group whose items each say one set is repeated for its rounds. */
export function itemsWithRounds(group: LoggedGroup): LoggedItem[] {
  const { items, rounds } = group;
  const isRepeated = rounds !== undefined && !isTimed(group) && items.every(({ sets }) => sets === 1);
  return isRepeated ? items.map((item) => ({ ...item, sets: rounds })) : items;
}

export function stopsOf(groups: LoggedGroup[], { sets, scores, setCounts, skippedKeys }: WorkDone): Stop[] {
  const slotsOf = (stopId: string, count: number, done: number[]): Slot[] =>
    Array.from({ length: Math.max(count, ...done.map((index) => index + 1)) }, (_, setIndex) => {
      const key = `${stopId}#${setIndex}`;
      const state = done.includes(setIndex) ? 'done' : skippedKeys.includes(key) ? 'skipped' : 'open';
      return { key, stopId, setIndex, state };
    });

  return groups.flatMap((group, groupIndex): Stop[] => {
    if (isTimed(group)) {
      const done = scores.some(({ groupId }) => groupId === group.id) ? [0] : [];
      return [{ id: group.id, label: groupLetter(groupIndex), group, slots: slotsOf(group.id, 1, done) }];
    }
    return itemsWithRounds(group).map((item, index) => {
      const done = sets.filter((set) => set.prescribedItemId === item.id).map(({ setIndex }) => setIndex);
      const slots = slotsOf(item.id, setCounts[item.id] ?? item.sets, done);
      return { id: item.id, label: itemLabel(group, groupIndex, index), group, item, slots };
    });
  });
}

const goesRound = ({ kind }: LoggedGroup): boolean => kind === 'superset' || kind === 'circuit';

function slotsOfGroup(stops: Stop[], group: LoggedGroup): Slot[] {
  const slots = stops.filter((stop) => stop.group === group).flatMap((stop) => stop.slots);
  return goesRound(group) ? slots.sort((a, b) => a.setIndex - b.setIndex) : slots;
}

/** Supersets and circuits go round; an exercise with fewer sets drops out of the later rounds. */
export function slotsInOrder(stops: Stop[]): Slot[] {
  return [...new Set(stops.map(({ group }) => group))].flatMap((group) => slotsOfGroup(stops, group));
}

/** What follows a slot: the rest of its group, then the later groups, then whatever was passed over. */
export function nextOpenSlot(stops: Stop[], after?: Slot): Slot | undefined {
  const group = stops.find(({ id }) => id === after?.stopId)?.group;
  const onwards = (slots: Slot[]): Slot[] => {
    const position = slots.findIndex(({ key }) => key === after?.key);
    return [...slots.slice(position + 1), ...slots.slice(0, Math.max(0, position))];
  };
  const candidates = [...onwards(group ? slotsOfGroup(stops, group) : []), ...onwards(slotsInOrder(stops))];
  return candidates.find(({ state }) => state === 'open');
}

/** Seconds of rest between two slots. Unless the coach says otherwise, there is none within a round. */
export function restBetween(stops: Stop[], done: Slot, next: Slot | undefined): number {
  const [from, to] = [done, next].map((slot) => stops.find(({ id }) => id === slot?.stopId));
  if (!from?.item || !to) return 0;
  if (from.item.restSec !== undefined) return from.item.restSec;
  const { group } = from;
  if (!goesRound(group)) return group.kind === 'cardio' ? 0 : DEFAULT_REST_SEC;
  if (to.group === group && next?.setIndex === done.setIndex) return 0;
  return group.items.at(-1)?.restSec ?? DEFAULT_REST_SEC;
}
