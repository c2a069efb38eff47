import { difference } from 'es-toolkit';
import { ApiError, requireRecord } from '@/backend/http/errors';
import { defineResidentEndpoint, type ResidentActor } from '@/backend/portal/residentEndpoint';
import { createResidentUploadEndpoint } from '@/backend/portal/residentFiles';
import { changeListing, submitListing } from '@/backend/serviceRequests/housingListings';
import {
  checkSubmission,
  getOccupantFields,
  requireOwnRecord,
} from '@/backend/serviceRequests/portalAccess';
import { announceSubmission, recordRequestChange } from '@/backend/serviceRequests/requestEvents';
import { portalListingApi } from '@/contracts/serviceRequests/portal';
import { housingListingQueries } from '@/database/queries/serviceRequests/housingListings';

function requireOwner(actor: ResidentActor): void {
  if (actor.occupancyType !== 'owner') throw new ApiError(403, 'housingListing.errors.ownerOnly');
}

export const portalListingEndpoints = {
  published: defineResidentEndpoint(portalListingApi.published, {
    feature: 'listings',
    isCommunityWide: true,
    handle: ({ db, scope, input }) =>
      housingListingQueries.list(db, scope, {
        ...input,
        status: 'published',
        hasCurrentOwner: true,
      }),
  }),
  list: defineResidentEndpoint(portalListingApi.list, {
    feature: 'listings',
    handle: ({ db, scope, actor, input }) =>
      housingListingQueries.list(db, scope, { ...input, ...getOccupantFields(actor) }),
  }),
  upload: createResidentUploadEndpoint(portalListingApi.upload, {
    moduleName: 'housingListing',
    feature: 'listings',
  }),
  add: defineResidentEndpoint(portalListingApi.add, {
    feature: 'listings',
    async handle(context) {
      const { db, scope, actor, input } = context;
      requireOwner(actor);
      await checkSubmission(context, 'housingListing', input.photoFileIds);
      const id = await submitListing(db, { ...input, ...getOccupantFields(actor) });
      const after = requireRecord(await housingListingQueries.find(db, scope, id));
      await recordRequestChange(context, {
        moduleName: 'housingListing',
        action: 'create',
        recordName: after.title,
        after,
      });
      return after;
    },
  }),
  edit: defineResidentEndpoint(portalListingApi.edit, {
    feature: 'listings',
    async handle(context) {
      const { db, scope, actor } = context;
      const { id, ...changes } = context.input;
      const listing = requireOwnRecord(
        actor,
        await housingListingQueries.findForUpdate(db, scope, id),
      );
      requireOwner(actor);
      await checkSubmission(
        context,
        'housingListing',
        difference(changes.photoFileIds, listing.photoFileIds),
      );
      await announceSubmission(db, 'housingListing', listing.communityId);
      return changeListing(context, listing, 'resubmit', {
        ...changes,
        reason: null,
        reviewerName: null,
        reviewedAt: null,
      });
    },
  }),
  close: defineResidentEndpoint(portalListingApi.close, {
    feature: 'listings',
    async handle(context) {
      const { db, scope, actor, input } = context;
      return changeListing(
        context,
        requireOwnRecord(actor, await housingListingQueries.findForUpdate(db, scope, input.id)),
        'close',
      );
    },
  }),
};
