import {
  sql,
  type Insertable,
  type Kysely,
  type RawBuilder,
  type SelectQueryBuilder,
  type Updateable,
} from 'kysely';
import type { ListInput, Option, Page } from '@/contracts/resource';
import { MAX_PAGE_SIZE } from '@/constants/limits';
import type { Database, TableName } from '@/database/client';
import { containsKeyword, isAnyOf, isInScope } from '@/database/conditions';
import type { DB } from '@/database/generatedTypes';
import { streamBatches } from '@/database/streamBatches';
import type { CommunityScope } from '@/logic/scope';

// Kysely cannot type a query over a table that is a type parameter.
// eslint-disable-next-line @typescript-eslint/no-explicit-any
type Untyped = any;
type Query<Row> = SelectQueryBuilder<Untyped, Untyped, Row>;

interface RecordSource<Table extends TableName, Row, Filters> {
  table: Table;
  /** The default is the table's `communityId`; null is for records of the platform. */
  scopeColumn?: string | null;
  /** Selects the record's fields from `table` and applies `filters`, which is empty for `find`. */
  select: (db: Database, filters: Filters, scope: CommunityScope) => Query<Row>;
  /** The columns that `keyword` searches. */
  searchColumns?: string[];
  /** A field of the record. The default is the newest record first. */
  defaultSort?: { sortBy: string; sortOrder: 'asc' | 'desc' };
  /** Applies to every query but `find` and a search by `ids`. */
  defaultFilters?: object;
  /** The column that sorts and names options. The default is the table's `name`. */
  optionColumn?: string;
  /** Names an option where `optionColumn` alone is ambiguous. */
  optionName?: RawBuilder<string>;
}

type QueryInput<Filters> = Filters & Partial<ListInput>;

export interface RecordQueries<Table extends TableName, Row, Filters> {
  list(db: Database, scope: CommunityScope, input: Filters & ListInput): Promise<Page<Row>>;
  /** Returns one page without counting the others. */
  listItems(db: Database, scope: CommunityScope, input: Filters & ListInput): Promise<Row[]>;
  /** Counts the matching rows, and stops at `limit`. */
  count(
    db: Database,
    scope: CommunityScope,
    input: QueryInput<Filters>,
    limit?: number,
  ): Promise<number>;
  listOptions(db: Database, scope: CommunityScope, input: QueryInput<Filters>): Promise<Option[]>;
  /** Yields every match in batches. `pool` must not be a transaction. */
  stream(pool: Database, scope: CommunityScope, input: QueryInput<Filters>): AsyncIterable<Row[]>;
  find(db: Database, scope: CommunityScope, id: number): Promise<Row | undefined>;
  /** As `find`, and locks the row until the transaction ends. */
  findForUpdate(db: Database, scope: CommunityScope, id: number): Promise<Row | undefined>;
  insert(db: Database, values: Insertable<DB[Table]>): Promise<number>;
  /** Writes `values` and increments `rowVersion`. */
  update(db: Database, id: number, values: Updateable<DB[Table]>): Promise<void>;
  remove(db: Database, id: number): Promise<void>;
}

