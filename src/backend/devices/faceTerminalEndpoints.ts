import { recordAccessEvent } from '@/backend/access/recordAccessEvent';
import { issuePolledTask, recordPolledResult } from '@/backend/devices/adapters/terminalPolling';
import { authenticateDevice } from '@/backend/devices/authenticateDevice';
import { restoreLostCredentials } from '@/backend/devices/credentialLoss';
import { saveDevicePhoto } from '@/backend/devices/devicePhotos';
import { definePublicEndpoint, type Endpoint } from '@/backend/http/endpoint';
import type { RequestContext } from '@/backend/http/pipeline';
import { createJsonResponse } from '@/backend/http/responses';
import { answerCameraHeartbeat } from '@/backend/parking/cameraHeartbeat';
import type { Contract } from '@/contracts/contract';
import { faceTerminalApi } from '@/contracts/devices/faceTerminal';
import { countHeldCredentials } from '@/database/queries/devices/credentialLoss';
import { touchDevice, type CallingDevice } from '@/database/queries/devices/devices';
import { hasPolledTask } from '@/database/queries/devices/deviceTasks';
import { hasEventReceipt } from '@/database/queries/devices/eventReceipts';
import { getEventSource } from '@/logic/access/accessEvents';
import { decodeFromDevice } from '@/logic/access/cardNumbers';
import { resolveEventTime } from '@/logic/devices/deviceClock';
import { interpretRecognition } from '@/logic/devices/recognition';

const ACKNOWLEDGEMENT = { result: 1, success: true };

function defineCallback<Input>(
  contract: Contract<unknown, Input, Response>,
  handle: (context: RequestContext<Input>) => Promise<Response>,
): Endpoint {
  return definePublicEndpoint(contract, {
    isTransactional: false,
    formatError: ({ msg, data }) => ({ result: 0, success: false, msg, data }),
    handle,
  });
}

function authenticateTerminal({
  db,
  input,
}: RequestContext<{ callbackKey: string; deviceKey?: string }>): Promise<CallingDevice> {
  return authenticateDevice(db, {
    protocol: 'faceTerminal',
    callbackKey: input.callbackKey,
    serialNumber: input.deviceKey,
  });
}

function parseCount(text: string | null | undefined): number | undefined {
  return text && /^\d{1,9}$/.test(text) ? Number(text) : undefined;
}

export const faceTerminalEndpoints = {
  recognition: defineCallback(faceTerminalApi.recognition, async (context) => {
    const { db, input } = context;
    const device = await authenticateTerminal(context);
    const eventKey = [input.time, input.personId, input.type].join(':');
    const hasNewPhoto = input.base64 && !(await hasEventReceipt(db, device.id, eventKey));
    const photoOwner = { moduleName: 'accessEvent', communityId: device.communityId } as const;
    await recordAccessEvent({
      ...getEventSource(device),
      ...resolveEventTime(Number(input.time), new Date()),
      ...interpretRecognition(input),
      ...(decodeFromDevice(input.idcardNum ?? '', device.cardEncoding) ?? {
        cardNumber: input.idcardNum || null,
      }),
      eventKey,
      devicePersonId: input.personId,
      photoFileId: hasNewPhoto ? await saveDevicePhoto(db, photoOwner, input.base64!) : null,
    });
    return createJsonResponse(ACKNOWLEDGEMENT);
  }),

  heartbeat: defineCallback(faceTerminalApi.heartbeat, async (context) => {
    const { db, input } = context;
    if (input.serialno) return answerCameraHeartbeat(context);
    const device = await authenticateTerminal(context);
    const hasTime = /^\d{1,15}$/.test(input.time ?? '');
    const personCount = parseCount(input.personCount);
    await touchDevice(db, device.id, {
      ipAddress: input.ip,
      firmwareVersion: input.version,
      personCount,
      faceCount: parseCount(input.faceCount),
      clockOffsetSeconds: hasTime
        ? Math.round((Number(input.time) - Date.now()) / 1000)
        : undefined,
    });
    if (personCount !== undefined && personCount < (await countHeldCredentials(db, device.id))) {
      await restoreLostCredentials(db, device);
    }
    // `result: true` tells a terminal to ask for a task.
    return createJsonResponse(
      (await hasPolledTask(db, device.id)) ? { result: true, success: true } : ACKNOWLEDGEMENT,
    );
  }),

  task: defineCallback(faceTerminalApi.task, async (context) => {
    const device = await authenticateTerminal(context);
    return createJsonResponse(await issuePolledTask(context.db, device.id));
  }),

  taskResult: defineCallback(faceTerminalApi.taskResult, async (context) => {
    const device = await authenticateTerminal(context);
    await recordPolledResult(context.db, device.id, context.input);
    return createJsonResponse({
      result: await hasPolledTask(context.db, device.id),
      success: true,
    });
  }),
};
