import { range } from 'es-toolkit';
import { beforeAll, describe, expect, it } from 'vitest';
import { hmacGateway } from '@/backend/billing/hmacGateway';
import { registerServices } from '@/backend/services';
import { roleIds } from '@/constants/roles';
import { checkoutApi } from '@/contracts/billing/checkout';
import { paymentKeyApi } from '@/contracts/billing/paymentKey';
import { paymentSettingApi } from '@/contracts/billing/paymentSetting';
import { portalBillApi } from '@/contracts/billing/portalBill';
import { transferReportApi } from '@/contracts/billing/transferReport';
import type { ApiClient } from '@test/support/apiClient';
import { createBillingSite } from '@test/support/billing';
import { openEventStream } from '@test/support/eventStream';
import { createFakePaymentGateway } from '@test/support/fakePaymentGateway';
import { anonymous, createStaffClient, sendInProcess } from '@test/support/inProcess';
import { createResidentClient } from '@test/support/residentClient';

let admin: ApiClient;

beforeAll(async () => {
  registerServices({ paymentGateway: hmacGateway });
  admin = await createStaffClient();
});

async function createBilledSite() {
  const site = await createBillingSite(admin);
  await site.issueBills('2025-01');
  return { site, resident: await createResidentClient(site.owner) };
}

describe('a gateway notification', () => {
  async function startCheckout() {
    const { site, resident } = await createBilledSite();
    const { communityId } = site;
    const key = await admin.call(paymentKeyApi.add, { communityId, name: 'Group payments' });
    await admin.call(paymentSettingApi.edit, {
      communityId,
      rowVersion: 1,
      checkoutUrl: 'https://pay.example.com/?shop=1',
    });
    const gateway = createFakePaymentGateway(sendInProcess, key.secret);
    const { url } = await resident.call(portalBillApi.checkout, { amountCents: 21033 });
    return { site, key, gateway, notification: gateway.completeCheckout(url!) };
  }

  it('posts once when it is repeated', async () => {
    const { site, gateway, notification } = await startCheckout();
    const dated = { ...notification, paidAt: '2025-01-31T16:30:00Z' };
    expect(await Promise.all(range(5).map(() => gateway.sendNotification(dated)))).toEqual(
      Array(5).fill(200),
    );
    expect(await site.listPayments()).toMatchObject([
      { paymentMethod: 'gateway', receiptNumber: 1, paidOn: '2025-02-01', shiftId: null },
    ]);
    expect(await site.listBills()).toMatchObject([{ status: 'settled' }]);
  });

  it('posts nothing with a wrong amount', async () => {
    const { site, gateway, notification } = await startCheckout();
    expect(await gateway.sendNotification({ ...notification, amountCents: 1 })).toBe(422);
    expect(await site.listPayments()).toEqual([]);
  });

  it('posts nothing with a missing, stale or foreign signature', async () => {
    const [{ site, gateway, notification }, other] = [await startCheckout(), await startCheckout()];
    expect(await anonymous.request(checkoutApi.notify, notification)).toMatchObject({
      status: 401,
    });
    expect(
      await gateway.sendNotification({ ...notification, transactionId: 'changed' }, notification),
    ).toBe(401);
    expect(await other.gateway.sendNotification(notification)).toBe(401);
    expect(await site.listPayments()).toEqual([]);
  });

  it('is accepted under both keys of a rotation, until the old one is revoked', async () => {
    const { key, gateway, notification } = await startCheckout();
    const newKey = await admin.call(paymentKeyApi.rotate, key);
    expect(await gateway.sendNotification(notification)).toBe(200);
    await admin.call(paymentKeyApi.revoke, key);
    expect(await gateway.sendNotification(notification)).toBe(401);
    expect(
      await createFakePaymentGateway(sendInProcess, newKey.secret).sendNotification(notification),
    ).toBe(200);
  });

  it('pays a checkout that staff created', async () => {
    const { site, gateway } = await startCheckout();
    const { url } = await admin.call(checkoutApi.create, {
      apartmentId: site.apartmentId,
      amountCents: 33,
    });
    await gateway.sendNotification(gateway.completeCheckout(url!));
    expect(await site.listBills()).toMatchObject([{ balanceCents: 21000 }]);
  });

  it('has a secret that no later call returns', async () => {
    const { key } = await startCheckout();
    expect(JSON.stringify(await admin.call(paymentKeyApi.detail, { id: key.id }))).not.toContain(
      key.secret,
    );
  });
});

