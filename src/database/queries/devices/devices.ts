import { sql, type RawBuilder, type Updateable } from 'kysely';
import { DEVICE_ONLINE_SECONDS } from '@/constants/devices';
import type { Device, DeviceFilters } from '@/contracts/devices/device';
import type { Option } from '@/contracts/resource';
import { createBatchedLookup } from '@/database/batchedLookup';
import type { Database } from '@/database/client';
import { isInScope, matchesFilters } from '@/database/conditions';
import type { Devices } from '@/database/generatedTypes';
import { admitsUnit } from '@/database/queries/access/entitlements';
import { selectSupplierContact } from '@/database/queries/devices/suppliers';
import { createRecordQueries } from '@/database/recordQueries';
import type { CommunityScope } from '@/logic/scope';

export const deviceStatus = sql<Device['status']>`CASE
  WHEN devices."lastSeenAt" IS NULL THEN 'neverConnected'
  WHEN devices."lastSeenAt" > now() - make_interval(secs => ${sql.lit(DEVICE_ONLINE_SECONDS)}) THEN 'online'
  ELSE 'offline'
END`;

function countCredentials(status: 'pending' | 'failed'): RawBuilder<number> {
  return sql`(
    SELECT count(*) FROM "deviceCredentials" WHERE "deviceId" = devices.id AND status = ${sql.lit(status)}
  )`;
}

export const deviceQueries = createRecordQueries({
  table: 'devices',
  select: (db, { accessPointId, supplierId, protocol, status, isDoor }: DeviceFilters) =>
    db
      .selectFrom('devices')
      .innerJoin('accessPoints', 'accessPoints.id', 'accessPointId')
      .selectAll('devices')
      .select([
        'accessPoints.name as accessPointName',
        deviceStatus.as('status'),
        countCredentials('pending').as('pendingCount'),
        countCredentials('failed').as('failedCount'),
        selectSupplierContact(sql.ref('devices.supplierId')).as('supplierContact'),
      ])
      .where('devices.archivedAt', 'is', null)
      .where(matchesFilters({ accessPointId, supplierId, protocol }))
      .$if(Boolean(isDoor), (query) => query.where('protocol', '<>', 'plateCamera'))
      .$if(Boolean(status), (query) => query.where(deviceStatus, '=', status!)),
  searchColumns: ['devices.name', 'serialNumber', 'accessPoints.name'],
  defaultSort: { sortBy: 'name', sortOrder: 'asc' },
});

export type CallingDevice = Pick<
  Device,
  | 'id'
  | 'communityId'
  | 'name'
  | 'serialNumber'
  | 'protocol'
  | 'cardEncoding'
  | 'accessPointId'
  | 'accessPointName'
> & { needsTouch: boolean };

const callingDeviceColumns = sql`
  devices.id, devices."communityId", devices.name, "serialNumber", protocol, "cardEncoding",
  "accessPointId", "accessPoints".name AS "accessPointName",
  coalesce("lastSeenAt" < now() - interval '30 seconds', true) AS "needsTouch"
`;

export const findDeviceByCallbackKey = createBatchedLookup(
  (callbackKeyHash) => sql<CallingDevice>`
    SELECT ${callingDeviceColumns}
    FROM devices JOIN "accessPoints" ON "accessPoints".id = "accessPointId"
    WHERE "callbackKeyHash" = ${callbackKeyHash} AND devices."archivedAt" IS NULL
  `,
);

export type Controller = CallingDevice & { timeZone: string };

/** Lists every MQTT controller, or the one with `serialNumber`. */
export async function listControllers(db: Database, serialNumber?: string): Promise<Controller[]> {
  const { rows } = await sql<Controller>`
    SELECT ${callingDeviceColumns}, (SELECT "timeZone" FROM communities WHERE id = devices."communityId")
    FROM devices JOIN "accessPoints" ON "accessPoints".id = "accessPointId"
    WHERE protocol = 'mqttController' AND devices."archivedAt" IS NULL AND ${matchesFilters({ serialNumber })}
  `.execute(db);
  return rows;
}

/** Records contact from a device. It leaves `rowVersion`, so that an open edit form stays valid. */
export async function touchDevice(
  db: Database,
  id: number,
  telemetry: Updateable<Devices> = {},
): Promise<void> {
  await db
    .updateTable('devices')
    .set({ ...telemetry, lastSeenAt: sql`now()`, retryAt: null, offlineAlertedAt: null })
    .where('id', '=', id)
    .execute();
}

export async function hasWiegandReader(db: Database, communityId: number): Promise<boolean> {
  const device = await db
    .selectFrom('devices')
    .select('id')
    .where(matchesFilters({ communityId, cardEncoding: 'wiegand26' }))
    .where('archivedAt', 'is', null)
    .executeTakeFirst();
  return device !== undefined;
}

type UnitDevice = Option & Pick<Device, 'protocol' | 'status' | 'isInService' | 'accessPointName'>;

/** Lists the devices at the community's gates and at the entrances of the unit and its building. */
export function listUnitDevices(
  db: Database,
  scope: CommunityScope,
  unitId: number,
): Promise<UnitDevice[]> {
  return db
    .selectFrom('units')
    .innerJoin('accessPoints', 'accessPoints.communityId', 'units.communityId')
    .innerJoin('devices', 'devices.accessPointId', 'accessPoints.id')
    .select([
      'devices.id',
      'devices.name',
      'protocol',
      'isInService',
      'accessPoints.name as accessPointName',
      deviceStatus.as('status'),
    ])
    .where('units.id', '=', unitId)
    .where(isInScope(scope, 'units.communityId'))
    .where('devices.archivedAt', 'is', null)
    .where(admitsUnit('units.buildingId', 'units.id'))
    .orderBy('devices.name')
    .execute();
}
