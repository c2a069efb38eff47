import * as z from 'zod';
import { MAX_PAGE_SIZE } from '@/constants/limits';
import { amountDueSchema } from '@/contracts/billing/account';
import { billingPeriodSchema } from '@/contracts/billing/fields';
import { defineRead, defineWrite } from '@/contracts/contract';
import { daySchema, idSchema, rawResponseSchema } from '@/contracts/fields';
import { createListContracts, exportFormatSchema } from '@/contracts/resource';

const scopeSchema = z.object({ communityId: idSchema.optional() });

/** Unpaid amounts by the days since their due date. */
const ageBucketsSchema = z.object({
  notDueCents: z.int(),
  upTo30DaysCents: z.int(),
  upTo60DaysCents: z.int(),
  upTo90DaysCents: z.int(),
  upTo365DaysCents: z.int(),
  over365DaysCents: z.int(),
});
export const AGE_BUCKET_FIELDS = ageBucketsSchema.keyof().options;

const arrearsTotalsSchema = ageBucketsSchema.extend({
  overdueCents: z.int(),
  balanceCents: z.int(),
});
export type ArrearsTotals = z.output<typeof arrearsTotalsSchema>;

const arrearsSchema = arrearsTotalsSchema.extend({
  ...amountDueSchema.shape,
  /** The billing account. */
  id: z.int(),
  communityId: z.int(),
  apartmentId: z.int(),
  apartmentLabel: z.string(),
  payerName: z.string(),
  mobile: z.string().nullable(),
  remindedOn: z.string().nullable(),
});
export type Arrears = z.output<typeof arrearsSchema>;

const arrearsFiltersSchema = z.object({
  buildingId: idSchema,
  overdueDays: z.int().min(0).max(3650),
});
export type ArrearsFilters = Partial<z.output<typeof arrearsFiltersSchema>>;

export const arrearsApi = {
  ...createListContracts('fee_report', {
    record: arrearsSchema,
    filters: arrearsFiltersSchema,
    sortKeys: ['apartmentLabel', 'overdueCents', 'balanceCents', 'remindedOn'],
  }),
  totals: defineRead('fee_report/arrears_totals', scopeSchema, arrearsTotalsSchema),
  remind: defineWrite(
    'fee_report/remind',
    z.object({ billingAccountIds: z.array(idSchema).min(1).max(MAX_PAGE_SIZE) }),
    z.object({ remindedCount: z.int() }),
  ),
};

export const collectionGroupSchema = z.enum(['billingPeriod', 'name']);
const collectionInputSchema = scopeSchema.extend({
  fromPeriod: billingPeriodSchema,
  toPeriod: billingPeriodSchema,
  feeTypeId: idSchema.optional(),
  groupBy: collectionGroupSchema.default('billingPeriod'),
});
export type CollectionInput = z.output<typeof collectionInputSchema>;

const collectionRowSchema = z.object({
  groupName: z.string(),
  billCount: z.int(),
  /** Includes posted late fees. */
  billedCents: z.int(),
  reducedCents: z.int(),
  collectedCents: z.int(),
  balanceCents: z.int(),
});
export type CollectionRow = z.output<typeof collectionRowSchema>;

export const dateBasisSchema = z.enum(['paymentDate', 'entryDate']);
const takingsInputSchema = scopeSchema.extend({
  fromDay: daySchema,
  toDay: daySchema,
  dateBasis: dateBasisSchema.default('paymentDate'),
});
export type TakingsInput = z.output<typeof takingsInputSchema>;

const takingsRowSchema = z.object({
  day: z.string(),
  receiptCount: z.int(),
  receivedCents: z.int(),
  refundedCents: z.int(),
  /** The sum of the four methods, which are net of refunds. */
  netCents: z.int(),
  cashCents: z.int(),
  transferCents: z.int(),
  qrCents: z.int(),
  gatewayCents: z.int(),
});
export type TakingsRow = z.output<typeof takingsRowSchema>;

const formatField = { format: exportFormatSchema };

export const feeReportApi = {
  collection: defineRead(
    'fee_report/collection',
    collectionInputSchema,
    z.array(collectionRowSchema),
  ),
  exportCollection: defineRead(
    'fee_report/collection_export',
    collectionInputSchema.extend(formatField),
    rawResponseSchema,
    { method: 'POST' },
  ),
  takings: defineRead('fee_report/takings', takingsInputSchema, z.array(takingsRowSchema)),
  exportTakings: defineRead(
    'fee_report/takings_export',
    takingsInputSchema.extend(formatField),
    rawResponseSchema,
    { method: 'POST' },
  ),
};