describe('a reported transfer', () => {
  const transfer = {
    amountCents: 21033,
    paymentMethod: 'transfer',
    paidOn: '2025-01-20',
    idempotencyKey: 'first',
  } as const;

  it('raises push code 8 and waits for the cashier', async () => {
    const { site, resident } = await createBilledSite();
    const { communityId } = site;
    const cashier = await createStaffClient(roleIds.cashier, [communityId]);
    const stream = await openEventStream(cashier);
    await Promise.all(range(2).map(() => resident.call(portalBillApi.reportTransfer, transfer)));
    await expect
      .poll(() => stream.messages)
      .toEqual([{ code: 0 }, { code: 8, communityId, kind: 'transferReport' }]);
    await stream.close();
    expect((await cashier.call(transferReportApi.list)).items).toMatchObject([
      { status: 'pending' },
    ]);
    expect(await site.listPayments()).toEqual([]);
  });

  it('is posted once, with the amount that the cashier confirms', async () => {
    const { site, resident } = await createBilledSite();
    const { id } = await resident.call(portalBillApi.reportTransfer, transfer);
    const replies = await Promise.all(
      range(2).map(() => admin.request(transferReportApi.confirm, { id, amountCents: 21000 })),
    );
    expect(replies.map(({ status }) => status).sort()).toEqual([200, 409]);
    expect(await site.listPayments()).toMatchObject([
      { amountCents: 21000, paidOn: '2025-01-20', paymentMethod: 'transfer' },
    ]);
  });

  it('shows the resident the amount and date that the cashier confirmed', async () => {
    const { resident } = await createBilledSite();
    const { id } = await resident.call(portalBillApi.reportTransfer, transfer);
    const correction = { amountCents: 21000, paidOn: '2025-01-21' };
    await admin.call(transferReportApi.confirm, { id, ...correction });
    expect((await resident.call(portalBillApi.transfers)).items).toMatchObject([
      { ...correction, status: 'confirmed' },
    ]);
  });

  it('posts nothing when it is rejected, and shows the resident why', async () => {
    const { site, resident } = await createBilledSite();
    const { id } = await resident.call(portalBillApi.reportTransfer, transfer);
    await admin.call(transferReportApi.reject, { id, reason: 'Not on the statement' });
    expect((await resident.call(portalBillApi.transfers)).items).toMatchObject([
      { rejectionReason: 'Not on the statement' },
    ]);
    expect(await site.listPayments()).toEqual([]);
  });
});

it('lists bills and payments in the portal by their dates, the newest first', async () => {
  const site = await createBillingSite(admin);
  const resident = await createResidentClient(site.owner);
  await site.issueBills('2025-02', '2025-01');
  await site.takePayment(100, { paidOn: '2025-02-10' });
  await site.takePayment(100, { paidOn: '2025-01-10' });
  expect((await resident.call(portalBillApi.bills)).items).toMatchObject([
    { billingPeriod: '2025-02' },
    { billingPeriod: '2025-01' },
  ]);
  expect((await resident.call(portalBillApi.payments)).items).toMatchObject([
    { paidOn: '2025-02-10' },
    { paidOn: '2025-01-10' },
  ]);
});

it('shows a buyer nothing of the seller’s account in the portal', async () => {
  const { site } = await createBilledSite();
  const { id } = await site.takePayment(100);
  const buyer = await createResidentClient(await site.sellApartment('2025-03-17'));
  await site.issueBills('2025-03');
  expect(await buyer.call(portalBillApi.summary)).toMatchObject({ dueCents: 10177 });
  expect((await buyer.call(portalBillApi.bills)).items).toMatchObject([{ amountCents: 10177 }]);
  expect((await buyer.call(portalBillApi.payments)).items).toEqual([]);
  expect(await buyer.request(portalBillApi.receipt, { id })).toMatchObject({ status: 404 });
});
