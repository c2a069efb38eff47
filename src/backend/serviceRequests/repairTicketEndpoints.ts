import type { StaffActor } from '@/backend/auth/actor';
import { ApiError } from '@/backend/http/errors';
import {
  defineTicketAction,
  type TicketAccess,
} from '@/backend/serviceRequests/ticketActionEndpoint';
import { createTicketEndpoints } from '@/backend/serviceRequests/ticketEndpoints';
import { repairKind } from '@/backend/serviceRequests/ticketKinds';
import { repairTicketApi, type RepairTicket } from '@/contracts/serviceRequests/repairTicket';
import { mayPerformRepairAction } from '@/logic/serviceRequests/repairWorkflow';
import type { TicketAction } from '@/logic/serviceRequests/timeline';

function checkTicket(
  { accountId, permissions }: StaffActor,
  ticket: RepairTicket,
  action?: TicketAction,
): void {
  if (action === 'claim' && ticket.status !== 'waiting') {
    throw new ApiError(409, 'repairTicket.errors.alreadyTaken');
  }
  const isVisible =
    permissions.has('repairTicket.readAll') ||
    ticket.assigneeId === accountId ||
    ticket.status === 'waiting';
  if (!isVisible) throw new ApiError(404, 'errors.notFound');
  const rights = {
    accountId,
    canDispatch: permissions.has('repairTicket.write'),
    canWork: permissions.has('repairTicket.work'),
  };
  if (action && !mayPerformRepairAction(rights, ticket, action)) {
    throw new ApiError(403, 'errors.noPermission');
  }
}

const access: TicketAccess<RepairTicket> = {
  kind: repairKind,
  workPermission: ['repairTicket.write', 'repairTicket.work'],
  getRowFilters: ({ accountId, permissions }) =>
    permissions.has('repairTicket.readAll') ? {} : { workerId: accountId },
  checkTicket,
};

export const repairTicketEndpoints = {
  ...createTicketEndpoints(access, repairTicketApi, ['urgency', 'location', 'preferredAt']),
  claim: defineTicketAction(access, 'claim', repairTicketApi.claim, 'repairTicket.work'),
  start: defineTicketAction(access, 'start', repairTicketApi.start),
  pause: defineTicketAction(access, 'pause', repairTicketApi.pause),
  resume: defineTicketAction(access, 'resume', repairTicketApi.resume),
};
