import type { ModuleName } from '@/constants/modules';
import type { Database } from '@/database/client';
import { insertAuditEntry } from '@/database/queries/auditEntries';
import { getAuditChanges } from '@/logic/auditChanges';
import type { Messages } from '@/messages';

/** A verb that has a text in the log, such as `create` or `moveOut`. */
export type AuditAction = keyof Messages['auditActions'];

/** An endpoint's context, or `{ db }` for a change that the system makes. */
export interface AuditContext {
  db: Database;
  actor?: { accountId?: number; name: string };
  ipAddress?: string | null;
}

interface AuditedChange {
  moduleName: ModuleName;
  action: AuditAction;
  communityId: number | null;
  recordId?: number;
  recordName?: string;
  before?: object;
  after?: object;
}

/** Records who changed what, in the transaction of the change. */
export function recordAudit(
  { db, actor, ipAddress }: AuditContext,
  { before, after, ...change }: AuditedChange,
): Promise<void> {
  return insertAuditEntry(db, {
    ...change,
    ...getAuditChanges(before, after),
    accountId: actor?.accountId,
    actorName: actor?.name,
    ipAddress,
  });
}
