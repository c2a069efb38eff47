import { sql } from 'kysely';
import type { Database } from '@/database/client';
import type { AlertOccurrence } from '@/database/queries/devices/deviceAlerts';
import { deviceStatus } from '@/database/queries/devices/devices';
import { simStatus } from '@/database/queries/devices/simCards';

const occurrenceColumns = sql`
  devices."communityId", devices.id AS "deviceId", devices.name AS "sourceName", now() AS "occurredAt",
  (SELECT name FROM "accessPoints" WHERE id = "accessPointId") AS location
`;

/** Returns one occurrence for each outage that has had no alert, and marks it. */
export async function claimOfflineDevices(db: Database, limit: number): Promise<AlertOccurrence[]> {
  const { rows } = await sql<AlertOccurrence>`
    UPDATE devices SET "offlineAlertedAt" = now()
    WHERE id = ANY(ARRAY(
      SELECT id FROM devices
      WHERE ${deviceStatus} = 'offline' AND "offlineAlertedAt" IS NULL AND "archivedAt" IS NULL
        AND "isInService"
      LIMIT ${limit} FOR NO KEY UPDATE SKIP LOCKED
    ))
    RETURNING 'offline' AS kind, ${occurrenceColumns}
  `.execute(db);
  return rows;
}

/** Returns one occurrence for each expiry that is near and has had no alert, and marks it. */
export async function claimExpiringSimCards(
  db: Database,
  limit: number,
): Promise<AlertOccurrence[]> {
  const { rows } = await sql<AlertOccurrence>`
    UPDATE "simCards" SET "alertedExpiresOn" = "expiresOn" FROM devices
    WHERE devices.id = "deviceId" AND "simCards".id = ANY(ARRAY(
      SELECT "simCards".id FROM "simCards" JOIN devices ON devices.id = "deviceId"
      WHERE "archivedAt" IS NULL AND ${simStatus} <> 'valid'
        AND "alertedExpiresOn" IS DISTINCT FROM "expiresOn"
      LIMIT ${limit} FOR NO KEY UPDATE OF "simCards" SKIP LOCKED
    ))
    RETURNING 'simExpiry' AS kind, iccid AS subject, ${occurrenceColumns}
  `.execute(db);
  return rows;
}

/** Resolves the offline alerts of devices that have connected again, and returns their ids. */
export async function resolveOfflineAlerts(db: Database, limit: number): Promise<number[]> {
  const { rows } = await sql<{ id: number }>`
    UPDATE "deviceAlerts" AS alert
    SET status = 'resolved', "resolvedAt" = now(), "rowVersion" = alert."rowVersion" + 1
    WHERE id = ANY(ARRAY(
      SELECT "deviceAlerts".id FROM "deviceAlerts" JOIN devices ON devices.id = "deviceId"
      WHERE kind = 'offline' AND status <> 'resolved' AND "lastSeenAt" > "lastOccurredAt"
      LIMIT ${limit} FOR NO KEY UPDATE OF "deviceAlerts" SKIP LOCKED
    ))
    RETURNING alert.id
  `.execute(db);
  return rows.map(({ id }) => id);
}
