import { sql, type Kysely } from 'kysely';

export async function up(db: Kysely<unknown>): Promise<void> {
  await sql`
    -- The unique index leaves out void bills, which a repeated request must also find.
    CREATE INDEX ON bills ("communityId", "idempotencyKey") WHERE "idempotencyKey" IS NOT NULL;

    CREATE INDEX ON occupancies ("communityId", id) WHERE "movedOutAt" IS NOT NULL;
  `.execute(db);
}
