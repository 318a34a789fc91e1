import { z } from 'zod';
import { dateField, idField, instantField, textField } from '../fields';
import { CURRENCIES } from './money';

const MAX_CENTS = 100_000_000;

/** In the order in which prospects are listed. */
export const PROSPECT_STATUSES = ['new', 'contacted', 'won', 'lost'] as const;

export const prospectDetailsSchema = z.object({
  name: textField(80),
  status: z.enum(PROSPECT_STATUSES),
  /** An email or a phone number. */
  contact: textField(254, 0).default(''),
  /** The coach's own note, or what a visitor wrote on the public page. */
  note: textField(4000, 0).default(''),
});

export const prospectSchema = prospectDetailsSchema.extend({ id: idField, createdAt: instantField });

export const paymentDetailsSchema = z.object({
  /** Null for a payment from someone else, and once the athlete has deleted their account. */
  athleteId: idField.nullable(),
  amount: z.int().min(1).max(MAX_CENTS).describe('In cents'),
  currency: z.enum(CURRENCIES),
  paidAt: dateField,
});

export const paymentSchema = paymentDetailsSchema.extend({ id: idField, athleteName: z.string().nullable() });

export const monthField = z.string().regex(/^\d{4}-(0[1-9]|1[0-2])$/);

export const monthTotalSchema = z.object({
  month: monthField,
  currency: z.enum(CURRENCIES),
  amount: z.int().describe('In cents'),
});

/** A payment's details, with the amount as it is typed: 49,90. */
export const paymentFormSchema = paymentDetailsSchema.extend({
  amount: z
    .number()
    .min(0.01)
    .max(MAX_CENTS / 100)
    .multipleOf(0.01),
});

export type Prospect = z.infer<typeof prospectSchema>;
export type ProspectDetails = z.infer<typeof prospectDetailsSchema>;
export type ProspectStatus = Prospect['status'];
export type Payment = z.infer<typeof paymentSchema>;
export type MonthTotal = z.infer<typeof monthTotalSchema>;
export type PaymentDetails = z.infer<typeof paymentDetailsSchema>;
