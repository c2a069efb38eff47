import { sql, type RawBuilder, type SqlBool } from 'kysely';
import { TICKET_REVIEW_DAY_COUNT } from '@/constants/serviceRequests';
import type { ComplaintFilters } from '@/contracts/serviceRequests/complaint';
import type { RepairFilters } from '@/contracts/serviceRequests/repairTicket';
import type { TicketFilters } from '@/contracts/serviceRequests/ticket';
import type { Database } from '@/database/client';
import { isInRange, matchesFilters } from '@/database/conditions';
import { selectApartmentLabel, selectName } from '@/database/referencedNames';
import { createRecordQueries } from '@/database/recordQueries';
import { matchesApartmentLabel } from '@/database/referenceSearch';
import { repairStatusGroups } from '@/logic/serviceRequests/repairWorkflow';

export type TicketTable = 'repairTickets' | 'complaints';

const SEARCH_COLUMNS = ['ticketNumber', 'description', 'contactName', 'contactMobile'];

const sharedNames = [
  selectApartmentLabel().as('apartmentLabel'),
  selectName('staffAccounts', 'assigneeId').as('assigneeName'),
];

function matchesTicketFilters(table: TicketTable, filters: TicketFilters): RawBuilder<SqlBool> {
  const { typeId, apartmentId, residentId, assigneeId, isBreached, from, to } = filters;
  const conditions = [
    matchesFilters({ typeId, apartmentId, residentId, assigneeId }),
    isInRange(`${table}.createdAt`, from, to),
  ];
  if (isBreached !== undefined) {
    conditions.push(sql`("isResponseBreached" OR "isCompletionBreached") = ${isBreached}`);
  }
  return sql`${sql.join(conditions, sql` AND `)}`;
}

function matchesRepairStatus(status: RepairFilters['status']): RawBuilder<SqlBool> {
  if (!status) return sql`true`;
  const statuses =
    status === 'open' || status === 'notStarted' ? repairStatusGroups[status] : [status];
  // As parameters, these unevenly distributed values would make PostgreSQL plan every call anew.
  return sql`"repairTickets".status IN (${sql.join(statuses.map((value) => sql.lit(value)))})`;
}

export const repairTicketQueries = createRecordQueries({
  table: 'repairTickets',
  // `workerId` limits the rows to that account's tickets and those that wait for an assignee.
  select: (db, filters: RepairFilters & { workerId?: number }) =>
    db
      .selectFrom('repairTickets')
      .selectAll('repairTickets')
      .select([selectName('repairTypes', 'typeId').as('typeName'), ...sharedNames])
      .where(matchesTicketFilters('repairTickets', filters))
      .where(matchesFilters({ urgency: filters.urgency }))
      .where(matchesRepairStatus(filters.status))
      .$if(filters.workerId !== undefined, (query) =>
        query.where(
          sql<SqlBool>`("assigneeId" = ${filters.workerId} OR "repairTickets".status = 'waiting')`,
        ),
      ),
  searchColumns: [...SEARCH_COLUMNS, 'location'],
  searchConditions: [matchesApartmentLabel],
});

export const complaintQueries = createRecordQueries({
  table: 'complaints',
  select: (db, filters: ComplaintFilters) =>
    db
      .selectFrom('complaints')
      .selectAll('complaints')
      .select([selectName('complaintTypes', 'typeId').as('typeName'), ...sharedNames])
      .where(matchesTicketFilters('complaints', filters))
      .where(matchesFilters({ 'complaints.status': filters.status })),
  searchColumns: SEARCH_COLUMNS,
  searchConditions: [matchesApartmentLabel],
});

async function lockActiveTicketIds(
  db: Database,
  table: TicketTable,
  limit: number,
  condition: RawBuilder<unknown>,
): Promise<number[]> {
  const { rows } = await sql<{ id: number }>`
    SELECT id FROM ${sql.table(table)} WHERE status NOT IN ('closed', 'cancelled') AND ${condition}
    LIMIT ${limit} FOR NO KEY UPDATE SKIP LOCKED
  `.execute(db);
  return rows.map(({ id }) => id);
}

/** Locks tickets with a deadline that has passed and is not yet recorded as breached. */
export function lockNewlyOverdueTicketIds(
  db: Database,
  table: TicketTable,
  limit: number,
): Promise<number[]> {
  // The application's clock, because it also decides which breaches are recorded.
  const now = new Date();
  return lockActiveTicketIds(
    db,
    table,
    limit,
    sql`"completedAt" IS NULL AND "closedAt" IS NULL AND (
      ("respondedAt" IS NULL AND NOT "isResponseBreached" AND "responseDueAt" < ${now})
      OR (NOT "isCompletionBreached" AND "completionDueAt" < ${now})
    )`,
  );
}

/** Locks completed tickets whose review period has ended. */
export function lockUnreviewedTicketIds(
  db: Database,
  table: TicketTable,
  limit: number,
): Promise<number[]> {
  return lockActiveTicketIds(
    db,
    table,
    limit,
    sql`"completedAt" < now() - make_interval(days => ${TICKET_REVIEW_DAY_COUNT})`,
  );
}
