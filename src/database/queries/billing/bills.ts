import { sql, type RawBuilder, type SelectQueryBuilder, type SqlBool } from 'kysely';
import type { Bill, BillFilters } from '@/contracts/billing/bill';
import type { Database } from '@/database/client';
import { isInScope, matchesFilters } from '@/database/conditions';
import type { DB } from '@/database/generatedTypes';
import { hasFilters } from '@/database/recordPages';
import { createRecordQueries } from '@/database/recordQueries';
import type { CommunityScope } from '@/logic/scope';

const SEARCH_COLUMNS = ['apartmentLabel', 'payerName', 'name'];

const BILL_FIGURE_FIELDS = [
  'billingPeriod',
  'startsOn',
  'endsOn',
  'dueOn',
  'quantity',
  'unitPrice',
  'amountCents',
  'lateFeeCents',
  'reducedCents',
  'paidCents',
  'balanceCents',
] as const;

export const BILL_EXPORT_FIELDS: (keyof Bill)[] = [
  'communityId',
  'apartmentLabel',
  'payerName',
  'name',
  'status',
  ...BILL_FIGURE_FIELDS,
];

function matchesSaleFilter(isSale?: boolean): RawBuilder<SqlBool> {
  if (isSale === undefined) return sql`true`;
  return isSale ? sql`kind = 'sale'` : sql`kind <> 'sale'`;
}

function selectStoredCount(
  scope: CommunityScope,
  { feeTypeId, billingPeriod, status, isSale, ...otherFilters }: BillFilters,
): RawBuilder<number> | undefined {
  if (hasFilters(otherFilters)) return undefined;
  return sql`(
    SELECT sum("billCount") FROM "billTotals"
    WHERE ${isInScope(scope, 'communityId')} AND ${matchesSaleFilter(isSale)}
      AND ${matchesFilters({ feeTypeId, billingPeriod, status })}
  )`;
}

function selectMatchingBills(
  db: Database,
  filters: BillFilters,
): SelectQueryBuilder<DB, 'bills', object> {
  const { apartmentId, billingAccountId, feeTypeId, billingPeriod, status, buildingId, isSale } =
    filters;
  const query = db
    .selectFrom('bills')
    .where(matchesFilters({ apartmentId, billingAccountId, feeTypeId, billingPeriod, status }))
    .where(matchesSaleFilter(isSale));
  if (!buildingId) return query;
  return query.where(
    'apartmentId',
    'in',
    db.selectFrom('apartments').select('id').where('buildingId', '=', buildingId),
  );
}

export const billQueries = createRecordQueries({
  table: 'bills',
  select: (db, filters: BillFilters) =>
    selectMatchingBills(db, filters).select([
      'id',
      'communityId',
      'billingAccountId',
      'apartmentId',
      'apartmentLabel',
      'payerName',
      'feeTypeId',
      'kind',
      'name',
      'status',
      ...BILL_FIGURE_FIELDS,
    ]),
  searchColumns: SEARCH_COLUMNS,
  selectStoredCount,
});

export async function findBillIdByKey(
  db: Database,
  communityId: number,
  idempotencyKey: string,
): Promise<number | undefined> {
  const bill = await db
    .selectFrom('bills')
    .select('id')
    .where(matchesFilters({ communityId, idempotencyKey }))
    .executeTakeFirst();
  return bill?.id;
}

/** Returns the imported balances by their keys, without reversed ones. Credit is negative. */
export async function getOpeningBalances(
  db: Database,
  communityId: number,
): Promise<Map<string, number>> {
  const { rows } = await sql<{ idempotencyKey: string; balanceCents: number }>`
    SELECT "idempotencyKey", "amountCents" AS "balanceCents" FROM bills
    WHERE "communityId" = ${communityId} AND "idempotencyKey" IS NOT NULL
      AND kind = 'openingDebt' AND status <> 'void'
    UNION ALL
    SELECT "idempotencyKey", -"amountCents" FROM payments
    WHERE "communityId" = ${communityId} AND "paymentMethod" = 'openingCredit' AND "refundedCents" < "amountCents"
  `.execute(db);
  return new Map(rows.map((row) => [row.idempotencyKey, row.balanceCents]));
}
