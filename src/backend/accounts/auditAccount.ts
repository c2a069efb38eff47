import { recordAudit, type AuditAction, type AuditContext } from '@/backend/audit';
import { requireRecord } from '@/backend/http/errors';
import { staffAccountQueries } from '@/database/queries/accounts/staffAccounts';

interface AuditedAccount {
  id: number;
  name: string;
  communityId: number | null;
}

type Change = { before?: object; after?: object };

export function auditAccount(
  context: AuditContext,
  { id, name, communityId }: AuditedAccount,
  action: AuditAction,
  change?: Change,
): Promise<void> {
  return recordAudit(context, {
    ...change,
    moduleName: 'staffAccount',
    action,
    communityId,
    recordId: id,
    recordName: name,
  });
}

/** Records an action of the account's own user, who may have no session yet. */
export async function auditOwnAccount(
  context: AuditContext,
  accountId: number,
  action: AuditAction,
  change?: Change,
): Promise<void> {
  const account = requireRecord(await staffAccountQueries.find(context.db, 'all', accountId));
  await auditAccount(
    { ...context, actor: { accountId, name: account.name } },
    account,
    action,
    change,
  );
}
