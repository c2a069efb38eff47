import { difference, flattenObject, groupBy, uniq } from 'es-toolkit';
import { sql } from 'kysely';
import { beforeAll, describe, expect, it } from 'vitest';
import { getDatabase } from '@/backend/database';
import { endpoints } from '@/backend/http/registry';
import { apartmentApi } from '@/contracts/communities/apartment';
import { residentApi } from '@/contracts/communities/resident';
import { getInputFields, type Contract } from '@/contracts/contract';
import { fileApi } from '@/contracts/files';
import { residentLinkApi } from '@/contracts/portal/residentLink';
import { residentSessionApi, type Household } from '@/contracts/portal/session';
import { addDays, formatDay } from '@/logic/dates';
import { TEST_RESIDENT_CONTACT } from '@dev/testLogins';
import type { ApiClient } from '@test/support/apiClient';
import { createStaffClient } from '@test/support/inProcess';
import { createSite } from '@test/support/records';
import { createResidentClient } from '@test/support/residentClient';
import { createSampleInput, isIdField } from '@test/support/sampleInput';
import { openDemoDatabase } from '@test/support/testDatabase';

// The demo resident has records in every part of the portal. A neighbour, and then the next owner
// of the same apartment, send each call the ids that the demo resident sees. Unless the call is
// community-wide, they must get the replies that a resident of an empty community gets.

const FILE_ID_PATTERN = /[0-9a-f]{8}(-[0-9a-f]{4}){3}-[0-9a-f]{12}/g;
/** These describe the caller, so they differ between callers who have no records. */
const CALLER_FIELD_PATTERN = /^(community|apartment|resident)(Id|Name|Label)$/;
const IDS_PER_FIELD = 4;

const residentEndpoints = endpoints.filter(({ permission }) => permission === 'resident');
const listContracts = (isShared: boolean, isWrite: boolean) =>
  residentEndpoints
    .filter(
      ({ contract, isCommunityWide = false }) =>
        isCommunityWide === isShared && contract.isWrite === isWrite,
    )
    .map(({ contract }) => contract);
const privateReads = listContracts(false, false);
const privateWrites = listContracts(false, true);
const sharedReads = listContracts(true, false);

let admin: ApiClient;
let outsider: ApiClient;
let demoHousehold: Household;
let privateFileIds: string[];
const idsByArea = new Map<string, number[]>();

const getArea = (contract: Contract) => contract.path.split('/')[1];
const listFileIds = (replies: string[]) => uniq(replies.join().match(FILE_ID_PATTERN) ?? []);

/** Returns an input for each known id of the call's area: alone, and in each optional id field. */
function listInputs(contract: Contract) {
  const idFields = Object.keys(getInputFields(contract)).filter(isIdField);
  const ids = [
    1,
    demoHousehold.residentId,
    demoHousehold.apartmentId,
    ...(idsByArea.get(getArea(contract)) ?? []),
  ];
  const inputs = [undefined, ...idFields].flatMap((optionalField) =>
    ids.map((id) =>
      createSampleInput(contract, {
        getId: () => id,
        fileId: '00000000-0000-4000-8000-000000000000',
        includesOptional: (fieldName) => fieldName === optionalField,
      }),
    ),
  );
  return [...new Map(inputs.map((input) => [JSON.stringify(input), input])).values()];
}

async function readReplies(client: ApiClient, contracts: Contract[]) {
  const replies = [];
  for (const contract of contracts) {
    for (const input of listInputs(contract)) {
      const { status, data } = await client.request(contract, input);
      const text = JSON.stringify(data, (field, value) =>
        CALLER_FIELD_PATTERN.test(field) ? undefined : value,
      );
      replies.push(`${JSON.stringify(input)} -> ${status} ${text}`.replace(/T[\d:.]+Z/g, ''));
    }
  }
  return replies;
}

/** Adds the ids in the client's replies to `idsByArea`. */
async function collectIds(client: ApiClient) {
  for (const contract of [...privateReads, ...sharedReads]) {
    for (const input of listInputs(contract)) {
      const { data } = await client.request(contract, input);
      const entries = Object.entries(flattenObject({ data })).filter(
        ([path, value]) => isIdField(path.split('.').at(-1)!) && typeof value === 'number',
      );
      const ids = Object.values(groupBy(entries, ([path]) => path.replace(/\d+/g, ''))).flatMap(
        (group) => group.slice(0, IDS_PER_FIELD).map(([, id]) => id),
      );
      idsByArea.set(getArea(contract), uniq([...(idsByArea.get(getArea(contract)) ?? []), ...ids]));
    }
  }
}

