import { randomUUID } from 'node:crypto';
import { delay, noop } from 'es-toolkit';
import mqtt, { type IPublishPacket, type MqttClient } from 'mqtt';
import { recordControllerEvent } from '@/backend/devices/adapters/controllerMessages';
import { recordSensorReading } from '@/backend/devices/sensorReadings';
import { logger } from '@/backend/logger';
import { SENSOR_TOPIC_PREFIX } from '@/constants/devices';
import { gatewayEventSchema, sensorReadingSchema } from '@/contracts/devices/mqttMessages';
import type { Database } from '@/database/client';
import { classifyDatabaseError } from '@/database/errors';
import {
  leaseBrokerSession,
  releaseBrokerSession,
} from '@/database/queries/devices/brokerSessions';
import { GATEWAY_TOPIC } from '@/logic/devices/controllerProtocol';
import { parseJson } from '@/logic/parseJson';

const TOPICS = [
  `${GATEWAY_TOPIC}/events`,
  `${GATEWAY_TOPIC}/events/live`,
  `${SENSOR_TOPIC_PREFIX}+`,
];
const LEASE_SECONDS = 10;
const LEASE_INTERVAL_MS = 2000;

/** Idempotent, because the broker repeats a message whose acknowledgement it has not received. */
async function storeMessage(
  db: Database,
  { topic, payload, retain }: IPublishPacket,
): Promise<void> {
  const content = parseJson(payload.toString());
  if (topic.startsWith(SENSOR_TOPIC_PREFIX)) {
    const reading = sensorReadingSchema.safeParse(content).data;
    const serialNumber = topic.slice(SENSOR_TOPIC_PREFIX.length);
    if (reading) return recordSensorReading(db, serialNumber, reading, retain);
  } else {
    const event = gatewayEventSchema.safeParse(content).data;
    if (event) return recordControllerEvent(db, event, retain);
  }
  logger.warn({ topic }, 'MQTT message has an unknown format');
}

function isTransientError(error: unknown): boolean {
  const kind = classifyDatabaseError(error)?.kind;
  return kind === 'unavailable' || kind === 'conflict';
}

/** Resumes the persistent session `clientId`, and acknowledges each message after its commit. */
function resumeSession(db: Database, url: string, clientId: string): MqttClient {
  const client = mqtt.connect(url, {
    clientId,
    clean: false,
    resubscribe: false,
    reconnectOnConnackError: true,
  });
  client.handleMessage = async (packet, acknowledge) => {
    const { stream } = client;
    // Messages behind a failed one wait for their redelivery, which keeps them in order.
    if (stream.destroyed) return acknowledge(new Error('The MQTT connection is closed'));
    try {
      await storeMessage(db, packet);
    } catch (error) {
      if (isTransientError(error)) {
        // MQTT repeats an unacknowledged message only after a reconnection.
        stream.destroy();
        return acknowledge(error as Error);
      }
      // A message that can never be stored must not block those behind it.
      logger.error({ err: error, topic: packet.topic }, 'MQTT message was not stored');
    }
    acknowledge();
  };
  client.on('error', (error) => logger.debug({ err: error }, 'MQTT session error'));
  client.on('connect', () => {
    client
      .subscribeAsync(TOPICS, { qos: 1 })
      .catch((error) => logger.warn({ err: error }, 'MQTT subscription failed'));
  });
  return client;
}

/**
 * Stores the controllers' events and the sensors' readings. The broker queues them in one
 * persistent session while no process is connected. A session admits one connection, so the
 * processes lease it through the database. Returns the function that stops this process's part.
 */
export function startBrokerFeed(db: Database, url: string): () => Promise<void> {
  const holderId = randomUUID();
  const controller = new AbortController();
  const { signal } = controller;
  let client: MqttClient | undefined;

  async function renewLease(): Promise<void> {
    const clientId = await leaseBrokerSession(db, holderId, LEASE_SECONDS);
    if (clientId) {
      client ??= resumeSession(db, url, clientId);
    } else {
      await client?.endAsync(true);
      client = undefined;
    }
  }

  async function runUntilStopped(): Promise<void> {
    const logError = (error: unknown): void =>
      logger.warn({ err: error }, 'MQTT session lease was not updated');
    while (!signal.aborted) {
      await renewLease().catch(logError);
      await delay(LEASE_INTERVAL_MS, { signal }).catch(noop);
    }
    await client?.endAsync(true);
    await releaseBrokerSession(db, holderId).catch(logError);
  }

  const completion = runUntilStopped();
  return () => {
    controller.abort();
    return completion;
  };
}
