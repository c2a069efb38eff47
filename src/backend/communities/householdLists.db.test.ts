import { beforeAll, expect, it } from 'vitest';
import { getDatabase } from '@/backend/database';
import { apartmentApi } from '@/contracts/communities/apartment';
import { residentApi } from '@/contracts/communities/resident';
import { residentLinkQueries } from '@/database/queries/portal/residentLinks';
import type { ApiClient } from '@test/support/apiClient';
import { createStaffClient } from '@test/support/inProcess';
import { createSite } from '@test/support/records';
import { createResidentToken } from '@test/support/residentToken';

let admin: ApiClient;
let communityId: number;

// 张伟 owns 101 and 王芳 rents 102. The owner of 201 has moved out, and another resident was deleted.
beforeAll(async () => {
  admin = await createStaffClient();
  const { apartments, owner, community } = await createSite(admin);
  communityId = community.id;
  const addResident = (index: number, name: string, occupancyType: 'owner' | 'tenant') =>
    admin.call(residentApi.add, { apartmentId: apartments[index].id, name, occupancyType });

  const tenant = await addResident(1, '王芳', 'tenant');
  await admin.call(residentApi.edit, {
    id: tenant.id,
    rowVersion: tenant.rowVersion,
    mobile: '13700000002',
  });
  const seller = await addResident(2, '王强', 'owner');
  for (const resident of [owner, tenant, seller]) {
    await createResidentToken(getDatabase(), resident);
  }
  await admin.call(residentApi.moveOut, { id: seller.id, apartmentId: apartments[2].id });
  await admin.call(residentApi.del, await addResident(3, '李娜', 'owner'));
});

it('counts only the current residents', async () => {
  expect(await admin.call(residentApi.list)).toMatchObject({ items: [{}, {}], totalCount: 2 });
});

it.each([
  ['vacant', 6],
  ['occupied', 1],
  ['rented', 1],
] as const)('lists the %s apartments', async (occupancyStatus, count) => {
  const { items } = await admin.call(apartmentApi.list, { occupancyStatus });
  expect(items).toMatchObject(Array(count).fill({ occupancyStatus }));
});

it.each(['7', '137', '王'])('finds an apartment by %s in its current resident', async (keyword) => {
  for (const input of [{ keyword }, { keyword, communityId }]) {
    expect((await admin.call(apartmentApi.list, input)).items).toMatchObject([
      { label: '1栋 Unit 1 102' },
    ]);
  }
});

it.each(['王', 'UNIT 1 102'])(
  'finds the portal account of a current resident by %s',
  async (keyword) => {
    const page = await residentLinkQueries.list(getDatabase(), 'all', {
      keyword,
      offset: 0,
      pageSize: 20,
    });
    expect(page).toMatchObject({ items: [{ residentName: '王芳' }], totalCount: 1 });
  },
);
