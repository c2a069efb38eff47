import { MAX_EVENT_COUNT } from '@/constants/limits';
import type { Database, TableName } from '@/database/client';
import { hasFilters } from '@/database/recordPages';
import type { RecordQueries } from '@/database/recordQueries';
import { runScopedRead } from '@/database/scopedRead';
import type { CommunityScope } from '@/logic/scope';

/**
 * Returns the `list` query of an event log. Its count stops at `MAX_EVENT_COUNT`, unless the list
 * is unfiltered and `countAll` reads it from a rollup.
 */
export function createEventLogList<Table extends TableName, Row, Filters>(
  queries: RecordQueries<Table, Row, Filters>,
  countAll?: (db: Database, scope: CommunityScope) => Promise<number>,
): RecordQueries<Table, Row, Filters>['list'] {
  return async (db, scope, input) => {
    if (countAll && !hasFilters(input)) {
      const [items, totalCount] = await Promise.all([
        queries.listItems(db, scope, input),
        countAll(db, scope),
      ]);
      return { items, totalCount, isCountCapped: false };
    }
    return runScopedRead(db, scope, async (db) => {
      const count = await queries.count(db, scope, input, MAX_EVENT_COUNT + 1);
      return {
        items: count > 0 ? await queries.listItems(db, scope, input) : [],
        totalCount: Math.min(count, MAX_EVENT_COUNT),
        isCountCapped: count > MAX_EVENT_COUNT,
      };
    });
  };
}
