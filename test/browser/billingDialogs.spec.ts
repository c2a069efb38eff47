import { expect, type Page } from '@playwright/test';
import { roleIds } from '@/constants/roles';
import { billApi } from '@/contracts/billing/bill';
import { feeTypeApi } from '@/contracts/billing/feeType';
import { portalBillApi } from '@/contracts/billing/portalBill';
import type { ApiClient } from '@test/support/apiClient';
import { createBillingSite, getRelativeDay, WATER_FEE } from '@test/support/billing';
import { chooseOption, openPage, signIn, test } from '@test/support/browser';
import { createAccount } from '@test/support/records';
import { openPhone, signInResident } from '@test/support/residentBrowser';

async function createManagedSite(admin: ApiClient, feeFields = {}) {
  const site = await createBillingSite(admin, feeFields);
  const { username } = await createAccount(admin, roleIds.manager, [site.communityId]);
  return { site, username };
}

async function chooseMenuAction(page: Page, rowName: string, action: string) {
  await page
    .getByRole('row', { name: rowName })
    .getByRole('button', { name: 'More actions' })
    .click();
  await page.getByRole('menuitem', { name: action }).click();
}

/** Fills the fields of the topmost dialog by their labels, and presses its button. */
async function submitDialog(page: Page, buttonName: string, values: Record<string, string> = {}) {
  const dialog = page.getByRole('dialog').last();
  for (const [label, value] of Object.entries(values)) {
    await dialog.getByLabel(label, { exact: true }).fill(value);
  }
  await dialog.getByRole('button', { name: buttonName, exact: true }).click();
}

test('a manager waives a late fee, adds a charge and voids a paid bill', async ({
  page,
  admin,
}) => {
  const { site, username } = await createManagedSite(admin, { lateFeeDailyPercent: '0.05' });
  await admin.call(billApi.generate, {
    feeTypeId: site.feeType.id,
    billingPeriod: '2025-01',
    dueOn: getRelativeDay(-40),
  });
  await site.takePayment(10000);
  await signIn(page, username, `/proper/proper_pay/${site.apartmentId}`);
  await expect(page.getByRole('main')).toContainText('Late fee so far¥4.21Amount due today¥114.54');

  await page.getByRole('link', { name: 'All bills' }).click();
  await chooseMenuAction(page, 'Management fee', 'Waive');
  await submitDialog(page, 'Waive', { Amount: '114.55', Reason: 'In hospital' });
  await expect(page.getByRole('dialog')).toContainText('At most ¥114.54 is owed');
  await submitDialog(page, 'Waive', { Amount: '4.21' });

  await page.getByRole('button', { name: 'Take payment' }).click();
  await expect(page.getByRole('main')).toContainText('Amount due ¥110.33');
  await page.getByRole('button', { name: 'Add a charge' }).click();
  await submitDialog(page, 'Save', { Item: 'Door key', Amount: '30', Reason: 'Lost key' });
  await expect(page.getByRole('main')).toContainText('Amount due ¥140.33');
  await expect(page.getByLabel('Amount', { exact: true })).toHaveValue('140.33');

  await page.goBack();
  await chooseMenuAction(page, 'Partly paid', 'Void');
  await expect(page.getByRole('dialog')).toContainText('The ¥100.00 paid for it returns');
  await submitDialog(page, 'Void', { Reason: 'Wrong area' });
  await expect(page.getByRole('row', { name: 'Management fee' })).toContainText('Void');
  await expect(page.getByRole('row', { name: 'Door key' })).toContainText('Settled');
  expect(await site.listAccounts()).toMatchObject([{ creditCents: 7000 }]);

  await openPage(page, '/opera_log/opera_fees_log');
  await expect(page.getByRole('row', { name: 'In hospital' })).toContainText(
    /Late fee waiver.*4\.21/,
  );
  await expect(page.getByRole('row', { name: 'Lost key' })).toContainText(/Manual charge.*30\.00/);
  await expect(page.getByRole('row', { name: 'Wrong area' })).toContainText(/Void.*210\.33/);
});

test('a resident gets a reminder, and the reason why a transfer was rejected', async ({
  page,
  browser,
  admin,
}) => {
  const { site, username } = await createManagedSite(admin);
  await site.issueBills('2025-03');
  const phone = await openPhone(browser);
  const resident = await signInResident(phone, site.owner);
  await resident.call(portalBillApi.reportTransfer, {
    amountCents: 21033,
    paymentMethod: 'transfer',
    paidOn: getRelativeDay(),
    idempotencyKey: 'first',
  });

  await signIn(page, username, '/proper/proper_pay?tab=transfers');
  await page.getByRole('button', { name: 'Reject' }).click();
  await submitDialog(page, 'Reject', { Reason: 'Not on the bank statement' });
  await expect(page.getByRole('dialog')).toBeHidden();
  await openPage(page, '/proper/fee_report?tab=arrears');
  await page.getByRole('button', { name: 'Remind' }).click();
  await submitDialog(page, 'Remind');
  await expect(page.getByText(`Reminded on ${getRelativeDay()}`)).toBeVisible();

  await openPage(phone, '/portal/inbox');
  await expect(phone.getByText('Not on the bank statement')).toBeVisible();
  await expect(phone.getByText('¥210.33 in property fees is unpaid')).toBeVisible();
});

