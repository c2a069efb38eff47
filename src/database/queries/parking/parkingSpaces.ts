import { sql } from 'kysely';
import type { ParkingSpaceFilters } from '@/contracts/parking/parkingSpace';
import type { Database } from '@/database/client';
import { matchesFilters } from '@/database/conditions';
import { lotName } from '@/database/queries/parking/parkingLots';
import { createRecordQueries } from '@/database/recordQueries';
import { matchesApartmentLabel } from '@/database/referenceSearch';

const currentPassId = sql`(
  SELECT pass.id FROM "parkingPasses" AS pass WHERE "spaceId" = "parkingSpaces".id AND "endedAt" IS NULL
)`;

export const parkingSpaceQueries = createRecordQueries({
  table: 'parkingSpaces',
  select: (db, { lotId, tenure, availableToVehicleId }: ParkingSpaceFilters) =>
    db
      .selectFrom('parkingSpaces')
      .leftJoin('apartments', 'apartments.id', 'apartmentId')
      .selectAll('parkingSpaces')
      .select([
        lotName,
        'apartments.label as apartmentLabel',
        sql<string[]>`ARRAY(
          SELECT plate FROM "parkingPassVehicles"
          WHERE "passId" = ${currentPassId} AND "removedAt" IS NULL ORDER BY id
        )`.as('plates'),
      ])
      .where(matchesFilters({ lotId, tenure }))
      .$if(availableToVehicleId !== undefined, (query) =>
        query.where(sql<boolean>`${currentPassId} IS NULL AND (
          tenure = 'vacant'
          OR "apartmentId" = (SELECT "apartmentId" FROM vehicles WHERE id = ${availableToVehicleId})
        )`),
      ),
  searchColumns: ['parkingSpaces.name'],
  searchConditions: [matchesApartmentLabel],
  defaultSort: { sortBy: 'name', sortOrder: 'asc' },
  optionName: sql<string>`concat_ws(' · ', "parkingSpaces".name, apartments.label)`,
});

/** Creates the spaces whose names the lot does not have yet, and returns their count. */
export async function insertVacantSpaces(
  db: Database,
  lot: { id: number; communityId: number },
  names: string[],
): Promise<number> {
  const rows = await db
    .insertInto('parkingSpaces')
    .values(names.map((name) => ({ communityId: lot.communityId, lotId: lot.id, name })))
    .onConflict((conflict) => conflict.doNothing())
    .returning('id')
    .execute();
  return rows.length;
}

/** Vacates the matching spaces that are rented and that no current pass uses. */
export async function releaseRentedSpaces(
  db: Database,
  filter: { id: number } | { apartmentId: number },
): Promise<void> {
  await sql`
    UPDATE "parkingSpaces" SET tenure = 'vacant', "apartmentId" = NULL, "rowVersion" = "rowVersion" + 1
    WHERE ${matchesFilters(filter)} AND tenure = 'rented' AND ${currentPassId} IS NULL
  `.execute(db);
}
