import { sql } from 'kysely';
import { describe, expect, it } from 'vitest';
import { getDatabase } from '@/backend/database';
import { MAX_BUFFERED_ROW_COUNT } from '@/database/recordPages';
import { createRecordQueries } from '@/database/recordQueries';
import type { CommunityScope } from '@/logic/scope';

const ROW_COUNT = MAX_BUFFERED_ROW_COUNT + 10;
const NAMES = ['Acme Doors', 'ÁLVAREZ Hijos', '张伟 A1', '100% Steel', 'snake_case'];

// Communities 1 and 2 share the numbered rows, and community 3 has the named ones.
const rows = sql<{ id: number; communityId: number; name: string }>`(
  SELECT n AS id, 1 + n % 2 AS "communityId", '#' || n AS name FROM generate_series(1, ${ROW_COUNT}::integer) AS n
  UNION ALL
  SELECT ${ROW_COUNT} + n, 3, name FROM unnest(${NAMES}::text[]) WITH ORDINALITY AS names (name, n)
)`;

const queries = createRecordQueries({
  table: 'suppliers',
  select: (db) => db.selectFrom(rows.as('suppliers')).select(['id', 'name']),
  searchColumns: ['name'],
});

async function listNames(scope: CommunityScope, input: object) {
  const page = await queries.list(getDatabase(), scope, { offset: 0, pageSize: 2, ...input });
  return { names: page.items.map(({ name }) => name), totalCount: page.totalCount };
}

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
