import { sql, type NotNull, type RawBuilder } from 'kysely';
import {
  AGE_BUCKET_FIELDS,
  type ArrearsFilters,
  type ArrearsTotals,
} from '@/contracts/billing/feeReport';
import type { Database } from '@/database/client';
import { isInScope, matchesFilters } from '@/database/conditions';
import { createRecordQueries } from '@/database/recordQueries';
import { createResidentSearch, matchesApartmentLabel } from '@/database/referenceSearch';
import type { CommunityScope } from '@/logic/scope';

/** The `today` of each community. Grouping converts the time once for each, not for each joined row. */
function selectCommunityDays(
  scope: CommunityScope,
): RawBuilder<{ dayCommunityId: number; today: string }> {
  return sql`(
    SELECT id AS "dayCommunityId", (${new Date()}::timestamptz AT TIME ZONE "timeZone")::date AS today
    FROM communities WHERE ${isInScope(scope, 'id')} GROUP BY id
  )`;
}

const age = sql`today - "dueOn"`;

const conditionsByTotal: Record<keyof ArrearsTotals, RawBuilder<unknown>> = {
  notDueCents: sql`${age} <= 0`,
  upTo30DaysCents: sql`${age} BETWEEN 1 AND 30`,
  upTo60DaysCents: sql`${age} BETWEEN 31 AND 60`,
  upTo90DaysCents: sql`${age} BETWEEN 61 AND 90`,
  upTo365DaysCents: sql`${age} BETWEEN 91 AND 365`,
  over365DaysCents: sql`${age} > 365`,
  overdueCents: sql`${age} > 0`,
  balanceCents: sql`true`,
};

function sumBalances(condition: RawBuilder<unknown>): RawBuilder<number> {
  return sql`coalesce(sum("balanceCents") FILTER (WHERE ${condition}), 0)::bigint`;
}

// As subqueries, these run only for the rows of the page.
const accountTotals = [...AGE_BUCKET_FIELDS, 'overdueCents' as const].map((field) =>
  sql<number>`(
    SELECT ${sumBalances(conditionsByTotal[field])} FROM bills
    WHERE "billingAccountId" = "accountDebts".id AND "balanceCents" > 0
  )`.as(field),
);

export const arrearsQueries = createRecordQueries({
  table: 'accountDebts',
  select: (db, { buildingId, overdueDays }: ArrearsFilters, scope) =>
    db
      .selectFrom('accountDebts')
      .leftJoin(selectCommunityDays(scope).as('days'), 'dayCommunityId', 'communityId')
      .leftJoin(
        db.selectFrom('billingAccounts').select(['id', 'remindedOn']).as('accounts'),
        (join) => join.onRef('accounts.id', '=', 'accountDebts.id'),
      )
      .leftJoin('apartments', 'apartments.id', 'apartmentId')
      .leftJoin('residents', 'residents.id', 'payerId')
      .select([
        ...accountTotals,
        'debtCents as balanceCents',
        'accountDebts.id',
        'accountDebts.id as billingAccountId',
        'accountDebts.communityId',
        'remindedOn',
        'apartmentId',
        'label as apartmentLabel',
        'payerId',
        'residents.name as payerName',
        'mobile',
        'email',
      ])
      .where(sql<boolean>`"debtCents" > 0`)
      .where(matchesFilters({ buildingId }))
      .$if(overdueDays !== undefined, (query) =>
        query.where(sql<boolean>`today - "oldestDueOn" > ${overdueDays}`),
      )
      .$narrowType<{ apartmentLabel: NotNull; payerName: NotNull }>(),
  searchConditions: [matchesApartmentLabel, createResidentSearch('nameOrMobile', 'payerId')],
  defaultSort: { sortBy: 'balanceCents', sortOrder: 'desc' },
});

export async function getArrearsTotals(
  db: Database,
  scope: CommunityScope,
): Promise<ArrearsTotals> {
  const totals = Object.entries(conditionsByTotal).map(([field, condition]) =>
    sumBalances(condition).as(field),
  );
  const { rows } = await sql<ArrearsTotals>`
    SELECT ${sql.join(totals)}
    FROM "billTotals" JOIN ${selectCommunityDays(scope)} AS days ON "dayCommunityId" = "communityId"
    WHERE ${isInScope(scope, 'communityId')}
  `.execute(db);
  return rows[0];
}

/** Returns false if the account was already reminded on `day`. */
export async function markReminded(
  db: Database,
  billingAccountId: number,
  day: string,
): Promise<boolean> {
  const account = await db
    .updateTable('billingAccounts')
    .set({ remindedOn: day })
    .where('id', '=', billingAccountId)
    .where('remindedOn', 'is distinct from', day)
    .returning('id')
    .executeTakeFirst();
  return account !== undefined;
}
