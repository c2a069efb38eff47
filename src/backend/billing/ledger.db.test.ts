import { range, sumBy } from 'es-toolkit';
import fc from 'fast-check';
import { sql } from 'kysely';
import { expect, it } from 'vitest';
import { getDatabase } from '@/backend/database';
import { billApi } from '@/contracts/billing/bill';
import { prepaymentApi } from '@/contracts/billing/prepayment';
import { arrearsApi, feeReportApi } from '@/contracts/billing/feeReport';
import { statementApi } from '@/contracts/billing/ledgerEntry';
import { paymentApi } from '@/contracts/billing/payment';
import { shiftLogApi } from '@/contracts/billing/shiftLog';
import type { ApiClient } from '@test/support/apiClient';
import {
  createBillingSite,
  createReversalInput,
  getRelativeDay,
  type BillingSite,
} from '@test/support/billing';
import { createStaffClient } from '@test/support/inProcess';

const KINDS = [
  'generate',
  'charge',
  'pay',
  'pay',
  'prepay',
  'refund',
  'refund',
  'waive',
  'void',
] as const;
const TEST_TIMEOUT_MS = 120_000;

interface Operation {
  kind: (typeof KINDS)[number];
  /** Selects the month, payer, bill or payment. */
  index: number;
  amountCents: number;
  isSentTwice: boolean;
}

const anyOperation = fc.noBias(
  fc.record<Operation>({
    kind: fc.constantFrom(...KINDS),
    index: fc.nat(400),
    amountCents: fc.integer({ min: 1, max: 30_000 }),
    isSentTwice: fc.boolean(),
  }),
);
/** The operations of one batch run concurrently. */
const anyBatches = fc.array(fc.array(anyOperation, { minLength: 1, maxLength: 5 }), {
  minLength: 12,
  maxLength: 12,
});

async function createRequest(
  admin: ApiClient,
  site: BillingSite,
  { kind, index, amountCents }: Operation,
) {
  const selectOne = <Item>(items: Item[]) => items[index % items.length];
  const accounts = await site.listAccounts();
  const payment = site.createPaymentInput(amountCents, {
    payerId: selectOne(accounts).payerId,
    paidOn: getRelativeDay(-index),
  });
  const feeTypeId = site.feeType.id;
  switch (kind) {
    case 'generate':
      return {
        contract: billApi.generate,
        input: { feeTypeId, billingPeriod: `2025-0${1 + (index % 6)}` },
      };
    case 'charge':
      return { contract: billApi.add, input: { ...payment, name: 'Repair', reason: 'Ordered' } };
    case 'pay':
      return { contract: paymentApi.add, input: payment, cashCents: amountCents };
    case 'prepay': {
      const input = { ...payment, payerId: accounts[0].payerId, feeTypeId, monthCount: 3 };
      const cashCents = Number(
        (await admin.request(prepaymentApi.quote, input)).data.payableCents ?? 1,
      );
      return {
        contract: prepaymentApi.pay,
        input: { ...input, amountCents: cashCents },
        cashCents,
      };
    }
    case 'refund': {
      const target = selectOne(await site.listPayments());
      const refundCents = index % 3 === 0 ? target.amountCents - target.refundedCents : amountCents;
      return {
        contract: paymentApi.refund,
        input: createReversalInput(target, refundCents),
        cashCents: -refundCents,
      };
    }
    default:
      return {
        contract: billApi[kind],
        input: createReversalInput(selectOne(await site.listBills()), Math.ceil(amountCents / 3)),
      };
  }
}

