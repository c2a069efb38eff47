import { recordAudit, type AuditAction, type AuditContext } from '@/backend/audit';
import { requireRecord } from '@/backend/http/errors';
import { updateAllowlists } from '@/backend/parking/cameraCommands';
import type { ParkingPass } from '@/contracts/parking/parkingPass';
import type { Vehicle } from '@/contracts/parking/vehicle';
import { listOccupancies } from '@/database/queries/communities/occupancies';
import { lockParkingRights } from '@/database/queries/parking/allowlists';
import {
  endEmptyPasses,
  parkingPassQueries,
  removePassVehicles,
} from '@/database/queries/parking/parkingPasses';
import { releaseRentedSpaces } from '@/database/queries/parking/parkingSpaces';
import { listHouseholdVehicles, vehicleQueries } from '@/database/queries/parking/vehicles';

interface Change {
  before?: object;
  after?: object;
}

export function auditVehicle(
  context: AuditContext,
  action: AuditAction,
  { id: recordId, plate: recordName, communityId }: Pick<Vehicle, 'id' | 'plate' | 'communityId'>,
  change?: Change,
): Promise<void> {
  return recordAudit(context, {
    moduleName: 'vehicle',
    action,
    communityId,
    recordId,
    recordName,
    ...change,
  });
}

export function auditPass(
  context: AuditContext,
  action: AuditAction,
  pass: ParkingPass,
  change: Change,
): Promise<void> {
  return recordAudit(context, {
    moduleName: 'parkingPass',
    action,
    communityId: pass.communityId,
    recordId: pass.id,
    recordName: pass.plates.join(', '),
    ...change,
  });
}

/** Ends those of the passes that have no vehicle left, and vacates the spaces that they rented. */
export async function endPassesWithoutVehicles(
  context: AuditContext,
  passIds: number[],
  reason?: string,
): Promise<void> {
  const { db } = context;
  for (const id of await endEmptyPasses(db, passIds)) {
    const pass = requireRecord(await parkingPassQueries.find(db, 'all', id));
    if (pass.spaceId) await releaseRentedSpaces(db, { id: pass.spaceId });
    await auditPass(context, 'cancel', pass, { after: { reason, endsOn: pass.endsOn } });
  }
}

/** Archives vehicles, and removes them from their passes and from the cameras. */
export async function archiveVehicles(
  context: AuditContext,
  communityId: number,
  vehicleIds: number[],
): Promise<void> {
  const { db } = context;
  if (vehicleIds.length === 0) return;
  await lockParkingRights(db, communityId);
  for (const id of vehicleIds) await vehicleQueries.update(db, id, { status: 'archived' });
  await endPassesWithoutVehicles(context, await removePassVehicles(db, vehicleIds));
  await updateAllowlists(db, communityId);
}

/**
 * Ends the vehicles, passes and rented spaces of a resident who has left `apartmentId`, or those of
 * the whole household if nobody remains. Call it after the occupancy has ended.
 */
export async function endParkingRights(
  context: AuditContext,
  departure: { communityId: number; apartmentId: number; residentId: number },
): Promise<void> {
  const { db } = context;
  const { communityId, apartmentId, residentId } = departure;
  const occupancies = await listOccupancies(db, [communityId], apartmentId);
  const isVacant = occupancies.every(({ movedOutAt }) => movedOutAt);
  const vehicles = await listHouseholdVehicles(
    db,
    isVacant ? { apartmentId } : { apartmentId, residentId },
  );
  await archiveVehicles(
    context,
    communityId,
    vehicles.map(({ id }) => id),
  );
  for (const vehicle of vehicles) {
    await auditVehicle(context, 'moveOut', { ...vehicle, communityId });
  }
  if (isVacant) await releaseRentedSpaces(db, { apartmentId });
}
