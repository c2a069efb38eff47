import type { NotNull } from 'kysely';
import type { TransferReportFilters } from '@/contracts/billing/transferReport';
import { matchesFilters } from '@/database/conditions';
import { createRecordQueries } from '@/database/recordQueries';

export const transferReportQueries = createRecordQueries({
  table: 'transferReports',
  select: (
    db,
    {
      status,
      billingAccountId,
      idempotencyKey,
    }: TransferReportFilters & { idempotencyKey?: string },
  ) =>
    db
      .selectFrom('transferReports')
      .leftJoin('billingAccounts', 'billingAccounts.id', 'billingAccountId')
      .leftJoin('apartments', 'apartments.id', 'apartmentId')
      .leftJoin('residents', 'residents.id', 'payerId')
      .selectAll('transferReports')
      .select([
        'apartments.id as apartmentId',
        'label as apartmentLabel',
        'residents.id as payerId',
        'residents.name as payerName',
      ])
      .$narrowType<{
        apartmentId: NotNull;
        apartmentLabel: NotNull;
        payerId: NotNull;
        payerName: NotNull;
      }>()
      .where(
        matchesFilters({ 'transferReports.status': status, billingAccountId, idempotencyKey }),
      ),
  searchColumns: ['label', 'residents.name', 'reference'],
});
