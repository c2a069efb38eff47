import { sql, type Insertable, type Selectable } from 'kysely';
import type { ParkingSessionFilters, SessionPayment } from '@/contracts/parking/parkingSession';
import type { SearchInput } from '@/contracts/resource';
import type { Database } from '@/database/client';
import { isInRange, matchesFilters } from '@/database/conditions';
import type { ParkingSessionPayments, ParkingSessions } from '@/database/generatedTypes';
import { lotName } from '@/database/queries/parking/parkingLots';
import { matchesPlateKeyword } from '@/database/queries/parking/plateSearch';
import { createRecordQueries } from '@/database/recordQueries';

type Filters = ParkingSessionFilters & SearchInput & { plate?: string };

export const parkingSessionQueries = createRecordQueries({
  table: 'parkingSessions',
  select: (db, { keyword, lotId, plate, status, category, from, to }: Filters) =>
    db
      .selectFrom('parkingSessions')
      .selectAll()
      .select(lotName)
      .where(matchesFilters({ lotId, plate, status, category }))
      .where(matchesPlateKeyword(keyword, ['plate', 'ticketNumber']))
      .where(isInRange('enteredAt', from, to)),
  defaultSort: { sortBy: 'enteredAt', sortOrder: 'desc' },
});

/** Lists the cars inside a lot, the latest entry first. */
export function listParkedCars(
  db: Database,
  lotId: number,
): Promise<{ id: number; plate: string | null }[]> {
  return db
    .selectFrom('parkingSessions')
    .select(['id', 'plate'])
    .where('lotId', '=', lotId)
    .where('status', '=', sql.lit('open'))
    .orderBy('enteredAt', 'desc')
    .execute();
}

/** Returns the plate's earliest session that had not ended at `occurredAt`. */
export function findNextSession(
  db: Database,
  { lotId, plate, occurredAt }: { lotId: number; plate: string | null; occurredAt: string },
): Promise<Selectable<ParkingSessions> | undefined> {
  return db
    .selectFrom('parkingSessions')
    .selectAll()
    .where('lotId', '=', lotId)
    .where('plate', '=', plate)
    .where(sql<boolean>`coalesce("exitedAt" > ${occurredAt}, true)`)
    .orderBy('enteredAt')
    .limit(1)
    .executeTakeFirst();
}

export async function insertSessionPayment(
  db: Database,
  link: Insertable<ParkingSessionPayments>,
): Promise<void> {
  await db.insertInto('parkingSessionPayments').values(link).execute();
}

export function listSessionPayments(db: Database, sessionId: number): Promise<SessionPayment[]> {
  return db
    .selectFrom('parkingSessionPayments')
    .innerJoin('payments', 'payments.id', 'paymentId')
    .leftJoin('shiftLogs', 'shiftLogs.id', 'shiftId')
    .selectAll('payments')
    .select('shiftLogs.accountId as collectorId')
    .where('sessionId', '=', sessionId)
    .orderBy('payments.id')
    .execute();
}

/** Sums one day's ledger entries for stays: payments less refunds. */
export async function sumTakings(
  db: Database,
  { communityId, lotId, effectiveOn }: { communityId: number; lotId?: number; effectiveOn: string },
): Promise<number> {
  const { takingsCents } = await db
    .selectFrom('ledgerEntries as entry')
    .innerJoin('parkingSessionPayments as link', 'link.paymentId', 'entry.paymentId')
    .innerJoin('parkingSessions', 'parkingSessions.id', 'sessionId')
    .select(sql<number>`coalesce(sum("creditChangeCents"), 0)::bigint`.as('takingsCents'))
    .where('paymentMethod', 'is not', null)
    .where(matchesFilters({ 'entry.communityId': communityId, lotId, effectiveOn }))
    .executeTakeFirstOrThrow();
  return takingsCents;
}
