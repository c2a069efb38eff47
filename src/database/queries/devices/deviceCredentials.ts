import { sql, type AliasedRawBuilder, type RawBuilder, type SqlBool } from 'kysely';
import { RENEWAL_DAY_COUNT } from '@/constants/devices';
import type { DeviceCredential, DeviceListName } from '@/contracts/devices/deviceCredential';
import type { Database } from '@/database/client';
import { matchesFilters } from '@/database/conditions';
import { matchesCardKeyword } from '@/database/queries/access/cardSearch';
import { selectToday } from '@/database/queries/access/today';
import { deviceStatus } from '@/database/queries/devices/devices';
import { createRecordQueries } from '@/database/recordQueries';

export interface DeviceCredentialFilters {
  listName?: DeviceListName;
  deviceId?: number;
  cardId?: number;
  residentId?: number;
  status?: DeviceCredential['status'];
  keyword?: string;
}

const isAllowedCard = sql<SqlBool>`operation = 'put' AND "cardId" IS NOT NULL`;

const conditionsByList: Record<DeviceListName, RawBuilder<SqlBool>> = {
  allowed: isAllowedCard,
  renewal: sql`${isAllowedCard}
    AND "deviceCredentials"."validUntil" <= ${selectToday('devices')} + ${sql.lit(RENEWAL_DAY_COUNT)}`,
  blocked: sql`operation = 'remove' AND cards.status IN ('suspended', 'lost', 'replaced', 'revoked')`,
  service: sql`${isAllowedCard} AND cards.kind IN ('service', 'installer')`,
  faces: sql`"faceId" IS NOT NULL`,
};

export const deviceCredentialQueries = createRecordQueries({
  table: 'deviceCredentials',
  select: (
    db,
    { listName, deviceId, cardId, residentId, status, keyword }: DeviceCredentialFilters,
  ) =>
    db
      .selectFrom('deviceCredentials')
      .innerJoin('devices', 'devices.id', 'deviceCredentials.deviceId')
      .innerJoin('accessPoints', 'accessPoints.id', 'accessPointId')
      .leftJoin('cards', 'cards.id', 'cardId')
      .selectAll('deviceCredentials')
      .select([
        'cardNumber',
        'devices.name as deviceName',
        'accessPoints.name as accessPointName',
        deviceStatus.as('deviceStatus'),
      ])
      .where(
        matchesFilters({
          cardId,
          'devices.id': deviceId,
          'deviceCredentials.residentId': residentId,
          'deviceCredentials.status': status,
        }),
      )
      .where(matchesCardKeyword(['deviceCredentials.holderName'], keyword))
      .$if(Boolean(listName), (query) => query.where(conditionsByList[listName!])),
  defaultSort: { sortBy: 'requestedAt', sortOrder: 'desc' },
});

/** Selects the door counts of the card or face whose id is in `idColumn`. */
export function selectDeviceCounts(
  credentialColumn: 'cardId' | 'faceId',
  idColumn: string,
): AliasedRawBuilder<
  number,
  'confirmedDeviceCount' | 'pendingDeviceCount' | 'failedDeviceCount'
>[] {
  // In `WHERE`, the status could make each row scan the index of all unconfirmed credentials.
  const countDevices = (condition: RawBuilder<unknown>): RawBuilder<number> => sql`(
    SELECT count(*) FILTER (WHERE ${condition}) FROM "deviceCredentials"
    WHERE ${sql.id(credentialColumn)} = ${sql.ref(idColumn)}
  )`;
  return [
    countDevices(sql`status = 'confirmed' AND operation = 'put'`).as('confirmedDeviceCount'),
    countDevices(sql`status <> 'confirmed'`).as('pendingDeviceCount'),
    countDevices(sql`status = 'failed'`).as('failedDeviceCount'),
  ];
}

/** Whether the device has confirmed a credential, or has not confirmed a removal. */
export async function holdsCredentials(db: Database, deviceId: number): Promise<boolean> {
  const { rows } = await sql`
    SELECT id FROM "deviceCredentials"
    WHERE "deviceId" = ${deviceId} AND (operation = 'put') = (status = 'confirmed') LIMIT 1
  `.execute(db);
  return rows.length > 0;
}
