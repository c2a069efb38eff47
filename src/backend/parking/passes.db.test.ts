import { addHours, addMinutes } from 'date-fns';
import { range } from 'es-toolkit';
import { afterEach, beforeAll, beforeEach, describe, expect, it, vi } from 'vitest';
import { getDatabase } from '@/backend/database';
import { remindPassHoldersJob } from '@/backend/parking/jobs';
import { roleIds } from '@/constants/roles';
import { paymentApi } from '@/contracts/billing/payment';
import { residentApi } from '@/contracts/communities/resident';
import { parkingLotApi } from '@/contracts/parking/parkingLot';
import { parkingPassApi } from '@/contracts/parking/parkingPass';
import { parkingSpaceApi } from '@/contracts/parking/parkingSpace';
import { vehicleApi } from '@/contracts/parking/vehicle';
import { addDays } from '@/logic/dates';
import type { ApiClient } from '@test/support/apiClient';
import { createStaffClient } from '@test/support/inProcess';
import { createParkingSite, type ParkingSite } from '@test/support/parking';

const PLATE = '浙A12B34';
const SECOND_PLATE = '浙AD12345';

let admin: ApiClient;
let site: ParkingSite;

beforeAll(async () => {
  admin = await createStaffClient();
});

beforeEach(async () => {
  site = await createParkingSite(admin);
});

afterEach(() => vi.useRealTimers());

const setLocalTime = (day: string, time: string) =>
  vi.setSystemTime(new Date(`${day}T${time}+08:00`));

function addSpace(fields = {}) {
  return admin.call(parkingSpaceApi.add, {
    communityId: site.communityId,
    lotId: site.lot.id,
    name: 'A-001',
    ...fields,
  });
}

function addResident(occupancyType: 'owner' | 'tenant', apartmentIndex = 0) {
  return admin.call(residentApi.add, {
    apartmentId: site.apartments[apartmentIndex].id,
    name: '李娜',
    mobile: '13800000002',
    occupancyType,
  });
}

function moveOut({ id }: { id: number }) {
  return admin.call(residentApi.moveOut, { id, apartmentId: site.apartments[0].id });
}

async function readExitCharge(plate: string) {
  await site.exit.sendRead(plate);
  return (await site.exit.readLane()).session!.dueCents;
}

function listNotifications() {
  return getDatabase()
    .selectFrom('residentNotifications')
    .select(['messageKey', 'messageValues'])
    .where('residentId', '=', site.owner.id)
    .execute();
}

describe('selling a pass', () => {
  it("works for a cashier, and posts to the apartment's account", async () => {
    const { communityId } = site;
    await site.addVehicle(PLATE);
    await admin.call(parkingSpaceApi.generate, {
      lotId: site.lot.id,
      prefix: 'B1-',
      firstNumber: 9,
      spaceCount: 2,
    });
    const cashier = await createStaffClient(roleIds.cashier, [communityId]);
    const [lot] = await cashier.call(parkingLotApi.data, { communityId });
    const [vehicle] = await cashier.call(vehicleApi.data, { keyword: 'a·12b' });
    const [space] = await cashier.call(parkingSpaceApi.data, {
      lotId: lot.id,
      availableToVehicleId: vehicle.id,
    });
    const pass = await cashier.call(parkingPassApi.add, {
      lotId: lot.id,
      vehicleIds: [vehicle.id],
      spaceId: space.id,
      monthCount: 3,
      paymentMethod: 'cash',
    });
    expect(await cashier.call(paymentApi.receipt, { id: pass.paymentId! })).toMatchObject({
      amountCents: 90_000,
      payerName: '张伟',
    });
    expect(await admin.call(parkingSpaceApi.detail, space)).toMatchObject({
      name: 'B1-009',
      tenure: 'rented',
      plates: [PLATE],
    });
  });

  it("charges the tenant, not the owner, for the car of the tenant's family", async () => {
    await addResident('tenant');
    const apartmentId = site.apartments[0].id;
    const driver = await admin.call(residentApi.add, {
      apartmentId,
      name: '李明',
      occupancyType: 'family',
    });
    const { id } = await site.addVehicle(PLATE, driver.id);
    const { paymentId } = await site.sellPass([], { vehicleIds: [id] });
    expect(await admin.call(paymentApi.receipt, { id: paymentId! })).toMatchObject({
      payerName: '李娜',
    });
  });

  it('charges the lower price for an owned space', async () => {
    const { id: spaceId } = await addSpace({ tenure: 'owned', apartmentId: site.apartments[0].id });
    const { id } = await site.sellPass([PLATE], { spaceId });
    expect(await admin.call(parkingPassApi.terms, { id })).toMatchObject([
      { amountCents: 8000, receiptNumber: 1 },
    ]);
  });

  it("refuses another household's space", async () => {
    const { id: spaceId } = await addSpace({ tenure: 'owned', apartmentId: site.apartments[1].id });
    await expect(site.sellPass([PLATE], { spaceId })).rejects.toThrow(
      'not available to this household',
    );
  });

  it("refuses another household's car", async () => {
    const neighbour = await addResident('owner', 1);
    const vehicleIds = [
      (await site.addVehicle(PLATE)).id,
      (await site.addVehicle(SECOND_PLATE, neighbour.id)).id,
    ];
    await expect(site.sellPass([], { vehicleIds })).rejects.toThrow('belongs to another household');
  });

  it('refuses a lot without a pass price', async () => {
    await site.editLot({ monthlyPassCents: null });
    await expect(site.sellPass([PLATE])).rejects.toThrow('no pass price');
  });

  it('posts once for a double click', async () => {
    const sale = {
      lotId: site.lot.id,
      vehicleIds: [(await site.addVehicle(PLATE)).id],
      paymentMethod: 'qr',
    };
    await Promise.all(range(3).map(() => admin.request(parkingPassApi.add, sale)));
    expect((await admin.call(paymentApi.list, { communityId: site.communityId })).totalCount).toBe(
      1,
    );
  });
});

