import { authenticateDevice } from '@/backend/devices/authenticateDevice';
import type { RequestContext } from '@/backend/http/pipeline';
import {
  createCameraResponse,
  takeAllowlistOperation,
  waitForCommand,
} from '@/backend/parking/cameraCommands';
import { publishBoothChange } from '@/backend/parking/publishParking';
import { getSingleton } from '@/backend/singleton';
import { touchDevice } from '@/database/queries/devices/devices';
import { takeOpenRequest } from '@/database/queries/parking/parkingLanes';

/** A heartbeat this soon after the last reply is a comet poll; timed ones are 5 s or more apart. */
const MAX_POLL_GAP_MS = 1000;

/**
 * Replies to a plate camera's heartbeat with its pending commands. A comet poll is held until there
 * is a command, because the camera repeats it as soon as it has a reply.
 */
export async function answerCameraHeartbeat({
  db,
  input,
  request,
}: RequestContext<{ callbackKey: string; serialno?: string; ipaddr?: string }>): Promise<Response> {
  const { callbackKey, serialno: serialNumber = '', ipaddr: ipAddress } = input;
  const device = await authenticateDevice(db, {
    protocol: 'plateCamera',
    callbackKey,
    serialNumber,
  });
  const replyTimesByDeviceId = getSingleton('cameraReplyTimes', () => new Map<number, number>());
  const isPoll = Date.now() - (replyTimesByDeviceId.get(device.id) ?? 0) < MAX_POLL_GAP_MS;
  await (isPoll ? waitForCommand(db, device) : touchDevice(db, device.id, { ipAddress }));
  // A command in a reply to a closed connection would be lost.
  if (request.signal.aborted) return createCameraResponse({ info: 'no' });

  const allowlistOperation = await takeAllowlistOperation(db, device);
  const openRequest = await takeOpenRequest(db, device.id);
  if (openRequest) await publishBoothChange(db, device.communityId);
  replyTimesByDeviceId.set(device.id, Date.now());
  return createCameraResponse({
    info: openRequest ? 'ok' : 'no',
    white_list_operate: allowlistOperation,
  });
}
