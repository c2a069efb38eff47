import { synchronizeCredentials } from '@/backend/access/synchronization';
import { synchronizeCommunityJob } from '@/backend/access/synchronizeCommunityJob';
import { endExpiredLeases } from '@/backend/communities/occupancies';
import { forEachInTransaction } from '@/backend/jobs/forEachInTransaction';
import { defineJob, type Job } from '@/backend/jobs/job';
import { deleteFiles } from '@/backend/storage/files';
import { SNAPSHOT_RETENTION_DAY_COUNT } from '@/constants/devices';
import { runInTransaction, type Database } from '@/database/client';
import {
  listOutdatedCommunityIds,
  markCredentialsDerived,
} from '@/database/queries/access/credentialDerivations';
import { listApartmentsWithEndedLeases } from '@/database/queries/access/departures';
import { detachSnapshots, listSnapshotFileIds } from '@/database/queries/access/snapshots';
import { DAY_MS } from '@/logic/dates';

const FILE_BATCH_SIZE = 1000;

async function deriveOutdatedCredentials(pool: Database): Promise<void> {
  await forEachInTransaction(
    pool,
    await listOutdatedCommunityIds(pool),
    async (db, communityId) => {
      await synchronizeCredentials(db, { communityId });
      await markCredentialsDerived(db, communityId);
    },
  );
}

/** Applies what a new day changes: leases end, cards expire and occupancies start. */
export const applyDayChangeJob = defineJob({
  name: 'applyDayChange',
  schedule: '* * * * *',
  retryLimit: 0,
  async handle(pool) {
    await forEachInTransaction(pool, await listApartmentsWithEndedLeases(pool), (db, apartment) =>
      endExpiredLeases({ db }, apartment),
    ).finally(() => deriveOutdatedCredentials(pool));
  },
});

export const deleteOldSnapshotsJob = defineJob({
  name: 'deleteOldSnapshots',
  schedule: '37 19 * * *',
  async handle(pool) {
    const cutoff = new Date(Date.now() - SNAPSHOT_RETENTION_DAY_COUNT * DAY_MS).toISOString();
    await detachSnapshots(pool, cutoff);
    for (;;) {
      const fileIds = await listSnapshotFileIds(pool, cutoff, FILE_BATCH_SIZE);
      if (fileIds.length === 0) return;
      await runInTransaction(pool, (db) => deleteFiles(db, fileIds));
    }
  },
});

export const accessJobs: Job<unknown>[] = [
  applyDayChangeJob,
  synchronizeCommunityJob,
  deleteOldSnapshotsJob,
];
