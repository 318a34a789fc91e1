import { z } from 'zod';
import { rangeEndsSchema, rirField, rpeField, workoutSchema } from '../blocks/schema';
import { dateField, idField, instantField, keyField, textField } from '../fields';

export const MAX_SCORES = 40;

/** Time in `durationSec`, rounds plus reps, or a load, for one timed group of the workout. */
export const scoreSchema = z.object({
  groupId: keyField,
  kind: z.enum(['time', 'rounds', 'load']),
  /** What was done, in words, so that the score stands without its block. */
  label: textField(300).optional(),
  /** Equal for scores of the same piece of work, in any block. */
  workKey: textField(2000).optional(),
  durationSec: z.number().min(0).max(86_400).optional(),
  rounds: z.int().min(0).max(9999).optional(),
  reps: z.int().min(0).max(9999).optional(),
  loadKg: z.number().min(0).max(10_000).optional(),
  capped: z.boolean().optional(),
  scaled: z.boolean().optional(),
});

// Looser than a block's own rules: a log made under any earlier rules must still be accepted.
const loggedPrescriptionSchema = z
  .object({
    sets: z.number(),
    reps: textField(200, 0),
    loadKg: z.number(),
    percent1RM: z.number(),
    rpe: z.number(),
    rir: z.number(),
    tempo: textField(200, 0),
    restSec: z.number(),
    upTo: rangeEndsSchema,
    note: textField(4000, 0),
  })
  .partial();

const loggedItemSchema = loggedPrescriptionSchema
  .required({ sets: true, reps: true })
  .extend({ id: keyField, exerciseId: keyField, exerciseName: textField(200) });

const loggedGroupSchema = workoutSchema.shape.groups.element.extend({ items: z.array(loggedItemSchema) });

export const sessionSchema = z.object({
  id: idField,
  assignmentId: idField,
  workoutId: keyField,
  title: textField(200, 0),
  date: dateField,
  status: z.enum(['planned', 'started', 'finished', 'skipped']),
  notes: textField(4000, 0).optional(),
  scores: z.array(scoreSchema).max(MAX_SCORES).optional(),
  /** The workout as it stood when the athlete started it. */
  groups: z.array(loggedGroupSchema).optional(),
  startedAt: instantField.optional(),
  finishedAt: instantField.optional(),
  updatedAt: instantField,
  deleted: z.boolean().optional(),
});

export const sessionWriteSchema = sessionSchema.extend({
  changedAt: z
    .record(z.string().regex(/^(progress|notes|score:.{1,200})$/s), instantField)
    .refine((stamps) => Object.keys(stamps).length <= MAX_SCORES + 2, 'Too many parts')
    .optional()
    .describe(
      'When each changed part was changed: `progress` (all but notes and scores), `notes` or `score:<groupId>`. The other parts stay as stored. Without it, the record replaces an older one whole.',
    ),
});

export const setSchema = z.object({
  id: idField,
  sessionId: idField,
  prescribedItemId: keyField.optional(),
  exerciseId: keyField,
  exerciseName: textField(200),
  prescription: loggedPrescriptionSchema.optional(),
  setIndex: z.int().min(0).max(9999),
  loadKg: z.number().min(0).max(10_000).optional(),
  reps: z.int().min(0).max(9999).optional(),
  rpe: rpeField.optional(),
  rir: rirField.optional(),
  durationSec: z.number().min(0).max(86_400).optional(),
  distanceM: z.number().min(0).max(1_000_000).optional(),
  calories: z.number().min(0).max(100_000).optional(),
  completedAt: instantField,
  updatedAt: instantField,
  deleted: z.boolean().optional(),
});

const liftSchema = z.object({ loadKg: z.number(), reps: z.number() });

/** What is known of an exercise from before the recent sessions. */
const earlierWorkSchema = z.object({
  exerciseId: keyField,
  lastSets: z.array(setSchema),
  /** The heaviest lift, and the one with the best estimate. */
  bestLifts: z.array(liftSchema),
});

export const trainingSchema = z.object({
  sessions: z.array(sessionSchema),
  /** Ids of the older sessions, which come without their `groups` and sets. */
  abridged: z.array(idField),
  sets: z.array(setSchema),
  earlier: z.array(earlierWorkSchema),
});

export const historyPageSchema = z.object({
  items: z.array(sessionSchema),
  totals: z.record(z.string(), z.object({ sets: z.int(), volumeKg: z.number() })),
  cursor: z.string().optional(),
});

export const wholeSessionSchema = z.object({
  athleteId: idField,
  sessions: z.array(sessionSchema),
  sets: z.array(setSchema),
});

export type Lift = z.infer<typeof liftSchema>;
export type EarlierWork = z.infer<typeof earlierWorkSchema>;
export type Training = z.infer<typeof trainingSchema>;
export type HistoryPage = z.infer<typeof historyPageSchema>;
export type WholeSession = z.infer<typeof wholeSessionSchema>;
export type LoggedItem = z.infer<typeof loggedItemSchema>;
export type LoggedGroup = z.infer<typeof loggedGroupSchema>;
export type Score = z.infer<typeof scoreSchema>;
export type SessionLog = z.infer<typeof sessionSchema>;
export type SessionWrite = z.infer<typeof sessionWriteSchema>;
export type SetLog = z.infer<typeof setSchema>;
