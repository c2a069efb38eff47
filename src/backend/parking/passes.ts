import { difference, uniq } from 'es-toolkit';
import { collectCharge } from '@/backend/billing/collectCharge';
import type { StaffContext } from '@/backend/http/endpoint';
import { ApiError, createFieldError, requireRecord, requireVersion } from '@/backend/http/errors';
import { updateAllowlists } from '@/backend/parking/cameraCommands';
import { auditPass, endPassesWithoutVehicles } from '@/backend/parking/parkingRights';
import { quotePass, quoteRenewal } from '@/backend/parking/passPrices';
import type { CounterMethod } from '@/contracts/billing/fields';
import { NO_RECEIPT, type ReceiptReference } from '@/contracts/parking/fields';
import type {
  ParkingPass,
  PassRenewal,
  PassSale,
  PricedTerm,
  SoldPass,
} from '@/contracts/parking/parkingPass';
import type { Vehicle } from '@/contracts/parking/vehicle';
import type { Database } from '@/database/client';
import { insertRows } from '@/database/insertRows';
import { getCommunityToday } from '@/database/queries/communities/communities';
import { listOccupancies } from '@/database/queries/communities/occupancies';
import { lockParkingRights } from '@/database/queries/parking/allowlists';
import { parkingLotQueries } from '@/database/queries/parking/parkingLots';
import {
  insertPassTerm,
  listVehiclePasses,
  parkingPassQueries,
  removePassVehicles,
} from '@/database/queries/parking/parkingPasses';
import { parkingSpaceQueries } from '@/database/queries/parking/parkingSpaces';
import { vehicleQueries } from '@/database/queries/parking/vehicles';
import { listHeads } from '@/logic/access/household';

type PassHolder = Pick<ParkingPass, 'communityId' | 'lotId' | 'apartmentId'>;
type PassContext<Input = object> = StaffContext<Input & { id: number; rowVersion: number }>;

async function readPass({ db, scope }: StaffContext, id: number): Promise<ParkingPass> {
  return requireRecord(await parkingPassQueries.find(db, scope, id));
}

/** Returns the pass if it has not ended. A repeated request has a stale `rowVersion`, and gets 409. */
async function lockCurrentPass(context: PassContext): Promise<ParkingPass> {
  const { id, rowVersion } = context.input;
  await lockParkingRights(context.db, (await readPass(context, id)).communityId);
  const pass = requireVersion(await readPass(context, id), rowVersion);
  if (pass.status === 'ended') throw new ApiError(409, 'errors.invalidTransition');
  return pass;
}

async function requireEligibleVehicle(
  db: Database,
  holder: PassHolder,
  vehicleId: number,
): Promise<Vehicle> {
  const vehicle = requireRecord(await vehicleQueries.find(db, [holder.communityId], vehicleId));
  const values = { plate: vehicle.plate };
  if (vehicle.status !== 'active') {
    throw createFieldError('vehicleIds', 'parkingPass.errors.notApproved', values);
  }
  if (vehicle.apartmentId !== holder.apartmentId) {
    throw createFieldError('vehicleIds', 'parkingPass.errors.otherHousehold', values);
  }
  if ((await listVehiclePasses(db, vehicle)).some(({ lotId }) => lotId === holder.lotId)) {
    throw new ApiError(409, 'parkingPass.errors.hasPass', { field: 'vehicleIds', values });
  }
  return vehicle;
}

async function addVehicles(
  db: Database,
  pass: PassHolder & { id: number },
  vehicleIds: number[],
  addedOn: string,
): Promise<void> {
  const { id: passId, communityId, lotId } = pass;
  for (const vehicleId of uniq(vehicleIds)) {
    const { plate } = await requireEligibleVehicle(db, pass, vehicleId);
    await insertRows(db, 'parkingPassVehicles', [
      { communityId, lotId, passId, vehicleId, plate, addedOn },
    ]);
  }
}

/** A vacant space becomes rented to the household. Any other must be the household's already. */
async function assignSpace(
  db: Database,
  { communityId, lotId, apartmentId }: PassHolder,
  spaceId: number,
): Promise<void> {
  const space = requireRecord(await parkingSpaceQueries.findForUpdate(db, [communityId], spaceId));
  if (
    space.lotId !== lotId ||
    space.plates.length > 0 ||
    (space.apartmentId ?? apartmentId) !== apartmentId
  ) {
    throw new ApiError(409, 'parkingPass.errors.spaceUnavailable', { field: 'spaceId' });
  }
  if (space.tenure === 'vacant') {
    await parkingSpaceQueries.update(db, spaceId, { tenure: 'rented', apartmentId });
  }
}

