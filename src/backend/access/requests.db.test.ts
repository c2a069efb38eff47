import { beforeAll, beforeEach, describe, expect, it } from 'vitest';
import { roleIds } from '@/constants/roles';
import { accessEventApi } from '@/contracts/access/accessEvent';
import { accessCardApi } from '@/contracts/access/card';
import { cardApprovalApi } from '@/contracts/access/cardApproval';
import { cardBatchApi } from '@/contracts/access/cardBatch';
import { faceApprovalApi } from '@/contracts/access/faceApproval';
import { mobileKeyApi } from '@/contracts/access/mobileKey';
import { phoneApprovalApi } from '@/contracts/access/phoneApproval';
import {
  portalCardApi,
  portalFaceApi,
  portalUnlockApi,
  portalVisitorApi,
} from '@/contracts/access/portal';
import { visitorPassApi } from '@/contracts/access/visitorPass';
import { apartmentApi } from '@/contracts/communities/apartment';
import { residentApi } from '@/contracts/communities/resident';
import type { ApiClient } from '@test/support/apiClient';
import {
  addResident,
  createPortraitFile,
  enrollFace,
  installTerminal,
  issueCard,
} from '@test/support/doors';
import { openEventStream } from '@test/support/eventStream';
import { createStaffClient } from '@test/support/inProcess';
import { createSite } from '@test/support/records';
import { createResidentClient } from '@test/support/residentClient';

let admin: ApiClient;
let resident: ApiClient;
let site: Awaited<ReturnType<typeof createSite>>;
let gate: Awaited<ReturnType<typeof installTerminal>>;
let communityId: number;
let apartmentId: number;
let residentId: number;

beforeAll(async () => {
  admin = await createStaffClient();
});

beforeEach(async () => {
  site = await createSite(admin);
  [communityId, apartmentId, residentId] = [site.communityId, site.apartments[0].id, site.owner.id];
  resident = await createResidentClient(site.owner);
  gate = await installTerminal(admin, { communityId }, { isPolling: true });
});

async function grantPhoneKey() {
  await resident.call(portalUnlockApi.requestKey);
  const [request] = (await admin.call(phoneApprovalApi.list, { communityId })).items;
  await admin.call(phoneApprovalApi.approve, { ids: [request.id] });
  return (await admin.call(mobileKeyApi.list, { communityId })).items[0];
}

it('pushes each kind of request to the front desk', async () => {
  const stream = await openEventStream(await createStaffClient(roleIds.frontDesk, [communityId]));
  await resident.call(portalUnlockApi.requestKey);
  await resident.call(portalFaceApi.submit, { file: await createPortraitFile(), hasConsent: true });
  await resident.call(portalCardApi.request, {});
  await expect
    .poll(() => stream.messages)
    .toMatchObject([{ code: 0 }, { code: 2 }, { code: 3 }, { code: 12, kind: 'cardApproval' }]);
});

describe('a phone', () => {
  const enterRequest = (fields = {}) =>
    admin.call(phoneApprovalApi.add, {
      apartmentId,
      name: '李娜',
      mobile: '13900000009',
      occupancyType: 'tenant',
      ...fields,
    });

  it('of a newcomer moves them in once when two people approve at once', async () => {
    const ids = [(await enterRequest()).id];
    const replies = await Promise.all(
      [1, 2].map(() => admin.request(phoneApprovalApi.approve, { ids, endsOn: '2090-01-31' })),
    );
    expect(replies.map(({ status }) => status).sort()).toEqual([200, 409]);
    expect(await admin.call(residentApi.occupancies, { apartmentId })).toMatchObject([
      {},
      { residentName: '李娜', endsOn: '2090-01-31' },
    ]);
  });

  it('that only claims the name of a resident is shown as such', async () => {
    expect((await enterRequest({ name: '张伟' })).match).toMatchObject({
      hasSameName: true,
      hasSameContact: false,
    });
  });

  it('is rejected only with a reason, and then gets no key', async () => {
    await resident.call(portalUnlockApi.requestKey);
    const ids = (await admin.call(phoneApprovalApi.list, { communityId })).items.map(
      ({ id }) => id,
    );
    expect((await admin.request(phoneApprovalApi.reject, { ids })).status).toBe(422);
    await admin.call(phoneApprovalApi.reject, { ids, reason: 'Unknown number' });
    expect(await resident.call(portalUnlockApi.doors)).toEqual({
      keyStatus: 'none',
      reason: 'Unknown number',
      doors: [],
    });
  });

  it('with a key unlocks the gate in the resident’s name', async () => {
    await grantPhoneKey();
    await resident.call(portalUnlockApi.unlock, gate);
    await gate.sendHeartbeat();
    expect((await admin.call(accessEventApi.list, { communityId })).items).toMatchObject([
      { method: 'phone', residentId },
    ]);
  });

  it('does not unlock another unit', async () => {
    await grantPhoneKey();
    const otherUnit = await installTerminal(
      admin,
      { communityId, unitId: site.apartments[7].unitId },
      { isPolling: true },
    );
    expect((await resident.request(portalUnlockApi.unlock, otherUnit)).status).toBe(404);
  });

  it('does not unlock with a suspended key', async () => {
    await admin.call(mobileKeyApi.suspend, { ids: [(await grantPhoneKey()).id] });
    expect((await resident.request(portalUnlockApi.unlock, gate)).status).toBe(403);
  });
});

