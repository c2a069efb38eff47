import { sql } from 'kysely';
import type { Database } from '@/database/client';
import { isAnyOf } from '@/database/conditions';

/** The retention jobs of these modules delete their snapshots. */
const SNAPSHOT_MODULE_NAMES = ['accessEvent', 'parkingEvent'];
/** The audit log keeps the ids of replaced pictures, and never shows the pictures. */
const NON_REFERRING_TABLE_NAMES = ['files', 'auditEntries'];
const UUID_PATTERN = '[0-9a-f]{8}(?:-[0-9a-f]{4}){3}-[0-9a-f]{12}';

interface SearchableTable {
  schemaName: string;
  tableName: string;
  columnNames: string[];
}

/** Lists every table, smallest first, with the columns whose type can hold a file id. */
async function listSearchableTables(db: Database): Promise<SearchableTable[]> {
  const { rows } = await sql<SearchableTable>`
    SELECT nspname AS "schemaName", relname AS "tableName", array_agg(attname::text) AS "columnNames"
    FROM pg_class
    JOIN pg_namespace ON pg_namespace.oid = relnamespace
    JOIN pg_attribute ON attrelid = pg_class.oid AND attnum > 0 AND NOT attisdropped
    JOIN pg_type ON pg_type.oid = atttypid
    WHERE relkind = 'r' AND nspname !~ '^pg_' AND nspname <> 'information_schema'
      AND has_schema_privilege(pg_namespace.oid, 'USAGE') AND has_table_privilege(pg_class.oid, 'SELECT')
      AND relname NOT IN (${sql.join(NON_REFERRING_TABLE_NAMES)})
      -- Booleans, dates, enums, network addresses, numbers and intervals.
      AND typcategory NOT IN ('B', 'D', 'E', 'I', 'N', 'T')
    GROUP BY nspname, relname, relpages
    ORDER BY relpages
  `.execute(db);
  return rows;
}

/** Deletes the ids that occur in `table` from "candidateFiles", and returns their count. */
async function discardReferencedCandidates(db: Database, table: SearchableTable): Promise<number> {
  const columns = table.columnNames.map((name) => sql.id(name));
  const { numAffectedRows } = await sql`
    DELETE FROM "candidateFiles" WHERE id IN (
      SELECT (regexp_matches(content, ${UUID_PATTERN}, 'gi'))[1]::uuid
      FROM (
        SELECT concat_ws(' ', ${sql.join(columns)}) COLLATE "C" AS content
        FROM ${sql.id(table.schemaName, table.tableName)}
      ) AS contents
      WHERE content LIKE '%-____-____-____-%'
    )
  `.execute(db);
  return Number(numAffectedRows);
}

/**
 * Lists the files whose id occurs nowhere in one snapshot of the database. The tables come from the
 * catalog, so that a new table or column needs no change here. `pool` must not be a transaction.
 */
export function listUnreferencedFileIds(pool: Database): Promise<string[]> {
  return pool
    .transaction()
    .setIsolationLevel('repeatable read')
    .execute(async (db) => {
      await sql`CREATE TEMPORARY TABLE "candidateFiles" (id uuid PRIMARY KEY) ON COMMIT DROP`.execute(
        db,
      );
      const { numAffectedRows } = await sql`
        INSERT INTO "candidateFiles"
        SELECT id FROM files WHERE "moduleName" NOT IN (${sql.join(SNAPSHOT_MODULE_NAMES)})
      `.execute(db);

      let candidateCount = Number(numAffectedRows);
      for (const table of await listSearchableTables(db)) {
        if (candidateCount === 0) break;
        candidateCount -= await discardReferencedCandidates(db, table);
      }
      const { rows } = await sql<{ id: string }>`SELECT id FROM "candidateFiles"`.execute(db);
      return rows.map(({ id }) => id);
    });
}

/** Marks exactly `fileIds` as unused. A file that is marked already keeps its "unusedSince". */
export async function markUnusedFiles(db: Database, fileIds: string[]): Promise<void> {
  await db
    .updateTable('files')
    .set({ unusedSince: null })
    .where('unusedSince', 'is not', null)
    .where(({ not }) => not(isAnyOf('id', fileIds)))
    .execute();
  await db
    .updateTable('files')
    .set({ unusedSince: sql`now()` })
    .where('unusedSince', 'is', null)
    .where(isAnyOf('id', fileIds))
    .execute();
}

/** Locks, and returns the ids of, at most `limit` files that were marked before `cutoff`. */
export async function lockUnusedFiles(
  db: Database,
  cutoff: Date,
  limit: number,
): Promise<string[]> {
  const files = await db
    .selectFrom('files')
    .select('id')
    .where('unusedSince', '<', cutoff.toISOString())
    .limit(limit)
    .forUpdate()
    .skipLocked()
    .execute();
  return files.map(({ id }) => id);
}

/** Keeps a sweep that is running from deleting `fileIds`, whose new reference it cannot see. */
export async function unmarkFiles(db: Database, fileIds: string[]): Promise<void> {
  await db
    .updateTable('files')
    .set({ unusedSince: null })
    .where(isAnyOf('id', fileIds))
    .where('unusedSince', 'is not', null)
    .execute();
}
