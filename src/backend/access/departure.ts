import { changeCardStatus } from '@/backend/access/cardLifecycle';
import { deleteFaces } from '@/backend/access/faces';
import { synchronizeCredentials } from '@/backend/access/synchronization';
import type { AuditContext } from '@/backend/audit';
import type { Occupancy } from '@/contracts/communities/resident';
import { cardQueriesByKind, listStoredCards } from '@/database/queries/access/cards';
import {
  cancelCardRequests,
  cancelPhoneRequests,
  revokeApartmentAccess,
} from '@/database/queries/access/departures';
import { residentQueries } from '@/database/queries/communities/residents';
import { isCardHeld } from '@/logic/access/cardWorkflow';

/**
 * Revokes what an occupancy that has just ended gave. A resident with another apartment keeps their
 * cards and face, for the doors of that apartment.
 */
export async function revokeOccupancyAccess(
  context: AuditContext,
  occupancy: Occupancy,
): Promise<void> {
  const { db } = context;
  const { communityId, residentId, apartmentId } = occupancy;
  await revokeApartmentAccess(db, {
    residentId,
    apartmentId,
    includesDeskPasses: occupancy.occupancyType !== 'family',
  });
  await cancelPhoneRequests(db, occupancy.id);

  const resident = await residentQueries.find(db, [communityId], residentId);
  if (resident?.archivedAt) {
    await cancelCardRequests(db, residentId);
    await deleteFaces(db, { residentId }, 'revoked');
    for (const { id } of (await listStoredCards(db, { communityId, residentId })).filter(
      isCardHeld,
    )) {
      await changeCardStatus(
        context,
        (await cardQueriesByKind.resident.find(db, [communityId], id))!,
        'moveOut',
      );
    }
  }
  await synchronizeCredentials(db, { communityId, residentIds: [residentId] }, 'moveOut');
}
