import type { Updateable } from 'kysely';
import { recordAudit, type AuditAction, type AuditContext } from '@/backend/audit';
import { publishEvents } from '@/backend/events/publish';
import type { StaffContext } from '@/backend/http/endpoint';
import { ApiError } from '@/backend/http/errors';
import { pushCodes } from '@/constants/pushCodes';
import type { AccessRequest } from '@/contracts/access/review';
import type { CardApprovals } from '@/database/generatedTypes';

type QueueName = 'phoneApproval' | 'faceApproval' | 'cardApproval';
type QueuedRequest = Pick<AccessRequest, 'id' | 'communityId' | 'residentName' | 'channel'> & {
  status: string;
};
type Review = Pick<Updateable<CardApprovals>, 'rejectionReason' | 'reviewerName' | 'reviewedAt'> & {
  status: 'approved' | 'rejected';
};

/** Card requests have no push code of their own. */
const messagesByQueue = {
  phoneApproval: { code: pushCodes.phoneApproval },
  faceApproval: { code: pushCodes.faceApproval },
  cardApproval: { code: pushCodes.monitoringRecord, kind: 'cardApproval' },
};

export function auditRequest(
  context: AuditContext,
  moduleName: QueueName,
  request: QueuedRequest,
  action: AuditAction,
  after?: object,
): Promise<void> {
  const { communityId, id: recordId, residentName: recordName } = request;
  return recordAudit(context, { moduleName, action, communityId, recordId, recordName, after });
}

/** Audits a new request, and pushes it to the staff who review its queue. */
export async function announceRequest(
  context: AuditContext,
  moduleName: QueueName,
  request: QueuedRequest,
): Promise<void> {
  await auditRequest(context, moduleName, request, 'create', { channel: request.channel });
  const message = { ...messagesByQueue[moduleName], communityId: request.communityId };
  await publishEvents(context.db, [{ permission: `${moduleName}.read`, message }]);
}

export function requirePending(request: Pick<QueuedRequest, 'status' | 'residentName'>): void {
  if (request.status !== 'pending') {
    throw new ApiError(409, 'accessRequest.alreadyDecided', {
      values: { name: request.residentName },
    });
  }
}

/**
 * Audits the decision on the locked `request`, and returns the columns that record it. A
 * `rejectionReason` rejects. Of two reviewers who decide at once, the second gets 409.
 */
export async function reviewRequest(
  context: StaffContext,
  moduleName: QueueName,
  request: QueuedRequest,
  rejectionReason?: string,
): Promise<Review> {
  requirePending(request);
  const status = rejectionReason ? 'rejected' : 'approved';
  await auditRequest(context, moduleName, request, rejectionReason ? 'reject' : 'approve', {
    status,
    rejectionReason,
  });
  return { status, rejectionReason, reviewerName: context.actor.name, reviewedAt: new Date() };
}
