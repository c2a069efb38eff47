import { sql } from 'kysely';
import { afterAll, afterEach, beforeAll, beforeEach, describe, expect, it } from 'vitest';
import { getDatabase } from '@/backend/database';
import { probeControllers } from '@/backend/devices/adapters/controllerProbe';
import { updateHealthAlerts } from '@/backend/devices/deviceHealth';
import { findBrokerConnection, startDeviceService } from '@/backend/devices/deviceService';
import { accessEventApi } from '@/contracts/access/accessEvent';
import { accessCardApi } from '@/contracts/access/card';
import { revocationApi } from '@/contracts/access/cardLogs';
import { deviceApi } from '@/contracts/devices/device';
import { deviceAlertApi } from '@/contracts/devices/deviceAlert';
import { deviceCommandApi } from '@/contracts/devices/deviceCommand';
import { deviceCredentialApi } from '@/contracts/devices/deviceCredential';
import { sensorApi } from '@/contracts/devices/sensor';
import { startBroker, type LocalBroker } from '@dev/simulator/broker';
import { TERMINAL_PASSWORD } from '@dev/simulator/faceTerminal';
import { startGateway, type GatewaySimulator } from '@dev/simulator/mqttGateway';
import type { ApiClient } from '@test/support/apiClient';
import {
  enrollFace,
  installController,
  installTerminal,
  issueCard,
  TEST_CARD,
  waitUntilSynchronized,
} from '@test/support/doors';
import { createStaffClient } from '@test/support/inProcess';
import { createSite } from '@test/support/records';

// Two device services on one broker stand for two app processes.

let admin: ApiClient;
let broker: LocalBroker;
let gateway: GatewaySimulator;
let stopServices: (() => Promise<void>)[];
let communityId: number;
let residentId: number;

beforeAll(async () => {
  admin = await createStaffClient();
  broker = await startBroker();
  stopServices = [await startDeviceService(broker.url), await startDeviceService(broker.url)];
  gateway = await startGateway(broker.url);
});

afterAll(async () => {
  await Promise.all([...stopServices.map((stopService) => stopService()), gateway.close()]);
  await broker.close();
});

beforeEach(async () => {
  const site = await createSite(admin);
  communityId = site.communityId;
  residentId = site.owner.id;
});

const waitForDevices = () => waitUntilSynchronized(admin, communityId);
const listAlerts = async () => (await admin.call(deviceAlertApi.list, { communityId })).items;
const listEvents = async () => (await admin.call(accessEventApi.list, { communityId })).items;
const listRevocations = async () => (await admin.call(revocationApi.list, { communityId })).items;

async function issueConfirmedCard(fields = {}) {
  const card = await issueCard(admin, residentId, fields);
  await waitForDevices();
  return card;
}

