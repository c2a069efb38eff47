import { addHours } from 'date-fns';
import { range } from 'es-toolkit';
import { afterEach, beforeAll, beforeEach, describe, expect, it, vi } from 'vitest';
import { getDatabase } from '@/backend/database';
import { visitorPassApi } from '@/contracts/access/visitorPass';
import { residentApi } from '@/contracts/communities/resident';
import { portalVehicleApi } from '@/contracts/parking/portalVehicle';
import { vehicleApi } from '@/contracts/parking/vehicle';
import type { ApiClient } from '@test/support/apiClient';
import { createStaffClient } from '@test/support/inProcess';
import { createParkingSite, type ParkingSite } from '@test/support/parking';
import { createResidentClient } from '@test/support/residentClient';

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

function addResident(occupancyType: 'owner' | 'tenant', apartmentIndex = 0) {
  return admin.call(residentApi.add, {
    apartmentId: site.apartments[apartmentIndex].id,
    name: '李娜',
    mobile: '13800000002',
    occupancyType,
  });
}

function listNotifications() {
  return getDatabase()
    .selectFrom('residentNotifications')
    .select(['messageKey', 'messageValues'])
    .where('residentId', '=', site.owner.id)
    .execute();
}

describe('a visitor pass with a plate', () => {
  async function inviteVisitor(fields = {}) {
    await site.editLot({ visitorPolicy: 'invitedOnly' });
    return admin.call(visitorPassApi.add, {
      apartmentId: site.apartments[0].id,
      visitorName: '王芳',
      plate: '浙a 12b34',
      startsAt: new Date().toISOString(),
      endsAt: addHours(new Date(), 2).toISOString(),
      ...fields,
    });
  }

  it('admits that car and no other, and counts the visit', async () => {
    const { id } = await inviteVisitor();
    for (const plate of [PLATE, SECOND_PLATE]) await site.entry.sendRead(plate);
    expect(await site.listEvents()).toMatchObject([
      { outcome: 'notInvited' },
      { outcome: 'admitted', ownerName: '王芳' },
    ]);
    expect((await admin.call(visitorPassApi.detail, { id })).entryCount).toBe(1);
  });

  it('admits nobody after its end', async () => {
    await inviteVisitor();
    vi.setSystemTime(addHours(new Date(), 2));
    expect((await site.entry.sendRead(PLATE)).info).toBe('no');
  });

  it('admits once if it is single-use', async () => {
    await inviteVisitor({ isSingleUse: true });
    await site.entry.sendRead(PLATE);
    await site.exit.sendRead(PLATE);
    await site.entry.sendRead(PLATE);
    expect(site.entry.openCount).toBe(1);
  });
});

describe('the portal', () => {
  let resident: ApiClient;

  beforeEach(async () => {
    resident = await createResidentClient(site.owner);
  });

  it('shows where a car is only after staff have approved it', async () => {
    await site.parkCar(PLATE, 200);
    const vehicle = await resident.call(portalVehicleApi.add, { plate: '浙a12b34' });
    expect((await resident.call(portalVehicleApi.list)).vehicles).toMatchObject([
      { plate: PLATE, status: 'pending', stay: null },
    ]);
    await admin.call(vehicleApi.approve, vehicle);
    expect((await resident.call(portalVehicleApi.list)).vehicles).toMatchObject([
      { stay: { lotName: 'Garage', dueCents: 1500 } },
    ]);
  });

  it('tells the resident why a vehicle was rejected', async () => {
    const { id } = await resident.call(portalVehicleApi.add, { plate: PLATE });
    await admin.call(vehicleApi.reject, { id, reason: 'No papers' });
    expect(await listNotifications()).toMatchObject([
      { messageValues: { plate: PLATE, reason: 'No papers' } },
    ]);
  });

  it('shows a pass with its renewal price', async () => {
    const { endsOn } = await site.sellPass([PLATE, SECOND_PLATE]);
    expect((await resident.call(portalVehicleApi.list)).passes).toMatchObject([
      { endsOn, status: 'active', monthlyCents: 30_000 },
    ]);
  });

  it("neither shows nor removes a tenant's car for the owner", async () => {
    const { id } = await site.addVehicle(PLATE, (await addResident('tenant')).id);
    expect((await resident.call(portalVehicleApi.list)).vehicles).toEqual([]);
    expect((await resident.request(portalVehicleApi.del, { id })).status).toBe(404);
  });

  it('limits a household to six vehicles', async () => {
    await Promise.all(
      range(8).map((index) => resident.request(portalVehicleApi.add, { plate: `浙A0000${index}` })),
    );
    expect((await resident.call(portalVehicleApi.list)).vehicles).toHaveLength(6);
  });
});
