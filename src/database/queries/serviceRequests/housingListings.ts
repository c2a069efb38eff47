import { sql, type NotNull, type SqlBool } from 'kysely';
import type { ListingFilters } from '@/contracts/serviceRequests/housingListing';
import type { Database } from '@/database/client';
import { isInRange, matchesFilters } from '@/database/conditions';
import { createRecordQueries } from '@/database/recordQueries';
import { listingTransitions } from '@/logic/serviceRequests/workflows';

export const isListedByCurrentOwner = sql<SqlBool>`EXISTS (
  SELECT FROM occupancies
  WHERE "apartmentId" = "housingListings"."apartmentId" AND "residentId" = "housingListings"."residentId"
    AND "occupancyType" = 'owner' AND "movedOutAt" IS NULL
)`;

export const housingListingQueries = createRecordQueries({
  table: 'housingListings',
  select: (
    db,
    {
      status,
      kind,
      apartmentId,
      residentId,
      from,
      to,
      hasCurrentOwner,
    }: ListingFilters & { hasCurrentOwner?: true },
  ) =>
    db
      .selectFrom('housingListings')
      .leftJoin('apartments', 'apartments.id', 'apartmentId')
      .leftJoin('residents', 'residents.id', 'residentId')
      .selectAll('housingListings')
      .select(['label as apartmentLabel', 'buildingName', 'area', 'residents.name as residentName'])
      .$narrowType<{ apartmentLabel: NotNull; buildingName: NotNull; residentName: NotNull }>()
      .where(matchesFilters({ status, kind, apartmentId, residentId }))
      .where(isInRange('housingListings.createdAt', from, to))
      .$if(Boolean(hasCurrentOwner), (query) => query.where(isListedByCurrentOwner)),
  searchColumns: ['title', 'label', 'contactName', 'contactMobile'],
  optionColumn: 'title',
});

export async function hasActiveListing(
  db: Database,
  {
    apartmentId,
    residentId,
    kind,
  }: Required<Pick<ListingFilters, 'apartmentId' | 'residentId' | 'kind'>>,
): Promise<boolean> {
  const listing = await db
    .selectFrom('housingListings')
    .select('id')
    .where(matchesFilters({ apartmentId, residentId, kind }))
    .where('status', 'in', listingTransitions.close.from)
    .executeTakeFirst();
  return listing !== undefined;
}

/** Closes the pending and published listings whose owner has moved out. */
export async function closeFormerOwnersListings(db: Database): Promise<void> {
  await db
    .updateTable('housingListings')
    .set({ status: 'closed', rowVersion: sql`"rowVersion" + 1` })
    .where('status', 'in', listingTransitions.close.from)
    .where(sql<SqlBool>`NOT ${isListedByCurrentOwner}`)
    .execute();
}
