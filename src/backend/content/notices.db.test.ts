import { beforeAll, beforeEach, describe, expect, it } from 'vitest';
import { buildingApi } from '@/contracts/communities/building';
import { noticeApi, portalNoticeApi } from '@/contracts/content/notice';
import { fileApi } from '@/contracts/files';
import type { ApiClient } from '@test/support/apiClient';
import { createStaffClient } from '@test/support/inProcess';
import { createSite } from '@test/support/records';
import { createResidentClient } from '@test/support/residentClient';
import { createContentHelpers, unpublishedSchedules } from '@test/support/content';

let admin: ApiClient;
let resident: ApiClient;
let site: Awaited<ReturnType<typeof createSite>>;
let communityId: number;

beforeAll(async () => {
  admin = await createStaffClient();
});

beforeEach(async () => {
  site = await createSite(admin);
  communityId = site.communityId;
  resident = await createResidentClient(site.owner);
});

const { addNotice, uploadImage } = createContentHelpers(() => ({ admin, communityId }));

async function listNoticeTitles() {
  return (await resident.call(portalNoticeApi.list)).items.map(({ title }) => title);
}

describe('a notice', () => {
  it('reaches only the community, building or unit that it targets', async () => {
    const otherBuilding = await admin.call(buildingApi.add, {
      communityId,
      name: '2栋',
      unitCount: 1,
      floorCount: 1,
      apartmentsPerFloor: 1,
    });
    await addNotice({ title: 'Community' });
    await addNotice({ title: 'Building', buildingId: site.building.id });
    await addNotice({ title: 'Unit', unitId: site.apartments[0].unitId });
    await addNotice({ title: 'Other building', buildingId: otherBuilding.id });
    await addNotice({
      title: 'Other community',
      communityId: (await createSite(admin)).communityId,
    });
    const otherUnitNotice = await addNotice({
      title: 'Other unit',
      unitId: site.apartments.at(-1)!.unitId,
    });

    expect(await listNoticeTitles()).toEqual(['Unit', 'Building', 'Community']);
    expect((await resident.request(portalNoticeApi.detail, otherUnitNotice)).status).toBe(404);
  });

  it.each(unpublishedSchedules)(
    'is hidden while it is $status',
    async ({ status, ...schedule }) => {
      const notice = await addNotice(schedule);
      expect(notice.status).toBe(status);
      expect(await listNoticeTitles()).toEqual([]);
      expect((await resident.request(portalNoticeApi.detail, notice)).status).toBe(404);
    },
  );

  it('shows its photos only to its audience', async () => {
    const statuses = [];
    for (const { unitId } of [site.apartments[0], site.apartments.at(-1)!]) {
      const id = await uploadImage(noticeApi.upload);
      await addNotice({ unitId, photoFileIds: [id] });
      statuses.push((await resident.send(fileApi.read, { id })).status);
    }
    expect(statuses).toEqual([200, 404]);
  });

  it('stays on top while it is pinned', async () => {
    await addNotice({ title: 'Pinned', isPinned: true, startsAt: '2020-01-01T00:00:00Z' });
    await addNotice({ title: 'Newer' });
    expect(await listNoticeTitles()).toEqual(['Pinned', 'Newer']);
  });

  it('is sanitized when it is added and when it is edited', async () => {
    const { id, rowVersion, content } = await addNotice({
      content: '<p onclick="a()">One</p><script>b()</script>',
    });
    expect(content).toBe('<p>One</p>');
    await admin.call(noticeApi.edit, {
      id,
      rowVersion,
      content: '<p>Two<img src=x onerror="a()"></p>',
    });
    expect(await resident.call(portalNoticeApi.detail, { id })).toMatchObject({
      content: '<p>Two</p>',
      summary: 'Two',
    });
  });

  it('is refused if sanitizing leaves no text', async () => {
    const reply = await admin.request(noticeApi.add, {
      communityId,
      title: 'Empty',
      content: '<script>a()</script>',
    });
    expect(reply.data.fieldErrors).toEqual({ content: 'Required' });
  });

  it('is refused if an edit ends it before its start', async () => {
    const { id, rowVersion } = await addNotice();
    const reply = await admin.request(noticeApi.edit, {
      id,
      rowVersion,
      endsAt: '2020-01-01T00:00:00Z',
    });
    expect(reply.data.fieldErrors).toEqual({ endsAt: 'The end must be after the start.' });
  });

  it('counts each reader once', async () => {
    const notice = await addNotice();
    await resident.call(portalNoticeApi.markRead, notice);
    await resident.call(portalNoticeApi.markRead, notice);
    expect((await admin.call(noticeApi.detail, notice)).readCount).toBe(1);
  });
});
