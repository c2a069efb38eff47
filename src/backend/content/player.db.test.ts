import { beforeAll, beforeEach, describe, expect, it } from 'vitest';
import { advertisementApi } from '@/contracts/content/advertisement';
import { playerApi, playlistApi } from '@/contracts/content/playlist';
import type { ApiClient } from '@test/support/apiClient';
import { anonymous, createStaffClient } from '@test/support/inProcess';
import { createSite } from '@test/support/records';
import { createContentHelpers } from '@test/support/content';

let admin: ApiClient;
let site: Awaited<ReturnType<typeof createSite>>;
let communityId: number;

beforeAll(async () => {
  admin = await createStaffClient();
});

beforeEach(async () => {
  site = await createSite(admin);
  communityId = site.communityId;
});

const { addNotice, addAdvertisement } = createContentHelpers(() => ({ admin, communityId }));

describe('a lobby player', () => {
  async function addPlaylist(fields = {}) {
    const { id } = await admin.call(playlistApi.add, { communityId, name: 'Lobby', ...fields });
    const { playerUrl } = await admin.call(playlistApi.address, { id });
    return { id, playerToken: playerUrl.split('/').at(-1)! };
  }

  async function listSlideTitles(playlist: { playerToken: string }) {
    return (await anonymous.call(playerApi.program, playlist)).slides.map(({ title }) => title);
  }

  it('plays its published items in order, then the latest notices', async () => {
    const chosenNotice = await addNotice({ title: 'Chosen' });
    const draft = await addNotice({ title: 'Draft', isPublished: false });
    const advertisement = await addAdvertisement({ placement: 'lobby' });
    await addNotice({ title: 'Latest' });
    const playlist = await addPlaylist({
      items: [
        { kind: 'advertisement', contentId: advertisement.id },
        { kind: 'notice', contentId: draft.id },
        { kind: 'notice', contentId: chosenNotice.id },
      ],
    });
    expect(await listSlideTitles(playlist)).toEqual(['Oranges', 'Chosen', 'Latest']);
  });

  it('plays the notice of a building only in that building', async () => {
    const notice = await addNotice({ buildingId: site.building.id });
    const items = [{ kind: 'notice', contentId: notice.id }];
    expect(await listSlideTitles(await addPlaylist({ items, name: 'Gate' }))).toEqual([]);
    expect(
      await listSlideTitles(await addPlaylist({ items, buildingId: site.building.id })),
    ).toEqual(['Water outage']);
  });

  it('plays nothing while it is paused', async () => {
    await addNotice();
    expect(await listSlideTitles(await addPlaylist({ isEnabled: false }))).toEqual([]);
  });

  it('gets the pictures, and counts the views, of its own advertisements only', async () => {
    const advertisements = [
      await addAdvertisement({ placement: 'lobby' }),
      await addAdvertisement({ placement: 'lobby' }),
    ];
    const { playerToken } = await addPlaylist({
      items: [{ kind: 'advertisement', contentId: advertisements[0].id }],
    });
    const results = [];
    for (const { id, imageFileId } of advertisements) {
      await anonymous.call(playerApi.report, { playerToken, advertisementId: id });
      const { status } = await anonymous.send(playerApi.image, {
        playerToken,
        fileId: imageFileId,
      });
      results.push([status, (await admin.call(advertisementApi.detail, { id })).viewCount]);
    }
    expect(results).toEqual([
      [200, 1],
      [404, 0],
    ]);
  });

  it('shows as playing once it has reported', async () => {
    const playlist = await addPlaylist();
    await anonymous.call(playerApi.report, playlist);
    expect((await admin.call(playlistApi.detail, playlist)).status).toBe('playing');
  });

  it('stops when its address is replaced', async () => {
    const playlist = await addPlaylist();
    await admin.call(playlistApi.rotateToken, playlist);
    expect((await anonymous.request(playerApi.program, playlist)).status).toBe(404);
  });

  it('cannot be given the notice of another community', async () => {
    const notice = await addNotice({ communityId: (await createSite(admin)).communityId });
    const reply = await admin.request(playlistApi.add, {
      communityId,
      name: 'Lobby',
      items: [{ kind: 'notice', contentId: notice.id }],
    });
    expect(reply.status).toBe(404);
  });
});
