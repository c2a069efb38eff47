import { range } from 'es-toolkit';
import { beforeAll, beforeEach, describe, expect, it } from 'vitest';
import { getDatabase } from '@/backend/database';
import { lapsePurchasesJob } from '@/backend/shop/groupPurchases';
import { roleIds } from '@/constants/roles';
import { groupPurchaseOrderApi as orderApi } from '@/contracts/shop/groupPurchaseOrder';
import { merchantApi } from '@/contracts/shop/merchant';
import { productApi, type Product } from '@/contracts/shop/product';
import { productReviewApi } from '@/contracts/shop/productReview';
import { productQueries } from '@/database/queries/shop/products';
import type { ApiClient } from '@test/support/apiClient';
import { createStaffClient } from '@test/support/inProcess';
import { createCommunity } from '@test/support/records';
import { createCategory, publishProduct } from '@test/support/shop';

let admin: ApiClient, merchant: ApiClient, buyer: ApiClient;
let communityId: number, categoryId: number;
let product: Product;

beforeAll(async () => {
  admin = await createStaffClient();
  communityId = (await createCommunity(admin)).id;
  categoryId = (await createCategory(admin)).id;
  merchant = await createStaffClient(roleIds.merchant);
  buyer = await createStaffClient(roleIds.manager, [communityId]);
});

beforeEach(async () => {
  product = await publishProduct(admin, merchant, {
    categoryId,
    price: '19.99',
    thresholdQuantity: 5,
    deadlineAt: '2999-01-01T00:00:00Z',
  });
});

const createOrderInput = (quantity: number, fields = {}) => ({
  communityId,
  productId: product.id,
  mobile: '13800000001',
  quantity,
  ...fields,
});
const placeOrder = (quantity: number, fields = {}) =>
  buyer.call(orderApi.add, createOrderInput(quantity, fields));
const getProduct = () => admin.call(productApi.detail, product);

async function listStatuses() {
  const { items } = await merchant.call(orderApi.list, { productId: product.id, sortBy: 'id' });
  return items.map(({ status }) => status);
}

async function expireProduct() {
  await productQueries.update(getDatabase(), product.id, { deadlineAt: '2020-01-01T00:00:00Z' });
  await lapsePurchasesJob.handle(getDatabase(), {});
}

async function createReceivedOrder() {
  return buyer.call(orderApi.receive, await merchant.call(orderApi.ship, await placeOrder(5)));
}

describe('a purchase', () => {
  it('keeps an order pending below the threshold', async () => {
    expect(await placeOrder(4)).toMatchObject({ status: 'pending', amountCents: 7996 });
  });

  it('lists the orders of a period', async () => {
    const { createdAt } = await placeOrder(1);
    const countOrders = async (from: string) =>
      (await merchant.call(orderApi.list, { productId: product.id, from })).totalCount;
    expect([await countOrders(createdAt), await countOrders('2999-01-01T00:00:00Z')]).toEqual([
      1, 0,
    ]);
  });

  it('confirms every order when concurrent orders reach the threshold', async () => {
    await Promise.all(range(8).map(() => placeOrder(1)));
    expect(await listStatuses()).toEqual(range(8).map(() => 'confirmed'));
    expect(await getProduct()).toMatchObject({ joinedQuantity: 8, purchaseStatus: 'succeeded' });
  });

  it('does not count a cancelled order towards the threshold', async () => {
    await buyer.call(orderApi.cancel, await placeOrder(4));
    await placeOrder(1);
    expect(await listStatuses()).toEqual(['cancelled', 'pending']);
  });

  it('refuses to cancel a confirmed order', async () => {
    expect(await buyer.request(orderApi.cancel, await placeOrder(5))).toMatchObject({
      status: 409,
    });
  });

  it('lapses at its deadline below the threshold', async () => {
    await placeOrder(4);
    await expireProduct();
    expect(await listStatuses()).toEqual(['lapsed']);
  });

  it('keeps its confirmed orders and takes no more after the deadline', async () => {
    await placeOrder(5);
    await expireProduct();
    expect(await buyer.request(orderApi.add, createOrderInput(1))).toMatchObject({ status: 409 });
    expect(await listStatuses()).toEqual(['confirmed']);
  });

  it('lapses when its product is withdrawn', async () => {
    await placeOrder(4);
    await merchant.call(productApi.withdraw, product);
    expect(await buyer.request(orderApi.add, createOrderInput(1))).toMatchObject({ status: 404 });
    expect(await listStatuses()).toEqual(['lapsed']);
  });

  it('places one order for a repeated idempotency key', async () => {
    await Promise.all(range(3).map(() => placeOrder(2, { idempotencyKey: 'retry' })));
    expect(await listStatuses()).toEqual(['pending']);
  });

  it('refuses an order at another price than the buyer saw', async () => {
    expect(
      await buyer.request(orderApi.add, createOrderInput(1, { expectedPriceCents: 999 })),
    ).toMatchObject({ status: 409 });
  });
});

describe('fulfilment', () => {
  it("hides orders from another merchant, even one assigned to the buyer's community", async () => {
    const order = await placeOrder(5);
    const otherMerchant = await createStaffClient(roleIds.merchant, [communityId]);
    expect(await otherMerchant.call(orderApi.list)).toMatchObject({ totalCount: 0 });
    expect(await otherMerchant.request(orderApi.ship, order)).toMatchObject({ status: 404 });
  });

  it("adds a confirmed order to the merchant's sales, and no declined one", async () => {
    const getSalesCents = async () =>
      (await admin.call(merchantApi.detail, { id: product.merchantId })).salesCents;
    const initialCents = await getSalesCents();
    await placeOrder(5);
    await merchant.call(orderApi.decline, {
      id: (await placeOrder(1)).id,
      merchantNote: 'Sold out',
    });
    expect((await getSalesCents()) - initialCents).toBe(9995);
  });
});

describe('ratings', () => {
  const rateNewOrder = async (rating: number) =>
    buyer.call(productReviewApi.add, { orderId: (await createReceivedOrder()).id, rating });

  it('gives the product the mean of its ratings', async () => {
    await Promise.all([5, 4, 4].map(rateNewOrder));
    expect(await getProduct()).toMatchObject({ rating: 4.3, reviewCount: 3 });
  });

  it('leaves a hidden review out of the score and the centre', async () => {
    await rateNewOrder(5);
    await admin.call(productReviewApi.moderate, { id: (await rateNewOrder(1)).id, isHidden: true });
    expect(await getProduct()).toMatchObject({ rating: 5, reviewCount: 1 });
    expect(await buyer.call(productReviewApi.latest, { productId: product.id })).toMatchObject([
      { rating: 5 },
    ]);
  });

  it('refuses a rating from anyone but the buyer', async () => {
    const { id: orderId } = await createReceivedOrder();
    expect(await admin.request(productReviewApi.add, { orderId, rating: 5 })).toMatchObject({
      status: 403,
    });
  });

  it('refuses a rating before receipt', async () => {
    const { id: orderId } = await placeOrder(5);
    expect(await buyer.request(productReviewApi.add, { orderId, rating: 5 })).toMatchObject({
      status: 409,
    });
  });

  it('refuses a second rating of an order', async () => {
    const input = { orderId: (await createReceivedOrder()).id, rating: 5 };
    await buyer.call(productReviewApi.add, input);
    expect(await buyer.request(productReviewApi.add, input)).toMatchObject({ status: 409 });
  });
});
