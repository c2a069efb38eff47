import * as z from 'zod';
import { amountDueSchema } from '@/contracts/billing/account';
import { accountRecordSchema } from '@/contracts/billing/fields';
import { defineRead } from '@/contracts/contract';
import { daySchema, idSchema, instantSchema, rawResponseSchema } from '@/contracts/fields';
import { createListContracts, exportFormatSchema } from '@/contracts/resource';

export const adjustmentTypeSchema = z.enum([
  'refund',
  'waiver',
  'lateFeeWaiver',
  'void',
  'adjustment',
  'lateFee',
  'discount',
  'discountReversal',
  'openingDebt',
  'openingCredit',
]);

const entrySchema = accountRecordSchema.extend({
  entryType: z.enum([
    ...adjustmentTypeSchema.options,
    'charge',
    'payment',
    'allocation',
    'allocationReversal',
  ]),
  billId: z.int().nullable(),
  billName: z.string().nullable(),
  billingPeriod: z.string().nullable(),
  paymentId: z.int().nullable(),
  receiptNumber: z.int().nullable(),
  /** The change of what the payer owes. */
  changeCents: z.int(),
  reason: z.string().nullable(),
  actorName: z.string().nullable(),
  effectiveOn: z.string(),
  createdAt: z.string(),
});
export type LedgerEntry = z.output<typeof entrySchema>;

const filtersSchema = z.object({
  entryType: adjustmentTypeSchema,
  from: instantSchema,
  to: instantSchema,
});
export type AdjustmentFilters = Partial<z.output<typeof filtersSchema>>;

export const billingAuditApi = createListContracts('opera_fees_log', {
  record: entrySchema,
  filters: filtersSchema,
});

const statementInputSchema = z.object({
  apartmentId: idSchema,
  /** The default is every account of the apartment. */
  billingAccountId: idSchema.optional(),
  fromDay: daySchema.optional(),
  toDay: daySchema.optional(),
});
export type StatementInput = z.output<typeof statementInputSchema>;

const accountStatementSchema = z.object({
  billingAccountId: z.int(),
  payerName: z.string(),
  openingBalanceCents: z.int(),
  closingBalanceCents: z.int(),
  /** Null if the statement ends before today. */
  amountDue: amountDueSchema.nullable(),
  lines: z.array(entrySchema.extend({ balanceCents: z.int() })),
});
export type AccountStatement = z.output<typeof accountStatementSchema>;

const statementSchema = z.object({
  communityId: z.int(),
  apartmentLabel: z.string(),
  issuedOn: z.string(),
  accounts: z.array(accountStatementSchema),
});
export type Statement = z.output<typeof statementSchema>;

export const statementApi = {
  read: defineRead('proper_pay/statement', statementInputSchema, statementSchema),
  export: defineRead(
    'proper_pay/statement_export',
    statementInputSchema.extend({ format: exportFormatSchema }),
    rawResponseSchema,
    { method: 'POST' },
  ),
};
