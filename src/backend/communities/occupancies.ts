import { revokeOccupancyAccess } from '@/backend/access/departure';
import { lockAccessRights, synchronizeCredentials } from '@/backend/access/synchronization';
import { recordAudit, type AuditAction, type AuditContext } from '@/backend/audit';
import { ApiError, createFieldError, requireRecord } from '@/backend/http/errors';
import { endParkingRights } from '@/backend/parking/parkingRights';
import type { Occupancy, OccupancyFields, Resident } from '@/contracts/communities/resident';
import type { Database } from '@/database/client';
import { apartmentQueries } from '@/database/queries/communities/apartments';
import { getCommunityToday } from '@/database/queries/communities/communities';
import {
  deleteOccupancies,
  insertOccupancy,
  listOccupancies,
  updateOccupancy,
} from '@/database/queries/communities/occupancies';
import { refreshResidentStatus } from '@/database/queries/communities/residents';
import { getHouseholdEnd, listDependants } from '@/logic/access/household';
import { addDays } from '@/logic/dates';

type ResidentReference = Pick<Resident, 'id' | 'communityId' | 'name'>;

interface OccupancyEnd {
  apartmentId: number;
  endsOn?: string | null;
}

/** Locks the apartment, so that changes to its household run one at a time. */
async function lockHousehold(
  db: Database,
  communityId: number,
  apartmentId: number,
): Promise<Occupancy[]> {
  await lockAccessRights(db, communityId);
  requireRecord(await apartmentQueries.findForUpdate(db, [communityId], apartmentId));
  return listOccupancies(db, [communityId], apartmentId);
}

async function lockCurrentOccupancy(
  db: Database,
  resident: ResidentReference,
  apartmentId: number,
): Promise<Occupancy> {
  const household = await lockHousehold(db, resident.communityId, apartmentId);
  const occupancy = household.find(
    ({ residentId, movedOutAt }) => residentId === resident.id && !movedOutAt,
  );
  if (!occupancy) throw new ApiError(409, 'resident.errors.notLivingThere');
  return occupancy;
}

/**
 * Gives each family member the last day of their household, so that an offline door enforces it,
 * and synchronizes the credentials of everyone who lives in the apartment.
 */
async function synchronizeHousehold(
  db: Database,
  communityId: number,
  apartmentId: number,
): Promise<void> {
  const occupancies = await listOccupancies(db, [communityId], apartmentId);
  const members = occupancies.filter(({ movedOutAt }) => !movedOutAt);
  for (const member of members) {
    const householdEndsOn = getHouseholdEnd(occupancies, member);
    if (householdEndsOn !== member.householdEndsOn) {
      await updateOccupancy(db, member.id, { householdEndsOn });
    }
  }
  await synchronizeCredentials(db, {
    communityId,
    residentIds: members.map(({ residentId }) => residentId),
  });
}

function auditOccupancy(
  context: AuditContext,
  resident: ResidentReference,
  action: AuditAction,
  after: object,
): Promise<void> {
  const { id: recordId, name: recordName, communityId } = resident;
  return recordAudit(context, {
    moduleName: 'resident',
    action,
    communityId,
    recordId,
    recordName,
    after,
  });
}

/** Ownerships never overlap: by default, a new owner starts the day after the previous one ends. */
function resolveOwnershipStart(household: Occupancy[], startsOn: string | null): string | null {
  const owners = household.filter(({ occupancyType }) => occupancyType === 'owner');
  const currentOwner = owners.find(({ movedOutAt }) => !movedOutAt);
  if (currentOwner) {
    throw new ApiError(409, 'resident.errors.hasOwner', {
      field: 'occupancyType',
      values: { name: currentOwner.residentName },
    });
  }
  const previousEnd = owners
    .map(({ endsOn }) => endsOn)
    .sort()
    .at(-1);
  if (!previousEnd) return startsOn;
  if (startsOn && startsOn <= previousEnd) {
    throw createFieldError('startsOn', 'resident.errors.overlapsOwner', { day: previousEnd });
  }
  return startsOn ?? addDays(previousEnd, 1);
}

export async function moveIn(
  context: AuditContext,
  resident: ResidentReference,
  fields: OccupancyFields,
): Promise<void> {
  const { db } = context;
  const { apartmentId, occupancyType, endsOn = null, startsOn: requestedStart = null } = fields;
  const household = await lockHousehold(db, resident.communityId, apartmentId);
  if (household.some(({ residentId, movedOutAt }) => residentId === resident.id && !movedOutAt)) {
    throw new ApiError(409, 'resident.errors.alreadyLivingThere', { field: 'apartmentId' });
  }
  const startsOn =
    occupancyType === 'owner' ? resolveOwnershipStart(household, requestedStart) : requestedStart;
  if (startsOn && endsOn && endsOn < startsOn) {
    throw createFieldError('endsOn', 'resident.errors.endsBeforeStart');
  }

  const occupancy = { apartmentId, occupancyType, startsOn, endsOn };
  await insertOccupancy(db, {
    ...occupancy,
    communityId: resident.communityId,
    residentId: resident.id,
  });
  await refreshResidentStatus(db, resident.id);
  await synchronizeHousehold(db, resident.communityId, apartmentId);
  await auditOccupancy(context, resident, 'moveIn', occupancy);
}

