import { range, sumBy } from 'es-toolkit';
import { beforeAll, describe, expect, it } from 'vitest';
import { getDatabase } from '@/backend/database';
import { roleIds } from '@/constants/roles';
import { billingAccountApi } from '@/contracts/billing/account';
import { billApi } from '@/contracts/billing/bill';
import { arrearsApi, feeReportApi } from '@/contracts/billing/feeReport';
import { statementApi } from '@/contracts/billing/ledgerEntry';
import { paymentApi } from '@/contracts/billing/payment';
import { shiftLogApi } from '@/contracts/billing/shiftLog';
import { residentApi } from '@/contracts/communities/resident';
import type { ApiClient } from '@test/support/apiClient';
import {
  createBillingSite,
  createReversalInput,
  exportRows,
  getRelativeDay,
  type BillingSite,
} from '@test/support/billing';
import { deliverMail } from '@test/support/deliverMail';
import { createStaffClient } from '@test/support/inProcess';
import { generateSuffix } from '@test/support/records';

let admin: ApiClient;

beforeAll(async () => {
  admin = await createStaffClient();
});

describe('after two bills, a payment of 300.00, a refund of 50.00 and a waiver of 0.66', () => {
  let site: BillingSite;

  beforeAll(async () => {
    site = await createBillingSite(admin, { name: '=Fee, "main"' });
    await site.issueBills('2025-01', '2025-02');
    await admin.call(
      paymentApi.refund,
      createReversalInput(await site.takePayment(30000, { paidOn: '2025-02-10' }), 5000),
    );
    await admin.call(billApi.waive, createReversalInput((await site.listBills())[1], 66));
  });

  it('exports the collection rate of each month', async () => {
    const input = { communityId: site.communityId, fromPeriod: '2025-01', toPeriod: '2025-12' };
    expect(await exportRows(admin, feeReportApi.exportCollection, input)).toMatchObject([
      { Collected: '210.33', Outstanding: '0.00', 'Collection rate (%)': '100' },
      { Collected: '39.67', Outstanding: '170.00', 'Collection rate (%)': '18.92' },
    ]);
  });

  it('counts takings by payment date or by entry date', async () => {
    const today = getRelativeDay();
    const input = { communityId: site.communityId, fromDay: '2025-02-10', toDay: today };
    expect(await admin.call(feeReportApi.takings, input)).toMatchObject([
      { day: '2025-02-10', cashCents: 30000 },
      { day: today, cashCents: -5000 },
    ]);
    expect(
      await exportRows(admin, feeReportApi.exportTakings, { ...input, dateBasis: 'entryDate' }),
    ).toMatchObject([
      { Date: today, Received: '300.00', Refunded: '50.00', 'Net takings': '250.00' },
    ]);
  });

  it('carries earlier entries into a statement’s opening balance', async () => {
    const { accounts } = await admin.call(statementApi.read, {
      apartmentId: site.apartmentId,
      fromDay: '2025-02-11',
    });
    expect(accounts).toMatchObject([{ openingBalanceCents: -30000, closingBalanceCents: 17000 }]);
    expect(accounts[0].lines.map(({ balanceCents }) => balanceCents)).toEqual([
      -8967, 12066, 17066, 17000,
    ]);
  });

  it('exports bills with exact amounts, and with names that stay text', async () => {
    expect(
      await exportRows(admin, billApi.export, {
        communityId: site.communityId,
        status: 'partlyPaid',
      }),
    ).toEqual([
      {
        Community: site.community.name,
        Apartment: '1栋 Unit 1 101',
        Payer: '张伟',
        Fee: `'=Fee, "main"`,
        Status: 'Partly paid',
        Period: '2025-02',
        From: '2025-02-01',
        To: '2025-02-28',
        'Due date': '2025-02-28',
        'Area or usage': '89.50',
        'Base price': '2.35',
        Amount: '210.33',
        'Late fee posted': '0.00',
        'Discounted, waived or voided': '0.66',
        Paid: '39.67',
        Unpaid: '170.00',
      },
    ]);
  });

  it('exports only the selected bills, in the order of the list', async () => {
    const ids = (await site.listBills()).map(({ id }) => id);
    expect(await exportRows(admin, billApi.export, { ids, sortBy: 'billingPeriod' })).toMatchObject(
      [{ Period: '2025-01' }, { Period: '2025-02' }],
    );
    expect(await exportRows(admin, billApi.export, { ids: ids.slice(1) })).toMatchObject([
      { Period: '2025-02' },
    ]);
  });

  it('still exports after more cancelled downloads than the pool has connections', async () => {
    const input = { communityId: site.communityId, format: 'csv' };
    for (let attempt = 0; attempt < 8; attempt += 1) {
      const reader = (await admin.send(billApi.export, input)).body!.getReader();
      await reader.read();
      await reader.cancel();
    }
    expect(await exportRows(admin, billApi.export, input)).toHaveLength(2);
  });

  it.each(['张伟', '1-1-101', '13800000001'])('finds the payer by %s', async (keyword) => {
    const input = { communityId: site.communityId, keyword };
    expect(await admin.call(billingAccountApi.search, input)).toMatchObject([
      { payerName: '张伟', balanceCents: 17000 },
    ]);
  });
});

