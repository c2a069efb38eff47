import { accountApplicationEndpoints } from '@/backend/accounts/accountApplicationEndpoints';
import { auditEntryEndpoints } from '@/backend/accounts/auditEntryEndpoints';
import { cameraCloudEndpoints } from '@/backend/accounts/cameraCloudEndpoints';
import { devicePasswordEndpoints } from '@/backend/accounts/devicePasswordEndpoints';
import { integrationKeyEndpoints } from '@/backend/accounts/integrationKeyEndpoints';
import { menuItemEndpoints } from '@/backend/accounts/menuItemEndpoints';
import { messageSettingEndpoints } from '@/backend/accounts/messageSettingEndpoints';
import { permissionEndpoints } from '@/backend/accounts/permissionEndpoints';
import { profileEndpoints } from '@/backend/accounts/profileEndpoints';
import { recoveryEndpoints } from '@/backend/accounts/recoveryEndpoints';
import {
  roleCreationEndpoints,
  roleEndpoints,
  roleListEndpoints,
  routeTreeEndpoints,
} from '@/backend/accounts/roleEndpoints';
import { sessionEndpoints } from '@/backend/accounts/sessionEndpoints';
import { staffAccountEndpoints } from '@/backend/accounts/staffAccountEndpoints';
import {
  onlineAccountEndpoints,
  staffSessionEndpoints,
} from '@/backend/accounts/staffSessionEndpoints';
import { overdueEndpoints, subscriptionEndpoints } from '@/backend/accounts/subscriptionEndpoints';
import { counterEndpoints, homeEndpoints } from '@/backend/home/homeEndpoints';
import { searchEndpoints } from '@/backend/home/searchEndpoints';
import type { EndpointGroup } from '@/backend/http/endpoint';

export const accountEndpointGroups: EndpointGroup[] = [
  accountApplicationEndpoints,
  auditEntryEndpoints,
  cameraCloudEndpoints,
  counterEndpoints,
  devicePasswordEndpoints,
  homeEndpoints,
  integrationKeyEndpoints,
  menuItemEndpoints,
  messageSettingEndpoints,
  onlineAccountEndpoints,
  overdueEndpoints,
  permissionEndpoints,
  profileEndpoints,
  recoveryEndpoints,
  roleCreationEndpoints,
  roleEndpoints,
  roleListEndpoints,
  routeTreeEndpoints,
  searchEndpoints,
  sessionEndpoints,
  staffAccountEndpoints,
  staffSessionEndpoints,
  subscriptionEndpoints,
];
