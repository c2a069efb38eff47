import { defineResidentEndpoint } from '@/backend/portal/residentEndpoint';
import { createResidentUploadEndpoint } from '@/backend/portal/residentFiles';
import { changeRelease, submitRelease } from '@/backend/serviceRequests/itemReleases';
import {
  checkSubmission,
  getOccupantFields,
  requireOwnRecord,
} from '@/backend/serviceRequests/portalAccess';
import { portalReleaseApi } from '@/contracts/serviceRequests/portal';
import { itemReleaseQueries } from '@/database/queries/serviceRequests/itemReleases';

export const portalReleaseEndpoints = {
  list: defineResidentEndpoint(portalReleaseApi.list, {
    feature: 'releases',
    handle: ({ db, scope, actor, input }) =>
      itemReleaseQueries.list(db, scope, { ...input, ...getOccupantFields(actor) }),
  }),
  upload: createResidentUploadEndpoint(portalReleaseApi.upload, {
    moduleName: 'itemRelease',
    feature: 'releases',
  }),
  add: defineResidentEndpoint(portalReleaseApi.add, {
    feature: 'releases',
    async handle(context) {
      await checkSubmission(context, 'itemRelease', context.input.photoFileIds);
      return submitRelease(context, { ...context.input, ...getOccupantFields(context.actor) });
    },
  }),
  cancel: defineResidentEndpoint(portalReleaseApi.cancel, {
    feature: 'releases',
    async handle(context) {
      const { db, scope, actor, input } = context;
      return changeRelease(
        context,
        requireOwnRecord(actor, await itemReleaseQueries.findForUpdate(db, scope, input.id)),
        'cancel',
      );
    },
  }),
};
