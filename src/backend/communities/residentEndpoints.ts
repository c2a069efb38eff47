import { synchronizeCredentials, withAccessLock } from '@/backend/access/synchronization';
import { moveIn, moveOut, removeOccupancies, setLeaseEnd } from '@/backend/communities/occupancies';
import { createCrudEndpoints } from '@/backend/http/crudEndpoints';
import { defineEndpoint, type Endpoint, type StaffContext } from '@/backend/http/endpoint';
import { ApiError, requireRecord } from '@/backend/http/errors';
import { residentApi, type Resident, type ResidentFields } from '@/contracts/communities/resident';
import type { Contract } from '@/contracts/contract';
import { accessEventQueries } from '@/database/queries/access/accessEvents';
import { apartmentQueries } from '@/database/queries/communities/apartments';
import { listOccupancies } from '@/database/queries/communities/occupancies';
import { findResidentId, residentQueries } from '@/database/queries/communities/residents';

const lockingQueries = withAccessLock(residentQueries);

/** A person with the same name and mobile number gets another apartment, not a second record. */
async function createResident(context: StaffContext<ResidentFields>): Promise<number> {
  const { db, scope, input } = context;
  const { name, mobile, email } = input;
  const { communityId } = requireRecord(await apartmentQueries.find(db, scope, input.apartmentId));
  const existingId = mobile ? await findResidentId(db, { communityId, name, mobile }) : undefined;
  if (existingId) await residentQueries.update(db, existingId, { email: email ?? undefined });
  const id = existingId ?? (await residentQueries.insert(db, { communityId, name, mobile, email }));
  await moveIn(context, { id, communityId, name }, input);
  return id;
}

/** Deletion is for a record made by mistake; a resident with history is moved out instead. */
async function removeResident({ db, scope }: StaffContext, resident: Resident): Promise<void> {
  if ((await accessEventQueries.count(db, scope, { residentId: resident.id }, 1)) > 0) {
    throw new ApiError(409, 'resident.errors.hasHistory');
  }
  await removeOccupancies(db, resident);
  await residentQueries.remove(db, resident.id);
}

function defineOccupancyEndpoint<Input extends { id: number }>(
  contract: Contract<unknown, Input, Resident>,
  changeOccupancy: (context: StaffContext, resident: Resident, input: Input) => Promise<void>,
): Endpoint {
  return defineEndpoint(contract, {
    permission: 'resident.write',
    async handle(context) {
      const { db, scope, input } = context;
      await changeOccupancy(
        context,
        requireRecord(await lockingQueries.findForUpdate(db, scope, input.id)),
        input,
      );
      return requireRecord(await residentQueries.find(db, scope, input.id));
    },
  });
}

export const residentEndpoints = {
  ...createCrudEndpoints({
    moduleName: 'resident',
    api: residentApi,
    queries: lockingQueries,
    permissions: {
      data: [
        'resident.read',
        'repairTicket.write',
        'complaint.write',
        'housingListing.write',
        'itemRelease.write',
      ],
    },
    exportFields: ['communityId', 'name', 'mobile', 'email', 'occupancies', 'devicePersonId'],
    exportValues: {
      occupancies: (resident, { translate }) =>
        resident.occupancies
          .map(
            ({ apartmentLabel, occupancyType }) =>
              `${apartmentLabel} (${translate(`resident.values.occupancyType.${occupancyType}`)})`,
          )
          .join('; '),
    },
    create: createResident,
    async update({ db }, { id, communityId }, changes) {
      await residentQueries.update(db, id, changes);
      // Terminals display the name.
      await synchronizeCredentials(db, { communityId, residentIds: [id] });
    },
    remove: removeResident,
  }),
  moveIn: defineOccupancyEndpoint(residentApi.moveIn, moveIn),
  moveOut: defineOccupancyEndpoint(residentApi.moveOut, moveOut),
  setLeaseEnd: defineOccupancyEndpoint(residentApi.setLeaseEnd, setLeaseEnd),

  occupancies: defineEndpoint(residentApi.occupancies, {
    permission: 'resident.read',
    handle: ({ db, scope, input }) => listOccupancies(db, scope, input.apartmentId),
  }),
};
