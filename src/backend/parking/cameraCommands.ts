import { EventEmitter } from 'node:events';
import { setTimeout } from 'node:timers/promises';
import { noop } from 'es-toolkit';
import { getSqlClient } from '@/backend/database';
import { createJsonResponse } from '@/backend/http/responses';
import { getSingleton } from '@/backend/singleton';
import type { AllowlistOperation, CameraReply } from '@/contracts/parking/plateCamera';
import type { Database } from '@/database/client';
import { getCommunityTimeZone } from '@/database/queries/communities/communities';
import type { CallingDevice } from '@/database/queries/devices/devices';
import { syncAllowlists, takeAllowlistBatch } from '@/database/queries/parking/allowlists';
import { hasCameraCommand, saveOpenRequest } from '@/database/queries/parking/parkingLanes';
import { notifyChannel } from '@/database/queries/system';
import { formatDateTime } from '@/logic/dates';

/** Its payload is the id of a community whose cameras have a new command. */
const COMMAND_CHANNEL = 'gatehouse_camera_commands';
/** A camera's own request timeout must be longer than this. */
const POLL_TIMEOUT_MS = 3000;

/** Returns the emitter whose event names are the payloads of `COMMAND_CHANNEL`. */
async function listenForCommands(): Promise<EventEmitter> {
  const listener = getSingleton<{ emitter: EventEmitter; connection?: Promise<unknown> }>(
    'cameraCommandListener',
    () => ({ emitter: new EventEmitter().setMaxListeners(0) }),
  );
  listener.connection ??= getSqlClient()
    .listen(COMMAND_CHANNEL, (communityId) => listener.emitter.emit(communityId))
    .catch((error) => {
      listener.connection = undefined;
      throw error;
    });
  await listener.connection;
  return listener.emitter;
}

/** Resolves when `device` may have a command, or after `POLL_TIMEOUT_MS`. */
export async function waitForCommand(db: Database, device: CallingDevice): Promise<void> {
  const emitter = await listenForCommands();
  const controller = new AbortController();
  const stopWaiting = (): void => controller.abort();
  emitter.on(String(device.communityId), stopWaiting);
  try {
    if (await hasCameraCommand(db, device.id)) return;
    await setTimeout(POLL_TIMEOUT_MS, undefined, { signal: controller.signal }).catch(noop);
  } finally {
    emitter.off(String(device.communityId), stopWaiting);
  }
}

/** `plate` is the car that the command is for: empty for a car without one, or null for any. */
export async function requestBarrierOpening(
  db: Database,
  lane: { id: number; communityId: number },
  plate: string | null,
): Promise<void> {
  await saveOpenRequest(db, lane.id, plate);
  await notifyChannel(db, COMMAND_CHANNEL, [String(lane.communityId)]);
}

/** Call it after any change to the community's passes, lanes or blocked plates. */
export async function updateAllowlists(db: Database, communityId: number): Promise<void> {
  await syncAllowlists(db, communityId);
  await notifyChannel(db, COMMAND_CHANNEL, [String(communityId)]);
}

export async function takeAllowlistOperation(
  db: Database,
  device: CallingDevice,
): Promise<AllowlistOperation | undefined> {
  const entries = await takeAllowlistBatch(db, device.id);
  if (entries.length === 0) return undefined;
  const timeZone = await getCommunityTimeZone(db, device.communityId);
  return {
    operate_type: entries[0].isAllowed ? 0 : 1,
    white_list_data: entries.map(({ plate, isAllowed, startsAt, endsAt }) => ({
      plate,
      enable: isAllowed ? 1 : 0,
      need_alarm: 0,
      enable_time: formatDateTime(startsAt, timeZone),
      // The camera takes the last valid second.
      overdue_time: formatDateTime(Date.parse(endsAt) - 1000, timeZone),
    })),
  };
}

export function createCameraResponse(reply: CameraReply): Response {
  return createJsonResponse({ Response_AlarmInfoPlate: reply });
}
