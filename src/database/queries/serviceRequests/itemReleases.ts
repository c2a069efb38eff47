import { sql, type NotNull } from 'kysely';
import type { ItemRelease, ReleaseFilters } from '@/contracts/serviceRequests/itemRelease';
import type { Database } from '@/database/client';
import { isInRange, matchesFilters } from '@/database/conditions';
import { selectToday } from '@/database/queries/access/today';
import { createRecordQueries } from '@/database/recordQueries';
import { createResidentSearch, matchesApartmentLabel } from '@/database/referenceSearch';

const latestOccupancyType = sql<ItemRelease['occupancyType']>`(
  SELECT "occupancyType" FROM occupancies
  WHERE "apartmentId" = "itemReleases"."apartmentId" AND "residentId" = "itemReleases"."residentId"
  ORDER BY id DESC LIMIT 1
)`;

export const itemReleaseQueries = createRecordQueries({
  table: 'itemReleases',
  select: (
    db,
    { status, apartmentId, residentId, from, to, gateCode }: ReleaseFilters & { gateCode?: string },
  ) =>
    db
      .selectFrom('itemReleases')
      .leftJoin('apartments', 'apartments.id', 'apartmentId')
      .leftJoin('residents', 'residents.id', 'residentId')
      .selectAll('itemReleases')
      .select([
        'label as apartmentLabel',
        'residents.name as residentName',
        latestOccupancyType.as('occupancyType'),
      ])
      .$narrowType<{ apartmentLabel: NotNull; residentName: NotNull }>()
      .where(matchesFilters({ status, apartmentId, residentId, gateCode }))
      .where(isInRange('itemReleases.createdAt', from, to)),
  searchColumns: ['description', 'carrierName', 'plateNumber'],
  searchConditions: [matchesApartmentLabel, createResidentSearch('name')],
});

/** Marks the pending and approved releases whose last day has passed. */
export async function expireItemReleases(db: Database): Promise<void> {
  await sql`
    UPDATE "itemReleases" SET status = 'expired', "rowVersion" = "rowVersion" + 1
    WHERE status IN ('pending', 'approved') AND "endsOn" < ${selectToday('itemReleases')}
  `.execute(db);
}
