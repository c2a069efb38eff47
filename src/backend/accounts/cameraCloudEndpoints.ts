import { recordAudit } from '@/backend/audit';
import { encryptText } from '@/backend/encryption';
import { defineEndpoint } from '@/backend/http/endpoint';
import { requireRecord } from '@/backend/http/errors';
import { cameraCloudApi } from '@/contracts/accounts/integrationKey';
import {
  cameraCloudQueries,
  upsertCameraCloudCredentials,
} from '@/database/queries/accounts/cameraCloudCredentials';

const moduleName = 'integrationKey';

export const cameraCloudEndpoints = {
  list: defineEndpoint(cameraCloudApi.list, {
    permission: 'integrationKey.read',
    handle: ({ db, scope, input }) => cameraCloudQueries.list(db, scope, input),
  }),

  save: defineEndpoint(cameraCloudApi.save, {
    permission: 'integrationKey.write',
    async handle(context) {
      const { communityId, appKey, appSecret } = context.input;
      await upsertCameraCloudCredentials(context.db, {
        communityId,
        appKey,
        encryptedAppSecret: encryptText(appSecret),
      });
      await recordAudit(context, { moduleName, action: 'saveCameraCloud', communityId });
    },
  }),

  del: defineEndpoint(cameraCloudApi.del, {
    permission: 'integrationKey.write',
    async handle(context) {
      const { id, communityId } = requireRecord(
        await cameraCloudQueries.find(context.db, context.scope, context.input.id),
      );
      await cameraCloudQueries.remove(context.db, id);
      await recordAudit(context, { moduleName, action: 'deleteCameraCloud', communityId });
    },
  }),
};
