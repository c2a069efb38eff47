import { sql } from 'kysely';
import type { Database } from '@/database/client';
import { matchesFilters } from '@/database/conditions';
import {
  accountCommunityIds,
  areAllInScope,
  containsCommunity,
} from '@/database/queries/accounts/accountScope';
import { isSessionExpired } from '@/database/queries/accounts/sessions';
import { createRecordQueries } from '@/database/recordQueries';
import type { CommunityScope } from '@/logic/scope';

// The push channel's heartbeat touches the session of an open browser every three minutes.
const isOnline = sql<boolean>`("lastSeenAt" > now() - interval '5 minutes')`;

/** The sessions that are still valid. */
export const staffSessionQueries = createRecordQueries({
  table: 'staffSessions',
  scopeColumn: null,
  select: (db, filters: { isOnline?: boolean; accountId?: number; communityId?: number }, scope) =>
    db
      .selectFrom('staffSessions')
      .innerJoin('staffAccounts', 'staffAccounts.id', 'staffSessions.accountId')
      .innerJoin('roles', 'roles.id', 'staffAccounts.roleId')
      .select([
        'staffSessions.id',
        'accountId',
        'staffAccounts.name',
        'username',
        'roleId',
        'roles.name as roleName',
        'browserName',
        'ipAddress',
        'staffSessions.createdAt',
        'lastSeenAt',
        isOnline.as('isOnline'),
      ])
      .where('revokedAt', 'is', null)
      .where(isSessionExpired, '=', false)
      .where(areAllInScope(scope, accountCommunityIds))
      .where(containsCommunity(accountCommunityIds, filters.communityId))
      .where(matchesFilters({ accountId: filters.accountId }))
      .$if(filters.isOnline !== undefined, (query) =>
        query.where(isOnline, '=', filters.isOnline!),
      ),
  searchColumns: ['staffAccounts.name', 'username', 'ipAddress'],
  defaultSort: { sortBy: 'lastSeenAt', sortOrder: 'desc' },
});

export function listOnlineAccounts(
  db: Database,
  scope: CommunityScope,
): Promise<{ id: number; name: string; username: string; lastSeenAt: string }[]> {
  return db
    .selectFrom('staffAccounts')
    .innerJoin('staffSessions', 'staffSessions.accountId', 'staffAccounts.id')
    .select([
      'staffAccounts.id',
      'name',
      'username',
      sql<string>`max("lastSeenAt")`.as('lastSeenAt'),
    ])
    .where('revokedAt', 'is', null)
    .where(isOnline)
    .where(areAllInScope(scope, accountCommunityIds))
    .groupBy('staffAccounts.id')
    .orderBy('staffAccounts.id')
    .execute();
}

export async function revokeSession(db: Database, id: number): Promise<void> {
  await db
    .updateTable('staffSessions')
    .set({ revokedAt: sql`now()` })
    .where('id', '=', id)
    .execute();
}

export async function revokeAccountSessions(
  db: Database,
  accountId: number,
  keptSessionId: number | null,
): Promise<void> {
  await db
    .updateTable('staffSessions')
    .set({ revokedAt: sql`now()` })
    .where('accountId', '=', accountId)
    .where('id', 'is distinct from', keptSessionId)
    .where('revokedAt', 'is', null)
    .execute();
}
