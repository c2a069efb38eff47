import { range } from 'es-toolkit';
import { paymentApi } from '@/contracts/billing/payment';
import { apartmentApi } from '@/contracts/communities/apartment';
import { plateCameraApi } from '@/contracts/parking/plateCamera';
import { toUnixSeconds } from '@/logic/dates';
import { drawPortrait } from '@dev/pictures/portrait';
import { createDoor } from '@test/faults/door';
import type { ApiClient } from '@test/support/apiClient';
import { createBillingSite } from '@test/support/billing';
import { createParkingSite } from '@test/support/parking';
import { createCommunity } from '@test/support/records';

export const EVENTS_PER_PHOTO = 4;
export const PAYMENT_CENTS = 100;
export const IMPORT_ROW_COUNT = 1000;

async function createEventWorkload(admin: ApiClient) {
  const door = await createDoor(admin);
  const portrait = await drawPortrait(1);
  const startTime = Date.now();
  let eventCount = 0;
  return {
    name: 'access events',
    senderCount: 8,
    isRetried: true,
    door,
    createWrite() {
      const time = startTime + ++eventCount;
      const photo = eventCount % EVENTS_PER_PHOTO === 0 ? portrait : undefined;
      return (client: ApiClient) => door.sendRecognition(client, time, photo);
    },
  };
}

async function createPlateReadWorkload(admin: ApiClient) {
  const site = await createParkingSite(admin);
  await site.editLot({ capacity: 20_000 });
  const { callbackKey, serialNumber: serialno } = site.entry.device;
  let readCount = 0;
  return {
    name: 'plate reads',
    senderCount: 4,
    isRetried: true,
    createWrite() {
      const plateid = ++readCount;
      const PlateResult = {
        license: `浙A${String(plateid).padStart(5, '0')}`,
        plateid,
        timeStamp: { Timeval: { sec: toUnixSeconds(new Date()) } },
      };
      return (client: ApiClient) =>
        client.send(plateCameraApi.plate, {
          callbackKey,
          AlarmInfoPlate: { serialno, result: { PlateResult } },
        });
    },
  };
}

async function createPaymentWorkload(admin: ApiClient) {
  const site = await createBillingSite(admin);
  return {
    name: 'payments',
    senderCount: 4,
    isRetried: true,
    site,
    createWrite() {
      const payment = site.createPaymentInput(PAYMENT_CENTS);
      return (client: ApiClient) => client.send(paymentApi.add, payment);
    },
  };
}

/** Each import is a new building. It is not retried, because that would complete a partial one. */
async function createImportWorkload(admin: ApiClient) {
  const { id: communityId } = await createCommunity(admin);
  const acknowledgedBuildingNames: string[] = [];
  let importCount = 0;
  return {
    name: 'imports',
    senderCount: 1,
    isRetried: false,
    communityId,
    acknowledgedBuildingNames,
    createWrite() {
      const buildingName = `B${++importCount}`;
      const lines = range(IMPORT_ROW_COUNT).map(
        (row) => `${buildingName},1,${101 + row},Owner ${importCount}-${row}`,
      );
      const file = new File([['building,unit,number,owner', ...lines].join('\n')], 'rows.csv');
      return async (client: ApiClient) => {
        const response = await client.send(apartmentApi.import, { communityId, file });
        if (response.ok) acknowledgedBuildingNames.push(buildingName);
        return response;
      };
    },
  };
}

export async function createWorkloads(admin: ApiClient) {
  return {
    events: await createEventWorkload(admin),
    plateReads: await createPlateReadWorkload(admin),
    payments: await createPaymentWorkload(admin),
    imports: await createImportWorkload(admin),
  };
}
