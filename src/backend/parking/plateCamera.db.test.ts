import { addDays, subHours, subMinutes } from 'date-fns';
import { range } from 'es-toolkit';
import { afterEach, beforeAll, beforeEach, describe, expect, it, vi } from 'vitest';
import { getDatabase } from '@/backend/database';
import { deleteOldPhotosJob } from '@/backend/parking/jobs';
import { getService } from '@/backend/services';
import { deviceAlertApi } from '@/contracts/devices/deviceAlert';
import { fileApi } from '@/contracts/files';
import { blockedPlateApi } from '@/contracts/parking/blockedPlate';
import { parkingLaneApi } from '@/contracts/parking/parkingLane';
import { plateCameraApi } from '@/contracts/parking/plateCamera';
import { drawPlateCloseUp } from '@dev/pictures/car';
import type { ApiClient } from '@test/support/apiClient';
import { openEventStream } from '@test/support/eventStream';
import { anonymous, createStaffClient } from '@test/support/inProcess';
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

describe('a read', () => {
  it('gets a reply that opens the barrier and echoes plateid', async () => {
    site.entry.nextPlateId = 71;
    expect(await site.entry.sendRead(PLATE)).toEqual({ info: 'ok', plateid: 71 });
  });

  it('is stored with its normalized plate and both photos', async () => {
    const photo = await drawPlateCloseUp(PLATE);
    await site.entry.sendRead('浙ａ·12b34', { photo, platePhoto: photo });
    const [event] = await site.listEvents();
    expect(event).toMatchObject({
      plate: PLATE,
      plateColor: 'blue',
      confidence: 97,
      laneName: 'North entry',
    });
    for (const id of [event.photoFileId, event.platePhotoFileId]) {
      expect((await admin.send(fileApi.read, { id })).headers.get('content-type')).toBe(
        'image/jpeg',
      );
    }
  });

  it('loses its photo after 30 days, unless the car is still inside', async () => {
    const photo = await drawPlateCloseUp(PLATE);
    for (const plate of [PLATE, '沪C00001']) await site.entry.sendRead(plate, { photo });
    await site.exit.sendRead(PLATE, { photo });
    const sessions = await site.listSessions();
    vi.setSystemTime(addDays(new Date(), 31));
    await deleteOldPhotosJob.handle(getDatabase(), {});
    vi.useRealTimers();
    const responses = await Promise.all(
      sessions.map(({ entryPhotoFileId: id }) => admin.send(fileApi.read, { id })),
    );
    expect(responses.map(({ status }) => status)).toEqual([200, 404]);
    expect((await site.listSessions())[1]).toMatchObject({
      entryPhotoFileId: null,
      exitPhotoFileId: null,
    });
  });

  it('is pushed as code 12', async () => {
    const stream = await openEventStream(admin);
    await site.entry.sendRead(PLATE);
    await expect
      .poll(() => stream.messages.at(-1))
      .toMatchObject({ code: 12, kind: 'parkingEvent', record: { plate: PLATE } });
    await stream.close();
  });

  it('opens the barrier when the photo cannot be stored', async () => {
    vi.spyOn(getService('storage'), 'write').mockRejectedValue(new Error('Disk is full'));
    expect((await site.entry.sendRead(PLATE, { photo: await drawPlateCloseUp(PLATE) })).info).toBe(
      'ok',
    );
  });

  it('opens the barrier when its details are unreadable', async () => {
    const { callbackKey, serialNumber: serialno } = site.entry.device;
    const PlateResult = {
      license: PLATE,
      confidence: -1,
      colorType: 255,
      timeStamp: {},
      imageFile: 'no image',
    };
    const response = await anonymous.send(plateCameraApi.plate, {
      callbackKey,
      AlarmInfoPlate: { serialno, result: { PlateResult } },
    });
    expect(await response.json()).toEqual({ Response_AlarmInfoPlate: { info: 'ok' } });
  });

  it('is recorded when its plate fits no pattern', async () => {
    await site.entry.sendRead('WJ浙12345');
    expect(await site.listSessions()).toMatchObject([{ plate: 'WJ浙12345', status: 'open' }]);
  });

  it('is dated by the server when the camera clock is wrong', async () => {
    await site.entry.sendRead(PLATE, { readAt: subHours(new Date(), 8) });
    expect((await site.exit.sendRead(PLATE)).info).toBe('ok');
    expect((await site.listEvents())[1].isClockImplausible).toBe(true);
  });

  it('is recorded and refused at a camera without a lane', async () => {
    const { camera } = await createPlateCamera(admin, site.communityId);
    expect((await camera.sendRead(PLATE)).info).toBe('no');
    expect(await site.listEvents()).toMatchObject([{ outcome: 'noLane' }]);
  });

  it.each([
    ['an unknown key', { callbackKey: 'unknown' }, 401],
    ['another serial number', { serialNumber: '00000000-00000000' }, 403],
  ])('is refused with %s', async (_name, changes, expectedStatus) => {
    const { callbackKey, serialNumber } = { ...site.entry.device, ...changes };
    const AlarmInfoPlate = { serialno: serialNumber, result: { PlateResult: { license: PLATE } } };
    const response = await anonymous.send(plateCameraApi.plate, { callbackKey, AlarmInfoPlate });
    expect(response.status).toBe(expectedStatus);
    expect(await response.json()).toMatchObject({ Response_AlarmInfoPlate: { info: 'no' } });
  });
});

