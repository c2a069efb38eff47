import { sql, type Selectable } from 'kysely';
import { roleIds } from '@/constants/roles';
import type { StaffAccount, StaffAccountFilters } from '@/contracts/accounts/staffAccount';
import type { Database } from '@/database/client';
import { matchesFilters } from '@/database/conditions';
import type { StaffAccounts } from '@/database/generatedTypes';
import { insertRows } from '@/database/insertRows';
import {
  accountCommunityIds,
  areAllInScope,
  containsCommunity,
} from '@/database/queries/accounts/accountScope';
import { createRecordQueries } from '@/database/recordQueries';

export type StoredAccount = Selectable<StaffAccounts>;

const MAX_ACCOUNT_COUNT_PER_EMAIL = 5;

const status = sql<StaffAccount['status']>`CASE
  WHEN "isDisabled" THEN 'disabled' WHEN "passwordHash" IS NULL THEN 'invited' ELSE 'active'
END`;

export const staffAccountQueries = createRecordQueries({
  table: 'staffAccounts',
  // An account is in scope if all of its communities are, which `select` checks.
  scopeColumn: null,
  select: (db, filters: StaffAccountFilters & { communityId?: number }, scope) =>
    db
      .selectFrom('staffAccounts')
      .innerJoin('roles', 'roles.id', 'staffAccounts.roleId')
      .select([
        'staffAccounts.id',
        'staffAccounts.rowVersion',
        'staffAccounts.name',
        'username',
        'mobile',
        'email',
        'isEmailVerified',
        'roleId',
        'roles.name as roleName',
        'isDisabled',
        'lastSignedInAt',
        status.as('status'),
        accountCommunityIds.as('communityIds'),
        // The community in whose audit log changes of the account show.
        sql<number | null>`(${accountCommunityIds})[1]`.as('communityId'),
      ])
      .where('isServiceAccount', '=', false)
      .where('archivedAt', 'is', null)
      .where(areAllInScope(scope, accountCommunityIds))
      .where(containsCommunity(accountCommunityIds, filters.communityId))
      .where(matchesFilters({ roleId: filters.roleId }))
      .$if(Boolean(filters.status), (query) => query.where(status, '=', filters.status!)),
  searchColumns: ['username', 'staffAccounts.name', 'mobile', 'email'],
});

export function getAccount(db: Database, id: number): Promise<StoredAccount> {
  return db.selectFrom('staffAccounts').selectAll().where('id', '=', id).executeTakeFirstOrThrow();
}

/** Never returns a service account. */
export function findAccountByUsername(
  db: Database,
  username: string,
): Promise<StoredAccount | undefined> {
  return db
    .selectFrom('staffAccounts')
    .selectAll()
    .where('username', '=', username)
    .where('isServiceAccount', '=', false)
    .executeTakeFirst();
}

/** Lists the enabled accounts with an email address that `usernameOrEmail` identifies. */
export function listRecoverableAccounts(
  db: Database,
  usernameOrEmail: string,
): Promise<StoredAccount[]> {
  return db
    .selectFrom('staffAccounts')
    .selectAll()
    .where((eb) => eb.or({ username: usernameOrEmail, email: usernameOrEmail }))
    .where('email', 'is not', null)
    .where('isDisabled', '=', false)
    .limit(MAX_ACCOUNT_COUNT_PER_EMAIL)
    .execute();
}

/** Whether a platform administrator other than `accountId` can sign in. */
export async function hasOtherAdministrator(db: Database, accountId: number): Promise<boolean> {
  const administrator = await db
    .selectFrom('staffAccounts')
    .select('id')
    .where('id', '<>', accountId)
    .where('roleId', '=', roleIds.administrator)
    .where('isDisabled', '=', false)
    .where('passwordHash', 'is not', null)
    .executeTakeFirst();
  return administrator !== undefined;
}

/** Erases the credentials and contacts, and frees the user name. Other records keep the name. */
export async function archiveAccount(db: Database, id: number): Promise<void> {
  await db
    .updateTable('staffAccounts')
    .set({
      archivedAt: sql`now()`,
      isDisabled: true,
      username: sql`username || '#' || id`,
      passwordHash: null,
      mobile: null,
      email: null,
      isEmailVerified: false,
    })
    .where('id', '=', id)
    .execute();
  await replaceAccountCommunities(db, id, []);
}

export async function replaceAccountCommunities(
  db: Database,
  accountId: number,
  ids: number[],
): Promise<void> {
  await db.deleteFrom('staffCommunities').where('accountId', '=', accountId).execute();
  await insertRows(
    db,
    'staffCommunities',
    [...new Set(ids)].map((communityId) => ({ accountId, communityId })),
  );
}
