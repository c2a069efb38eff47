import { randomUUID } from 'node:crypto';
import pLimit from 'p-limit';
import type { BrokerConnection } from '@/backend/devices/adapters/brokerConnection';
import { restoreLostCredentials } from '@/backend/devices/credentialLoss';
import type { Database } from '@/database/client';
import { findOldestHeldCardNumber } from '@/database/queries/devices/credentialLoss';
import { listControllers, touchDevice, type Controller } from '@/database/queries/devices/devices';
import { encodeForDevice } from '@/logic/access/cardNumbers';
import { isCardNotFound, parseControllerTime } from '@/logic/devices/controllerProtocol';

const PROBE_CONCURRENCY = 50;

async function probeController(
  db: Database,
  broker: BrokerConnection,
  controller: Controller,
): Promise<void> {
  const { id, serialNumber, cardEncoding, timeZone } = controller;
  const parameters = { 'device-id': Number(serialNumber) };
  const timeReply = await broker.sendRequest(randomUUID(), { method: 'time:get', parameters });
  if (!timeReply || timeReply.isError) return;
  const offsetMs =
    parseControllerTime(timeReply.response?.['date-time'] ?? '', timeZone) - Date.now();
  await touchDevice(db, id, {
    clockOffsetSeconds: Number.isNaN(offsetMs) ? null : Math.round(offsetMs / 1000),
  });

  // One card stands for the list, because the gateway's `cards:get` reads every record in turn.
  const cardNumber = await findOldestHeldCardNumber(db, id);
  if (!cardNumber) return;
  const cardReply = await broker.sendRequest(randomUUID(), {
    method: 'card:get',
    parameters: { ...parameters, 'card-number': Number(encodeForDevice(cardNumber, cardEncoding)) },
  });
  if (cardReply && isCardNotFound(cardReply)) {
    // The card may have been removed on purpose during the request.
    const isStillExpected = cardNumber === (await findOldestHeldCardNumber(db, id));
    if (isStillExpected) await restoreLostCredentials(db, controller);
  }
}

/** A controller sends no heartbeat, so each is asked for its time and for a card that it should hold. */
export async function probeControllers(db: Database, broker: BrokerConnection): Promise<void> {
  await pLimit(PROBE_CONCURRENCY).map(await listControllers(db), (controller) =>
    probeController(db, broker, controller),
  );
}