describe('a terminal on the LAN', () => {
  let terminal: Awaited<ReturnType<typeof installTerminal>>;
  beforeEach(async () => {
    terminal = await installTerminal(admin, { communityId });
  });
  afterEach(() => terminal.close());

  const editDevice = async (changes: object) =>
    admin.request(deviceApi.edit, {
      ...(await admin.call(deviceApi.detail, terminal.device)),
      ...changes,
    });

  it('holds a card through the end of its last day', async () => {
    await issueConfirmedCard({ validUntil: '2090-06-30' });
    expect([...terminal.people.values()]).toMatchObject([
      { idcardNum: TEST_CARD.decimal, expiry: '2090-06-30 23:59:59' },
    ]);
  });

  it('gets a renewed card again after it has deleted the expired person', async () => {
    const card = await issueConfirmedCard({ validUntil: '2090-06-30' });
    terminal.people.clear();
    await admin.call(accessCardApi.renew, { ids: [card.id], validUntil: '2091-06-30' });
    await waitForDevices();
    expect(await terminal.presentCard(TEST_CARD.decimal)).toBe(true);
  });

  it('keeps a removal pending while it is offline, and confirms it on its return', async () => {
    const card = await issueConfirmedCard();
    terminal.isOnline = false;
    expect(await admin.call(accessCardApi.reportLoss, card)).toMatchObject({
      pendingDeviceCount: 1,
    });
    await expect
      .poll(listRevocations)
      .toMatchObject([{ cause: 'lost', status: 'pending', failureReason: 'unreachable' }]);
    terminal.isOnline = true;
    await expect.poll(listRevocations).toMatchObject([{ status: 'confirmed' }]);
    expect(terminal.people.size).toBe(0);
  });

  it('loses a card that an unanswered request adds after the removal', async () => {
    terminal.isOnline = false;
    const card = await issueCard(admin, residentId);
    await expect
      .poll(() => admin.call(deviceCredentialApi.ofCard, { cardId: card.id }))
      .toMatchObject([{ failureReason: 'unreachable' }]);
    await admin.call(accessCardApi.reportLoss, card);
    terminal.isOnline = true;
    await waitForDevices();
    terminal.people.set(`C${card.id}`, { id: `C${card.id}`, name: '张伟' });
    await expect.poll(() => terminal.people.size).toBe(0);
  });

  it('reports why it refused a photo', async () => {
    terminal.refusals['face/create'] = '8006';
    await enrollFace(admin, residentId);
    await expect
      .poll(() => admin.call(deviceCredentialApi.ofFace, { residentId }))
      .toMatchObject([{ status: 'failed', failureReason: 'noFace' }]);
  });

  it('is sent a refused removal until it accepts', async () => {
    const card = await issueConfirmedCard();
    terminal.refusals['person/delete'] = '9999';
    await admin.call(accessCardApi.reportLoss, card);
    await expect.poll(listRevocations).toMatchObject([{ status: 'failed' }]);
    terminal.refusals = {};
    await expect.poll(() => terminal.people.size).toBe(0);
  });

  it('gets what a wrong password blocked once the password is corrected', async () => {
    await editDevice({ password: 'wrong' });
    const { id: cardId } = await issueConfirmedCard();
    expect(await admin.call(deviceCredentialApi.ofCard, { cardId })).toMatchObject([
      { failureReason: 'wrongPassword' },
    ]);
    await editDevice({ password: TERMINAL_PASSWORD });
    await expect.poll(() => terminal.people.size).toBe(1);
  });

  it('holds exactly the current list after a clear', async () => {
    const card = await issueConfirmedCard();
    terminal.people.set('local', { id: 'local', name: 'Entered on the device' });
    await admin.call(deviceCommandApi.clear, terminal);
    await waitForDevices();
    expect([...terminal.people.keys()]).toEqual([`C${card.id}`]);
  });

  it('can be deleted only after it has been emptied', async () => {
    await issueConfirmedCard();
    await terminal.sendHeartbeat();
    expect((await admin.request(deviceApi.del, terminal.device)).status).toBe(409);
    await editDevice({ isInService: false });
    await waitForDevices();
    expect(terminal.people.size).toBe(0);
    expect((await admin.request(deviceApi.del, terminal.device)).status).toBe(200);
  });

  it('cannot be given an address outside DEVICE_ALLOWED_CIDRS', async () => {
    expect(
      await editDevice({ address: terminal.device.address!.replace('127.0.0.1', '127.0.0.2') }),
    ).toMatchObject({ status: 422, data: { fieldErrors: { address: expect.any(String) } } });
  });

  it('never keeps a card that is reported lost while the device is being registered', async () => {
    const card = await issueConfirmedCard();
    const [newTerminal] = await Promise.all([
      installTerminal(admin, { communityId }),
      admin.call(accessCardApi.reportLoss, card),
    ]);
    await waitForDevices();
    newTerminal.close();
    expect(newTerminal.people.size).toBe(0);
  });
});