async function closeOccupancy(
  context: AuditContext,
  occupancy: Occupancy,
  lastDay: string,
): Promise<void> {
  const { communityId, residentId, startsOn, apartmentLabel } = occupancy;
  // An occupancy that is cancelled before it starts covers no day.
  const endsOn = startsOn && lastDay < startsOn ? addDays(startsOn, -1) : lastDay;
  await updateOccupancy(context.db, occupancy.id, { endsOn, movedOutAt: new Date() });
  await refreshResidentStatus(context.db, residentId);
  await revokeOccupancyAccess(context, occupancy);
  await endParkingRights(context, occupancy);
  await auditOccupancy(
    context,
    { id: residentId, communityId, name: occupancy.residentName },
    'moveOut',
    { apartmentLabel, endsOn },
  );
}

/**
 * Ends an occupancy now, with those of the family that depends on it, and revokes their access.
 * `endsOn` is the last day: by default today, or the lease's earlier end.
 */
export async function moveOut(
  context: AuditContext,
  resident: ResidentReference,
  end: OccupancyEnd & { keepsFamily?: boolean },
): Promise<void> {
  const { db } = context;
  const occupancy = await lockCurrentOccupancy(db, resident, end.apartmentId);
  const today = await getCommunityToday(db, resident.communityId);
  const lastDay =
    end.endsOn ?? (occupancy.endsOn && occupancy.endsOn < today ? occupancy.endsOn : today);
  if (lastDay > today) throw createFieldError('endsOn', 'resident.errors.futureMoveOut');

  const { startsOn } = occupancy;
  const hasStarted = !startsOn || startsOn <= today;
  if (hasStarted && startsOn && lastDay < startsOn) {
    throw createFieldError('endsOn', 'resident.errors.endsBeforeStart');
  }
  const household = await listOccupancies(db, [resident.communityId], end.apartmentId);
  const dependants = end.keepsFamily ? [] : listDependants(household, occupancy);
  for (const leaver of [occupancy, ...dependants]) await closeOccupancy(context, leaver, lastDay);
  await synchronizeHousehold(db, resident.communityId, end.apartmentId);
}

/** Deletes the occupancies of a resident who was registered by mistake. */
export async function removeOccupancies(db: Database, resident: Resident): Promise<void> {
  await deleteOccupancies(db, resident.id);
  for (const { apartmentId } of resident.occupancies) {
    await synchronizeHousehold(db, resident.communityId, apartmentId);
  }
}

/** Moves out everyone in the apartment whose last day has passed. */
export async function endExpiredLeases(
  context: AuditContext,
  { communityId, apartmentId }: { communityId: number; apartmentId: number },
): Promise<void> {
  const today = await getCommunityToday(context.db, communityId);
  for (;;) {
    const household = await lockHousehold(context.db, communityId, apartmentId);
    const leaver = household.find(
      ({ movedOutAt, endsOn }) => !movedOutAt && endsOn && endsOn < today,
    );
    if (!leaver) return;
    await moveOut(
      context,
      { id: leaver.residentId, communityId, name: leaver.residentName },
      { apartmentId },
    );
  }
}

export async function setLeaseEnd(
  context: AuditContext,
  resident: ResidentReference,
  end: OccupancyEnd,
): Promise<void> {
  const { endsOn = null } = end;
  const occupancy = await lockCurrentOccupancy(context.db, resident, end.apartmentId);
  if (endsOn && occupancy.startsOn && endsOn < occupancy.startsOn) {
    throw createFieldError('endsOn', 'resident.errors.endsBeforeStart');
  }
  // A mistyped year would move the household out within a minute, and delete its faces.
  if (endsOn && endsOn < (await getCommunityToday(context.db, resident.communityId))) {
    throw createFieldError('endsOn', 'resident.errors.pastLeaseEnd');
  }
  await updateOccupancy(context.db, occupancy.id, { endsOn });
  await synchronizeHousehold(context.db, resident.communityId, end.apartmentId);
  await auditOccupancy(context, resident, 'update', {
    apartmentLabel: occupancy.apartmentLabel,
    endsOn,
  });
}
