import { getDatabase } from '@/backend/database';
import { residentSessionApi } from '@/contracts/portal/session';
import {
  findOrCreateResidentAccount,
  linkResidentAccount,
} from '@/database/queries/portal/residentAccounts';
import { ApiClient } from '@test/support/apiClient';
import { deliverMail } from '@test/support/deliverMail';
import { anonymous, sendInProcess } from '@test/support/inProcess';
import { createSite, generateSuffix } from '@test/support/records';

export type Site = Awaited<ReturnType<typeof createSite>>;

export const generateContact = () => `${generateSuffix()}@example.com`;

export async function requestCode(contact: string, address = contact) {
  await anonymous.call(residentSessionApi.sendCode, { contact });
  return (await deliverMail(address)).at(-1)!.text.match(/\d{6}/)![0];
}

export async function signIn(contact: string, code: string) {
  const { token } = await anonymous.call(residentSessionApi.login, { contact, code });
  return new ApiClient(sendInProcess, token);
}

export async function linkOwner(contact: string, { owner, apartments }: Site) {
  const residentAccountId = await findOrCreateResidentAccount(getDatabase(), contact);
  await linkResidentAccount(getDatabase(), {
    residentAccountId,
    residentId: owner.id,
    apartmentId: apartments[0].id,
  });
}

export async function listHouseholds(resident: ApiClient) {
  return (await resident.call(residentSessionApi.info)).households;
}