test('a manager enters a first reading, and then replaces the meter', async ({ page, admin }) => {
  const { site, username } = await createManagedSite(admin);
  await site.createFeeType(WATER_FEE);
  await signIn(page, username, '/proper/meter_reading');

  async function openMeterForm(buttonName: string) {
    await page.getByRole('button', { name: buttonName }).first().click();
    await chooseOption(page.getByRole('dialog').getByLabel('Fee type'), 'Water');
    await chooseOption(page.getByRole('dialog').getByLabel('Apartment'), '101');
  }

  await openMeterForm('Add reading');
  await submitDialog(page, 'Save', {
    'Reading date': '2025-02-28',
    Reading: '170',
    'Previous reading': '160',
  });
  await expect(page.getByRole('row', { name: '2025-02-28' })).toContainText('10.00');
  await openMeterForm('Replace meter');
  await expect(page.getByText('Latest reading: 170.00 on 2025-02-28')).toBeVisible();
  await submitDialog(page, 'Save', {
    'Reading date': '2025-03-15',
    'Old meter’s last reading': '177',
  });
  await expect(page.getByRole('row', { name: '2025-03-15' })).toContainText(
    'New meter at 0.007.00',
  );
});

test('a manager deletes a coming rate', async ({ page, admin }) => {
  const { site, username } = await createManagedSite(admin);
  const { id, rowVersion } = site.feeType;
  await admin.call(feeTypeApi.edit, {
    id,
    rowVersion,
    unitPrice: '9',
    effectiveFrom: '2099-01-01',
  });
  await signIn(page, username, '/proper/fees_type');
  await page.getByRole('button', { name: 'Rates' }).click();
  await expect(page.getByRole('dialog')).toContainText('2020-01-01');
  await chooseMenuAction(page, '2099-01-01', 'Delete');
  await submitDialog(page, 'Delete');
  await expect(page.getByText('2099-01-01')).toHaveCount(0);
});

test('a payment key and a checkout address let a resident pay online until the key is revoked', async ({
  page,
  browser,
  admin,
  baseURL,
}) => {
  const { site, username } = await createManagedSite(admin);
  await site.issueBills('2025-03');
  await signIn(page, username, '/auth/pay_config');
  await page.getByLabel('Online checkout address').fill(`${baseURL}/icon.svg`);
  await page.getByRole('button', { name: 'Save' }).click();
  await expect(page.getByText('Saved')).toBeVisible();
  await openPage(page, '/auth/cash_secrets?create=true');
  await submitDialog(page, 'Save', { Name: 'Bank' });
  await expect(page.getByText('It is not shown again')).toBeVisible();
  await page.keyboard.press('Escape');

  const phone = await openPhone(browser);
  const resident = await signInResident(phone, site.owner, '/portal/bills');
  await phone.getByRole('button', { name: 'Pay online' }).click();
  await submitDialog(phone, 'Continue to payment');
  await expect(phone).toHaveURL(/icon\.svg\?checkoutId=.*amountCents=21033/);

  await page.getByRole('button', { name: 'Rotate' }).click();
  await submitDialog(page, 'Rotate');
  await expect(page.getByText('It is not shown again')).toBeVisible();
  await page.keyboard.press('Escape');
  for (const status of ['Being replaced', 'Active']) {
    await chooseMenuAction(page, status, 'Revoke');
    await submitDialog(page, 'Revoke');
  }
  await expect(page.getByRole('row', { name: 'Expired' })).toHaveCount(2);
  expect(await resident.call(portalBillApi.paymentOptions)).toMatchObject({ canPayOnline: false });
});

test('a colleague takes over a closed shift with its notes', async ({ page, browser, admin }) => {
  const { site, username } = await createManagedSite(admin);
  const guard = await createAccount(admin, roleIds.guard, [site.communityId]);
  const phone = await openPhone(browser);
  await signIn(phone, guard.username, '/proper/duty_log?create=true');
  await submitDialog(phone, 'Save', { 'Handover notes': 'The east gate sticks' });
  await phone.getByRole('button', { name: 'Close shift', exact: true }).click();
  await submitDialog(phone, 'Close shift');
  await expect(phone.getByText('Shift closed')).toBeVisible();

  await signIn(page, username, '/proper/duty_log');
  await page.getByRole('button', { name: 'Take over' }).click();
  await expect(page.getByRole('dialog')).toContainText('The east gate sticks');
  await submitDialog(page, 'Take over');
  await expect(page.getByRole('row', { name: guard.username })).toContainText('Taken over');
});
