import { sql, type RawBuilder } from 'kysely';
import type { Resident, ResidentFilters } from '@/contracts/communities/resident';
import type { Database } from '@/database/client';
import { isInScope, matchesFilters, matchesSearchText } from '@/database/conditions';
import { hasFilters } from '@/database/recordPages';
import { createRecordQueries } from '@/database/recordQueries';
import type { CommunityScope } from '@/logic/scope';

const currentOccupancies = sql<Resident['occupancies']>`(
  SELECT coalesce(json_agg(json_build_object(
    'apartmentId', "apartmentId", 'apartmentLabel', label, 'occupancyType', "occupancyType"
  )), '[]')
  FROM occupancies JOIN apartments ON apartments.id = "apartmentId"
  WHERE "residentId" = residents.id AND "movedOutAt" IS NULL
)`;

/** The count of the residents who are not archived. */
export function selectResidentCount(scope: CommunityScope): RawBuilder<number> {
  return sql`(SELECT coalesce(sum("residentCount"), 0) FROM "residentCounts" WHERE ${isInScope(scope, 'communityId')})`;
}

export const residentQueries = createRecordQueries({
  table: 'residents',
  select: (
    db,
    {
      status,
      apartmentId,
      buildingId,
      occupancyType,
      keyword,
    }: ResidentFilters & { keyword?: string },
    scope,
  ) =>
    db
      .selectFrom('residents')
      .select([
        'id',
        'communityId',
        'rowVersion',
        'name',
        'mobile',
        'email',
        'devicePersonId',
        'archivedAt',
        currentOccupancies.as('occupancies'),
      ])
      .where(matchesSearchText(scope, 'searchText', keyword))
      .$if(Boolean(status), (query) =>
        query.where('archivedAt', status === 'current' ? 'is' : 'is not', null),
      )
      .$if(Boolean(apartmentId ?? buildingId ?? occupancyType), (query) =>
        query.where(sql<boolean>`EXISTS (
          SELECT FROM occupancies JOIN apartments USING ("communityId")
          WHERE apartments.id = "apartmentId" AND "residentId" = residents.id
            AND "communityId" = residents."communityId"
            AND ${isInScope(scope, 'occupancies.communityId')} AND ${isInScope(scope, 'apartments.communityId')}
            AND ("movedOutAt" IS NULL OR "archivedAt" IS NOT NULL)
            AND ${matchesFilters({ apartmentId, buildingId, occupancyType })}
        )`),
      ),
  defaultFilters: { status: 'current' },
  selectStoredCount: (scope, { status, ...otherFilters }) =>
    status === 'current' && !hasFilters(otherFilters) ? selectResidentCount(scope) : undefined,
  optionName: sql<string>`concat_ws(' · ', name, ${currentOccupancies} -> 0 ->> 'apartmentLabel')`,
});

export async function findResidentId(
  db: Database,
  identity: { communityId: number; name: string; mobile: string },
): Promise<number | undefined> {
  const resident = await db
    .selectFrom('residents')
    .select('id')
    .where(matchesFilters(identity))
    .executeTakeFirst();
  return resident?.id;
}

/** Archives a resident who has no current occupancy, and restores one who has. */
export async function refreshResidentStatus(db: Database, residentId: number): Promise<void> {
  await sql`
    UPDATE residents SET "rowVersion" = "rowVersion" + 1, "archivedAt" = CASE
      WHEN NOT EXISTS (SELECT FROM occupancies WHERE "residentId" = residents.id AND "movedOutAt" IS NULL)
      THEN now()
    END
    WHERE id = ${residentId}
  `.execute(db);
}
