import { sql } from 'kysely';
import { beforeAll, describe, expect, it } from 'vitest';
import { getDatabase } from '@/backend/database';
import { publishEvents } from '@/backend/events/publish';
import { endpoints } from '@/backend/http/registry';
import type { Permission } from '@/constants/modules';
import { roleIds } from '@/constants/roles';
import { getInputFields, type Contract } from '@/contracts/contract';
import { fileApi } from '@/contracts/files';
import { systemApi } from '@/contracts/system';
import { holdsAnyPermission } from '@/logic/holdsAnyPermission';
import { getDefaultPermissions } from '@/logic/permissions';
import type { ApiClient } from '@test/support/apiClient';
import { openEventStream } from '@test/support/eventStream';
import { createStaffClient } from '@test/support/inProcess';
import { createSampleInput, isIdField } from '@test/support/sampleInput';
import { openDemoDatabase } from '@test/support/testDatabase';

// The outsider manages an empty community, so every small id belongs to someone else. Each read
// must answer the same with and without the demo data, and no write may touch that data.

const OUTSIDER_ID = 1_000_000;
const FOREIGN_IDS = [1, 2, 5];
const SAMPLE_FILE_ID = '00000000-0000-4000-8000-000000000000';

const managerPermissions = getDefaultPermissions(roleIds.manager);
const contracts = endpoints
  .filter(
    ({ permission }) =>
      permission === 'signedIn' || holdsAnyPermission(managerPermissions, permission as Permission),
  )
  .filter(({ contract, isPlatformWide }) => !isPlatformWide && contract !== systemApi.events)
  .map(({ contract }) => contract);
const reads = contracts.filter((contract) => !contract.isWrite);

let outsider: ApiClient;
const repliesWithoutData = new Map<Contract, string[]>();

/** Returns inputs with foreign ids: the required fields alone, with each optional id, and all fields. */
function listInputs(contract: Contract) {
  const idFields = Object.keys(getInputFields(contract)).filter(isIdField);
  const inputs = [undefined, '*', ...idFields].flatMap((optionalField) =>
    FOREIGN_IDS.flatMap((foreignId) =>
      [foreignId, OUTSIDER_ID].map((communityId) =>
        createSampleInput(contract, {
          getId: (fieldName) => (fieldName.startsWith('communityId') ? communityId : foreignId),
          fileId: SAMPLE_FILE_ID,
          includesOptional: (fieldName) =>
            optionalField === '*' || [optionalField, 'format'].includes(fieldName),
        }),
      ),
    ),
  );
  return [...new Map(inputs.map((input) => [JSON.stringify(input), input])).values()];
}

async function readReplies(contract: Contract) {
  const replies = [];
  for (const input of listInputs(contract)) {
    // The outsider's own exports are audited, and would show in the audit log.
    await getDatabase().deleteFrom('auditEntries').where('accountId', '=', OUTSIDER_ID).execute();
    const response = await outsider.send(contract, input);
    const body = (await response.text()).replace(/\d{4}-\d\d-\d\d([T ][\d:.]+Z?)?/g, '<time>');
    replies.push(`${JSON.stringify(input)} -> ${response.status} ${body}`);
  }
  return replies;
}

/** Makes any write to a row of another community fail, which the endpoint reports as 500. */
async function protectForeignRows() {
  await sql
    .raw(
      `
      CREATE FUNCTION refuse_foreign_write() RETURNS trigger LANGUAGE plpgsql AS $$
      BEGIN
        IF to_jsonb(OLD) ->> TG_ARGV[0] <> '${OUTSIDER_ID}' OR to_jsonb(NEW) ->> TG_ARGV[0] <> '${OUTSIDER_ID}' THEN
          RAISE 'write to % of another community', TG_TABLE_NAME;
        END IF;
        RETURN NULL;
      END $$;
      DO $$
      DECLARE target record;
      BEGIN
        FOR target IN
          SELECT relname, attname FROM pg_class JOIN pg_attribute ON attrelid = pg_class.oid
          WHERE relkind = 'r' AND (attname = 'communityId' OR (relname, attname) = ('communities', 'id'))
        LOOP
          EXECUTE format(
            'CREATE CONSTRAINT TRIGGER refuse_foreign_write AFTER INSERT OR UPDATE OR DELETE ON %I
            INITIALLY DEFERRED FOR EACH ROW EXECUTE FUNCTION refuse_foreign_write(%L)',
            target.relname, target.attname
          );
        END LOOP;
      END $$;
    `,
    )
    .execute(getDatabase());
}

/** Creates the same community and manager in any database. */
async function createOutsider() {
  const db = getDatabase();
  // The outsider's records must not get small ids.
  await sql`
    SELECT setval(oid, ${sql.lit(OUTSIDER_ID)}, false) FROM pg_class
    WHERE relkind = 'S' AND relnamespace = 'public'::regnamespace
  `.execute(db);
  await db.insertInto('communities').values({ name: 'Empty', cityId: 330100 }).execute();
  return createStaffClient(roleIds.manager, [OUTSIDER_ID], 'outsider');
}

beforeAll(async () => {
  outsider = await createOutsider();

  for (const contract of reads) repliesWithoutData.set(contract, await readReplies(contract));
  await openDemoDatabase();
  outsider = await createOutsider();
  await protectForeignRows();
});

it.each(contracts)('has a valid sample input for $method $path', (contract) => {
  const issues = listInputs(contract).map((input) => contract.input.safeParse(input).error?.issues);
  expect(issues, JSON.stringify(issues[0])).toContain(undefined);
});

describe('a manager of another community', () => {
  it.each(reads)('learns nothing from $method $path', async (contract) => {
    const replies = await readReplies(contract);
    expect(replies).toEqual(repliesWithoutData.get(contract));
    expect(replies.filter((reply) => reply.includes('-> 500'))).toEqual([]);
  });

  it('gets no file of any module', async () => {
    const files = await getDatabase()
      .selectFrom('files')
      .select('id')
      .distinctOn('moduleName')
      .where('communityId', 'is not', null)
      .execute();
    expect(files).not.toEqual([]);
    for (const file of files) expect((await outsider.send(fileApi.read, file)).status).toBe(404);
  });

  it('gets no event', async () => {
    const stream = await openEventStream(outsider);
    await publishEvents(
      getDatabase(),
      [1, OUTSIDER_ID].map((communityId) => ({ message: { code: 12, communityId } })),
    );
    await expect
      .poll(() => stream.messages)
      .toEqual([{ code: 0 }, { code: 12, communityId: OUTSIDER_ID }]);
  });

  it.each(contracts.filter((contract) => contract.isWrite))(
    'changes nothing through $method $path',
    async (contract) => {
      for (const input of listInputs(contract)) {
        const { status } = await outsider.send(contract, input);
        // A write that names a foreign record must not succeed; any other may, in the outsider's community.
        const acceptedStatuses = 'id' in input ? [403, 404, 422] : [200, 403, 404, 409, 422, 429];
        expect(acceptedStatuses, JSON.stringify(input)).toContain(status);
      }
    },
  );
});
