import { beforeAll, beforeEach, describe, expect, it } from 'vitest';
import { roleIds } from '@/constants/roles';
import { sessionApi } from '@/contracts/accounts/session';
import { staffAccountApi } from '@/contracts/accounts/staffAccount';
import { merchantApi } from '@/contracts/shop/merchant';
import { productApi } from '@/contracts/shop/product';
import { productCategoryApi } from '@/contracts/shop/productCategory';
import { drawProduct } from '@dev/pictures/product';
import type { ApiClient } from '@test/support/apiClient';
import { createStaffClient, sendInProcess } from '@test/support/inProcess';
import { listDefaultHolders } from '@test/support/permissionTable';
import { createCategory, publishProduct } from '@test/support/shop';

let admin: ApiClient, merchant: ApiClient, otherMerchant: ApiClient, manager: ApiClient;
let categoryId: number;

beforeAll(async () => {
  admin = await createStaffClient();
  merchant = await createStaffClient(roleIds.merchant);
  otherMerchant = await createStaffClient(roleIds.merchant);
  manager = await createStaffClient(roleIds.manager);
});

beforeEach(async () => {
  categoryId = (await createCategory(admin)).id;
});

const addDraft = (fields = {}) =>
  merchant.call(productApi.add, { categoryId, title: 'Draft', price: '10', ...fields });
const publish = (fields = {}) => publishProduct(admin, merchant, { categoryId, ...fields });

async function listTitles(client: ApiClient, filters = {}) {
  const { items } = await client.call(productApi.list, { categoryId, ...filters });
  return items.map(({ title }) => title).sort();
}

it('grants the default permissions of the shop', () => {
  const expected = {
    'shopCenter.read': [0, 1],
    'product.read': [0, 11],
    'product.write': [0, 11],
    'product.review': [0],
    'groupPurchaseOrder.read': [0, 1, 11],
    'groupPurchaseOrder.write': [0, 1],
    'groupPurchaseOrder.fulfill': [0, 11],
    'productReview.read': [0, 11],
    'productReview.write': [0],
    'productCategory.write': [0],
    'merchant.read': [0],
    'pointsEntry.write': [0, 1],
    'pointsRule.write': [0, 1],
    'reward.write': [0, 1],
    'rewardOrder.write': [0, 1],
  };
  expect(listDefaultHolders(expected)).toEqual(expected);
});

describe('review', () => {
  it('shows buyers only published products', async () => {
    const draft = await addDraft();
    await publish({ title: 'Published' });
    expect(await listTitles(manager)).toEqual(['Published']);
    expect(await manager.request(productApi.detail, draft)).toMatchObject({ status: 404 });
  });

  it('refuses to edit a published product', async () => {
    const { id, rowVersion } = await publish();
    expect(await merchant.request(productApi.edit, { id, rowVersion, price: '1' })).toMatchObject({
      status: 409,
    });
  });

  it('refuses to approve a product that changed after the reviewer opened it', async () => {
    const reviewed = await merchant.call(productApi.submit, await addDraft());
    const { id, rowVersion } = await merchant.call(productApi.withdraw, reviewed);
    await merchant.call(productApi.edit, { id, rowVersion, title: 'Changed' });
    await merchant.call(productApi.submit, { id });
    expect(await admin.request(productApi.approve, reviewed)).toMatchObject({ status: 409 });
  });

  it('tells the merchant why a product was rejected', async () => {
    const { id } = await merchant.call(productApi.submit, await addDraft());
    await admin.call(productApi.reject, { id, rejectionReason: 'No certificate' });
    expect(await merchant.call(productApi.detail, { id })).toMatchObject({
      productStatus: 'rejected',
      rejectionReason: 'No certificate',
    });
  });

  it('refuses to submit a product whose deadline has passed', async () => {
    const draft = await addDraft({ deadlineAt: '2020-01-01T00:00:00Z' });
    expect(await merchant.request(productApi.submit, draft)).toMatchObject({ status: 409 });
  });

  it('sanitizes the details on add and on edit', async () => {
    const { id, rowVersion, content } = await addDraft({
      content: '<p onclick="run()">A</p><script>run()</script>',
    });
    const edited = await merchant.call(productApi.edit, {
      id,
      rowVersion,
      content: '<p>B</p><img src=x onerror="run()">',
    });
    expect([content, edited.content]).toEqual(['<p>A</p>', '<p>B</p>']);
  });
});

