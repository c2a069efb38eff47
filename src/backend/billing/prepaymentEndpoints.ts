import { range, sum } from 'es-toolkit';
import {
  getDues,
  lockApartmentLedger,
  requireApartmentCommunity,
  resolveAccountId,
  resolvePayer,
} from '@/backend/billing/accounts';
import { createBillRowFactory, requireActiveFeeType } from '@/backend/billing/generateBills';
import type { Ledger } from '@/backend/billing/ledger';
import {
  findRepeatedPayment,
  postPayment,
  requireAcceptedMethod,
} from '@/backend/billing/payments';
import { defineEndpoint } from '@/backend/http/endpoint';
import { ApiError, createFieldError } from '@/backend/http/errors';
import {
  prepaymentApi,
  type Prepayment,
  type PrepaymentQuote,
} from '@/contracts/billing/prepayment';
import type { FeeType } from '@/contracts/billing/feeType';
import type { CounterPayment, Payment } from '@/contracts/billing/payment';
import { insertRows } from '@/database/insertRows';
import { listBillableApartments } from '@/database/queries/billing/billableApartments';
import { getCommunityToday } from '@/database/queries/communities/communities';
import { distributeDiscount } from '@/logic/billing/amounts';
import { addPeriods, getPeriod, getPeriodSpan } from '@/logic/billing/periods';
import { planApartmentBills, type PlannedBill } from '@/logic/billing/planBills';

/** How far ahead a prepayment may reach. */
const HORIZON_MONTH_COUNT = 60;

interface PrepaymentPlan extends PrepaymentQuote {
  feeType: FeeType;
  bills: PlannedBill[];
  /** One for each of `bills`. */
  discountsCents: number[];
}

/** Plans the payer's next `monthCount` months that have no bill, from the current month. */
async function planPrepayment(
  { db, communityId, today }: Pick<Ledger, 'db' | 'communityId' | 'today'>,
  input: Prepayment,
): Promise<PrepaymentPlan> {
  const { apartmentId, monthCount } = input;
  const payer = await resolvePayer(db, input);
  const feeType = await requireActiveFeeType(db, [communityId], input.feeTypeId);
  const months = range(HORIZON_MONTH_COUNT).map((index) =>
    getPeriodSpan(addPeriods(getPeriod(today), index)),
  );
  const span = { startsOn: months[0].startsOn, endsOn: months[HORIZON_MONTH_COUNT - 1].endsOn };
  const [apartment] = await listBillableApartments(db, { feeType, span, apartmentId });
  if (!apartment || feeType.billingBasis === 'meter' || feeType.recurrence !== 'monthly') {
    throw createFieldError('feeTypeId', 'payment.errors.notPrepayable');
  }

  const billsByMonth = months
    .map((month) =>
      planApartmentBills(feeType, month, apartment).bills.filter(
        ({ payerId }) => payerId === payer.payerId,
      ),
    )
    .filter((monthBills) => monthBills.length > 0);
  if (billsByMonth.length < monthCount) {
    throw createFieldError('monthCount', 'payment.errors.tooFewMonths', {
      count: billsByMonth.length,
    });
  }

  const bills = billsByMonth.slice(0, monthCount).flat();
  const amountsCents = bills.map(({ amountCents }) => amountCents);
  const discountPercent =
    monthCount >= feeType.prepayMonthCount ? feeType.prepayDiscountPercent : null;
  const discountsCents = distributeDiscount(amountsCents, discountPercent ?? '0');
  const { dueCents, creditCents } = await getDues(db, payer.billingAccountId, today);
  const [feeCents, discountCents] = [sum(amountsCents), sum(discountsCents)];
  const payableCents = feeCents - discountCents + dueCents - creditCents;
  if (payableCents <= 0) throw createFieldError('monthCount', 'payment.errors.coveredByCredit');

  const [{ startsOn }, { endsOn }] = [bills[0], bills[bills.length - 1]];
  return {
    feeType,
    bills,
    discountsCents,
    startsOn,
    endsOn,
    feeCents,
    discountCents,
    dueCents,
    creditCents,
    payableCents,
  };
}

async function postPrepayment(
  ledger: Ledger,
  input: Prepayment & CounterPayment,
): Promise<Payment> {
  const billingAccountId = await resolveAccountId(ledger, input);
  const request = {
    ...input,
    billingAccountId,
    idempotencyKey: `prepayment:${input.idempotencyKey}`,
  };
  const repeatedPayment = await findRepeatedPayment(ledger, request);
  if (repeatedPayment) return repeatedPayment;

  await requireAcceptedMethod(ledger, input.paymentMethod);
  const { feeType, bills, discountsCents, payableCents } = await planPrepayment(ledger, input);
  if (payableCents !== input.amountCents) throw new ApiError(409, 'payment.errors.quoteChanged');

  const rows = bills.map((bill) => {
    const createRow = createBillRowFactory(ledger, feeType, {
      billingPeriod: getPeriod(bill.startsOn),
    });
    return createRow(bill, billingAccountId);
  });
  const billIds = await insertRows(ledger.db, 'bills', rows);
  const discounts = billIds
    .map((billId, index) => ({
      entryType: 'discount' as const,
      billId,
      amountCents: discountsCents[index],
    }))
    .filter(({ amountCents }) => amountCents > 0);
  return postPayment(ledger, request, discounts);
}

export const prepaymentEndpoints = {
  quote: defineEndpoint(prepaymentApi.quote, {
    permission: 'payment.write',
    async handle(context) {
      const { db, input } = context;
      const communityId = await requireApartmentCommunity(context);
      return planPrepayment(
        { db, communityId, today: await getCommunityToday(db, communityId) },
        input,
      );
    },
  }),
  pay: defineEndpoint(prepaymentApi.pay, {
    permission: 'payment.write',
    handle: async (context) => postPrepayment(await lockApartmentLedger(context), context.input),
  }),
};
