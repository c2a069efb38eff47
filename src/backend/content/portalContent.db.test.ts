import { beforeAll, beforeEach, describe, expect, it } from 'vitest';
import { advertisementApi, portalAdvertisementApi } from '@/contracts/content/advertisement';
import { appReleaseApi } from '@/contracts/content/appRelease';
import { bannerApi } from '@/contracts/content/banner';
import { faqEntryApi, portalHelpApi } from '@/contracts/content/faqEntry';
import { featureFlagApi } from '@/contracts/content/featureFlag';
import { partnerLinkApi } from '@/contracts/content/partnerLink';
import {
  phoneDirectoryEntryApi,
  portalDirectoryApi,
} from '@/contracts/content/phoneDirectoryEntry';
import { serviceTileApi } from '@/contracts/content/serviceTile';
import { fileApi } from '@/contracts/files';
import { portalHomeApi } from '@/contracts/portal/home';
import type { ApiClient } from '@test/support/apiClient';
import { createStaffClient } from '@test/support/inProcess';
import { listDefaultHolders } from '@test/support/permissionTable';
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

const { uploadImage, addAdvertisement } = createContentHelpers(() => ({ admin, communityId }));

const getHomeContent = () => resident.call(portalHomeApi.content);

it('gives each permission to its default roles', () => {
  const managerModules = [
    'residentMessage',
    'phoneDirectoryEntry',
    'forumPost',
    'faqEntry',
    'serviceTile',
    'featureFlag',
    'banner',
    'advertisement',
    'playlist',
    'partnerLink',
  ];
  const expectedHolders = {
    ...Object.fromEntries(
      managerModules.flatMap((name) => [
        [`${name}.read`, [0, 1]],
        [`${name}.write`, [0, 1]],
      ]),
    ),
    'notice.read': [0, 1, 2],
    'notice.write': [0, 1, 2],
    'residentLink.read': [0, 1, 2],
    'residentLink.write': [0, 1, 2],
    'residentLink.issueCode': [0, 1],
    'appRelease.read': [0],
    'appRelease.write': [0],
  };
  expect(listDefaultHolders(expectedHolders)).toEqual(expectedHolders);
});

describe('the portal', () => {
  it('lists the phone directory in its order', async () => {
    await admin.call(phoneDirectoryEntryApi.add, {
      communityId,
      name: 'Fire',
      phoneNumber: '119',
      sortOrder: 2,
    });
    await admin.call(phoneDirectoryEntryApi.add, {
      communityId,
      name: 'Desk',
      phoneNumber: '(0571) 8800-1234',
      sortOrder: 1,
    });
    expect(await resident.call(portalDirectoryApi.list)).toMatchObject([
      { name: 'Desk' },
      { name: 'Fire' },
    ]);
  });

  it('lists the enabled questions with sanitized answers', async () => {
    await admin.call(faqEntryApi.add, {
      communityId,
      question: 'Pets?',
      answer: '<p>Yes</p><script>a()</script>',
    });
    await admin.call(faqEntryApi.add, {
      communityId,
      question: 'Hidden?',
      answer: 'Yes',
      isEnabled: false,
    });
    expect((await resident.call(portalHelpApi.list)).items).toMatchObject([
      { question: 'Pets?', answer: '<p>Yes</p>' },
    ]);
  });

  it('lists the enabled partner links', async () => {
    await admin.call(partnerLinkApi.add, {
      communityId,
      name: 'Weather',
      linkUrl: 'https://example.com/',
    });
    await admin.call(partnerLinkApi.add, {
      communityId,
      name: 'Hidden',
      linkUrl: 'https://example.com/',
      isEnabled: false,
    });
    expect((await getHomeContent()).partnerLinks).toMatchObject([{ name: 'Weather' }]);
  });

  it('shows the tiles in the arranged order, without hidden ones', async () => {
    const { id } = await admin.call(serviceTileApi.add, {
      communityId,
      name: 'Gym',
      linkUrl: 'https://example.com/',
    });
    const tiles = [
      { key: `link:${id}`, isVisible: true },
      { key: 'unlock', isVisible: false },
      { key: 'help', isVisible: true },
    ];
    await admin.call(serviceTileApi.arrange, { communityId, tiles });
    expect((await getHomeContent()).tiles.slice(0, 3)).toMatchObject([
      { name: 'Gym' },
      { feature: 'help' },
      { feature: 'visitors' },
    ]);
  });

  it('drops the tile and refuses the calls of a feature until it is turned on again', async () => {
    await admin.call(featureFlagApi.set, { communityId, feature: 'help', isEnabled: false });
    expect((await getHomeContent()).tiles.map(({ key }) => key)).not.toContain('help');
    expect((await resident.request(portalHelpApi.list)).status).toBe(403);
    await admin.call(featureFlagApi.set, { communityId, feature: 'help', isEnabled: true });
    expect((await resident.request(portalHelpApi.list)).status).toBe(200);
  });

  it('shows a banner and its picture only while it is published', async () => {
    const imageFileId = await uploadImage(bannerApi.upload);
    const { id, rowVersion } = await admin.call(bannerApi.add, {
      communityId,
      title: 'Market',
      imageFileId,
    });
    expect((await getHomeContent()).banners).toMatchObject([{ title: 'Market' }]);
    expect((await resident.send(fileApi.read, { id: imageFileId })).status).toBe(200);

    await admin.call(bannerApi.edit, { id, rowVersion, isPublished: false });
    expect((await getHomeContent()).banners).toEqual([]);
    expect((await resident.send(fileApi.read, { id: imageFileId })).status).toBe(404);
  });

  it('cannot be given a banner whose picture belongs to another module', async () => {
    const imageFileId = await uploadImage(advertisementApi.upload);
    expect(
      (await admin.request(bannerApi.add, { communityId, title: 'Market', imageFileId })).status,
    ).toBe(404);
  });

  it('shows the newest published release to each account once', async () => {
    const notes = { title: 'News', content: '<p>Parcels</p>' };
    await admin.call(appReleaseApi.add, { ...notes, version: '1.0' });
    const release = await admin.call(appReleaseApi.add, { ...notes, version: '1.1' });
    await admin.call(appReleaseApi.add, { ...notes, version: '1.2', isPublished: false });
    await resident.call(portalHomeApi.dismissRelease, release);

    expect((await getHomeContent()).release).toBeNull();
    const otherAccount = await createResidentClient(site.owner);
    expect((await otherAccount.call(portalHomeApi.content)).release).toMatchObject({
      version: '1.1',
    });
  });
});

describe('an advertisement', () => {
  it('shows only in its placement and within its dates', async () => {
    const { id } = await addAdvertisement();
    await addAdvertisement({ placement: 'posts' });
    for (const schedule of unpublishedSchedules) await addAdvertisement(schedule);
    expect(await resident.call(portalAdvertisementApi.list, { placement: 'home' })).toMatchObject([
      { id },
    ]);
  });

  it('counts the view and the click of a resident once a day, without making an edit stale', async () => {
    const { id, rowVersion } = await addAdvertisement();
    for (const kind of ['view', 'view', 'click', 'click'] as const) {
      await resident.call(portalAdvertisementApi.count, { id, kind });
    }
    expect(await admin.call(advertisementApi.detail, { id })).toMatchObject({
      viewCount: 1,
      clickCount: 1,
      rowVersion,
    });
  });
});
