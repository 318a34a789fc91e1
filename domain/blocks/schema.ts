import { z } from 'zod';
import { disciplineField, idField, keyField, textField } from '../fields';
import { DAYS_IN_WEEK, MAX_GROUP_ITEMS, MAX_GROUPS, MAX_TITLE_LENGTH, MAX_WEEKS } from './limits';

export const rpeField = z.number().min(6).max(10).multipleOf(0.5);
export const rirField = z.int().min(0).max(5);

export const rangeEndsSchema = z.object({
  loadKg: z.number().min(0).max(2000).optional(),
  percent1RM: z.number().min(1).max(200).optional(),
  rpe: rpeField.optional(),
  rir: rirField.optional(),
  restSec: z.int().min(0).max(3600).optional(),
});

export const prescriptionSchema = z.object({
  sets: z.int().min(1).max(99),
  reps: textField(20),
  ...rangeEndsSchema.shape,
  /** The upper ends of the values that are ranges. Targets and timers take the lower ones. */
  upTo: rangeEndsSchema.optional(),
  tempo: textField(12).optional(),
  note: textField(1000, 0).optional(),
});

const itemSchema = prescriptionSchema.extend({ id: keyField, exerciseId: keyField });

const groupSchema = z.object({
  id: keyField,
  kind: z.enum(['single', 'superset', 'circuit', 'emom', 'amrap', 'wod', 'cardio']),
  rounds: z.int().min(1).max(99).optional(),
  durationSec: z.int().min(1).max(21_600).optional(),
  intervalSec: z.int().min(5).max(3600).optional(),
  items: z.array(itemSchema).max(MAX_GROUP_ITEMS),
});

export const workoutSchema = z.object({
  id: keyField,
  week: z.int().min(1).max(MAX_WEEKS),
  day: z.int().min(1).max(DAYS_IN_WEEK),
  title: textField(MAX_TITLE_LENGTH, 0),
  groups: z.array(groupSchema).max(MAX_GROUPS),
});

export const blockSchema = z.object({
  id: idField,
  title: textField(MAX_TITLE_LENGTH),
  discipline: disciplineField,
  weeks: z.int().min(1).max(MAX_WEEKS),
  version: z.int().min(0),
  workouts: z.array(workoutSchema),
});

export const groupSettingsSchema = groupSchema.omit({ id: true, items: true });
export const workoutPlaceSchema = workoutSchema.pick({ week: true, day: true, title: true });
export const blockSummarySchema = blockSchema.omit({ workouts: true });

export type BlockSummary = z.infer<typeof blockSummarySchema>;
export type Prescription = z.infer<typeof prescriptionSchema>;
export type RangeEnds = z.infer<typeof rangeEndsSchema>;
export type PrescribedItem = z.infer<typeof itemSchema>;
export type Group = z.infer<typeof groupSchema>;
export type Workout = z.infer<typeof workoutSchema>;
export type Block = z.infer<typeof blockSchema>;
export type WorkoutPlace = z.infer<typeof workoutPlaceSchema>;
export type GroupSettings = Omit<Group, 'id' | 'items'>;

/** Drafts have no ids yet. */
export type ItemDraft = Omit<PrescribedItem, 'id'>;
export type GroupDraft = GroupSettings & { items: ItemDraft[] };
export type WorkoutDraft = Omit<Workout, 'id' | 'groups'> & { groups: GroupDraft[] };
export type NewId = () => string;
