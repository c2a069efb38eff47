import * as z from 'zod';
import { createTextSchema, idInputSchema, idSchema } from '@/contracts/fields';

export const MAX_AMOUNT_CENTS = 1_000_000_000;

/** An amount that may be zero. */
export const centsSchema = z.int().min(0).max(MAX_AMOUNT_CENTS);
export const positiveCentsSchema = z.int().min(1).max(MAX_AMOUNT_CENTS);

export const billingPeriodSchema = z
  .string()
  .regex(/^2[01]\d\d-(0[1-9]|1[0-2])$/, 'validation.date')
  .meta({ examples: ['2030-01'] });

/** Chosen by the caller. A repeated call with the same key posts nothing more. */
export const idempotencyKeySchema = createTextSchema(128);
export const reasonSchema = createTextSchema(200);

/** The methods by which staff take money. */
export const counterMethodSchema = z.enum(['cash', 'transfer', 'qr']);
export type CounterMethod = z.output<typeof counterMethodSchema>;

export const paymentMethodSchema = z.enum([
  ...counterMethodSchema.options,
  'gateway',
  'openingCredit',
]);
export type PaymentMethod = z.output<typeof paymentMethodSchema>;

/** In an apartment with several payers, `billingAccountId` or `payerId` selects one. */
export const accountReferenceSchema = z.object({
  apartmentId: idSchema,
  billingAccountId: idSchema.nullish(),
  payerId: idSchema.nullish(),
});
export type AccountReference = z.output<typeof accountReferenceSchema>;

/** A bill, payment or entry of an account. The walk-in account has no apartment and no payer. */
export const accountRecordSchema = z.object({
  id: z.int(),
  communityId: z.int(),
  billingAccountId: z.int(),
  apartmentId: z.int().nullable(),
  apartmentLabel: z.string().nullable(),
  payerName: z.string().nullable(),
});

/** Takes back a part of the bill or payment `id`. */
export const reversalSchema = idInputSchema.extend({
  amountCents: positiveCentsSchema,
  reason: reasonSchema,
  idempotencyKey: idempotencyKeySchema,
});
