import { z } from 'zod';
import { dateField, keyField } from '../fields';
import { sessionSchema } from '../training/schema';

const datedLiftSchema = z.object({ loadKg: z.number(), reps: z.int(), date: dateField });

const liftRecordSchema = z.object({
  exerciseId: keyField,
  exerciseName: z.string(),
  heaviest: datedLiftSchema,
  strongest: datedLiftSchema.describe('The set with the best estimated 1RM.'),
});

const datedScoreSchema = sessionSchema.shape.scores.unwrap().element.extend({ date: dateField });

const scoredWorkSchema = z.object({
  title: z.string(),
  best: datedScoreSchema,
  past: z
    .array(datedScoreSchema)
    .describe('Newest first. Their `label` and `workKey` are given once, in `best`.'),
});

export const progressSchema = z.object({
  lifts: z.array(liftRecordSchema),
  wods: z.array(scoredWorkSchema),
});

export const trendPointSchema = z.object({ date: dateField, heaviestKg: z.number(), estimateKg: z.number() });

export type DatedLift = z.infer<typeof datedLiftSchema>;
export type LiftRecord = z.infer<typeof liftRecordSchema>;
export type ScoredWork = z.infer<typeof scoredWorkSchema>;
export type Progress = z.infer<typeof progressSchema>;
export type TrendPoint = z.infer<typeof trendPointSchema>;
