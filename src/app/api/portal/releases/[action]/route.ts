import { createRouteHandlers } from '@/backend/http/routeHandlers';
import { portalReleaseEndpoints } from '@/backend/serviceRequests/portalReleaseEndpoints';

export const { GET, POST, PUT, DELETE } = createRouteHandlers(portalReleaseEndpoints);
