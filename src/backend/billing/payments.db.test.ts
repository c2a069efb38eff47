import { randomUUID } from 'node:crypto';
import { range } from 'es-toolkit';
import { beforeAll, describe, expect, it } from 'vitest';
import { prepaymentApi } from '@/contracts/billing/prepayment';
import { paymentApi } from '@/contracts/billing/payment';
import { paymentSettingApi } from '@/contracts/billing/paymentSetting';
import type { ApiClient } from '@test/support/apiClient';
import { createBillingSite, createReversalInput, getRelativeDay } from '@test/support/billing';
import { createStaffClient } from '@test/support/inProcess';

let admin: ApiClient;

beforeAll(async () => {
  admin = await createStaffClient();
});

describe('a payment', () => {
  it('clears the oldest bill first, whichever was issued first', async () => {
    const site = await createBillingSite(admin);
    await site.issueBills('2025-02', '2025-01');
    await site.takePayment(30000);
    expect(await site.listBills()).toMatchObject([
      { billingPeriod: '2025-02', balanceCents: 12066, status: 'partlyPaid' },
      { billingPeriod: '2025-01', balanceCents: 0, status: 'settled' },
    ]);
  });

  it('keeps its excess as credit for later bills', async () => {
    const site = await createBillingSite(admin);
    await site.issueBills('2025-01');
    expect(await site.takePayment(30000)).toMatchObject({ creditCents: 8967 });
    await site.issueBills('2025-02');
    expect(await site.listAccounts()).toMatchObject([{ dueCents: 12066, creditCents: 0 }]);
  });

  it('needs an account where the apartment has two payers', async () => {
    const site = await createBillingSite(admin);
    await site.issueBills('2025-02');
    await site.sellApartment('2025-03-17');
    const reply = await admin.request(paymentApi.add, site.createPaymentInput(100));
    expect(reply).toMatchObject({
      status: 422,
      data: { fieldErrors: { billingAccountId: expect.any(String) } },
    });
  });

  it('clears only its own account', async () => {
    const site = await createBillingSite(admin);
    await site.sellApartment('2025-03-17');
    await site.issueBills('2025-03');
    const [, { billingAccountId }] = await site.listBills();
    await site.takePayment(30000, { billingAccountId });
    expect(await site.listBills()).toMatchObject([{ balanceCents: 10856 }, { balanceCents: 0 }]);
  });

  it('refuses an account of another apartment', async () => {
    const [site, otherSite] = [await createBillingSite(admin), await createBillingSite(admin)];
    const { billingAccountId } = await otherSite.takePayment(100);
    expect(
      await admin.request(paymentApi.add, site.createPaymentInput(100, { billingAccountId })),
    ).toMatchObject({ status: 404 });
  });

  it('keeps both its payment date and its entry date', async () => {
    const site = await createBillingSite(admin);
    const { paidOn, createdAt } = await site.takePayment(100, { paidOn: '2025-01-15' });
    expect(paidOn).toBe('2025-01-15');
    expect(createdAt > getRelativeDay(-2)).toBe(true);
  });

  it.each([
    { amountCents: 0 },
    { amountCents: -1 },
    { amountCents: 1.5 },
    { paidOn: '2999-01-01' },
    { paymentMethod: 'gateway' },
  ])('is refused with %j', async (fields) => {
    const site = await createBillingSite(admin);
    expect(await admin.request(paymentApi.add, site.createPaymentInput(100, fields))).toMatchObject(
      { status: 422 },
    );
  });

  it('is refused by a method that the community does not accept', async () => {
    const { communityId, createPaymentInput } = await createBillingSite(admin);
    await admin.call(paymentSettingApi.edit, {
      communityId,
      rowVersion: 1,
      acceptedMethods: ['qr'],
    });
    expect(await admin.request(paymentApi.add, createPaymentInput(100))).toMatchObject({
      status: 422,
    });
  });

  it('posts once when it is sent several times at once', async () => {
    const site = await createBillingSite(admin);
    const idempotencyKey = randomUUID();
    const payments = await Promise.all(
      range(8).map(() => site.takePayment(100, { idempotencyKey })),
    );
    expect(payments).toEqual(Array(8).fill(payments[0]));
    expect(await site.listPayments()).toHaveLength(1);
  });

  it('is refused if its key has posted another amount', async () => {
    const site = await createBillingSite(admin);
    const input = site.createPaymentInput(100);
    await admin.call(paymentApi.add, input);
    expect(await admin.request(paymentApi.add, { ...input, amountCents: 200 })).toMatchObject({
      status: 409,
    });
  });
});

