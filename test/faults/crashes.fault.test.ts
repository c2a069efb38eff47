import { range, sumBy, uniq } from 'es-toolkit';
import { afterAll, beforeAll, describe, expect, it, vi } from 'vitest';
import { accessEventApi } from '@/contracts/access/accessEvent';
import { fileApi } from '@/contracts/files';
import { drawPortrait } from '@dev/pictures/portrait';
import { startCluster, type Cluster } from '@test/faults/cluster';
import { startLoad, type Attempt, type Workload } from '@test/faults/load';
import {
  createWorkloads,
  EVENTS_PER_PHOTO,
  IMPORT_ROW_COUNT,
  PAYMENT_CENTS,
} from '@test/faults/workloads';
import { openEventStream } from '@test/support/eventStream';

const KILL_COUNT = 20;
const DATABASE_RESTART_COUNT = 5;
/** An import writes these in order. The faults take turns in waiting for each. */
const IMPORTED_TABLE_NAMES = ['apartments', 'residents', 'occupancies'];

let cluster: Cluster;
let workloads: Awaited<ReturnType<typeof createWorkloads>>;
const attempts: Attempt[] = [];
/** For each fault, the writes that were in flight and failed. */
const interruptionsByKill: Attempt[][] = [];
const interruptionsByRestart: Attempt[][] = [];

function countAcknowledged({ name }: Workload, candidates = attempts) {
  return candidates.filter(({ workloadName, outcome }) => workloadName === name && outcome === 200)
    .length;
}

async function hasUncommittedWrite(tableName: string) {
  const locks = await cluster.sql`
    SELECT 1 FROM pg_locks WHERE relation = ${tableName}::regclass AND mode = 'RowExclusiveLock'`;
  return locks.length > 0;
}

/**
 * Runs `injectFault` once process `targetIndex` has acknowledged every kind of write, and while it is
 * in the middle of an import. Returns the writes that the fault interrupted.
 */
async function injectUnderLoad(
  targetIndex: number,
  tableName: string,
  injectFault: () => Promise<unknown>,
) {
  const target = cluster.processes[targetIndex].admin;
  const load = startLoad(
    Object.values(workloads),
    target,
    cluster.processes[1 - targetIndex].admin,
  );
  const isServed = (workload: Workload) =>
    countAcknowledged(
      workload,
      load.attempts.filter(({ client }) => client === target),
    ) > 0;
  await vi.waitUntil(() => Object.values(workloads).every(isServed), { timeout: 120_000 });
  await vi.waitUntil(() => hasUncommittedWrite(tableName), { timeout: 120_000, interval: 5 });

  const inFlight = load.attempts.filter(({ outcome }) => outcome === undefined);
  await injectFault();
  await load.stop();
  attempts.push(...load.attempts);
  return inFlight.filter(({ outcome }) => outcome !== 200);
}

beforeAll(async () => {
  cluster = await startCluster();
  workloads = await createWorkloads(cluster.admin);

  for (const killNumber of range(1, KILL_COUNT + 1)) {
    const targetIndex = killNumber % 2;
    const target = cluster.processes[targetIndex];
    const tableName = IMPORTED_TABLE_NAMES[killNumber % IMPORTED_TABLE_NAMES.length];
    interruptionsByKill.push(
      await injectUnderLoad(targetIndex, tableName, () => target.stop('SIGKILL')),
    );
    await target.start();
    if (killNumber % (KILL_COUNT / DATABASE_RESTART_COUNT) === 0) {
      interruptionsByRestart.push(
        await injectUnderLoad(1 - targetIndex, tableName, cluster.postgres.crashAndRestart),
      );
    }
  }

  const interruptions = [...interruptionsByKill, ...interruptionsByRestart].flat();
  console.table(
    Object.values(workloads).map((workload) => ({
      workload: workload.name,
      acknowledged: countAcknowledged(workload),
      interrupted: interruptions.filter(({ workloadName }) => workloadName === workload.name)
        .length,
    })),
  );
});

afterAll(() => cluster.stop());

