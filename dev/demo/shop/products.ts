import { range } from 'es-toolkit';
import { saveFile } from '@/backend/storage/files';
import type { Database } from '@/database/client';
import type { GroupPurchaseOrderStatus, ProductStatus } from '@/database/generatedTypes';
import { insertRows } from '@/database/insertRows';
import { refreshProductRating } from '@/database/queries/shop/products';
import { DAY_MS } from '@/logic/dates';
import type { Demo } from '@dev/demo/demo';
import { faker, generateMobile, generateName } from '@dev/demo/random';
import {
  CATEGORY_NAMES,
  demoMerchants,
  demoProducts,
  demoReviews,
  type DemoStage,
} from '@dev/demo/shop/catalog';
import { generatePastTime } from '@dev/demo/shop/pastTime';
import { drawProduct } from '@dev/pictures/product';
import { testLogins } from '@dev/testLogins';

const MERCHANT_INDEXES_BY_CATEGORY = [0, 0, 1, 2, 2];

/** The status of each community's order, for the stages of a published product. */
const orderStatusesByStage: Partial<Record<DemoStage, GroupPurchaseOrderStatus[]>> = {
  open: ['pending', 'pending', 'pending'],
  lapsed: ['lapsed', 'lapsed'],
  succeeded: ['received', 'received', 'received', 'received', 'shipped', 'confirmed'],
  ended: range(6).map(() => 'received'),
};

function describeProduct(title: string, thresholdQuantity: number): string {
  return `<p><strong>${title}</strong>，厂家直供，各小区合计满 ${thresholdQuantity} 件成团。</p><ul><li>成团后 5 个工作日内送到物业服务中心</li><li>货到验收后付款，可开增值税专用发票</li><li>质量问题 30 天内包换</li></ul>`;
}

async function savePicture(db: Database, picture: Promise<Buffer>): Promise<string> {
  return saveFile(
    db,
    { moduleName: 'product', communityId: null },
    { content: await picture, contentType: 'image/jpeg' },
  );
}

export async function loadProducts(db: Database, demo: Demo): Promise<void> {
  const categoryIds = await insertRows(
    db,
    'productCategories',
    CATEGORY_NAMES.map((name, index) => ({ name, sortOrder: index + 1 })),
  );
  const merchants = demoMerchants.map((merchant) => ({ ...merchant, mobile: generateMobile() }));
  const merchantIds = await insertRows(db, 'merchants', merchants);
  await insertRows(db, 'merchantAccounts', [
    { accountId: demo.accountIds.merchant, merchantId: merchantIds[0] },
  ]);

  const lastPublishedIndex = demoProducts.findLastIndex(
    ([, , , , , , stage]) => stage in orderStatusesByStage,
  );
  const buyers = demo.communities.map(({ id }, index) => {
    const isTestLogin = index < testLogins.manager.communityCount;
    return {
      communityId: id,
      buyerAccountId: isTestLogin ? demo.accountIds.manager : null,
      buyerName: isTestLogin ? testLogins.manager.name : generateName(),
      mobile: generateMobile(),
    };
  });
  const imageIds = await Promise.all(
    demoProducts.map(([, , , , shape, hue]) =>
      Promise.all([
        savePicture(db, drawProduct(shape, hue)),
        savePicture(db, drawProduct(shape, hue, 3)),
      ]),
    ),
  );

  for (const [
    index,
    [title, priceCents, thresholdQuantity, categoryIndex, , , stage],
  ] of demoProducts.entries()) {
    const merchantIndex = MERCHANT_INDEXES_BY_CATEGORY[categoryIndex];
    const merchantId = merchantIds[merchantIndex];
    const statuses = faker.helpers.shuffle(orderStatusesByStage[stage] ?? []);
    const quantity = Math.ceil(thresholdQuantity / 5);
    const isClosed = stage === 'ended' || stage === 'lapsed';
    const ageDays = 2 * (lastPublishedIndex - index) + (isClosed ? 45 : 9);
    const remainingDays = isClosed ? -30 : 10 + index;
    const deadlineAt = new Date(Date.now() + remainingDays * DAY_MS);
    deadlineAt.setUTCHours(10, 0, 0, 0);

    const [productId] = await insertRows(db, 'products', [
      {
        title,
        priceCents,
        thresholdQuantity,
        merchantId,
        deadlineAt,
        categoryId: categoryIds[categoryIndex],
        productStatus: stage in orderStatusesByStage ? 'published' : (stage as ProductStatus),
        rejectionReason: stage === 'rejected' ? '请补充产品检测报告和成分说明' : null,
        content: describeProduct(title, thresholdQuantity),
        photoFileIds: imageIds[index],
        pictureFileIds: imageIds[index].slice(1),
        contactName: merchants[merchantIndex].contactName,
        mobile: merchants[merchantIndex].mobile,
        joinedQuantity: quantity * statuses.length,
        viewCount: statuses.length * faker.number.int({ min: 8, max: 60 }),
      },
    ]);

    const orders = statuses.map((status, buyerIndex) => ({
      ...buyers[buyerIndex],
      productId,
      merchantId,
      quantity,
      status,
      productTitle: title,
      unitPriceCents: priceCents,
      createdAt: generatePastTime(ageDays - buyerIndex),
    }));
    const orderIds = await insertRows(db, 'groupPurchaseOrders', orders);
    // The first received order stays unrated.
    const ratedOrderIds = orderIds
      .filter((_id, orderIndex) => statuses[orderIndex] === 'received')
      .slice(1);
    const reviews = faker.helpers.shuffle(demoReviews);
    await insertRows(
      db,
      'productReviews',
      ratedOrderIds.map((orderId, reviewIndex) => ({
        ...reviews[reviewIndex],
        orderId,
        productId,
        createdAt: generatePastTime(ageDays - 6 - reviewIndex),
      })),
    );
    await refreshProductRating(db, productId);
  }
}
