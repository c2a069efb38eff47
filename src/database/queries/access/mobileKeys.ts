import { sql, type NotNull } from 'kysely';
import type { MobileKey, MobileKeyFilters } from '@/contracts/access/mobileKey';
import type { Database } from '@/database/client';
import { matchesFilters } from '@/database/conditions';
import { createRecordQueries } from '@/database/recordQueries';
import { createResidentSearch, matchesApartmentLabel } from '@/database/referenceSearch';

type KeyHolder = Pick<MobileKey, 'communityId' | 'residentId' | 'apartmentId'>;

export const mobileKeyQueries = createRecordQueries({
  table: 'mobileKeys',
  select: (db, { status, buildingId, apartmentId }: MobileKeyFilters) =>
    db
      .selectFrom('mobileKeys')
      .leftJoin('residents', 'residents.id', 'residentId')
      .leftJoin('apartments', 'apartments.id', 'apartmentId')
      .selectAll('mobileKeys')
      .select(['name as residentName', 'mobile', 'label as apartmentLabel'])
      .$narrowType<{ residentName: NotNull; apartmentLabel: NotNull }>()
      .where(matchesFilters({ status, buildingId, apartmentId })),
  searchConditions: [matchesApartmentLabel, createResidentSearch('nameOrMobile')],
});

/** A key that exists is left as it is, so a second approval lifts no suspension. */
export async function grantMobileKey(db: Database, holder: KeyHolder): Promise<void> {
  await db
    .insertInto('mobileKeys')
    .values(holder)
    .onConflict((conflict) => conflict.doNothing())
    .execute();
}

export function findMobileKey(
  db: Database,
  { residentId, apartmentId }: KeyHolder,
): Promise<Pick<MobileKey, 'id' | 'status' | 'suspensionReason'> | undefined> {
  return db
    .selectFrom('mobileKeys')
    .select(['id', 'status', 'suspensionReason'])
    .where(matchesFilters({ residentId, apartmentId }))
    .where('status', '<>', sql.lit('revoked'))
    .executeTakeFirst();
}
