import { addMinutes, subMinutes } from 'date-fns';
import { range } from 'es-toolkit';
import { afterEach, beforeAll, beforeEach, describe, expect, it, vi } from 'vitest';
import { parkingBoothApi } from '@/contracts/parking/parkingBooth';
import { parkingLaneApi } from '@/contracts/parking/parkingLane';
import { parkingSessionApi } from '@/contracts/parking/parkingSession';
import type { ApiClient } from '@test/support/apiClient';
import { createStaffClient } from '@test/support/inProcess';
import { createParkingSite, type ParkingSite } from '@test/support/parking';

const PLATE = '浙A80123';
const MISREAD_PLATE = '浙ABD123';

let admin: ApiClient;
let site: ParkingSite;

beforeAll(async () => {
  admin = await createStaffClient();
});

beforeEach(async () => {
  site = await createParkingSite(admin);
});

afterEach(() => vi.useRealTimers());

const advanceMinutes = (minuteCount: number) =>
  vi.setSystemTime(addMinutes(new Date(), minuteCount));
const countParkedCars = async () => (await site.readBooth()).lots[0].occupiedCount;

/** Brings a car to the exit, and returns the id of its read. */
async function arriveAtExit(plate: string | null) {
  await site.exit.sendRead(plate);
  return (await site.exit.readLane()).event!.id;
}

describe('an entry', () => {
  it('closes an earlier session of the plate as abnormal', async () => {
    await site.editLot({ capacity: 1 });
    await site.parkCar(PLATE, 200);
    await site.entry.sendRead(PLATE);
    expect(await site.listSessions()).toMatchObject([
      { status: 'open' },
      { status: 'abnormal', abnormalReason: 'secondEntry' },
    ]);
  });

  it('admits no more concurrent visitors than the capacity', async () => {
    await site.editLot({ capacity: 2 });
    await Promise.all(range(6).map((index) => site.entry.sendRead(`沪C0000${index}`)));
    expect([site.entry.openCount, await countParkedCars()]).toEqual([2, 2]);
  });

  it('admits a pass holder to a full lot', async () => {
    await site.editLot({ capacity: 1 });
    await site.sellPass([PLATE]);
    await site.entry.sendRead('沪C00001');
    expect((await site.entry.sendRead(PLATE)).info).toBe('ok');
  });

  it('starts a session when a guard lets a refused car in', async () => {
    await site.editLot({ visitorPolicy: 'invitedOnly' });
    await site.entry.sendRead(PLATE);
    const { id, event } = await site.entry.readLane();
    await admin.call(parkingLaneApi.open, { id, eventId: event!.id, reason: 'Removal van' });
    expect(await site.listSessions()).toMatchObject([
      { plate: PLATE, status: 'open', note: 'Removal van' },
    ]);
  });
});

describe('an exit without an entry', () => {
  async function matchFirstCandidate(eventId: number, misreadCamera: 'entry' | 'exit') {
    const [candidate] = await admin.call(parkingBoothApi.candidates, { eventId });
    return admin.call(parkingBoothApi.matchEntry, {
      eventId,
      sessionId: candidate.id,
      misreadCamera,
    });
  }

  it('stays closed and suggests similar plates, the closest first', async () => {
    for (const plate of [MISREAD_PLATE, '沪C55555', '浙A80129']) await site.parkCar(plate, 200);
    const candidates = await admin.call(parkingBoothApi.candidates, {
      eventId: await arriveAtExit(PLATE),
    });
    expect(site.exit.openCount).toBe(0);
    expect(candidates.map(({ plate }) => plate)).toEqual([MISREAD_PLATE, '浙A80129']);
  });

  it('takes the rights of the corrected plate after a misread at the entry', async () => {
    await site.sellPass([PLATE], {
      startsOn: subMinutes(new Date(), 3000).toISOString().slice(0, 10),
    });
    await site.parkCar(MISREAD_PLATE, 200);
    const [{ id }] = await site.listSessions();
    await admin.call(parkingSessionApi.correctPlate, { id, plate: PLATE });
    expect(await admin.call(parkingSessionApi.quote, { id })).toMatchObject({
      category: 'passHolder',
      misreadPlate: MISREAD_PLATE,
      dueCents: 0,
    });
  });

  it('lets a pass holder out, and closes the misread session once it is matched', async () => {
    await site.sellPass([PLATE]);
    await site.entry.sendRead(MISREAD_PLATE);
    const eventId = await arriveAtExit(PLATE);
    expect(site.exit.openCount).toBe(1);
    await matchFirstCandidate(eventId, 'entry');
    expect(await site.listSessions()).toMatchObject([{ plate: PLATE, status: 'closed' }]);
  });

  it('keeps the plate of the entry after a misread at the exit', async () => {
    await site.parkCar(PLATE, 200);
    await matchFirstCandidate(await arriveAtExit(MISREAD_PLATE), 'exit');
    expect((await site.exit.readLane()).session).toMatchObject({
      plate: PLATE,
      misreadPlate: null,
      dueCents: 1500,
    });
  });

  it('finds a car without a plate by its ticket', async () => {
    await site.entry.sendRead(null);
    const { ticketNumber } = (await site.entry.readLane()).session!;
    advanceMinutes(61);
    await site.entry.sendRead(null);
    const eventId = await arriveAtExit(null);
    const [candidate] = await admin.call(parkingBoothApi.candidates, {
      eventId,
      keyword: ticketNumber!.toLowerCase(),
    });
    await admin.call(parkingBoothApi.matchEntry, {
      eventId,
      sessionId: candidate.id,
      misreadCamera: 'entry',
    });
    await admin.call(parkingBoothApi.collect, { eventId, amountCents: 700, paymentMethod: 'qr' });
    expect([site.entry.openCount, await countParkedCars()]).toEqual([2, 1]);
  });

  it('takes a typed entry time with a reason', async () => {
    const enteredAt = subMinutes(new Date(), 200).toISOString();
    await admin.call(parkingBoothApi.addEntry, {
      eventId: await arriveAtExit(PLATE),
      enteredAt,
      reason: 'Followed another car in',
    });
    expect((await site.exit.readLane()).session).toMatchObject({
      enteredAt,
      dueCents: 1500,
      note: 'Followed another car in',
    });
  });

  it.each([
    ['reason', { reason: ' ' }],
    ['enteredAt', { enteredAt: addMinutes(new Date(), 600).toISOString() }],
  ])('refuses a typed entry with an invalid %s', async (field, changes) => {
    const input = {
      enteredAt: new Date().toISOString(),
      eventId: await arriveAtExit(PLATE),
      reason: 'Missed',
      ...changes,
    };
    expect((await admin.request(parkingBoothApi.addEntry, input)).data.fieldErrors).toHaveProperty(
      field,
    );
  });
});

describe('a manager', () => {
  it('corrects an entry time', async () => {
    await site.parkCar(PLATE, 200);
    const [{ id }] = await site.listSessions();
    await admin.call(parkingSessionApi.correctEntry, {
      id,
      enteredAt: subMinutes(new Date(), 61).toISOString(),
      reason: 'Video',
    });
    expect((await admin.call(parkingSessionApi.quote, { id })).dueCents).toBe(700);
  });

  it('frees the space of a car that left unseen', async () => {
    await site.parkCar(PLATE, 200);
    const [{ id }] = await site.listSessions();
    await admin.call(parkingSessionApi.close, { id, reason: 'Not found on the round' });
    expect(await countParkedCars()).toBe(0);
  });
});
