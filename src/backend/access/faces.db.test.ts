import sharp from 'sharp';
import { beforeAll, beforeEach, describe, expect, it } from 'vitest';
import { getDatabase } from '@/backend/database';
import { getService } from '@/backend/services';
import { detectImageType } from '@/backend/storage/images';
import { removeStoredFilesJob } from '@/backend/storage/files';
import { faceApprovalApi } from '@/contracts/access/faceApproval';
import { portalFaceApi } from '@/contracts/access/portal';
import type { ApiClient } from '@test/support/apiClient';
import {
  addResident,
  createPortraitFile,
  enrollFace,
  installTerminal,
  issueCard,
  TEST_CARD,
} from '@test/support/doors';
import { createStaffClient, runQueuedJobs } from '@test/support/inProcess';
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

describe('a face', () => {
  const getPhotoFileId = async (id: number) =>
    (
      await getDatabase()
        .selectFrom('faceApprovals')
        .select('photoFileId')
        .where('id', '=', id)
        .executeTakeFirstOrThrow()
    ).photoFileId!;

  it.each([
    [{}, 'hasConsent'],
    [{ hasConsent: true, isUnder14: true }, 'guardianName'],
  ])('with %j lacks %s', async (fields, field) => {
    const { data } = await admin.request(faceApprovalApi.add, {
      residentId,
      file: await createPortraitFile(),
      ...fields,
    });
    expect(data.fieldErrors).toHaveProperty(field);
  });

  it('of a child records the guardian who consented', async () => {
    const child = await addResident(admin, apartmentId, 'family');
    expect(
      await resident.call(portalFaceApi.submit, {
        childId: child.id,
        file: await createPortraitFile(),
        hasConsent: true,
      }),
    ).toMatchObject({ isUnder14: true, guardianName: '张伟' });
  });

  it('cannot be submitted by the owner for a tenant’s child', async () => {
    await addResident(admin, apartmentId, 'tenant');
    const child = await addResident(admin, apartmentId, 'family');
    expect(
      (
        await resident.request(portalFaceApi.submit, {
          childId: child.id,
          file: await createPortraitFile(),
          hasConsent: true,
        })
      ).status,
    ).toBe(404);
  });

  it('reaches the terminal within its limits and without metadata', async () => {
    const photo = await sharp({
      create: { width: 3000, height: 4000, channels: 3, background: 'grey' },
    })
      .withExif({ IFD0: { Make: 'Phone' } })
      .jpeg()
      .toBuffer();
    const face = await admin.call(faceApprovalApi.add, {
      residentId,
      hasConsent: true,
      file: new File([new Uint8Array(photo)], 'face.jpg'),
    });
    await admin.call(faceApprovalApi.approve, { ids: [face.id] });
    await gate.sendHeartbeat();
    const { width, height, exif } = await sharp(
      gate.people.get(site.owner.devicePersonId)!.photo,
    ).metadata();
    expect({ width, height, exif }).toEqual({ width: 720, height: 960, exif: undefined });
  });

  it('is stored encrypted', async () => {
    const content = await getService('storage').read(
      await getPhotoFileId((await enrollFace(admin, residentId)).id),
    );
    expect(await detectImageType(content!)).toBeUndefined();
  });

  it('is audited each time it is viewed', async () => {
    const face = await enrollFace(admin, residentId);
    await admin.send(faceApprovalApi.photo, face);
    await resident.send(portalFaceApi.photo, face);
    const views = await getDatabase()
      .selectFrom('auditEntries')
      .select('actorName')
      .where('communityId', '=', communityId)
      .where('action', '=', 'view')
      .orderBy('id')
      .execute();
    expect(views).toEqual([{ actorName: 'Staff 0' }, { actorName: '张伟' }]);
  });

  it('replaces the earlier photo on the terminal', async () => {
    await enrollFace(admin, residentId, 1);
    await gate.sendHeartbeat();
    const response = await admin.send(
      faceApprovalApi.photo,
      await enrollFace(admin, residentId, 2),
    );
    await gate.sendHeartbeat();
    expect(
      gate.people
        .get(site.owner.devicePersonId)!
        .photo!.equals(Buffer.from(await response.arrayBuffer())),
    ).toBe(true);
  });

  it('that is withdrawn is deleted everywhere, and the card keeps working', async () => {
    await issueCard(admin, residentId);
    const face = await enrollFace(admin, residentId);
    const fileId = await getPhotoFileId(face.id);
    await gate.sendHeartbeat();
    await resident.call(portalFaceApi.withdraw, face);
    await gate.sendHeartbeat();
    await runQueuedJobs(removeStoredFilesJob);
    expect(await getService('storage').read(fileId)).toBeUndefined();
    expect([...gate.people.values()]).toMatchObject([{ idcardNum: TEST_CARD.decimal }]);
  });
});
