import { arrearsDueQueries } from '@/backend/billing/amountsDue';
import { remindPayers } from '@/backend/billing/remindPayers';
import { defineEndpoint } from '@/backend/http/endpoint';
import { createListEndpoints } from '@/backend/http/listEndpoints';
import { exportRecords } from '@/backend/spreadsheets/exportRecords';
import { AGE_BUCKET_FIELDS, arrearsApi, feeReportApi } from '@/contracts/billing/feeReport';
import { getArrearsTotals } from '@/database/queries/billing/arrears';
import { listCollection, listTakings } from '@/database/queries/billing/feeReports';
import { calculateCollectionRate } from '@/logic/billing/collectionRate';

const moduleName = 'feeReport';
const permission = 'feeReport.read';

export const feeReportEndpoints = {
  ...createListEndpoints({
    moduleName,
    api: arrearsApi,
    queries: arrearsDueQueries,
    exportFields: [
      'communityId',
      'apartmentLabel',
      'payerName',
      'mobile',
      ...AGE_BUCKET_FIELDS,
      'overdueCents',
      'balanceCents',
      'accruedLateFeeCents',
      'dueCents',
      'remindedOn',
    ],
  }),
  arrearsTotals: defineEndpoint(arrearsApi.totals, {
    permission,
    handle: ({ db, scope }) => getArrearsTotals(db, scope),
  }),
  remind: defineEndpoint(arrearsApi.remind, { permission: 'bill.write', handle: remindPayers }),

  collection: defineEndpoint(feeReportApi.collection, {
    permission,
    handle: ({ db, scope, input }) => listCollection(db, scope, input),
  }),
  exportCollection: defineEndpoint(feeReportApi.exportCollection, {
    permission,
    async handle(context) {
      const rows = await listCollection(context.db, context.scope, context.input);
      return exportRecords(context, {
        moduleName,
        rows: rows.map((row) => ({
          ...row,
          collectionPercent: Number(calculateCollectionRate(row)),
        })),
        fields: [
          'groupName',
          'billCount',
          'billedCents',
          'reducedCents',
          'collectedCents',
          'balanceCents',
          'collectionPercent',
        ],
      });
    },
  }),

  takings: defineEndpoint(feeReportApi.takings, {
    permission,
    handle: ({ db, scope, input }) => listTakings(db, scope, input),
  }),
  exportTakings: defineEndpoint(feeReportApi.exportTakings, {
    permission,
    handle: async (context) =>
      exportRecords(context, {
        moduleName,
        rows: await listTakings(context.db, context.scope, context.input),
        fields: [
          'day',
          'receiptCount',
          'receivedCents',
          'refundedCents',
          'netCents',
          'cashCents',
          'transferCents',
          'qrCents',
          'gatewayCents',
        ],
      }),
  }),
};
