import { sql, type RawBuilder, type SqlBool } from 'kysely';
import type { Database } from '@/database/client';
import {
  containsKeyword,
  isAnyOf,
  isInScope,
  matchesAny,
  matchesSearchText,
} from '@/database/conditions';
import { createResidentSearch } from '@/database/referenceSearch';
import { listCardReadings } from '@/logic/access/cardNumbers';
import type { CommunityScope } from '@/logic/scope';

/** The events of more residents are so frequent that a scan finds them sooner than their index. */
const MAX_INDEXED_RESIDENT_COUNT = 2000;
const MAX_LISTED_VALUE_COUNT = 4;

function matchesValues(column: string, values: (number | string)[]): RawBuilder<SqlBool> {
  if (values.length === 0) return sql`false`;
  // PostgreSQL caches the plan for a list, but plans all partitions again for each short array.
  return values.length <= MAX_LISTED_VALUE_COUNT
    ? sql`${sql.ref(column)} IN (${sql.join(values)})`
    : isAnyOf(column, values);
}

/** Returns the condition on an event's indexed columns that `keyword` stands for. */
export async function resolveEventKeyword(
  db: Database,
  scope: CommunityScope,
  keyword: string,
): Promise<RawBuilder<SqlBool>> {
  const { rows } = await sql<{ residentIds: number[]; deviceIds: number[]; cardNumbers: string[] }>`
    SELECT
      ARRAY(
        SELECT id FROM residents
        WHERE ${isInScope(scope, 'communityId')} AND ${matchesSearchText(scope, 'searchText', keyword)}
        LIMIT ${sql.lit(MAX_INDEXED_RESIDENT_COUNT + 1)}
      ) AS "residentIds",
      ARRAY(
        SELECT devices.id FROM devices JOIN "accessPoints" ON "accessPoints".id = "accessPointId"
        WHERE ${isInScope(scope, 'accessPoints.communityId')}
          AND ${containsKeyword(['accessPoints.name'], keyword)}
      ) AS "deviceIds",
      ARRAY(
        SELECT "cardNumber" FROM cards
        WHERE ${isInScope(scope, 'communityId')} AND kind IN ('service', 'installer')
          AND ${containsKeyword(['holderName'], keyword)}
      ) AS "cardNumbers"
  `.execute(db);
  const { residentIds, deviceIds, cardNumbers } = rows[0];
  const readings = listCardReadings(keyword).map(({ cardNumber }) => cardNumber);
  return matchesAny([
    matchesValues('deviceId', deviceIds),
    matchesValues('cardNumber', [...cardNumbers, ...readings]),
    residentIds.length > MAX_INDEXED_RESIDENT_COUNT
      ? createResidentSearch('nameOrMobile')(keyword, scope)
      : matchesValues('residentId', residentIds),
  ]);
}
