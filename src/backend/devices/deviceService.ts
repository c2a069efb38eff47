import { getDatabase } from '@/backend/database';
import { connectBroker, type BrokerConnection } from '@/backend/devices/adapters/brokerConnection';
import { startBrokerFeed } from '@/backend/devices/adapters/brokerFeed';
import { createControllerAdapter } from '@/backend/devices/adapters/controllerAdapter';
import { recordLateReply } from '@/backend/devices/adapters/controllerMessages';
import { terminalAdapter } from '@/backend/devices/adapters/terminalAdapter';
import { startDispatcher } from '@/backend/devices/dispatcher';
import { getSingleton } from '@/backend/singleton';

function getConnections(): { broker?: BrokerConnection } {
  return getSingleton('deviceConnections', () => ({}));
}

export function findBrokerConnection(): BrokerConnection | undefined {
  const { broker } = getConnections();
  return broker?.isConnected() ? broker : undefined;
}

/** Connects this process to the devices. Returns the function that disconnects it. */
export async function startDeviceService(
  mqttUrl: string | undefined,
): Promise<() => Promise<void>> {
  const db = getDatabase();
  const broker = mqttUrl
    ? connectBroker(mqttUrl, (reply) => recordLateReply(db, reply))
    : undefined;
  try {
    const stopDispatcher = await startDispatcher({
      faceTerminal: terminalAdapter,
      mqttController: createControllerAdapter(broker),
    });
    getConnections().broker = broker;
    const stopFeed = mqttUrl ? startBrokerFeed(db, mqttUrl) : undefined;
    return async () => {
      await Promise.all([stopDispatcher(), stopFeed?.()]);
      await broker?.close();
    };
  } catch (error) {
    await broker?.close();
    throw error;
  }
}
