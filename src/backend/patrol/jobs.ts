import { forEachInTransaction } from '@/backend/jobs/forEachInTransaction';
import { defineJob, type Job } from '@/backend/jobs/job';

import { extendSchedule, listScheduledCommunityIds } from '@/database/queries/patrol/schedule';
import { closeOverdueTasks } from '@/database/queries/patrol/tasks';

export const extendSchedulesJob = defineJob({
  name: 'extendPatrolSchedules',
  schedule: '7 * * * *',
  async handle(pool) {
    await forEachInTransaction(pool, await listScheduledCommunityIds(pool), extendSchedule);
  },
});

export const closeOverdueTasksJob = defineJob({
  name: 'closeOverduePatrolTasks',
  schedule: '* * * * *',
  handle: closeOverdueTasks,
});

export const patrolJobs: Job<unknown>[] = [extendSchedulesJob, closeOverdueTasksJob];
