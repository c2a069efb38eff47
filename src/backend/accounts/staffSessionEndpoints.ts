import { bindActorScope } from '@/backend/accounts/actorScope';
import { auditAccount } from '@/backend/accounts/auditAccount';
import { requireAssignableRole } from '@/backend/accounts/roles';
import { recordAudit } from '@/backend/audit';
import { closeAccountStreams, publishEvents } from '@/backend/events/publish';
import { defineEndpoint, type StaffContext } from '@/backend/http/endpoint';
import { ApiError, requireRecord } from '@/backend/http/errors';
import { createListEndpoints } from '@/backend/http/listEndpoints';
import { pushCodes } from '@/constants/pushCodes';
import { staffSessionApi } from '@/contracts/accounts/staffSession';
import { staffAccountQueries } from '@/database/queries/accounts/staffAccounts';
import {
  listOnlineAccounts,
  revokeSession,
  staffSessionQueries,
} from '@/database/queries/accounts/staffSessions';

/** Revokes a session other than the caller's current one. */
export async function endSession(
  context: StaffContext,
  session: { id: number; accountId: number; browserName: string },
): Promise<void> {
  const { db, actor } = context;
  if (session.id === actor.sessionId) throw new ApiError(409, 'staffSession.errors.currentSession');
  await revokeSession(db, session.id);
  await closeAccountStreams(db, [session.accountId]);
  const account = requireRecord(await staffAccountQueries.find(db, 'all', session.accountId));
  await auditAccount(context, account, 'signOut', { before: { browserName: session.browserName } });
}

export const staffSessionEndpoints = {
  ...createListEndpoints({
    moduleName: 'staffSession',
    api: staffSessionApi,
    queries: (actor) => bindActorScope(staffSessionQueries, actor),
    exportFields: [
      'name',
      'username',
      'isOnline',
      'browserName',
      'ipAddress',
      'createdAt',
      'lastSeenAt',
    ],
  }),

  signOut: defineEndpoint(staffSessionApi.signOut, {
    permission: 'staffSession.write',
    async handle(context) {
      const session = requireRecord(
        await staffSessionQueries.find(context.db, context.scope, context.input.id),
      );
      await requireAssignableRole(context, session.roleId);
      await endSession(context, session);
    },
  }),
};

/** The calls of this module under `/admin`. */
export const onlineAccountEndpoints = {
  list: defineEndpoint(staffSessionApi.onlineAccounts, {
    permission: 'staffSession.read',
    handle: ({ db, scope }) => listOnlineAccounts(db, scope),
  }),

  push: defineEndpoint(staffSessionApi.push, {
    permission: 'staffSession.write',
    async handle(context) {
      const { db, scope, input } = context;
      const accountIds = [...new Set(input.accountIds)];
      const accounts = await staffAccountQueries.listOptions(db, scope, { ids: accountIds });
      if (accounts.length !== accountIds.length) throw new ApiError(404, 'errors.notFound');
      const message = input.code === pushCodes.freeText ? input.message! : undefined;
      await publishEvents(db, [{ accountIds, message: { code: input.code, msg: message } }]);
      await recordAudit(context, {
        moduleName: 'staffSession',
        action: message ? 'sendMessage' : 'forceReload',
        communityId: null,
        recordName: accounts.map(({ name }) => name).join(', '),
        after: { message },
      });
    },
  }),
};
