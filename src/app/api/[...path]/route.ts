import { createRouteHandlers } from '@/backend/http/routeHandlers';

// Without endpoints, every call gets the 404 envelope.
export const { GET, POST, PUT, DELETE } = createRouteHandlers();