describe('a controller over MQTT', () => {
  let controller: Awaited<ReturnType<typeof installController>>;
  beforeEach(async () => {
    controller = await installController(admin, gateway, { communityId });
  });

  it('opens for a card, and its event is stored once', async () => {
    await issueConfirmedCard();
    expect(await controller.presentCard(TEST_CARD.wiegand)).toBe(true);
    await controller.presentCard(1);
    await expect
      .poll(async () => (await listEvents()).map(({ residentName }) => residentName).sort())
      .toEqual([null, '张伟']);
  });

  it('gets no face', async () => {
    await enrollFace(admin, residentId);
    expect(await admin.call(deviceCredentialApi.ofFace, { residentId })).toEqual([]);
  });

  it('catches up on a removal when it returns', async () => {
    const card = await issueConfirmedCard();
    controller.isOnline = false;
    await admin.call(accessCardApi.reportLoss, card);
    await expect
      .poll(listRevocations)
      .toMatchObject([{ status: 'pending', failureReason: 'unreachable' }]);
    controller.isOnline = true;
    await waitForDevices();
    expect(controller.cards.size).toBe(0);
  });

  it('confirms the removal of a card that it does not hold', async () => {
    const card = await issueConfirmedCard();
    controller.cards.clear();
    await admin.call(accessCardApi.reportLoss, card);
    await expect.poll(listRevocations).toMatchObject([{ status: 'confirmed' }]);
  });

  it('unlocks once, with a command that the broker does not store', async () => {
    await issueConfirmedCard();
    const packets: object[] = [];
    broker.aedes.on(
      'publish',
      (packet) => packet.topic.endsWith('lock:open') && packets.push(packet),
    );
    await admin.call(deviceCommandApi.sendNamed, {
      deviceId: controller.deviceId,
      command: 'unlock',
    });
    await expect.poll(listEvents).toMatchObject([{ method: 'console', residentName: 'Staff 0' }]);
    expect(packets).toMatchObject([{ retain: false, qos: 0 }]);
  });

  it('is online after it answers a probe', async () => {
    await probeControllers(getDatabase(), findBrokerConnection()!);
    expect(await admin.call(deviceApi.detail, controller.device)).toMatchObject({
      status: 'online',
    });
  });

  it('raises one alert for a forced door', async () => {
    await controller.forceDoor();
    await controller.presentCard(1);
    await expect.poll(async () => (await listAlerts()).length).toBe(2);
    expect((await listAlerts()).find(({ kind }) => kind === 'forcedDoor')).toMatchObject({
      occurrenceCount: 1,
    });
  });

  it('raises one alert for an outage, which its return resolves', async () => {
    await sql`UPDATE devices SET "lastSeenAt" = now() - interval '5 minutes' WHERE id = ${controller.deviceId}`.execute(
      getDatabase(),
    );
    await updateHealthAlerts(getDatabase());
    await updateHealthAlerts(getDatabase());
    expect(await listAlerts()).toMatchObject([
      { kind: 'offline', status: 'open', occurrenceCount: 1 },
    ]);
    await probeControllers(getDatabase(), findBrokerConnection()!);
    await updateHealthAlerts(getDatabase());
    expect(await listAlerts()).toMatchObject([{ status: 'resolved' }]);
  });

  it('makes two 32-bit cards with the same low bits conflict', async () => {
    await issueCard(admin, residentId, { cardNumber: '1A2B3C4D' });
    await expect(issueCard(admin, residentId, { cardNumber: 'FF2B3C4D' })).rejects.toThrow('409');
  });
});

it('withholds a card from a Wiegand 26 reader that would take a lost card for it', async () => {
  await admin.call(
    accessCardApi.reportLoss,
    await issueCard(admin, residentId, { cardNumber: '1A2B3C4D' }),
  );
  const { id: cardId } = await issueCard(admin, residentId, { cardNumber: 'FF2B3C4D' });
  const controller = await installController(admin, gateway, { communityId });
  await expect
    .poll(() => admin.call(deviceCredentialApi.ofCard, { cardId }))
    .toMatchObject([{ failureReason: 'numberConflict' }]);
  expect(controller.cards.size).toBe(0);
});

it('raises one alert when a sensor reaches its threshold', async () => {
  const sensor = await admin.call(sensorApi.add, {
    communityId,
    name: 'Smoke',
    kind: 'smoke',
    serialNumber: 'SMOKE-1',
    location: 'Garage',
    threshold: 60,
  });
  for (const [index, value] of [59, 60, 80].entries()) {
    await gateway.publishReading('SMOKE-1', { value, time: Date.now() + index });
  }
  await expect
    .poll(() => admin.call(sensorApi.detail, sensor))
    .toMatchObject({ status: 'alarm', lastValue: 80 });
  expect(await listAlerts()).toMatchObject([
    { kind: 'sensor', location: 'Garage', occurrenceCount: 1 },
  ]);
});
