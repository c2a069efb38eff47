import type { AuditAction, AuditContext } from '@/backend/audit';
import { publishEvents } from '@/backend/events/publish';
import { ApiError, requireRecord, requireTransition } from '@/backend/http/errors';
import { findTicketType, requireEnabledType } from '@/backend/serviceRequests/createTicket';
import { notifyRequester } from '@/backend/serviceRequests/notifyRequester';
import { announceSubmission, recordRequestChange } from '@/backend/serviceRequests/requestEvents';
import type { TicketKind } from '@/backend/serviceRequests/ticketKinds';
import { addTimelineEntry, recordBreaches } from '@/backend/serviceRequests/ticketTimeline';
import { pushCodes } from '@/constants/pushCodes';
import type { Option } from '@/contracts/resource';
import type { RepairFields } from '@/contracts/serviceRequests/repairTicket';
import type { Ticket, TicketActionInput } from '@/contracts/serviceRequests/ticket';
import type { Database } from '@/database/client';
import { calculateDeadlines } from '@/logic/serviceRequests/deadlines';
import { isTicketOpen, type TicketAction } from '@/logic/serviceRequests/timeline';

type StoredTicket = Ticket & { openedAt: string; urgency?: RepairFields['urgency'] };

interface TicketChange extends Pick<TicketActionInput, 'note' | 'photoFileIds' | 'rating'> {
  action: TicketAction;
  assignee?: Option;
}

/** Returns the columns that `change` sets, besides the status, the assignee and the response time. */
async function getActionColumns(
  db: Database,
  kind: TicketKind,
  ticket: StoredTicket,
  change: TicketChange,
): Promise<object> {
  const now = new Date();
  switch (change.action) {
    case 'complete':
      return { completedAt: now };
    case 'rate':
    case 'close':
    case 'cancel':
      return { closedAt: ticket.closedAt ?? now, rating: change.rating };
    case 'reopen': {
      const limits = (await findTicketType(db, kind, ticket)) ?? kind.defaultLimits;
      const progress = {
        assigneeId: null,
        respondedAt: null,
        completedAt: null,
        closedAt: null,
        rating: null,
      };
      return { ...progress, ...calculateDeadlines(now, limits, ticket.urgency) };
    }
    default:
      return {};
  }
}

/** Tells the assignee of the reporter's message; without an assignee, all who can assign the ticket. */
function announceFollowUp(db: Database, { moduleName }: TicketKind, ticket: Ticket): Promise<void> {
  const { communityId, assigneeId, ticketNumber } = ticket;
  const message = {
    code: pushCodes[moduleName],
    kind: `${moduleName}FollowUp`,
    msg: ticketNumber,
    communityId,
  };
  return publishEvents(db, [
    assigneeId
      ? { message, accountIds: [assigneeId] }
      : { message, permission: `${moduleName}.write` },
  ]);
}

async function sendNotifications(
  { db, actor }: AuditContext,
  kind: TicketKind,
  ticket: Ticket,
  { action, assignee }: TicketChange,
): Promise<void> {
  const { id, communityId, ticketNumber } = ticket;
  if (action === 'reopen') await announceSubmission(db, kind.moduleName, communityId);
  if (action === 'followUp') await announceFollowUp(db, kind, ticket);
  if (assignee && assignee.id !== actor?.accountId) {
    await publishEvents(db, [
      { accountIds: [assignee.id], message: { code: pushCodes[kind.moduleName], communityId } },
    ]);
  }
  const messageKey = kind.notificationKeys[action];
  if (messageKey && actor?.accountId) {
    await notifyRequester(db, ticket, {
      messageKey,
      values: { ticketNumber, assigneeName: ticket.assigneeName ?? '' },
      path: `/portal/${kind.feature}/${id}`,
    });
  }
}

/** Audits and announces what has changed since `before`, and returns the current ticket. */
async function recordTicketChange<Row extends Ticket>(
  context: AuditContext,
  kind: TicketKind<Row>,
  before: Ticket,
  action: AuditAction,
): Promise<Row> {
  const after = requireRecord(await kind.queries.find(context.db, [before.communityId], before.id));
  await recordRequestChange(context, {
    moduleName: kind.moduleName,
    action,
    recordName: after.ticketNumber,
    before,
    after,
  });
  return after;
}

/**
 * Applies one action to the locked `ticket`, and throws 409 if its status does not allow it. An
 * action that is no transition, such as a comment, only adds to the timeline.
 */
export async function changeTicket<Row extends Ticket>(
  context: AuditContext,
  kind: TicketKind<Row>,
  ticket: StoredTicket,
  change: TicketChange,
): Promise<Row> {
  const { db } = context;
  const { action, assignee, note, photoFileIds, rating } = change;
  const status =
    action in kind.transitions && requireTransition(kind.transitions, ticket.status, action);

  await recordBreaches(db, kind, ticket);
  if (status) {
    await kind.queries.update(db, ticket.id, {
      status,
      assigneeId: assignee?.id,
      respondedAt:
        ticket.respondedAt ?? (kind.responseActions.includes(action) ? new Date() : null),
      ...(await getActionColumns(db, kind, ticket, change)),
    });
  }
  await addTimelineEntry(context, kind, ticket, {
    action,
    note,
    photoFileIds,
    rating,
    assigneeName: assignee?.name,
  });

  const after = await recordTicketChange(context, kind, ticket, action);
  await sendNotifications(context, kind, after, change);
  return after;
}

/** Edits the locked, open `ticket`. A new type or urgency gives new deadlines from the same start. */
export async function editTicket<Row extends Ticket>(
  context: AuditContext,
  kind: TicketKind<Row>,
  ticket: StoredTicket,
  changes: Partial<RepairFields>,
): Promise<Row> {
  const { db } = context;
  if (!isTicketOpen(ticket)) throw new ApiError(409, 'errors.invalidTransition');
  const { communityId } = ticket;
  const { typeId = ticket.typeId, urgency = ticket.urgency } = changes;
  const type = await findTicketType(db, kind, { communityId, typeId });
  if (typeId !== ticket.typeId) requireEnabledType(type);
  const hasNewLimits = typeId !== ticket.typeId || urgency !== ticket.urgency;

  await recordBreaches(db, kind, ticket);
  await kind.queries.update(db, ticket.id, {
    ...changes,
    ...(hasNewLimits && calculateDeadlines(ticket.openedAt, type ?? kind.defaultLimits, urgency)),
  });
  await addTimelineEntry(context, kind, ticket, { action: 'edit' });
  return recordTicketChange(context, kind, ticket, 'update');
}
