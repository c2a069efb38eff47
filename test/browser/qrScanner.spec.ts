import { expect, type BrowserType } from '@playwright/test';
import sharp from 'sharp';
import { roleIds } from '@/constants/roles';
import { visitorPassApi } from '@/contracts/access/visitorPass';
import { signIn, test } from '@test/support/browser';
import { getLaunchOptions } from '@test/support/browserSettings';
import { createPatrol } from '@test/support/patrol';
import { createAccount, createCommunity, createSite } from '@test/support/records';

/** Starts a browser whose camera sees `image`, tilted and blurred as on a phone that is held up. */
async function launchWithCamera(chromium: BrowserType, image: Buffer) {
  const videoPath = test.info().outputPath('camera.mjpeg');
  const background = '#666';
  await sharp(image)
    .rotate(12, { background })
    .resize(640, 480, { fit: 'contain', background })
    .blur(1.5)
    .jpeg()
    .toFile(videoPath);
  const options = getLaunchOptions();
  return chromium.launch({
    ...options,
    args: [
      ...options.args,
      '--use-fake-ui-for-media-stream',
      '--use-fake-device-for-media-stream',
      `--use-file-for-fake-video-capture=${videoPath}`,
    ],
  });
}

test('a guard admits a visitor by showing the pass to the camera', async ({
  page,
  playwright,
  admin,
}) => {
  const { communityId, apartments } = await createSite(admin);
  const pass = await admin.call(visitorPassApi.add, {
    apartmentId: apartments[0].id,
    visitorName: '赵敏',
  });
  const frontDesk = await createAccount(admin, roleIds.frontDesk, [communityId]);
  const guard = await createAccount(admin, roleIds.guard, [communityId]);
  await signIn(page, frontDesk.username, '/quarter/visitor');
  await page.getByRole('button', { name: 'Show pass' }).click();
  const passImage = await page
    .getByRole('dialog')
    .getByRole('img', { name: 'QR code' })
    .screenshot();

  const browser = await launchWithCamera(playwright.chromium, passImage);
  try {
    const phone = await browser.newPage({ viewport: { width: 390, height: 800 } });
    await signIn(phone, guard.username, '/quarter/visitor');
    await phone.getByRole('button', { name: 'Check a visitor' }).click();
    await phone.getByRole('button', { name: 'camera' }).click();
    await expect(phone.getByText('Let 赵敏 in')).toBeVisible();
  } finally {
    await browser.close();
  }
  expect(await admin.call(visitorPassApi.detail, pass)).toMatchObject({ entryCount: 1 });
});

test('a guard without a camera types the code of a label', async ({ page, admin }) => {
  const { id: communityId } = await createCommunity(admin);
  const { username } = await createAccount(admin, roleIds.guard, [communityId]);
  const { checkpoints, task } = await createPatrol(admin, communityId);
  await signIn(page, username, `/patrol/vested_task?task=${task.id}`);
  await page.getByRole('button', { name: 'Scan a label' }).click();
  const dialog = page.getByRole('dialog');
  await expect(dialog).toContainText('The camera is unavailable');
  await dialog.getByRole('textbox').fill(checkpoints[0].labelCode);
  await dialog.getByRole('button', { name: 'Record scan' }).click();
  await expect(page.getByRole('main').getByRole('listitem').first()).toContainText('On time');
});
