import { expect } from '@playwright/test';
import { roleApi } from '@/contracts/accounts/role';
import { signIn } from '@test/support/browser';
import { generateSuffix } from '@test/support/records';
import { test } from '@test/support/toolbox';

test("/permission/page lists a role's pages", async ({ page }) => {
  await signIn(page, 'admin', '/permission/page');
  await page.getByLabel('Role', { exact: true }).selectOption('Merchant');
  await expect(page.locator('main section').getByRole('link')).toHaveText([
    'Goods',
    'Purchase orders',
    'Goods reviews',
  ]);
});

test('/permission/directive has buttons only for permitted tasks', async ({ page }) => {
  await signIn(page, 'editor', '/permission');
  await expect(page).toHaveURL('/permission/directive');
  await expect(page.getByRole('row', { name: 'Review goods' }).getByRole('cell')).toHaveText([
    'Review goods',
    'Goods: Review',
    'No',
    '',
  ]);
  await page.getByRole('row', { name: 'Write a help article' }).getByRole('button').click();
  await expect(page).toHaveURL('/example/create');
});

test('/permission/role saves a role', async ({ admin, page }) => {
  const { id } = await admin.call(roleApi.add, { name: `Role ${generateSuffix()}` });
  await signIn(page, 'admin', `/permission/role?roleId=${id}`);
  await page.getByRole('checkbox').first().click();
  await page.getByRole('button', { name: 'Save' }).click();
  await expect
    .poll(async () => (await admin.call(roleApi.list)).find((role) => role.id === id)?.permissions)
    .toContain('monitoring.read');
});

for (const [username, paths] of [
  ['editor', ['/permission/page', '/permission/role']],
  [
    'manager',
    ['/permission/directive', '/components/drag-kanban', '/example/edit/1', '/pdf/download'],
  ],
] as const) {
  test(`the server refuses ${username} the tools of other roles`, async ({ page }) => {
    await signIn(page, username, '/documentation/index');
    for (const path of paths) {
      const response = await page.request.get(path, { maxRedirects: 0 });
      expect(response.headers().location, path).toBe('/401');
    }
  });
}
