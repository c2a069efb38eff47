import { expect, it } from 'vitest';
import { sensorApi } from '@/contracts/devices/sensor';
import { supplierApi } from '@/contracts/devices/supplier';
import { createStaffClient } from '@test/support/inProcess';
import { createCommunity } from '@test/support/records';

it('counts only the sensors of a supplier', async () => {
  const admin = await createStaffClient();
  const { id: communityId } = await createCommunity(admin);
  const { id } = await admin.call(supplierApi.add, { communityId, name: 'Anyu' });
  const sensor = {
    communityId,
    name: 'Smoke',
    kind: 'smoke',
    location: 'Hall',
    threshold: 50,
  } as const;
  await admin.call(sensorApi.add, { ...sensor, serialNumber: 'SMOKE-1', supplierId: id });
  await admin.call(sensorApi.add, { ...sensor, serialNumber: 'SMOKE-2' });
  expect(await admin.call(supplierApi.detail, { id })).toMatchObject({
    deviceCount: 0,
    sensorCount: 1,
  });
});
