import { recordAudit } from '@/backend/audit';
import { lockLedger } from '@/backend/billing/ledger';
import { postPayment } from '@/backend/billing/payments';
import { defineEndpoint, type StaffContext } from '@/backend/http/endpoint';
import { requireRecord, requireTransition } from '@/backend/http/errors';
import { createListEndpoints } from '@/backend/http/listEndpoints';
import { notifyResident } from '@/backend/portal/notifyResident';
import { PORTAL_BILLS_PATH } from '@/constants/billing';
import { transferReportApi, type TransferReport } from '@/contracts/billing/transferReport';
import { transferReportQueries } from '@/database/queries/billing/transferReports';
import { transferTransitions } from '@/logic/billing/transitions';
import { formatMoney } from '@/logic/money';

type Decision = Partial<
  Pick<TransferReport, 'amountCents' | 'paidOn' | 'paymentId' | 'rejectionReason'>
>;

async function reviewReport(
  context: StaffContext<{ id: number }>,
  action: 'confirm' | 'reject',
  makeDecision: (report: TransferReport) => Promise<Decision> | Decision,
): Promise<TransferReport> {
  const { db, scope, actor, input } = context;
  const before = requireRecord(await transferReportQueries.findForUpdate(db, scope, input.id));
  const status = requireTransition(transferTransitions, before.status, action);
  const changes = await makeDecision(before);
  await transferReportQueries.update(db, input.id, {
    ...changes,
    status,
    reviewerName: actor.name,
  });

  const after = requireRecord(await transferReportQueries.find(db, scope, input.id));
  const { communityId } = after;
  await notifyResident(db, {
    communityId,
    residentId: after.payerId,
    messageKey: `portalBills.notifications.${action}`,
    values: { amount: formatMoney(after.amountCents), reason: after.rejectionReason ?? '' },
    path: PORTAL_BILLS_PATH,
  });
  await recordAudit(context, {
    moduleName: 'transferReport',
    action,
    communityId,
    recordId: input.id,
    recordName: after.apartmentLabel,
    before,
    after,
  });
  return after;
}

export const transferReportEndpoints = {
  ...createListEndpoints({
    moduleName: 'transferReport',
    api: transferReportApi,
    queries: transferReportQueries,
    exportFields: [
      'communityId',
      'apartmentLabel',
      'payerName',
      'amountCents',
      'paymentMethod',
      'paidOn',
      'reference',
      'status',
      'reviewerName',
      'rejectionReason',
      'createdAt',
    ],
  }),
  confirm: defineEndpoint(transferReportApi.confirm, {
    permission: 'transferReport.write',
    handle: (context) =>
      reviewReport(context, 'confirm', async (report) => {
        const { amountCents = report.amountCents, paidOn = report.paidOn } = context.input;
        const ledger = await lockLedger(context, report.communityId);
        const payment = await postPayment(ledger, {
          ...report,
          amountCents,
          paidOn,
          idempotencyKey: `transfer:${report.id}`,
        });
        return { amountCents, paidOn, paymentId: payment.id };
      }),
  }),
  reject: defineEndpoint(transferReportApi.reject, {
    permission: 'transferReport.write',
    handle: (context) =>
      reviewReport(context, 'reject', () => ({ rejectionReason: context.input.reason })),
  }),
};
