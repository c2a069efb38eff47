import * as z from 'zod';
import {
  accountRecordSchema,
  accountReferenceSchema,
  counterMethodSchema,
  idempotencyKeySchema,
  paymentMethodSchema,
  positiveCentsSchema,
  reversalSchema,
} from '@/contracts/billing/fields';
import { defineRead, defineWrite } from '@/contracts/contract';
import {
  allowBlank,
  createTextSchema,
  daySchema,
  idInputSchema,
  idSchema,
  instantSchema,
} from '@/contracts/fields';
import { createListContracts } from '@/contracts/resource';

export const paymentStatusSchema = z.enum(['received', 'partlyRefunded', 'refunded']);

export const paymentSchema = accountRecordSchema.extend({
  /** Null for opening credit. */
  receiptNumber: z.int().nullable(),
  paymentMethod: paymentMethodSchema,
  amountCents: z.int(),
  refundedCents: z.int(),
  creditCents: z.int(),
  status: paymentStatusSchema,
  reference: z.string().nullable(),
  remark: z.string().nullable(),
  shiftId: z.int().nullable(),
  actorName: z.string().nullable(),
  paidOn: z.string(),
  /** When it was entered. */
  createdAt: z.string(),
});
export type Payment = z.output<typeof paymentSchema>;

const receiptLineSchema = z.object({
  id: z.int(),
  name: z.string(),
  billingPeriod: z.string(),
  amountCents: z.int(),
  lateFeeCents: z.int(),
  discountCents: z.int(),
});
export type ReceiptLine = z.output<typeof receiptLineSchema>;

export const receiptSchema = paymentSchema.omit({ remark: true }).extend({
  header: z.string(),
  footer: z.string().nullable(),
  /** What the payment paid when it was received. The rest became credit. */
  lines: z.array(receiptLineSchema),
  printCount: z.int(),
});
export type Receipt = z.output<typeof receiptSchema>;

const filtersSchema = z.object({
  apartmentId: idSchema,
  billingAccountId: idSchema,
  shiftId: idSchema,
  paymentMethod: paymentMethodSchema,
  status: paymentStatusSchema,
  from: instantSchema,
  to: instantSchema,
});
export type PaymentFilters = Partial<z.output<typeof filtersSchema>>;

export const counterPaymentSchema = accountReferenceSchema.extend({
  amountCents: positiveCentsSchema,
  paymentMethod: counterMethodSchema,
  idempotencyKey: idempotencyKeySchema,
  /** The default is today. */
  paidOn: daySchema.nullish(),
  reference: allowBlank(createTextSchema(64)),
  remark: allowBlank(createTextSchema(200)),
});
export type CounterPayment = z.output<typeof counterPaymentSchema>;

const refundSchema = reversalSchema.extend({
  /** The default is the payment's method. For opening credit, that reverses it and pays nothing out. */
  paymentMethod: counterMethodSchema.nullish(),
});
export type Refund = z.output<typeof refundSchema>;

export const paymentApi = {
  ...createListContracts('order', {
    record: paymentSchema,
    filters: filtersSchema,
    sortKeys: ['receiptNumber', 'amountCents', 'paidOn'],
  }),
  add: defineWrite('order/add', counterPaymentSchema, paymentSchema),
  refund: defineWrite('order/refund', refundSchema, paymentSchema),
  receipt: defineRead('order/receipt', idInputSchema, receiptSchema),
  /** Counts one print; a `printCount` above 1 is a reprint. */
  print: defineWrite('order/print', idInputSchema, z.object({ printCount: z.int() })),
  methods: defineRead(
    'order/methods',
    z.object({ communityId: idSchema }),
    z.array(counterMethodSchema),
  ),
};
