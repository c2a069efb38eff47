import { mapValues, pick } from 'es-toolkit';
import { sql, type RawBuilder } from 'kysely';
import { workItems, type WorkItemName } from '@/constants/workItems';
import type { Database, TableName } from '@/database/client';
import { isInScope } from '@/database/conditions';
import { subscriptionStatus } from '@/database/queries/accounts/subscriptions';
import { deviceStatus } from '@/database/queries/devices/devices';
import {
  fromScope,
  fromVisibleOrders,
  selectMeasures,
  type Viewer,
} from '@/database/queries/home/measures';

const COMMUNITY_TODAY = sql`(now() AT TIME ZONE "timeZone")::date`;

/** Returns the `FROM` and `WHERE` clauses of each work item. */
function createSources(viewer: Viewer): Record<WorkItemName, RawBuilder<unknown>> {
  // A literal lets the planner use a partial index on the status.
  const fromStatus = (table: TableName, status: string): RawBuilder<unknown> =>
    sql`${fromScope(viewer, table)} AND status = ${sql.lit(status)}`;
  const fromWithCommunity = (table: TableName): RawBuilder<unknown> =>
    sql`FROM ${sql.table(table)} JOIN communities ON communities.id = "communityId" WHERE ${isInScope(viewer.scope, 'communityId')}`;
  const isVisibleRepair = viewer.permissions.has('repairTicket.readAll')
    ? sql`true`
    : sql`("assigneeId" IS NULL OR "assigneeId" = ${viewer.accountId})`;

  return {
    deviceAlert: fromStatus('deviceAlerts', 'open'),
    offlineDevice: sql`${fromScope(viewer, 'devices')} AND "archivedAt" IS NULL AND ${deviceStatus} = 'offline'`,
    expiredSubscription: sql`${fromWithCommunity('subscriptions')} AND ${subscriptionStatus} = 'expired'`,
    expiringSubscription: sql`${fromWithCommunity('subscriptions')} AND ${subscriptionStatus} = 'expiring'`,
    accountApplication: sql`FROM "accountApplications" WHERE status = 'pending'`,
    supportTicket: sql`FROM "supportTickets" WHERE status = 'open'`,
    feedback: sql`FROM "feedbackReports" WHERE status = 'open'`,
    repairTicket: sql`${fromScope(viewer, 'repairTickets')} AND status IN ('waiting', 'assigned') AND ${isVisibleRepair}`,
    complaint: fromStatus('complaints', 'waiting'),
    phoneApproval: fromStatus('phoneApprovals', 'pending'),
    faceApproval: fromStatus('faceApprovals', 'pending'),
    cardApproval: fromStatus('cardApprovals', 'pending'),
    itemRelease: fromStatus('itemReleases', 'pending'),
    housingListing: fromStatus('housingListings', 'pending'),
    vehicle: fromStatus('vehicles', 'pending'),
    transferReport: fromStatus('transferReports', 'pending'),
    arrears: sql`${fromWithCommunity('accountDebts')}
      AND ("oldestDueOn" < current_date - 1 OR "oldestDueOn" < ${COMMUNITY_TODAY})`,
    parcel: fromStatus('parcels', 'waiting'),
    patrolTask: sql`${fromStatus('patrolTasks', 'pending')} AND "startsAt" <= now()`,
    forumPost: fromStatus('forumPosts', 'pending'),
    product: sql`FROM products WHERE "productStatus" = 'inReview'`,
    groupPurchaseOrder: sql`${fromVisibleOrders(viewer)} AND status = 'confirmed'`,
    rewardOrder: fromStatus('rewardOrders', 'pending'),
    queuedMessage: sql`FROM "outboundMessages" WHERE status = 'queued'`,
  };
}

/** Counts those of `names` that the viewer may see. */
export function countWorkItems(
  db: Database,
  viewer: Viewer,
  names: readonly WorkItemName[],
): Promise<Partial<Record<WorkItemName, number>>> {
  const measures = mapValues(pick(createSources(viewer), names), (source, name) => ({
    permission: workItems[name].permission,
    query: sql`SELECT count(*) ${source}`,
  }));
  return selectMeasures(db, viewer, measures);
}
