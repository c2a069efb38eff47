import { sql, type NotNull, type RawBuilder } from 'kysely';
import type {
  DeliveryCounts,
  DeliveryFilters,
  MessageAudience,
  ResidentMessage,
} from '@/contracts/content/residentMessage';
import type { Database } from '@/database/client';
import { matchesFilters } from '@/database/conditions';
import { selectTargetName } from '@/database/queries/content/publication';
import { isCurrentOccupancy, residentApartmentLabel } from '@/database/queries/portal/households';
import { createRecordQueries } from '@/database/recordQueries';
import { createResidentSearch } from '@/database/referenceSearch';

export const residentMessageQueries = createRecordQueries({
  table: 'residentMessages',
  select: (db, { status }: Partial<Pick<ResidentMessage, 'status'>>) =>
    db
      .selectFrom('residentMessages')
      .selectAll()
      .select(
        sql<string | null>`coalesce(
          (SELECT label FROM apartments WHERE id = "apartmentId"), ${selectTargetName('residentMessages')}
        )`.as('targetName'),
      )
      .where(matchesFilters({ status })),
  searchColumns: ['title', 'content'],
});

/** Selects the id of each current resident in `audience`, once however many apartments they have. */
function selectAudienceIds({
  communityId,
  buildingId,
  unitId,
  apartmentId,
  occupancyType,
}: MessageAudience): RawBuilder<unknown> {
  return sql`
    SELECT DISTINCT "residentId" FROM occupancies JOIN apartments ON apartments.id = "apartmentId"
    WHERE ${isCurrentOccupancy} AND ${matchesFilters({
      'occupancies.communityId': communityId,
      'apartments.communityId': communityId,
      buildingId,
      unitId,
      apartmentId,
      occupancyType,
    })}
  `;
}

export async function countAudience(db: Database, audience: MessageAudience): Promise<number> {
  const { rows } = await sql<{
    count: number;
  }>`SELECT count(*) FROM (${selectAudienceIds(audience)}) AS audience`.execute(db);
  return rows[0].count;
}

export interface Recipient {
  id: number;
  email: string | null;
  mobile: string | null;
}

/** Lists up to `limit` residents of the message's audience who do not have it in their inbox yet. */
export async function listPendingRecipients(
  db: Database,
  message: MessageAudience & { id: number },
  limit: number,
): Promise<Recipient[]> {
  const { rows } = await sql<Recipient>`
    SELECT id, email, mobile FROM residents WHERE id IN (
      ${selectAudienceIds(message)}
      EXCEPT SELECT "residentId" FROM "residentNotifications" WHERE "messageId" = ${message.id}
      LIMIT ${limit}
    )
  `.execute(db);
  return rows;
}

const hasAccount = sql`EXISTS (
  SELECT FROM occupancies JOIN "residentLinks" ON "occupancyId" = occupancies.id
  WHERE occupancies."residentId" = "residentNotifications"."residentId" AND "movedOutAt" IS NULL
)`;

const conditionsByInboxStatus = {
  read: sql<boolean>`"readAt" IS NOT NULL`,
  unread: sql<boolean>`"readAt" IS NULL AND ${hasAccount}`,
  awaitingAccount: sql<boolean>`"readAt" IS NULL AND NOT ${hasAccount}`,
};

const inboxStatus = sql<DeliveryFilters['inboxStatus']>`(
  CASE WHEN "readAt" IS NOT NULL THEN 'read' WHEN ${hasAccount} THEN 'unread' ELSE 'awaitingAccount' END
)`;

const copyStatus = sql<DeliveryFilters['copyStatus'] | null>`(
  CASE WHEN "sendsCopy" THEN coalesce("outboundMessages".status::text, 'unreachable') END
)`;

export const messageDeliveryQueries = createRecordQueries({
  table: 'residentNotifications',
  select: (db, filters: Partial<DeliveryFilters>) =>
    db
      .selectFrom('residentNotifications')
      .leftJoin('residentMessages', 'residentMessages.id', 'messageId')
      .leftJoin('residents', 'residents.id', 'residentId')
      .leftJoin('outboundMessages', 'outboundMessages.id', 'outboundMessageId')
      .select([
        'residentNotifications.id',
        'residentNotifications.communityId',
        'readAt',
        'residents.name as residentName',
        'recipient as copyRecipient',
        residentApartmentLabel.as('apartmentLabel'),
        inboxStatus.as('inboxStatus'),
        copyStatus.as('copyStatus'),
      ])
      .$narrowType<{ residentName: NotNull }>()
      .where('messageId', 'is not', null)
      .where(matchesFilters({ messageId: filters.messageId }))
      .$if(Boolean(filters.inboxStatus), (query) =>
        query.where(conditionsByInboxStatus[filters.inboxStatus!]),
      )
      .$if(Boolean(filters.copyStatus), (query) =>
        query.where(copyStatus, '=', filters.copyStatus!),
      ),
  searchConditions: [createResidentSearch('nameOrMobile')],
});

export async function countDeliveries(db: Database, messageId: number): Promise<DeliveryCounts> {
  const { rows } = await sql<DeliveryCounts>`
    SELECT
      count("readAt") AS "readCount",
      count(*) FILTER (WHERE ${copyStatus} = 'queued') AS "queuedCopyCount",
      count(*) FILTER (WHERE ${copyStatus} = 'sent') AS "sentCopyCount",
      count(*) FILTER (WHERE ${copyStatus} IN ('rejected', 'unreachable')) AS "failedCopyCount"
    FROM "residentNotifications"
    JOIN "residentMessages" ON "residentMessages".id = "messageId"
    LEFT JOIN "outboundMessages" ON "outboundMessages".id = "outboundMessageId"
    WHERE "messageId" = ${messageId}
  `.execute(db);
  return rows[0];
}
