import { beforeAll, describe, expect, it } from 'vitest';
import { billingAccountApi } from '@/contracts/billing/account';
import { billApi } from '@/contracts/billing/bill';
import { arrearsApi } from '@/contracts/billing/feeReport';
import { statementApi } from '@/contracts/billing/ledgerEntry';
import { portalBillApi } from '@/contracts/billing/portalBill';
import { inboxApi } from '@/contracts/portal/inbox';
import type { ApiClient } from '@test/support/apiClient';
import {
  createBillingSite,
  createReversalInput,
  exportRows,
  getRelativeDay,
} from '@test/support/billing';
import { createStaffClient } from '@test/support/inProcess';
import { createResidentClient } from '@test/support/residentClient';

let admin: ApiClient;

beforeAll(async () => {
  admin = await createStaffClient();
});

describe('late fees', () => {
  /** Issues a bill whose 5 grace days ended 40 days ago. */
  async function createOverdueSite(
    terms: object = { lateFeeDailyPercent: '0.05', lateFeeGraceDays: 5 },
  ) {
    const site = await createBillingSite(admin, terms);
    await admin.call(billApi.generate, {
      feeTypeId: site.feeType.id,
      billingPeriod: '2025-01',
      dueOn: getRelativeDay(-45),
    });
    return site;
  }

  it('are off unless they are set', async () => {
    const site = await createOverdueSite({});
    expect(await site.listAccounts()).toMatchObject([{ dueCents: 21033 }]);
  });

  it('add 4.21 after 40 days, which the payment posts', async () => {
    const site = await createOverdueSite();
    expect(await site.listAccounts()).toMatchObject([{ dueCents: 21454 }]);
    expect(await site.takePayment(21454)).toMatchObject({ creditCents: 0 });
    expect(await site.listBills()).toMatchObject([{ lateFeeCents: 421, status: 'settled' }]);
  });

  it('add 2.71 if 100.00 was paid after day 10', async () => {
    const site = await createOverdueSite();
    await site.takePayment(10000, { paidOn: getRelativeDay(-30) });
    await site.takePayment(11033);
    expect(await site.listBills()).toMatchObject([{ lateFeeCents: 271, balanceCents: 271 }]);
  });

  it('do not depend on the order in which payments are entered', async () => {
    const site = await createOverdueSite();
    await site.takePayment(11033);
    await site.takePayment(10000, { paidOn: getRelativeDay(-30) });
    expect(await site.listBills()).toMatchObject([{ lateFeeCents: 271 }]);
  });

  it('stay waived when the principal is paid', async () => {
    const site = await createOverdueSite();
    await admin.call(billApi.waive, createReversalInput((await site.listBills())[0], 421));
    await site.takePayment(21033);
    expect(await site.listAccounts()).toMatchObject([{ dueCents: 0, creditCents: 0 }]);
  });

  it('give the counter, its search, the arrears, the statement and the portal one amount due', async () => {
    const site = await createOverdueSite();
    const { communityId, apartmentId } = site;
    await site.takePayment(10000, { paidOn: getRelativeDay(-30) });
    const resident = await createResidentClient(site.owner);
    const expected = { accruedLateFeeCents: 271, dueCents: 11304 };

    expect(await site.listAccounts()).toMatchObject([{ dueCents: 11304 }]);
    expect(await resident.call(portalBillApi.summary)).toMatchObject({ dueCents: 11304 });
    expect(
      await admin.call(billingAccountApi.search, { communityId, keyword: '张伟' }),
    ).toMatchObject([expected]);
    expect((await admin.call(arrearsApi.list, { communityId })).items).toMatchObject([
      { ...expected, balanceCents: 11033 },
    ]);
    expect((await admin.call(statementApi.read, { apartmentId })).accounts).toMatchObject([
      { closingBalanceCents: 11033, amountDue: expected },
    ]);
  });

  it('are in the exports of the arrears and of the statement', async () => {
    const { communityId, apartmentId } = await createOverdueSite();
    expect(await exportRows(admin, arrearsApi.export, { communityId })).toMatchObject([
      { Outstanding: '210.33', 'Late fee so far': '4.21', 'Amount due today': '214.54' },
    ]);
    expect(await exportRows(admin, statementApi.export, { apartmentId })).toMatchObject([
      { Type: 'Charge', Balance: '210.33' },
      { Type: 'Late fee so far', Date: getRelativeDay(), Balance: '214.54' },
    ]);
  });

  it('are in a reminder', async () => {
    const site = await createOverdueSite();
    const resident = await createResidentClient(site.owner);
    const billingAccountIds = [(await site.listBills())[0].billingAccountId];
    await admin.call(arrearsApi.remind, { billingAccountIds });
    expect((await resident.call(inboxApi.list)).items).toMatchObject([
      { text: expect.stringContaining('¥214.54') },
    ]);
  });

  it('are left out of a statement that ends before today', async () => {
    const { apartmentId } = await createOverdueSite();
    const { accounts } = await admin.call(statementApi.read, {
      apartmentId,
      toDay: getRelativeDay(-1),
    });
    expect(accounts).toMatchObject([{ amountDue: null }]);
  });
});
