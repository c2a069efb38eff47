import { sql, type Insertable } from 'kysely';
import { MAX_PAGE_SIZE } from '@/constants/limits';
import { PASS_REMINDER_DAY_COUNT } from '@/constants/parking';
import type { ParkingPass, ParkingPassFilters, SoldTerm } from '@/contracts/parking/parkingPass';
import type { Database } from '@/database/client';
import {
  isAnyOf,
  isInResult,
  isInScope,
  matchesFilters,
  type KeywordCondition,
} from '@/database/conditions';
import type { ParkingPassTerms } from '@/database/generatedTypes';
import { selectToday } from '@/database/queries/access/today';
import { lotName } from '@/database/queries/parking/parkingLots';
import { matchesPlateKeyword } from '@/database/queries/parking/plateSearch';
import { selectApartmentLabel, selectName } from '@/database/referencedNames';
import { createRecordQueries } from '@/database/recordQueries';
import { matchesApartmentLabel } from '@/database/referenceSearch';

const today = selectToday('parkingPasses');

// No time zone is more than a day from `current_date`, which spares most rows the lookup of `today`.
const passStatus = sql<ParkingPass['status']>`CASE
  WHEN "endedAt" IS NOT NULL THEN 'ended'
  WHEN "endsOn" < current_date - 1 THEN 'expired'
  WHEN "startsOn" < current_date AND "endsOn" > current_date + ${sql.lit(PASS_REMINDER_DAY_COUNT + 1)} THEN 'active'
  WHEN "endsOn" < ${today} THEN 'expired'
  WHEN "startsOn" > ${today} THEN 'upcoming'
  WHEN "endsOn" <= ${today} + ${sql.lit(PASS_REMINDER_DAY_COUNT)} THEN 'expiring'
  ELSE 'active'
END`;

/** The current vehicles of a pass, or those that it had when it ended. */
const passVehicles = sql`"parkingPassVehicles"
  WHERE "passId" = "parkingPasses".id AND "removedAt" IS NOT DISTINCT FROM "endedAt"`;

const matchesPassPlate: KeywordCondition = (keyword, scope) =>
  isInResult(
    'parkingPasses.id',
    sql`
      SELECT id FROM "parkingPasses" WHERE ${isInScope(scope, 'communityId')}
        AND EXISTS (SELECT FROM ${passVehicles} AND ${matchesPlateKeyword(keyword, ['plate'])})
    `,
  );

export const parkingPassQueries = createRecordQueries({
  table: 'parkingPasses',
  select: (db, { lotId, apartmentId, status }: ParkingPassFilters) =>
    db
      .selectFrom('parkingPasses')
      .selectAll('parkingPasses')
      .select([
        lotName,
        selectApartmentLabel<string>().as('apartmentLabel'),
        selectName('parkingSpaces', 'spaceId').as('spaceName'),
        sql<string[]>`ARRAY(SELECT plate FROM ${passVehicles} ORDER BY id)`.as('plates'),
        sql<number[]>`ARRAY(SELECT "vehicleId" FROM ${passVehicles} ORDER BY id)`.as('vehicleIds'),
        passStatus.as('status'),
      ])
      .where(matchesFilters({ lotId, apartmentId }))
      .$if(Boolean(status), (query) => query.where(passStatus, '=', status!)),
  searchConditions: [matchesApartmentLabel, matchesPassPlate],
});

/** Lists the vehicle's passes that have not ended, expired ones included. */
export async function listVehiclePasses(
  db: Database,
  { id, communityId, apartmentId }: { id: number; communityId: number; apartmentId: number },
): Promise<ParkingPass[]> {
  const passes = await parkingPassQueries.listItems(db, [communityId], {
    apartmentId,
    offset: 0,
    pageSize: MAX_PAGE_SIZE,
  });
  return passes.filter(({ status, vehicleIds }) => status !== 'ended' && vehicleIds.includes(id));
}

export async function insertPassTerm(
  db: Database,
  term: Insertable<ParkingPassTerms>,
): Promise<void> {
  await db.insertInto('parkingPassTerms').values(term).execute();
}

export function listPassTerms(db: Database, passId: number): Promise<SoldTerm[]> {
  return db
    .selectFrom('parkingPassTerms')
    .leftJoin('payments', 'payments.id', 'paymentId')
    .selectAll('parkingPassTerms')
    .select('payments.receiptNumber')
    .where('passId', '=', passId)
    .orderBy('startsOn', 'desc')
    .execute();
}

/** Takes the vehicles off one pass, or off all their passes. Returns the ids of those passes. */
export async function removePassVehicles(
  db: Database,
  vehicleIds: number[],
  passId?: number,
): Promise<number[]> {
  const rows = await db
    .updateTable('parkingPassVehicles')
    .set({ removedAt: sql`now()` })
    .where(isAnyOf('vehicleId', vehicleIds))
    .where(matchesFilters({ passId }))
    .where('removedAt', 'is', null)
    .returning('passId')
    .execute();
  return rows.map((row) => row.passId);
}

/** Ends those of the passes that have no vehicle left, and returns their ids. */
export async function endEmptyPasses(db: Database, passIds: number[]): Promise<number[]> {
  const { rows } = await sql<{ id: number }>`
    UPDATE "parkingPasses" SET "endedAt" = now(), "rowVersion" = "rowVersion" + 1
    WHERE ${isAnyOf('id', passIds)} AND NOT EXISTS (SELECT FROM ${passVehicles})
    RETURNING id
  `.execute(db);
  return rows.map(({ id }) => id);
}

interface PassReminder {
  communityId: number;
  residentId: number;
  plate: string;
  endsOn: string;
}

/** Returns the holders of expiring passes, once for each expiry date. */
export async function takePassReminders(db: Database): Promise<PassReminder[]> {
  const { rows } = await sql<PassReminder>`
    WITH pass AS (
      UPDATE "parkingPasses" SET "remindedEndsOn" = "endsOn"
      WHERE ${passStatus} = 'expiring' AND "remindedEndsOn" IS DISTINCT FROM "endsOn"
      RETURNING "parkingPasses".id, "endsOn"
    )
    SELECT vehicles."communityId", "residentId", "endsOn", string_agg(vehicles.plate, ', ') AS plate
    FROM pass
    JOIN "parkingPassVehicles" ON "passId" = pass.id AND "removedAt" IS NULL
    JOIN vehicles ON vehicles.id = "vehicleId"
    GROUP BY pass.id, 1, 2, 3
  `.execute(db);
  return rows;
}
