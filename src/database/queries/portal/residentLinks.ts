import { sql, type NotNull } from 'kysely';
import { matchesFilters } from '@/database/conditions';
import type { OccupancyType } from '@/database/generatedTypes';
import { createRecordQueries } from '@/database/recordQueries';
import { matchesOccupancy } from '@/database/referenceSearch';

interface LinkFilters {
  residentAccountId?: number;
  buildingId?: number;
  occupancyType?: OccupancyType;
}

/** The links of residents who have not moved out. */
export const residentLinkQueries = createRecordQueries({
  table: 'residentLinks',
  select: (db, { residentAccountId, buildingId, occupancyType }: LinkFilters) =>
    db
      .selectFrom('residentLinks')
      .leftJoin('residentAccounts', 'residentAccounts.id', 'residentAccountId')
      .leftJoin('occupancies', 'occupancies.id', 'occupancyId')
      .leftJoin('residents', 'residents.id', 'residentId')
      .leftJoin('apartments', 'apartments.id', 'apartmentId')
      .selectAll('residentLinks')
      .select([
        'contact',
        'residentId',
        'residents.name as residentName',
        'apartmentId',
        'label as apartmentLabel',
        'occupancyType',
      ])
      .$narrowType<{
        contact: NotNull;
        residentId: NotNull;
        apartmentId: NotNull;
        occupancyType: NotNull;
        residentName: NotNull;
        apartmentLabel: NotNull;
      }>()
      .where(
        sql<boolean>`NOT EXISTS (
        SELECT FROM occupancies
        WHERE "communityId" = "residentLinks"."communityId" AND id = "occupancyId" AND "movedOutAt" IS NOT NULL
      )`,
      )
      .where(matchesFilters({ residentAccountId, buildingId, occupancyType })),
  searchColumns: ['contact'],
  searchConditions: [matchesOccupancy],
});
