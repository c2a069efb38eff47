import { subDays } from 'date-fns';
import { defineJob } from '@/backend/jobs/job';
import { deleteFiles } from '@/backend/storage/files';
import { runInTransaction, type Database } from '@/database/client';
import {
  listUnreferencedFileIds,
  lockUnusedFiles,
  markUnusedFiles,
} from '@/database/queries/unusedFiles';

/** Less than the schedule's week, so that a sweep deletes what the previous one marked. */
const GRACE_DAY_COUNT = 6;
const BATCH_SIZE = 500;

/** Returns the count of deleted files. */
function deleteMarkedBatch(pool: Database, cutoff: Date): Promise<number> {
  return runInTransaction(pool, async (db) => {
    const fileIds = await lockUnusedFiles(db, cutoff, BATCH_SIZE);
    await deleteFiles(db, fileIds);
    return fileIds.length;
  });
}

/** Deletes the files that two consecutive sweeps find unreferenced, so an open form keeps its uploads. */
export const sweepUnusedFilesJob = defineJob({
  name: 'sweepUnusedFiles',
  schedule: '23 20 * * 6',
  retryLimit: 2,
  async handle(pool) {
    await markUnusedFiles(pool, await listUnreferencedFileIds(pool));
    const cutoff = subDays(new Date(), GRACE_DAY_COUNT);
    let deletedCount: number;
    do {
      deletedCount = await deleteMarkedBatch(pool, cutoff);
    } while (deletedCount === BATCH_SIZE);
  },
});
