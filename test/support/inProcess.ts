import { randomUUID } from 'node:crypto';
import { mapValues } from 'es-toolkit';
import { createStaffAccount } from '@/backend/accounts/staffAccounts';
import { getDatabase } from '@/backend/database';
import { endpoints } from '@/backend/http/registry';
import type { Job } from '@/backend/jobs/job';
import { ensureQueue, getJobClient } from '@/backend/jobs/queue';
import { roleIds } from '@/constants/roles';
import { TEST_PASSWORD } from '@dev/testLogins';
import { ApiClient, type Transport } from '@test/support/apiClient';

const routes = endpoints.map((endpoint) => ({
  endpoint,
  pattern: new RegExp(`^/api/${endpoint.contract.path.replace(/\{(\w+)\}/g, '(?<$1>[^/]+)')}$`),
}));

/** Sends a request straight to its endpoint, without a server. */
export const sendInProcess: Transport = (path, init) => {
  const request = new Request(`http://localhost/api/${path}`, init);
  const { pathname } = new URL(request.url);
  for (const { endpoint, pattern } of routes) {
    const match = pattern.exec(pathname);
    if (match && endpoint.contract.method === request.method) {
      return endpoint.serve(request, mapValues({ ...match.groups }, decodeURIComponent));
    }
  }
  throw new Error(`No registered endpoint serves ${request.method} ${path}`);
};

export const anonymous = new ApiClient(sendInProcess);

/** Creates an account and signs it in. */
export async function createStaffClient(
  roleId: number = roleIds.administrator,
  communityIds: number[] = [],
  username: string = randomUUID(),
) {
  await createStaffAccount(getDatabase(), {
    username,
    password: TEST_PASSWORD,
    name: `Staff ${roleId}`,
    roleId,
    communityIds,
  });
  return anonymous.signIn(username, TEST_PASSWORD);
}

/** Runs the due jobs of one queue, as a worker would, and returns their count. */
export async function runQueuedJobs(job: Job<unknown>) {
  await ensureQueue(job);
  const queuedJobs = await getJobClient().fetch(job.name, { batchSize: 1000 });
  for (const { id, data } of queuedJobs) {
    await job.handle(getDatabase(), data);
    await getJobClient().complete(job.name, id);
  }
  return queuedJobs.length;
}
