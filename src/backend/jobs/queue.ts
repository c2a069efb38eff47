import { fromKysely, PgBoss } from 'pg-boss';
import type { Job } from '@/backend/jobs/job';
import { logger } from '@/backend/logger';
import { getSettings } from '@/backend/settings';
import { getSingleton } from '@/backend/singleton';
import type { Database } from '@/database/client';

const DEFAULT_RETRY_LIMIT = 10;

export function getJobClient(): PgBoss {
  return getSingleton('jobClient', () => {
    const client = new PgBoss({
      connectionString: getSettings().DATABASE_URL,
      max: 3,
      useListenNotify: true,
    });
    client.on('error', (error) => logger.error({ err: error }, 'Job queue error'));
    return client;
  });
}

/** Starts the client and creates the queue of `job`, once in each process. */
export async function ensureQueue(job: Job<unknown>): Promise<void> {
  const createdQueueNames = getSingleton('createdQueueNames', () => new Set<string>());
  if (createdQueueNames.has(job.name)) return;
  const client = await getJobClient().start();
  await client.createQueue(job.name, {
    notify: true,
    retryLimit: job.retryLimit ?? DEFAULT_RETRY_LIMIT,
    retryDelay: 1,
    retryBackoff: true,
    retryDelayMax: 300,
    heartbeatSeconds: 30,
  });
  createdQueueNames.add(job.name);
}

/** Queues `job` in the transaction `db`, so that it runs only if the transaction commits. */
export async function enqueueJob<Data extends object>(
  db: Database,
  job: Job<Data>,
  data: Data,
  options: { startAfter?: Date; priority?: number } = {},
): Promise<void> {
  await ensureQueue(job);
  await getJobClient().send(job.name, data, { ...options, db: fromKysely(db) });
}
