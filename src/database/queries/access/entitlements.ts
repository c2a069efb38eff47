import { sql, type RawBuilder, type SqlBool } from 'kysely';
import type { Database } from '@/database/client';
import { isAnyOf, matchesFilters } from '@/database/conditions';
import type { RevocationCause } from '@/database/generatedTypes';
import { RESTART_OPERATION } from '@/database/queries/devices/credentialQueue';

/** The credentials of one community, optionally only those of a device, of residents or of cards. */
export interface CredentialSelection {
  communityId: number;
  deviceId?: number;
  residentIds?: number[];
  cardIds?: number[];
}

/** Whether the row of `occupancies` gives access on `day`. */
function isOccupiedOn(day: RawBuilder<unknown>): RawBuilder<SqlBool> {
  return sql`occupancies."movedOutAt" IS NULL
    AND coalesce(occupancies."startsOn" <= ${day}, true)
    AND coalesce(occupancies."endsOn" >= ${day}, true)`;
}

/** Whether the row of `accessPoints` admits the residents of the unit in the given columns. */
export function admitsUnit(buildingIdColumn: string, unitIdColumn: string): RawBuilder<SqlBool> {
  return sql`NOT "accessPoints"."isRestricted"
    AND coalesce("accessPoints"."buildingId" = ${sql.ref(buildingIdColumn)}, true)
    AND coalesce("accessPoints"."unitId" = ${sql.ref(unitIdColumn)}, true)`;
}

function matchesHolders(
  { residentIds, cardIds }: CredentialSelection,
  table: string,
): RawBuilder<SqlBool> {
  if (residentIds) return isAnyOf(`${table}.residentId`, residentIds);
  return cardIds ? isAnyOf(`${table}.cardId`, cardIds) : sql`true`;
}

/**
 * Selects one row for each credential and each device that should hold it today. `validUntil`
 * includes the end of the lease, so that a device that is offline on that day enforces it too.
 */
function selectEntitlements(selection: CredentialSelection): RawBuilder<unknown> {
  const { communityId, deviceId } = selection;
  const today = sql`(SELECT day FROM today)`;
  return sql`
    SELECT
      "accessPoints"."deviceId", "personId" COLLATE "C", "cardId", "faceId", credential."residentId",
      "holderName",
      least("validUntil", nullif(max(coalesce(home."endsOn", 'infinity')), 'infinity')) AS "validUntil"
    FROM (
      SELECT
        cards."devicePersonId" AS "personId", cards.id AS "cardId", NULL::integer AS "faceId",
        "residentId", coalesce("holderName", residents.name) COLLATE "default" AS "holderName",
        "validUntil", coalesce(types."accessGroupId", cards."accessGroupId") AS "accessGroupId",
        "deviceId" AS "installedDeviceId"
      FROM cards
      LEFT JOIN residents ON residents.id = "residentId"
      LEFT JOIN "serviceCardTypes" AS types ON types.id = "serviceCardTypeId"
      WHERE cards."communityId" = ${communityId} AND status = 'active'
        AND coalesce("validUntil" >= ${today}, true)
      UNION ALL
      SELECT "devicePersonId", NULL, faces.id, "residentId", name COLLATE "default", NULL, NULL, NULL
      FROM "faceApprovals" AS faces JOIN residents ON residents.id = "residentId"
      WHERE faces."communityId" = ${communityId} AND status = 'approved'
    ) AS credential
    LEFT JOIN LATERAL (
      SELECT "buildingId", "unitId", least("endsOn", "householdEndsOn") AS "endsOn"
      FROM occupancies JOIN apartments ON apartments.id = "apartmentId"
      WHERE "residentId" = credential."residentId" AND ${isOccupiedOn(today)}
      -- Keeps this an index lookup for each credential, whatever the planner estimates.
      OFFSET 0
    ) AS home ON true
    JOIN door AS "accessPoints" ON ("faceId" IS NULL OR protocol = 'faceTerminal') AND (
      "accessPoints"."deviceId" = "installedDeviceId"
      OR "accessGroupId" = ANY("accessGroupIds")
      OR (home."unitId" IS NOT NULL AND ${admitsUnit('home.buildingId', 'home.unitId')})
    )
    WHERE (credential."residentId" IS NULL OR home."unitId" IS NOT NULL)
      AND ${matchesHolders(selection, 'credential')}
      AND ${matchesFilters({ 'accessPoints.deviceId': deviceId })}
    GROUP BY 1, 2, 3, 4, 5, 6, credential."validUntil"
  `;
}

/**
 * Queues the difference between what the selected devices should hold and what they were told to
 * hold. Returns the ids of the devices that got new work.
 */
export async function queueCredentialChanges(
  db: Database,
  selection: CredentialSelection,
  cause: RevocationCause,
): Promise<number[]> {
  const { communityId, deviceId } = selection;
  const { rows } = await sql<{ deviceId: number }>`
    WITH today AS (
      SELECT (now() AT TIME ZONE "timeZone")::date AS day FROM communities WHERE id = ${communityId}
    ), door AS MATERIALIZED (
      SELECT
        devices.id AS "deviceId", protocol, "isRestricted", "buildingId", "unitId",
        ARRAY(
          SELECT "accessGroupId" FROM "accessGroupPoints" WHERE "accessPointId" = "accessPoints".id
        ) AS "accessGroupIds"
      FROM devices JOIN "accessPoints" ON "accessPoints".id = "accessPointId"
      WHERE devices."communityId" = ${communityId} AND "archivedAt" IS NULL AND "isInService"
        AND protocol <> 'plateCamera'
    ), entitled AS (
      ${selectEntitlements(selection)}
    ), held AS (
      SELECT "deviceId", "personId", "cardId", "faceId", "residentId", "holderName", "validUntil"
      FROM "deviceCredentials"
      WHERE operation = 'put' AND ${matchesHolders(selection, 'deviceCredentials')}
        AND "deviceId" IN (SELECT id FROM devices WHERE ${matchesFilters({ communityId, id: deviceId })})
    ), added AS (
      INSERT INTO "deviceCredentials"
        ("communityId", "deviceId", "personId", "cardId", "faceId", "residentId", "holderName", "validUntil")
      SELECT ${communityId}, * FROM (TABLE entitled EXCEPT TABLE held) AS missing
      ON CONFLICT ("deviceId", "personId") DO UPDATE SET
        ${RESTART_OPERATION}, operation = 'put', "removalCause" = NULL, "faceId" = excluded."faceId",
        "residentId" = excluded."residentId", "holderName" = excluded."holderName",
        "validUntil" = excluded."validUntil"
      RETURNING "deviceId"
    ), removed AS (
      UPDATE "deviceCredentials" SET ${RESTART_OPERATION}, operation = 'remove', "removalCause" = CASE
        WHEN "deviceId" NOT IN (SELECT "deviceId" FROM door) THEN 'outOfService'
        WHEN ${cause === 'rightsChanged'} AND "validUntil" < (SELECT day FROM today) THEN 'expired'
        ELSE ${cause}::revocation_cause
      END
      WHERE ("deviceId", "personId") IN (
        SELECT "deviceId", "personId" FROM held EXCEPT SELECT "deviceId", "personId" FROM entitled
      )
      RETURNING "deviceId"
    )
    TABLE added UNION TABLE removed
  `.execute(db);
  return rows.map((row) => row.deviceId);
}
