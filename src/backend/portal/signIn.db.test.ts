import { sql } from 'kysely';
import { beforeAll, describe, expect, it } from 'vitest';
import { getDatabase } from '@/backend/database';
import { roleIds } from '@/constants/roles';
import { inboxApi } from '@/contracts/portal/inbox';
import { linkRequestApi } from '@/contracts/portal/linkRequest';
import { residentLinkApi } from '@/contracts/portal/residentLink';
import { residentSessionApi } from '@/contracts/portal/session';
import { ApiClient } from '@test/support/apiClient';
import { deliverMail } from '@test/support/deliverMail';
import { anonymous, createStaffClient } from '@test/support/inProcess';
import { createSite } from '@test/support/records';
import { createResidentClient } from '@test/support/residentClient';
import {
  generateContact,
  linkOwner,
  listHouseholds,
  requestCode,
  signIn,
  type Site,
} from '@test/support/residentSignIn';

let admin: ApiClient;
let site: Site;

beforeAll(async () => {
  admin = await createStaffClient();
  site = await createSite(admin);
});

async function getLoginStatus(contact: string, code: string) {
  return (await anonymous.request(residentSessionApi.login, { contact, code })).status;
}

describe('a mailed or texted code', () => {
  it('signs in to an account without a household', async () => {
    const contact = generateContact();
    const resident = await signIn(contact.toUpperCase(), await requestCode(contact));
    expect(await resident.call(residentSessionApi.info)).toEqual({
      contact,
      verificationMethod: 'email',
      households: [],
    });
  });

  it('works once', async () => {
    const contact = generateContact();
    const code = await requestCode(contact);
    const statuses = await Promise.all([
      getLoginStatus(contact, code),
      getLoginStatus(contact, code),
    ]);
    expect(statuses.sort()).toEqual([200, 422]);
  });

  it('works only for its contact', async () => {
    expect(await getLoginStatus(generateContact(), await requestCode(generateContact()))).toBe(422);
  });

  it('expires', async () => {
    const contact = generateContact();
    const code = await requestCode(contact);
    await sql`UPDATE "verificationCodes" SET "expiresAt" = now() - interval '1 second'`.execute(
      getDatabase(),
    );
    expect(await getLoginStatus(contact, code)).toBe(422);
  });

  it('is refused after five wrong codes', async () => {
    const contact = generateContact();
    const code = await requestCode(contact);
    for (let attempt = 0; attempt < 5; attempt++) await getLoginStatus(contact, '0000000');
    expect(await getLoginStatus(contact, code)).toBe(429);
  });

  it('is sent to one contact at most five times an hour', async () => {
    const contact = generateContact();
    for (let attempt = 0; attempt < 5; attempt++) {
      await anonymous.call(residentSessionApi.sendCode, { contact });
    }
    expect((await anonymous.request(residentSessionApi.sendCode, { contact })).status).toBe(429);
  });

  it('is refused for a mobile number while no SMS gateway is set', async () => {
    await getDatabase().updateTable('platformSettings').set({ smsGatewayAddress: null }).execute();
    const reply = await anonymous.request(residentSessionApi.sendCode, { contact: '13800000002' });
    expect(reply).toMatchObject({
      status: 422,
      msg: expect.stringContaining('Text messages are not available'),
    });
  });

  it('goes through the SMS gateway, and links nothing even if a resident has that number', async () => {
    await getDatabase()
      .updateTable('platformSettings')
      .set({ smsGatewayAddress: '{mobile}@sms.example.com' })
      .execute();
    const code = await requestCode('138 0000 0001', '13800000001@sms.example.com');
    const resident = await signIn(site.owner.mobile!, code);
    expect(await resident.call(residentSessionApi.info)).toMatchObject({
      verificationMethod: 'sms',
      households: [],
    });
  });
});

describe('a code that a manager issues', () => {
  async function issueCode(contact: string, communityId = site.communityId) {
    const manager = await createStaffClient(roleIds.manager, [communityId]);
    return (await manager.call(residentLinkApi.issueCode, { communityId, contact })).code;
  }

  it('is audited without the code', async () => {
    const contact = generateContact();
    const code = await issueCode(contact);
    const entries = await getDatabase()
      .selectFrom('auditEntries')
      .selectAll()
      .where('recordName', '=', contact)
      .execute();
    expect(entries).toMatchObject([
      { action: 'issueCode', actorName: 'Staff 1', communityId: site.communityId },
    ]);
    expect(JSON.stringify(entries)).not.toContain(code);
  });

  it('is shown to the resident in the inbox, on the account page and by mail', async () => {
    const contact = generateContact();
    await linkOwner(contact, site);
    await signIn(contact, await issueCode(contact));
    const expectedText = expect.stringContaining(
      `Staff 1 of ${site.community.name} issued a sign-in code`,
    );
    expect(await deliverMail(contact)).toMatchObject([{ text: expectedText }]);

    const resident = await signIn(contact, await requestCode(contact));
    expect((await resident.call(inboxApi.list)).items[0].text).toEqual(expectedText);
    expect((await resident.call(residentSessionApi.activity)).issuances).toMatchObject([
      { issuerName: 'Staff 1', usedAt: expect.any(String) },
    ]);
  });

  it('opens nothing in another community', async () => {
    const contact = generateContact();
    const otherSite = await createSite(admin);
    await linkOwner(contact, otherSite);
    await linkOwner(contact, site);
    const session = await signIn(contact, await issueCode(contact));
    expect(await listHouseholds(session)).toMatchObject([{ communityId: site.communityId }]);
    expect(
      (await session.request(linkRequestApi.apartments, { communityId: otherSite.communityId }))
        .status,
    ).toBe(404);
  });

  it('is replaced by the next one', async () => {
    const contact = generateContact();
    const firstCode = await issueCode(contact);
    await issueCode(contact);
    expect(await getLoginStatus(contact, firstCode)).toBe(422);
  });

  it('opens a session that the resident can end, and that cannot end theirs', async () => {
    const contact = generateContact();
    const resident = await signIn(contact, await requestCode(contact));
    const managerSession = await signIn(contact, await issueCode(contact));
    await managerSession.call(residentSessionApi.endOthers);
    await resident.call(residentSessionApi.endOthers);
    expect((await managerSession.request(residentSessionApi.info)).status).toBe(401);
  });
});

describe('a session', () => {
  it('ends on signing out', async () => {
    const resident = await createResidentClient(site.owner);
    await resident.call(residentSessionApi.logout);
    expect((await resident.request(residentSessionApi.info)).status).toBe(401);
  });

  it('ends after 30 days', async () => {
    const resident = await createResidentClient(site.owner);
    await sql`UPDATE "residentSessions" SET "createdAt" = now() - interval '30 days'`.execute(
      getDatabase(),
    );
    expect((await resident.request(residentSessionApi.info)).status).toBe(401);
  });
});
