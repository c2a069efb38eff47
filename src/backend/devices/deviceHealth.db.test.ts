import { range } from 'es-toolkit';
import { sql } from 'kysely';
import { expect, it } from 'vitest';
import { getDatabase } from '@/backend/database';
import { updateHealthAlerts } from '@/backend/devices/deviceHealth';
import { accessPointApi } from '@/contracts/devices/accessPoint';
import { deviceApi } from '@/contracts/devices/device';
import { createStaffClient } from '@test/support/inProcess';
import { createCommunity } from '@test/support/records';

it('commits the alerts of a large outage in batches', async () => {
  const db = getDatabase();
  const admin = await createStaffClient();
  const { id: communityId } = await createCommunity(admin);
  const { id: accessPointId } = await admin.call(accessPointApi.add, { communityId, name: 'Gate' });
  for (const name of range(45).map((index) => `CAMERA-${index}`)) {
    await admin.call(deviceApi.add, {
      accessPointId,
      name,
      serialNumber: name,
      protocol: 'plateCamera',
    });
  }
  await sql`UPDATE devices SET "lastSeenAt" = now() - interval '1 hour'`.execute(db);

  await updateHealthAlerts(db);

  const { rows } = await sql<{ count: number }>`
    SELECT count(*) FROM "deviceAlerts" WHERE kind = 'offline' GROUP BY xmin::text ORDER BY 1
  `.execute(db);
  expect(rows.map(({ count }) => count)).toEqual([5, 20, 20]);
});
