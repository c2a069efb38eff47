import { rm, writeFile } from 'node:fs/promises';
import { afterAll, beforeAll, beforeEach, describe, expect, it, onTestFinished } from 'vitest';
import { accessEventApi } from '@/contracts/access/accessEvent';
import { accessCardApi } from '@/contracts/access/card';
import { faceApprovalApi } from '@/contracts/access/faceApproval';
import { messageSettingApi } from '@/contracts/accounts/messageSetting';
import { deviceCommandApi } from '@/contracts/devices/deviceCommand';
import { drawPortrait } from '@dev/pictures/portrait';
import { startBroker, type LocalBroker } from '@dev/simulator/broker';
import { startGateway } from '@dev/simulator/mqttGateway';
import { startCluster, type Cluster } from '@test/faults/cluster';
import { createDoor } from '@test/faults/door';
import { startInterruptibleProxy } from '@test/faults/interruptibleProxy';
import {
  enrollFace,
  installController,
  issueCard,
  waitUntilSynchronized,
} from '@test/support/doors';
import { findFreePort } from '@test/support/productionServer';
import { createSite } from '@test/support/records';
import { startSmtpServer } from '@test/support/smtpServer';

let cluster: Cluster;
let broker: LocalBroker;
let brokerProxy: Awaited<ReturnType<typeof startInterruptibleProxy>>;
let smtpPort: number;

beforeAll(async () => {
  broker = await startBroker();
  brokerProxy = await startInterruptibleProxy(broker.url);
  smtpPort = await findFreePort();
  cluster = await startCluster({
    MQTT_URL: brokerProxy.url,
    SMTP_URL: `smtp://127.0.0.1:${smtpPort}`,
  });
});

afterAll(async () => {
  await cluster.stop();
  await broker.close();
});

describe('a broker outage', () => {
  /** Sends a card to a new controller, and then disconnects both processes from the broker. */
  async function startOutage() {
    const { admin } = cluster;
    const gateway = await startGateway(broker.url);
    onTestFinished(() => gateway.close());
    const { communityId, owner } = await createSite(admin);
    const controller = await installController(admin, gateway, { communityId });
    const card = await issueCard(admin, owner.id);
    await waitUntilSynchronized(admin, communityId, 120_000);
    brokerProxy.interrupt();
    onTestFinished(brokerProxy.resume);
    return { admin, communityId, controller, card };
  }

  it('delays the removal of a lost card, and names the reason', async () => {
    const { admin, controller, card } = await startOutage();
    await admin.call(accessCardApi.reportLoss, { id: card.id });
    await expect
      .poll(async () => [
        ...(await cluster.sql`SELECT "failureReason" FROM "deviceCredentials" WHERE "deviceId" = ${controller.deviceId}`),
      ])
      .toEqual([{ failureReason: 'brokerUnavailable' }]);

    brokerProxy.resume();
    await expect.poll(() => controller.cards.size).toBe(0);
  });

  it('fails an unlock, and names the reason', async () => {
    const { admin, controller } = await startOutage();
    const { id } = await admin.call(deviceCommandApi.unlock, { deviceId: controller.deviceId });
    await expect
      .poll(() => admin.call(deviceCommandApi.status, { id }))
      .toMatchObject({ status: 'failed', failureReason: 'brokerUnavailable' });
  });

  it('loses no event that the broker accepted meanwhile', async () => {
    const { admin, communityId, controller } = await startOutage();
    for (const cardNumber of [1, 2, 3]) await controller.presentCard(cardNumber);

    brokerProxy.resume();
    await expect
      .poll(() => admin.call(accessEventApi.list, { communityId }))
      .toMatchObject({ totalCount: 3 });
  });
});

it('delivers a mail that was queued during an SMTP outage', async () => {
  await cluster.admin.call(messageSettingApi.sendTest, { email: 'li@example.com' });
  await expect
    .poll(async () => (await cluster.admin.call(messageSettingApi.list)).items)
    .toMatchObject([{ status: 'queued', lastError: expect.stringContaining('ECONNREFUSED') }]);

  const messages = await startSmtpServer(smtpPort);
  await expect.poll(() => messages).toEqual([expect.stringContaining('To: li@example.com')]);
});

describe('unwritable storage', () => {
  beforeEach(async () => {
    // A file in place of the directory blocks writes even for root.
    await rm(cluster.settings.STORAGE_DIRECTORY, { recursive: true, force: true });
    await writeFile(cluster.settings.STORAGE_DIRECTORY, '');
  });

  it('refuses an upload with a clear error, and saves no record', async () => {
    const { admin } = cluster;
    const { communityId, owner } = await createSite(admin);
    await expect(enrollFace(admin, owner.id)).rejects.toThrow('could not be stored');
    expect(await admin.call(faceApprovalApi.list, { communityId })).toMatchObject({
      totalCount: 0,
    });
  });

  it('acknowledges an event with a photo only when it is writable again', async () => {
    const { admin, settings } = cluster;
    const door = await createDoor(admin);
    const recognition = [admin, Date.now(), await drawPortrait(1)] as const;
    expect(await (await door.sendRecognition(...recognition)).json()).toMatchObject({
      success: false,
      msg: expect.stringContaining('could not be stored'),
    });

    await rm(settings.STORAGE_DIRECTORY);
    await door.sendRecognition(...recognition);
    expect((await admin.call(accessEventApi.list, door)).items).toMatchObject([
      { photoFileId: expect.any(String) },
    ]);
  });
});