describe('a repeat', () => {
  it('is stored once and gets the first decision, also when concurrent', async () => {
    const replies = await Promise.all([
      site.entry.sendRead(PLATE),
      ...range(4).map(() => site.entry.resendRead()),
    ]);
    expect(replies.map(({ info }) => info)).toEqual(Array(5).fill('ok'));
    expect(await site.listEvents()).toHaveLength(1);
    expect(await site.listSessions()).toHaveLength(1);
  });

  it('opens nothing a minute later', async () => {
    await site.entry.sendRead(PLATE);
    vi.setSystemTime(Date.now() + 60_000);
    expect((await site.entry.resendRead()).info).toBe('no');
  });

  it('is told from a new read after a counter reset', async () => {
    await site.parkCar(PLATE, 600);
    site.entry.nextPlateId = 1;
    await site.entry.sendRead(PLATE);
    expect(await site.listEvents()).toHaveLength(2);
  });
});

describe('an offline record', () => {
  const sendOfflineExit = (minuteCount: number) =>
    site.exit.sendRead(PLATE, { isOffline: true, readAt: subMinutes(new Date(), minuteCount) });

  it('never opens the barrier, and asks for the next record', async () => {
    await site.sellPass([PLATE]);
    await admin.call(parkingLaneApi.open, { id: site.entry.laneId, reason: 'Test' });
    const expectedReply = { info: 'no', ContinuePushOffline: { plateid: 1, continue: 1 } };
    expect(await site.parkCar(PLATE, 0)).toMatchObject(expectedReply);
    expect(await site.entry.resendRead()).toMatchObject(expectedReply);
  });

  it('opens nothing when it repeats a live read that did', async () => {
    await site.entry.sendRead(PLATE);
    site.entry.nextPlateId = 1;
    expect((await site.parkCar(PLATE, 0)).info).toBe('no');
    expect(await site.listEvents()).toHaveLength(1);
  });

  it('keeps the unpaid fee of a car that left during the outage', async () => {
    await site.parkCar(PLATE, 300);
    await sendOfflineExit(100);
    expect(await site.listSessions()).toMatchObject([
      { abnormalReason: 'unpaidExit', feeCents: 1500 },
    ]);
  });

  it('pairs an exit that is uploaded before its entry', async () => {
    await sendOfflineExit(100);
    await site.parkCar(PLATE, 120);
    expect(await site.listSessions()).toMatchObject([{ status: 'closed', feeCents: 0 }]);
  });

  it('leaves a later live session open', async () => {
    await site.entry.sendRead(PLATE);
    await site.parkCar(PLATE, 120);
    await sendOfflineExit(100);
    expect(await site.listSessions()).toMatchObject([{ status: 'open' }, { status: 'closed' }]);
  });
});

describe('a blocked plate', () => {
  const blockPlate = (plate: string) =>
    admin.call(blockedPlateApi.add, {
      communityId: site.communityId,
      plate,
      reason: 'Unpaid fees',
    });

  it('leaves an alert without a link to its deleted photo', async () => {
    await blockPlate(PLATE);
    await site.entry.sendRead(PLATE, { photo: await drawPlateCloseUp(PLATE) });
    vi.setSystemTime(addDays(new Date(), 31));
    await deleteOldPhotosJob.handle(getDatabase(), {});
    vi.useRealTimers();
    const alerts = await admin.call(deviceAlertApi.list, { communityId: site.communityId });
    expect(alerts.items).toMatchObject([{ photoFileId: null }]);
  });

  it('is refused in spite of a pass, and raises an alert', async () => {
    await site.sellPass([PLATE]);
    await blockPlate('浙a 12b34');
    expect((await site.entry.sendRead(PLATE)).info).toBe('no');
    const alerts = await admin.call(deviceAlertApi.list, { communityId: site.communityId });
    expect(alerts.items).toMatchObject([
      { kind: 'blockedPlate', subject: PLATE, location: 'North entry' },
    ]);
  });

  it('is found among the plates of a cross-border car', async () => {
    await blockPlate('AB1234');
    expect((await site.entry.sendRead('粤Z1234港|AB1234')).info).toBe('no');
  });

  it('leaves the allowlist until it is unblocked', async () => {
    await site.sellPass([PLATE]);
    await sendHeartbeat();
    const blockedPlate = await blockPlate(PLATE);
    await sendHeartbeat();
    expect(site.entry.allowlist.size).toBe(0);
    await admin.call(blockedPlateApi.del, blockedPlate);
    await sendHeartbeat();
    expect(site.entry.allowlist.has(PLATE)).toBe(true);
  });
});
