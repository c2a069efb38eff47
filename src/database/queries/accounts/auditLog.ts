import type { AuditEntryFilters } from '@/contracts/accounts/auditEntry';
import { isInRange, matchesFilters } from '@/database/conditions';
import { createEventLogList } from '@/database/eventLogList';
import { createRecordQueries } from '@/database/recordQueries';

const recordQueries = createRecordQueries({
  table: 'auditEntries',
  select: (db, { moduleName, action, accountId, recordId, from, to }: AuditEntryFilters) =>
    db
      .selectFrom('auditEntries')
      .selectAll()
      .where(matchesFilters({ moduleName, action, accountId, recordId }))
      .where(isInRange('createdAt', from, to)),
  searchColumns: ['actorName', 'recordName', 'ipAddress'],
});

export const auditLogQueries: typeof recordQueries = {
  ...recordQueries,
  list: createEventLogList(recordQueries),
};
