import * as z from 'zod';
import { billSchema } from '@/contracts/billing/bill';
import { defineRead } from '@/contracts/contract';
import { createTextSchema, idSchema } from '@/contracts/fields';

const payerSchema = z.object({
  /** Null until the payer's first bill or payment. */
  billingAccountId: z.int().nullable(),
  communityId: z.int(),
  apartmentId: z.int(),
  apartmentLabel: z.string(),
  payerId: z.int(),
  payerName: z.string(),
  payerRole: z.enum(['owner', 'tenant', 'family', 'former']),
  /** Open bills minus credit. */
  balanceCents: z.int(),
});
export type Payer = z.output<typeof payerSchema>;

export const amountDueSchema = z.object({
  /** The late fees through today that are not in the ledger yet. */
  accruedLateFeeCents: z.int(),
  /** What settles every open bill today. */
  dueCents: z.int(),
});
export type AmountDue = z.output<typeof amountDueSchema>;

const openBillSchema = billSchema
  .pick({
    id: true,
    name: true,
    billingPeriod: true,
    dueOn: true,
    amountCents: true,
    balanceCents: true,
  })
  .extend({
    isOverdue: z.boolean(),
    /** The late fee so far, which is posted when the principal is paid. */
    accruedLateFeeCents: z.int(),
  });

export const duesSchema = z.object({
  /** In the order in which a payment clears them. */
  openBills: z.array(openBillSchema),
  /** What settles every open bill today. */
  dueCents: z.int(),
  creditCents: z.int(),
});
export type Dues = z.output<typeof duesSchema>;

const accountSchema = payerSchema.extend(duesSchema.shape);
export type BillingAccount = z.output<typeof accountSchema>;

export const billingAccountApi = {
  list: defineRead(
    'proper_pay/accounts',
    z.object({ apartmentId: idSchema }),
    z.array(accountSchema),
  ),
  search: defineRead(
    'proper_pay/payers',
    z.object({ communityId: idSchema.optional(), keyword: createTextSchema(100) }),
    z.array(payerSchema.extend(amountDueSchema.shape)),
  ),
};