/** Derives the scoped list, detail, option, export and write queries of one table. */
export function createRecordQueries<Table extends TableName, Row, Filters = object>(
  source: RecordSource<Table, Row, Filters>,
): RecordQueries<Table, Row, Filters> {
  const table: string = source.table;
  const idColumn = `${table}.id`;
  const { scopeColumn = `${table}.communityId`, optionColumn = `${table}.name` } = source;
  const { optionName = sql.ref<string>(optionColumn) } = source;

  function selectInScope(db: Database, scope: CommunityScope, filters: Filters): Query<Row> {
    const query = source.select(db, filters, scope);
    return scopeColumn ? query.where(isInScope(scope, scopeColumn)) : query;
  }

  function selectMatches(
    db: Database,
    scope: CommunityScope,
    input: QueryInput<Filters>,
  ): Query<Row> {
    let query = selectInScope(
      db,
      scope,
      input.ids ? input : { ...source.defaultFilters, ...input },
    );
    if (input.keyword) {
      query = query.where(containsKeyword(source.searchColumns ?? [], input.keyword));
    }
    return input.ids ? query.where(isAnyOf(idColumn, input.ids)) : query;
  }

  function sortRows<Selected>(query: Query<Selected>, input: Partial<ListInput>): Query<Selected> {
    const { sortBy, sortOrder = 'asc' } = input.sortBy ? input : (source.defaultSort ?? {});
    if (!sortBy) return query.orderBy(sql.ref(idColumn), 'desc');
    return query.orderBy(sql.id(sortBy), sortOrder).orderBy(sql.ref(idColumn), sortOrder);
  }

  function selectPage<Selected>(query: Query<Selected>, input: ListInput): Query<Selected> {
    // With a literal limit and no offset, PostgreSQL reuses one plan for every first page.
    const firstPage = sortRows(query, input).limit(sql.lit(input.pageSize));
    return input.offset > 0 ? firstPage.offset(input.offset) : firstPage;
  }

  const queries: RecordQueries<Table, Row, Filters> = {
    async list(db, scope, input) {
      const matches = selectMatches(db, scope, input);
      const count = matches.clearSelect().select(sql`count(*)`.as('count'));
      const query = matches.select(count.as('totalCount')) as Query<Row & { totalCount: number }>;
      // A later page is found by id first, so that no subquery runs for the skipped rows.
      const page =
        input.offset > 0
          ? sortRows(query, input).where(
              sql<boolean>`${sql.ref(idColumn)} = ANY(ARRAY(SELECT id FROM ${selectPage(matches, input)} AS page))`,
            )
          : selectPage(query, input);
      const items = await page.execute();
      if (items.length > 0) return { items, totalCount: items[0].totalCount };
      return { items, totalCount: input.offset > 0 ? await queries.count(db, scope, input) : 0 };
    },

    listItems: (db, scope, input) => selectPage(selectMatches(db, scope, input), input).execute(),

    async count(db, scope, input, limit) {
      const matches = selectMatches(db, scope, input)
        .clearSelect()
        .select(sql`1`.as('match'));
      const { rows } = await sql<{ count: number }>`
        SELECT count(*) FROM ${limit ? matches.limit(sql.lit(limit)) : matches} AS matches
      `.execute(db);
      return rows[0].count;
    },

    listOptions: (db, scope, input) =>
      selectMatches(db, scope, input)
        .clearSelect()
        .select([sql.ref<number>(idColumn).as('id'), optionName.as('name')])
        .orderBy(sql.ref(optionColumn))
        .limit(sql.lit(MAX_PAGE_SIZE))
        .execute(),

    stream: (pool, scope, input) =>
      streamBatches(pool, sortRows(selectMatches(pool, scope, input), input)),

    find: (db, scope, id) =>
      selectInScope(db, scope, {} as Filters)
        .where(sql.ref(idColumn), '=', id)
        .executeTakeFirst(),

    async findForUpdate(db, scope, id) {
      // A separate statement: after waiting for the lock, the joined rows must be read afresh.
      await sql`SELECT FROM ${sql.table(table)} WHERE id = ${id} FOR NO KEY UPDATE`.execute(db);
      return queries.find(db, scope, id);
    },

    async insert(db: Kysely<Untyped>, values) {
      const row = await db
        .insertInto(table)
        .values(values)
        .returning('id')
        .executeTakeFirstOrThrow();
      return row.id;
    },

    async update(db: Kysely<Untyped>, id, values) {
      await db
        .updateTable(table)
        .set({ ...values, rowVersion: sql`"rowVersion" + 1` })
        .where('id', '=', id)
        .execute();
    },

    async remove(db: Kysely<Untyped>, id) {
      await db.deleteFrom(table).where('id', '=', id).execute();
    },
  };
  return queries;
}
