import { beforeAll, describe, expect, it } from 'vitest';
import { getDatabase } from '@/backend/database';
import {
  QUICK_BUTTON_NAMES,
  WORK_ITEM_NAMES,
  workItems,
  type WorkItemName,
} from '@/constants/workItems';
import { residentApi, type Resident } from '@/contracts/communities/resident';
import { countersContract } from '@/contracts/home/counters';
import { homeApi } from '@/contracts/home/home';
import { searchContract } from '@/contracts/home/search';
import { TEST_PASSWORD, testLogins, type TestUsername } from '@dev/testLogins';
import type { ApiClient } from '@test/support/apiClient';
import { anonymous, sendInProcess } from '@test/support/inProcess';
import { createCommunity } from '@test/support/records';
import { openDemoDatabase } from '@test/support/testDatabase';

const usernames = Object.keys(testLogins) as TestUsername[];
const clients = {} as Record<TestUsername, ApiClient>;

beforeAll(async () => {
  await openDemoDatabase();
  for (const username of usernames) {
    clients[username] = await anonymous.signIn(username, TEST_PASSWORD);
  }
});

describe('the home page', () => {
  /** Calls the `list` of the work item's page with the filters of its link. */
  async function countListedRecords(client: ApiClient, name: WorkItemName) {
    // Reported transfers are a tab of the bills page, with a call of their own.
    const url = name === 'transferReport' ? 'transfer_report?status=pending' : workItems[name].url;
    const [path, query] = url.split('?');
    const response = await sendInProcess(`${path.split('/').at(-1)}/list?${query}`, {
      headers: { Authorization: `Bearer ${client.token}` },
    });
    return (await response.json()).data?.totalCount;
  }

  it.each(usernames)('links each count of %s to a list of as many records', async (username) => {
    const { workCounts } = await clients[username].call(homeApi.summary);
    const listedCounts: typeof workCounts = {};
    for (const name of WORK_ITEM_NAMES.filter((candidate) => candidate in workCounts)) {
      listedCounts[name] = await countListedRecords(clients[username], name);
    }
    expect(workCounts).toEqual(listedCounts);
  });

  it('shows a viewer counts and charts, but no money and no work', async () => {
    const { workCounts, series } = await clients.visitor.call(homeApi.summary);
    expect(workCounts).toEqual({});
    expect(Object.keys(series)).toEqual(['granted', 'denied', 'repairs', 'complaints']);
  });

  it('has a value of each series for each of 14 days', async () => {
    const { series } = await clients.admin.call(homeApi.summary);
    expect(Object.values(series).map((values) => values.length)).toEqual(Array(8).fill(14));
  });

  it('lists the open set-up steps of a new community', async () => {
    const { id: communityId } = await createCommunity(clients.admin);
    const { setupSteps } = await clients.admin.call(homeApi.summary, { communityId });
    expect(setupSteps).toEqual({
      community: true,
      apartment: false,
      accessPoint: false,
      device: false,
      feeType: false,
      staffAccount: false,
    });
  });
});

it.each([
  ['manager', QUICK_BUTTON_NAMES],
  ['guard', ['parcel']],
  ['merchant', []],
] as const)('gives %s only the counters of permitted pages', async (username, expectedNames) => {
  const { unreadReply, ...counters } = await clients[username].call(countersContract);
  expect(Object.keys(counters).sort()).toEqual([...expectedNames].sort());
});

describe('global search', () => {
  let resident: Resident;

  const searchAs = (username: TestUsername, keyword: string) =>
    clients[username].call(searchContract, { keyword });

  beforeAll(async () => {
    [resident] = (await clients.frontdesk.call(residentApi.list)).items;
  });

  it.each([
    ['name', () => resident.name],
    ['last digits', () => resident.mobile!.slice(-4)],
    ['mobile number with spaces', () => resident.mobile!.replace(/^(\d{3})(\d{4})/, '$1 $2 ')],
  ])('finds a resident by %s', async (_name, getKeyword) => {
    expect(await searchAs('frontdesk', getKeyword())).toContainEqual(
      expect.objectContaining({ kind: 'resident', id: resident.id }),
    );
  });

  it.each(['1-2-301', '１－２－３０１', '1栋2单元301室'])(
    'finds the apartment %s',
    async (keyword) => {
      expect(await searchAs('frontdesk', keyword)).toMatchObject([
        { kind: 'apartment', title: '1栋 2单元 301' },
      ]);
    },
  );

  it('finds a card by its number', async () => {
    const { id, cardNumber } = await getDatabase()
      .selectFrom('cards')
      .selectAll()
      .where('communityId', '=', 1)
      .where('kind', '=', 'resident')
      .executeTakeFirstOrThrow();
    expect(await searchAs('frontdesk', cardNumber)).toContainEqual(
      expect.objectContaining({ kind: 'accessCard', id }),
    );
  });

  it.each([
    ['frontdesk', 'vehicle', 'vehicles', 'active'],
    ['guard', 'parkingSession', 'parkingSessions', 'open'],
  ] as const)('finds %s a %s by the end of its plate', async (username, kind, table, status) => {
    const { id, plate } = await getDatabase()
      .selectFrom(table)
      .select(['id', 'plate'])
      .where('communityId', '=', 1)
      .where('status', '=', status)
      .where('plate', 'is not', null)
      .executeTakeFirstOrThrow();
    expect(await searchAs(username, plate!.slice(-5).toLowerCase())).toContainEqual(
      expect.objectContaining({ kind, id }),
    );
  });

  it('finds nobody of another community', async () => {
    const [{ mobile }] = (await clients.admin.call(residentApi.list, { communityId: 2 })).items;
    expect(await searchAs('frontdesk', mobile!)).toEqual([]);
  });

  it('finds no resident for a role that may not read residents', async () => {
    expect(await searchAs('guard', resident.name)).toEqual([]);
  });

  it('treats a wildcard as text', async () => {
    expect(await searchAs('admin', '%')).toEqual([]);
  });
});
