import { defineResidentEndpoint } from '@/backend/portal/residentEndpoint';
import { getOccupantFields } from '@/backend/serviceRequests/portalAccess';
import { portalParcelApi } from '@/contracts/serviceRequests/portal';
import { parcelQueries } from '@/database/queries/serviceRequests/parcels';

export const portalParcelEndpoints = {
  list: defineResidentEndpoint(portalParcelApi.list, {
    feature: 'parcels',
    handle: ({ db, scope, actor, input }) =>
      parcelQueries.list(db, scope, { ...input, ...getOccupantFields(actor) }),
  }),
};
