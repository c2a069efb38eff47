import { subMinutes } from 'date-fns';
import { range } from 'es-toolkit';
import { afterEach, beforeAll, beforeEach, describe, expect, it, vi } from 'vitest';
import { getDatabase } from '@/backend/database';
import { maintainCamerasJob } from '@/backend/parking/jobs';
import { faceTerminalApi } from '@/contracts/devices/faceTerminal';
import { parkingLaneApi } from '@/contracts/parking/parkingLane';
import { parkingPassApi } from '@/contracts/parking/parkingPass';
import { plateCameraApi } from '@/contracts/parking/plateCamera';
import { CAMERA_PASSWORD } from '@dev/simulator/plateCamera';
import type { ApiClient } from '@test/support/apiClient';
import { createStaffClient } from '@test/support/inProcess';
import { createParkingSite, createPlateCamera, type ParkingSite } from '@test/support/parking';

const PLATE = '浙A12B34';

let admin: ApiClient;
let site: ParkingSite;

beforeAll(async () => {
  admin = await createStaffClient();
});

beforeEach(async () => {
  site = await createParkingSite(admin);
});

afterEach(() => {
  vi.useRealTimers();
  vi.restoreAllMocks();
});

/** Sends a timed heartbeat, which is answered at once. */
function sendHeartbeat(camera = site.entry) {
  vi.setSystemTime(Date.now() + 5000);
  return camera.sendHeartbeat();
}

describe('a heartbeat', () => {
  it.each(['heartbeat', 'plate'])(
    'to /%s marks the camera online and opens nothing',
    async (callbackType) => {
      expect(await site.entry.sendHeartbeat(callbackType)).toEqual({ info: 'no' });
      expect((await site.entry.readLane()).deviceStatus).toBe('online');
    },
  );

  it('stores the address and not the password', async () => {
    await sendHeartbeat();
    const device = await getDatabase()
      .selectFrom('devices')
      .selectAll()
      .where('id', '=', site.entry.device.id)
      .executeTakeFirstOrThrow();
    expect(device.ipAddress).toBe('192.0.2.9');
    expect(JSON.stringify(device)).not.toContain(CAMERA_PASSWORD);
  });

  it.each([faceTerminalApi.heartbeat, plateCameraApi.plate])(
    'loses its password before the handler of $path runs',
    (contract) => {
      const heartbeat = { callbackKey: 'key', serialno: 'serial' };
      expect(contract.input.parse({ ...heartbeat, pass_wd: CAMERA_PASSWORD })).toEqual(heartbeat);
    },
  );

  it('carries a manual opening once', async () => {
    await admin.call(parkingLaneApi.open, { id: site.entry.laneId, reason: 'Ambulance' });
    expect([await sendHeartbeat(site.exit), await sendHeartbeat(), await sendHeartbeat()]).toEqual([
      { info: 'no' },
      { info: 'ok' },
      { info: 'no' },
    ]);
  });

  it('is held as a comet poll until there is a command', async () => {
    vi.setSystemTime(Date.now());
    await site.entry.sendHeartbeat();
    const poll = site.entry.sendHeartbeat();
    await admin.call(parkingLaneApi.open, { id: site.entry.laneId, reason: 'Ambulance' });
    expect((await poll).info).toBe('ok');
  });

  it('does not carry an opening that has expired', async () => {
    await getDatabase()
      .updateTable('parkingLanes')
      .set({ openRequestedAt: subMinutes(new Date(), 1) })
      .where('id', '=', site.entry.laneId)
      .execute();
    expect((await sendHeartbeat()).info).toBe('no');
    expect((await site.entry.readLane()).openRequestStatus).toBe('expired');
  });
});

describe('the allowlist', () => {
  it('gets a pass at each camera, with its days in the community time zone', async () => {
    const { startsOn, endsOn } = await site.sellPass([PLATE]);
    const expectedEntry = {
      plate: PLATE,
      enable: 1,
      need_alarm: 0,
      enable_time: `${startsOn} 00:00:00`,
      overdue_time: `${endsOn} 23:59:59`,
    };
    for (const camera of [site.entry, site.exit]) {
      expect(await sendHeartbeat(camera)).toEqual({
        info: 'no',
        white_list_operate: { operate_type: 0, white_list_data: [expectedEntry] },
      });
    }
  });

  it('also travels in the reply to a read', async () => {
    await site.sellPass([PLATE]);
    await site.entry.sendRead('沪C00001');
    expect([...site.entry.allowlist.keys()]).toEqual([PLATE]);
  });

  it('is sent five plates at a time', async () => {
    await site.sellPass(range(4).map((index) => `浙A0000${index}`));
    await site.sellPass(range(3).map((index) => `浙B0000${index}`));
    const replies = [await sendHeartbeat(), await sendHeartbeat(), await sendHeartbeat()];
    expect(replies.map((reply) => reply.white_list_operate?.white_list_data.length)).toEqual([
      5,
      2,
      undefined,
    ]);
  });

  it('follows a renewal and a cancellation', async () => {
    const pass = await site.sellPass([PLATE]);
    await sendHeartbeat();
    const renewedPass = await admin.call(parkingPassApi.renew, { ...pass, paymentMethod: 'qr' });
    await sendHeartbeat();
    expect(site.entry.allowlist.get(PLATE)?.overdue_time).toBe(`${renewedPass.endsOn} 23:59:59`);
    await admin.call(parkingPassApi.cancel, { ...renewedPass, reason: 'Sold the car' });
    await sendHeartbeat();
    expect(site.entry.allowlist.size).toBe(0);
  });

  it('moves with the lane to a new camera', async () => {
    await site.sellPass([PLATE]);
    await sendHeartbeat();
    const { device, camera } = await createPlateCamera(admin, site.communityId);
    await admin.call(parkingLaneApi.edit, {
      id: site.entry.laneId,
      rowVersion: 1,
      deviceId: device.id,
    });
    await Promise.all([sendHeartbeat(), camera.sendHeartbeat()]);
    expect([site.entry.allowlist.size, camera.allowlist.size]).toEqual([0, 1]);
  });

  it.each([
    ['on request', () => admin.call(parkingLaneApi.resendAllowlist, { id: site.entry.laneId })],
    ['each night', () => maintainCamerasJob.handle(getDatabase(), {})],
  ])('is sent again %s', async (_name, resendAllowlist) => {
    await site.sellPass([PLATE]);
    await sendHeartbeat();
    site.entry.allowlist.clear();
    await resendAllowlist();
    await sendHeartbeat();
    expect(site.entry.allowlist.has(PLATE)).toBe(true);
  });
});