/** Returns, as JSON, each row of any table that names the demo resident or their apartment. */
async function listHouseholdRows() {
  const db = getDatabase();
  const { rows: columns } = await sql<{ relname: string; attname: 'residentId' | 'apartmentId' }>`
    SELECT relname, attname FROM pg_class JOIN pg_attribute ON attrelid = pg_class.oid
    WHERE relkind = 'r' AND NOT relispartition AND attname IN ('residentId', 'apartmentId')
  `.execute(db);
  const selections = columns.map(
    ({ relname, attname }) =>
      sql`SELECT to_jsonb(record)::text AS text FROM ${sql.table(relname)} AS record WHERE ${sql.ref(attname)} = ${demoHousehold[attname]}`,
  );
  const { rows } = await sql<{ text: string }>`${sql.join(selections, sql` UNION `)}`.execute(db);
  return rows.map(({ text }) => text);
}

async function signInNewOwner(apartmentId: number) {
  return createResidentClient(
    await admin.call(residentApi.add, { apartmentId, name: '新业主', occupancyType: 'owner' }),
  );
}

async function createNeighbour() {
  const apartment = await admin.call(apartmentApi.add, {
    ...demoHousehold,
    floorLevel: 1,
    apartmentNumber: '199',
  });
  return signInNewOwner(apartment.id);
}

async function createNextOwner() {
  const { apartmentId, timeZone } = demoHousehold;
  const endsOn = addDays(formatDay(Date.now(), timeZone), -1);
  for (const { residentId, movedOutAt } of await admin.call(residentApi.occupancies, {
    apartmentId,
  })) {
    if (!movedOutAt) await admin.call(residentApi.moveOut, { id: residentId, apartmentId, endsOn });
  }
  return signInNewOwner(apartmentId);
}

beforeAll(async () => {
  await openDemoDatabase();
  // No record that a test creates may get one of the ids that the tests send.
  await sql`
    SELECT setval(oid, 1000000) FROM pg_class WHERE relkind = 'S' AND relnamespace = 'public'::regnamespace
  `.execute(getDatabase());
  admin = await createStaffClient();
  outsider = await signInNewOwner((await createSite(admin)).apartments[1].id);

  const { items: links } = await admin.call(residentLinkApi.list, {
    keyword: TEST_RESIDENT_CONTACT,
    occupancyType: 'owner',
  });
  const demoResident = await createResidentClient({ id: links[0].residentId, occupancies: links });
  [demoHousehold] = (await demoResident.call(residentSessionApi.info)).households;
  await collectIds(demoResident);
  privateFileIds = listFileIds(await readReplies(demoResident, privateReads));
});

it('knows ids of the demo resident in each area', () => {
  expect(uniq(privateReads.map(getArea)).filter((area) => !idsByArea.get(area)?.length)).toEqual(
    [],
  );
});

describe.each([
  { role: 'a neighbour', createClient: createNeighbour },
  { role: 'the next owner', createClient: createNextOwner },
])('$role', ({ createClient }) => {
  let client: ApiClient;

  beforeAll(async () => {
    client = await createClient();
  });

  it('has a household', async () => {
    expect((await client.call(residentSessionApi.info)).households).toMatchObject([
      { unitId: demoHousehold.unitId },
    ]);
  });

  it.each(privateReads)('learns nothing from $path', async (contract) => {
    const replies = await readReplies(client, [contract]);
    expect(replies).toEqual(await readReplies(outsider, [contract]));
    expect(replies.filter((reply) => reply.includes('-> 500'))).toEqual([]);
  });

  it.each(privateWrites)('changes nothing through $path', async (contract) => {
    const rowsBefore = await listHouseholdRows();
    for (const input of listInputs(contract)) {
      const acceptedStatuses = 'id' in input ? [403, 404] : [200, 403, 404, 409, 422, 429];
      expect(acceptedStatuses, JSON.stringify(input)).toContain(
        (await client.send(contract, input)).status,
      );
    }
    expect(difference(rowsBefore, await listHouseholdRows())).toEqual([]);
  });

  it("gets none of the household's files, and none of a module that shares no files", async () => {
    const sharedFileIds = listFileIds(await readReplies(client, sharedReads));
    const { rows: staffFiles } = await sql<{ id: string }>`
      SELECT DISTINCT ON ("moduleName") id FROM files
      WHERE "moduleName" NOT IN (SELECT "moduleName" FROM files WHERE id = ANY(${sharedFileIds}))
      ORDER BY "moduleName", "communityId"
    `.execute(getDatabase());
    expect(privateFileIds).not.toEqual([]);
    for (const id of [
      ...difference(privateFileIds, sharedFileIds),
      ...staffFiles.map((file) => file.id),
    ]) {
      expect((await client.send(fileApi.read, { id })).status, id).toBe(404);
    }
  });
});