describe('the faults', () => {
  it('interrupt writes in flight at every kill', () => {
    expect(interruptionsByKill.filter(({ length }) => length > 0)).toHaveLength(KILL_COUNT);
  });

  it('interrupt writes in flight at every restart of PostgreSQL', () => {
    expect(interruptionsByRestart.filter(({ length }) => length > 0)).toHaveLength(
      DATABASE_RESTART_COUNT,
    );
  });

  it('interrupt each kind of write at most of the kills', () => {
    for (const { name } of Object.values(workloads)) {
      const kills = interruptionsByKill.filter((interruptions) =>
        interruptions.some(({ workloadName }) => workloadName === name),
      );
      expect(kills.length, name).toBeGreaterThan(KILL_COUNT / 2);
    }
  });

  it('fail a write only with 503 or a lost connection', () => {
    expect(uniq(attempts.map(({ outcome }) => outcome)).sort()).toEqual([
      200,
      503,
      'connectionLost',
    ]);
  });
});

it('stores each acknowledged event once', async () => {
  const eventCount = countAcknowledged(workloads.events);
  const [counts] =
    await cluster.sql`SELECT count(*) AS stored, count(DISTINCT "occurredAt") AS distinct FROM "accessEvents"`;
  expect(counts).toEqual({ stored: eventCount, distinct: eventCount });
});

it('keeps the whole photo of each acknowledged event', async () => {
  const events =
    await cluster.sql`SELECT "photoFileId" FROM "accessEvents" WHERE "photoFileId" IS NOT NULL`;
  expect(events).toHaveLength(Math.floor(countAcknowledged(workloads.events) / EVENTS_PER_PHOTO));
  for (const { photoFileId } of events) {
    const response = await cluster.admin.send(fileApi.read, { id: photoFileId });
    expect(Buffer.from(await response.arrayBuffer()).equals(await drawPortrait(1))).toBe(true);
  }
});

it('keeps the event rollup equal to the events', async () => {
  expect(await cluster.admin.call(accessEventApi.list)).toMatchObject({
    totalCount: countAcknowledged(workloads.events),
  });
});

it.each(['parkingEvents', 'parkingSessions'])(
  'stores each acknowledged plate read once in %s',
  async (tableName) => {
    const readCount = countAcknowledged(workloads.plateReads);
    const [counts] =
      await cluster.sql`SELECT count(*) AS stored, count(DISTINCT plate) AS distinct FROM ${cluster.sql(tableName)}`;
    expect(counts).toEqual({ stored: readCount, distinct: readCount });
  },
);

it('posts each acknowledged payment once, with consecutive receipt numbers', async () => {
  const paymentCount = countAcknowledged(workloads.payments);
  const [counts] = await cluster.sql`
    SELECT count(*) AS stored, count(DISTINCT "receiptNumber") AS receipts, max("receiptNumber") AS last FROM payments`;
  expect(counts).toEqual({ stored: paymentCount, receipts: paymentCount, last: paymentCount });
});

it('credits the account with the sum of the payments', async () => {
  expect(
    sumBy(await workloads.payments.site.listAccounts(), (account) => account.balanceCents),
  ).toBe(-PAYMENT_CENTS * countAcknowledged(workloads.payments));
});

it('applies each import whole or not at all', async () => {
  const ownedCounts = await cluster.sql`
    SELECT DISTINCT count(occupancies.id) FROM buildings
    LEFT JOIN apartments ON "buildingId" = buildings.id
    LEFT JOIN occupancies ON "apartmentId" = apartments.id
    WHERE buildings."communityId" = ${workloads.imports.communityId} GROUP BY buildings.id`;
  expect([...ownedCounts]).toEqual([{ count: IMPORT_ROW_COUNT }]);
});

it('keeps each acknowledged import', async () => {
  const buildings = await cluster.sql`SELECT name FROM buildings`;
  expect(buildings.map(({ name }) => name)).toEqual(
    expect.arrayContaining(workloads.imports.acknowledgedBuildingNames),
  );
});

it.each([0, 1])('pushes events again from process %d', async (index) => {
  const stream = await openEventStream(cluster.processes[index].admin);
  await workloads.events.door.sendRecognition(cluster.processes[1 - index].admin);
  await expect.poll(() => stream.messages.map(({ code }) => code)).toEqual([0, 12]);
});

it('runs scheduled jobs again', async () => {
  const recoveredAt = new Date();
  await expect
    .poll(
      async () =>
        (
          await cluster.sql`SELECT 1 FROM pgboss.job WHERE completed_on > ${recoveredAt} AND state = 'completed'`
        ).length,
    )
    .toBeGreaterThan(0);
});
