import { recordAudit } from '@/backend/audit';
import { getDues } from '@/backend/billing/accounts';
import { createCheckout } from '@/backend/billing/checkouts';
import { requireAcceptedMethod } from '@/backend/billing/payments';
import { getReceipt } from '@/backend/billing/receipts';
import { publishEvents } from '@/backend/events/publish';
import type { Endpoint } from '@/backend/http/endpoint';
import { ApiError, createFieldError, requireRecord } from '@/backend/http/errors';
import type { ReadQueries } from '@/backend/http/listEndpoints';
import { createRateLimit } from '@/backend/http/rateLimit';
import { defineResidentEndpoint, type ResidentContext } from '@/backend/portal/residentEndpoint';
import { pushCodes } from '@/constants/pushCodes';
import {
  portalBillApi,
  type BillSummary,
  type PaymentOptions,
  type ReportedTransfer,
} from '@/contracts/billing/portalBill';
import type { TransferReport } from '@/contracts/billing/transferReport';
import type { PortalListContract } from '@/contracts/portal/list';
import { findAccountId } from '@/database/queries/billing/accounts';
import { billQueries } from '@/database/queries/billing/bills';
import { listValidKeys } from '@/database/queries/billing/paymentKeys';
import { paymentQueries } from '@/database/queries/billing/payments';
import { findPaymentSetting } from '@/database/queries/billing/paymentSettings';
import { transferReportQueries } from '@/database/queries/billing/transferReports';
import { acquireLock } from '@/database/queries/system';
import { formatDay } from '@/logic/dates';

const feature = 'bills';
const MAX_PENDING_REPORT_COUNT = 5;

const checkoutLimit = createRateLimit({
  name: 'residentCheckout',
  attemptCount: 30,
  windowSeconds: 3600,
});

/** A resident sees only their own account in their current apartment. */
function findOwnAccountId({ db, actor }: ResidentContext): Promise<number | null> {
  return findAccountId(db, { apartmentId: actor.apartmentId, payerId: actor.residentId });
}

/** Money from someone who was never billed would sit in an account that no bill reaches. */
async function requireOwnAccountId(context: ResidentContext): Promise<number> {
  const billingAccountId = await findOwnAccountId(context);
  if (!billingAccountId) throw new ApiError(409, 'portalBills.noAccount');
  return billingAccountId;
}

function defineAccountList<Row>(
  contract: PortalListContract<Row>,
  queries: ReadQueries<Row, { billingAccountId?: number }>,
  sortBy: keyof Row & string,
): Endpoint {
  return defineResidentEndpoint(contract, {
    feature,
    async handle(context) {
      const billingAccountId = await findOwnAccountId(context);
      if (!billingAccountId) return { items: [], totalCount: 0 };
      const input = { ...context.input, billingAccountId, sortBy, sortOrder: 'desc' } as const;
      return queries.list(context.db, context.scope, input);
    },
  });
}

function countPendingReports(
  { db, scope }: ResidentContext,
  billingAccountId: number,
): Promise<number> {
  return transferReportQueries.count(db, scope, { billingAccountId, status: 'pending' });
}

async function getSummary(context: ResidentContext): Promise<BillSummary> {
  const { db, actor } = context;
  const billingAccountId = await findOwnAccountId(context);
  return {
    ...(await getDues(db, billingAccountId, formatDay(Date.now(), actor.timeZone))),
    hasAccount: billingAccountId !== null,
    pendingReportCount: billingAccountId ? await countPendingReports(context, billingAccountId) : 0,
  };
}

async function getPaymentOptions({ db, actor }: ResidentContext): Promise<PaymentOptions> {
  const setting = requireRecord(await findPaymentSetting(db, actor.communityId));
  const reportableMethods = setting.acceptedMethods.filter((method) => method !== 'cash');
  return {
    reportableMethods,
    qrFileId: reportableMethods.includes('qr') ? setting.qrFileId : null,
    transferInstructions: reportableMethods.includes('transfer')
      ? setting.transferInstructions
      : null,
    canPayOnline:
      setting.checkoutUrl !== null && (await listValidKeys(db, actor.communityId)).length > 0,
  };
}

async function reportTransfer(context: ResidentContext<ReportedTransfer>): Promise<TransferReport> {
  const { db, scope, actor, input } = context;
  const { communityId } = actor;
  const billingAccountId = await requireOwnAccountId(context);
  await acquireLock(db, 'transferReport', billingAccountId);
  const [repeatedReport] = await transferReportQueries.listItems(db, scope, {
    billingAccountId,
    idempotencyKey: input.idempotencyKey,
    offset: 0,
    pageSize: 1,
  });
  if (repeatedReport && repeatedReport.amountCents !== input.amountCents) {
    throw new ApiError(409, 'payment.errors.keyReused');
  }
  if (repeatedReport) return repeatedReport;

  await requireAcceptedMethod({ db, communityId }, input.paymentMethod);
  if (input.paidOn > formatDay(Date.now(), actor.timeZone)) {
    throw createFieldError('paidOn', 'payment.errors.futureDate');
  }
  const pendingCount = await countPendingReports(context, billingAccountId);
  if (pendingCount >= MAX_PENDING_REPORT_COUNT) {
    throw new ApiError(409, 'portalBills.errors.tooManyReports');
  }

  const id = await transferReportQueries.insert(db, { ...input, communityId, billingAccountId });
  const report = requireRecord(await transferReportQueries.find(db, scope, id));
  await recordAudit(context, {
    moduleName: 'transferReport',
    action: 'create',
    communityId,
    recordId: id,
    recordName: report.apartmentLabel,
    after: report,
  });
  await publishEvents(db, [
    {
      permission: 'transferReport.read',
      message: { code: pushCodes.payment, communityId, kind: 'transferReport' },
    },
  ]);
  return report;
}

export const portalBillEndpoints = {
  summary: defineResidentEndpoint(portalBillApi.summary, { feature, handle: getSummary }),
  paymentOptions: defineResidentEndpoint(portalBillApi.paymentOptions, {
    feature,
    isCommunityWide: true,
    handle: getPaymentOptions,
  }),
  bills: defineAccountList(portalBillApi.bills, billQueries, 'billingPeriod'),
  payments: defineAccountList(portalBillApi.payments, paymentQueries, 'paidOn'),
  transfers: defineAccountList(portalBillApi.transfers, transferReportQueries, 'id'),
  receipt: defineResidentEndpoint(portalBillApi.receipt, {
    feature,
    async handle(context) {
      const payment = requireRecord(
        await paymentQueries.find(context.db, context.scope, context.input.id),
      );
      if (payment.billingAccountId !== (await findOwnAccountId(context))) {
        throw new ApiError(404, 'errors.notFound');
      }
      return getReceipt(context.db, payment);
    },
  }),
  reportTransfer: defineResidentEndpoint(portalBillApi.reportTransfer, {
    feature,
    handle: reportTransfer,
  }),
  checkout: defineResidentEndpoint(portalBillApi.checkout, {
    feature,
    async handle(context) {
      const billingAccountId = await requireOwnAccountId(context);
      await checkoutLimit.consume(String(billingAccountId));
      return createCheckout(context.db, {
        ...context.input,
        communityId: context.actor.communityId,
        billingAccountId,
      });
    },
  }),
};
