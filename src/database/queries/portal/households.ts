import { sql } from 'kysely';
import type { Database } from '@/database/client';
import { selectToday } from '@/database/queries/access/today';

const today = selectToday('occupancies');

/**
 * True for a row of `occupancies` that covers the current day of its community. No time zone is more
 * than a day from `current_date`, which spares most rows the lookup of `today`.
 */
export const isCurrentOccupancy = sql<boolean>`(
  occupancies."movedOutAt" IS NULL
  AND (coalesce(occupancies."startsOn" < current_date, true) OR occupancies."startsOn" <= ${today})
  AND (coalesce(occupancies."endsOn" > current_date, true) OR occupancies."endsOn" >= ${today})
)`;

/** The label of an apartment of a row of `residents`: their first current one, else their last. */
export const residentApartmentLabel = sql<string | null>`(
  SELECT label FROM occupancies JOIN apartments ON apartments.id = occupancies."apartmentId"
  WHERE occupancies."residentId" = residents.id
  ORDER BY "movedOutAt" DESC NULLS FIRST, occupancies.id
  LIMIT 1
)`;

/** Returns the ids of the apartment's current residents. */
export async function listHouseholdResidentIds(
  db: Database,
  apartmentId: number,
): Promise<number[]> {
  const rows = await db
    .selectFrom('occupancies')
    .select('residentId')
    .where('apartmentId', '=', apartmentId)
    .where(isCurrentOccupancy)
    .execute();
  return rows.map((row) => row.residentId);
}
