import { sql } from 'kysely';
import type { VehicleFilters } from '@/contracts/parking/vehicle';
import type { Database } from '@/database/client';
import { matchesFilters } from '@/database/conditions';
import { matchesPlateKeyword } from '@/database/queries/parking/plateSearch';
import { selectApartmentLabel, selectName } from '@/database/referencedNames';
import { createRecordQueries } from '@/database/recordQueries';
import { createResidentSearch, matchesApartmentLabel } from '@/database/referenceSearch';

type Filters = VehicleFilters & { residentId?: number; hidesArchived?: boolean };

const residentName = selectName<string>('residents', 'residentId');
const apartmentLabel = selectApartmentLabel<string>();

export const vehicleQueries = createRecordQueries({
  table: 'vehicles',
  select: (db, { status, apartmentId, residentId, hidesArchived }: Filters) =>
    db
      .selectFrom('vehicles')
      .selectAll('vehicles')
      .select([
        residentName.as('residentName'),
        sql<string | null>`(SELECT mobile FROM residents WHERE id = "residentId")`.as('mobile'),
        apartmentLabel.as('apartmentLabel'),
        sql<string | null>`(
          SELECT max("endsOn") FROM "parkingPassVehicles" JOIN "parkingPasses" AS pass ON pass.id = "passId"
          WHERE "vehicleId" = vehicles.id AND "removedAt" IS NULL
        )`.as('passEndsOn'),
      ])
      .where(matchesFilters({ 'vehicles.status': status, apartmentId, residentId }))
      .$if(Boolean(hidesArchived && !status), (query) =>
        query.where('vehicles.status', '<>', sql.lit('archived')),
      ),
  searchConditions: [
    (keyword) => matchesPlateKeyword(keyword, ['plate']),
    matchesApartmentLabel,
    createResidentSearch('name'),
  ],
  defaultFilters: { hidesArchived: true },
  optionColumn: 'plate',
  optionName: sql<string>`concat_ws(' · ', plate COLLATE "C", ${residentName}, ${apartmentLabel})`,
});

/** Lists the vehicles of an apartment that are not archived, or those of one of its residents. */
export function listHouseholdVehicles(
  db: Database,
  owner: { apartmentId: number; residentId?: number },
): Promise<{ id: number; plate: string }[]> {
  return db
    .selectFrom('vehicles')
    .select(['id', 'plate'])
    .where(matchesFilters(owner))
    .where('status', '<>', sql.lit('archived'))
    .execute();
}