/** Lists the bills, payments and accounts whose stored balance differs from the sum of their entries. */
async function listMismatches() {
  const { rows } = await sql`
    SELECT 'bill', id FROM bills
    LEFT JOIN (SELECT "billId" AS id, sum("debtChangeCents") FROM "ledgerEntries" GROUP BY 1) AS entries USING (id)
    WHERE "balanceCents" IS DISTINCT FROM sum
    UNION ALL
    SELECT 'payment', id FROM payments
    LEFT JOIN (SELECT "paymentId" AS id, sum("creditChangeCents") FROM "ledgerEntries" GROUP BY 1) AS entries USING (id)
    WHERE "creditCents" IS DISTINCT FROM sum
    UNION ALL
    SELECT 'account', id FROM "accountDebts"
    LEFT JOIN (
      SELECT "billingAccountId" AS id, sum("balanceCents"), min("dueOn") FROM bills WHERE "balanceCents" > 0 GROUP BY 1
    ) AS debts USING (id)
    WHERE ("debtCents", "oldestDueOn") IS DISTINCT FROM (coalesce(sum, 0), min)
  `.execute(getDatabase());
  return rows;
}

/** `cashCents` is the test's own count of the money that was accepted and not refunded. */
async function expectBalancedLedger(admin: ApiClient, site: BillingSite, cashCents: number) {
  const { communityId, apartmentId } = site;
  const [accounts, bills, payments] = await Promise.all([
    site.listAccounts(),
    site.listBills(),
    site.listPayments(),
  ]);
  expect(await listMismatches()).toEqual([]);
  expect(accounts.filter(({ dueCents, creditCents }) => dueCents > 0 && creditCents > 0)).toEqual(
    [],
  );
  expect(
    sumBy(bills, (bill) => bill.paidCents) + sumBy(accounts, (account) => account.creditCents),
  ).toBe(cashCents);
  expect(payments.map(({ receiptNumber }) => receiptNumber)).toEqual(range(1, payments.length + 1));

  const statement = await admin.call(statementApi.read, { apartmentId });
  expect(statement.accounts.map((account) => account.closingBalanceCents)).toEqual(
    accounts.map((account) => account.balanceCents),
  );
  const takings = await admin.call(feeReportApi.takings, {
    communityId,
    fromDay: '2020-01-01',
    toDay: '2999-01-01',
  });
  expect(sumBy(takings, (day) => day.netCents)).toBe(cashCents);
  expect(await admin.call(shiftLogApi.current, { communityId })).toMatchObject({
    expectedCashCents: cashCents,
  });
  expect(await admin.call(arrearsApi.totals, { communityId })).toMatchObject({
    balanceCents: sumBy(bills, (bill) => bill.balanceCents),
  });
  expect(await admin.call(billApi.list, { communityId, status: 'settled' })).toMatchObject({
    totalCount: bills.filter(({ status }) => status === 'settled').length,
  });
}

it(
  'keeps every balance equal to its ledger under random concurrent postings',
  { timeout: TEST_TIMEOUT_MS },
  async () => {
    const admin = await createStaffClient();
    const acceptedKinds = new Set();

    /** Returns the cash that the operation added. */
    async function runOperation(site: BillingSite, operation: Operation) {
      const { contract, input, cashCents = 0 } = await createRequest(admin, site, operation);
      const replies = await Promise.all(
        range(operation.isSentTwice ? 2 : 1).map(() => admin.request(contract, input)),
      );
      // A refusal names a field or is a conflict. Any other means that a constraint had to step in.
      expect(
        replies.filter(({ status, data }) => ![200, 409].includes(status) && !data?.fieldErrors),
      ).toEqual([]);
      if (!replies.some(({ status }) => status === 200)) return 0;
      acceptedKinds.add(operation.kind);
      return cashCents;
    }

    const property = fc.asyncProperty(anyBatches, async (batches) => {
      const site = await createBillingSite(admin, {
        lateFeeDailyPercent: '0.05',
        prepayDiscountPercent: '5',
        prepayMonthCount: 3,
      });
      await site.issueBills('2025-01');
      let cashCents = (await site.takePayment(10_000)).amountCents;
      await site.sellApartment('2025-03-17');
      await site.issueBills('2025-03');
      for (const batch of batches) {
        const changes = await Promise.all(batch.map((operation) => runOperation(site, operation)));
        cashCents += sumBy(changes, (change) => change);
        await expectBalancedLedger(admin, site, cashCents);
      }
    });
    await fc.assert(property, { seed: 2027, numRuns: 10, endOnFailure: true });
    expect(acceptedKinds).toEqual(new Set(KINDS));
  },
);
