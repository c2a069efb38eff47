import { sql, type Kysely } from 'kysely';

export async function up(db: Kysely<unknown>): Promise<void> {
  await sql`
    -- The newest rows of all communities. New rows go to the end of these indexes, which is cheap.
    CREATE INDEX ON "parkingEvents" ("occurredAt", id);
    CREATE INDEX ON "parkingSessions" ("enteredAt", id);
    CREATE INDEX ON "parkingSessions" ("communityId") WHERE status = 'open';

    -- The detail of an event, and the filters that few events pass.
    CREATE INDEX ON "accessEvents" USING brin (id) WITH (autosummarize = on);
    CREATE INDEX ON "accessEvents" (method, "communityId") WHERE method <> 'face';
    CREATE INDEX ON "accessEvents" ("communityId", "occurredAt", id) WHERE NOT "isGranted";

    -- A search reads only this index.
    DROP INDEX "bills_communityId_id_kind_idx";
    CREATE INDEX ON bills ("communityId", id) INCLUDE (kind, "apartmentLabel", "payerName", name);

    CREATE INDEX ON apartments ("buildingId");
    CREATE INDEX ON "residentNotifications" ("communityId", id) WHERE "messageId" IS NOT NULL;
    CREATE INDEX ON parcels ("apartmentId");

    -- Without it, deleting an outbound message scans every notification.
    CREATE INDEX ON "residentNotifications" ("outboundMessageId") WHERE "outboundMessageId" IS NOT NULL;
  `.execute(db);
}
