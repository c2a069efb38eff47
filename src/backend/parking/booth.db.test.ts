import { addMinutes } from 'date-fns';
import { range } from 'es-toolkit';
import { afterEach, beforeAll, beforeEach, describe, expect, it, vi } from 'vitest';
import { getDatabase } from '@/backend/database';
import { roleIds } from '@/constants/roles';
import { paymentApi } from '@/contracts/billing/payment';
import { shiftLogApi } from '@/contracts/billing/shiftLog';
import { blockedPlateApi } from '@/contracts/parking/blockedPlate';
import { parkingBoothApi } from '@/contracts/parking/parkingBooth';
import { parkingLaneApi } from '@/contracts/parking/parkingLane';
import { parkingSessionApi } from '@/contracts/parking/parkingSession';
import { parkingTariffApi } from '@/contracts/parking/parkingTariff';
import type { ApiClient } from '@test/support/apiClient';
import { createStaffClient } from '@test/support/inProcess';
import { createParkingSite, type ParkingSite } from '@test/support/parking';
import { listDefaultHolders } from '@test/support/permissionTable';

const PLATE = '浙A80123';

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

/** Brings a car to the exit, and returns the id of its read. */
async function arriveAtExit(plate: string | null) {
  await site.exit.sendRead(plate);
  return (await site.exit.readLane()).event!.id;
}

async function holdUnpaidCar() {
  await site.parkCar(PLATE, 200);
  return { eventId: await arriveAtExit(PLATE), amountCents: 1500, paymentMethod: 'cash' } as const;
}

it('gives each role its default permissions', () => {
  const table = {
    'parkingBooth.read': [0, 1, 5],
    'parkingBooth.write': [0, 1, 5],
    'parkingSession.read': [0, 1, 5],
    'parkingSession.write': [0, 1],
    'parkingEvent.read': [0, 1, 5],
    'vehicle.read': [0, 1, 2],
    'vehicle.write': [0, 1, 2],
    'parkingPass.read': [0, 1, 3],
    'parkingPass.write': [0, 1, 3],
    ...Object.fromEntries(
      ['parkingLot', 'parkingLane', 'parkingSpace', 'parkingTariff', 'blockedPlate'].flatMap(
        (name) => [
          [`${name}.read`, [0, 1]],
          [`${name}.write`, [0, 1]],
        ],
      ),
    ),
  };
  expect(listDefaultHolders(table)).toEqual(table);
});

describe('a tariff quote', () => {
  const enteredAt = '2030-03-01T08:00:00+08:00';

  it('prices the time between two instants', async () => {
    const quote = await admin.call(parkingTariffApi.quote, {
      id: site.tariff.id,
      enteredAt,
      exitedAt: '2030-03-02T00:10:00Z',
    });
    expect(quote.amountCents).toBe(3500);
  });

  it('refuses an exit before the entry', async () => {
    const reply = await admin.request(parkingTariffApi.quote, {
      id: site.tariff.id,
      enteredAt,
      exitedAt: '2030-02-28T23:59:59Z',
    });
    expect(reply).toMatchObject({
      status: 422,
      data: { fieldErrors: { exitedAt: 'The exit cannot be before the entry' } },
    });
  });
});

