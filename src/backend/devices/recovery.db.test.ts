import { sql } from 'kysely';
import { afterAll, beforeAll, beforeEach, describe, expect, it, onTestFinished } from 'vitest';
import { getDatabase } from '@/backend/database';
import { probeControllers } from '@/backend/devices/adapters/controllerProbe';
import { findBrokerConnection, startDeviceService } from '@/backend/devices/deviceService';
import { accessEventApi } from '@/contracts/access/accessEvent';
import { accessCardApi } from '@/contracts/access/card';
import { deviceAlertApi } from '@/contracts/devices/deviceAlert';
import { sensorApi } from '@/contracts/devices/sensor';
import { formatDay } from '@/logic/dates';
import { startBroker, type LocalBroker } from '@dev/simulator/broker';
import { startGateway, type GatewaySimulator } from '@dev/simulator/mqttGateway';
import type { ApiClient } from '@test/support/apiClient';
import {
  installController,
  installTerminal,
  issueCard,
  TEST_CARD,
  waitUntilSynchronized,
} from '@test/support/doors';
import { createStaffClient } from '@test/support/inProcess';
import { createSite } from '@test/support/records';

let admin: ApiClient;
let broker: LocalBroker;
let gateway: GatewaySimulator;
let stopService: () => Promise<void>;
let communityId: number;
let residentId: number;

beforeAll(async () => {
  admin = await createStaffClient();
  broker = await startBroker();
  gateway = await startGateway(broker.url);
  const subscription = new Promise((resolve) =>
    broker.aedes.on('subscribe', (_subscriptions, client) => !client.clean && resolve(client)),
  );
  stopService = await startDeviceService(broker.url);
  await subscription;
});

afterAll(async () => {
  await Promise.all([stopService(), gateway.close()]);
  await broker.close();
});

beforeEach(async () => {
  const site = await createSite(admin);
  communityId = site.communityId;
  residentId = site.owner.id;
});

const executeSql = (statement: string) => sql.raw(statement).execute(getDatabase());
const listAlerts = async () => (await admin.call(deviceAlertApi.list, { communityId })).items;
const countEvents = async () => (await admin.call(accessEventApi.list, { communityId })).totalCount;
const backdateConfirmations = () =>
  executeSql(`UPDATE "deviceCredentials" SET "confirmedAt" = "confirmedAt" - interval '2 minutes'`);

describe('the MQTT feed', () => {
  let controller: Awaited<ReturnType<typeof installController>>;
  beforeEach(async () => {
    controller = await installController(admin, gateway, { communityId });
  });

  /** Makes the next `failureCount` inserts of an event receipt fail with `sqlState`. */
  async function injectFailures(failureCount: number, sqlState: string) {
    await executeSql(`
      CREATE SEQUENCE attempts;
      CREATE FUNCTION fail() RETURNS trigger LANGUAGE plpgsql AS $$ BEGIN
        IF nextval('attempts') <= ${failureCount} THEN RAISE SQLSTATE '${sqlState}'; END IF;
        RETURN NEW;
      END $$;
      CREATE TRIGGER fail BEFORE INSERT ON "deviceEventReceipts" FOR EACH ROW EXECUTE FUNCTION fail();
    `);
    onTestFinished(async () => {
      await executeSql('DROP FUNCTION fail CASCADE; DROP SEQUENCE attempts');
    });
  }

  it('stores each event that is published while no process runs', async () => {
    await stopService();
    for (const cardNumber of [1, 2, 3]) await controller.presentCard(cardNumber);
    stopService = await startDeviceService(broker.url);
    await expect.poll(countEvents).toBe(3);
  });

  it('raises the alert of a sensor that recovers while no process runs', async () => {
    const sensor = { name: 'Smoke', serialNumber: 'SMOKE-1', location: 'Garage', threshold: 60 };
    await admin.call(sensorApi.add, { ...sensor, communityId, kind: 'smoke' });
    await stopService();
    for (const value of [80, 10]) await gateway.publishReading('SMOKE-1', { value });
    stopService = await startDeviceService(broker.url);
    await expect.poll(listAlerts).toMatchObject([{ kind: 'sensor', occurrenceCount: 1 }]);
  });

  it('moves to another process without losing or doubling an event', async () => {
    const stopFirstService = stopService;
    stopService = await startDeviceService(broker.url);
    await controller.presentCard(1);
    await stopFirstService();
    await controller.presentCard(2);
    await controller.presentCard(3);
    await expect.poll(countEvents).toBe(3);
  });

  it('acknowledges no event while the database is unavailable', async () => {
    await injectFailures(2, '57P03');
    for (const cardNumber of [1, 2]) await controller.presentCard(cardNumber);
    await expect.poll(countEvents).toBe(2);
  });

  it('continues after an event that the database rejects', async () => {
    await injectFailures(2, '22000');
    for (const cardNumber of [1, 2]) await controller.presentCard(cardNumber);
    await expect.poll(countEvents).toBe(1);
  });
});

describe('a terminal that reports fewer people', () => {
  let terminal: Awaited<ReturnType<typeof installTerminal>>;
  beforeEach(async () => {
    terminal = await installTerminal(admin, { communityId }, { isPolling: true });
  });

  async function loadAndResetTerminal() {
    await terminal.sendHeartbeat();
    await backdateConfirmations();
    terminal.people.clear();
    await terminal.sendHeartbeat();
  }

  it('gets its valid cards again, with an alert', async () => {
    await issueCard(admin, residentId);
    await admin.call(
      accessCardApi.reportLoss,
      await issueCard(admin, residentId, { cardNumber: 'A1' }),
    );
    await loadAndResetTerminal();
    expect([...terminal.people.values()]).toMatchObject([{ idcardNum: TEST_CARD.decimal }]);
    expect(await listAlerts()).toMatchObject([{ kind: 'credentialsLost' }]);
  });

  it('is not reloaded twice in a row', async () => {
    await issueCard(admin, residentId);
    await loadAndResetTerminal();
    await loadAndResetTerminal();
    expect(await listAlerts()).toMatchObject([{ occurrenceCount: 1 }]);
  });

  it('raises no alert for a person who has expired by its own clock', async () => {
    await issueCard(admin, residentId, { validUntil: formatDay(Date.now(), 'Asia/Shanghai') });
    await loadAndResetTerminal();
    expect(await listAlerts()).toEqual([]);
  });
});

it('reloads a controller only after it has lost its cards', async () => {
  const controller = await installController(admin, gateway, { communityId });
  await issueCard(admin, residentId);
  await waitUntilSynchronized(admin, communityId);
  await backdateConfirmations();
  await probeControllers(getDatabase(), findBrokerConnection()!);
  expect(await listAlerts()).toEqual([]);

  controller.cards.clear();
  await probeControllers(getDatabase(), findBrokerConnection()!);
  await expect.poll(() => [...controller.cards.keys()]).toEqual([TEST_CARD.wiegand]);
  expect(await listAlerts()).toMatchObject([{ kind: 'credentialsLost' }]);
});
