import { readFile } from 'node:fs/promises';
import { expect } from '@playwright/test';
import { roleIds } from '@/constants/roles';
import { chooseOption, openPage, signIn, test } from '@test/support/browser';
import { createAccount, createSite } from '@test/support/records';

test.beforeEach(async ({ page, admin }) => {
  const { communityId } = await createSite(admin);
  const manager = await createAccount(admin, roleIds.manager, [communityId]);
  await signIn(page, manager.username, '/quarter/door');
});

test('a new building appears in the floor grid', async ({ page }) => {
  await openPage(page, '/quarter/build?create=true');
  await page.getByLabel('Building name').fill('9栋');
  await page.getByRole('button', { name: 'Save' }).click();
  await page.getByRole('row', { name: '9栋' }).getByRole('button', { name: 'Floor grid' }).click();
  await expect(page.getByRole('link', { name: /Vacant/ })).toHaveCount(24);
});

test('a refused form keeps its input and names the field', async ({ page }) => {
  await openPage(page, '/quarter/build?create=true');
  await page.getByLabel('Building name').fill('1栋');
  await page.getByRole('button', { name: 'Save' }).click();
  await expect(page.getByLabel('Building name')).toHaveAccessibleDescription(
    'Another record already has this value.',
  );
  await expect(page.getByLabel('Building name')).toHaveValue('1栋');
});

test('an edit shows in the list', async ({ page }) => {
  const row = page.getByRole('row', { name: '1栋 Unit 1 101' });
  await row.getByRole('button', { name: 'Edit' }).click();
  await page.getByRole('dialog').getByLabel('Area').fill('91,2');
  await page.getByRole('button', { name: 'Save' }).click();
  await expect(row).toContainText('91.20');
});

test('a manager can edit a community, and is not offered a new one', async ({ page }) => {
  await openPage(page, '/quarter/quarter');
  await expect(page.getByRole('button', { name: 'Edit' })).toBeVisible();
  await expect(page.getByRole('button', { name: 'Add community' })).toBeHidden();
});

test('a card is issued on the page of its apartment', async ({ page }) => {
  await page.getByRole('link', { name: '1栋 Unit 1 101' }).click();
  await page.getByRole('button', { name: 'Issue card' }).click();
  const dialog = page.getByRole('dialog');
  await chooseOption(dialog.getByLabel('Resident'), '张伟');
  await dialog.getByLabel('Card number').fill('5076483');
  await dialog.getByRole('button', { name: 'Save' }).click();
  await expect(page.getByRole('row', { name: '004D7603' })).toContainText('Active');
});

test('a tenant moves in and out', async ({ page }) => {
  await openPage(page, '/quarter/member?create=true');
  const dialog = page.getByRole('dialog');
  await dialog.getByLabel('Full name').fill('刘洋');
  await chooseOption(dialog.getByLabel('Apartment'), '1栋 Unit 2 201');
  await dialog.getByLabel('Relation').selectOption('Tenant');
  await dialog.getByRole('button', { name: 'Save' }).click();
  await page.getByRole('row', { name: '刘洋' }).getByRole('link').click();
  await expect(page.getByText('Rented')).toBeVisible();

  await page.getByRole('button', { name: 'Move out' }).click();
  await dialog.getByRole('button', { name: 'Move out' }).click();
  await expect(page.getByText('Vacant')).toBeVisible();
});

test('a search survives a reload', async ({ page }) => {
  await page.getByRole('searchbox').fill('1-2-201');
  await expect(page).toHaveURL(/keyword=1-2-201/);
  await page.reload();
  await expect(page.getByRole('row').getByRole('link')).toHaveText(['1栋 Unit 2 201']);
});

test('an export of the selection holds only those rows', async ({ page }) => {
  await page.getByRole('row', { name: '张伟' }).getByRole('checkbox').check();
  await page.getByRole('button', { name: 'Export selected' }).click();
  const download = page.waitForEvent('download');
  await page.getByRole('menuitem', { name: 'CSV' }).click();
  const lines = (await readFile(await (await download).path(), 'utf8')).trim().split('\r\n');
  expect(lines.slice(1)).toEqual([
    expect.stringContaining('1栋,Unit 1,101,1,89.50,张伟,13800000001'),
  ]);
});

test('an invalid import lists its errors by row and column', async ({ page }) => {
  await page.getByRole('button', { name: 'Import' }).click();
  const dialog = page.getByRole('dialog');
  await dialog.locator('input[type=file]').setInputFiles('test/fixtures/apartments-invalid.csv');
  await expect(dialog.getByRole('row', { name: '3 area “large” is not a number' })).toBeVisible();
  await expect(dialog.getByRole('button', { name: 'Import', exact: true })).toBeDisabled();
});

test('deleting a building that has units names them', async ({ page }) => {
  await openPage(page, '/quarter/build');
  await page.getByRole('button', { name: 'More actions' }).click();
  await page.getByRole('menuitem', { name: 'Delete' }).click();
  await page
    .getByRole('dialog', { name: 'Delete “1栋”?' })
    .getByRole('button', { name: 'Delete' })
    .click();
  await expect(page.getByText('these still refer to it: Units')).toBeVisible();
});
