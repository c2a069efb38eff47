import { expect, type Page } from '@playwright/test';
import { sumBy } from 'es-toolkit';
import { roleIds } from '@/constants/roles';
import { paymentApi } from '@/contracts/billing/payment';
import { shiftLogApi } from '@/contracts/billing/shiftLog';
import { deviceAlertApi } from '@/contracts/devices/deviceAlert';
import { blockedPlateApi } from '@/contracts/parking/blockedPlate';
import { parkingSessionApi } from '@/contracts/parking/parkingSession';
import { addDays } from '@/logic/dates';
import { drawCarScene } from '@dev/pictures/car';
import type { ApiClient } from '@test/support/apiClient';
import {
  chooseOption,
  collectPageProblems,
  listAccessibilityViolations,
  openPage,
  signIn,
  test,
} from '@test/support/browser';
import { createParkingSite } from '@test/support/parking';
import { createAccount } from '@test/support/records';
import { openPhone, signInResident } from '@test/support/residentBrowser';

const drawPhoto = (plate: string | null) => drawCarScene({ plate, isExit: false, caption: '' });

async function openAs(page: Page, admin: ApiClient, roleId: number, path: string) {
  const site = await createParkingSite(admin);
  const { username } = await createAccount(admin, roleId, [site.communityId]);
  await signIn(page, username, path);
  return site;
}

test('a guard works the booth, and occupancy and takings agree afterwards', async ({
  page,
  admin,
}) => {
  const problems = collectPageProblems(page);
  const site = await openAs(page, admin, roleIds.guard, '/parking/stop_booth');
  const { communityId, entry, exit } = site;
  const entryLane = page.getByRole('region', { name: 'North entry' });
  const exitLane = page.getByRole('region', { name: 'North exit' });
  await expect(exitLane).toContainText('Waiting for the next car');

  await test.step('a pass holder enters and leaves without the guard', async () => {
    await site.sellPass(['浙AD12345', '浙A66666'], {
      startsOn: addDays(new Date().toISOString().slice(0, 10), -2),
    });
    await site.parkCar('浙AD12345', 600);
    expect((await exit.sendRead('浙AD12345')).info).toBe('ok');
    await expect(exitLane).toContainText(/浙AD12345.*Let out.*Pass holder · 张伟.*¥0\.00/);
    expect((await entry.sendRead('浙A66666')).info).toBe('ok');
    await expect(entryLane).toContainText(/浙A66666.*Let in.*Pass holder/);
  });

  await test.step('one key collects from a visitor and opens', async () => {
    const photo = await drawPhoto('沪C55555');
    await site.parkCar('沪C55555', 200, photo);
    expect((await exit.sendRead('沪C55555', { photo })).info).toBe('no');
    await expect(exitLane).toContainText('Amount due¥15.00');
    for (const name of ['Entry photo', 'Exit photo']) {
      await expect(exitLane.getByRole('img', { name })).toHaveJSProperty('naturalWidth', 640);
    }
    expect(await listAccessibilityViolations(page)).toEqual([]);
    await page.keyboard.press('1');
    await expect(exitLane).toContainText('Paid¥15.00');
    expect((await exit.sendHeartbeat()).info).toBe('ok');
    await exitLane.getByRole('button', { name: 'Receipt' }).click();
    await expect(page.getByRole('dialog')).toContainText('Parking 沪C55555');
    await page.keyboard.press('Escape');
  });

  await test.step('a misread entry is corrected from a suggestion', async () => {
    await site.parkCar('浙ABD123', 61);
    expect((await exit.sendRead('浙A80123')).info).toBe('no');
    await exitLane.getByRole('button', { name: 'Find the entry' }).click();
    await page
      .getByRole('listitem')
      .filter({ hasText: '浙ABD123' })
      .getByRole('button', { name: 'it is 浙A80123' })
      .click();
    await expect(exitLane).toContainText('Amount due¥7.00');
    await page.getByRole('radio', { name: 'QR code' }).check();
    await exitLane.getByRole('button', { name: 'Collect and open' }).click();
    await expect(exitLane).toContainText('Paid¥7.00');
    expect((await exit.sendHeartbeat()).info).toBe('ok');
  });

  await test.step('a blocked plate stays out and raises an alert', async () => {
    await admin.call(blockedPlateApi.add, {
      communityId,
      plate: '皖N52T17',
      reason: 'Blocks the fire lane',
    });
    expect((await entry.sendRead('皖N52T17')).info).toBe('no');
    await expect(entryLane.getByRole('alert')).toHaveText('Blocked: Blocks the fire lane');
    expect(
      (await admin.call(deviceAlertApi.list, { communityId, kind: 'blockedPlate' })).items,
    ).toMatchObject([{ subject: '皖N52T17' }]);
  });

  const sessions = await site.listSessions();
  expect(sessions.filter(({ status }) => status !== 'closed')).toMatchObject([
    { plate: '浙A66666', status: 'open' },
  ]);
  await expect(page.getByText('1 / 10')).toBeVisible();

  const { items: payments } = await admin.call(paymentApi.list, { communityId });
  const { items: shifts } = await admin.call(shiftLogApi.list, { communityId });
  await expect(page.getByText('¥22.00')).toBeVisible();
  expect(sumBy(sessions, ({ paidCents }) => paidCents)).toBe(2200);
  expect(sumBy(payments, ({ apartmentId, amountCents }) => (apartmentId ? 0 : amountCents))).toBe(
    2200,
  );
  expect(shifts).toContainEqual(
    expect.objectContaining({ cashReceivedCents: 1500, nonCashCents: 700 }),
  );
  expect(problems).toEqual([]);
});

