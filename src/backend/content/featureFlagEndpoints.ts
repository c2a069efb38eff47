import { recordAudit } from '@/backend/audit';
import { defineEndpoint } from '@/backend/http/endpoint';
import { createListEndpoints } from '@/backend/http/listEndpoints';
import { featureFlagApi } from '@/contracts/content/featureFlag';
import { featureFlagQueries, setFeatureFlag } from '@/database/queries/content/featureFlags';

export const featureFlagEndpoints = {
  ...createListEndpoints({
    moduleName: 'featureFlag',
    api: featureFlagApi,
    queries: featureFlagQueries,
    permission: ['featureFlag.read', 'serviceTile.read'],
    exportFields: ['communityId', 'feature', 'createdAt'],
    exportValues: {
      feature: (flag, { translate }) => translate(`portal.features.${flag.feature}`),
    },
  }),

  set: defineEndpoint(featureFlagApi.set, {
    permission: 'featureFlag.write',
    async handle(context) {
      const { communityId, feature, isEnabled } = context.input;
      await setFeatureFlag(context.db, context.input);
      await recordAudit(context, {
        moduleName: 'featureFlag',
        action: 'update',
        communityId,
        recordName: context.translate(`portal.features.${feature}`),
        after: { isEnabled },
      });
    },
  }),
};
