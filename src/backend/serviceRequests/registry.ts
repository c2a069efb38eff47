import type { EndpointGroup } from '@/backend/http/endpoint';
import { complaintEndpoints } from '@/backend/serviceRequests/complaintEndpoints';
import { housingListingEndpoints } from '@/backend/serviceRequests/housingListingEndpoints';
import { itemReleaseEndpoints } from '@/backend/serviceRequests/itemReleaseEndpoints';
import { courierEndpoints, parcelEndpoints } from '@/backend/serviceRequests/parcelEndpoints';
import { portalListingEndpoints } from '@/backend/serviceRequests/portalListingEndpoints';
import { portalParcelEndpoints } from '@/backend/serviceRequests/portalParcelEndpoints';
import { portalReleaseEndpoints } from '@/backend/serviceRequests/portalReleaseEndpoints';
import {
  portalComplaintEndpoints,
  portalRepairEndpoints,
} from '@/backend/serviceRequests/portalTicketEndpoints';
import { repairTicketEndpoints } from '@/backend/serviceRequests/repairTicketEndpoints';
import {
  complaintTypeEndpoints,
  repairTypeEndpoints,
} from '@/backend/serviceRequests/ticketTypeEndpoints';

export const serviceRequestEndpointGroups: EndpointGroup[] = [
  repairTicketEndpoints,
  repairTypeEndpoints,
  complaintEndpoints,
  complaintTypeEndpoints,
  housingListingEndpoints,
  itemReleaseEndpoints,
  parcelEndpoints,
  courierEndpoints,
  portalRepairEndpoints,
  portalComplaintEndpoints,
  portalListingEndpoints,
  portalReleaseEndpoints,
  portalParcelEndpoints,
];
