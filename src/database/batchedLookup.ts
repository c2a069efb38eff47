import DataLoader from 'dataloader';
import { sql, type RawBuilder } from 'kysely';
import type { Database } from '@/database/client';

type Lookup<Row> = (db: Database, key: string) => Promise<Row | undefined>;

/**
 * Returns a function that finds the row of a key. The calls of one event loop iteration share a
 * query. Nothing is cached: each result is read after its call.
 */
export function createBatchedLookup<Row>(
  selectRow: (key: RawBuilder<string>) => RawBuilder<Row>,
): Lookup<Row> {
  const rowQuery = selectRow(sql.ref('lookupKey'));
  const loaders = new WeakMap<Database, DataLoader<string, Row | undefined>>();

  async function findRows(db: Database, keys: readonly string[]): Promise<(Row | undefined)[]> {
    // The planner cannot see the length of a JSON array, so it reuses one plan for every batch.
    const { rows } = await sql<Row & { lookupKey: string }>`
      SELECT * FROM json_array_elements_text(${[...new Set(keys)]}::json) AS batch ("lookupKey"),
        LATERAL (${rowQuery} LIMIT 1) AS match
    `.execute(db);
    const rowsByKey = new Map(rows.map((row) => [row.lookupKey, row]));
    return keys.map((key) => rowsByKey.get(key));
  }

  return (db, key) => {
    const loader =
      loaders.get(db) ??
      new DataLoader((keys) => findRows(db, keys), { cache: false, batchScheduleFn: setImmediate });
    loaders.set(db, loader);
    return loader.load(key);
  };
}
