import { sql } from 'kysely';
import type { GroupPurchaseOrder, OrderFilters } from '@/contracts/shop/groupPurchaseOrder';
import type { Database } from '@/database/client';
import { isInRange, isInScope, matchesFilters } from '@/database/conditions';
import { isMerchantOf } from '@/database/queries/shop/merchants';
import { createRecordQueries, type RecordQueries } from '@/database/recordQueries';

interface OrderAccess {
  /** The orders that were placed for the communities in the scope. */
  includesPurchases: boolean;
  /** The orders for the goods of this account's merchant, from any community. */
  merchantAccountId?: number;
}

export type OrderQueries = RecordQueries<'groupPurchaseOrders', GroupPurchaseOrder, OrderFilters>;

export function createOrderQueries({
  includesPurchases,
  merchantAccountId,
}: OrderAccess): OrderQueries {
  return createRecordQueries({
    table: 'groupPurchaseOrders',
    scopeColumn: null,
    select(db, filters: OrderFilters & { communityId?: number }, scope) {
      const { communityId, productId, merchantId, status, from, to } = filters;
      const isPurchase = isInScope(includesPurchases ? scope : [], 'communityId');
      const isSale = merchantAccountId ? isMerchantOf(merchantAccountId, 'merchantId') : sql`false`;
      return db
        .selectFrom('groupPurchaseOrders')
        .innerJoin('communities', 'communities.id', 'communityId')
        .innerJoin('merchants', 'merchants.id', 'merchantId')
        .selectAll('groupPurchaseOrders')
        .select([
          'communities.name as communityName',
          'communities.address',
          'merchants.name as merchantName',
          sql<
            number | null
          >`(SELECT rating FROM "productReviews" WHERE "orderId" = "groupPurchaseOrders".id)`.as(
            'rating',
          ),
        ])
        .where(sql<boolean>`(${isPurchase} OR ${isSale})`)
        .where(isInRange('groupPurchaseOrders.createdAt', from, to))
        .where(
          matchesFilters({
            communityId,
            productId,
            merchantId,
            'groupPurchaseOrders.status': status,
          }),
        );
    },
    searchColumns: ['productTitle', 'buyerName', 'communities.name'],
  });
}

export const orderQueries = createOrderQueries({ includesPurchases: true });

export async function findOrderIdByKey(
  db: Database,
  buyerAccountId: number,
  idempotencyKey: string,
): Promise<number | undefined> {
  const order = await db
    .selectFrom('groupPurchaseOrders')
    .select('id')
    .where(matchesFilters({ buyerAccountId, idempotencyKey }))
    .executeTakeFirst();
  return order?.id;
}

/** The caller holds the product's row lock. Returns the ids and communities of the changed orders. */
export function updatePendingOrders(
  db: Database,
  productId: number,
  status: 'confirmed' | 'lapsed',
): Promise<{ id: number; communityId: number }[]> {
  return db
    .updateTable('groupPurchaseOrders')
    .set({ status, rowVersion: sql`"rowVersion" + 1` })
    .where('productId', '=', productId)
    .where('status', '=', 'pending')
    .returning(['id', 'communityId'])
    .execute();
}

/** Lists the products that have pending orders past their deadline. */
export async function listExpiredProductIds(db: Database): Promise<number[]> {
  const rows = await db
    .selectFrom('groupPurchaseOrders')
    .innerJoin('products', 'products.id', 'productId')
    .select('productId')
    .distinct()
    .where('status', '=', sql.lit('pending'))
    .where(sql<boolean>`"deadlineAt" <= now()`)
    .execute();
  return rows.map(({ productId }) => productId);
}