test('a car without a plate gets a ticket and leaves with it', async ({ page, admin }) => {
  const site = await openAs(page, admin, roleIds.guard, '/parking/stop_booth');
  await expect(page.getByRole('region', { name: 'North entry' })).toBeVisible();
  await site.entry.sendRead(null);
  const [{ ticketNumber }] = await site.listSessions();
  await page.getByRole('button', { name: 'Print ticket' }).click();
  await expect(page.getByRole('dialog')).toContainText(ticketNumber!);
  await page.keyboard.press('Escape');

  await site.exit.sendRead(null);
  await page.getByRole('button', { name: 'Find the entry' }).click();
  await page.getByRole('dialog').getByRole('searchbox').fill(ticketNumber!);
  await page.getByRole('button', { name: 'This is the car' }).click();
  await page.getByRole('button', { name: 'Let out' }).click();
  await expect(page.getByText('0 / 10')).toBeVisible();
});

test('a digit typed in a dialog collects nothing', async ({ page, admin }) => {
  const site = await openAs(page, admin, roleIds.guard, '/parking/stop_booth');
  const exitLane = page.getByRole('region', { name: 'North exit' });
  await expect(exitLane).toBeVisible();
  await site.parkCar('沪C55555', 200);
  await site.exit.sendRead('沪C55555');
  await expect(exitLane).toContainText('¥15.00');
  await exitLane.getByRole('button', { name: 'Open manually' }).click();
  await page.getByLabel('Reason').pressSequentially('Ambulance 120');
  await page.getByRole('button', { name: 'Open barrier' }).click();
  await expect(exitLane).toContainText('Opened manually');
  expect(await site.listSessions()).toMatchObject([{ paidCents: 0, note: 'Ambulance 120' }]);
});

test('a guard is not offered a receipt that someone else issued', async ({ page, admin }) => {
  const site = await openAs(page, admin, roleIds.guard, '/parking/stop_session');
  await site.parkCar('沪C55555', 200);
  const [{ id }] = await site.listSessions();
  await admin.call(parkingSessionApi.pay, { id, amountCents: 1500, paymentMethod: 'cash' });
  await openPage(page, `/parking/stop_session?id=${id}`);
  await expect(page.getByRole('cell', { name: '00000001' })).toBeVisible();
  await expect(page.getByRole('button', { name: 'Receipt' })).toBeHidden();
});

