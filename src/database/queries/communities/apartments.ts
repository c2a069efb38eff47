import { sql, type RawBuilder, type SqlBool } from 'kysely';
import type {
  ApartmentFilters,
  CensusEntry,
  OccupancyStatus,
} from '@/contracts/communities/apartment';
import type { Database } from '@/database/client';
import {
  containsKeyword,
  isInResult,
  isInScope,
  matchesAny,
  matchesFilters,
  matchesMostResidents,
  matchesSearchText,
} from '@/database/conditions';
import { selectToday } from '@/database/queries/access/today';
import { createRecordQueries } from '@/database/recordQueries';
import { parseApartmentShorthand } from '@/logic/communities/apartmentNumbers';
import type { CommunityScope } from '@/logic/scope';

const currentOccupancies = sql`occupancies WHERE "apartmentId" = apartments.id AND "movedOutAt" IS NULL`;

const occupancyStatus = sql<OccupancyStatus>`(
  SELECT CASE
    WHEN count(*) = 0 THEN 'vacant'
    WHEN bool_or("occupancyType" = 'tenant') THEN 'rented'
    ELSE 'occupied'
  END
  FROM ${currentOccupancies}
)`;

function selectFromOwnership(column: string): RawBuilder<string | null> {
  return sql`(
    SELECT ${sql.ref(column)} FROM occupancies JOIN residents ON residents.id = "residentId"
    WHERE "apartmentId" = apartments.id AND "movedOutAt" IS NULL AND "occupancyType" = 'owner'
  )`;
}

/** Matches the building, unit and number that `parseApartmentShorthand` returns. */
function matchesApartmentShorthand(parts: string[]): RawBuilder<SqlBool> {
  // Each part holds only letters and digits, and must match a whole run of them.
  const values = parts.map((part) => part.replace(/^0+(?=.)/, ''));
  const conditions = ['buildingName', 'unitName', 'apartmentNumber'].map(
    (column, index) =>
      sql`${sql.ref(column)} COLLATE "C" ~* ${`(^|[^0-9a-z])0*${values[index]}([^0-9a-z]|$)`}`,
  );
  // The substring test spares most rows the regular expressions.
  return sql`${containsKeyword(['apartmentNumber'], values[2])} AND ${sql.join(conditions, sql` AND `)}`;
}

/** Matches shorthand such as `1-2-301`, a part of the label, or a current resident. */
function matchesApartmentKeyword(scope: CommunityScope, keyword: string): RawBuilder<SqlBool> {
  const shorthand = parseApartmentShorthand(keyword);
  if (shorthand) return matchesApartmentShorthand(shorthand);
  const occupiedApartments = sql`
    SELECT "apartmentId" FROM occupancies JOIN residents ON residents.id = "residentId"
    WHERE "movedOutAt" IS NULL AND "archivedAt" IS NULL
      AND ${isInScope(scope, 'residents.communityId')}
      AND ${matchesSearchText(scope, 'searchText', keyword)}
  `;
  // `OFFSET 0` keeps this a lookup for each apartment, instead of a hash table of nearly every resident.
  const hasResident = matchesMostResidents(keyword)
    ? sql<SqlBool>`EXISTS (${occupiedApartments} AND "apartmentId" = apartments.id OFFSET 0)`
    : isInResult('apartments.id', occupiedApartments);
  return matchesAny([containsKeyword(['label'], keyword), hasResident]);
}

/** As `occupancyStatus = status`, in a form that PostgreSQL can plan as a join. */
function hasOccupancyStatus(status: OccupancyStatus): RawBuilder<SqlBool> {
  const hasOccupant = sql<SqlBool>`EXISTS (SELECT FROM ${currentOccupancies})`;
  const hasTenant = sql<SqlBool>`EXISTS (SELECT FROM ${currentOccupancies} AND "occupancyType" = 'tenant')`;
  if (status === 'vacant') return sql`NOT ${hasOccupant}`;
  return status === 'rented' ? hasTenant : sql`${hasOccupant} AND NOT ${hasTenant}`;
}

export const apartmentQueries = createRecordQueries({
  table: 'apartments',
  select: (db, filters: ApartmentFilters & { keyword?: string }, scope) =>
    db
      .selectFrom('apartments')
      .selectAll()
      .select([
        selectFromOwnership('name').as('ownerName'),
        selectFromOwnership('mobile').as('ownerMobile'),
        selectFromOwnership('startsOn').as('ownerStartsOn'),
        occupancyStatus.as('occupancyStatus'),
      ])
      .where(matchesFilters({ buildingId: filters.buildingId, unitId: filters.unitId }))
      .$if(Boolean(filters.occupancyStatus), (query) =>
        query.where(hasOccupancyStatus(filters.occupancyStatus!)),
      )
      .$if(Boolean(filters.keyword), (query) =>
        query.where(matchesApartmentKeyword(scope, filters.keyword!)),
      ),
  defaultSort: { sortBy: 'label', sortOrder: 'asc' },
  optionColumn: 'label',
});

export function listCensus(
  db: Database,
  scope: CommunityScope,
  { buildingId, unitId }: ApartmentFilters,
): Promise<CensusEntry[]> {
  return db
    .selectFrom('apartments')
    .innerJoin('floors', (join) =>
      join
        .onRef('floors.communityId', '=', 'apartments.communityId')
        .onRef('floors.unitId', '=', 'apartments.unitId')
        .onRef('floors.level', '=', 'apartments.floorLevel'),
    )
    .select([
      'apartments.id',
      'apartments.unitId',
      'unitName',
      'floorLevel',
      'floors.name as floorName',
      'apartmentNumber',
      occupancyStatus.as('occupancyStatus'),
      sql<number>`(
        SELECT count(*) FROM ${currentOccupancies}
      )`.as('residentCount'),
      sql<number>`(
        SELECT count(*) FROM occupancies JOIN cards USING ("residentId")
        WHERE "apartmentId" = apartments.id AND "movedOutAt" IS NULL AND status = 'active'
          AND coalesce("validUntil" >= ${selectToday('cards')}, true)
      )`.as('cardCount'),
      sql<number>`(
        SELECT count(*) FROM occupancies JOIN "faceApprovals" USING ("residentId")
        WHERE "apartmentId" = apartments.id AND "movedOutAt" IS NULL AND status = 'approved'
      )`.as('faceCount'),
      sql<number>`(
        SELECT count(*) FROM "mobileKeys" WHERE "apartmentId" = apartments.id AND status = 'active'
      )`.as('mobileKeyCount'),
    ])
    .where(isInScope(scope, 'apartments.communityId'))
    .where(matchesFilters({ buildingId, 'apartments.unitId': unitId }))
    .orderBy('label')
    .execute();
}