describe('merchants', () => {
  it("lists, offers and exports none of another merchant's products", async () => {
    await publish();
    expect(await listTitles(otherMerchant)).toEqual([]);
    expect(await otherMerchant.call(productApi.data)).toEqual([]);
    expect(
      await (await otherMerchant.send(productApi.export, { format: 'csv' })).text(),
    ).not.toContain('五常大米');
  });

  it.each(['detail', 'edit', 'del', 'submit', 'withdraw'] as const)(
    "answers 404 to %s of another merchant's product",
    async (action) => {
      const { id, rowVersion } = await addDraft();
      expect(await otherMerchant.request(productApi[action], { id, rowVersion })).toMatchObject({
        status: 404,
      });
    },
  );

  it("refuses a product in another merchant's name", async () => {
    expect(await otherMerchant.request(productApi.add, await addDraft())).toMatchObject({
      status: 404,
    });
  });

  it('shares the products among the accounts of one merchant', async () => {
    const colleague = await createStaffClient(roleIds.merchant);
    const record = await admin.call(merchantApi.detail, { id: (await addDraft()).merchantId });
    await admin.call(merchantApi.edit, {
      ...record,
      accountIds: [...record.accountIds, (await colleague.call(sessionApi.info)).id],
    });
    expect(await listTitles(colleague)).toEqual(['Draft']);
  });

  it('neither lists nor offers a deleted account', async () => {
    const { id } = await (await createStaffClient(roleIds.merchant)).call(sessionApi.info);
    const record = await admin.call(merchantApi.add, { name: 'Closed', accountIds: [id] });
    await admin.call(staffAccountApi.del, { id });
    expect(await admin.call(merchantApi.detail, record)).toMatchObject({ usernames: [] });
    expect(await admin.call(merchantApi.accountOptions, { ids: [id] })).toEqual([]);
  });

  it('refuses an account that belongs to another merchant', async () => {
    const { accountIds } = await admin.call(merchantApi.detail, {
      id: (await addDraft()).merchantId,
    });
    expect(await admin.request(merchantApi.add, { name: 'Second', accountIds })).toMatchObject({
      status: 422,
    });
  });
});

describe('the centre', () => {
  it('filters by price preset without a gap', async () => {
    for (const price of ['999.99', '1000', '1999.50', '2000']) {
      await publish({ title: price, price });
    }
    expect(await listTitles(manager, { price: 2 })).toEqual(['1000', '1999.50']);
  });

  it('includes both bounds of a custom price range', async () => {
    for (const price of ['9.99', '10', '20', '20.01']) await publish({ title: price, price });
    expect(await listTitles(manager, { minPrice: 10, maxPrice: 20 })).toEqual(['10', '20']);
  });

  it.each([
    ['米', ['五常大米']],
    ['led', ['LED 100%']],
    ['%', ['LED 100%']],
    ['大常', []],
  ])('searches titles for %s', async (keyword, expectedTitles) => {
    for (const title of ['五常大米', 'LED 100%']) await publish({ title });
    expect(await listTitles(manager, { keyword })).toEqual(expectedTitles);
  });

  it('compares the whole of a keyword that is longer than an indexed suffix', async () => {
    for (const title of ['Floor scrubber A', 'Floor scrubber B']) await publish({ title });
    expect(await listTitles(manager, { keyword: 'floor scrubber b' })).toEqual([
      'Floor scrubber B',
    ]);
  });

  it('counts a title that repeats the keyword once, on every page', async () => {
    for (const title of ['大米和小米', '米粉']) await publish({ title });
    const pages = await Promise.all(
      [0, 1, 2].map((offset) =>
        manager.call(productApi.list, { categoryId, keyword: '米', pageSize: 1, offset }),
      ),
    );
    expect(pages).toMatchObject([
      { totalCount: 2, items: [{ title: '米粉' }] },
      { totalCount: 2, items: [{ title: '大米和小米' }] },
      { totalCount: 2, items: [] },
    ]);
  });

  it('searches the current title, and only products that the caller may read', async () => {
    const { id, rowVersion } = await merchant.call(
      productApi.withdraw,
      await publish({ title: '大米' }),
    );
    await merchant.call(productApi.edit, { id, rowVersion, title: '面粉' });
    expect(await listTitles(merchant, { keyword: '大米' })).toEqual([]);
    expect(
      await Promise.all(
        [merchant, otherMerchant, manager].map((client) => listTitles(client, { keyword: '面粉' })),
      ),
    ).toEqual([['面粉'], [], []]);
  });

  it('counts one view for each account in a day', async () => {
    const product = await publish();
    for (const viewer of [manager, manager, admin]) {
      await viewer.call(productApi.recordView, product);
    }
    expect(await manager.call(productApi.detail, product)).toMatchObject({ viewCount: 2 });
  });

  it('keeps a category that has products', async () => {
    await addDraft();
    expect(await admin.request(productCategoryApi.del, { id: categoryId })).toMatchObject({
      status: 409,
    });
  });

  it('uses the wire names of the specification', async () => {
    const photo = await merchant.call(productApi.upload, {
      file: new File([new Uint8Array(await drawProduct('sack', 40))], 'rice.jpg'),
    });
    const { id } = await publish({
      price: '1999.5',
      contactName: '何小军',
      photoFileIds: [photo.id, photo.id],
    });
    const response = await sendInProcess(
      `gather_center/list?page=1&pageNum=0&pageSize=10&typeId=${categoryId}&money=2&content=大米&status=2&start=&ended=&primary=${id}`,
      { headers: { Authorization: `Bearer ${manager.token}` } },
    );
    expect((await response.json()).data.items).toMatchObject([
      {
        id,
        money: '1999.50',
        photos: `/api/files/${photo.id},/api/files/${photo.id}`,
        picture: '',
        user_name: '何小军',
        score: 0,
        number: 0,
        typeId: categoryId,
        status: 2,
      },
    ]);
  });
});
