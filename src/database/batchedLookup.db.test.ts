import { sql } from 'kysely';
import { expect, it } from 'vitest';
import { getDatabase } from '@/backend/database';
import { createBatchedLookup } from '@/database/batchedLookup';

const findRegion = createBatchedLookup(
  (name) => sql<{ id: number; transactionId: string }>`
    SELECT id, pg_current_xact_id()::text AS "transactionId" FROM regions WHERE name = ${name}
  `,
);
const findRegions = (...names: string[]) =>
  Promise.all(names.map((name) => findRegion(getDatabase(), name)));

it('gives each concurrent caller the row of its own key', async () => {
  const regions = await findRegions('杭州市', '"missing\\', '浙江省', '杭州市');
  expect(regions.map((region) => region?.id)).toEqual([330100, undefined, 330000, 330100]);
});

it('serves concurrent callers with one query', async () => {
  const [city, province] = await findRegions('杭州市', '浙江省');
  expect(city!.transactionId).toBe(province!.transactionId);
});

it('reads a key again for a later caller', async () => {
  const [first] = await findRegions('杭州市');
  const [second] = await findRegions('杭州市');
  expect(second!.transactionId).not.toBe(first!.transactionId);
});
