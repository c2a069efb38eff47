import { countBy, sum, sumBy } from 'es-toolkit';
import { beforeAll, describe, expect, it } from 'vitest';
import { getDatabase } from '@/backend/database';
import { createRepairTicket } from '@/backend/serviceRequests/createRepairTicket';
import { DEFAULT_TIME_ZONE } from '@/constants/locales';
import { roleIds } from '@/constants/roles';
import { visitorPassApi } from '@/contracts/access/visitorPass';
import { apartmentApi } from '@/contracts/communities/apartment';
import { buildingApi } from '@/contracts/communities/building';
import { residentApi } from '@/contracts/communities/resident';
import { deviceAlertApi } from '@/contracts/devices/deviceAlert';
import { dashboardApi } from '@/contracts/monitoring/dashboard';
import { formatDay } from '@/logic/dates';
import type { ApiClient } from '@test/support/apiClient';
import { createStaffClient } from '@test/support/inProcess';
import { listDefaultHolders } from '@test/support/permissionTable';
import { openDemoDatabase } from '@test/support/testDatabase';

const communityId = 1;
const TICKET = { communityId, source: 'staff', description: 'Broken lamp' } as const;

let admin: ApiClient;

const getDashboard = () => admin.call(dashboardApi.index, { communityId });

/** Returns the reply's data with its wire names. */
async function getWireData(path: string) {
  const response = await admin.transport(path, {
    headers: { Authorization: `Bearer ${admin.token}` },
  });
  return (await response.json()).data;
}

const getList = (key: string, filters = '') =>
  getWireData(`${key}/list?communityId=${communityId}&${filters}`);
const getListCount = async (key: string, filters = '') => (await getList(key, filters)).totalCount;

beforeAll(async () => {
  await openDemoDatabase();
  admin = await createStaffClient();
});

it('has these default permissions', () => {
  const table = {
    'monitoring.read': [0, 1, 2, 3, 4, 5, 6, 7],
    'communityMap.read': [0, 1, 2, 3, 4, 5, 6, 7],
    'camera.read': [0, 1, 5],
    'camera.write': [0, 1],
  };
  expect(listDefaultHolders(table)).toEqual(table);
});

describe('the dashboard', () => {
  it('starts the demo with 235 completed, 274 missed and 310 pending patrol tasks', async () => {
    expect((await getDashboard()).patrolTaskCounts).toEqual({
      completed: 235,
      missed: 274,
      pending: 310,
    });
  });

  it.each([
    ['device_nums', 'device', ''],
    ['builds_nums', 'build', ''],
    ['owners_nums', 'member', 'occupancyType=owner'],
    ['openAlertCount', 'devs_event', 'status=open'],
  ])('has %s equal to the count of %s/list', async (field, key, filters) => {
    const data = await getWireData(
      'plot_data/index?page=1&pageNum=0&pageSize=10&provId=&cityId=&plotId=1&video=',
    );
    expect(data[field]).toBeGreaterThan(0);
    expect(data[field]).toBe(await getListCount(key, filters));
  });

  it.each([
    ['opened_data', 'device_log', ['user_name', 'lock_name', 'type', 'open_lock_time', 'picture']],
    [
      'stoped_data',
      'stop_record',
      ['user_name', 'road_name', 'live_name', 'license', 'create_time', 'picture'],
    ],
    ['unused_data', 'devs_event', ['create_time', 'picture']],
    [
      'checks_data',
      'vested_record',
      ['user_name', 'route_name', 'device_name', 'create_time', 'content'],
    ],
  ])('has in %s the newest 10 of %s/list', async (field, key, wireNames) => {
    const records = (await getWireData('plot_data/index?plotId=1'))[field];
    const { items } = await getList(key, 'pageSize=10');
    expect(records).toMatchObject(items.map(({ id }: { id: number }) => ({ id })));
    expect(Object.keys(records[0])).toEqual(expect.arrayContaining(wireNames));
  });

  it('counts the residents of each building as their list does', async () => {
    const buildings = await admin.call(buildingApi.data, { communityId });
    expect(await getWireData('plot_data/index?plotId=1')).toMatchObject({
      builds_data: buildings.map(({ name }) => name),
      insuse_data: await Promise.all(
        buildings.map(({ id }) => getListCount('member', `buildingId=${id}`)),
      ),
    });
  });

  it.each([
    ['repair_data', 'repair_record'],
    ['report_data', 'complaints'],
  ])('counts in %s the tickets of %s/list by local day', async (field, key) => {
    const data = await getWireData('plot_data/index?plotId=1');
    const { items } = await getList(key, 'pageSize=200&sortBy=createdAt&sortOrder=desc');
    const countsByDay = countBy(items, ({ createdAt }: { createdAt: string }) =>
      formatDay(createdAt, DEFAULT_TIME_ZONE),
    );
    expect(data.dateed_date.at(-1)).toBe(formatDay(Date.now(), DEFAULT_TIME_ZONE));
    expect(sum(data[field])).toBeGreaterThan(0);
    expect(data[field]).toEqual(data.dateed_date.map((day: string) => countsByDay[day] ?? 0));
  });

  it('sorts the repairs into four results', async () => {
    const countRepairs = async (...statuses: string[]) =>
      sum(
        await Promise.all(
          statuses.map((status) => getListCount('repair_record', `status=${status}`)),
        ),
      );
    expect((await getWireData('plot_data/index?plotId=1')).repair_nums).toEqual([
      await countRepairs('waiting', 'assigned'),
      await countRepairs('inProgress', 'paused'),
      await countRepairs('repaired'),
      await countRepairs('closed'),
    ]);
  });

  it('gives every complaint a slice', async () => {
    const slices: { value: number }[] = (await getWireData('plot_data/index?plotId=1')).report_nums;
    expect(sumBy(slices, ({ value }) => value)).toBe(await getListCount('complaints'));
  });

  it('compares communities when it covers a city', async () => {
    const dashboard = await admin.call(dashboardApi.index, { provinceId: 330000, cityId: 330100 });
    expect(dashboard.groupNames).toEqual(['翠湖花园', '钱江雅苑']);
    expect(dashboard.residentCounts[0]).toBe(await getListCount('member'));
  });

  it('gives a viewer the figures, and none of the cached records', async () => {
    const dashboard = await getDashboard();
    const viewer = await createStaffClient(roleIds.viewer, [communityId]);
    expect(await viewer.call(dashboardApi.index)).toEqual({
      ...dashboard,
      accessEvents: [],
      parkingEvents: [],
      deviceAlerts: [],
      openAlertCount: 0,
      patrolRecords: [],
    });
  });
});

