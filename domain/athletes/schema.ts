import { z } from 'zod';
import { userSchema } from '../account/schema';
import { dateField } from '../fields';

const standingSchema = z.object({
  badge: z.enum(['missed', 'no_block', 'ending', 'on_track']),
  /** Workouts done of those due, in the blocks that are under way or ended in the last seven days. */
  done: z.int(),
  due: z.int(),
  /** Workouts missed in the last seven days. */
  missed: z.int(),
  /** The block under way or, failing that, the next one. `week` is 0 until it starts. */
  block: z.object({ title: z.string(), week: z.int(), weeks: z.int(), startDate: dateField }).nullable(),
});

export const athleteSchema = userSchema
  .pick({ id: true, displayName: true, email: true, units: true, sex: true, birthYear: true })
  .extend({
    joinedAt: z.string().nullable(),
    lastSessionDate: dateField.nullable(),
    ...standingSchema.shape,
  });

export type Standing = z.infer<typeof standingSchema>;
export type Athlete = z.infer<typeof athleteSchema>;
