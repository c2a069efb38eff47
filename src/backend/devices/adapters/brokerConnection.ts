import { randomBytes } from 'node:crypto';
import mqtt from 'mqtt';
import { logger } from '@/backend/logger';
import { DEVICE_TIMEOUT_MS } from '@/constants/devices';
import { gatewayReplySchema, type GatewayReply } from '@/contracts/devices/mqttMessages';
import { GATEWAY_TOPIC, type GatewayRequest } from '@/logic/devices/controllerProtocol';
import { parseJson } from '@/logic/parseJson';

export interface BrokerConnection {
  isConnected(): boolean;
  /** Resolves to undefined if the gateway does not answer in time. */
  sendRequest(requestId: string, request: GatewayRequest): Promise<GatewayReply | undefined>;
  close(): Promise<void>;
}

/**
 * Opens this process's connection for requests to the gateways, and reconnects until it is closed.
 * `onLateReply` gets a reply that arrives after its request has timed out.
 */
export function connectBroker(
  url: string,
  onLateReply: (reply: GatewayReply) => Promise<void>,
): BrokerConnection {
  const clientId = `gatehouse-${randomBytes(6).toString('hex')}`;
  const replyListeners = new Map<string, (reply?: GatewayReply) => void>();
  // Without a queue, a request made while disconnected is dropped instead of being sent later.
  const client = mqtt.connect(url, {
    clientId,
    queueQoSZero: false,
    reconnectOnConnackError: true,
  });

  client.on('offline', () => logger.warn('MQTT broker is unreachable'));
  client.on('error', (error) => logger.debug({ err: error }, 'MQTT connection error'));
  client.on('message', (topic, payload) => {
    const reply = gatewayReplySchema.safeParse(parseJson(payload.toString())).data;
    if (!reply) return logger.warn({ topic }, 'MQTT reply has an unknown format');
    const listener = replyListeners.get(reply['request-id']);
    if (listener) return listener(reply);
    onLateReply(reply).catch((error) => logger.error({ err: error }, 'Late reply was not stored'));
  });
  client.on('connect', () => {
    client
      .subscribeAsync(`${GATEWAY_TOPIC}/replies/${clientId}`, { qos: 1 })
      .catch((error) => logger.error({ err: error }, 'MQTT subscription failed'));
  });

  return {
    isConnected: () => client.connected,
    close: () => client.endAsync(true),
    sendRequest: (requestId, { method, parameters }) =>
      new Promise((resolve) => {
        const timer = setTimeout(finishRequest, DEVICE_TIMEOUT_MS);
        function finishRequest(reply?: GatewayReply): void {
          clearTimeout(timer);
          replyListeners.delete(requestId);
          resolve(reply);
        }
        replyListeners.set(requestId, finishRequest);
        const request = { 'request-id': requestId, 'client-id': clientId, ...parameters };
        // At QoS 0 and not retained, the broker stores nothing that a gateway could execute later.
        client.publish(
          `${GATEWAY_TOPIC}/requests/device/${method}`,
          JSON.stringify({ message: { request } }),
          { qos: 0, retain: false },
        );
      }),
  };
}
