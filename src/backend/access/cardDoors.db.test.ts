import { mapValues } from 'es-toolkit';
import { sql } from 'kysely';
import { beforeAll, beforeEach, describe, expect, it } from 'vitest';
import { applyDayChangeJob } from '@/backend/access/jobs';
import { getDatabase } from '@/backend/database';
import { serviceCardEventApi } from '@/contracts/access/accessEvent';
import { accessGroupApi, serviceCardTypeApi } from '@/contracts/access/accessGroup';
import { accessCardApi, installerCardApi, serviceCardApi } from '@/contracts/access/card';
import { revocationApi } from '@/contracts/access/cardLogs';
import { residentApi } from '@/contracts/communities/resident';
import { accessPointApi } from '@/contracts/devices/accessPoint';
import { deviceListApi } from '@/contracts/devices/deviceCredential';
import { addDays, formatDay } from '@/logic/dates';
import type { ApiClient } from '@test/support/apiClient';
import { addResident, installTerminal, issueCard, TEST_CARD } from '@test/support/doors';
import { createStaffClient } from '@test/support/inProcess';
import { createSite } from '@test/support/records';

const today = formatDay(Date.now(), 'Asia/Shanghai');
const entry = { cardNumber: TEST_CARD.hex, cardNumberFormat: 'hex' } as const;

let admin: ApiClient;
let site: Awaited<ReturnType<typeof createSite>>;
let communityId: number;

beforeAll(async () => {
  admin = await createStaffClient();
});

beforeEach(async () => {
  site = await createSite(admin);
  communityId = site.communityId;
});

