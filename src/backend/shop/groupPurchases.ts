import { recordAudit, type AuditAction, type AuditContext } from '@/backend/audit';
import type { StaffContext } from '@/backend/http/endpoint';
import { ApiError, requireRecord, requireTransition } from '@/backend/http/errors';
import { forEachInTransaction } from '@/backend/jobs/forEachInTransaction';
import { defineJob } from '@/backend/jobs/job';
import type { GroupPurchaseOrder, OrderFields } from '@/contracts/shop/groupPurchaseOrder';
import type { Product } from '@/contracts/shop/product';
import type { Database } from '@/database/client';
import {
  findOrderIdByKey,
  listExpiredProductIds,
  orderQueries,
  updatePendingOrders,
} from '@/database/queries/shop/groupPurchaseOrders';
import { productQueries } from '@/database/queries/shop/products';
import { orderTransitions, type OrderAction } from '@/logic/shop/workflows';

/** Every change to a product's orders or reviews holds this lock until its transaction ends. */
export async function lockProduct(db: Database, productId: number): Promise<Product> {
  return requireRecord(await productQueries.findForUpdate(db, 'all', productId));
}

function auditOrder(
  context: AuditContext,
  {
    id,
    communityId,
    productTitle,
  }: Pick<GroupPurchaseOrder, 'id' | 'communityId' | 'productTitle'>,
  change: { action: AuditAction; before?: object; after: object },
): Promise<void> {
  return recordAudit(context, {
    ...change,
    moduleName: 'groupPurchaseOrder',
    communityId,
    recordId: id,
    recordName: productTitle,
  });
}

/** Confirms or lapses the pending orders of the locked `product`, in every community. */
export async function settlePurchase(
  db: Database,
  product: Product,
  status: 'confirmed' | 'lapsed',
): Promise<void> {
  for (const order of await updatePendingOrders(db, product.id, status)) {
    await auditOrder(
      { db },
      { ...order, productTitle: product.title },
      { action: 'update', before: { status: 'pending' }, after: { status } },
    );
  }
}

async function findRepeatedOrder({
  db,
  actor,
  input,
}: StaffContext<OrderFields>): Promise<GroupPurchaseOrder | undefined> {
  const id =
    input.idempotencyKey && (await findOrderIdByKey(db, actor.accountId, input.idempotencyKey));
  if (!id) return undefined;
  const order = await orderQueries.find(db, [input.communityId], id);
  if (order?.productId !== input.productId || order.quantity !== input.quantity) {
    throw new ApiError(409, 'errors.conflict');
  }
  return order;
}

function assertJoinable(
  { purchaseStatus, priceCents }: Product,
  expectedPriceCents = priceCents,
): void {
  if (purchaseStatus === null) throw new ApiError(404, 'product.errors.unavailable');
  if (purchaseStatus === 'ended' || purchaseStatus === 'lapsed') {
    throw new ApiError(409, 'groupPurchaseOrder.errors.closed');
  }
  if (priceCents !== expectedPriceCents) {
    throw new ApiError(409, 'groupPurchaseOrder.errors.priceChanged');
  }
}

export async function joinPurchase(
  context: StaffContext<OrderFields>,
): Promise<GroupPurchaseOrder> {
  const { db, actor, scope } = context;
  const { expectedPriceCents, ...fields } = context.input;
  const product = await lockProduct(db, fields.productId);
  const repeatedOrder = await findRepeatedOrder(context);
  if (repeatedOrder) return repeatedOrder;
  assertJoinable(product, expectedPriceCents);

  const joinedQuantity = product.joinedQuantity + fields.quantity;
  const hasSucceeded = joinedQuantity >= product.thresholdQuantity;
  await productQueries.update(db, product.id, { joinedQuantity });
  if (hasSucceeded) await settlePurchase(db, product, 'confirmed');
  const id = await orderQueries.insert(db, {
    ...fields,
    merchantId: product.merchantId,
    productTitle: product.title,
    unitPriceCents: product.priceCents,
    buyerAccountId: actor.accountId,
    buyerName: actor.name,
    status: hasSucceeded ? 'confirmed' : 'pending',
  });
  const order = requireRecord(await orderQueries.find(db, scope, id));
  await auditOrder(context, order, { action: 'create', after: order });
  return order;
}

/** The caller has checked that the actor may act on `order`. */
export async function changeOrderStatus(
  context: StaffContext<{ merchantNote?: string | null }>,
  { id, productId }: GroupPurchaseOrder,
  action: OrderAction,
): Promise<GroupPurchaseOrder> {
  const { db, input } = context;
  const product = await lockProduct(db, productId);
  const before = requireRecord(await orderQueries.find(db, 'all', id));
  const status = requireTransition(orderTransitions, before.status, action);
  await orderQueries.update(db, id, { status, merchantNote: input.merchantNote });
  if (before.status === 'pending') {
    await productQueries.update(db, productId, {
      joinedQuantity: product.joinedQuantity - before.quantity,
    });
  }
  const after = requireRecord(await orderQueries.find(db, 'all', id));
  await auditOrder(context, after, { action, before, after });
  return after;
}

export const lapsePurchasesJob = defineJob({
  name: 'lapseGroupPurchases',
  schedule: '* * * * *',
  async handle(pool) {
    await forEachInTransaction(pool, await listExpiredProductIds(pool), async (db, productId) => {
      const product = await lockProduct(db, productId);
      if (product.purchaseStatus === 'lapsed') await settlePurchase(db, product, 'lapsed');
    });
  },
});
