import { recordAccessEvent } from '@/backend/access/recordAccessEvent';
import { raiseDeviceAlert } from '@/backend/devices/alerts';
import { completeTask, findAnsweredTask } from '@/backend/devices/tasks';
import type { GatewayEvent, GatewayReply } from '@/contracts/devices/mqttMessages';
import { runInTransaction, type Database } from '@/database/client';
import { listControllers, touchDevice } from '@/database/queries/devices/devices';
import { notifyDeviceWork } from '@/database/queries/devices/deviceTasks';
import { insertEventReceipt } from '@/database/queries/devices/eventReceipts';
import { getEventSource } from '@/logic/access/accessEvents';
import { decodeFromDevice } from '@/logic/access/cardNumbers';
import {
  getDoorAlertKind,
  interpretCardSwipe,
  interpretGatewayReply,
  parseControllerTime,
} from '@/logic/devices/controllerProtocol';
import { resolveEventTime } from '@/logic/devices/deviceClock';

export async function recordControllerEvent(
  db: Database,
  event: GatewayEvent,
  isRetained: boolean,
): Promise<void> {
  const [device] = await listControllers(db, String(event['device-id']));
  if (!device) return;
  if (device.needsTouch && !isRetained) await touchDevice(db, device.id);
  // The time is part of the key, because a reset controller numbers its events from 1 again.
  const eventKey = `${event['event-id']}:${event.timestamp}`;
  const time = resolveEventTime(parseControllerTime(event.timestamp, device.timeZone), new Date());

  const kind = getDoorAlertKind(event);
  const swipe = interpretCardSwipe(event);
  if (kind) {
    await runInTransaction(db, async (transaction) => {
      if (!(await insertEventReceipt(transaction, device.id, eventKey))) return;
      await raiseDeviceAlert(transaction, device, kind, time.occurredAt);
    });
  } else if (swipe) {
    const card = decodeFromDevice(String(event['card-number']), device.cardEncoding);
    await recordAccessEvent({
      ...getEventSource(device),
      ...time,
      ...swipe,
      ...card,
      eventKey,
      method: 'card',
    });
  }
}

export async function recordLateReply(db: Database, reply: GatewayReply): Promise<void> {
  const task = await findAnsweredTask(db, reply['request-id']);
  if (task?.device.protocol !== 'mqttController') return;
  await completeTask(db, task, interpretGatewayReply(task, reply));
  await notifyDeviceWork(db, [task.deviceId]);
}
