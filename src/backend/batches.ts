import { setImmediate } from 'node:timers/promises';

const WRITE_BATCH_SIZE = 1000;
/** A barrier decision makes about ten queries, and each one can wait for a batch. */
const VISIT_BATCH_SIZE = 50;

/** Yields `items` in batches, and lets other requests run between them. */
export async function* iterateBatches<Item>(
  items: readonly Item[],
  batchSize = WRITE_BATCH_SIZE,
): AsyncGenerator<Item[]> {
  for (let offset = 0; offset < items.length; offset += batchSize) {
    yield items.slice(offset, offset + batchSize);
    await setImmediate();
  }
}

/** As `items.forEach`, without blocking other requests for the whole list. */
export async function visitInBatches<Item>(
  items: readonly Item[],
  visit: (item: Item) => void,
): Promise<void> {
  for await (const batch of iterateBatches(items, VISIT_BATCH_SIZE)) {
    batch.forEach((item) => visit(item));
  }
}
