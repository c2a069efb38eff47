import { beforeAll, beforeEach, describe, expect, it } from 'vitest';
import { roleIds } from '@/constants/roles';
import { profileApi } from '@/contracts/accounts/profile';
import { roleApi } from '@/contracts/accounts/role';
import { sessionApi } from '@/contracts/accounts/session';
import { staffAccountApi, type StaffAccount } from '@/contracts/accounts/staffAccount';
import { staffSessionApi } from '@/contracts/accounts/staffSession';
import { residentApi } from '@/contracts/communities/resident';
import { TEST_PASSWORD } from '@dev/testLogins';
import type { ApiClient } from '@test/support/apiClient';
import { openEventStream } from '@test/support/eventStream';
import { anonymous, createStaffClient } from '@test/support/inProcess';
import { createAccount, createCommunity } from '@test/support/records';

let admin: ApiClient;
let manager: ApiClient;
let ownId: number;
let otherId: number;

beforeAll(async () => {
  admin = await createStaffClient();
  ownId = (await createCommunity(admin)).id;
  otherId = (await createCommunity(admin)).id;
  manager = await createStaffClient(roleIds.manager, [ownId]);
});

it('lets a manager assign the roles of a community', async () => {
  const roles = await manager.call(staffAccountApi.assignableRoles);
  expect(roles.map(({ id }) => id)).toEqual([1, 2, 3, 5, 6, 7]);
});

it('refuses a manager who grants a platform role', async () => {
  await expect(createAccount(manager, roleIds.administrator, [ownId])).rejects.toThrow(
    '"status":403',
  );
});

it('refuses a manager who grants another community', async () => {
  await expect(createAccount(manager, roleIds.guard, [ownId, otherId])).rejects.toThrow(
    '"status":404',
  );
});

it('hides an account that also works in another community', async () => {
  const { id } = await createAccount(admin, roleIds.guard, [ownId, otherId]);
  expect(await manager.request(staffAccountApi.detail, { id })).toMatchObject({ status: 404 });
});

it('refuses a manager who sets the password of an account with more permissions', async () => {
  const role = await admin.call(roleApi.add, {
    name: 'Supervisor',
    permissions: ['staffSession.read'],
  });
  const account = await createAccount(admin, role.id, [ownId]);
  expect(
    await manager.request(staffAccountApi.edit, {
      ...account,
      roleId: roleIds.guard,
      password: 'another-password',
    }),
  ).toMatchObject({ status: 403 });
});

describe('the communityId filter', () => {
  const listIds = async (client: ApiClient) =>
    (await client.call(staffAccountApi.list, { communityId: ownId })).items.map(({ id }) => id);

  it('includes an account that also has another community', async () => {
    const { id } = await createAccount(admin, roleIds.guard, [ownId, otherId]);
    expect(await listIds(admin)).toContain(id);
  });

  it('excludes an account of another community', async () => {
    const { id } = await createAccount(admin, roleIds.guard, [otherId]);
    expect(await listIds(admin)).not.toContain(id);
  });

  it("excludes an account with a community outside the caller's scope", async () => {
    const { id } = await createAccount(admin, roleIds.guard, [ownId, otherId]);
    expect(await listIds(manager)).not.toContain(id);
  });
});