describe('a card request', () => {
  it('is approved in bulk from the stock, or not at all if the stock runs out', async () => {
    const family = await addResident(admin, apartmentId, 'family');
    const ids = [
      (await resident.call(portalCardApi.request, {})).id,
      (await admin.call(cardApprovalApi.add, { residentId: family.id })).id,
    ];
    const deliverCard = (cardNumbers: string) =>
      admin.call(cardBatchApi.add, {
        communityId,
        name: cardNumbers,
        cardNumberFormat: 'hex',
        cardNumbers,
      });
    await deliverCard('A1');
    expect((await admin.request(cardApprovalApi.approve, { ids })).status).toBe(409);
    await deliverCard('A2');
    await admin.call(cardApprovalApi.approve, { ids });
    expect((await admin.call(cardApprovalApi.list, { ids })).items).toMatchObject([
      { cardNumber: '000000A2' },
      { cardNumber: '000000A1' },
    ]);
  });

  it('replaces a card that the resident has reported lost', async () => {
    const card = await issueCard(admin, residentId, { validUntil: '2090-01-31' });
    await resident.call(portalCardApi.reportLoss, card);
    const request = await resident.call(portalCardApi.request, { replacesCardId: card.id });
    await admin.call(cardApprovalApi.approve, { ids: [request.id], cardNumber: '42' });
    expect((await resident.call(portalCardApi.list, {})).items).toMatchObject([
      { status: 'active', validUntil: '2090-01-31' },
      { status: 'replaced' },
    ]);
  });

  it('cannot touch the card of a housemate', async () => {
    const card = await issueCard(admin, (await addResident(admin, apartmentId, 'tenant')).id);
    expect((await resident.request(portalCardApi.reportLoss, card)).status).toBe(404);
    expect(
      (await resident.request(portalCardApi.request, { replacesCardId: card.id })).status,
    ).toBe(404);
  });
});

describe('a move-out', () => {
  let familyCard: { id: number };

  beforeEach(async () => {
    const family = await addResident(admin, apartmentId, 'family');
    familyCard = await issueCard(admin, family.id, { cardNumber: 'A1' });
    await enrollFace(admin, family.id);
    await issueCard(admin, residentId);
    await gate.sendHeartbeat();
  });

  it('revokes the cards, faces, phone keys and visitor passes of the household', async () => {
    const key = await grantPhoneKey();
    const pass = await resident.call(portalVisitorApi.invite, { visitorName: '赵敏' });
    expect((await admin.call(apartmentApi.census, { communityId }))[0]).toMatchObject({
      cardCount: 2,
      faceCount: 1,
      mobileKeyCount: 1,
    });
    await admin.call(residentApi.moveOut, { id: residentId, apartmentId });
    await gate.sendHeartbeat();
    expect(gate.people.size).toBe(0);
    expect([
      await admin.call(accessCardApi.detail, familyCard),
      await admin.call(mobileKeyApi.detail, key),
      await admin.call(visitorPassApi.detail, pass),
      ...(await admin.call(faceApprovalApi.list, { communityId })).items,
    ]).toMatchObject(Array(4).fill({ status: 'revoked' }));
  });

  it('cancels a pending phone request, whose approval would move the resident in again', async () => {
    await resident.call(portalUnlockApi.requestKey);
    await admin.call(residentApi.moveOut, { id: residentId, apartmentId });
    expect((await admin.call(phoneApprovalApi.list, { communityId })).items).toMatchObject([
      { status: 'cancelled' },
    ]);
  });

  it('is not triggered by changing the lease to a past day', async () => {
    const { id } = await addResident(admin, apartmentId, 'tenant');
    expect(
      await admin.request(residentApi.setLeaseEnd, { id, apartmentId, endsOn: '2020-01-31' }),
    ).toMatchObject({ status: 422, data: { fieldErrors: { endsOn: expect.any(String) } } });
  });

  it('can keep the family', async () => {
    await admin.call(residentApi.moveOut, { id: residentId, apartmentId, keepsFamily: true });
    await gate.sendHeartbeat();
    expect(gate.people.size).toBe(2);
  });

  it('leaves a former resident unable to get a card', async () => {
    await admin.call(residentApi.moveOut, { id: residentId, apartmentId });
    await expect(issueCard(admin, residentId, { cardNumber: 'A2' })).rejects.toThrow('409');
  });
});
