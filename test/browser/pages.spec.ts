import { expect, type Page } from '@playwright/test';
import { staticPages } from '@/constants/navigation';
import { roleIds } from '@/constants/roles';
import { buildMenu } from '@/logic/menu';
import { getDefaultPermissions } from '@/logic/permissions';
import {
  collectPageProblems,
  listAccessibilityViolations,
  openPage,
  signIn,
  test,
} from '@test/support/browser';

const translateToKey = Object.assign((key: string) => key, { has: () => true });
const listMenuPaths = (roleId: number) =>
  buildMenu(getDefaultPermissions(roleId), [], translateToKey).flatMap((group) =>
    group.children.map((item) => item.path),
  );
const menuPaths = listMenuPaths(roleIds.administrator);

/** One signed-in page for each worker, so that the shared scripts are fetched and compiled once. */
const pageTest = test.extend<object, { adminPage: Page }>({
  adminPage: [
    async ({ browser }, provide, { project }) => {
      const { baseURL, viewport } = project.use;
      const page = await browser.newPage({ baseURL, viewport });
      await signIn(page, 'admin');
      await provide(page);
    },
    { scope: 'worker' },
  ],
});

for (const path of [...staticPages.map((staticPage) => staticPage.path), ...menuPaths]) {
  pageTest(
    `${path} opens without errors or accessibility violations`,
    async ({ adminPage: page }) => {
      const problems = collectPageProblems(page);
      await page.evaluate(() => sessionStorage.clear());
      await openPage(page, `${path}?communityId=1`);
      await expect(page.getByRole('heading', { level: 1 }).first()).toBeVisible();
      await expect(page.locator('[aria-busy=true]')).toHaveCount(0);
      problems.push(...(await listAccessibilityViolations(page)));

      const createButton = page.locator('[data-opens-form]');
      if (await createButton.isVisible()) {
        await createButton.click();
        await expect(page.getByRole('dialog').locator('button[type=submit]')).toBeVisible();
      }
      expect(problems).toEqual([]);
    },
  );
}

test('the server refuses each page that is not in the menu of a role', async ({ page }) => {
  await signIn(page, 'visitor');
  const permittedPaths = listMenuPaths(roleIds.viewer);
  for (const path of menuPaths.filter((menuPath) => !permittedPaths.includes(menuPath))) {
    const response = await page.request.get(path, { maxRedirects: 0 });
    expect(response.headers().location, path).toBe('/401');
  }
});
