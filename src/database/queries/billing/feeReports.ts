import { sql } from 'kysely';
import type {
  CollectionInput,
  CollectionRow,
  TakingsInput,
  TakingsRow,
} from '@/contracts/billing/feeReport';
import type { Database } from '@/database/client';
import { isInRange, isInScope, matchesFilters } from '@/database/conditions';
import { addDays } from '@/logic/dates';
import type { CommunityScope } from '@/logic/scope';

/** Leaves out void bills, and sales, which are always paid at once. */
export async function listCollection(
  db: Database,
  scope: CommunityScope,
  input: CollectionInput,
): Promise<CollectionRow[]> {
  const { rows } = await sql<CollectionRow>`
    SELECT
      ${sql.ref(input.groupBy)} AS "groupName",
      sum("billCount") AS "billCount",
      sum("billedCents")::bigint AS "billedCents",
      sum("reducedCents")::bigint AS "reducedCents",
      sum("paidCents")::bigint AS "collectedCents",
      sum("balanceCents")::bigint AS "balanceCents"
    FROM "billTotals"
    WHERE ${isInScope(scope, 'communityId')} AND ${matchesFilters({ feeTypeId: input.feeTypeId })}
      AND "billingPeriod" BETWEEN ${input.fromPeriod} AND ${input.toPeriod}
      AND status <> 'void' AND kind <> 'sale'
    GROUP BY 1 ORDER BY 1
  `.execute(db);
  return rows;
}

/** Lists the days on which money was received or refunded. */
export async function listTakings(
  db: Database,
  scope: CommunityScope,
  { fromDay, toDay, dateBasis }: TakingsInput,
): Promise<TakingsRow[]> {
  const isByEntryDate = dateBasis === 'entryDate';
  const day = isByEntryDate
    ? sql`(entries."createdAt" AT TIME ZONE "timeZone")::date`
    : sql`"effectiveOn"`;
  // A day more at each end covers every time zone, and lets the query use an index.
  const isNearRange = isInRange(
    isByEntryDate ? 'entries.createdAt' : 'effectiveOn',
    addDays(fromDay, -1),
    addDays(toDay, 2),
  );
  const { rows } = await sql<TakingsRow>`
    SELECT
      day,
      count(*) FILTER (WHERE cents > 0) AS "receiptCount",
      sum(greatest(cents, 0))::bigint AS "receivedCents",
      sum(greatest(-cents, 0))::bigint AS "refundedCents",
      sum(cents)::bigint AS "netCents",
      coalesce(sum(cents) FILTER (WHERE method = 'cash'), 0)::bigint AS "cashCents",
      coalesce(sum(cents) FILTER (WHERE method = 'transfer'), 0)::bigint AS "transferCents",
      coalesce(sum(cents) FILTER (WHERE method = 'qr'), 0)::bigint AS "qrCents",
      coalesce(sum(cents) FILTER (WHERE method = 'gateway'), 0)::bigint AS "gatewayCents"
    FROM (
      SELECT ${day} AS day, "paymentMethod" AS method, "creditChangeCents" AS cents
      FROM "ledgerEntries" AS entries JOIN communities ON communities.id = "communityId"
      WHERE ${isInScope(scope, 'communityId')} AND "paymentMethod" <> 'openingCredit' AND ${isNearRange}
    ) AS movements
    WHERE day BETWEEN ${fromDay} AND ${toDay}
    GROUP BY day ORDER BY day
  `.execute(db);
  return rows;
}
