import { sql, type Kysely } from 'kysely';

export async function up(db: Kysely<unknown>): Promise<void> {
  await sql`
    -- The count of a community's current residents is the sum of its rows.
    CREATE TABLE "residentCounts" (
      id integer GENERATED ALWAYS AS IDENTITY PRIMARY KEY,
      "communityId" integer NOT NULL,
      "residentCount" integer NOT NULL
    ) WITH (fillfactor = 70);
    CREATE INDEX ON "residentCounts" ("communityId");

    -- The argument is the sign of the change. It goes to a row that no other transaction holds, or
    -- else to a new one, so that an edit never waits for an import.
    CREATE FUNCTION "countResidents"() RETURNS trigger LANGUAGE plpgsql AS $$
    DECLARE change record;
    BEGIN
      FOR change IN
        SELECT "communityId", count(*) * TG_ARGV[0]::integer AS difference
        FROM changed WHERE "archivedAt" IS NULL GROUP BY 1
      LOOP
        UPDATE "residentCounts" SET "residentCount" = "residentCount" + change.difference WHERE id = (
          SELECT id FROM "residentCounts" WHERE "communityId" = change."communityId"
          LIMIT 1 FOR NO KEY UPDATE SKIP LOCKED
        );
        IF NOT FOUND THEN
          INSERT INTO "residentCounts" ("communityId", "residentCount")
          VALUES (change."communityId", change.difference);
        END IF;
      END LOOP;
      RETURN NULL;
    END $$;
    CREATE TRIGGER "countInserted" AFTER INSERT ON residents
      REFERENCING NEW TABLE AS changed EXECUTE FUNCTION "countResidents"('1');
    CREATE TRIGGER "countUpdatedNew" AFTER UPDATE ON residents
      REFERENCING NEW TABLE AS changed EXECUTE FUNCTION "countResidents"('1');
    CREATE TRIGGER "countUpdatedOld" AFTER UPDATE ON residents
      REFERENCING OLD TABLE AS changed EXECUTE FUNCTION "countResidents"('-1');
    CREATE TRIGGER "countDeleted" AFTER DELETE ON residents
      REFERENCING OLD TABLE AS changed EXECUTE FUNCTION "countResidents"('-1');

    INSERT INTO "residentCounts" ("communityId", "residentCount")
    SELECT "communityId", count(*) FROM residents WHERE "archivedAt" IS NULL GROUP BY 1;
  `.execute(db);
}
