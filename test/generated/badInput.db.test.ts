import { partition } from 'es-toolkit';
import { beforeAll, describe, expect, it } from 'vitest';
import { encodeRequest } from '@/api/encoding';
import { getDatabase } from '@/backend/database';
import { endpoints } from '@/backend/http/registry';
import { getTranslator } from '@/backend/i18n/translator';
import { MAX_BODY_BYTES, MAX_IMPORT_BYTES } from '@/constants/limits';
import { checkoutApi } from '@/contracts/billing/checkout';
import { playerApi } from '@/contracts/content/playlist';
import { getInputFields, type Contract } from '@/contracts/contract';
import { faceTerminalApi } from '@/contracts/devices/faceTerminal';
import { plateCameraApi } from '@/contracts/parking/plateCamera';
import { createCallers } from '@test/generated/callers';
import { createExpandingImage, createExpandingWorkbook } from '@test/generated/expandingFiles';
import { acceptsType, hasWrongType, listVariants, type Field } from '@test/generated/inputVariants';
import { createSampleInput, isIdField } from '@test/support/sampleInput';
import { openDemoDatabase } from '@test/support/testDatabase';

/** A month, a day, an instant or a time of day. */
const TIME_PATTERN = /^(\d{4}-|\d\d:)\d\d\b/;
const MISSING_ID = 2_000_000_000;
const BODY_CHUNK = new Uint8Array(MAX_BODY_BYTES);
/** Deep enough to overflow the stack of a recursive reader, and within every body limit. */
const DEEP_JSON = `${'[{"a":'.repeat(4000)}1${'}]'.repeat(4000)}`;

/** Each has the wrong type for most fields, and is an extreme value for the others. */
const suspectValues = [
  null,
  true,
  [],
  { a: 1 },
  '',
  'text',
  -1,
  0,
  1.5,
  2 ** 31,
  2 ** 53 - 1,
  1e308,
];
const invalidTimes = [
  '0000-01-01',
  '9999-12-31',
  '2030-02-30',
  '0000-01-01T00:00:00Z',
  '9999-12-31T23:59:59-23:59',
  '9999-99',
  '24:61',
];

const allContracts = endpoints.map(({ contract }) => contract);
const contracts = allContracts.filter(
  (contract) => Object.keys(getInputFields(contract)).length > 0,
);

let getCaller: Awaited<ReturnType<typeof createCallers>>;

beforeAll(async () => {
  await openDemoDatabase();
  getCaller = await createCallers();
});

function createInput(contract: Contract, includesOptional = false, id = 1) {
  return {
    // `ids` and `format` keep a list or an export that accepts the input small.
    ids: [id],
    format: 'csv',
    ...createSampleInput(contract, {
      getId: () => id,
      fileId: crypto.randomUUID(),
      includesOptional: () => includesOptional,
    }),
    ...getCaller(contract).createFields?.(),
  };
}

async function getStatus(contract: Contract, input: object) {
  const caller = getCaller(contract);
  const response = await caller.client.send(contract, input);
  await response.body?.cancel();
  if (response.ok && contract.isWrite) await caller.restoreSession?.();
  return response.status;
}

function createVariants(contract: Contract, getValues: (field: Field) => unknown[]) {
  return listVariants(
    contract,
    (includesOptional) => createInput(contract, includesOptional),
    getValues,
  );
}

/** Sends the variants concurrently, and describes those that do not get `expectedStatus`. */
async function listFailures(
  contract: Contract,
  getValues: (field: Field) => unknown[],
  expectedStatus: number,
) {
  const failures = await Promise.all(
    createVariants(contract, getValues).map(async ({ fieldPath, value, input }) => {
      const status = await getStatus(contract, input);
      return status === expectedStatus ? [] : [{ fieldPath, value, status }];
    }),
  );
  return failures.flat();
}

function listOutOfRangeValues(field: Field) {
  if (TIME_PATTERN.test(String(field.validValue))) return invalidTimes;
  if (!acceptsType(field, 'number') || acceptsType(field, 'string')) return [];
  const [{ minimum = -1e308, maximum = 1e308 }] = field.schemas;
  return [minimum - 1, maximum + 1];
}

it.each([
  ...Object.values(faceTerminalApi),
  plateCameraApi.plate,
  playerApi.program,
  playerApi.report,
  checkoutApi.notify,
])('$method $path accepts the credentials of its sample input', async (contract) => {
  expect(await getStatus(contract, createInput(contract))).toBe(200);
});

