import { recordAudit, type AuditAction, type AuditContext } from '@/backend/audit';
import { publishEvents } from '@/backend/events/publish';
import { pushCodes } from '@/constants/pushCodes';
import type { Database } from '@/database/client';

type SubmittedModuleName = 'repairTicket' | 'complaint' | 'housingListing' | 'itemRelease';
type RequestModuleName = SubmittedModuleName | 'parcel';

/** Raises the module's push code, which notifies the staff and refreshes their counters. */
export function announceSubmission(
  db: Database,
  moduleName: SubmittedModuleName,
  communityId: number,
): Promise<void> {
  return publishEvents(db, [
    { permission: `${moduleName}.read`, message: { code: pushCodes[moduleName], communityId } },
  ]);
}

/** Makes open lists, counters and charts reload, without a notification. It carries no record. */
export function announceChange(
  db: Database,
  moduleName: RequestModuleName,
  communityId: number,
): Promise<void> {
  return publishEvents(db, [
    { message: { code: pushCodes.monitoringRecord, kind: moduleName, communityId } },
  ]);
}

interface RequestChange {
  moduleName: RequestModuleName;
  action: AuditAction;
  recordName: string;
  before?: object;
  after: { id: number; communityId: number };
}

/** Audits and announces a change. */
export async function recordRequestChange(
  context: AuditContext,
  change: RequestChange,
): Promise<void> {
  const { id, communityId } = change.after;
  await recordAudit(context, { ...change, communityId, recordId: id });
  await announceChange(context.db, change.moduleName, communityId);
}