describe('collecting at the exit', () => {
  it('is not needed within the free time', async () => {
    await site.parkCar(PLATE, 20);
    expect((await site.exit.sendRead(PLATE)).info).toBe('ok');
    expect(await site.listSessions()).toMatchObject([{ status: 'closed', feeCents: 0 }]);
  });

  it("posts to the ledger and the guard's shift, and opens the barrier", async () => {
    const { communityId } = site;
    const guard = await createStaffClient(roleIds.guard, [communityId]);
    const { paymentId } = await guard.call(parkingBoothApi.collect, await holdUnpaidCar());
    expect(site.exit.openCount).toBe(0);
    expect((await site.exit.sendHeartbeat()).info).toBe('ok');
    expect(await guard.call(paymentApi.receipt, { id: paymentId! })).toMatchObject({
      receiptNumber: 1,
      amountCents: 1500,
      apartmentId: null,
    });
    expect(await guard.call(shiftLogApi.current, { communityId })).toMatchObject({
      expectedCashCents: 1500,
    });
    expect(await site.readBooth()).toMatchObject({
      takingsCents: 1500,
      lots: [{ occupiedCount: 0 }],
    });
  });

  it('posts once for a double press', async () => {
    const payment = await holdUnpaidCar();
    const replies = await Promise.all(
      range(3).map(() => admin.request(parkingBoothApi.collect, payment)),
    );
    expect(replies.map(({ status }) => status).sort()).toEqual([200, 409, 409]);
    expect((await site.readBooth()).takingsCents).toBe(1500);
  });

  it('refuses another amount than the one due', async () => {
    const reply = await admin.request(parkingBoothApi.collect, {
      ...(await holdUnpaidCar()),
      amountCents: 0,
    });
    expect(reply).toMatchObject({ status: 409, msg: expect.stringContaining('¥15.00') });
  });

  it('refuses once the next car is at the barrier', async () => {
    const payment = await holdUnpaidCar();
    await arriveAtExit('沪C00001');
    expect((await admin.request(parkingBoothApi.collect, payment)).status).toBe(409);
  });

  it('refuses a blocked plate', async () => {
    const payment = await holdUnpaidCar();
    await admin.call(blockedPlateApi.add, {
      communityId: site.communityId,
      plate: PLATE,
      reason: 'Stolen',
    });
    expect((await admin.request(parkingBoothApi.collect, payment)).status).toBe(409);
  });

  it('does not open for the next car', async () => {
    await admin.call(parkingBoothApi.collect, await holdUnpaidCar());
    await site.exit.sendRead('沪C00001');
    await site.exit.sendHeartbeat();
    expect(site.exit.openCount).toBe(0);
  });

  it('opens again when the paid car is read again', async () => {
    await admin.call(parkingBoothApi.collect, await holdUnpaidCar());
    await site.exit.sendHeartbeat();
    advanceMinutes(14);
    expect((await site.exit.sendRead(PLATE)).info).toBe('ok');
  });

  it('subtracts a refund from the takings', async () => {
    const { paymentId } = await admin.call(parkingBoothApi.collect, await holdUnpaidCar());
    await admin.call(paymentApi.refund, {
      id: paymentId!,
      amountCents: 500,
      reason: 'Goodwill',
      idempotencyKey: 'refund',
    });
    expect((await site.readBooth()).takingsCents).toBe(1000);
  });

  it('is replaced by an audited manual opening, which leaves the fee due', async () => {
    const { eventId, ...payment } = await holdUnpaidCar();
    await admin.call(parkingLaneApi.open, { id: site.exit.laneId, eventId, reason: 'No money' });
    const auditEntries = await getDatabase()
      .selectFrom('auditEntries')
      .selectAll()
      .where('communityId', '=', site.communityId)
      .where('action', '=', 'openBarrier')
      .execute();
    expect(auditEntries).toMatchObject([
      { actorName: 'Staff 0', newValues: { reason: 'No money', plate: PLATE, dueCents: 1500 } },
    ]);

    const [session] = await site.listSessions();
    expect(session).toMatchObject({ abnormalReason: 'unpaidExit', feeCents: 1500 });
    await admin.call(parkingSessionApi.pay, { ...payment, id: session.id });
    expect(await site.listSessions()).toMatchObject([{ status: 'closed', paidCents: 1500 }]);
  });
});

describe('a car that has paid inside', () => {
  beforeEach(async () => {
    await site.parkCar(PLATE, 55);
    const [{ id }] = await site.listSessions();
    advanceMinutes(0);
    await admin.call(parkingSessionApi.pay, { id, amountCents: 500, paymentMethod: 'qr' });
  });

  it('has 15 minutes to leave', async () => {
    advanceMinutes(15);
    expect((await site.exit.sendRead(PLATE)).info).toBe('ok');
    expect(await site.listSessions()).toMatchObject([{ status: 'closed', feeCents: 500 }]);
  });

  it('owes the difference afterwards', async () => {
    advanceMinutes(16);
    await arriveAtExit(PLATE);
    expect(await site.exit.readLane()).toMatchObject({
      isWaiting: true,
      session: { dueCents: 200 },
    });
  });
});
