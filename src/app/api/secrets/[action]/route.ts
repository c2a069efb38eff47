import { cameraCloudEndpoints } from '@/backend/accounts/cameraCloudEndpoints';
import { integrationKeyEndpoints } from '@/backend/accounts/integrationKeyEndpoints';
import { createRouteHandlers } from '@/backend/http/routeHandlers';

export const { GET, POST, PUT, DELETE } = createRouteHandlers(
  integrationKeyEndpoints,
  cameraCloudEndpoints,
);
