import type { StaffActor } from '@/backend/auth/actor';
import type { TableName } from '@/database/client';
import type { RecordQueries } from '@/database/recordQueries';

/**
 * Makes lists use `actor.scope` instead of the request's scope. An account, key or session is in a
 * scope only if all of its communities are, so a scope narrowed to `communityId` would hide those
 * with several. Their queries filter by `communityId` themselves.
 */
export function bindActorScope<Table extends TableName, Row, Filters>(
  queries: RecordQueries<Table, Row, Filters>,
  actor: StaffActor,
): RecordQueries<Table, Row, Filters> {
  return {
    ...queries,
    list: (db, _scope, input) => queries.list(db, actor.scope, input),
    listOptions: (db, _scope, input) => queries.listOptions(db, actor.scope, input),
    stream: (db, _scope, input) => queries.stream(db, actor.scope, input),
  };
}
