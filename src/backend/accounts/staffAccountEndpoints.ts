import { bindActorScope } from '@/backend/accounts/actorScope';
import { accountMailLimit, mailAccountCode } from '@/backend/accounts/accountMail';
import { signOutAccount } from '@/backend/accounts/accountSecurity';
import { auditAccount } from '@/backend/accounts/auditAccount';
import {
  addAccount,
  removeAccount,
  requireManagedAccount,
  updateAccount,
} from '@/backend/accounts/manageAccounts';
import { canAssignRole } from '@/backend/accounts/roles';
import { getMenu } from '@/backend/accounts/userInfo';
import { createCrudEndpoints } from '@/backend/http/crudEndpoints';
import { defineEndpoint, requirePermission } from '@/backend/http/endpoint';
import { ApiError, requireRecord } from '@/backend/http/errors';
import { sessionApi } from '@/contracts/accounts/session';
import { staffAccountApi } from '@/contracts/accounts/staffAccount';
import { listRoles } from '@/database/queries/accounts/roles';
import { getAccount, staffAccountQueries } from '@/database/queries/accounts/staffAccounts';
import {
  deleteTrustedBrowser,
  listTrustedBrowsers,
} from '@/database/queries/accounts/trustedBrowsers';
import { listCommunitySummaries } from '@/database/queries/communities/communities';
import { getRoleName } from '@/logic/accounts/roles';

export const staffAccountEndpoints = {
  ...createCrudEndpoints({
    moduleName: 'staffAccount',
    api: staffAccountApi,
    queries: (actor) => bindActorScope(staffAccountQueries, actor),
    exportFields: ['username', 'name', 'roleId', 'mobile', 'email', 'status', 'lastSignedInAt'],
    exportValues: {
      roleId: ({ roleId, roleName }, { translate }) => getRoleName(roleId, roleName, translate),
    },
    create: addAccount,
    update: updateAccount,
    remove: removeAccount,
  }),

  assignableRoles: defineEndpoint(staffAccountApi.assignableRoles, {
    permission: ['staffAccount.read', 'integrationKey.read', 'permission.read'],
    isPlatformWide: true,
    handle: async ({ db, actor, translate }) =>
      (await listRoles(db))
        .filter((role) => canAssignRole(actor, role))
        .map(({ id, name }) => ({ id, name: getRoleName(id, name, translate) })),
  }),

  communities: defineEndpoint(staffAccountApi.communities, {
    permission: 'signedIn',
    async handle({ db, actor, scope, input }) {
      if (input.id !== actor.accountId) requirePermission(actor, 'staffAccount.read');
      const { communityIds } = requireRecord(await staffAccountQueries.find(db, scope, input.id));
      return listCommunitySummaries(db, communityIds);
    },
  }),

  invite: defineEndpoint(staffAccountApi.invite, {
    permission: 'staffAccount.write',
    async handle(context) {
      const { db, input, locale } = context;
      const account = await requireManagedAccount(context, input.id);
      if (account.status !== 'invited') throw new ApiError(409, 'errors.invalidTransition');
      await accountMailLimit.consume(`invitation:${account.id}`);
      await mailAccountCode(db, await getAccount(db, account.id), 'invitation', locale);
      await auditAccount(context, account, 'invite');
    },
  }),

  signOut: defineEndpoint(staffAccountApi.signOut, {
    permission: 'staffAccount.write',
    async handle(context) {
      const account = await requireManagedAccount(context, context.input.id);
      await signOutAccount(context.db, account.id, context.actor.sessionId);
      await auditAccount(context, account, 'signOut');
    },
  }),

  trustedBrowsers: defineEndpoint(staffAccountApi.trustedBrowsers, {
    permission: 'signedIn',
    async handle(context) {
      const { db, actor, input } = context;
      if (input.id !== actor.accountId) await requireManagedAccount(context, input.id);
      return listTrustedBrowsers(db, input.id);
    },
  }),

  removeTrustedBrowser: defineEndpoint(staffAccountApi.removeTrustedBrowser, {
    permission: 'signedIn',
    async handle(context) {
      const { db, actor, input } = context;
      const { accountId, browserName } = requireRecord(await deleteTrustedBrowser(db, input.id));
      // A refusal rolls the deletion back.
      if (accountId !== actor.accountId) await requireManagedAccount(context, accountId);
      const account = requireRecord(await staffAccountQueries.find(db, 'all', accountId));
      await auditAccount(context, account, 'removeTrustedBrowser', { before: { browserName } });
    },
  }),

  menus: defineEndpoint(sessionApi.menus, {
    permission: 'signedIn',
    handle: ({ db, actor, translate }) => getMenu(db, actor, translate),
  }),
};
