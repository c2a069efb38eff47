import { sql } from 'kysely';
import type { Feedback } from '@/contracts/support/feedback';
import type { Database } from '@/database/client';
import { matchesFilters } from '@/database/conditions';
import type { FeedbackStatus, SupportTicketStatus } from '@/database/generatedTypes';
import { accountCommunityIds } from '@/database/queries/accounts/accountScope';
import { createRecordQueries } from '@/database/recordQueries';

const senderColumns = [
  'username',
  sql<
    string[]
  >`ARRAY(SELECT name FROM communities WHERE id = ANY(${accountCommunityIds}) ORDER BY id)`.as(
    'communityNames',
  ),
] as const;

export const supportTicketQueries = createRecordQueries({
  table: 'supportTickets',
  scopeColumn: null,
  select: (db, { status, accountId }: { status?: SupportTicketStatus; accountId?: number }) =>
    db
      .selectFrom('supportTickets')
      .innerJoin('staffAccounts', 'staffAccounts.id', 'supportTickets.accountId')
      .selectAll('supportTickets')
      .select(senderColumns)
      .where(matchesFilters({ status, accountId })),
  searchColumns: ['contactName', 'supportTickets.mobile', 'content', 'remoteToolId'],
  optionColumn: 'contactName',
});

const replies = sql<Feedback['replies']>`(
  SELECT coalesce(json_agg(reply ORDER BY id), '[]')
  FROM "feedbackReplies" AS reply WHERE "feedbackId" = "feedbackReports".id
)`;

export const feedbackQueries = createRecordQueries({
  table: 'feedbackReports',
  scopeColumn: null,
  select: (db, { status, accountId }: { status?: FeedbackStatus; accountId?: number }) =>
    db
      .selectFrom('feedbackReports')
      .innerJoin('staffAccounts', 'staffAccounts.id', 'feedbackReports.accountId')
      .selectAll('feedbackReports')
      .select([...senderColumns, replies.as('replies')])
      .where(matchesFilters({ status, accountId })),
  searchColumns: ['contactName', 'feedbackReports.mobile', 'content'],
  optionColumn: 'contactName',
});

/** Returns undefined unless `accountId` sent the request. It leaves `rowVersion` as it is. */
export function markRepliesRead(
  db: Database,
  table: 'supportTickets' | 'feedbackReports',
  request: { id: number; accountId: number },
): Promise<{ id: number } | undefined> {
  return db
    .updateTable(table)
    .set({ hasUnreadReply: false })
    .where(matchesFilters(request))
    .returning('id')
    .executeTakeFirst();
}

export async function countUnreadReplies(db: Database, accountId: number): Promise<number> {
  const { rows } = await sql<{ count: number }>`
    SELECT (SELECT count(*) FROM "supportTickets" WHERE "accountId" = ${accountId} AND "hasUnreadReply")
      + (SELECT count(*) FROM "feedbackReports" WHERE "accountId" = ${accountId} AND "hasUnreadReply")
      AS count
  `.execute(db);
  return rows[0].count;
}
