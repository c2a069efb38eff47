import { noop } from 'es-toolkit';
import { sql, type Compilable, type Expression } from 'kysely';
import type { Database } from '@/database/client';

const BATCH_ROW_COUNT = 1000;

/**
 * Yields the rows of `query` in batches, from one snapshot. Kysely's `stream` awaits each row, which
 * inside a request costs more than reading it. `pool` must not be a transaction.
 */
export async function* streamBatches<Row>(
  pool: Database,
  query: Compilable<Row> & Expression<Row>,
): AsyncGenerator<Row[]> {
  const transaction = await pool.startTransaction().execute();

  function fetchBatch(): Promise<{ rows: Row[] }> {
    const batch = sql<Row>`FETCH ${sql.lit(BATCH_ROW_COUNT)} FROM batches`.execute(transaction);
    // It may fail before it is awaited, or after the consumer has stopped.
    batch.catch(noop);
    return batch;
  }

  try {
    await sql`DECLARE batches NO SCROLL CURSOR FOR ${query}`.execute(transaction);
    let { rows } = await fetchBatch();
    while (rows.length > 0) {
      // The database reads the next batch while the consumer works on this one.
      const nextBatch = fetchBatch();
      yield rows;
      ({ rows } = await nextBatch);
    }
  } finally {
    await transaction.rollback().execute();
  }
}
