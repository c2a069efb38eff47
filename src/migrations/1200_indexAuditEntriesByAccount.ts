import { sql, type Kysely } from 'kysely';

export async function up(db: Kysely<unknown>): Promise<void> {
  await sql`
    -- Serves the audit log of one account.
    CREATE INDEX ON "auditEntries" ("accountId", id DESC) WHERE "accountId" IS NOT NULL;
  `.execute(db);
}
