import { existsSync } from 'node:fs';
import { cp } from 'node:fs/promises';
import { sql } from 'kysely';
import { getDatabase, getSqlClient } from '@/backend/database';
import { closeEventStreams } from '@/backend/events/hub';
import { stopWorkers } from '@/backend/jobs/workers';
import { clearSingletons } from '@/backend/singleton';
import { getDataDirectory, installFakes } from '@dev/fakes';
import {
  createLocalDatabase,
  getLocalDatabaseUrl,
  runOnServer,
  type DatabaseSuffix,
} from '@dev/localDatabase';
import {
  DEMO_TEMPLATE_SUFFIX,
  EMPTY_TEMPLATE_SUFFIX,
  removeLocalData,
} from '@test/support/createTemplateDatabase';

export const WORKER_SUFFIX = `_${process.env.VITEST_POOL_ID}_test` as const;

/** `installFakes` replaces this variable with the URL of the worker's database. */
const configuredDatabaseUrl = process.env.DATABASE_URL ?? '';

/** Copies a database that has no connection, and its files. */
async function copyLocalData(source: DatabaseSuffix, target: DatabaseSuffix) {
  await removeLocalData(target);
  await createLocalDatabase(
    getLocalDatabaseUrl(target),
    new URL(getLocalDatabaseUrl(source)).pathname.slice(1),
  );
  if (existsSync(getDataDirectory(source))) {
    await cp(getDataDirectory(source), getDataDirectory(target), { recursive: true });
  }
}

async function disconnectBackend() {
  closeEventStreams();
  await stopWorkers();
  await getSqlClient().end({ timeout: 1 });
  clearSingletons();
  process.env.DATABASE_URL = configuredDatabaseUrl;
}

/** Points the backend at a new copy of a template, with new singletons. */
export async function openTestDatabase(template: DatabaseSuffix = EMPTY_TEMPLATE_SUFFIX) {
  await copyLocalData(template, WORKER_SUFFIX);
  clearSingletons();
  installFakes(WORKER_SUFFIX, 3000);
}

export async function closeTestDatabase() {
  await disconnectBackend();
  await removeLocalData(WORKER_SUFFIX);
}

async function createDemoTemplate() {
  const { loadDemoData } = await import('@dev/demo/loadDemoData');
  await openTestDatabase();
  await loadDemoData(getDatabase());
  await sql`ANALYZE`.execute(getDatabase());
  await disconnectBackend();
  await copyLocalData(WORKER_SUFFIX, DEMO_TEMPLATE_SUFFIX);
}

/** Replaces the test file's database with a copy of the demo data, which a test run loads once. */
export async function openDemoDatabase() {
  await closeTestDatabase();
  await runOnServer(getLocalDatabaseUrl(DEMO_TEMPLATE_SUFFIX), async (server, databaseName) => {
    await server`SELECT pg_advisory_lock(hashtext(${databaseName}))`;
    if (!existsSync(getDataDirectory(DEMO_TEMPLATE_SUFFIX))) await createDemoTemplate();
  });
  await openTestDatabase(DEMO_TEMPLATE_SUFFIX);
}
