import { randomUUID } from 'node:crypto';
import { bindActorScope } from '@/backend/accounts/actorScope';
import { authorizeAssignment, requireAssignableRole } from '@/backend/accounts/roles';
import { recordAudit } from '@/backend/audit';
import { API_KEY_PREFIX } from '@/backend/auth/actor';
import { generateToken, hashToken } from '@/backend/auth/tokens';
import { closeAccountStreams } from '@/backend/events/publish';
import { createCrudEndpoints } from '@/backend/http/crudEndpoints';
import { defineEndpoint } from '@/backend/http/endpoint';
import { requireRecord } from '@/backend/http/errors';
import { apiKeyApi } from '@/contracts/accounts/integrationKey';
import { apiKeyQueries } from '@/database/queries/accounts/apiKeys';
import { archiveAccount, staffAccountQueries } from '@/database/queries/accounts/staffAccounts';

const moduleName = 'integrationKey';
const VISIBLE_SUFFIX_LENGTH = 4;

function generateApiKey(): { apiKey: string; keyHash: string; keySuffix: string } {
  const apiKey = API_KEY_PREFIX + generateToken();
  return { apiKey, keyHash: hashToken(apiKey), keySuffix: apiKey.slice(-VISIBLE_SUFFIX_LENGTH) };
}

export const integrationKeyEndpoints = {
  ...createCrudEndpoints({
    moduleName,
    api: apiKeyApi,
    queries: (actor) => bindActorScope(apiKeyQueries, actor),
    exportFields: ['name', 'isDisabled', 'creatorName', 'createdAt', 'lastUsedAt'],
    async update(
      context,
      key,
      { roleId = key.roleId, communityIds = key.communityIds, ...fields },
    ) {
      const { db } = context;
      await requireAssignableRole(context, key.roleId);
      await apiKeyQueries.update(db, key.id, {
        communityIds: await authorizeAssignment(context, { roleId, communityIds }),
      });
      await staffAccountQueries.update(db, key.accountId, { ...fields, roleId });
      await closeAccountStreams(db, [key.accountId]);
    },
    async remove(context, key) {
      await requireAssignableRole(context, key.roleId);
      await apiKeyQueries.remove(context.db, key.id);
      await archiveAccount(context.db, key.accountId);
      await closeAccountStreams(context.db, [key.accountId]);
    },
  }),

  add: defineEndpoint(apiKeyApi.add, {
    permission: 'integrationKey.write',
    async handle(context) {
      const { db, actor, input } = context;
      const { name, roleId, isDisabled } = input;
      const communityIds = await authorizeAssignment(context, input);
      const accountId = await staffAccountQueries.insert(db, {
        username: `key:${randomUUID()}`,
        name,
        roleId,
        isDisabled,
        isServiceAccount: true,
      });
      const { apiKey, ...storedKey } = generateApiKey();
      const id = await apiKeyQueries.insert(db, {
        ...storedKey,
        accountId,
        communityIds,
        creatorName: actor.name,
      });
      const key = requireRecord(await apiKeyQueries.find(db, actor.scope, id));
      await recordAudit(context, {
        moduleName,
        action: 'create',
        communityId: key.communityId,
        recordId: id,
        recordName: name,
        after: key,
      });
      return { ...key, apiKey };
    },
  }),

  rotate: defineEndpoint(apiKeyApi.rotate, {
    permission: 'integrationKey.write',
    async handle(context) {
      const { db, scope, input } = context;
      const { id, name, roleId, accountId, communityId } = requireRecord(
        await apiKeyQueries.findForUpdate(db, scope, input.id),
      );
      await requireAssignableRole(context, roleId);
      const { apiKey, ...storedKey } = generateApiKey();
      await apiKeyQueries.update(db, id, storedKey);
      await closeAccountStreams(db, [accountId]);
      await recordAudit(context, {
        moduleName,
        action: 'rotateKey',
        communityId,
        recordId: id,
        recordName: name,
      });
      return { ...requireRecord(await apiKeyQueries.find(db, scope, id)), apiKey };
    },
  }),
};
