import { setTimeout } from 'node:timers/promises';
import { chromium } from '@playwright/test';
import { eachMinuteOfInterval } from 'date-fns';
import { range } from 'es-toolkit';
import { PgBoss } from 'pg-boss';
import { afterAll, beforeAll, expect, it, onTestFinished } from 'vitest';
import { jobs } from '@/backend/jobs/registry';
import { startCluster, type Cluster } from '@test/faults/cluster';
import { createDoor } from '@test/faults/door';
import { signIn } from '@test/support/browser';
import { getLaunchOptions } from '@test/support/browserSettings';
import { openEventStream } from '@test/support/eventStream';

const SHUTDOWN_TIMEOUT_MS = 5000;

const startedAt = new Date();
let cluster: Cluster;

beforeAll(async () => {
  cluster = await startCluster();
});

afterAll(() => cluster.stop());

it('shows an event that one process wrote in a browser on the other', async () => {
  const [writer, reader] = cluster.processes;
  const door = await createDoor(writer.admin);
  const browser = await chromium.launch(getLaunchOptions());
  onTestFinished(() => browser.close());
  const page = await browser.newPage({ baseURL: reader.url });
  await Promise.all([
    page.waitForResponse('**/api/events'),
    page.waitForResponse('**/api/plot_data/index*'),
    signIn(page, 'admin', '/manage/manage'),
  ]);

  // With the periodic refresh held back, the record can arrive only by push.
  await page.route('**/api/plot_data/index*', () => {});
  await door.sendRecognition(writer.admin);
  await expect.poll(() => page.locator('main').innerText()).toContain('张伟');
});

it('runs each occurrence of each scheduled job once', async () => {
  const jobClient = await new PgBoss({
    connectionString: cluster.settings.DATABASE_URL,
    schedule: false,
    supervise: false,
  }).start();
  onTestFinished(() => jobClient.stop());
  const schedules = await jobClient.getSchedules();
  const jobNames = jobs
    .filter((job) => job.schedule)
    .map((job) => job.name)
    .sort();
  expect(schedules.map(({ name }) => name).sort()).toEqual(jobNames);

  // The hourly and daily jobs would not occur during the test.
  for (const name of jobNames) await jobClient.schedule(name, '* * * * *');
  const listRepeatedJobs = () => cluster.sql`
    SELECT name, count(*) + sum(retry_count) AS "runCount" FROM pgboss.job
    WHERE name IN ${cluster.sql(jobNames)} AND state = 'completed' GROUP BY name HAVING count(*) > 3`;
  await expect.poll(listRepeatedJobs, { timeout: 280_000 }).toHaveLength(jobNames.length);

  const repeatedJobs = await listRepeatedJobs();
  const occurrenceCount = eachMinuteOfInterval({ start: startedAt, end: new Date() }).length;
  expect(repeatedJobs.filter(({ runCount }) => runCount > occurrenceCount)).toEqual([]);
});

it('ends on SIGTERM while streams are open', async () => {
  const [target] = cluster.processes;
  await Promise.all(range(20).map(() => openEventStream(target.admin)));
  const outcome = await Promise.race([
    target.stop('SIGTERM').then(() => 'ended'),
    setTimeout(SHUTDOWN_TIMEOUT_MS, 'still running'),
  ]);
  expect(outcome).toBe('ended');
});
