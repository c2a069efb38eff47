import { advertisementApi } from '@/contracts/content/advertisement';
import { noticeApi } from '@/contracts/content/notice';
import { type UploadContract } from '@/contracts/files';
import { renderSvg } from '@dev/pictures/renderSvg';
import type { ApiClient } from '@test/support/apiClient';

export const unpublishedSchedules = [
  { status: 'draft', isPublished: false },
  { status: 'scheduled', startsAt: '2999-01-01T00:00:00Z' },
  { status: 'expired', startsAt: '2020-01-01T00:00:00Z', endsAt: '2020-01-02T00:00:00Z' },
];

/** Returns shortcuts that act on the site of the running test. */
export function createContentHelpers(getSite: () => { admin: ApiClient; communityId: number }) {
  function addNotice(fields = {}) {
    const { admin, communityId } = getSite();
    return admin.call(noticeApi.add, {
      communityId,
      title: 'Water outage',
      content: '<p>From 9:00</p>',
      ...fields,
    });
  }

  async function uploadImage(contract: UploadContract) {
    const { admin, communityId } = getSite();
    const file = new File([new Uint8Array(await renderSvg(16, 9, ''))], 'picture.jpg');
    return (await admin.call(contract, { communityId, file })).id;
  }

  async function addAdvertisement(fields = {}) {
    const { admin, communityId } = getSite();
    const imageFileId = await uploadImage(advertisementApi.upload);
    return admin.call(advertisementApi.add, {
      communityId,
      title: 'Oranges',
      advertiserName: 'Grocer',
      imageFileId,
      ...fields,
    });
  }

  return { addNotice, uploadImage, addAdvertisement };
}
