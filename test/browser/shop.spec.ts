import { expect, type Page } from '@playwright/test';
import { range } from 'es-toolkit';
import { roleIds } from '@/constants/roles';
import { merchantApi } from '@/contracts/shop/merchant';
import { pointsEntryApi } from '@/contracts/shop/points';
import { rewardApi } from '@/contracts/shop/reward';
import { drawProduct } from '@dev/pictures/product';
import { chooseOption, openPage, signIn, test } from '@test/support/browser';
import { createAccount, createCommunity, createSite, generateSuffix } from '@test/support/records';
import { openPhone, signInResident } from '@test/support/residentBrowser';
import { createCategory, publishProduct } from '@test/support/shop';

/** Clicks the button `name`, and then the button of the same name in its dialog. */
async function confirmAction(page: Page, name: string) {
  await page.getByRole('button', { name, exact: true }).click();
  const dialog = page.getByRole('dialog', { name, exact: true });
  await dialog.getByRole('button', { name, exact: true }).click();
  await expect(dialog).toBeHidden();
}

test('a product goes from submission to rating', async ({ admin, browser, page: buyer }) => {
  const category = await createCategory(admin);
  const community = await createCommunity(admin);
  const title = `五常大米 ${generateSuffix()}`;
  const [merchant, reviewer] = [await browser.newPage(), await browser.newPage()];

  await test.step('the merchant submits it', async () => {
    await signIn(
      merchant,
      (await createAccount(admin, roleIds.merchant, [])).username,
      '/shop/gather_center?create=true',
    );
    const form = merchant.getByRole('dialog', { name: 'Add goods' });
    await form.getByLabel('Title').fill(title);
    await chooseOption(form.getByLabel('Category'), category.name);
    await form.getByLabel('Market price').fill('138');
    await form.getByLabel('Threshold').fill('3');
    await form.getByLabel('Deadline').fill('2099-01-01T18:00');
    await form.getByRole('textbox', { name: 'Details' }).fill('This year’s harvest');
    await form
      .getByLabel('Add a photo')
      .first()
      .setInputFiles({
        name: 'rice.jpg',
        mimeType: 'image/jpeg',
        buffer: await drawProduct('sack', 40),
      });
    await expect(form.getByRole('button', { name: 'Remove photo 1' })).toBeEnabled();
    await form.getByRole('button', { name: 'Save' }).click();
    await confirmAction(merchant, 'Submit');
    await expect(merchant.locator('tbody tr')).toHaveText([/In review/]);
  });

  await test.step('the platform publishes it', async () => {
    await signIn(reviewer, 'admin', `/shop/gather_center?categoryId=${category.id}`);
    await reviewer.getByRole('button', { name: 'Review', exact: true }).click();
    await confirmAction(reviewer, 'Publish');
  });

  await test.step('a manager orders enough for the threshold', async () => {
    await signIn(
      buyer,
      (await createAccount(admin, roleIds.manager, [community.id])).username,
      `/center/index?categoryId=${category.id}`,
    );
    await buyer.getByRole('button', { name: title }).click();
    const drawer = buyer.getByRole('dialog', { name: title });
    await expect(drawer).toContainText('This year’s harvest');
    await expect(drawer.locator('img')).toHaveJSProperty('naturalWidth', 480);
    await drawer.getByRole('button', { name: 'Join this purchase' }).click();
    await buyer.getByLabel('Quantity').fill('3');
    await buyer.getByLabel('Mobile for delivery').fill('13800000001');
    await expect(buyer.getByText('Total ¥414.00')).toContainText('cannot be cancelled');
    await buyer.getByRole('button', { name: 'Place order' }).click();
    await expect(drawer).toContainText('Succeeded');
  });

  await test.step('the merchant ships, and the buyer receives and rates', async () => {
    await openPage(merchant, '/shop/gather_user');
    await confirmAction(merchant, 'Ship');
    await openPage(buyer, '/shop/gather_user');
    await confirmAction(buyer, 'Confirm receipt');
    await buyer.getByRole('button', { name: 'Rate', exact: true }).click();
    await buyer.getByRole('radio', { name: '4 / 5' }).check();
    await buyer.getByRole('button', { name: 'Save' }).click();
    await expect(buyer.getByRole('img', { name: '4 / 5' })).toBeVisible();
  });

  await openPage(buyer, `/center/center?categoryId=${category.id}`);
  await expect(buyer.getByRole('article')).toContainText(/4\.0 \(1\).*¥138\.00.*1 view/);
  await Promise.all([merchant.close(), reviewer.close()]);
});

test('the centre pages, filters and links to goods', async ({ admin, page }) => {
  const { id: categoryId, name: categoryName } = await createCategory(admin);
  const { id: merchantId } = await admin.call(merchantApi.add, { name: 'Supplier' });
  const product = await publishProduct(admin, admin, {
    categoryId,
    merchantId,
    title: '𠮷'.repeat(21),
    price: '1999.50',
  });
  await Promise.all(
    range(10).map(() => publishProduct(admin, admin, { categoryId, merchantId, price: '2000' })),
  );
  await signIn(page, 'manager', '/center/index');
  const cards = page.getByRole('article');

  await page.getByRole('radio', { name: categoryName }).click();
  await expect(page.getByText('11 records')).toBeVisible();
  await expect(cards).toHaveCount(10);
  await page.getByRole('button', { name: 'Next page' }).click();
  await expect(cards.getByRole('button')).toHaveText([`${'𠮷'.repeat(20)}…`]);

  await page.getByLabel('Min price').pressSequentially('2a0.0-0');
  await expect(page.getByLabel('Min price')).toHaveValue('2000');
  await expect(page.getByText('10 records')).toBeVisible();
  await page.getByRole('radio', { name: '1000-1999' }).click();
  await expect(cards).toHaveText([/¥1999\.50/]);

  await page.getByPlaceholder('Search goods').fill('nothing');
  await expect(page.getByText('No goods match, try other search terms')).toBeVisible();
  await expect(page.getByRole('link', { name: 'Open in a new tab' })).toHaveAttribute(
    'target',
    '_blank',
  );

  await openPage(page, `/center/index?id=${product.id}`);
  await expect(page.getByRole('dialog', { name: product.title })).toContainText('Market price');
});

test('a resident redeems points, and the office hands the reward over', async ({
  admin,
  browser,
  page,
}) => {
  const { communityId, owner } = await createSite(admin);
  await admin.call(pointsEntryApi.add, { residentId: owner.id, points: 500, remark: 'Welcome' });
  await admin.call(rewardApi.add, { communityId, name: 'Umbrella', points: 300, stockCount: 5 });

  const phone = await openPhone(browser);
  await signInResident(phone, owner, '/portal/points');
  await phone.getByRole('button', { name: 'Redeem' }).click();
  await phone.getByRole('dialog').getByRole('button', { name: 'Redeem' }).click();
  await expect(phone.getByRole('status', { name: 'Points available' })).toContainText('200');
  const pickupCode = await phone.getByText(/^\d{6}$/).innerText();
  await phone.close();

  await signIn(
    page,
    (await createAccount(admin, roleIds.manager, [communityId])).username,
    '/shop/ddx_order',
  );
  await page.getByRole('button', { name: 'Hand over' }).click();
  await page.getByLabel('Pickup code').fill(pickupCode);
  await page.keyboard.press('Enter');
  await expect(page.getByRole('row', { name: 'Umbrella' })).toContainText('Collected');
});
