import * as z from 'zod';
import { MAX_PREPAY_MONTH_COUNT } from '@/contracts/billing/feeType';
import { accountReferenceSchema } from '@/contracts/billing/fields';
import { counterPaymentSchema, paymentSchema } from '@/contracts/billing/payment';
import { defineRead, defineWrite } from '@/contracts/contract';
import { idSchema } from '@/contracts/fields';

const prepaymentSchema = accountReferenceSchema.extend({
  feeTypeId: idSchema,
  monthCount: z.int().min(1).max(MAX_PREPAY_MONTH_COUNT),
});
export type Prepayment = z.output<typeof prepaymentSchema>;

const quoteSchema = z.object({
  startsOn: z.string(),
  endsOn: z.string(),
  feeCents: z.int(),
  discountCents: z.int(),
  /** Open bills are paid with it, since a payment clears the oldest first. */
  dueCents: z.int(),
  creditCents: z.int(),
  payableCents: z.int(),
});
export type PrepaymentQuote = z.output<typeof quoteSchema>;

export const prepaymentApi = {
  quote: defineRead('order/prepay_quote', prepaymentSchema, quoteSchema),
  /** `amountCents` must be the quote's `payableCents`. */
  pay: defineWrite(
    'order/prepay',
    counterPaymentSchema.extend(prepaymentSchema.shape),
    paymentSchema,
  ),
};