describe('a pass', () => {
  it('extends from its expiry date when renewed early', async () => {
    const pass = await site.sellPass([PLATE]);
    await admin.call(parkingPassApi.renew, { ...pass, monthCount: 2, paymentMethod: 'qr' });
    const [term] = await admin.call(parkingPassApi.terms, { id: pass.id });
    expect(term).toMatchObject({ startsOn: addDays(pass.endsOn, 1), amountCents: 60_000 });
  });

  it('is renewed once for a double click', async () => {
    const pass = await site.sellPass([PLATE]);
    await Promise.all(
      range(3).map(() => admin.request(parkingPassApi.renew, { ...pass, paymentMethod: 'qr' })),
    );
    expect(await admin.call(parkingPassApi.terms, { id: pass.id })).toHaveLength(2);
  });

  it('leaves only the time after its expiry to pay', async () => {
    const { endsOn } = await site.sellPass([PLATE]);
    setLocalTime(endsOn, '08:00');
    await site.entry.sendRead(PLATE);
    setLocalTime(addDays(endsOn, 1), '01:01');
    expect(await readExitCharge(PLATE)).toBe(700);
  });

  it('leaves the gap before a late renewal to pay', async () => {
    const pass = await site.sellPass([PLATE]);
    await site.entry.sendRead(PLATE);
    setLocalTime(addDays(pass.endsOn, 3), '12:00');
    await admin.call(parkingPassApi.renew, { ...pass, paymentMethod: 'qr' });
    expect(await readExitCharge(PLATE)).toBe(6000);
  });

  it('moves to another car of the household', async () => {
    const pass = await site.sellPass([PLATE]);
    await admin.call(parkingPassApi.edit, {
      ...pass,
      vehicleIds: [(await site.addVehicle(SECOND_PLATE)).id],
    });
    for (const plate of [PLATE, SECOND_PLATE]) await site.entry.sendRead(plate);
    expect(await site.listSessions()).toMatchObject([
      { category: 'passHolder' },
      { category: 'resident' },
    ]);
  });

  it('keeps its only car from being removed', async () => {
    const { vehicleIds } = await site.sellPass([PLATE]);
    expect((await admin.request(vehicleApi.del, { id: vehicleIds[0] })).status).toBe(409);
  });

  it('reminds its holder once in its last week', async () => {
    const { endsOn } = await site.sellPass([PLATE], {
      startsOn: addDays(new Date().toISOString().slice(0, 10), -25),
    });
    await remindPassHoldersJob.handle(getDatabase(), {});
    await remindPassHoldersJob.handle(getDatabase(), {});
    expect(await listNotifications()).toEqual([
      { messageKey: 'parkingPass.expiryReminder', messageValues: { plate: PLATE, endsOn } },
    ]);
  });
});

describe('two plates on one space', () => {
  beforeEach(async () => {
    await site.sellPass([PLATE, SECOND_PLATE]);
    for (const plate of [SECOND_PLATE, PLATE]) await site.entry.sendRead(plate);
    vi.setSystemTime(addMinutes(new Date(), 61));
  });

  it('lets the first car inside out free', async () => {
    expect((await site.exit.sendRead(SECOND_PLATE)).info).toBe('ok');
  });

  it('charges the second car inside', async () => {
    expect(await readExitCharge(PLATE)).toBe(700);
  });

  it('charges the second car only until the first has left', async () => {
    await site.exit.sendRead(SECOND_PLATE);
    vi.setSystemTime(addHours(new Date(), 5));
    expect(await readExitCharge(PLATE)).toBe(700);
  });

  it('charges the first car when it returns behind the second', async () => {
    await site.exit.sendRead(SECOND_PLATE);
    await site.entry.sendRead(SECOND_PLATE);
    vi.setSystemTime(addMinutes(new Date(), 200));
    expect(await readExitCharge(SECOND_PLATE)).toBe(1500);
  });
});

describe('a move-out', () => {
  it("ends the household's pass, vehicle, rented space and allowlist entry", async () => {
    const space = await addSpace();
    const pass = await site.sellPass([PLATE], { spaceId: space.id });
    await site.entry.sendHeartbeat();
    await moveOut(site.owner);
    await site.entry.sendRead(PLATE);
    expect(await admin.call(parkingPassApi.detail, pass)).toMatchObject({
      status: 'ended',
      plates: [PLATE],
    });
    expect((await admin.call(parkingSpaceApi.detail, space)).tenure).toBe('vacant');
    expect(await site.listSessions()).toMatchObject([{ category: 'visitor', ownerName: null }]);
    expect(site.entry.allowlist.size).toBe(0);
  });

  it("of a tenant leaves the owner's pass", async () => {
    const tenant = await addResident('tenant');
    await site.addVehicle(SECOND_PLATE, tenant.id);
    await site.sellPass([PLATE]);
    await moveOut(tenant);
    const vehicles = await admin.call(vehicleApi.list, { communityId: site.communityId });
    expect(vehicles.items).toMatchObject([{ plate: PLATE, passEndsOn: expect.any(String) }]);
  });
});
