import { beforeAll, beforeEach, describe, expect, it } from 'vitest';
import { getDatabase } from '@/backend/database';
import { roleIds } from '@/constants/roles';
import { portalVisitorApi } from '@/contracts/access/portal';
import { visitorPassApi } from '@/contracts/access/visitorPass';
import { DAY_MS } from '@/logic/dates';
import type { ApiClient } from '@test/support/apiClient';
import { createStaffClient } from '@test/support/inProcess';
import { createSite } from '@test/support/records';
import { createResidentClient } from '@test/support/residentClient';

let admin: ApiClient;
let resident: ApiClient;
let site: Awaited<ReturnType<typeof createSite>>;
let communityId: number;

beforeAll(async () => {
  admin = await createStaffClient();
});

beforeEach(async () => {
  site = await createSite(admin);
  communityId = site.communityId;
  resident = await createResidentClient(site.owner);
});

describe('a visitor pass', () => {
  const inviteVisitor = (fields = {}) =>
    resident.call(portalVisitorApi.invite, { visitorName: '赵敏', ...fields });
  const getInstant = (dayCount: number) => new Date(Date.now() + dayCount * DAY_MS).toISOString();

  it('for one entry admits one of two simultaneous scans', async () => {
    const guard = await createStaffClient(roleIds.guard, [communityId]);
    const { passCode } = await inviteVisitor({ isSingleUse: true });
    const replies = await Promise.all(
      [1, 2].map(() => guard.request(visitorPassApi.verify, { passCode })),
    );
    expect(replies.map(({ status }) => status).sort()).toEqual([200, 409]);
  });

  it('admits nobody before its start', async () => {
    expect(
      await admin.request(visitorPassApi.verify, await inviteVisitor({ startsAt: getInstant(1) })),
    ).toMatchObject({ status: 409, msg: expect.stringContaining('not valid yet') });
  });

  it('admits nobody after its end', async () => {
    const pass = await inviteVisitor({ startsAt: getInstant(-0.5) });
    await getDatabase()
      .updateTable('visitorPasses')
      .set({ endsAt: getInstant(-0.1) })
      .where('id', '=', pass.id)
      .execute();
    expect(await admin.request(visitorPassApi.verify, pass)).toMatchObject({
      status: 409,
      msg: expect.stringContaining('expired'),
    });
  });

  it('is unknown in another community', async () => {
    const { passCode } = await inviteVisitor();
    expect(
      (
        await admin.request(visitorPassApi.verify, {
          passCode,
          communityId: (await createSite(admin)).communityId,
        })
      ).status,
    ).toBe(404);
  });

  it('lasts at most a week', async () => {
    await expect(inviteVisitor({ endsAt: getInstant(7.1) })).rejects.toThrow('422');
  });
});
