import { sql, type Kysely } from 'kysely';

export async function up(db: Kysely<unknown>): Promise<void> {
  await sql`
    -- When a sweep first found no reference to the file. Null while something refers to it.
    ALTER TABLE files ADD "unusedSince" timestamptz;
    CREATE INDEX ON files ("unusedSince") WHERE "unusedSince" IS NOT NULL;
  `.execute(db);
}