test('a resident registers a car, and staff approve it and sell and renew its pass', async ({
  page,
  browser,
  admin,
}) => {
  const site = await openAs(page, admin, roleIds.manager, '/dashboard');
  const phone = await openPhone(browser);
  await signInResident(phone, site.owner, '/portal/vehicles');
  await phone.getByRole('button', { name: 'Add a vehicle' }).click();
  await phone.getByLabel('Plate').fill('浙a·g12345');
  await expect(phone.getByText('New-energy plate')).toBeVisible();
  await phone.getByRole('button', { name: 'Save' }).click();
  await expect(phone.getByText('In review')).toBeVisible();

  await openPage(page, '/parking/stop_vehicle');
  await page.getByRole('button', { name: 'Approve' }).click();
  await page.getByRole('dialog').getByRole('button', { name: 'Approve' }).click();
  await expect(page.getByRole('row', { name: '浙AG12345' })).toContainText('Registered');

  await openPage(page, '/parking/stop_pass?create=true');
  const dialog = page.getByRole('dialog');
  const drawer = page.getByRole('dialog', { name: 'Sell a pass' });
  await chooseOption(drawer.getByLabel('Parking lot'), 'Garage');
  await chooseOption(drawer.getByLabel('Vehicles'), '浙AG12345');
  await page.keyboard.press('Escape');
  await drawer.getByLabel('Months').fill('3');
  await expect(drawer).toContainText('¥900.00');
  await drawer.getByRole('button', { name: 'Collect and issue' }).click();
  await expect(page.getByRole('dialog', { name: 'Receipt' })).toContainText(
    'Parking pass 浙AG12345',
  );
  await page.keyboard.press('Escape');

  await page.getByRole('button', { name: 'Renew' }).click();
  await expect(dialog).toContainText('¥300.00');
  const lastDay = (await dialog.getByRole('status').innerText()).match(/– (\S+)/)![1];
  await dialog.getByRole('button', { name: 'Collect and renew' }).click();
  await expect(page.getByRole('dialog', { name: 'Receipt' })).toContainText(lastDay);

  await phone.reload();
  await expect(phone.getByRole('article').filter({ hasText: 'Valid' })).toContainText(lastDay);
});

test('a read reaches the dashboard with its photo', async ({ page, admin }) => {
  const site = await openAs(page, admin, roleIds.guard, '/manage/manage?entries=parking');
  await expect(page.getByText('No vehicles yet')).toBeVisible();
  await site.addVehicle('浙A12B34');
  await site.entry.sendRead('浙A12B34', { photo: await drawPhoto('浙A12B34') });
  await expect(page.getByRole('listitem').filter({ hasText: '浙A12B34' })).toContainText('张伟');
  await expect(page.getByRole('img', { name: '浙A12B34' })).toHaveJSProperty('naturalWidth', 640);
});

test('the global search finds a plate however it is typed', async ({ page, admin }) => {
  const site = await openAs(page, admin, roleIds.manager, '/dashboard');
  await site.addVehicle('浙A12B34');
  await site.entry.sendRead('浙A12B34');
  await page.getByRole('button', { name: 'Find anything' }).click();
  await page.getByRole('combobox', { name: 'Find anything' }).fill('浙ａ·12b');
  const results = page.getByRole('dialog').getByRole('option');
  await expect(results).toHaveText([/浙A12B34.*张伟/, /浙A12B34.*Garage/]);
  await results.last().click();
  await expect(page.getByRole('row', { name: '浙A12B34' })).toContainText('Inside');
});

test('a tariff shows its prices while it is typed', async ({ page, admin }) => {
  await openAs(page, admin, roleIds.manager, '/parking/stop_tariff?create=true');
  await page.getByLabel('First period price').fill('5');
  await page.getByLabel('Step price').fill('2');
  await page.getByLabel('Cap per 24 hours').fill('30');
  await expect(page.getByRole('definition')).toHaveText(
    [0, 0, 5, 7, 13, 30, 30, 35, 90].map((yuan) => `¥${yuan}.00`),
  );
});
