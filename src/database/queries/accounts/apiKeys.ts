import { sql } from 'kysely';
import type { Database } from '@/database/client';
import { areAllInScope, containsCommunity } from '@/database/queries/accounts/accountScope';
import type { Authentication } from '@/database/queries/accounts/sessions';
import { createRecordQueries } from '@/database/recordQueries';

export const apiKeyQueries = createRecordQueries({
  table: 'apiKeys',
  scopeColumn: null,
  select: (db, filters: { communityId?: number }, scope) =>
    db
      .selectFrom('apiKeys')
      .innerJoin('staffAccounts', 'staffAccounts.id', 'apiKeys.accountId')
      .innerJoin('roles', 'roles.id', 'staffAccounts.roleId')
      .select([
        'apiKeys.id',
        'apiKeys.rowVersion',
        'accountId',
        'staffAccounts.name',
        'keySuffix',
        'roleId',
        'roles.name as roleName',
        'isDisabled',
        'creatorName',
        'apiKeys.createdAt',
        'lastUsedAt',
        // The array has no foreign key, so it may name a deleted community.
        sql<
          number[]
        >`ARRAY(SELECT id FROM communities WHERE id = ANY("communityIds") ORDER BY id)`.as(
          'communityIds',
        ),
        // The community in whose audit log changes of the key show.
        sql<number | null>`"communityIds"[1]`.as('communityId'),
      ])
      .where(areAllInScope(scope, sql.ref('apiKeys.communityIds')))
      .where(containsCommunity(sql.ref('apiKeys.communityIds'), filters.communityId)),
  searchColumns: ['staffAccounts.name', 'keySuffix'],
  optionColumn: 'staffAccounts.name',
});

export async function findApiKey(
  db: Database,
  keyHash: string,
): Promise<Authentication | undefined> {
  const { rows } = await sql<Authentication>`
    SELECT
      NULL AS "sessionId", "accountId", account.name, "roleId",
      "isPlatformWide", "grantedPermissions", "revokedPermissions", "communityIds",
      "isDisabled" AS "isRevoked", false AS "isExpired",
      coalesce("lastUsedAt" < now() - interval '1 minute', true) AS "needsTouch"
    FROM "apiKeys"
    JOIN "staffAccounts" AS account ON account.id = "accountId"
    JOIN roles ON roles.id = "roleId"
    WHERE "keyHash" = ${keyHash}
  `.execute(db);
  return rows[0];
}

export async function touchApiKey(db: Database, keyHash: string): Promise<void> {
  await db
    .updateTable('apiKeys')
    .set({ lastUsedAt: sql`now()` })
    .where('keyHash', '=', keyHash)
    .execute();
}
