import { runInTransaction, type Database } from '@/database/client';

/** A transaction holds its locks, and delays its events, until it commits. */
const BATCH_SIZE = 20;

/** Handles items in short transactions. `claimItems` must not return a handled item again. */
export async function processInBatches<Item>(
  pool: Database,
  claimItems: (db: Database, limit: number) => Promise<Item[]>,
  handleItem: (db: Database, item: Item) => Promise<unknown>,
): Promise<void> {
  let itemCount: number;
  do {
    itemCount = await runInTransaction(pool, async (db) => {
      const items = await claimItems(db, BATCH_SIZE);
      for (const item of items) await handleItem(db, item);
      return items.length;
    });
  } while (itemCount === BATCH_SIZE);
}
