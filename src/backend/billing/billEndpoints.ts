import { lockApartmentLedger } from '@/backend/billing/accounts';
import { addManualCharge, voidBill, waiveBill } from '@/backend/billing/adjustBills';
import {
  generateBills,
  planBillingRun,
  requireActiveFeeType,
} from '@/backend/billing/generateBills';
import { lockLedger, type Ledger } from '@/backend/billing/ledger';
import { defineEndpoint, type StaffContext } from '@/backend/http/endpoint';
import { requireRecord } from '@/backend/http/errors';
import { createListEndpoints } from '@/backend/http/listEndpoints';
import { billApi } from '@/contracts/billing/bill';
import { BILL_EXPORT_FIELDS, billQueries } from '@/database/queries/billing/bills';
import { getCommunityToday } from '@/database/queries/communities/communities';

const PREVIEW_BILL_COUNT = 100;

async function lockBillLedger(context: StaffContext<{ id: number }>): Promise<Ledger> {
  const { communityId } = requireRecord(
    await billQueries.find(context.db, context.scope, context.input.id),
  );
  return lockLedger(context, communityId);
}

export const billEndpoints = {
  ...createListEndpoints({
    moduleName: 'bill',
    api: billApi,
    queries: billQueries,
    exportFields: BILL_EXPORT_FIELDS,
  }),

  preview: defineEndpoint(billApi.preview, {
    permission: 'bill.write',
    async handle({ db, scope, input }) {
      const feeType = await requireActiveFeeType(db, scope, input.feeTypeId);
      const today = await getCommunityToday(db, feeType.communityId);
      const plan = await planBillingRun({ db, today }, feeType, input);
      return { ...plan, bills: plan.bills.slice(0, PREVIEW_BILL_COUNT) };
    },
  }),
  generate: defineEndpoint(billApi.generate, {
    permission: 'bill.write',
    async handle(context) {
      const { db, scope, input } = context;
      const feeType = await requireActiveFeeType(db, scope, input.feeTypeId);
      return generateBills(await lockLedger(context, feeType.communityId), feeType, input);
    },
  }),
  add: defineEndpoint(billApi.add, {
    permission: 'bill.write',
    handle: async (context) => addManualCharge(await lockApartmentLedger(context), context.input),
  }),
  waive: defineEndpoint(billApi.waive, {
    permission: 'bill.adjust',
    handle: async (context) => waiveBill(await lockBillLedger(context), context.input),
  }),
  void: defineEndpoint(billApi.void, {
    permission: 'bill.adjust',
    handle: async (context) => voidBill(await lockBillLedger(context), context.input),
  }),
};
