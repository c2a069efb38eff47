import { sql, type RawBuilder } from 'kysely';
import type { HomeSummary } from '@/contracts/home/home';
import type { Database, TableName } from '@/database/client';
import { isInScope } from '@/database/conditions';
import { selectResidentCount } from '@/database/queries/communities/residents';
import { deviceStatus } from '@/database/queries/devices/devices';
import {
  fromScope,
  fromVisibleOrders,
  selectMeasures,
  type Viewer,
} from '@/database/queries/home/measures';
import { isMerchantOf } from '@/database/queries/shop/merchants';
import { parseLocalTime } from '@/logic/dates';

type Fragment = RawBuilder<unknown>;

export function getFigures(db: Database, viewer: Viewer): Promise<HomeSummary['figures']> {
  const countRows = (table: TableName, condition: Fragment): Fragment =>
    sql`SELECT count(*) ${fromScope(viewer, table)} AND ${condition}`;
  const isCurrent = sql`"archivedAt" IS NULL`;
  const isVisibleProduct = viewer.isMerchant
    ? isMerchantOf(viewer.accountId, 'merchantId')
    : sql`true`;
  return selectMeasures(db, viewer, {
    residentCount: { permission: 'monitoring.read', query: selectResidentCount(viewer.scope) },
    deviceCount: { permission: 'monitoring.read', query: countRows('devices', isCurrent) },
    onlineDeviceCount: {
      permission: 'monitoring.read',
      query: countRows('devices', sql`${isCurrent} AND ${deviceStatus} = 'online'`),
    },
    parkedCount: {
      permission: 'parkingSession.read',
      query: countRows('parkingSessions', sql`status = 'open'`),
    },
    publishedProductCount: {
      permission: 'product.read',
      query: sql`SELECT count(*) FROM products WHERE "productStatus" = 'published' AND ${isVisibleProduct}`,
    },
  });
}

/** Returns one value of each series for each of `days`, which are consecutive days of `timeZone`. */
export function getSeries(
  db: Database,
  viewer: Viewer,
  days: string[],
  timeZone: string,
): Promise<HomeSummary['series']> {
  const fillDays = (totals: Fragment): Fragment => sql`
    SELECT json_agg(coalesce(total, 0) ORDER BY day)
    FROM (SELECT unnest(${days}::text[])::date AS day) AS days LEFT JOIN (${totals}) AS totals (day, total) USING (day)
  `;
  const groupByDay = (aggregate: Fragment, table: TableName, dayColumn: string): Fragment =>
    fillDays(
      sql`SELECT ${sql.ref(dayColumn)}, ${aggregate} ${fromScope(viewer, table)} AND ${sql.ref(dayColumn)} >= ${days[0]} GROUP BY 1`,
    );
  const groupByCreation = (aggregate: Fragment, source: Fragment): Fragment =>
    fillDays(sql`
      SELECT ("createdAt" AT TIME ZONE ${timeZone})::date, ${aggregate} ${source}
      AND "createdAt" >= ${parseLocalTime(days[0], timeZone)} GROUP BY 1
    `);
  const rowCount = sql`count(*)`;
  const fromSupportRequests = sql`
    FROM (SELECT "createdAt" FROM "supportTickets" UNION ALL SELECT "createdAt" FROM "feedbackReports") AS requests WHERE true
  `;

  return selectMeasures(db, viewer, {
    granted: {
      permission: 'monitoring.read',
      query: groupByDay(sql`sum("grantedCount")`, 'accessEventDailyCounts', 'day'),
    },
    denied: {
      permission: 'monitoring.read',
      query: groupByDay(sql`sum("deniedCount")`, 'accessEventDailyCounts', 'day'),
    },
    repairs: {
      permission: 'monitoring.read',
      query: groupByCreation(rowCount, fromScope(viewer, 'repairTickets')),
    },
    complaints: {
      permission: 'monitoring.read',
      query: groupByCreation(rowCount, fromScope(viewer, 'complaints')),
    },
    paidCents: {
      permission: 'payment.read',
      query: groupByDay(sql`sum("amountCents")`, 'payments', 'paidOn'),
    },
    plateReads: {
      permission: 'parkingEvent.read',
      query: groupByDay(sql`sum("eventCount")`, 'parkingEventDailyCounts', 'day'),
    },
    orderCents: {
      permission: 'groupPurchaseOrder.fulfill',
      query: groupByCreation(
        sql`sum("amountCents")`,
        sql`${fromVisibleOrders(viewer)} AND status NOT IN ('cancelled', 'lapsed')`,
      ),
    },
    supportRequests: {
      permission: 'feedback.read',
      query: groupByCreation(rowCount, fromSupportRequests),
    },
  });
}

/** Returns, for each step that the viewer may take, whether it is done. */
export function getSetupSteps(db: Database, viewer: Viewer): Promise<HomeSummary['setupSteps']> {
  const hasRows = (source: Fragment): Fragment => sql`EXISTS (SELECT ${source})`;
  return selectMeasures(db, viewer, {
    community: {
      permission: 'community.create',
      query: hasRows(sql`FROM communities WHERE ${isInScope(viewer.scope, 'id')}`),
    },
    apartment: { permission: 'apartment.write', query: hasRows(fromScope(viewer, 'apartments')) },
    accessPoint: {
      permission: 'accessPoint.write',
      query: hasRows(fromScope(viewer, 'accessPoints')),
    },
    device: { permission: 'device.write', query: hasRows(fromScope(viewer, 'devices')) },
    feeType: { permission: 'feeType.write', query: hasRows(fromScope(viewer, 'feeTypes')) },
    staffAccount: {
      permission: 'staffAccount.write',
      query: hasRows(
        sql`${fromScope(viewer, 'staffCommunities')} AND "accountId" <> ${viewer.accountId}`,
      ),
    },
  });
}
