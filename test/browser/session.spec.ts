import { expect } from '@playwright/test';
import {
  listAccessibilityViolations,
  openPage,
  signIn,
  submitLogin,
  test,
} from '@test/support/browser';

test('signing in returns to the requested page', async ({ page }) => {
  await page.goto('/quarter/member?keyword=138');
  await expect(page).toHaveURL('/login?redirect=%2Fquarter%2Fmember%3Fkeyword%3D138');
  await submitLogin(page, 'manager');
  await expect(page).toHaveURL('/quarter/member?keyword=138');
});

test('a redirect to another site is ignored', async ({ page }) => {
  await page.goto('/login?redirect=//localhost:1/elsewhere');
  await submitLogin(page, 'manager');
  await expect(page).toHaveURL('/dashboard');
});

test('the sign-in page is accessible while it shows its field errors', async ({ page }) => {
  await page.goto('/login');
  await submitLogin(page, '', '123');
  await expect(page.getByText('Please enter correct user name')).toBeVisible();
  await expect(page.getByText('Password cannot be fewer than 6 digits')).toBeVisible();
  expect(await listAccessibilityViolations(page)).toEqual([]);
});

test('a signed-in user who opens the sign-in page goes home', async ({ page }) => {
  await signIn(page, 'manager');
  await page.goto('/login');
  await expect(page).toHaveURL('/dashboard');
});

test('signing out clears storage but keeps the browser id', async ({ page }) => {
  await signIn(page, 'manager');
  await page.getByRole('button', { name: /^Account:/ }).click();
  await page.getByRole('menuitem', { name: 'Sign out' }).click();
  await expect(page).toHaveURL(/\/login/);
  expect(await page.evaluate(() => Object.keys(localStorage))).toEqual(['browserId']);
});

test('a cookie without a stored token ends at the sign-in page', async ({ page }) => {
  await signIn(page, 'manager', '/quarter/member');
  await page.goto('/icon.svg');
  await page.evaluate(() => localStorage.removeItem('token'));
  await page.goto('/quarter/member');
  await expect(page).toHaveURL(/\/login/);
});

test('an unknown token asks to sign in again', async ({ page }) => {
  await signIn(page, 'manager');
  await page.evaluate(() => localStorage.setItem('token', 'unknown'));
  await openPage(page, '/quarter/member');
  await page.getByRole('button', { name: 'Re-Login' }).click();
  await expect(page).toHaveURL(/\/login/);
});

test('a read that fails once is retried', async ({ page }) => {
  await page.route('**/api/member/list*', (route) => route.fulfill({ status: 503 }), { times: 1 });
  await signIn(page, 'manager', '/quarter/member');
  await expect(page.getByRole('row')).toHaveCount(21);
});

test('a read that fails twice shows the network error and stops', async ({ page }) => {
  let requestCount = 0;
  await page.route('**/api/member/list*', (route) => {
    requestCount += 1;
    return route.fulfill({ status: 503 });
  });
  await signIn(page, 'manager', '/quarter/member');
  await expect(page.getByRole('main').getByText('Network error, please try later')).toBeVisible();
  expect(requestCount).toBe(2);
});

test('requests carry the token and the fingerprint', async ({ page }) => {
  const listRequest = page.waitForRequest('**/api/member/list*');
  await signIn(page, 'manager', '/quarter/member');
  expect((await listRequest).headers()).toMatchObject({
    authorization: expect.stringMatching(/^Bearer \w{64}$/),
    'x-device-fingerprint': expect.stringMatching(/^[0-9a-f]{64}$/),
  });
});

test('a reply with code 401 clears storage and ends at the sign-in page', async ({ page }) => {
  await signIn(page, 'manager');
  await page.route('**/api/member/list*', (route) =>
    route.fulfill({ status: 401, json: { code: 401, msg: '', data: null } }),
  );
  await page.goto('/quarter/member');
  await expect(page).toHaveURL(/\/login/);
  expect(await page.evaluate(() => localStorage.getItem('token'))).toBeNull();
});

for (const [status, message] of [
  [423, 'Operation too frequent, request throttled'],
  [429, 'Operation too frequent, please try later'],
  [401, 'No permission, contact the platform'],
] as const) {
  test(`status ${status} without an envelope shows its message`, async ({ page }) => {
    await page.route('**/api/member/list*', (route) => route.fulfill({ status }));
    await signIn(page, 'manager', '/quarter/member');
    await expect(page.getByRole('main').getByText(message)).toBeVisible();
  });
}

for (const code of [50012, 50014]) {
  test(`a reply with code ${code} asks to sign in again`, async ({ page }) => {
    await page.route('**/api/member/list*', (route) =>
      route.fulfill({ status: 401, json: { code, msg: '', data: null } }),
    );
    await signIn(page, 'manager', '/quarter/member');
    await expect(page.getByRole('button', { name: 'Re-Login' })).toBeVisible();
  });
}
