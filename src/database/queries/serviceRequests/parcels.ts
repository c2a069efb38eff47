import { sql } from 'kysely';
import {
  MAX_PARCEL_REMINDER_COUNT,
  PARCEL_REMINDER_HOURS,
  PARCEL_REMINDER_INTERVAL_HOURS,
} from '@/constants/serviceRequests';
import type { ParcelFilters, Recipient } from '@/contracts/serviceRequests/parcel';
import type { Database } from '@/database/client';
import { containsKeyword, isInRange, matchesFilters } from '@/database/conditions';
import { selectApartmentLabel, selectName } from '@/database/referencedNames';
import { createRecordQueries } from '@/database/recordQueries';
import { createResidentSearch, matchesApartmentLabel } from '@/database/referenceSearch';

const MAX_RECIPIENT_COUNT = 8;

export const parcelQueries = createRecordQueries({
  table: 'parcels',
  select(db, filters: ParcelFilters & { pickupCode?: string; trackingNumber?: string }) {
    const { status, courierId, apartmentId, residentId, pickupCode, trackingNumber } = filters;
    return db
      .selectFrom('parcels')
      .selectAll('parcels')
      .select([
        selectApartmentLabel<string>().as('apartmentLabel'),
        selectName<string>('residents', 'residentId').as('residentName'),
        selectName('couriers', 'courierId').as('courierName'),
        sql<string | null>`(SELECT phone FROM couriers WHERE id = "courierId")`.as('courierPhone'),
      ])
      .where(
        matchesFilters({ status, courierId, apartmentId, residentId, pickupCode, trackingNumber }),
      )
      .where(isInRange('parcels.createdAt', filters.from, filters.to));
  },
  searchColumns: ['trackingNumber', 'shelf'],
  searchConditions: [matchesApartmentLabel, createResidentSearch('name')],
  optionColumn: 'trackingNumber',
});

/** Locks waiting parcels that are due an automatic reminder at `now`. */
export async function lockParcelIdsToRemind(
  db: Database,
  now: Date,
  limit: number,
): Promise<number[]> {
  const { rows } = await sql<{ id: number }>`
    SELECT parcels.id FROM parcels JOIN communities ON communities.id = "communityId"
    WHERE parcels.status = 'waiting' AND "reminderCount" < ${MAX_PARCEL_REMINDER_COUNT}
      AND "notifiedAt" <= ${now}::timestamptz - make_interval(hours => ${PARCEL_REMINDER_INTERVAL_HOURS})
      AND extract(hour FROM ${now}::timestamptz AT TIME ZONE "timeZone")::integer
        <@ int4range(${PARCEL_REMINDER_HOURS.from}, ${PARCEL_REMINDER_HOURS.to})
    LIMIT ${limit} FOR NO KEY UPDATE OF parcels SKIP LOCKED
  `.execute(db);
  return rows.map(({ id }) => id);
}

/** Searches current residents by name, mobile number and apartment. An exact match comes first. */
export function searchRecipients(
  db: Database,
  communityId: number,
  keyword: string,
): Promise<Recipient[]> {
  const mobileSuffix = sql<string | null>`right(mobile, 4)`;
  return db
    .selectFrom('occupancies')
    .innerJoin('residents', 'residents.id', 'residentId')
    .innerJoin('apartments', 'apartments.id', 'apartmentId')
    .select([
      'residentId',
      'apartmentId',
      'residents.name as residentName',
      'label as apartmentLabel',
      mobileSuffix.as('mobileSuffix'),
    ])
    .where('apartments.communityId', '=', communityId)
    .where('residents.communityId', '=', communityId)
    .where('movedOutAt', 'is', null)
    .where(({ and }) =>
      and(keyword.split(/\s+/).map((word) => containsKeyword(['searchText', 'label'], word))),
    )
    .orderBy(
      sql`(${keyword} IN (${mobileSuffix}, residents.name, "apartmentNumber")) IS TRUE`,
      'desc',
    )
    .orderBy('label')
    .orderBy('occupancies.id')
    .limit(MAX_RECIPIENT_COUNT)
    .execute();
}
