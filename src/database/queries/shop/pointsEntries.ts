import { sql, type NotNull } from 'kysely';
import type { Database } from '@/database/client';
import { isInRange, matchesFilters } from '@/database/conditions';
import type { PointsEntryKind, PointsTrigger } from '@/database/generatedTypes';
import { createRecordQueries } from '@/database/recordQueries';
import { createResidentSearch } from '@/database/referenceSearch';
import type { PointsBalance } from '@/logic/shop/points';

interface PointsEntryFilters {
  residentId?: number;
  kind?: PointsEntryKind;
  from?: string;
  to?: string;
}

/** What earned points: a payment for `onTimePayment`, or a repair ticket for `repairRating`. */
export interface PointsSource {
  trigger: PointsTrigger;
  sourceId: number;
}

export const pointsEntryQueries = createRecordQueries({
  table: 'pointsEntries',
  select: (db, { residentId, kind, from, to }: PointsEntryFilters) =>
    db
      .selectFrom('pointsEntries')
      .leftJoin('residents', 'residents.id', 'residentId')
      .selectAll('pointsEntries')
      .select(['residents.name as residentName', 'residents.mobile'])
      .$narrowType<{ residentName: NotNull }>()
      .where(matchesFilters({ residentId, kind }))
      .where(isInRange('pointsEntries.createdAt', from, to)),
  searchConditions: [createResidentSearch('nameOrMobile')],
});

export async function getPointsBalance(db: Database, residentId: number): Promise<PointsBalance> {
  const latestEntry = await db
    .selectFrom('pointsEntries')
    .select(['balance', 'owedPoints'])
    .where('residentId', '=', residentId)
    .orderBy('id', 'desc')
    .limit(1)
    .executeTakeFirst();
  return latestEntry ?? { balance: 0, owedPoints: 0 };
}

const isNotRevoked = sql<boolean>`NOT "isRevoked"`;

export async function hasAward(
  db: Database,
  { trigger, sourceId }: PointsSource,
): Promise<boolean> {
  const award = await db
    .selectFrom('pointsEntries')
    .select('id')
    .where(matchesFilters({ kind: trigger, sourceId }))
    .where(isNotRevoked)
    .executeTakeFirst();
  return award !== undefined;
}

/** Returns the award that was marked, or undefined if the source has none in force. */
export function markAwardRevoked(
  db: Database,
  { trigger, sourceId }: PointsSource,
): Promise<{ communityId: number; residentId: number; points: number } | undefined> {
  return db
    .updateTable('pointsEntries')
    .set({ isRevoked: true })
    .where('kind', '=', trigger)
    .where('sourceId', '=', sourceId)
    .where(isNotRevoked)
    .returning(['communityId', 'residentId', 'points'])
    .executeTakeFirst();
}

export async function findOwnerId(db: Database, apartmentId: number): Promise<number | undefined> {
  const occupancy = await db
    .selectFrom('occupancies')
    .select('residentId')
    .where('apartmentId', '=', apartmentId)
    .where('occupancyType', '=', 'owner')
    .where('movedOutAt', 'is', null)
    .executeTakeFirst();
  return occupancy?.residentId;
}
