import { runInTransaction, type Database } from '@/database/client';

/**
 * Runs `work` for each item in its own transaction, so that one failure holds up no other item.
 * Throws after the last item if any has failed, so that the job is logged and retried.
 */
export async function forEachInTransaction<Item>(
  pool: Database,
  items: readonly Item[],
  work: (db: Database, item: Item) => Promise<unknown>,
): Promise<void> {
  const errors: unknown[] = [];
  for (const item of items) {
    await runInTransaction(pool, (db) => work(db, item)).catch((error) => errors.push(error));
  }
  if (errors.length > 0) {
    throw new AggregateError(errors, `${errors.length} of ${items.length} items failed`);
  }
}