describe('arrears', () => {
  it('are grouped by the days since their due date', async () => {
    const { communityId, apartmentId } = await createBillingSite(admin);
    for (const [index, age] of [0, 1, 30, 31, 60, 61, 90, 91, 365, 366].entries()) {
      await admin.call(billApi.add, {
        apartmentId,
        name: 'Fee',
        reason: 'Test',
        amountCents: 2 ** index,
        dueOn: getRelativeDay(-age),
        idempotencyKey: `${age}`,
      });
    }
    expect(
      (await admin.call(arrearsApi.list, { communityId, overdueDays: 365 })).items,
    ).toMatchObject([
      {
        notDueCents: 1,
        upTo30DaysCents: 6,
        upTo60DaysCents: 24,
        upTo90DaysCents: 96,
        upTo365DaysCents: 384,
        over365DaysCents: 512,
        balanceCents: 1023,
      },
    ]);
  });

  it('get one reminder a day, in the portal and by mail', async () => {
    const site = await createBillingSite(admin);
    const email = `${generateSuffix()}@example.com`;
    await admin.call(residentApi.edit, {
      id: site.owner.id,
      rowVersion: site.owner.rowVersion,
      email,
    });
    await site.issueBills('2025-01');
    const billingAccountIds = [(await site.listBills())[0].billingAccountId];
    await Promise.all(range(2).map(() => admin.call(arrearsApi.remind, { billingAccountIds })));

    expect(await deliverMail(email)).toMatchObject([{ text: expect.stringContaining('¥210.33') }]);
    const notifications = getDatabase()
      .selectFrom('residentNotifications')
      .select('path')
      .where('residentId', '=', site.owner.id);
    expect(await notifications.execute()).toEqual([{ path: '/portal/bills' }]);
  });
});

describe('a shift', () => {
  async function openShift() {
    const site = await createBillingSite(admin);
    const cashier = await createStaffClient(roleIds.cashier, [site.communityId]);
    const { id } = await cashier.call(shiftLogApi.add, {
      communityId: site.communityId,
      openingCashCents: 5000,
    });
    const takePayment = (amountCents: number, fields = {}) =>
      cashier.call(paymentApi.add, site.createPaymentInput(amountCents, fields));
    return { communityId: site.communityId, cashier, id, takePayment };
  }

  it('records the counted cash and its variance', async () => {
    const { cashier, id, takePayment } = await openShift();
    await admin.call(paymentApi.refund, createReversalInput(await takePayment(30000), 1000));
    await takePayment(700, { paymentMethod: 'qr' });
    expect(await cashier.call(shiftLogApi.close, { id, countedCashCents: 33950 })).toMatchObject({
      status: 'closed',
      receiptCount: 2,
      expectedCashCents: 34000,
      varianceCents: -50,
      nonCashCents: 700,
    });
  });

  it('stays open without a count, or when cash moved during the count', async () => {
    const { cashier, id, takePayment } = await openShift();
    await takePayment(100);
    expect(await cashier.request(shiftLogApi.close, { id })).toMatchObject({ status: 422 });
    expect(
      await cashier.request(shiftLogApi.close, {
        id,
        countedCashCents: 5000,
        expectedCashCents: 5000,
      }),
    ).toMatchObject({ status: 409 });
  });

  it('keeps its figures once it is closed, whatever is paid or refunded meanwhile', async () => {
    const { communityId, cashier, id, takePayment } = await openShift();
    const payment = await takePayment(1000);
    const [closedShift] = await Promise.all([
      cashier.call(shiftLogApi.close, { id, countedCashCents: 0 }),
      ...range(5).map(() => takePayment(100)),
    ]);
    await admin.call(paymentApi.refund, createReversalInput(payment, 300));
    expect(await cashier.call(shiftLogApi.detail, { id })).toEqual(closedShift);
    const { items: shifts } = await admin.call(shiftLogApi.list, { communityId });
    expect(sumBy(shifts, (shift) => shift.expectedCashCents!)).toBe(6200);
  });

  it('hands its notes to a colleague, without its money or receipts', async () => {
    const { communityId, cashier, id, takePayment } = await openShift();
    const guard = await createStaffClient(roleIds.guard, [communityId]);
    const payment = await takePayment(100);
    await cashier.call(shiftLogApi.close, { id, countedCashCents: 5100, notes: 'Printer jams' });
    expect(await guard.call(shiftLogApi.acknowledge, { id })).toMatchObject({
      status: 'acknowledged',
      acknowledgerName: 'Staff 5',
    });
    expect((await guard.call(shiftLogApi.list)).items).toMatchObject([
      { notes: 'Printer jams', countedCashCents: null },
    ]);
    expect(await guard.request(paymentApi.receipt, { id: payment.id })).toMatchObject({
      status: 404,
    });
  });

  it('cannot be closed by a colleague', async () => {
    const { communityId, id } = await openShift();
    const colleague = await createStaffClient(roleIds.frontDesk, [communityId]);
    expect(await colleague.request(shiftLogApi.close, { id, countedCashCents: 0 })).toMatchObject({
      status: 403,
    });
  });

  it('cannot be opened twice', async () => {
    const { communityId, cashier } = await openShift();
    expect(await cashier.request(shiftLogApi.add, { communityId })).toMatchObject({ status: 409 });
  });
});
