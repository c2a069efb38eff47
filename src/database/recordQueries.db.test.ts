import { sql } from 'kysely';
import { beforeAll, describe, expect, it } from 'vitest';
import { getDatabase } from '@/backend/database';
import { MAX_BUFFERED_ROW_COUNT } from '@/database/recordPages';
import { createRecordQueries } from '@/database/recordQueries';
import type { CommunityScope } from '@/logic/scope';

const ROW_COUNT = MAX_BUFFERED_ROW_COUNT + 10;
const NAMES = ['Acme Doors', 'ÁLVAREZ Hijos', '张伟 A1', '100% Steel', 'snake_case'];

const queries = createRecordQueries({
  table: 'suppliers',
  select: (db) => db.selectFrom('suppliers').selectAll(),
  searchColumns: ['name'],
});

async function listNames(scope: CommunityScope, input: object) {
  const page = await queries.list(getDatabase(), scope, { offset: 0, pageSize: 2, ...input });
  return { names: page.items.map(({ name }) => name), totalCount: page.totalCount };
}

beforeAll(async () => {
  const db = getDatabase();
  await db
    .insertInto('communities')
    .values([1, 2, 3].map((id) => ({ id, name: `Garden ${id}`, cityId: 330100 })))
    .execute();
  await sql`
    INSERT INTO suppliers ("communityId", name)
    SELECT 1 + n % 2, '#' || n FROM generate_series(1, ${ROW_COUNT}::integer) AS n
  `.execute(db);
  await db
    .insertInto('suppliers')
    .values(NAMES.map((name) => ({ communityId: 3, name })))
    .execute();
  await sql`ANALYZE suppliers`.execute(db);
});

it.each([
  ['aCME d', 'Acme Doors'],
  ['álvarez h', 'ÁLVAREZ Hijos'],
  ['伟', '张伟 A1'],
  ['伟 a', '张伟 A1'],
  ['0%', '100% Steel'],
  ['_', 'snake_case'],
])('finds %s in any case and without wildcards', async (keyword, name) => {
  expect(await listNames('all', { keyword })).toEqual({ names: [name], totalCount: 1 });
});

describe.each<{ scope: CommunityScope }>([{ scope: 'all' }, { scope: [1, 2] }])(
  'a search in $scope',
  ({ scope }) => {
    it('counts and sorts more matches than it buffers', async () => {
      expect(await listNames(scope, { keyword: '#' })).toEqual({
        names: [`#${ROW_COUNT}`, `#${ROW_COUNT - 1}`],
        totalCount: ROW_COUNT,
      });
    });

    it('returns a later page in the requested order', async () => {
      expect(await listNames(scope, { keyword: '#4321', sortBy: 'name', offset: 2 })).toEqual({
        names: ['#43211', '#43212'],
        totalCount: 11,
      });
    });

    it('keeps the count after the last page', async () => {
      expect(await listNames(scope, { keyword: '#4321', offset: 20 })).toEqual({
        names: [],
        totalCount: 11,
      });
    });
  },
);

it('lists only the rows of several communities', async () => {
  expect(await listNames([1, 3], { offset: NAMES.length })).toEqual({
    names: [`#${ROW_COUNT}`, `#${ROW_COUNT - 2}`],
    totalCount: ROW_COUNT / 2 + NAMES.length,
  });
});