describe('the doors of a card', () => {
  let doors: Record<string, Awaited<ReturnType<typeof installTerminal>>>;

  beforeEach(async () => {
    const locations = {
      gate: {},
      building: { buildingId: site.building.id },
      firstUnit: { unitId: site.apartments[0].unitId },
      secondUnit: { unitId: site.apartments[7].unitId },
      plantRoom: { isRestricted: true },
    };
    doors = {};
    for (const [name, location] of Object.entries(locations)) {
      doors[name] = await installTerminal(admin, { ...location, communityId }, { isPolling: true });
    }
  });

  /** Lets every terminal catch up, and names those that then hold anyone. */
  async function listOpenDoors() {
    await Promise.all(Object.values(mapValues(doors, (terminal) => terminal.sendHeartbeat())));
    return Object.keys(doors).filter((name) => doors[name].people.size > 0);
  }

  /** Makes everything in the community one day older, and runs the job of the new day. */
  async function advanceDay() {
    await sql
      .raw(
        `
      UPDATE cards SET "validUntil" = "validUntil" - 1 WHERE "communityId" = ${communityId};
      UPDATE "deviceCredentials" SET "validUntil" = "validUntil" - 1 WHERE "communityId" = ${communityId};
      UPDATE occupancies SET "startsOn" = "startsOn" - 1, "endsOn" = "endsOn" - 1, "householdEndsOn" = "householdEndsOn" - 1 WHERE "communityId" = ${communityId};
      UPDATE "credentialDerivations" SET day = day - 1 WHERE "communityId" = ${communityId};
    `,
      )
      .execute(getDatabase());
    await applyDayChangeJob.handle(getDatabase(), {});
  }

  const createGroup = (...names: string[]) =>
    admin.call(accessGroupApi.add, {
      communityId,
      name: 'Group',
      accessPointIds: names.map((name) => doors[name].device.accessPointId),
    });

  async function issueServiceCard() {
    const group = await createGroup('gate', 'plantRoom');
    const type = await admin.call(serviceCardTypeApi.add, {
      communityId,
      name: 'Cleaner',
      accessGroupId: group.id,
      validDayCount: 30,
    });
    return {
      group,
      card: await admin.call(serviceCardApi.add, {
        ...entry,
        serviceCardTypeId: type.id,
        holderName: '李阿姨',
      }),
    };
  }

  it('are the gates and the resident’s own building and unit', async () => {
    await issueCard(admin, site.owner.id);
    expect(await listOpenDoors()).toEqual(['gate', 'building', 'firstUnit']);
  });

  it('include those of its access group', async () => {
    await issueCard(admin, site.owner.id, { accessGroupId: (await createGroup('plantRoom')).id });
    expect(await listOpenDoors()).toContain('plantRoom');
  });

  it('follow a change to an access point', async () => {
    await issueCard(admin, site.owner.id);
    await listOpenDoors();
    await admin.call(accessPointApi.edit, {
      id: doors.gate.device.accessPointId,
      rowVersion: 1,
      isRestricted: true,
    });
    expect(await listOpenDoors()).toEqual(['building', 'firstUnit']);
  });

  it('stay open through its last day and no longer', async () => {
    const card = await issueCard(admin, site.owner.id, { validUntil: today });
    expect(await listOpenDoors()).toHaveLength(3);
    await advanceDay();
    expect(await listOpenDoors()).toEqual([]);
    expect(await admin.call(accessCardApi.detail, card)).toMatchObject({ status: 'expired' });
    expect(
      (await admin.call(revocationApi.list, { communityId, cause: 'expired' })).totalCount,
    ).toBe(3);
  });

  it('open on the first day of a lease', async () => {
    const tenant = await addResident(admin, site.apartments[7].id, 'tenant', {
      startsOn: addDays(today, 1),
    });
    await issueCard(admin, tenant.id);
    expect(await listOpenDoors()).toEqual([]);
    await advanceDay();
    expect(await listOpenDoors()).toEqual(['gate', 'building', 'secondUnit']);
  });

  it('know the end of the lease themselves', async () => {
    await issueCard(
      admin,
      (await addResident(admin, site.apartments[7].id, 'tenant', { endsOn: '2090-01-31' })).id,
    );
    await listOpenDoors();
    expect([...doors.gate.people.values()]).toMatchObject([{ expiry: '2090-01-31 23:59:59' }]);
  });

  it('know that a tenant’s family leaves with the lease, also after it is changed', async () => {
    const apartmentId = site.apartments[7].id;
    const { id } = await addResident(admin, apartmentId, 'tenant', { endsOn: '2090-01-31' });
    await issueCard(admin, (await addResident(admin, apartmentId, 'family')).id);
    await listOpenDoors();
    expect([...doors.gate.people.values()]).toMatchObject([{ expiry: '2090-01-31 23:59:59' }]);
    await admin.call(residentApi.setLeaseEnd, { id, apartmentId, endsOn: '2091-01-31' });
    await listOpenDoors();
    expect([...doors.gate.people.values()]).toMatchObject([{ expiry: '2091-01-31 23:59:59' }]);
  });

  it('drop the end of the lease for a family that stays after the tenant', async () => {
    const apartmentId = site.apartments[7].id;
    const { id } = await addResident(admin, apartmentId, 'tenant', { endsOn: today });
    await issueCard(admin, (await addResident(admin, apartmentId, 'family')).id);
    await admin.call(residentApi.moveOut, { id, apartmentId, keepsFamily: true });
    await advanceDay();
    await listOpenDoors();
    expect(await doors.gate.presentCard(TEST_CARD.decimal)).toBe(true);
  });

  it('close to a tenant’s family when the lease ends', async () => {
    await addResident(admin, site.apartments[7].id, 'tenant', { endsOn: today });
    const card = await issueCard(
      admin,
      (await addResident(admin, site.apartments[7].id, 'family')).id,
    );
    await listOpenDoors();
    await advanceDay();
    expect(await listOpenDoors()).toEqual([]);
    expect(await admin.call(accessCardApi.detail, card)).toMatchObject({ status: 'revoked' });
  });

  it('are those of the other apartment after a move-out', async () => {
    await issueCard(admin, site.owner.id);
    await admin.call(residentApi.moveIn, {
      id: site.owner.id,
      apartmentId: site.apartments[7].id,
      occupancyType: 'owner',
    });
    await listOpenDoors();
    await admin.call(residentApi.moveOut, {
      id: site.owner.id,
      apartmentId: site.apartments[0].id,
    });
    expect(await listOpenDoors()).toEqual(['gate', 'building', 'secondUnit']);
  });

  it('pass to a replacement, with the expiry', async () => {
    const { id } = await issueCard(admin, site.owner.id, {
      validUntil: '2090-01-31',
      accessGroupId: (await createGroup('plantRoom')).id,
    });
    await listOpenDoors();
    await admin.call(accessCardApi.replace, { id, cardNumber: '42', cardNumberFormat: 'decimal' });
    await listOpenDoors();
    expect([...doors.plantRoom.people.values()]).toMatchObject([
      { idcardNum: '0000000042', expiry: '2090-01-31 23:59:59' },
    ]);
  });

  it('of a service card follow the group of its type', async () => {
    const { group, card } = await issueServiceCard();
    expect(card.validUntil).toBe(addDays(today, 29));
    expect(await listOpenDoors()).toEqual(['gate', 'plantRoom']);
    await admin.call(accessGroupApi.edit, {
      ...group,
      accessPointIds: [doors.gate.device.accessPointId],
    });
    expect(await listOpenDoors()).toEqual(['gate']);
  });

  it('list a service card and log its use', async () => {
    await issueServiceCard();
    await listOpenDoors();
    await doors.gate.presentCard(TEST_CARD.decimal);
    await doors.gate.presentCard('0000000001');
    expect((await admin.call(deviceListApi.service, doors.gate)).items).toMatchObject([
      { holderName: '李阿姨' },
    ]);
    expect(await admin.call(serviceCardEventApi.list, { communityId })).toMatchObject({
      totalCount: 1,
      items: [{ residentName: '李阿姨', serviceCardTypeName: 'Cleaner' }],
    });
  });

  it('of an installer card are one device, for today only', async () => {
    const card = await admin.call(installerCardApi.add, {
      ...entry,
      deviceId: doors.secondUnit.deviceId,
      holderName: '周工',
    });
    expect(await listOpenDoors()).toEqual(['secondUnit']);
    expect(
      (
        await admin.request(installerCardApi.renew, {
          ids: [card.id],
          validUntil: addDays(today, 1),
        })
      ).status,
    ).toBe(422);
    await advanceDay();
    expect(await listOpenDoors()).toEqual([]);
  });
});
