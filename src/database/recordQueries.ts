import { sql, type Insertable, type Kysely, type RawBuilder, type Updateable } from 'kysely';
import type { ListInput, Option, Page } from '@/contracts/resource';
import { MAX_PAGE_SIZE } from '@/constants/limits';
import type { Database, TableName } from '@/database/client';
import {
  containsKeyword,
  isAnyOf,
  isInScope,
  matchesAny,
  type KeywordCondition,
} from '@/database/conditions';
import type { DB } from '@/database/generatedTypes';
import {
  fetchPage,
  selectPage,
  sortRows,
  type Query,
  type RecordOrder,
  type Untyped,
} from '@/database/recordPages';
import { runScopedRead } from '@/database/scopedRead';
import { streamBatches } from '@/database/streamBatches';
import type { CommunityScope } from '@/logic/scope';

interface RecordSource<Table extends TableName, Row, Filters> {
  table: Table;
  /** The default is the table's `communityId`; null is for records of the platform. */
  scopeColumn?: string | null;
  /** Selects the record's fields from `table` and applies `filters`, which is empty for `find`. */
  select: (db: Database, filters: Filters, scope: CommunityScope) => Query<Row>;
  /** The columns that `keyword` searches. */
  searchColumns?: string[];
  /** Further ways in which a row matches `keyword`. */
  searchConditions?: KeywordCondition[];
  /** Selects the count of a list without `keyword` from a rollup, if one covers `filters`. */
  selectStoredCount?: (scope: CommunityScope, filters: Filters) => RawBuilder<number> | undefined;
  /** A field of the record. The default is the newest record first. */
  defaultSort?: RecordOrder['defaultSort'];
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
  const { searchColumns, searchConditions = [] } = source;
  const order: RecordOrder = { idColumn, defaultSort: source.defaultSort };
  const keywordConditions: KeywordCondition[] = searchColumns
    ? [(keyword) => containsKeyword(searchColumns, keyword), ...searchConditions]
    : searchConditions;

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
    const { keyword } = input;
    if (keyword && keywordConditions.length > 0) {
      query = query.where(matchesAny(keywordConditions.map((matches) => matches(keyword, scope))));
    }
    return input.ids ? query.where(isAnyOf(idColumn, input.ids)) : query;
  }

  const queries: RecordQueries<Table, Row, Filters> = {
    async list(db, scope, input) {
      const items = await fetchPage(db, scopeColumn ? scope : null, input, {
        ...order,
        matches: selectMatches(db, scope, input),
        selectRecords: (db) => source.select(db, { ...input, keyword: undefined }, scope),
        storedCount:
          input.keyword || input.ids
            ? undefined
            : source.selectStoredCount?.(scope, { ...source.defaultFilters, ...input }),
      });
      if (items.length > 0) return { items, totalCount: items[0].totalCount };
      return { items, totalCount: input.offset > 0 ? await queries.count(db, scope, input) : 0 };
    },

    listItems: (db, scope, input) =>
      selectPage(selectMatches(db, scope, input), order, input).execute(),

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
      runScopedRead(db, scope, (db) =>
        selectMatches(db, scope, input)
          .clearSelect()
          .select([sql.ref<number>(idColumn).as('id'), optionName.as('name')])
          .orderBy(sql.ref(optionColumn))
          .limit(sql.lit(MAX_PAGE_SIZE))
          .execute(),
      ),

    stream: (pool, scope, input) =>
      streamBatches(pool, sortRows(selectMatches(pool, scope, input), order, input)),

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
