import { sql, type RawBuilder } from 'kysely';
import { roleIds } from '@/constants/roles';
import type { Database } from '@/database/client';
import { createRecordQueries } from '@/database/recordQueries';

const accounts = sql`
  "merchantAccounts" JOIN "staffAccounts" ON "staffAccounts".id = "accountId"
  WHERE "merchantId" = merchants.id AND "archivedAt" IS NULL ORDER BY "accountId"
`;
const soldOrders = sql`
  "groupPurchaseOrders"
  WHERE "merchantId" = merchants.id AND status IN ('confirmed', 'shipped', 'received')
`;

export const merchantQueries = createRecordQueries({
  table: 'merchants',
  scopeColumn: null,
  select: (db) =>
    db
      .selectFrom('merchants')
      .selectAll()
      .select([
        sql<number[]>`ARRAY(SELECT "accountId" FROM ${accounts})`.as('accountIds'),
        sql<string[]>`ARRAY(SELECT username FROM ${accounts})`.as('usernames'),
        sql<number>`(SELECT count(*) FROM products WHERE "merchantId" = merchants.id)`.as(
          'productCount',
        ),
        sql<number>`(SELECT count(*) FROM ${soldOrders})`.as('orderCount'),
        sql<number>`(SELECT coalesce(sum("amountCents"), 0)::bigint FROM ${soldOrders})`.as(
          'salesCents',
        ),
      ]),
  searchColumns: ['name', 'contactName', 'mobile'],
});

/** The staff accounts that a merchant can have. */
export const merchantAccountQueries = createRecordQueries({
  table: 'staffAccounts',
  scopeColumn: null,
  select: (db) =>
    db
      .selectFrom('staffAccounts')
      .select('id')
      .where('archivedAt', 'is', null)
      .where(
        sql<boolean>`("roleId" = ${roleIds.merchant} OR id IN (SELECT "accountId" FROM "merchantAccounts"))`,
      ),
  searchColumns: ['name', 'username'],
  optionName: sql<string>`name || ' · ' || username`,
});

/** Requires `column` to be the id of the merchant that `accountId` belongs to. */
export function isMerchantOf(accountId: number, column: string): RawBuilder<boolean> {
  return sql`${sql.ref(column)} = (SELECT "merchantId" FROM "merchantAccounts" WHERE "accountId" = ${accountId})`;
}

export async function findMerchantId(db: Database, accountId: number): Promise<number | undefined> {
  const account = await db
    .selectFrom('merchantAccounts')
    .select('merchantId')
    .where('accountId', '=', accountId)
    .executeTakeFirst();
  return account?.merchantId;
}

/** Returns the count of linked accounts. An account of another merchant is skipped. */
export async function replaceMerchantAccounts(
  db: Database,
  merchantId: number,
  accountIds: number[],
): Promise<number> {
  await db.deleteFrom('merchantAccounts').where('merchantId', '=', merchantId).execute();
  if (accountIds.length === 0) return 0;
  const linkedAccounts = await db
    .insertInto('merchantAccounts')
    .values(accountIds.map((accountId) => ({ accountId, merchantId })))
    .onConflict((conflict) => conflict.doNothing())
    .returning('accountId')
    .execute();
  return linkedAccounts.length;
}