it.each([
  ['totals', 'member', ''],
  ['photos', 'faces', 'status=approved'],
  ['mobile', 'mobile_lock', 'status=active'],
  ['videos', 'monitor', ''],
  ['pushed', 'push_data', ''],
  ['houses', 'house_trans', ''],
  ['device', 'device', ''],
  ['builds', 'build', ''],
  ['passed', 'release', ''],
  ['stoped', 'stop_session', ''],
  ['proper', 'order', ''],
  ['parcel', 'parcel', ''],
  ['report', 'complaints', ''],
  ['repair', 'repair_record', ''],
  ['locked', 'device_log', 'isGranted=true'],
  ['carded', 'auth_card', 'status=active'],
])('has the statistic %s equal to the count of %s/list', async (field, key, filters) => {
  const statistics = await getWireData('plot_data/count?plotId=1');
  expect(statistics[field]).toBeGreaterThan(0);
  expect(statistics[field]).toBe(await getListCount(key, filters));
});

describe('the next dashboard request', () => {
  it('counts a new resident', async () => {
    const before = await getDashboard();
    const { items } = await admin.call(apartmentApi.list, { communityId });
    await admin.call(residentApi.add, {
      apartmentId: items[0].id,
      name: '欧阳玥',
      mobile: '13700000001',
      occupancyType: 'family',
    });
    expect((await getDashboard()).residentCounts[0]).toBe(before.residentCounts[0] + 1);
  });

  it('counts a visitor once the pass is verified', async () => {
    const before = await getDashboard();
    const { items } = await admin.call(apartmentApi.list, { communityId });
    const pass = await admin.call(visitorPassApi.add, {
      apartmentId: items[0].id,
      visitorName: '王芳',
    });
    expect((await getDashboard()).visitorCounts).toEqual(before.visitorCounts);
    await admin.call(visitorPassApi.verify, pass);
    expect((await getWireData('plot_data/index?plotId=1')).outuse_data[0]).toBe(
      before.visitorCounts[0] + 1,
    );
  });

  it('no longer counts an acknowledged alert', async () => {
    const before = await getDashboard();
    const { items } = await getList('devs_event', 'status=open');
    await admin.call(deviceAlertApi.acknowledge, { ids: [items[0].id] });
    expect((await getDashboard()).openAlertCount).toBe(before.openAlertCount - 1);
  });

  it('reflects each of two overlapping transactions at its own commit', async () => {
    const getWaitingCount = async () => (await getDashboard()).repairResultCounts[0];
    const initialCount = await getWaitingCount();
    await getDatabase()
      .transaction()
      .execute(async (db) => {
        await createRepairTicket({ db }, TICKET);
        await createRepairTicket({ db: getDatabase() }, TICKET);
        expect(await getWaitingCount()).toBe(initialCount + 1);
      });
    expect(await getWaitingCount()).toBe(initialCount + 2);
  });
});