describe.each(contracts)('$method $path', (contract) => {
  it('refuses a wrong type in any field', async () => {
    const getValues = (field: Field) => suspectValues.filter((value) => hasWrongType(field, value));
    expect(await listFailures(contract, getValues, 422)).toEqual([]);
  });

  it('refuses a number or a date that is out of range', async () => {
    expect(await listFailures(contract, listOutOfRangeValues, 422)).toEqual([]);
  });

  it('refuses a NUL character in any field', async () => {
    expect(await listFailures(contract, () => ['a\0b'], 400)).toEqual([]);
  });

  it('never fails on an extreme value', async () => {
    const getValues = (field: Field) =>
      suspectValues.filter((value) => !hasWrongType(field, value));
    // An accepted value may write, so these are sent in order.
    for (const { fieldPath, value, input } of createVariants(contract, getValues)) {
      expect
        .soft(await getStatus(contract, input), `${fieldPath} = ${JSON.stringify(value)}`)
        .toBeLessThan(500);
    }
  });

  if (Object.keys(getInputFields(contract)).some(isIdField)) {
    it('never fails on an unknown id', async () => {
      expect(await getStatus(contract, createInput(contract, true, MISSING_ID))).toBeLessThan(500);
    });
  }
});

describe.each(allContracts.filter(({ method }) => method !== 'GET'))(
  'the body of $method $path',
  (contract) => {
    async function sendBody(body: BodyInit, headers = {}) {
      const { client } = getCaller(contract);
      const response = await client.transport(encodeRequest(contract, createInput(contract)).path, {
        method: contract.method,
        headers: {
          Authorization: `Bearer ${client.token}`,
          'Content-Type': 'application/json',
          ...headers,
        },
        body,
        duplex: 'half',
      } as RequestInit);
      return response.status;
    }

    it('is refused when it is nested deeply', async () => {
      const fieldName = Object.keys(getInputFields(contract)).at(-1) ?? 'unknown';
      expect(await sendBody(`{"${fieldName}":${DEEP_JSON}}`)).toBe(400);
    });

    it('is refused when it is malformed', async () => {
      const contentType = contract.isMultipart
        ? 'multipart/form-data; boundary=a'
        : 'application/json';
      expect(await sendBody('--a\r\n{', { 'Content-Type': contentType })).toBe(400);
    });

    it('is refused unread when its declared length is over the limit', async () => {
      const headers = { 'Content-Length': String((contract.maxBodyBytes ?? MAX_BODY_BYTES) + 1) };
      expect(await sendBody('{}', headers)).toBe(413);
    });

    it('is refused when it has no end', async () => {
      const body = new ReadableStream({ pull: (controller) => controller.enqueue(BODY_CHUNK) });
      expect(await sendBody(body)).toBe(413);
    });
  },
);

describe('a file that expands past its limit', async () => {
  const workbook = createExpandingWorkbook();
  const image = await createExpandingImage();
  const [workbookContracts, imageContracts] = partition(
    contracts.filter(({ isMultipart }) => isMultipart),
    ({ maxBodyBytes = 0 }) => maxBodyBytes > MAX_IMPORT_BYTES,
  );
  const sendFile = (contract: Contract, file: File) =>
    getCaller(contract).client.request(contract, {
      ...createInput(contract),
      communityId: 1,
      file,
    });

  it.each(workbookContracts)('is refused as a workbook by $path', async (contract) => {
    expect(await sendFile(contract, workbook)).toMatchObject({ status: 413 });
  });

  it.each(imageContracts)('is refused as an image by $path', async (contract) => {
    expect(await sendFile(contract, new File([new Uint8Array(image)], 'image.png'))).toMatchObject({
      status: 422,
      msg: getTranslator('en')('errors.invalidImage'),
    });
  });

  // A device would send a refused event again forever.
  it.each([faceTerminalApi.recognition, plateCameraApi.plate])(
    'is dropped from the event of $path',
    async (contract) => {
      const listFiles = () => getDatabase().selectFrom('files').select('id').execute();
      const fileCount = (await listFiles()).length;
      const getValues = ({ path }: Field) =>
        /^(base64|image.*File)$/.test(String(path.at(-1))) ? [image.toString('base64')] : [];
      expect(await listFailures(contract, getValues, 200)).toEqual([]);
      expect(await listFiles()).toHaveLength(fileCount);
    },
  );
});
