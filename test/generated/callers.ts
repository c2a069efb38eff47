import { hmacGateway } from '@/backend/billing/hmacGateway';
import { getDatabase } from '@/backend/database';
import { endpoints } from '@/backend/http/registry';
import { registerServices } from '@/backend/services';
import { sessionApi } from '@/contracts/accounts/session';
import { checkoutApi } from '@/contracts/billing/checkout';
import { paymentKeyApi } from '@/contracts/billing/paymentKey';
import { paymentSettingApi } from '@/contracts/billing/paymentSetting';
import type { Contract } from '@/contracts/contract';
import { plateCameraApi } from '@/contracts/parking/plateCamera';
import { residentSessionApi } from '@/contracts/portal/session';
import { ApiClient } from '@test/support/apiClient';
import { createBillingSite } from '@test/support/billing';
import { createFakePaymentGateway } from '@test/support/fakePaymentGateway';
import { anonymous, createStaffClient, sendInProcess } from '@test/support/inProcess';
import { createParkingSite } from '@test/support/parking';
import { createSite, createTerminal } from '@test/support/records';
import { createResidentClient } from '@test/support/residentClient';

/** Who may call an endpoint. With these credentials, a valid input reaches the handler's queries. */
interface Caller {
  client: ApiClient;
  /** Returns the input fields that hold a credential, and those that make each call a new event. */
  createFields?(): object;
  /** Signs in again if a call has ended the session. */
  restoreSession?(): Promise<void>;
}

async function createSessionCaller(signIn: () => Promise<ApiClient>, sessionInfo: Contract) {
  const caller = {
    client: await signIn(),
    async restoreSession() {
      if (!(await caller.client.send(sessionInfo)).ok) caller.client = await signIn();
    },
  };
  return caller;
}

async function createTerminalCaller(admin: ApiClient) {
  const { communityId, owner } = await createSite(admin);
  const { callbackKey, serialNumber } = await createTerminal(admin, communityId);
  let time = Date.now();
  return {
    client: anonymous,
    createFields: () => ({
      callbackKey,
      deviceKey: serialNumber,
      time: ++time,
      personId: owner.devicePersonId,
      type: 'face_0',
    }),
  };
}

async function createCameraCaller(admin: ApiClient) {
  const { callbackKey, serialNumber: serialno } = (await createParkingSite(admin)).entry.device;
  let plateid = 0;
  return {
    client: anonymous,
    createFields: () => ({
      callbackKey,
      AlarmInfoPlate: {
        serialno,
        result: { PlateResult: { license: '浙A12345', plateid: ++plateid } },
      },
    }),
  };
}

async function createPlayerCaller() {
  const playlist = await getDatabase()
    .selectFrom('playlists')
    .select('playerToken')
    .orderBy('id', 'desc')
    .executeTakeFirstOrThrow();
  return { client: anonymous, createFields: () => playlist };
}

async function createGatewayCaller(admin: ApiClient) {
  registerServices({ paymentGateway: hmacGateway });
  const { communityId, apartmentId } = await createBillingSite(admin);
  const { secret } = await admin.call(paymentKeyApi.add, { communityId, name: 'Gateway' });
  await admin.call(paymentSettingApi.edit, {
    communityId,
    rowVersion: 1,
    checkoutUrl: 'https://pay.example.com/',
  });
  const gateway = createFakePaymentGateway(sendInProcess, secret);
  const { url } = await admin.call(checkoutApi.create, { apartmentId, amountCents: 100 });
  return {
    client: new ApiClient(gateway.sendSigned),
    createFields: () => gateway.completeCheckout(url!),
  };
}

/** Creates each kind of caller in the demo database, and returns the function that selects one. */
export async function createCallers(): Promise<(contract: Contract) => Caller> {
  const staff = await createSessionCaller(createStaffClient, sessionApi.info);
  const resident = await createSessionCaller(
    async () => createResidentClient((await createSite(staff.client)).owner),
    residentSessionApi.info,
  );
  const terminal = await createTerminalCaller(staff.client);
  const camera = await createCameraCaller(staff.client);
  const player = await createPlayerCaller();
  const gateway = await createGatewayCaller(staff.client);
  const residentContracts = new Set(
    endpoints
      .filter(({ permission }) => permission === 'resident' || permission === 'residentAccount')
      .map(({ contract }) => contract),
  );

  return (contract) => {
    if (contract === checkoutApi.notify) return gateway;
    if (contract === plateCameraApi.plate) return camera;
    if (contract.path.includes('{callbackKey}')) return terminal;
    if (contract.path.includes('{playerToken}')) return player;
    return residentContracts.has(contract) ? resident : staff;
  };
}