/** A tenant pays for their own and their family's cars. Any other pass goes on the apartment's default account. */
async function findTenantId(
  db: Database,
  { communityId, apartmentId, vehicleIds }: ParkingPass,
): Promise<number | undefined> {
  const vehicle = requireRecord(await vehicleQueries.find(db, [communityId], vehicleIds[0]));
  const occupancies = await listOccupancies(db, [communityId], apartmentId);
  const driver = occupancies.find(
    ({ residentId, movedOutAt }) => residentId === vehicle.residentId && !movedOutAt,
  );
  const payers = driver ? [driver, ...listHeads(occupancies, driver)] : [];
  return payers.find(({ occupancyType }) => occupancyType === 'tenant')?.residentId;
}

async function sellTerm(
  context: StaffContext<{ paymentMethod: CounterMethod }>,
  pass: ParkingPass,
  term: PricedTerm,
): Promise<ReceiptReference> {
  const { db, input, translate } = context;
  const { id: passId, communityId, apartmentId } = pass;
  let receipt = NO_RECEIPT;
  if (term.amountCents > 0) {
    const { id: paymentId, receiptNumber } = await collectCharge(context, {
      communityId,
      apartmentId,
      payerId: await findTenantId(db, pass),
      name: translate('parkingPass.receiptLine', { ...term, plate: pass.plates.join(', ') }),
      amountCents: term.amountCents,
      paymentMethod: input.paymentMethod,
      idempotencyKey: `parkingPass:${passId}:${term.startsOn}`,
    });
    receipt = { paymentId, receiptNumber };
  }
  await insertPassTerm(db, { ...term, communityId, passId, paymentId: receipt.paymentId });
  await updateAllowlists(db, communityId);
  return receipt;
}

export async function sellPass(context: StaffContext<PassSale>): Promise<SoldPass> {
  const { db, scope, input } = context;
  const { lotId, spaceId, vehicleIds } = input;
  const { communityId } = requireRecord(await parkingLotQueries.find(db, scope, lotId));
  await lockParkingRights(db, communityId);
  const { apartmentId } = requireRecord(
    await vehicleQueries.find(db, [communityId], vehicleIds[0]),
  );
  const holder = { communityId, lotId, apartmentId };
  if (spaceId) await assignSpace(db, holder, spaceId);

  const term = await quotePass(db, { ...input, communityId });
  const id = await parkingPassQueries.insert(db, {
    ...holder,
    spaceId,
    startsOn: term.startsOn,
    endsOn: term.endsOn,
  });
  await addVehicles(db, { ...holder, id }, vehicleIds, term.startsOn);
  const pass = await readPass(context, id);
  const receipt = await sellTerm(context, pass, term);
  await auditPass(context, 'create', pass, { after: pass });
  return { ...pass, ...receipt };
}

export async function renewPass(context: StaffContext<PassRenewal>): Promise<SoldPass> {
  const before = await lockCurrentPass(context);
  const term = await quoteRenewal(context.db, before, context.input.monthCount);
  await parkingPassQueries.update(context.db, before.id, { endsOn: term.endsOn });
  const after = await readPass(context, before.id);
  const receipt = await sellTerm(context, after, term);
  await auditPass(context, 'renew', after, { before, after });
  return { ...after, ...receipt };
}

export async function changePassVehicles(
  context: PassContext<{ vehicleIds: number[] }>,
): Promise<ParkingPass> {
  const { db, input } = context;
  const before = await lockCurrentPass(context);
  const { id, communityId } = before;
  await removePassVehicles(db, difference(before.vehicleIds, input.vehicleIds), id);
  await addVehicles(
    db,
    before,
    difference(input.vehicleIds, before.vehicleIds),
    await getCommunityToday(db, communityId),
  );
  await parkingPassQueries.update(db, id, {});
  await updateAllowlists(db, communityId);
  const after = await readPass(context, id);
  await auditPass(context, 'update', after, { before, after });
  return after;
}

export async function cancelPass(context: PassContext<{ reason: string }>): Promise<ParkingPass> {
  const { id, communityId, vehicleIds } = await lockCurrentPass(context);
  await removePassVehicles(context.db, vehicleIds, id);
  await endPassesWithoutVehicles(context, [id], context.input.reason);
  await updateAllowlists(context.db, communityId);
  return readPass(context, id);
}
