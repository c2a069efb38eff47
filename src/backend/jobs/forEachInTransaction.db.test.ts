import { sql } from 'kysely';
import { expect, it } from 'vitest';
import { getDatabase } from '@/backend/database';
import { forEachInTransaction } from '@/backend/jobs/forEachInTransaction';

it('rolls back a failed item, commits the others, and then throws', async () => {
  const pool = getDatabase();
  await sql`CREATE TABLE items (value integer)`.execute(pool);
  await expect(
    forEachInTransaction(pool, [1, 2, 3], async (db, value) => {
      await sql`INSERT INTO items VALUES (${value})`.execute(db);
      if (value === 2) throw new Error('value 2 is rejected');
    }),
  ).rejects.toThrow('1 of 3 items failed');
  const { rows } = await sql`SELECT value FROM items ORDER BY value`.execute(pool);
  expect(rows).toEqual([{ value: 1 }, { value: 3 }]);
});
