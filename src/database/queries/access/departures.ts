import { sql } from 'kysely';
import type { Database } from '@/database/client';
import { selectToday } from '@/database/queries/access/today';

const NEXT_VERSION = sql`"rowVersion" = "rowVersion" + 1`;

/** Revokes the resident's phone key and open visitor passes for one apartment. */
export async function revokeApartmentAccess(
  db: Database,
  {
    residentId,
    apartmentId,
    includesDeskPasses,
  }: { residentId: number; apartmentId: number; includesDeskPasses: boolean },
): Promise<void> {
  await sql`
    UPDATE "mobileKeys" SET status = 'revoked', "suspensionReason" = NULL, ${NEXT_VERSION}
    WHERE "apartmentId" = ${apartmentId} AND "residentId" = ${residentId} AND status <> 'revoked'
  `.execute(db);
  await sql`
    UPDATE "visitorPasses" SET "revokedAt" = now(), ${NEXT_VERSION}
    WHERE "apartmentId" = ${apartmentId} AND "revokedAt" IS NULL AND "endsAt" > now()
      AND coalesce("residentId" = ${residentId}, ${includesDeskPasses})
  `.execute(db);
}

/** Cancels the pending phone requests of the occupant, because approving one would move them in again. */
export async function cancelPhoneRequests(db: Database, occupancyId: number): Promise<void> {
  await sql`
    UPDATE "phoneApprovals" AS request SET status = 'cancelled', "rowVersion" = request."rowVersion" + 1
    FROM occupancies JOIN residents ON residents.id = occupancies."residentId"
    WHERE occupancies.id = ${occupancyId} AND request."communityId" = occupancies."communityId"
      AND request."apartmentId" = occupancies."apartmentId" AND request.status = 'pending'
      AND lower(request.name) = lower(residents.name)
  `.execute(db);
}

export async function cancelCardRequests(db: Database, residentId: number): Promise<void> {
  await sql`
    UPDATE "cardApprovals" SET status = 'cancelled', ${NEXT_VERSION}
    WHERE "residentId" = ${residentId} AND status = 'pending'
  `.execute(db);
}

/** Lists the apartments in which a current occupancy has passed its last day. */
export async function listApartmentsWithEndedLeases(
  db: Database,
): Promise<{ communityId: number; apartmentId: number }[]> {
  const { rows } = await sql<{ communityId: number; apartmentId: number }>`
    SELECT DISTINCT "communityId", "apartmentId" FROM occupancies
    WHERE "movedOutAt" IS NULL AND "endsOn" <= current_date AND "endsOn" < ${selectToday('occupancies')}
  `.execute(db);
  return rows;
}