describe('receipts', () => {
  it('are numbered without gaps in each community, also when concurrent payments fail', async () => {
    const sites = [await createBillingSite(admin), await createBillingSite(admin)];
    await Promise.allSettled(
      range(30).map((index) =>
        sites[index % 2].takePayment(100, index % 3 === 0 ? { paidOn: '2999-01-01' } : {}),
      ),
    );
    for (const site of sites) {
      expect((await site.listPayments()).map(({ receiptNumber }) => receiptNumber)).toEqual(
        range(1, 11),
      );
    }
  });

  it('keep their lines when later bills use the credit', async () => {
    const site = await createBillingSite(admin);
    await site.issueBills('2025-01');
    const { id } = await site.takePayment(30000);
    await site.issueBills('2025-02');
    expect((await admin.call(paymentApi.receipt, { id })).lines).toMatchObject([
      { billingPeriod: '2025-01', amountCents: 21033 },
    ]);
  });

  it('carry the community’s header', async () => {
    const { communityId, takePayment } = await createBillingSite(admin);
    await admin.call(paymentSettingApi.edit, {
      communityId,
      rowVersion: 1,
      receiptHeader: '翠湖物业',
    });
    const { id } = await takePayment(100);
    expect(await admin.call(paymentApi.receipt, { id })).toMatchObject({ header: '翠湖物业' });
  });
});

describe('a prepayment', () => {
  async function createPrepaymentSite(amountCents = 239776) {
    const site = await createBillingSite(admin, { prepayDiscountPercent: '5' });
    return {
      site,
      input: {
        ...site.createPaymentInput(amountCents),
        feeTypeId: site.feeType.id,
        monthCount: 12,
      },
    };
  }

  it('of a year at 5% off is 2,397.76, and settles twelve bills once', async () => {
    const { site, input } = await createPrepaymentSite();
    expect(await admin.call(prepaymentApi.quote, input)).toMatchObject({
      feeCents: 252396,
      payableCents: 239776,
    });
    await Promise.all(range(2).map(() => admin.call(prepaymentApi.pay, input)));
    await site.issueBills((await site.listBills())[5].billingPeriod);
    expect(await site.listBills()).toMatchObject(Array(12).fill({ status: 'settled' }));
    expect(await site.listPayments()).toMatchObject([{ amountCents: 239776, creditCents: 0 }]);
  });

  it('of fewer months gets no discount', async () => {
    const { input } = await createPrepaymentSite();
    expect(await admin.call(prepaymentApi.quote, { ...input, monthCount: 3 })).toMatchObject({
      payableCents: 63099,
    });
  });

  it('includes the open bills, and is refused if they changed after the quote', async () => {
    const { site, input } = await createPrepaymentSite();
    await site.issueBills('2025-01');
    expect(await admin.request(prepaymentApi.pay, input)).toMatchObject({ status: 409 });
    expect(await admin.call(prepaymentApi.quote, input)).toMatchObject({ payableCents: 260809 });
  });

  it('loses its discount when it is refunded', async () => {
    const { site, input } = await createPrepaymentSite();
    await admin.call(
      paymentApi.refund,
      createReversalInput(await admin.call(prepaymentApi.pay, input), 239776),
    );
    expect(await site.listAccounts()).toMatchObject([{ dueCents: 252396 }]);
  });
});
