import { sql, type RawBuilder, type SelectQueryBuilder } from 'kysely';
import type { ListInput } from '@/contracts/resource';
import type { Database } from '@/database/client';
import { runScopedRead } from '@/database/scopedRead';
import type { CommunityScope } from '@/logic/scope';

// Kysely cannot type a query over a table that is a type parameter.
// eslint-disable-next-line @typescript-eslint/no-explicit-any
export type Untyped = any;
export type Query<Row> = SelectQueryBuilder<Untyped, Untyped, Row>;

type Counted<Row> = Row & { totalCount: number };
type Sort = Required<Pick<ListInput, 'sortBy' | 'sortOrder'>>;

/** Up to this many matches are buffered, so that one scan both counts and sorts them. */
export const MAX_BUFFERED_ROW_COUNT = 250_000;
/** The limit without a search, where a second scan is cheap. */
const MAX_BUFFERED_FILTER_ROW_COUNT = 20_000;

export interface RecordOrder {
  idColumn: string;
  defaultSort?: Sort;
}

interface PageSource<Row> extends RecordOrder {
  matches: Query<Row>;
  /** Selects the same fields as `matches`, without its search and scope. */
  selectRecords: (db: Database) => Query<Row>;
  /** Replaces the count of `matches`. */
  storedCount?: RawBuilder<number>;
}

/** Whether `input` selects rows by anything but their community. */
export function hasFilters(input: object): boolean {
  const { communityId, offset, pageSize, sortBy, sortOrder, ...filters } =
    input as Partial<ListInput>;
  return Object.values(filters).some((value) => value !== undefined && value !== '');
}

function getSort(
  { defaultSort }: RecordOrder,
  { sortBy, sortOrder = 'asc' }: Partial<ListInput>,
): Sort {
  return sortBy ? { sortBy, sortOrder } : (defaultSort ?? { sortBy: 'id', sortOrder: 'desc' });
}

export function sortRows<Row>(
  query: Query<Row>,
  order: RecordOrder,
  input: Partial<ListInput>,
): Query<Row> {
  const { sortBy, sortOrder } = getSort(order, input);
  const sorted = sortBy === 'id' ? query : query.orderBy(sql.id(sortBy), sortOrder);
  return sorted.orderBy(sql.ref(order.idColumn), sortOrder);
}

export function selectPage<Row>(
  query: Query<Row>,
  order: RecordOrder,
  input: ListInput,
): Query<Row> {
  // With a literal limit and no offset, PostgreSQL reuses one plan for every first page.
  const firstPage = sortRows(query, order, input).limit(sql.lit(input.pageSize));
  return input.offset > 0 ? firstPage.offset(input.offset) : firstPage;
}

function selectCount<Row>({ matches, storedCount }: PageSource<Row>): RawBuilder<number> {
  return storedCount ?? sql`${matches.clearSelect().select(sql`count(*)`.as('count'))}`;
}

/**
 * Finds the page by id and sort key, so that joins and subqueries run only for its own rows. With
 * `bufferSize`, a `totalCount` above it means that the result is incomplete.
 */
function fetchByKeys<Row>(
  db: Database,
  input: ListInput,
  source: PageSource<Row>,
  bufferSize?: number,
): Promise<Counted<Row>[]> {
  const { sortBy } = getSort(source, input);
  const { matches } = source;
  const keys = (db.selectFrom(matches.as('matches')) as Query<unknown>)
    .select(sortBy === 'id' ? ['id'] : ['id', sortBy])
    .$if(Boolean(bufferSize), (query) => query.limit(sql.lit(bufferSize! + 1)));
  const count = bufferSize ? sql`count(*) OVER ()` : selectCount(source);
  const page = selectPage(
    (db.selectFrom(keys.as('keys')) as Query<unknown>).select([
      'id as pageRowId',
      count.as('totalCount'),
    ]),
    { ...source, idColumn: 'id' },
    input,
  );
  const records = source
    .selectRecords(db)
    .innerJoin(page.as('page'), 'pageRowId', source.idColumn)
    .select('totalCount') as Query<Counted<Row>>;
  return sortRows(records, source, input).execute();
}

/**
 * Returns one page of the matches, each row with their exact count. `scope` is null for records of
 * the platform.
 */
export function fetchPage<Row>(
  db: Database,
  scope: CommunityScope | null,
  input: ListInput,
  source: PageSource<Row>,
): Promise<Counted<Row>[]> {
  const isFilteredWidely = scope === 'all' && hasFilters(input);
  // No index returns these in order, so a scan for the page may be as long as the count's.
  const mayBeSparse =
    Boolean(input.keyword) ||
    (Array.isArray(scope) && scope.length > 1) ||
    (isFilteredWidely && !source.storedCount);
  const { matches } = source;
  // A sort that no index serves would read, and join, every match in full.
  const maySortAllRows =
    Boolean(input.sortBy) ||
    Boolean(source.defaultSort && (scope === 'all' || matches.toOperationNode().joins));
  if (input.offset === 0 && !mayBeSparse && !isFilteredWidely && !maySortAllRows) {
    const records = matches.select(selectCount(source).as('totalCount'));
    return selectPage(records as Query<Counted<Row>>, source, input).execute();
  }

  return runScopedRead(db, scope, async (db) => {
    const bufferSize =
      input.keyword || scope !== 'all' ? MAX_BUFFERED_ROW_COUNT : MAX_BUFFERED_FILTER_ROW_COUNT;
    if (mayBeSparse && input.offset < bufferSize) {
      const rows = await fetchByKeys(db, input, source, bufferSize);
      if (rows.length === 0 || rows[0].totalCount <= bufferSize) return rows;
    }
    return fetchByKeys(db, input, source);
  });
}
