import { sql } from 'kysely';
import { expect, it } from 'vitest';
import { recordAudit } from '@/backend/audit';
import { getDatabase } from '@/backend/database';
import { defineJob } from '@/backend/jobs/job';
import { enqueueJob } from '@/backend/jobs/queue';
import { jobs } from '@/backend/jobs/registry';
import { getService } from '@/backend/services';
import {
  removeStoredFilesJob,
  requireFiles,
  saveFile,
  type FileOwner,
} from '@/backend/storage/files';
import { sweepUnusedFilesJob } from '@/backend/storage/sweepUnusedFilesJob';
import { noticeApi } from '@/contracts/content/notice';
import { findFile } from '@/database/queries/files';
import { createStaffClient, runQueuedJobs } from '@test/support/inProcess';
import { createCommunity, generateSuffix } from '@test/support/records';

const articleOwner: FileOwner = { moduleName: 'article', communityId: null };

function createFile(owner = articleOwner) {
  const content = Buffer.from('picture');
  return saveFile(getDatabase(), owner, { content, contentType: 'image/jpeg', thumbnail: content });
}

const runSweep = () => sweepUnusedFilesJob.handle(getDatabase(), {});

async function advanceOneWeek() {
  await sql`UPDATE files SET "unusedSince" = "unusedSince" - interval '7 days'`.execute(
    getDatabase(),
  );
}

async function runWeeklySweeps(weekCount: number) {
  for (let week = 0; week < weekCount; week += 1) {
    await runSweep();
    await advanceOneWeek();
  }
}

async function isStored(fileId: string) {
  return (await findFile(getDatabase(), fileId)) !== undefined;
}

/** Creates a table that the sweep has never heard of, with one row. Returns its name. */
async function createReferringTable(columnType: string, value: string) {
  const table = sql.id(`future${generateSuffix()}`);
  await sql`CREATE TABLE ${table} AS SELECT ${sql.lit(value)}::${sql.raw(columnType)} AS content`.execute(
    getDatabase(),
  );
  return table;
}

it('is scheduled', () => {
  expect(jobs.filter(({ schedule }) => schedule)).toContain(sweepUnusedFilesJob);
});

it('deletes the row, content and thumbnail of a file that was unused for a week', async () => {
  const fileId = await createFile();
  await runWeeklySweeps(2);
  await runQueuedJobs(removeStoredFilesJob);
  expect(await isStored(fileId)).toBe(false);
  expect(await getService('storage').read(fileId)).toBeUndefined();
  expect(await getService('storage').read(`${fileId}-thumbnail`)).toBeUndefined();
});

it('keeps a new upload through a repeated sweep', async () => {
  const fileId = await createFile();
  await runSweep();
  await runSweep();
  expect(await isStored(fileId)).toBe(true);
});

it.each([
  ['uuid', 'FILE_ID'],
  ['uuid[]', '{00000000-0000-0000-0000-000000000000,FILE_ID}'],
  ['text', '<p>Map</p><img src="/api/files/FILE_ID" />'],
  ['varchar(200)', '![Map](/api/files/FILE_ID?size=thumbnail)'],
  ['text COLLATE "natural"', 'aFILE_IDb'],
  ['text[]', '{first,FILE_ID}'],
  ['json', '["FILE_ID"]'],
  ['jsonb', '{"logo": {"fileId": "FILE_ID"}}'],
])('keeps a file that a new table holds in a column of type %s', async (columnType, template) => {
  const fileId = await createFile();
  await createReferringTable(columnType, template.replace('FILE_ID', fileId));
  await runWeeklySweeps(2);
  expect(await isStored(fileId)).toBe(true);
});

it('keeps a file whose id is written in upper case', async () => {
  const fileId = await createFile();
  await createReferringTable('text', fileId.toUpperCase());
  await runWeeklySweeps(2);
  expect(await isStored(fileId)).toBe(true);
});

it('keeps a file that a partitioned table of another schema holds', async () => {
  const fileId = await createFile();
  await sql`
    CREATE SCHEMA archive;
    CREATE TABLE archive.events (day date, "fileId" uuid) PARTITION BY RANGE (day);
    CREATE TABLE archive."otherEvents" PARTITION OF archive.events DEFAULT;
    INSERT INTO archive.events VALUES ('2030-01-01', ${sql.lit(fileId)});
  `.execute(getDatabase());
  await runWeeklySweeps(2);
  expect(await isStored(fileId)).toBe(true);
});

it('keeps a file that a queued job names', async () => {
  const fileId = await createFile();
  const job = defineJob<{ fileId: string }>({ name: 'readFile', handle: async () => {} });
  await enqueueJob(getDatabase(), job, { fileId });
  await runWeeklySweeps(2);
  expect(await isStored(fileId)).toBe(true);
});

it('keeps the photos and inline pictures of a notice until the notice is deleted', async () => {
  const admin = await createStaffClient();
  const { id: communityId } = await createCommunity(admin);
  const photoId = await createFile({ moduleName: 'notice', communityId });
  const pictureId = await createFile({ moduleName: 'notice', communityId });
  const { id } = await admin.call(noticeApi.add, {
    communityId,
    title: 'Water outage',
    content: `<p>From 9:00</p><img src="/api/files/${pictureId}">`,
    photoFileIds: [photoId],
  });
  await runWeeklySweeps(2);
  expect([await isStored(photoId), await isStored(pictureId)]).toEqual([true, true]);

  await admin.call(noticeApi.del, { id });
  await runWeeklySweeps(2);
  expect([await isStored(photoId), await isStored(pictureId)]).toEqual([false, false]);
});

it('deletes a file that only the audit log names', async () => {
  const photoFileId = await createFile();
  await recordAudit(
    { db: getDatabase() },
    { moduleName: 'article', communityId: null, action: 'update', before: { photoFileId } },
  );
  await runWeeklySweeps(2);
  expect(await isStored(photoFileId)).toBe(false);
});

it('restarts the grace period of a file that was used again', async () => {
  const fileId = await createFile();
  await runWeeklySweeps(1);
  const table = await createReferringTable('uuid', fileId);
  await runWeeklySweeps(1);
  await sql`DROP TABLE ${table}`.execute(getDatabase());
  await runWeeklySweeps(1);
  expect(await isStored(fileId)).toBe(true);
});

it('keeps a marked file that an uncommitted save refers to', async () => {
  const fileId = await createFile();
  await runWeeklySweeps(1);
  await getDatabase()
    .transaction()
    .execute(async (db) => {
      await requireFiles(db, articleOwner, [fileId]);
      await runSweep();
    });
  expect(await isStored(fileId)).toBe(true);
});

it('leaves door snapshots to their retention job', async () => {
  const fileId = await createFile({ moduleName: 'accessEvent', communityId: null });
  await runWeeklySweeps(2);
  expect(await isStored(fileId)).toBe(true);
});
