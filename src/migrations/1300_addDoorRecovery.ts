import { sql, type Kysely } from 'kysely';

export async function up(db: Kysely<unknown>): Promise<void> {
  await sql`
    -- One row: the installation's persistent MQTT session, and the process that leases it.
    CREATE TABLE "brokerSessions" (
      "clientId" text PRIMARY KEY,
      "holderId" uuid,
      "leaseExpiresAt" timestamptz NOT NULL DEFAULT now()
    );
    CREATE UNIQUE INDEX ON "brokerSessions" ((true));

    ALTER TYPE device_alert_kind ADD VALUE 'credentialsLost';
    ALTER TABLE devices ADD COLUMN "credentialsLostAt" timestamptz;

    -- For a family member: the last day of the tenants or the owner with whom they leave.
    ALTER TABLE occupancies ADD COLUMN "householdEndsOn" date;
    UPDATE occupancies AS member SET "householdEndsOn" = (
      SELECT nullif(max(coalesce("endsOn", 'infinity')), 'infinity') FROM occupancies
      WHERE "apartmentId" = member."apartmentId" AND "occupancyType" = 'tenant' AND "movedOutAt" IS NULL
    )
    WHERE "occupancyType" = 'family' AND "movedOutAt" IS NULL AND EXISTS (
      SELECT FROM occupancies
      WHERE "apartmentId" = member."apartmentId" AND "occupancyType" = 'tenant' AND id < member.id
        AND coalesce("movedOutAt" > member."createdAt", true)
    );
    -- Makes the next day change job send the new last days to the devices.
    DELETE FROM "credentialDerivations";
  `.execute(db);
}
