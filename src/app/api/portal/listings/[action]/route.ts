import { createRouteHandlers } from '@/backend/http/routeHandlers';
import { portalListingEndpoints } from '@/backend/serviceRequests/portalListingEndpoints';

export const { GET, POST, PUT, DELETE } = createRouteHandlers(portalListingEndpoints);
