import { sql, type RawBuilder } from 'kysely';
import type { StatisticName } from '@/contracts/monitoring/dashboard';
import type { Database, TableName } from '@/database/client';
import { isInScope } from '@/database/conditions';
import { selectResidentCount } from '@/database/queries/communities/residents';
import type { CommunityScope } from '@/logic/scope';

const IS_CURRENT = sql`"archivedAt" IS NULL`;

export function countRows(
  table: TableName,
  scope: CommunityScope,
  condition = sql`true`,
): RawBuilder<number> {
  return sql`(SELECT count(*) FROM ${sql.table(table)} WHERE ${isInScope(scope, 'communityId')} AND ${condition})`;
}

function countHolders(
  table: 'mobileKeys' | 'cards' | 'faceApprovals',
  scope: CommunityScope,
  status: 'active' | 'approved',
): RawBuilder<number> {
  return sql`(
    SELECT count(DISTINCT "residentId") FROM ${sql.table(table)}
    WHERE ${isInScope(scope, 'communityId')} AND status = ${sql.lit(status)}
  )`;
}

export async function getStatistics(
  db: Database,
  scope: CommunityScope,
): Promise<Record<StatisticName, number>> {
  const counts: Record<StatisticName, RawBuilder<number>> = {
    residentCount: selectResidentCount(scope),
    mobileUserCount: countHolders('mobileKeys', scope, 'active'),
    cardUserCount: countHolders('cards', scope, 'active'),
    faceUserCount: countHolders('faceApprovals', scope, 'approved'),
    cameraCount: countRows('cameras', scope),
    messageCount: countRows('residentMessages', scope),
    listingCount: countRows('housingListings', scope),
    unlockCount: sql`(
      SELECT coalesce(sum("grantedCount"), 0) FROM "accessEventDailyCounts"
      WHERE ${isInScope(scope, 'communityId')}
    )`,
    deviceCount: countRows('devices', scope, IS_CURRENT),
    buildingCount: countRows('buildings', scope),
    itemReleaseCount: countRows('itemReleases', scope),
    parkingSessionCount: countRows('parkingSessions', scope),
    paymentCount: countRows('payments', scope),
    parcelCount: countRows('parcels', scope),
    complaintCount: countRows('complaints', scope),
    repairCount: countRows('repairTickets', scope),
  };
  const columns = Object.entries(counts).map(([name, count]) => sql`${count} AS ${sql.id(name)}`);
  const { rows } = await sql<Record<StatisticName, number>>`SELECT ${sql.join(columns)}`.execute(
    db,
  );
  return rows[0];
}
