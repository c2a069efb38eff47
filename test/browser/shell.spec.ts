import { expect, type Page } from '@playwright/test';
import { THEME_COLORS } from '@/logic/preferences';
import { listAccessibilityViolations, openPage, signIn, test } from '@test/support/browser';

const getTabBar = (page: Page) => page.getByRole('navigation', { name: 'Open pages' });
const getTab = (page: Page, name: string) =>
  getTabBar(page).getByRole('link', { name, exact: true });
const getMenu = (page: Page) => page.getByRole('navigation', { name: 'Main menu' });

async function openFromMenu(page: Page, title: string) {
  await getMenu(page).getByRole('button', { name: 'Communities' }).click();
  await page.getByRole('menuitem', { name: title }).click();
  await expect(page.getByRole('heading', { level: 1, name: title })).toBeVisible();
}

test.beforeEach(({ page }) => signIn(page, 'manager', '/quarter/member'));

test('closing the active tab goes to the last remaining tab', async ({ page }) => {
  await openFromMenu(page, 'Buildings');
  await page.getByRole('button', { name: 'Close Buildings' }).click();
  await expect(page).toHaveURL('/quarter/member');
});

test('"Close others" keeps the chosen tab and the pinned ones', async ({ page }) => {
  await openFromMenu(page, 'Buildings');
  await getTab(page, 'Residents').click({ button: 'right' });
  await page.getByRole('menuitem', { name: 'Close others' }).click();
  await expect(page).toHaveURL('/quarter/member');
  await expect(getTab(page, 'Buildings')).toBeHidden();
  await expect(getTab(page, 'Home')).toBeVisible();
});

test('"Refresh" reloads the list of a tab', async ({ page }) => {
  await expect(page.getByRole('row')).toHaveCount(21);
  await getTab(page, 'Residents').click({ button: 'right' });
  const listResponse = page.waitForResponse('**/api/member/list*');
  await page.getByRole('menuitem', { name: 'Refresh' }).click();
  expect((await listResponse).ok()).toBe(true);
  await expect(page).toHaveURL('/quarter/member');
});

test('a tab keeps its unsaved form', async ({ page }) => {
  await page.getByRole('button', { name: 'Add resident' }).click();
  await page.getByLabel('Full name').fill('草稿');
  await openFromMenu(page, 'Buildings');
  await getTab(page, 'Residents').click();
  await expect(page.getByLabel('Full name')).toHaveValue('草稿');
});

test('a tab keeps its scroll position', async ({ page }) => {
  await openPage(page, '/quarter/member?pageSize=50');
  await expect(page.getByRole('row')).toHaveCount(51);
  await page.evaluate(() => scrollTo(0, 700));
  await openFromMenu(page, 'Buildings');
  await getTab(page, 'Residents').click();
  await expect.poll(() => page.evaluate(() => scrollY)).toBe(700);
});

test('the sidebar stays open after a reload', async ({ page }) => {
  await page.getByRole('button', { name: 'Show or hide the menu' }).click();
  await page.reload();
  await expect(getMenu(page)).toHaveCSS('width', '260px');
});

test('the mobile sidebar closes on a route change', async ({ page }) => {
  await page.setViewportSize({ width: 390, height: 800 });
  await page.getByRole('button', { name: 'Show or hide the menu' }).click();
  await getMenu(page).getByRole('link', { name: 'Buildings' }).click();
  await expect(page).toHaveURL('/quarter/build');
  await expect(getMenu(page)).toBeHidden();
});

test('a list does not scroll sideways at 320 px', async ({ page }) => {
  await page.setViewportSize({ width: 320, height: 700 });
  await expect(page.getByRole('button', { name: 'Edit' }).first()).toBeVisible();
  expect(await page.evaluate(() => document.documentElement.scrollWidth)).toBe(320);
});

test('the tab bar stays hidden after a reload', async ({ page }) => {
  await page.getByRole('button', { name: 'Display settings' }).click();
  await page.getByRole('switch', { name: 'Show the tab bar' }).uncheck();
  await page.reload();
  await expect(getTabBar(page)).toBeHidden();
});

for (const scheme of ['Light', 'Dark']) {
  test(`every preset colour keeps its contrast in the ${scheme} scheme`, async ({ page }) => {
    await openPage(page, '/quarter/quarter');
    for (const color of THEME_COLORS) {
      await page.getByRole('button', { name: 'Display settings' }).click();
      await page.getByRole('radio', { name: scheme }).check();
      await page.getByRole('button', { name: color }).click();
      await page.keyboard.press('Escape');
      expect(await listAccessibilityViolations(page), color).toEqual([]);
    }
  });
}

test('the language switch translates the page', async ({ page }) => {
  await page.getByLabel('Language').selectOption('zh');
  await expect(page.getByRole('heading', { level: 1 })).toHaveText('住户管理');
});

test('an unknown page shows 404', async ({ page }) => {
  await page.goto('/no/such/page');
  await expect(page.getByRole('heading', { name: 'Page not found' })).toBeVisible();
});

test('feedback that fails to send closes the drawer and is there on reopening', async ({
  page,
}) => {
  const drawer = page.getByRole('dialog', { name: 'Send feedback' });
  async function openDrawer() {
    await page.getByRole('button', { name: 'Feedback' }).click();
    await page.getByRole('menuitem', { name: 'Send feedback' }).click();
  }
  await page.route('**/api/system_report/add', (route) => route.abort());
  await openDrawer();
  for (const label of ['Problem description', 'Your name', 'Contact details']) {
    await drawer.getByLabel(label).fill('Unsent');
  }
  await drawer.getByRole('button', { name: 'Confirm' }).click();
  await expect(drawer).toBeHidden();
  await openDrawer();
  await expect(drawer.getByLabel('Problem description')).toHaveValue('Unsent');
});

test('"Close all" keeps only the pinned tabs, which have no close button', async ({ page }) => {
  await getTab(page, 'Residents').click({ button: 'right' });
  await page.getByRole('menuitem', { name: 'Close all' }).click();
  await expect(page).toHaveURL('/documentation/index');
  await expect(getTabBar(page).getByRole('link')).toHaveText(['Home', 'Documentation']);
  await expect(getTabBar(page).getByRole('button')).toHaveCount(0);
});

test('a list opens although its URL has invalid values', async ({ page }) => {
  await openPage(page, '/quarter/member?pageSize=0&sortBy=unknown&buildingId=x');
  await expect(page.locator('tbody tr')).toHaveCount(1);
});

test('a phone shows the filters of a list on request', async ({ page }) => {
  await page.setViewportSize({ width: 390, height: 800 });
  const filter = page.getByRole('combobox', { name: 'Building' });
  await expect(filter).toBeHidden();
  await page.getByRole('button', { name: 'Filters' }).click();
  await expect(filter).toBeVisible();
});

test('the sidebar hides below 992 px', async ({ page }) => {
  await page.setViewportSize({ width: 992, height: 800 });
  await expect(getMenu(page)).toBeVisible();
  await page.setViewportSize({ width: 991, height: 800 });
  await expect(getMenu(page)).toBeHidden();
});
