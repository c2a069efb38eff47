import { randomUUID } from 'node:crypto';
import { parse } from 'csv-parse/sync';
import { DEFAULT_TIME_ZONE } from '@/constants/locales';
import { billingAccountApi } from '@/contracts/billing/account';
import { billApi } from '@/contracts/billing/bill';
import { feeTypeApi } from '@/contracts/billing/feeType';
import { paymentApi } from '@/contracts/billing/payment';
import { residentApi } from '@/contracts/communities/resident';
import type { Contract } from '@/contracts/contract';
import { addDays, formatDay } from '@/logic/dates';
import type { ApiClient } from '@test/support/apiClient';
import { createSite } from '@test/support/records';

export const WATER_FEE = {
  name: 'Water',
  billingBasis: 'meter',
  unitPrice: '5.00',
  tiers: [{ threshold: '180', unitPrice: '7.00' }],
};

/** Returns the day that is `dayCount` days from today in a test community. */
export function getRelativeDay(dayCount = 0) {
  return addDays(formatDay(Date.now(), DEFAULT_TIME_ZONE), dayCount);
}

/** Creates a site whose owner's management fee is 210.33 a month, with shortcuts that act as `admin`. */
export async function createBillingSite(admin: ApiClient, feeFields = {}) {
  const site = await createSite(admin);
  const { communityId, owner } = site;
  const apartmentId = site.apartments[0].id;

  const createFeeType = (fields: object) =>
    admin.call(feeTypeApi.add, {
      communityId,
      name: 'Management fee',
      billingBasis: 'area',
      unitPrice: '2.35',
      effectiveFrom: '2020-01-01',
      ...fields,
    });
  const createPaymentInput = (amountCents: number, fields = {}) => ({
    apartmentId,
    amountCents,
    paymentMethod: 'cash' as const,
    idempotencyKey: randomUUID(),
    ...fields,
  });
  const feeType = await createFeeType(feeFields);

  return {
    ...site,
    apartmentId,
    feeType,
    createFeeType,
    createPaymentInput,
    async issueBills(...billingPeriods: string[]) {
      for (const billingPeriod of billingPeriods) {
        await admin.call(billApi.generate, { feeTypeId: feeType.id, billingPeriod });
      }
    },
    listBills: async () =>
      (await admin.call(billApi.list, { communityId, sortBy: 'id', pageSize: 200 })).items,
    listPayments: async () =>
      (await admin.call(paymentApi.list, { communityId, sortBy: 'id', pageSize: 200 })).items,
    listAccounts: () => admin.call(billingAccountApi.list, { apartmentId }),
    takePayment: (amountCents: number, fields = {}) =>
      admin.call(paymentApi.add, createPaymentInput(amountCents, fields)),
    /** Makes 王芳 the owner from `startsOn`. */
    async sellApartment(startsOn: string) {
      await admin.call(residentApi.moveOut, {
        id: owner.id,
        apartmentId,
        endsOn: addDays(startsOn, -1),
      });
      return admin.call(residentApi.add, {
        apartmentId,
        name: '王芳',
        mobile: '13800000002',
        occupancyType: 'owner',
        startsOn,
      });
    },
  };
}

export type BillingSite = Awaited<ReturnType<typeof createBillingSite>>;

/** Returns the input of a refund or a waiver of `record`. */
export function createReversalInput(record: { id: number }, amountCents: number) {
  return {
    id: record.id,
    amountCents,
    reason: 'Agreed with the owner',
    idempotencyKey: randomUUID(),
  };
}

/** Returns the rows of a CSV export, keyed by their headers. */
export async function exportRows(client: ApiClient, contract: Contract, input: object) {
  const response = await client.send(contract, { ...input, format: 'csv' });
  return parse(await response.text(), { bom: true, columns: true });
}