describe('a signed-in account', () => {
  let account: StaffAccount;
  let client: ApiClient;

  beforeEach(async () => {
    account = await createAccount(manager, roleIds.frontDesk, [ownId]);
    client = await anonymous.signIn(account.username, TEST_PASSWORD);
  });

  it.each([
    [
      'disabling',
      () => manager.call(staffAccountApi.edit, { ...account, isDisabled: true }),
      50012,
    ],
    [
      'a new password',
      () => manager.call(staffAccountApi.edit, { ...account, password: 'another-password' }),
      50012,
    ],
    ['deletion', () => manager.call(staffAccountApi.del, account), 50012],
    ['a forced sign-out', () => manager.call(staffAccountApi.signOut, account), 50012],
    [
      'the end of its session',
      async () =>
        admin.call(staffSessionApi.signOut, {
          id: (await client.call(sessionApi.info)).sessionId!,
        }),
      50012,
    ],
    [
      'a change of role',
      () => manager.call(staffAccountApi.edit, { ...account, roleId: roleIds.viewer }),
      403,
    ],
  ])(
    'loses its access and its event stream after %s',
    async (_name, changeAccount, expectedCode) => {
      const stream = await openEventStream(client);
      await changeAccount();
      expect(await client.request(residentApi.list)).toMatchObject({ code: expectedCode });
      await expect.poll(() => stream.isClosed).toBe(true);
    },
  );

  it('does not get its session back when it is enabled again', async () => {
    const disabledAccount = await manager.call(staffAccountApi.edit, {
      ...account,
      isDisabled: true,
    });
    await manager.call(staffAccountApi.edit, { ...disabledAccount, isDisabled: false });
    expect(await client.request(sessionApi.info)).toMatchObject({ code: 50012 });
  });

  it('frees its user name when it is deleted', async () => {
    await manager.call(staffAccountApi.del, account);
    expect(
      await manager.request(staffAccountApi.add, { ...account, password: TEST_PASSWORD }),
    ).toMatchObject({ status: 200 });
  });

  it('has its communities listed', async () => {
    expect(await manager.call(staffAccountApi.communities, account)).toMatchObject([{ id: ownId }]);
  });

  it('lists its own communities, and not those of a colleague', async () => {
    expect(await client.call(staffAccountApi.communities, account)).toMatchObject([{ id: ownId }]);
    expect(
      await client.request(staffAccountApi.communities, await manager.call(sessionApi.info)),
    ).toMatchObject({ status: 403 });
  });

  it('is online until it signs out', async () => {
    const listOnlineIds = async () =>
      (await admin.call(staffSessionApi.onlineAccounts)).map(({ id }) => id);
    expect(await listOnlineIds()).toContain(account.id);
    await client.call(sessionApi.logout);
    expect(await listOnlineIds()).not.toContain(account.id);
  });

  it('gets only the pushes that name it', async () => {
    const stream = await openEventStream(client);
    await admin.call(staffSessionApi.push, { accountIds: [1], message: 'For another account' });
    await admin.call(staffSessionApi.push, { accountIds: [account.id], message: 'Hello' });
    await admin.call(staffSessionApi.push, { accountIds: [account.id], code: 11 });
    await expect
      .poll(() => stream.messages)
      .toEqual([{ code: 0 }, { code: 9, msg: 'Hello' }, { code: 11 }]);
  });

  it('needs its current password to change it', async () => {
    expect(
      await client.request(profileApi.changePassword, {
        currentPassword: 'wrong',
        newPassword: 'another-password',
      }),
    ).toMatchObject({ status: 422 });
  });

  it('keeps only its current session when it changes its password', async () => {
    const otherClient = await anonymous.signIn(account.username, TEST_PASSWORD);
    await client.call(profileApi.changePassword, {
      currentPassword: TEST_PASSWORD,
      newPassword: 'another-password',
    });
    expect(await otherClient.request(sessionApi.info)).toMatchObject({ code: 50012 });
    expect(await client.call(profileApi.sessions)).toHaveLength(1);
  });

  it('cannot end the session of another account', async () => {
    const { sessionId } = await manager.call(sessionApi.info);
    expect(await client.request(profileApi.endSession, { id: sessionId })).toMatchObject({
      status: 404,
    });
  });
});

describe('the last administrator', () => {
  it.each([
    ['deleted', staffAccountApi.del, {}],
    ['disabled', staffAccountApi.edit, { isDisabled: true }],
    ['given another role', staffAccountApi.edit, { roleId: roleIds.support }],
  ])('cannot be %s', async (_name, contract, changes) => {
    const account = await admin.call(staffAccountApi.detail, { id: 1 });
    expect(await admin.request(contract, { ...account, ...changes })).toMatchObject({
      status: 409,
      msg: expect.stringContaining('last platform administrator'),
    });
  });

  it('remains when two administrators step down at once', async () => {
    const clients = [admin, await createStaffClient()];
    const accounts = await Promise.all(
      clients.map(async (client) =>
        client.call(staffAccountApi.detail, await client.call(sessionApi.info)),
      ),
    );
    const replies = await Promise.all(
      clients.map((client, index) =>
        client.request(staffAccountApi.edit, { ...accounts[index], roleId: roleIds.support }),
      ),
    );
    expect(replies.map(({ status }) => status).sort()).toEqual([200, 409]);
  });
});
