import { sql, type RawBuilder, type SqlBool } from 'kysely';
import type { AccessEvent, AccessEventFilters } from '@/contracts/access/accessEvent';
import type { Database } from '@/database/client';
import { isInRange, isInScope, matchesFilters } from '@/database/conditions';
import { createEventLogList } from '@/database/eventLogList';
import { resolveEventKeyword } from '@/database/queries/access/accessEventSearch';
import { createRecordQueries, type RecordQueries } from '@/database/recordQueries';
import type { CommunityScope } from '@/logic/scope';

type Filters = AccessEventFilters & {
  matchesKeyword?: RawBuilder<SqlBool>;
  isServiceCard?: boolean;
};

const recordQueries = createRecordQueries({
  table: 'accessEvents',
  select: (
    db,
    { deviceId, residentId, method, isGranted, from, to, matchesKeyword, isServiceCard }: Filters,
  ) =>
    db
      .selectFrom('accessEvents')
      .select([
        'id',
        'communityId',
        'occurredAt',
        'isClockImplausible',
        'reportedAt',
        'deviceId',
        'deviceName',
        'accessPointName',
        'residentId',
        'residentName',
        'method',
        'isGranted',
        'denialReason',
        'cardNumber',
        'isCardBlocked',
        'serviceCardTypeName',
        'photoFileId',
      ])
      .where(matchesFilters({ deviceId, residentId }))
      // Literals let a cached plan use the partial indexes.
      .$if(method !== undefined, (query) => query.where('method', '=', sql.lit(method!)))
      .$if(isGranted !== undefined, (query) => query.where('isGranted', '=', sql.lit(isGranted!)))
      .where(isInRange('occurredAt', from, to))
      .$if(Boolean(matchesKeyword), (query) => query.where(matchesKeyword!))
      .$if(Boolean(isServiceCard), (query) => query.where('serviceCardTypeName', 'is not', null)),
  defaultSort: { sortBy: 'occurredAt', sortOrder: 'desc' },
});

async function countAllEvents(db: Database, scope: CommunityScope): Promise<number> {
  const { rows } = await sql<{ count: number }>`
    SELECT coalesce(sum("grantedCount" + "deniedCount"), 0) AS count
    FROM "accessEventDailyCounts" WHERE ${isInScope(scope, 'communityId')}
  `.execute(db);
  return rows[0].count;
}

const listEvents = createEventLogList(recordQueries, countAllEvents);

/** A keyword is first resolved to residents, devices and cards, so that no search scans the events. */
function createEventQueries(
  fixedFilters: Filters,
): Pick<
  RecordQueries<'accessEvents', AccessEvent, AccessEventFilters>,
  'find' | 'list' | 'listItems' | 'count' | 'stream'
> {
  async function resolveInput<Input extends { keyword?: string }>(
    db: Database,
    scope: CommunityScope,
    input: Input,
  ): Promise<Input & Filters> {
    const matchesKeyword = input.keyword
      ? await resolveEventKeyword(db, scope, input.keyword)
      : undefined;
    return { ...input, ...fixedFilters, matchesKeyword };
  }
  return {
    async find(db, scope, id) {
      const event = await recordQueries.find(db, scope, id);
      return fixedFilters.isServiceCard && !event?.serviceCardTypeName ? undefined : event;
    },
    list: async (db, scope, input) => listEvents(db, scope, await resolveInput(db, scope, input)),
    listItems: async (db, scope, input) =>
      recordQueries.listItems(db, scope, await resolveInput(db, scope, input)),
    count: async (db, scope, input, limit) =>
      recordQueries.count(db, scope, await resolveInput(db, scope, input), limit),
    async *stream(db, scope, input) {
      yield* recordQueries.stream(db, scope, await resolveInput(db, scope, input));
    },
  };
}

export const accessEventQueries = createEventQueries({});
export const serviceCardEventQueries = createEventQueries({ isServiceCard: true });
