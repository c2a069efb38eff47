import AxeBuilder from '@axe-core/playwright';
import { test as base, expect, type Locator, type Page } from '@playwright/test';
import { TEST_PASSWORD } from '@dev/testLogins';
import { ApiClient, createHttpTransport } from '@test/support/apiClient';

/** `admin` calls the API as the super administrator. */
export const test = base.extend<object, { admin: ApiClient }>({
  // Also closes the further contexts that a test has opened, which would keep polling.
  async context({ context, browser }, provide) {
    await provide(context);
    for (const other of browser.contexts()) if (other !== context) await other.close();
  },
  admin: [
    async ({ browserName: _browserName }, provide, { project }) => {
      await provide(
        await new ApiClient(createHttpTransport(project.use.baseURL!)).signIn(
          'admin',
          TEST_PASSWORD,
        ),
      );
    },
    { scope: 'worker' },
  ],
});

export async function submitLogin(page: Page, username: string, password = TEST_PASSWORD) {
  const submitButton = page.getByRole('button', { name: 'Sign in', exact: true });
  await expect(submitButton).toBeEnabled();
  await page.getByLabel('User name').fill(username);
  await page.getByLabel('Password', { exact: true }).fill(password);
  await submitButton.click();
}

/** Loads a staff page and waits until it responds to input. */
export async function openPage(page: Page, path: string) {
  await page.goto(path);
  await page.locator('html[data-hydrated]').waitFor({ state: 'attached' });
}

/** Signs in through the API and opens `path`. */
export async function signIn(page: Page, username: string, path = '/dashboard') {
  const response = await page.request.post('/api/user/login', {
    data: { username, password: TEST_PASSWORD },
  });
  const { data } = await response.json();
  await page.goto('/icon.svg');
  await page.evaluate((token) => localStorage.setItem('token', token), data.token);
  await openPage(page, path);
}

/** Chooses an option of a searchable select. */
export async function chooseOption(combobox: Locator, optionName: string) {
  await combobox.click();
  const popover = combobox.page().getByRole('dialog', { name: 'Choose…' });
  await popover.getByRole('combobox').fill(optionName);
  await popover.getByRole('option', { name: optionName }).first().click();
}

/** Collects console errors, which include missing translations, and requests to other origins. */
export function collectPageProblems(page: Page) {
  const problems: string[] = [];
  page.on(
    'console',
    (message) =>
      message.type() === 'error' && problems.push(`${message.text()} (${message.location().url})`),
  );
  page.on('pageerror', (error) => problems.push(error.message));
  page.on('request', (request) => {
    const { protocol, hostname } = new URL(request.url());
    if (/^(http|ws)/.test(protocol) && !['localhost', '127.0.0.1'].includes(hostname)) {
      problems.push(`Outside request: ${request.url()}`);
    }
  });
  return problems;
}

export async function listAccessibilityViolations(page: Page) {
  const { violations } = await new AxeBuilder({ page })
    .setLegacyMode()
    .options({ resultTypes: ['violations'] })
    .analyze();
  return violations
    .filter(({ impact }) => impact === 'serious' || impact === 'critical')
    .map(({ id, nodes }) => `${id}: ${nodes[0].html.slice(0, 200)} ${nodes[0].failureSummary}`);
}
