import * as z from 'zod';
import {
  accountRecordSchema,
  accountReferenceSchema,
  billingPeriodSchema,
  idempotencyKeySchema,
  positiveCentsSchema,
  reasonSchema,
  reversalSchema,
} from '@/contracts/billing/fields';
import { defineRead, defineWrite } from '@/contracts/contract';
import { daySchema, idInputSchema, idSchema, nameSchema } from '@/contracts/fields';
import { createImportContracts } from '@/contracts/imports';
import { createListContracts } from '@/contracts/resource';

export const billStatusSchema = z.enum(['unpaid', 'partlyPaid', 'settled', 'void']);

export const billSchema = accountRecordSchema.extend({
  feeTypeId: z.int().nullable(),
  kind: z.enum(['monthly', 'oneOff', 'adjustment', 'openingDebt', 'sale']),
  name: z.string(),
  billingPeriod: z.string(),
  startsOn: z.string(),
  endsOn: z.string(),
  dueOn: z.string(),
  /** The area or the metered usage. */
  quantity: z.string().nullable(),
  unitPrice: z.string().nullable(),
  amountCents: z.int(),
  lateFeeCents: z.int(),
  /** Discounts, waivers and the voided amount. */
  reducedCents: z.int(),
  paidCents: z.int(),
  balanceCents: z.int(),
  status: billStatusSchema,
});
export type Bill = z.output<typeof billSchema>;

const filtersSchema = z.object({
  apartmentId: idSchema,
  buildingId: idSchema,
  billingAccountId: idSchema,
  feeTypeId: idSchema,
  billingPeriod: billingPeriodSchema,
  status: billStatusSchema,
  isSale: z.boolean(),
});
export type BillFilters = Partial<z.output<typeof filtersSchema>>;

const billingRunSchema = z.object({
  feeTypeId: idSchema,
  billingPeriod: billingPeriodSchema,
  /** Replaces the fee type's due day. */
  dueOn: daySchema.nullish(),
});
export type BillingRun = z.output<typeof billingRunSchema>;

export const billingProblemSchema = z.enum([
  'noPayer',
  'noArea',
  'noReading',
  'payerChanged',
  'amountTooLarge',
]);
export type BillingProblem = z.output<typeof billingProblemSchema>;

const previewSchema = z.object({
  hasRate: z.boolean(),
  dueOn: z.string(),
  billCount: z.int(),
  totalCents: z.int(),
  /** Apartments that have a bill already. */
  billedCount: z.int(),
  /** The first of the new bills. */
  bills: z.array(
    billSchema.pick({
      apartmentId: true,
      apartmentLabel: true,
      payerName: true,
      startsOn: true,
      endsOn: true,
      quantity: true,
      unitPrice: true,
      amountCents: true,
    }),
  ),
  problems: z.array(
    z.object({ apartmentId: z.int(), apartmentLabel: z.string(), problem: billingProblemSchema }),
  ),
});
export type BillingPreview = z.output<typeof previewSchema>;

const chargeSchema = accountReferenceSchema.extend({
  name: nameSchema,
  amountCents: positiveCentsSchema,
  dueOn: daySchema.nullish(),
  reason: reasonSchema,
  idempotencyKey: idempotencyKeySchema,
});
export type ManualCharge = z.output<typeof chargeSchema>;

export type Waiver = z.output<typeof reversalSchema>;

export const billApi = {
  ...createListContracts('proper_pay', {
    record: billSchema,
    filters: filtersSchema,
    sortKeys: ['apartmentLabel', 'billingPeriod', 'dueOn', 'amountCents', 'balanceCents'],
  }),
  /** Imports opening balances. */
  ...createImportContracts('proper_pay'),
  preview: defineRead('proper_pay/preview', billingRunSchema, previewSchema),
  generate: defineWrite(
    'proper_pay/generate',
    billingRunSchema,
    z.object({ createdCount: z.int(), totalCents: z.int() }),
  ),
  add: defineWrite('proper_pay/add', chargeSchema, billSchema),
  waive: defineWrite('proper_pay/waive', reversalSchema, billSchema),
  void: defineWrite('proper_pay/void', idInputSchema.extend({ reason: reasonSchema }), billSchema),
};
