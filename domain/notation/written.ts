import type { Prescription } from '../blocks/schema';

/** What the words of one exercise say, before it is checked. */
export interface Written extends Partial<Prescription> {
  /** "60/70/80kg". */
  list?: { field: 'loadKg' | 'percent1RM'; values: number[]; text: string };
}

/** Words that no field can hold reach the athlete as a note. */
export function noted(text: string, { note }: Written): { note: string } {
  return { note: note === undefined ? text : `${note}\n${text}` };
}
