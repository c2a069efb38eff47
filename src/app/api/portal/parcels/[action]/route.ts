import { createRouteHandlers } from '@/backend/http/routeHandlers';
import { portalParcelEndpoints } from '@/backend/serviceRequests/portalParcelEndpoints';

export const { GET, POST, PUT, DELETE } = createRouteHandlers(portalParcelEndpoints);
