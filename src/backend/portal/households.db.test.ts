import { beforeAll, describe, expect, it } from 'vitest';
import { getDatabase } from '@/backend/database';
import { notifyResident } from '@/backend/portal/notifyResident';
import { phoneApprovalApi } from '@/contracts/access/phoneApproval';
import { residentApi } from '@/contracts/communities/resident';
import { inboxApi } from '@/contracts/portal/inbox';
import { linkRequestApi } from '@/contracts/portal/linkRequest';
import { residentLinkApi } from '@/contracts/portal/residentLink';
import { residentSessionApi } from '@/contracts/portal/session';
import { ApiClient } from '@test/support/apiClient';
import { openEventStream } from '@test/support/eventStream';
import { createStaffClient } from '@test/support/inProcess';
import { createSite, generateSuffix } from '@test/support/records';
import { createResidentClient } from '@test/support/residentClient';
import {
  generateContact,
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

describe('a link request', () => {
  async function requestLink() {
    const contact = generateContact();
    const applicant = await signIn(contact, await requestCode(contact));
    const { id } = await applicant.call(linkRequestApi.add, {
      communityId: site.communityId,
      apartmentId: site.apartments[0].id,
      name: `王芳 ${generateSuffix()}`,
      occupancyType: 'family',
    });
    return { id, contact, applicant };
  }

  it('raises push code 2', async () => {
    const stream = await openEventStream(admin);
    await requestLink();
    await expect
      .poll(() => stream.messages)
      .toContainEqual(expect.objectContaining({ code: 2, communityId: site.communityId }));
  });

  it('shows the approver which contact was verified', async () => {
    const { id, contact } = await requestLink();
    expect(await admin.call(phoneApprovalApi.detail, { id })).toMatchObject({
      contact,
      verificationMethod: 'email',
    });
  });

  it('opens the household only after approval', async () => {
    const { id, applicant } = await requestLink();
    expect(await listHouseholds(applicant)).toEqual([]);
    await admin.call(phoneApprovalApi.approve, { ids: [id] });
    expect(await listHouseholds(applicant)).toMatchObject([
      { apartmentId: site.apartments[0].id, occupancyType: 'family' },
    ]);
  });

  it('shows the applicant the reason for a rejection', async () => {
    const { id, applicant } = await requestLink();
    await admin.call(phoneApprovalApi.reject, { ids: [id], reason: 'The owner does not know you' });
    expect(await applicant.call(linkRequestApi.list)).toMatchObject([
      { status: 'rejected', rejectionReason: 'The owner does not know you' },
    ]);
  });

  it('cannot be approved after its applicant withdraws it', async () => {
    const { id, applicant } = await requestLink();
    await applicant.call(linkRequestApi.cancel, { id });
    expect((await admin.request(phoneApprovalApi.approve, { ids: [id] })).status).toBe(409);
  });

  it('cannot be withdrawn by another account', async () => {
    const { id } = await requestLink();
    expect(
      (await (await createResidentClient()).request(linkRequestApi.cancel, { id })).status,
    ).toBe(404);
  });

  it('cannot find an apartment by the name of its owner', async () => {
    const applicant = await createResidentClient();
    expect(
      await applicant.call(linkRequestApi.apartments, {
        communityId: site.communityId,
        keyword: site.owner.name,
      }),
    ).toEqual([]);
  });
});

describe('a household', () => {
  it('can be switched to another of the resident', async () => {
    const { owner, apartments } = await createSite(admin);
    const resident = await createResidentClient(
      await admin.call(residentApi.moveIn, {
        id: owner.id,
        apartmentId: apartments[1].id,
        occupancyType: 'tenant',
      }),
    );
    const [, second] = await listHouseholds(resident);
    await resident.call(residentSessionApi.selectHousehold, second);
    expect((await listHouseholds(resident))[0]).toMatchObject({
      apartmentId: apartments[1].id,
      occupancyType: 'tenant',
    });
  });

  it('cannot be switched to that of another resident', async () => {
    const [foreignHousehold] = await listHouseholds(await createResidentClient(site.owner));
    const resident = await createResidentClient((await createSite(admin)).owner);
    expect(
      (await resident.request(residentSessionApi.selectHousehold, foreignHousehold)).status,
    ).toBe(404);
  });

  it('stays closed when a resident who moved out moves in again', async () => {
    const { owner, apartments } = await createSite(admin);
    const resident = await createResidentClient(owner);
    const occupancy = { id: owner.id, apartmentId: apartments[0].id };
    await admin.call(residentApi.moveOut, occupancy);
    await admin.call(residentApi.moveIn, { ...occupancy, occupancyType: 'tenant' });
    expect(await listHouseholds(resident)).toEqual([]);
  });

  it.each([{ startsOn: '2999-01-01' }, { startsOn: '2020-01-01', endsOn: '2020-12-31' }])(
    'is closed outside the lease %j',
    async (lease) => {
      const tenant = await admin.call(residentApi.add, {
        ...lease,
        apartmentId: site.apartments[2].id,
        name: '李雷',
        occupancyType: 'tenant',
      });
      expect(await listHouseholds(await createResidentClient(tenant))).toEqual([]);
    },
  );

  it('closes when staff unlink the account', async () => {
    const { owner, communityId } = await createSite(admin);
    const resident = await createResidentClient(owner);
    const { items } = await admin.call(residentLinkApi.list, { communityId });
    await admin.call(residentLinkApi.del, items[0]);
    expect(await listHouseholds(resident)).toEqual([]);
  });
});

describe('the inbox', () => {
  async function createNotifiedResident() {
    const { owner, communityId, apartments } = await createSite(admin);
    await notifyResident(getDatabase(), {
      communityId,
      apartmentId: apartments[0].id,
      messageKey: 'forumPost.notifications.publish',
      values: { excerpt: '<b>{cat}' },
    });
    return createResidentClient(owner);
  }

  it('is in the language of its reader', async () => {
    const resident = (await createNotifiedResident()).withHeaders({ 'Accept-Language': 'zh' });
    expect((await resident.call(inboxApi.list)).items).toMatchObject([
      { text: '您的帖子“<b>{cat}”已发布。', isRead: false },
    ]);
  });

  it('counts a notification until it is read', async () => {
    const resident = await createNotifiedResident();
    expect(await resident.call(inboxApi.unreadCount)).toBe(1);
    await resident.call(inboxApi.markAllRead);
    expect(await resident.call(inboxApi.unreadCount)).toBe(0);
  });
});
