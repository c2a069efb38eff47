import { expect, type Page } from '@playwright/test';
import { toDataURL } from 'qrcode';
import { roleIds } from '@/constants/roles';
import { patrolCheckpointApi } from '@/contracts/patrol/checkpoint';
import { createLabelUrl } from '@/logic/patrol/labelCode';
import { drawPortrait } from '@dev/pictures/portrait';
import { chooseOption, openPage, signIn, test } from '@test/support/browser';
import { createPatrol } from '@test/support/patrol';
import { createAccount, createCommunity } from '@test/support/records';

/** Replaces the phone's camera with one that sees a QR code of `text`. */
async function showQrCodeToCamera(page: Page, text: string) {
  await page.evaluate(
    async (src) => {
      const image = Object.assign(new Image(), { src });
      await image.decode();
      const canvas = Object.assign(document.createElement('canvas'), { width: 320, height: 240 });
      setInterval(() => canvas.getContext('2d')!.drawImage(image, 0, 0), 100);
      navigator.mediaDevices.getUserMedia = async () => canvas.captureStream();
    },
    await toDataURL(text),
  );
}

test('a patrol with one skipped checkpoint changes the pie', async ({ page, admin }) => {
  const { id: communityId } = await createCommunity(admin);
  const { username } = await createAccount(admin, roleIds.guard, [communityId]);
  const { checkpoints } = await createPatrol(admin, communityId);
  const dialog = page.getByRole('dialog');
  const getCheckpoint = (name: string) =>
    page.getByRole('main').getByRole('listitem').filter({ hasText: name });
  const pie = page.getByRole('figure', { name: 'Patrol tasks' });

  await page.setViewportSize({ width: 390, height: 800 });
  await signIn(page, username, '/manage/manage');
  await expect(pie).toContainText('Missed0');

  // The phone's own camera app opens the label's address.
  await openPage(page, createLabelUrl('', checkpoints[0].labelCode));
  await page.getByRole('button', { name: 'Record scan' }).click();
  await expect(getCheckpoint('East gate')).toContainText('On time');

  await getCheckpoint('East gate').getByRole('button', { name: 'Note and photo' }).click();
  await dialog.getByLabel('Note', { exact: true }).fill('The lamp flickers');
  await dialog
    .getByLabel('Add a photo')
    .setInputFiles({ name: 'lamp.jpg', mimeType: 'image/jpeg', buffer: await drawPortrait(1) });
  await expect(dialog.getByRole('img', { name: 'Photo 1' })).toBeVisible();
  await dialog.getByRole('button', { name: 'Save' }).click();
  await expect(page.getByRole('img', { name: 'Photo of East gate' })).toBeVisible();

  await showQrCodeToCamera(
    page,
    createLabelUrl('https://console.example', checkpoints[2].labelCode),
  );
  await page.getByRole('button', { name: 'Scan a label' }).click();
  await expect(getCheckpoint('Pump room')).toContainText('On time');

  await page.getByRole('button', { name: 'End patrol' }).click();
  await expect(dialog).toContainText('1 checkpoint will be recorded as missed');
  await dialog.getByLabel('Reason for skipping').fill('Flooded');
  await dialog.getByRole('button', { name: 'End patrol' }).click();
  await expect(getCheckpoint('Garage')).toContainText('Missed');

  await openPage(page, '/manage/manage');
  await expect(pie).toContainText('Missed1');
  await page.getByRole('tab', { name: 'Patrol records' }).click();
  await expect(getCheckpoint('East gate')).toContainText('The lamp flickers');
});

test('a manager orders a route and plans it overnight', async ({ page, admin }) => {
  const { id: communityId } = await createCommunity(admin);
  const { username } = await createAccount(admin, roleIds.manager, [communityId]);
  for (const name of ['Garage', 'Roof']) {
    await admin.call(patrolCheckpointApi.add, { communityId, name });
  }

  await signIn(page, username, '/patrol/vested_route?create=true');
  const drawer = page.getByRole('dialog', { name: /^Add/ });
  await drawer.getByLabel('Name').fill('Night route');
  await drawer.getByLabel('Checkpoints').click();
  for (const name of ['Garage', 'Roof']) await page.getByRole('option', { name }).click();
  await page.keyboard.press('Escape');
  await drawer
    .getByRole('button', { name: 'Move Roof', exact: true })
    .dragTo(drawer.getByRole('button', { name: 'Move Garage', exact: true }), { steps: 10 });
  await expect(drawer.getByRole('listitem')).toHaveText(['1Roof', '2Garage']);
  await drawer.getByLabel('Description').fill('From the top down');
  await drawer.getByRole('button', { name: 'Save' }).click({ delay: 100 });
  await expect(page.getByRole('table')).toContainText('Roof → Garage');

  await openPage(page, '/patrol/vested_plan?create=true');
  await drawer.getByLabel('Name').fill('Night round');
  await chooseOption(drawer.getByLabel('Route'), 'Night route');
  await drawer.getByRole('button', { name: 'Add a window' }).click();
  await drawer.getByLabel('From', { exact: true }).last().fill('23:00');
  await drawer.getByLabel('To', { exact: true }).last().fill('09:00');
  await drawer.getByRole('button', { name: 'Save' }).click();
  await expect(drawer).toContainText('The time windows must not overlap.');
  await drawer.getByLabel('To', { exact: true }).last().fill('01:00');
  await drawer.getByRole('button', { name: 'Save' }).click();
  await page.getByRole('button', { name: 'Tasks', exact: true }).click();
  await expect(page.getByRole('row', { name: /23:00–01:00.*Pending/ }).first()).toBeVisible();
});
