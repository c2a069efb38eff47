import { UNBOUNDED_VALID_UNTIL } from '@/constants/devices';
import type { AccessEvent } from '@/contracts/access/accessEvent';
import type { DeviceAlert } from '@/contracts/devices/deviceAlert';
import type { GatewayEvent, GatewayReply } from '@/contracts/devices/mqttMessages';
import { encodeForDevice } from '@/logic/access/cardNumbers';
import { formatDateTime, parseLocalTime } from '@/logic/dates';
import { createFailure, type DeviceTask, type TaskOutcome } from '@/logic/devices/deviceTask';

export const GATEWAY_TOPIC = 'uhppoted/gateway';

export interface GatewayRequest {
  /** The topic below `requests/device/`. */
  method: string;
  parameters: { 'device-id': number } & Record<string, unknown>;
}

const DOOR_NUMBERS = [1, 2, 3, 4];
/** A card is sent only once it is valid, so its start date only has to be in the past. */
const START_DATE = '2000-01-01';
const UNAUTHORIZED_CODE = 401;
/** The gateway reports a silent controller as an error whose text names the network failure. */
const NO_ANSWER_PATTERN = /time(d )?out|no (reply|response|route)|unreachable|connection refused/i;
const CARD_SWIPE_TYPE = 1;

const alertKindsByReason: Partial<Record<number, DeviceAlert['kind']>> = {
  37: 'doorHeldOpen',
  38: 'forcedDoor',
};
const denialsByReason: Partial<Record<number, AccessEvent['denialReason']>> = {
  13: 'outsideHours',
  15: 'outsideHours',
};

/** The gateway opens a door only in the name of a card that the controller holds: `unlockCardNumber`. */
export function createGatewayRequest(
  task: DeviceTask,
  now: Date,
  unlockCardNumber?: string,
): GatewayRequest {
  const { serialNumber, cardEncoding, doorNumber, timeZone } = task.device;
  const cardNumber = task.credential?.cardNumber ?? unlockCardNumber;
  const card = {
    'card-number': cardNumber ? Number(encodeForDevice(cardNumber, cardEncoding)) : 0,
  };
  const createRequest = (method: string, parameters: object = {}): GatewayRequest => ({
    method,
    parameters: { 'device-id': Number(serialNumber), ...parameters },
  });
  switch (task.operation) {
    case 'put':
      return createRequest('card:put', {
        card: {
          ...card,
          'start-date': START_DATE,
          'end-date': task.credential?.validUntil ?? UNBOUNDED_VALID_UNTIL,
          doors: Object.fromEntries(DOOR_NUMBERS.map((number) => [number, number === doorNumber])),
        },
      });
    case 'remove':
      return createRequest(task.step ?? 'card:delete', card);
    case 'clear':
      return createRequest('cards:delete');
    case 'unlock':
      return createRequest('door/lock:open', { ...card, door: doorNumber });
    case 'setTime':
      return createRequest('time:set', { 'date-time': formatDateTime(now, timeZone) });
  }
}

function getErrorDetail({ error }: GatewayReply): string {
  return [error?.message, error?.debug].filter(Boolean).join(': ');
}

/** Whether `reply` to `card:get` says that the controller does not hold the card. */
export function isCardNotFound(reply: GatewayReply): boolean {
  return reply.isError && /not found/i.test(getErrorDetail(reply));
}

export function interpretGatewayReply(task: DeviceTask, reply: GatewayReply): TaskOutcome {
  const { isError, error, response } = reply;
  const detail = getErrorDetail(reply);
  if (isError && NO_ANSWER_PATTERN.test(detail)) return createFailure('unreachable');
  if (task.step === 'card:get') {
    return isCardNotFound(reply)
      ? { kind: 'confirmed' }
      : createFailure('refused', detail || undefined);
  }
  if (isError) {
    const isUnauthorized = task.operation === 'unlock' && error?.code === UNAUTHORIZED_CODE;
    return createFailure(isUnauthorized ? 'unlockNotAuthorized' : 'refused', detail);
  }
  // `deleted: false` is also the answer for a card that the controller does not hold.
  if (task.operation === 'remove' && response?.deleted === false) {
    return { kind: 'continued', step: 'card:get' };
  }
  return response?.deleted === false || response?.opened === false
    ? createFailure('refused')
    : { kind: 'confirmed' };
}

/** Returns epoch milliseconds, or NaN. A controller's clock shows the community's local time. */
export function parseControllerTime(timestamp: string, timeZone: string): number {
  const localTime = /^\d{4}-\d\d-\d\d \d\d:\d\d:\d\d/.exec(timestamp)?.[0];
  return localTime ? Date.parse(parseLocalTime(localTime, timeZone)) : NaN;
}

export function getDoorAlertKind(event: GatewayEvent): DeviceAlert['kind'] | undefined {
  return alertKindsByReason[event['event-reason'] ?? 0];
}

/** Returns undefined unless `event` is a card swipe. */
export function interpretCardSwipe(
  event: GatewayEvent,
): Pick<AccessEvent, 'isGranted' | 'denialReason'> | undefined {
  if ((event['event-type'] ?? CARD_SWIPE_TYPE) !== CARD_SWIPE_TYPE || event['card-number'] === 0) {
    return undefined;
  }
  const isGranted = event['access-granted'];
  return {
    isGranted,
    denialReason: isGranted ? null : (denialsByReason[event['event-reason'] ?? 0] ?? 'denied'),
  };
}
