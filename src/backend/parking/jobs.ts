import { subDays } from 'date-fns';
import { chunk } from 'es-toolkit';
import { forEachInTransaction } from '@/backend/jobs/forEachInTransaction';
import { defineJob, type Job } from '@/backend/jobs/job';
import { updateAllowlists } from '@/backend/parking/cameraCommands';
import { notifyResident } from '@/backend/portal/notifyResident';
import { deleteFiles } from '@/backend/storage/files';
import { SNAPSHOT_RETENTION_DAY_COUNT } from '@/constants/devices';
import { PORTAL_VEHICLES_PATH } from '@/constants/parking';
import { runInTransaction } from '@/database/client';
import { listAllowlistCommunityIds, resendAllowlist } from '@/database/queries/parking/allowlists';
import { takePassReminders } from '@/database/queries/parking/parkingPasses';
import { detachPhotos, listExpiredPhotoIds } from '@/database/queries/parking/parkingPhotos';
import { deleteOldReadReceipts } from '@/database/queries/parking/plateReadReceipts';

const FILE_BATCH_SIZE = 1000;

/** Cameras acknowledge no change, so a nightly resend repairs what a lost reply left out. */
export const maintainCamerasJob = defineJob({
  name: 'maintainPlateCameras',
  schedule: '41 19 * * *',
  async handle(pool) {
    await deleteOldReadReceipts(pool);
    const communityIds = await listAllowlistCommunityIds(pool);
    await forEachInTransaction(pool, communityIds, async (db, communityId) => {
      await updateAllowlists(db, communityId);
      await resendAllowlist(db, { communityId });
    });
  },
});

export const remindPassHoldersJob = defineJob({
  name: 'remindParkingPassHolders',
  schedule: '5 1 * * *',
  handle: (pool) =>
    runInTransaction(pool, async (db) => {
      for (const { plate, endsOn, ...recipient } of await takePassReminders(db)) {
        await notifyResident(db, {
          ...recipient,
          messageKey: 'parkingPass.expiryReminder',
          values: { plate, endsOn },
          path: PORTAL_VEHICLES_PATH,
        });
      }
    }),
});

export const deleteOldPhotosJob = defineJob({
  name: 'deleteOldParkingPhotos',
  schedule: '51 19 * * *',
  async handle(pool) {
    const fileIds = await listExpiredPhotoIds(
      pool,
      subDays(new Date(), SNAPSHOT_RETENTION_DAY_COUNT),
    );
    await detachPhotos(pool, fileIds);
    await forEachInTransaction(pool, chunk(fileIds, FILE_BATCH_SIZE), deleteFiles);
  },
});

export const parkingJobs: Job<unknown>[] = [
  maintainCamerasJob,
  remindPassHoldersJob,
  deleteOldPhotosJob,
];
