import { sql, type Insertable } from 'kysely';
import type { Database } from '@/database/client';
import { isAnyOf, matchesFilters } from '@/database/conditions';
import type { LedgerEntries } from '@/database/generatedTypes';
import type { Reduction } from '@/logic/billing/lateFee';
import type { Credit, PayableBill } from '@/logic/billing/settlement';

export type NewLedgerEntry = Insertable<LedgerEntries>;

interface OpenBill extends PayableBill {
  billingAccountId: number;
  name: string;
  billingPeriod: string;
  dueOn: string;
}

/** The money of one payment that one bill holds. */
export interface Allocation {
  billId: number;
  paymentId: number;
  amountCents: number;
}

const lateFeeBillEntries = sql`
  "ledgerEntries" AS entries WHERE bills."lateFeeStartsOn" IS NOT NULL
    AND entries."billingAccountId" = bills."billingAccountId" AND "billId" = bills.id`;

/** Lists the accounts' bills that have a balance, oldest first. */
export function listOpenBills(
  db: Database,
  billingAccountIds: number[],
  { hasLateFeeTerms = false } = {},
): Promise<OpenBill[]> {
  return db
    .selectFrom('bills')
    .selectAll()
    .select([
      sql<Reduction[]>`(
        SELECT coalesce(
          json_agg(json_build_object('effectiveOn', "effectiveOn", 'amountCents', -"debtChangeCents")), '[]'
        )
        FROM ${lateFeeBillEntries}
          AND "entryType" IN ('allocation', 'allocationReversal', 'discount', 'discountReversal', 'waiver')
      )`.as('reductions'),
      sql<number>`(
        SELECT coalesce(sum("debtChangeCents"), 0)::bigint
        FROM ${lateFeeBillEntries} AND "entryType" = 'lateFee'
      )`.as('postedLateFeeCents'),
    ])
    .where(isAnyOf('billingAccountId', billingAccountIds))
    .where('balanceCents', '>', 0)
    .$if(hasLateFeeTerms, (bills) => bills.where('lateFeeStartsOn', 'is not', null))
    .orderBy('billingPeriod')
    .orderBy('dueOn')
    .orderBy('id')
    .execute();
}

/** Lists the accounts' payments that have credit, oldest first. */
export function listCredits(
  db: Database,
  billingAccountIds: number[],
): Promise<(Credit & { billingAccountId: number })[]> {
  return db
    .selectFrom('payments')
    .select(['id as paymentId', 'billingAccountId', 'paidOn', 'creditCents'])
    .where(isAnyOf('billingAccountId', billingAccountIds))
    .where('creditCents', '>', sql.lit(0))
    .orderBy('paidOn')
    .orderBy('id')
    .execute();
}

/** Lists the allocations or discounts of a bill or a payment, net of reversals, newest first. */
export function listUnreversedAmounts(
  db: Database,
  entryType: 'allocation' | 'discount',
  filters: { billingAccountId: number; billId?: number; paymentId?: number },
): Promise<Allocation[]> {
  const netCents = sql<number>`-sum("debtChangeCents")::bigint`;
  return db
    .selectFrom('ledgerEntries')
    .innerJoin('bills', 'bills.id', 'billId')
    .select([
      'bills.id as billId',
      sql<number>`"paymentId"`.as('paymentId'),
      netCents.as('amountCents'),
    ])
    .where('ledgerEntries.billingAccountId', '=', filters.billingAccountId)
    .where(matchesFilters({ billId: filters.billId, paymentId: filters.paymentId }))
    .where('entryType', 'in', [entryType, `${entryType}Reversal`])
    .where('bills.status', '<>', 'void')
    .groupBy(['bills.id', 'paymentId'])
    .having(netCents, '>', 0)
    .orderBy('billingPeriod', 'desc')
    .orderBy('dueOn', 'desc')
    .orderBy('bills.id', 'desc')
    .execute();
}

/** Returns the target and the total of the entries that were posted under `idempotencyKey`. */
export function findPosting(
  db: Database,
  communityId: number,
  idempotencyKey: string,
): Promise<{ targetId: number; amountCents: number } | undefined> {
  return db
    .selectFrom('ledgerEntries')
    .select([
      sql<number>`coalesce("billId", "paymentId")`.as('targetId'),
      sql<number>`sum("amountCents")::bigint`.as('amountCents'),
    ])
    .where(matchesFilters({ communityId, idempotencyKey }))
    .groupBy('targetId')
    .executeTakeFirst();
}
